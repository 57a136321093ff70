import type { TimelineEntry } from '@scooter/api/endpoints/rentals';
import { COMMAND_KINDS, END_FAILURES } from '@scooter/domain/rental/rental';
import { SECOND_MS } from '@scooter/domain/time';
import { formatClock, formatMoney } from '../../locales/format';
import { i18n } from '../../locales/i18n';

const { t } = i18n;

type Detail = string | false | undefined;

function commandName(command: unknown): Detail {
  const kind = COMMAND_KINDS.find((known) => known === command);
  return kind && t(`rental.timeline.commands.${kind}`);
}

function detailsOf({ kind, details }: TimelineEntry): Detail[] {
  switch (kind) {
    case 'command_sent':
      return [commandName(details.command)];
    case 'command_answered': {
      const outcome = details.outcome === 'ok' || details.outcome === 'unknown' ? details.outcome : 'failed';
      return [commandName(details.command), t(`rental.timeline.outcomes.${outcome}`)];
    }
    case 'helmets_taken':
      return [t(details.count === 2 ? 'rental.helmets.2' : 'rental.helmets.1')];
    case 'end_refused': {
      const failures = Array.isArray(details.failures) ? details.failures : [];
      return END_FAILURES.filter((failure) => failures.includes(failure)).map((failure) => t(`refusals.${failure}`));
    }
    case 'meter_stopped':
    case 'end_confirmed': {
      const seconds = Math.round(Number(details.backDatedMs) / SECOND_MS);
      return [seconds > 0 && t('rental.timeline.backDated', { time: formatClock(seconds) })];
    }
    case 'reading':
      return [
        t(details.moving ? 'rental.timeline.moving' : 'rental.timeline.still'),
        details.locked !== undefined && t(details.locked ? 'rental.timeline.isLocked' : 'rental.timeline.isUnlocked'),
        details.helmets !== undefined && t('rental.timeline.helmetsIn', { helmets: details.helmets }),
      ];
    case 'payment':
    case 'refund': {
      const state =
        details.state === 'pending'
          ? 'pending'
          : ['paid', 'refunded'].includes(String(details.state))
            ? 'ok'
            : 'failed';
      return [formatMoney(Number(details.amountCents)), t(`rental.timeline.outcomes.${state}`)];
    }
    default:
      return [];
  }
}

export function timelineWords(entry: TimelineEntry): { title: string; detail: string } {
  return { title: t(`rental.timeline.${entry.kind}`), detail: detailsOf(entry).filter(Boolean).join(' · ') };
}
