import { yupResolver } from '@hookform/resolvers/yup';
import { FORM_LIMITS } from '@scooter/domain/form-limits';
import { useMutation } from '@tanstack/react-query';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { api } from '../../data/api';
import { signOut } from '../../data/session';
import { Button } from '../../ui/button';
import { FormField } from '../../ui/form-field';
import { newPasswordRule } from '../../ui/form-rules';
import { Screen } from '../../ui/screen';
import { EmptyView, ErrorBanner } from '../../ui/states';
import { isCommonPassword, isDeadLink } from './account-refusals';

const schema = object({ password: newPasswordRule });

export function ResetPasswordScreen(): ReactElement {
  const { t } = useTranslation();
  const { token = '' } = useLocalSearchParams<{ token?: string }>();
  const form = useForm({ resolver: yupResolver(schema), defaultValues: { password: '' } });
  const reset = useMutation({
    mutationFn: (password: string) => api('POST /api/v1/auth/reset-password', { body: { token, password } }),
    // A reset ends every session, this device's included.
    onSuccess: signOut,
    onError: (error) =>
      isCommonPassword(error) && form.setError('password', { message: t('refusals.password_common') }),
  });
  const submit = form.handleSubmit(({ password }) => reset.mutate(password));
  const title = t('account.password.reset');

  if (reset.isSuccess) {
    return (
      <Screen
        title={title}
        onBack={null}
        footer={<Button label={t('welcome.signIn')} onPress={() => router.dismissTo('/sign-in')} />}
      >
        <EmptyView
          picture="check"
          title={t('account.password.changed')}
          message={t('account.password.resetDoneHint')}
        />
      </Screen>
    );
  }
  if (!token || isDeadLink(reset.error)) {
    return (
      <Screen
        title={title}
        footer={<Button label={t('account.password.newLink')} onPress={() => router.replace('/forgot-password')} />}
      >
        <EmptyView picture="clock" title={t('refusals.link_invalid')} />
      </Screen>
    );
  }
  return (
    <Screen
      title={title}
      footer={<Button label={t('account.password.save')} busy={reset.isPending} onPress={submit} />}
    >
      <FormField
        control={form.control}
        name="password"
        kind="newPassword"
        label={t('account.password.new')}
        hint={t('common.passwordHint', FORM_LIMITS.password)}
        onSubmitEditing={() => submit()}
      />
      {!isCommonPassword(reset.error) && <ErrorBanner error={reset.error} />}
    </Screen>
  );
}
