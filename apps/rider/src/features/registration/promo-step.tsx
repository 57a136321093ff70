import { router } from 'expo-router';
import { type ReactElement, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../ui/banner';
import { Button } from '../../ui/button';
import { backToMap } from '../../ui/navigation';
import { Text } from '../../ui/text';
import { PromoForm } from '../promos/promo-form';
import { StepScreen } from './step-screen';

export function PromoStep(): ReactElement {
  const { t } = useTranslation();
  const [bonusMinutes, setBonusMinutes] = useState<number | null>(null);
  const redeemed = bonusMinutes !== null;
  useEffect(() => router.setParams({ step: redeemed ? undefined : 'promo' }), [redeemed]);
  return (
    <StepScreen
      step="promo"
      footer={
        <Button
          kind={redeemed ? 'main' : 'secondary'}
          label={t(redeemed ? 'registration.promo.finish' : 'registration.promo.skip')}
          onPress={backToMap}
        />
      }
    >
      {/* Signing up takes one code at most. */}
      {!redeemed ? (
        <>
          <Text tone="muted">{t('registration.promo.optional')}</Text>
          <PromoForm onRedeemed={setBonusMinutes} />
        </>
      ) : (
        <Banner tone="good" title={t('money.minutesAdded', { count: bonusMinutes })} message={t('money.balanceHint')} />
      )}
      <Banner icon="shield" title={t('registration.promo.submitted')} message={t('account.verification.pendingHint')} />
    </StepScreen>
  );
}
