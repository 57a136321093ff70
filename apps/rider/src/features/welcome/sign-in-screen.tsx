import { yupResolver } from '@hookform/resolvers/yup';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { signIn } from '../../data/session';
import { Button } from '../../ui/button';
import { emailRule, typedPasswordRule } from '../../ui/form-rules';
import { Screen } from '../../ui/screen';
import { CredentialFields } from './credential-fields';
import { EntranceError } from './entrance-error';
import { useEntrance } from './use-entrance';

const resolver = yupResolver(object({ email: emailRule, password: typedPasswordRule }));

export function SignInScreen(): ReactNode {
  const { t } = useTranslation();
  const form = useForm({ resolver, defaultValues: { email: '', password: '' } });
  const entrance = useEntrance(signIn);
  const submit = form.handleSubmit((credentials) => entrance.mutate(credentials));
  return (
    <Screen
      title={t('welcome.signIn')}
      parent="/welcome"
      footer={<Button label={t('welcome.signIn')} busy={entrance.isPending} onPress={submit} />}
    >
      <EntranceError error={entrance.error} onRetry={submit} />
      <FormProvider {...form}>
        <CredentialFields password={{ kind: 'password' }} onSubmit={submit} />
      </FormProvider>
      <Button
        kind="quiet"
        label={t('welcome.forgotPassword')}
        onPress={() => router.push({ pathname: '/forgot-password', params: { email: form.getValues('email') } })}
      />
    </Screen>
  );
}
