import type { Language } from '@scooter/domain/languages';
import { currentLanguage } from './i18n';

const LOCALES: Record<Language, string> = { en: 'en-GB', es: 'es-ES', ca: 'ca-ES', pt: 'pt-PT', it: 'it-IT' };

type Moment = string | number;

export function currentLocale(): string {
  return LOCALES[currentLanguage()];
}

export function formatMoney(cents: number): string {
  return (cents / 100).toLocaleString(currentLocale(), { style: 'currency', currency: 'EUR' });
}

/** To the nearest 10 m under a kilometre, then to a tenth of one, then whole from 10 km. */
export function formatDistance(metres: number): string {
  const rounded = Math.round(metres / 10) * 10;
  if (rounded < 1000) return `${rounded}\u00a0m`;
  const maximumFractionDigits = metres < 10_000 ? 1 : 0;
  return `${(metres / 1000).toLocaleString(currentLocale(), { maximumFractionDigits })}\u00a0km`;
}

/** Portuguese writes even a short month as a number, and pads it. */
function dateParts(): Intl.DateTimeFormatOptions {
  return { day: currentLanguage() === 'pt' ? '2-digit' : 'numeric', month: 'short', year: 'numeric' };
}

const TIME = { hour: '2-digit', minute: '2-digit' } as const;

export function formatDate(moment: Moment): string {
  return new Date(moment).toLocaleDateString(currentLocale(), dateParts());
}

/** A calendar day such as a date of birth, which no time zone may shift. */
export function formatDay(day: string): string {
  return new Date(day).toLocaleDateString(currentLocale(), { ...dateParts(), timeZone: 'UTC' });
}

export function formatTime(moment: Moment): string {
  return new Date(moment).toLocaleTimeString(currentLocale(), TIME);
}

export function formatDateTime(moment: Moment): string {
  return `${formatDate(moment)}, ${formatTime(moment)}`;
}

/** "4:07", or "1:04:07" from an hour up. */
export function formatClock(totalSeconds: number): string {
  const two = (value: number): string => String(value).padStart(2, '0');
  const hours = Math.floor(totalSeconds / 3600);
  const minutes = Math.floor(totalSeconds / 60) % 60;
  return `${hours > 0 ? `${hours}:${two(minutes)}` : minutes}:${two(totalSeconds % 60)}`;
}
