import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../ui/button';
import { Screen } from '../../ui/screen';
import { EmptyView } from '../../ui/states';

export function NotFoundScreen(): ReactNode {
  const { t } = useTranslation();
  return (
    <Screen
      title={t('refusals.not_found')}
      footer={<Button label={t('common.backToMap')} onPress={() => router.dismissTo('/')} />}
    >
      <EmptyView picture="map" title={t('welcome.deadLink')} />
    </Screen>
  );
}
