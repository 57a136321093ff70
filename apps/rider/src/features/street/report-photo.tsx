import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../ui/button';
import { Dialog } from '../../ui/dialog';
import { space } from '../../ui/theme';
import { PhotoTrouble } from '../photos/camera-trouble';
import { ShutterButton } from '../photos/photo-buttons';
import { PhotoFrame } from '../photos/photo-frame';
import type { Picture } from '../photos/use-picture';

/** A browser's viewfinder opens in a dialog, since in the form it would lie below the fold. */
export function ReportPhoto({ picture }: { picture: Picture }): ReactNode {
  const { t } = useTranslation();
  const { photo, live, failure, take, choose, remove, closeCamera } = picture;
  return (
    <>
      <PhotoTrouble failure={failure} />
      {photo && <PhotoFrame photo={photo} />}
      <View style={styles.buttons}>
        <Button
          kind="secondary"
          icon="camera"
          label={t(photo ? 'common.photo.retake' : 'street.report.addPhoto')}
          onPress={take}
          style={styles.grow}
        />
        <Button
          kind="quiet"
          label={t(photo ? 'street.report.removePhoto' : 'common.photo.choose')}
          onPress={photo ? remove : choose}
          style={styles.grow}
        />
      </View>
      {live && (
        <Dialog title={t('street.report.addPhoto')} onClose={closeCamera}>
          <PhotoFrame live={live} />
          <ShutterButton live={live} />
        </Dialog>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  grow: { flexGrow: 1 },
});
