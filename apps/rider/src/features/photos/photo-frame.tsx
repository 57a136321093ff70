import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Image, StyleSheet, View } from 'react-native';
import { OnAsphalt, useTheme } from '../../ui/theme';
import type { Picture } from './use-picture';

interface PhotoFrameProps extends Partial<Pick<Picture, 'photo' | 'live'>> {
  example?: ReactNode;
  /** Drawn over whatever is shown. */
  children?: ReactNode;
}

/** Shows in turn an example, the camera's view, and the photo taken. */
export function PhotoFrame({ photo, live, example, children }: PhotoFrameProps): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const label = t('common.photo.preview');
  const taken = photo && (
    <Image source={{ uri: photo.uri }} alt={label} aria-label={label} resizeMode="contain" style={styles.photo} />
  );
  return (
    <View style={[styles.frame, { backgroundColor: colors.asphalt, borderColor: colors.line }]}>
      <View style={[StyleSheet.absoluteFill, styles.centre]}>
        <OnAsphalt value>{live?.view ?? taken ?? example}</OnAsphalt>
      </View>
      {children && <View style={StyleSheet.absoluteFill}>{children}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { width: '100%', aspectRatio: 4 / 3, overflow: 'hidden', borderWidth: 1 },
  centre: { alignItems: 'center', justifyContent: 'center' },
  photo: { width: '100%', height: '100%' },
});
