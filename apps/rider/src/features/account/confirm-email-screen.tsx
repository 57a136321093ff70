import { useMutation } from '@tanstack/react-query';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactElement, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { api } from '../../data/api';
import { refreshMe } from '../../data/me';
import { Button } from '../../ui/button';
import { backToMap } from '../../ui/navigation';
import { Screen } from '../../ui/screen';
import { EmptyView, ErrorView, LoadingView } from '../../ui/states';
import { isDeadLink } from './account-refusals';

export function ConfirmEmailScreen(): ReactElement {
  const { t } = useTranslation();
  const { token = '' } = useLocalSearchParams<{ token?: string }>();
  const { mutate, isSuccess, error } = useMutation({
    mutationFn: (mailed: string) => api('POST /api/v1/auth/confirm-email', { body: { token: mailed } }),
    onSuccess: () => void refreshMe(),
  });
  useEffect(() => mutate(token), [mutate, token]);
  const title = t('common.email');

  if (isSuccess) {
    return (
      <Screen title={title} footer={<Button label={t('common.continue')} onPress={backToMap} />}>
        <EmptyView picture="check" title={t('account.email.confirmed')} message={t('account.email.confirmedHint')} />
      </Screen>
    );
  }
  if (isDeadLink(error)) {
    return (
      <Screen
        title={title}
        footer={<Button label={t('account.email.toProfile')} onPress={() => router.dismissTo('/profile')} />}
      >
        <EmptyView picture="clock" title={t('account.email.notConfirmed')} message={t('refusals.link_invalid')} />
      </Screen>
    );
  }
  return (
    <Screen title={title}>{error ? <ErrorView error={error} onRetry={() => mutate(token)} /> : <LoadingView />}</Screen>
  );
}
