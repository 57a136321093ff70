import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../ui/text';
import { space, useTheme } from '../../ui/theme';

export function UploadProgress({ share }: { share: number }): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const percent = Math.round(share * 100);
  const label = percent < 100 ? t('registration.photo.uploading', { percent }) : t('registration.photo.checking');
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={[styles.progress, { backgroundColor: colors.asphalt }]}
    >
      <Text variant="label" tone="white">
        {label}
      </Text>
      <View style={{ height: 6, width: `${percent}%`, backgroundColor: colors.white }} />
    </View>
  );
}

const styles = StyleSheet.create({
  progress: { position: 'absolute', left: 0, right: 0, bottom: 0, padding: space.md, gap: space.xs },
});
