import { CITY_IDS } from '@scooter/cities/city';
import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { api } from '../../data/api';
import { useMe } from '../../data/me';
import { offerFile } from '../../platform/files';
import { PickerDialog } from '../../ui/picker';
import { Row, RowGroup } from '../../ui/row';
import { Screen } from '../../ui/screen';
import { ErrorBanner } from '../../ui/states';
import { Text } from '../../ui/text';
import { DocumentRows } from '../registration/document-rows';
import { IdentityRow } from '../registration/identity-row';
import { UnconfirmedEmail } from './unconfirmed-email';
import { useChangeCity } from './use-change-city';
import { VerificationBanner } from './verification-banner';

export function ProfileScreen(): ReactElement {
  const { t } = useTranslation();
  const rider = useMe();
  const [choosingCity, setChoosingCity] = useState(false);
  const changeCity = useChangeCity();
  const download = useMutation({
    mutationFn: async () => offerFile('my-data.json', await api('GET /api/v1/me/export')),
  });

  return (
    <Screen title={t('account.profile.title')} parent="/menu">
      <VerificationBanner onContinue={() => router.push('/register')} />
      <RowGroup heading={t('account.profile.account')}>
        {rider.name !== null && <IdentityRow />}
        <Row icon="mail" title={t('common.email')} detail={rider.email} />
        <Row
          icon="city"
          title={t('account.profile.city')}
          value={t(`common.cities.${rider.cityId}`)}
          onPress={() => setChoosingCity(true)}
        />
        <Row icon="key" title={t('account.password.change')} onPress={() => router.push('/change-password')} />
      </RowGroup>
      <ErrorBanner error={changeCity.error} />
      {!rider.emailConfirmed && <UnconfirmedEmail email={rider.email} />}
      {rider.documents.length > 0 && (
        <>
          <DocumentRows />
          <Text variant="small" tone="muted">
            {t('account.profile.documentsHint')}
          </Text>
        </>
      )}
      <ErrorBanner error={download.error} />
      <RowGroup heading={t('account.profile.data')}>
        <Row
          icon="download"
          title={t('account.profile.export')}
          detail={t(download.isPending ? 'common.loading' : 'account.profile.exportHint')}
          endIcon={null}
          onPress={() => download.isPending || download.mutate()}
        />
        <Row icon="document" title={t('conditions.title')} onPress={() => router.push('/conditions')} />
      </RowGroup>
      {choosingCity && (
        <PickerDialog
          label={t('account.profile.city')}
          options={CITY_IDS.map((value) => ({ value, label: t(`common.cities.${value}`) }))}
          value={rider.cityId}
          onChange={changeCity.mutate}
          onClose={() => setChoosingCity(false)}
        />
      )}
    </Screen>
  );
}
