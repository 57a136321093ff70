import type { AuditEntry } from '@scooter/api/endpoints/staff';
import { CITY_IDS, type CityId } from '@scooter/cities/city';
import { cityName, dateTime, fieldName, money, sentence } from '../../ui/format';

/** Where the verb alone would not say enough. Each keeps its verb, which is what the log's search finds. */
const ACTION_NAMES: Record<string, string> = {
  'document.view': 'View document',
  'photo.view': 'View photo',
  'prices.edit': 'Edit prices',
  'review.approve': 'Approve identity',
  'review.reject': 'Reject identity',
  'review.view': 'View identity review',
  'streets.import': 'Import streets',
  'support.close': 'Close thread',
  'zone.publish': 'Publish zone',
};

/** These join records together. The export has them. */
const INNER_IDS = ['id', 'commandId', 'refundId'];
const CODES = ['kind', 'rejectReason', 'role'];
const TIMES = ['at', 'endedAt'];

/** `rider.grant_minutes` becomes "Grant minutes". */
export function actionName(action: string): string {
  return ACTION_NAMES[action] ?? sentence(action.slice(action.indexOf('.') + 1));
}

function idInWords(id: string): string {
  const cityId = CITY_IDS.find((city) => city === id);
  return cityId ? cityName(cityId) : id.replace(/^(\w{8})(-\w{4}){3}-\w{12}$/, '$1');
}

/** A subject is `thing id`, or one word. */
export function subjectName(subject: string): string {
  const [, thing, id = ''] = /^([a-z_]+)(?: (.+))?$/.exec(subject) ?? [];
  if (thing === undefined) return subject;
  if (thing === 'city') return idInWords(id);
  return `${thing === 'scooter' ? 'Moped' : sentence(thing)} ${idInWords(id)}`.trim();
}

function valueInWords(field: string, value: unknown, cityId: CityId | null): string {
  if (value === null) return field === 'cityIds' ? 'all' : 'none';
  if (Array.isArray(value)) return value.map((one) => valueInWords(field, one, cityId)).join(', ');
  if (typeof value === 'boolean') return value ? 'yes' : 'no';
  if (field.endsWith('Cents')) return money(Number(value));
  if (TIMES.includes(field)) return dateTime(String(value), cityId);
  if (CODES.includes(field)) return sentence(String(value)).toLowerCase();
  return /Ids?$/.test(field) ? idInWords(String(value)) : String(value);
}

/** Of an edit that was logged with `before` and `after`, only what changed. */
export function detailsInWords({ details, cityId }: Pick<AuditEntry, 'details' | 'cityId'>): string[] {
  const { before, after = details ?? {} } = (details ?? {}) as Record<string, Record<string, unknown> | undefined>;
  return Object.entries(after).flatMap(([field, value]) => {
    const now = valueInWords(field, value, cityId);
    const was = before && valueInWords(field, before[field] ?? null, cityId);
    if (INNER_IDS.includes(field) || was === now) return [];
    return `${sentence(fieldName(field))}: ${was === undefined ? now : `${was} → ${now}`}`;
  });
}
