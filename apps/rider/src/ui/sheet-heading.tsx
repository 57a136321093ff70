import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { IconButton } from './icon-button';
import { Text } from './text';
import { space } from './theme';

export interface SheetHeadingProps {
  title: string;
  picture?: ReactNode;
  onClose: () => void;
}

export function SheetHeading({ title, picture, onClose }: SheetHeadingProps): ReactNode {
  const { t } = useTranslation();
  return (
    <View style={styles.row}>
      {picture}
      <Text variant="title" style={styles.title}>
        {title}
      </Text>
      <IconButton icon="close" label={t('common.close')} onPress={onClose} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md, marginRight: -space.md, marginBottom: -space.xs },
  title: { flex: 1 },
});
