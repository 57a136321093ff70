import type { DocumentKind } from '@scooter/domain/documents';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useMe } from '../../data/me';
import { Button } from '../../ui/button';
import { ErrorBanner } from '../../ui/states';
import { Text } from '../../ui/text';
import { CAN_OPEN_SETTINGS, PhotoTrouble } from '../photos/camera-trouble';
import { PhotoButtons } from '../photos/photo-buttons';
import { PhotoFrame } from '../photos/photo-frame';
import { usePicture } from '../photos/use-picture';
import { PhotoGuide } from './photo-guide';
import { StepScreen } from './step-screen';
import type { StepProps } from './steps';
import { UploadProgress } from './upload-progress';
import { useDocumentUpload } from './use-document-upload';

export function PhotoStep({ kind, onDone, onBack }: StepProps & { kind: DocumentKind }): ReactElement {
  const { t } = useTranslation();
  const { documents } = useMe();
  const subject = kind === 'selfie' ? 'face' : 'card';
  const picture = usePicture(subject);
  const { photo, live, failure } = picture;
  const upload = useDocumentUpload(kind, photo, onDone);
  const uploading = upload.progress !== null;
  const reviewing = photo !== null && !upload.refusal && !live;
  const send = { label: t('registration.photo.use'), busy: uploading, onPress: upload.send };

  return (
    <StepScreen
      step={kind}
      onBack={onBack}
      footer={
        <>
          <ErrorBanner error={upload.error} />
          <PhotoButtons picture={picture} send={reviewing ? send : null} />
        </>
      }
    >
      <PhotoTrouble
        failure={failure}
        ifDenied={t(CAN_OPEN_SETTINGS ? 'registration.photo.deniedHint' : 'registration.photo.deniedInBrowser')}
      />
      {!live && !failure && <ErrorBanner error={upload.refusal} />}
      <PhotoFrame photo={photo} live={live} example={<PhotoGuide kind={kind} example />}>
        {live && <PhotoGuide kind={kind} example={false} />}
        {upload.progress !== null && <UploadProgress share={upload.progress} />}
      </PhotoFrame>
      {reviewing ? (
        <Text variant="strong">{t(`registration.photo.${subject}Check`)}</Text>
      ) : (
        <Text tone="muted">{t(`registration.photo.${subject}Hint`)}</Text>
      )}
      {documents.some((document) => document.kind === kind) && (
        <Button kind="secondary" label={t('registration.photo.keep')} disabled={uploading} onPress={onDone} />
      )}
    </StepScreen>
  );
}
