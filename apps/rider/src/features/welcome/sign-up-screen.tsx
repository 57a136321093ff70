import { yupResolver } from '@hookform/resolvers/yup';
import { CITY_IDS } from '@scooter/cities/city';
import { FORM_LIMITS } from '@scooter/domain/form-limits';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { FormProvider, useController, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { type InferType, object, string } from 'yup';
import { signUp } from '../../data/session';
import { currentLanguage, i18n } from '../../locales/i18n';
import { Button } from '../../ui/button';
import { emailRule, newPasswordRule } from '../../ui/form-rules';
import { Screen } from '../../ui/screen';
import { Text } from '../../ui/text';
import { CityGrid } from './city-grid';
import { CredentialFields } from './credential-fields';
import { EntranceError } from './entrance-error';
import { useEntrance } from './use-entrance';

const cityRule = string()
  .oneOf(CITY_IDS)
  .required(() => i18n.t('welcome.chooseCity'));
const schema = object({ cityId: cityRule, email: emailRule, password: newPasswordRule });
const resolver = yupResolver(schema);

export function SignUpScreen(): ReactNode {
  const { t } = useTranslation();
  const { city } = useLocalSearchParams();
  const form = useForm<InferType<typeof schema>>({
    resolver,
    defaultValues: { cityId: CITY_IDS.find((id) => id === city), email: '', password: '' },
  });
  const cityId = useController({ control: form.control, name: 'cityId' });
  const entrance = useEntrance(signUp);
  const submit = form.handleSubmit((account) => entrance.mutate({ ...account, language: currentLanguage() }));
  return (
    <Screen
      title={t('welcome.createAccount')}
      parent="/welcome"
      footer={<Button label={t('common.continue')} busy={entrance.isPending} onPress={submit} />}
    >
      <EntranceError error={entrance.error} onRetry={submit} />
      <CityGrid
        heading={t('welcome.yourCity')}
        chosen={cityId.field.value ?? null}
        error={cityId.fieldState.error?.message}
        onPress={cityId.field.onChange}
      />
      <FormProvider {...form}>
        <CredentialFields
          password={{ kind: 'newPassword', hint: t('common.passwordHint', { min: FORM_LIMITS.password.min }) }}
          onSubmit={submit}
        />
      </FormProvider>
      <Text variant="small" tone="muted">
        {t('welcome.haveDocumentsReady')}
      </Text>
    </Screen>
  );
}
