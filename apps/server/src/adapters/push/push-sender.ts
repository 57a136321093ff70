export interface Push {
  /** Whose push it is, for the sandbox's outbox. It is never sent to a push service. */
  riderEmail: string;
  deviceTokens: readonly string[];
  title: string;
  body: string;
  /** The app path that a tap opens. */
  path: string;
  /** After this, it is better dropped than shown. */
  ttlSeconds: number;
}

export interface PushResult {
  /** Messages that were accepted. Their fate can be read later, by ticket id. */
  tickets: { id: string; deviceToken: string }[];
  /** Devices that no longer have the app. */
  goneTokens: string[];
}

export interface PushSender {
  /** Rejects when it was not accepted, and should be tried again. */
  send(push: Push): Promise<PushResult>;
  /** Those of the tickets whose device turned out to be gone. */
  findGone(ticketIds: readonly string[]): Promise<string[]>;
}
