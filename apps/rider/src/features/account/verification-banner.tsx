import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useMe } from '../../data/me';
import { formatDay } from '../../locales/format';
import { Banner } from '../../ui/banner';
import { STANDING_TONES, standingOf } from './standing';

/** Where verification stands and, given `onContinue`, the way on from there. */
export function VerificationBanner({ onContinue }: { onContinue?: () => void }): ReactElement {
  const { t } = useTranslation();
  const rider = useMe();
  const standing = standingOf(rider);
  const { rejectReason, licenceExpiry } = rider;
  const uploadAgain = t('account.verification.uploadAgain');
  const [title, message, next] = {
    none: [t('refusals.verification_required'), t('account.verification.noneHint'), t('account.verification.finish')],
    pending: [t('refusals.verification_required'), t('account.verification.pendingHint')],
    approved: [
      t('account.verification.approved'),
      licenceExpiry && t('account.verification.approvedHint', { date: formatDay(licenceExpiry) }),
    ],
    rejected: [
      t('account.verification.rejected'),
      rejectReason && t(`common.rejectReasons.${rejectReason}`),
      uploadAgain,
    ],
    expired: [t('refusals.licence_expired'), t('account.verification.expiredHint'), uploadAgain],
  }[standing] as [string, string | null, string?];
  return (
    <Banner
      tone={STANDING_TONES[standing]}
      title={title}
      message={message ?? undefined}
      action={onContinue && next ? { label: next, onPress: onContinue } : undefined}
    />
  );
}
