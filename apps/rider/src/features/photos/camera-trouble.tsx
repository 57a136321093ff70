import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Linking, Platform } from 'react-native';
import type { ScannerFailure } from '../../platform/scanner-contract';
import { Banner } from '../../ui/banner';
import type { Picture } from './use-picture';

/** A page cannot open the browser's settings. */
export const CAN_OPEN_SETTINGS = Platform.OS !== 'web';

/** Why there is no camera, and what to do about it. */
export function CameraTrouble({ failure, advice }: { failure: ScannerFailure; advice: string }): ReactNode {
  const { t } = useTranslation();
  const settings = { label: t('common.openSettings'), onPress: () => void Linking.openSettings() };
  return (
    <Banner
      tone="warning"
      icon="camera"
      title={t(`common.photo.${failure}`)}
      message={advice}
      action={failure === 'denied' && CAN_OPEN_SETTINGS ? settings : undefined}
    />
  );
}

/** Why the last try gave no photo. `ifDenied` explains why the camera is needed. */
export function PhotoTrouble({ failure, ifDenied }: Pick<Picture, 'failure'> & { ifDenied?: string }): ReactNode {
  const { t } = useTranslation();
  const chooseInstead = t('common.photo.chooseInstead');
  switch (failure) {
    case null:
      return null;
    case 'denied':
      return <CameraTrouble failure={failure} advice={ifDenied ?? chooseInstead} />;
    case 'unavailable':
      return <CameraTrouble failure={failure} advice={chooseInstead} />;
    case 'unreadable':
      return <Banner tone="danger" title={t('common.photo.unreadable')} />;
    default:
      return <Banner tone="danger" title={t(`refusals.${failure}`)} />;
  }
}
