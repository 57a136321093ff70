import { FAILURES_BEFORE_SUPPORT } from '@scooter/domain/rental/rental';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../ui/banner';
import { openHelp } from '../help/open-help';

interface CommandTroubleProps {
  /** Why the last command failed, if it did. */
  title: string | null;
  message?: string;
  failedCommands: number;
  tripId?: string;
}

/** A failed command, with the way to support once the moped has failed three. */
export function CommandTrouble({ title, message, failedCommands, tripId }: CommandTroubleProps): ReactNode {
  const { t } = useTranslation();
  if (title === null) return null;
  const support = { label: t('common.contactSupport'), onPress: () => openHelp(tripId) };
  const action = failedCommands >= FAILURES_BEFORE_SUPPORT ? support : undefined;
  return <Banner tone="danger" title={title} message={message} action={action} />;
}
