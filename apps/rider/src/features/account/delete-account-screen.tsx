import { yupResolver } from '@hookform/resolvers/yup';
import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { api } from '../../data/api';
import { useMe } from '../../data/me';
import { signOut } from '../../data/session';
import { Banner } from '../../ui/banner';
import { Button } from '../../ui/button';
import { FormField } from '../../ui/form-field';
import { typedPasswordRule } from '../../ui/form-rules';
import { backToMap } from '../../ui/navigation';
import { Row, RowGroup } from '../../ui/row';
import { Screen } from '../../ui/screen';
import { ErrorBanner } from '../../ui/states';
import { Text } from '../../ui/text';
import { DebtBanner } from '../billing/debt-banner';
import { isWrongPassword } from './account-refusals';

const schema = object({ password: typedPasswordRule });

export function DeleteAccountScreen(): ReactElement {
  const { t } = useTranslation();
  const rider = useMe();
  const form = useForm({ resolver: yupResolver(schema), defaultValues: { password: '' } });
  const deletion = useMutation({
    mutationFn: (password: string) => api('POST /api/v1/me/delete', { body: { password } }),
    onSuccess: () => {
      router.replace('/account-deleted');
      return signOut();
    },
    onError: (error) => isWrongPassword(error) && form.setError('password', { message: t('account.password.wrong') }),
  });
  const renting = Boolean(rider.reservation ?? rider.trip);
  const blocked = renting || rider.debtCents > 0;

  return (
    <Screen
      title={t('account.deletion.title')}
      parent="/menu"
      footer={
        <>
          {!isWrongPassword(deletion.error) && <ErrorBanner error={deletion.error} />}
          <Button
            kind="danger"
            icon="trash"
            label={t('account.deletion.confirm')}
            disabled={blocked}
            busy={deletion.isPending}
            onPress={form.handleSubmit(({ password }) => deletion.mutate(password))}
          />
        </>
      }
    >
      {renting && (
        <Banner
          tone="warning"
          title={t('account.deletion.endRental')}
          action={{ label: t('common.backToMap'), onPress: backToMap }}
        />
      )}
      <DebtBanner />
      <Text>{t('account.deletion.intro', { email: rider.email })}</Text>
      <RowGroup>
        <Row icon="trash" title={t('account.deletion.removed')} detail={t('account.deletion.removedHint')} />
        {rider.packMinutes > 0 && (
          <Row
            icon="pack"
            title={t('account.deletion.lost')}
            detail={t('account.deletion.lostHint', { count: rider.packMinutes })}
          />
        )}
        <Row icon="receipt" title={t('account.deletion.kept')} detail={t('account.deletion.keptHint')} />
      </RowGroup>
      {!blocked && <FormField control={form.control} name="password" kind="password" label={t('common.password')} />}
    </Screen>
  );
}
