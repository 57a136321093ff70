import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button, type ButtonProps } from '../../ui/button';
import type { Picture } from './use-picture';

export function ShutterButton({ live: { shoot } }: { live: NonNullable<Picture['live']> }): ReactNode {
  const { t } = useTranslation();
  return <Button icon="camera" label={t('common.photo.take')} disabled={!shoot} onPress={() => shoot?.()} />;
}

interface PhotoButtonsProps {
  picture: Picture;
  /** Sends the photo. Null while there is none that could be sent. */
  send: ButtonProps | null;
}

/** The footer of a screen whose job is one photo: open the camera, shoot, then send or retake. */
export function PhotoButtons({ picture: { photo, live, take, choose }, send }: PhotoButtonsProps): ReactNode {
  const { t } = useTranslation();
  const open = <Button icon="camera" label={t(photo ? 'common.photo.retake' : 'common.photo.open')} onPress={take} />;
  return (
    <>
      {live ? <ShutterButton live={live} /> : send ? <Button {...send} /> : open}
      <View style={styles.alternatives}>
        {send && !live && <Button kind="quiet" label={t('common.photo.retake')} disabled={send.busy} onPress={take} />}
        <Button kind="quiet" label={t('common.photo.choose')} disabled={send?.busy} onPress={choose} />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  alternatives: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-evenly' },
});
