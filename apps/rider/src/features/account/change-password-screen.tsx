import { yupResolver } from '@hookform/resolvers/yup';
import { FORM_LIMITS } from '@scooter/domain/form-limits';
import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { type InferType, object } from 'yup';
import { api } from '../../data/api';
import { replaceTokens } from '../../data/session';
import { Button } from '../../ui/button';
import { FormField } from '../../ui/form-field';
import { newPasswordRule, typedPasswordRule } from '../../ui/form-rules';
import { goBack } from '../../ui/navigation';
import { Screen } from '../../ui/screen';
import { EmptyView, ErrorBanner } from '../../ui/states';
import { registerForPushes } from '../device/push-registration';
import { isCommonPassword, isWrongPassword } from './account-refusals';

const schema = object({ currentPassword: typedPasswordRule, password: newPasswordRule });

export function ChangePasswordScreen(): ReactElement {
  const { t } = useTranslation();
  const form = useForm({ resolver: yupResolver(schema), defaultValues: { currentPassword: '', password: '' } });
  const change = useMutation({
    mutationFn: async (body: InferType<typeof schema>) =>
      replaceTokens(await api('POST /api/v1/me/password', { body })),
    // The server forgets every device's push token along with its session.
    onSuccess: () => void registerForPushes({ mayAsk: false }),
    onError: (error) => {
      if (isWrongPassword(error)) form.setError('currentPassword', { message: t('account.password.wrong') });
      if (isCommonPassword(error)) form.setError('password', { message: t('refusals.password_common') });
    },
  });
  const submit = form.handleSubmit((body) => change.mutate(body));
  const title = t('account.password.change');

  if (change.isSuccess) {
    return (
      <Screen
        title={title}
        parent="/profile"
        footer={<Button label={t('account.password.done')} onPress={() => goBack('/profile')} />}
      >
        <EmptyView picture="check" title={t('account.password.changed')} message={t('account.password.changedHint')} />
      </Screen>
    );
  }
  return (
    <Screen
      title={title}
      parent="/profile"
      footer={<Button label={t('account.password.save')} busy={change.isPending} onPress={submit} />}
    >
      <FormField
        control={form.control}
        name="currentPassword"
        kind="password"
        label={t('account.password.current')}
        enterKeyHint="next"
        onSubmitEditing={() => form.setFocus('password')}
      />
      <FormField
        control={form.control}
        name="password"
        kind="newPassword"
        label={t('account.password.new')}
        hint={t('common.passwordHint', FORM_LIMITS.password)}
        onSubmitEditing={() => submit()}
      />
      {!isWrongPassword(change.error) && !isCommonPassword(change.error) && <ErrorBanner error={change.error} />}
    </Screen>
  );
}
