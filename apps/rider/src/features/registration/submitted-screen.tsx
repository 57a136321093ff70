import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../ui/button';
import { Screen } from '../../ui/screen';
import { VerificationBanner } from '../account/verification-banner';
import { DocumentRows } from './document-rows';
import { leaveRegistration } from './step-screen';

/** For a rider whose documents are in review or approved, and so cannot be changed. */
export function SubmittedScreen(): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen
      title={t('registration.title')}
      footer={<Button label={t('common.backToMap')} onPress={leaveRegistration} />}
    >
      <VerificationBanner />
      <DocumentRows />
    </Screen>
  );
}
