import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useMe } from '../../data/me';
import { formatMoney } from '../../locales/format';
import { Banner } from '../../ui/banner';

export function DebtBanner(): ReactElement | null {
  const { t } = useTranslation();
  const { debtCents } = useMe();
  if (debtCents === 0) return null;
  return (
    <Banner
      tone="danger"
      title={t('refusals.payment_outstanding')}
      action={{
        label: t('money.pay', { amount: formatMoney(debtCents) }),
        onPress: () => router.push('/payment-methods'),
      }}
    />
  );
}
