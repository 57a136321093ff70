import { type Href, useIsFocused } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from './icon-button';
import { goBack } from './navigation';
import { Text } from './text';
import { OnAsphalt, size, space, useTheme } from './theme';

interface ScreenProps {
  title: string;
  /** Where Back leads when the screen was opened by a link. */
  parent?: Href;
  /** Replaces going back; null hides the arrow. */
  onBack?: (() => void) | null;
  /** At the right of the title. */
  accessory?: ReactNode;
  /** Under the title, on asphalt. */
  hero?: ReactNode;
  /** Stays under the thumb, above the keyboard. */
  footer?: ReactNode;
  /** Off when the child is a list that scrolls by itself. */
  scroll?: boolean;
  children?: ReactNode;
}

export function Screen({
  title,
  parent,
  onBack,
  accessory,
  hero,
  footer,
  scroll = true,
  children,
}: ScreenProps): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const insets = useSafeAreaInsets();
  const focused = useIsFocused();
  const asphalt = { backgroundColor: colors.asphalt };
  const heroBand = hero && (
    <View style={asphalt}>
      <View style={[column, styles.hero]}>
        <OnAsphalt value>{hero}</OnAsphalt>
      </View>
    </View>
  );
  return (
    <KeyboardAvoidingView behavior="padding" role="main" style={[styles.fill, { backgroundColor: colors.ground }]}>
      {focused && <StatusBar style="light" />}
      <View style={[asphalt, { paddingTop: insets.top }]}>
        <View style={[column, styles.header]}>
          <OnAsphalt value>
            {onBack !== null && (
              <IconButton icon="back" label={t('common.back')} onPress={onBack ?? (() => goBack(parent))} />
            )}
            <Text variant="title" style={[styles.title, onBack === null && styles.alone]}>
              {title}
            </Text>
            {accessory}
          </OnAsphalt>
        </View>
      </View>
      {scroll ? (
        <ScrollView keyboardShouldPersistTaps="handled" tabIndex={0} contentContainerStyle={styles.grow}>
          {heroBand}
          <View style={[column, styles.content, !footer && { paddingBottom: space.lg + insets.bottom }]}>
            {children}
          </View>
        </ScrollView>
      ) : (
        <View style={styles.fill}>
          {heroBand}
          {children}
        </View>
      )}
      {footer && (
        <View style={[styles.footerBand, { backgroundColor: colors.surface, borderColor: colors.line }]}>
          <View style={[column, styles.footer, { paddingBottom: Math.max(space.md, insets.bottom) }]}>{footer}</View>
        </View>
      )}
    </KeyboardAvoidingView>
  );
}

/** Keeps content to a phone's width on a tablet or a laptop. */
export const column = { width: '100%', maxWidth: size.column, alignSelf: 'center' } as const;

const styles = StyleSheet.create({
  fill: { flex: 1 },
  grow: { flexGrow: 1 },
  header: { flexDirection: 'row', alignItems: 'center', gap: space.xs, minHeight: 60, padding: space.xs },
  title: { flex: 1, paddingVertical: space.sm },
  alone: { marginLeft: space.md },
  hero: { padding: space.edge, paddingTop: space.xs, gap: space.sm },
  content: { flexGrow: 1, padding: space.edge, gap: space.edge },
  footerBand: { borderTopWidth: 1 },
  footer: { paddingHorizontal: space.edge, paddingTop: space.md, gap: space.sm },
});
