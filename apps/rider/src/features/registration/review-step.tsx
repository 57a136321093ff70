import { CONDITIONS_VERSION } from '@scooter/domain/documents';
import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { api } from '../../data/api';
import { refreshMe, updateMe, useMe } from '../../data/me';
import { Button } from '../../ui/button';
import { Choice } from '../../ui/choice';
import { FieldNote } from '../../ui/field';
import { Row, RowGroup } from '../../ui/row';
import { ErrorBanner } from '../../ui/states';
import { Text } from '../../ui/text';
import { space } from '../../ui/theme';
import { VerificationBanner } from '../account/verification-banner';
import { DocumentRows } from './document-rows';
import { IdentityRow } from './identity-row';
import { StepScreen } from './step-screen';
import type { Step } from './steps';

export function ReviewStep({ onChange }: { onChange: (step: Step) => void }): ReactElement {
  const { t } = useTranslation();
  const { verification } = useMe();
  const [accepted, setAccepted] = useState(false);
  const [tried, setTried] = useState(false);
  const submit = useMutation({
    mutationFn: () => api('POST /api/v1/me/verification', { body: { conditionsVersion: CONDITIONS_VERSION } }),
    onSuccess: () => updateMe({ verification: 'pending', rejectReason: null }),
    onSettled: () => void refreshMe(),
  });

  return (
    <StepScreen
      step="review"
      footer={
        <>
          <ErrorBanner error={submit.error} />
          <View style={styles.acceptance}>
            <Choice
              role="checkbox"
              label={t('registration.review.accept')}
              checked={accepted}
              onPress={() => setAccepted(!accepted)}
            />
          </View>
          <FieldNote error={tried && !accepted ? t('registration.review.mustAccept') : undefined} />
          <Button
            label={t('registration.review.submit')}
            busy={submit.isPending}
            onPress={() => (accepted ? submit.mutate() : setTried(true))}
          />
        </>
      }
    >
      {verification !== 'none' && <VerificationBanner />}
      <Text tone="muted">{t('registration.review.hint')}</Text>
      <RowGroup>
        <IdentityRow onChange={() => onChange('identity')} />
        <Row icon="document" title={t('registration.review.read')} onPress={() => router.push('/conditions')} />
      </RowGroup>
      <DocumentRows onChange={onChange} />
    </StepScreen>
  );
}

const styles = StyleSheet.create({ acceptance: { marginHorizontal: -space.md, marginVertical: -space.xs } });
