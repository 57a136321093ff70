import type { Rental } from './rental/rental';
import { DAY_MS, type Instant, MINUTE_MS } from './time';

export const REPORT_CATEGORIES = [
  'brakes',
  'steering',
  'lights',
  'power',
  'helmets',
  'damage',
  'dirty',
  'parking',
  'other',
] as const;
export type ReportCategory = (typeof REPORT_CATEGORIES)[number];

/** In English, so that staff read the words that the rider chose. */
export const REPORT_CATEGORY_NAMES: Record<ReportCategory, string> = {
  brakes: 'Brakes',
  steering: 'Tyres or steering',
  lights: 'Lights or mirrors',
  power: 'Does not start, or loses power',
  helmets: 'Helmets or top case',
  damage: 'Other damage',
  dirty: 'Dirty',
  parking: 'Badly parked, or not there',
  other: 'Something else',
};

export type Severity = 'minor' | 'safety';

/** Null for what is no fault of the moped. */
export const SEVERITIES: Record<ReportCategory, Severity | null> = {
  brakes: 'safety',
  steering: 'safety',
  lights: 'safety',
  power: 'minor',
  helmets: 'minor',
  damage: 'minor',
  dirty: null,
  parking: null,
  other: null,
};

export const REPORT_NOTE_LIMITS = { min: 0, max: 500 } as const;

export const TRUSTED_MOPEDS_A_DAY = 3;
export const REPEATED_FREE_RIDES = { count: 3, withinDays: 30 } as const;

/** A later photo would not show how the rider left or found the moped. */
export const PHOTO_WINDOW_MS = 30 * MINUTE_MS;
export const PARKING_PHOTO_KEPT_MS = 365 * DAY_MS;
export const REPORT_DETAILS_KEPT_MS = 90 * DAY_MS;

export interface ReportFacts {
  category: ReportCategory;
  /** What the reporter has to do with the moped now. */
  hold: 'none' | 'reservation' | 'ride';
  /** Their identity is approved, and their account not suspended. */
  identified: boolean;
  /** How many other mopeds they reported faulty in the last day. */
  otherMopedsToday: number;
  /** Whether another trusted rider's safety report on it is waiting for a second. */
  seconded: boolean;
}

export interface ReportVerdict {
  trusted: boolean;
  /** The fault to put on the reporter's rental. */
  mark: Severity | null;
  /** Whether the moped leaves the map: now, or when that rental ends. */
  withdraws: boolean;
}

/** Reserving and even unlocking need no presence, so no kind of report may let one person empty the map. */
export function judgeReport({ category, hold, identified, otherMopedsToday, seconded }: ReportFacts): ReportVerdict {
  const severity = SEVERITIES[category];
  const trusted = identified && otherMopedsToday < TRUSTED_MOPEDS_A_DAY;
  const withdraws = trusted && severity === 'safety' && (hold !== 'none' || seconded);
  if (severity === null || hold === 'none') return { trusted, mark: null, withdraws };
  // Nobody pays for a moped that would not go, however many they met that day.
  const untrustedMark = hold === 'ride' ? 'minor' : null;
  return { trusted, mark: trusted ? severity : untrustedMark, withdraws };
}

/** From when the meter stops, so that nobody pays for the time that a parking photo takes. */
export function justParked({ endedAt, closedAt }: Pick<Rental, 'endedAt' | 'closedAt'>, now: Instant): boolean {
  return endedAt !== null && now <= (closedAt ?? now) + PHOTO_WINDOW_MS;
}
