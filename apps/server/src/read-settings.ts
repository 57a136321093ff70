import { z } from 'zod';
import { ExpectedFailure } from './expected-failure';

export type Environment = Record<string, string | undefined>;

/** Reads groups of settings from the environment, and then reports all that are wrong at once. */
export interface SettingsReader {
  /** The result may be used only once `finish` has returned. */
  read<Schema extends z.ZodType>(schema: Schema): z.output<Schema>;
  /** A setting as it was given, for choosing which further groups to read. */
  given(name: string): string | undefined;
  finish(): void;
}

export function settingsReader(environment: Environment): SettingsReader {
  // `NAME=` in an environment file means unset.
  const given = Object.fromEntries(
    Object.entries(environment).flatMap(([name, value]) => (value?.trim() ? [[name, value.trim()]] : [])),
  );
  const problems = new Map<string, string>();
  return {
    given: (name) => given[name],
    read(schema) {
      const { data, error } = schema.safeParse(given, {
        error: ({ input }) => (input === undefined ? 'Must be set' : undefined),
      });
      for (const { path, message } of error?.issues ?? []) problems.set(String(path[0] ?? message), message);
      return data as z.output<typeof schema>;
    },
    finish() {
      if (problems.size === 0) return;
      // Values are never repeated: many are secrets.
      const lines = [...problems].map(([name, message]) => (name === message ? `  ${name}` : `  ${name}: ${message}`));
      throw new ExpectedFailure(['These settings are wrong:', ...lines].join('\n'));
    },
  };
}

export function readSettings<Schema extends z.ZodType>(schema: Schema, environment: Environment): z.output<Schema> {
  const reader = settingsReader(environment);
  const settings = reader.read(schema);
  reader.finish();
  return settings;
}

export function wholeNumber(min: number, max: number): z.ZodType<number> {
  const error = `Must be a whole number from ${min} to ${max}`;
  return z.coerce.number({ error }).int({ error }).min(min, { error }).max(max, { error });
}

export const port = wholeNumber(0, 65_535);

export const unlessMissing = (message: string) => (issue: { input?: unknown }) =>
  issue.input === undefined ? undefined : message;

export const webAddress = z.url({ protocol: /^https?$/, error: unlessMissing('Must be an http or https address') });

export const postgresUrl = z
  .string()
  .regex(/^postgres(ql)?:\/\//, 'Must be like postgres://user:password@host/database');

export function isLoopback(url: string): boolean {
  return ['localhost', '127.0.0.1', '[::1]'].includes(new URL(url).hostname);
}
