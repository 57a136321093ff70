import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../ui/button';
import { backToMap } from '../../ui/navigation';
import { Screen } from '../../ui/screen';
import { VerificationBanner } from '../account/verification-banner';
import { DocumentRows } from './document-rows';

/** For a rider whose documents are in review or approved, and so cannot be changed. */
export function SubmittedScreen(): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen title={t('registration.title')} footer={<Button label={t('common.backToMap')} onPress={backToMap} />}>
      <VerificationBanner />
      <DocumentRows />
    </Screen>
  );
}
