import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Icon, type IconName } from './icon';
import { Text } from './text';
import { size, space, useTheme } from './theme';

export const STATUS_LOOKS = {
  info: { text: 'ink', ground: 'raised', icon: 'info' },
  good: { text: 'good', ground: 'goodGround', icon: 'check' },
  warning: { text: 'warning', ground: 'warningGround', icon: 'clock' },
  danger: { text: 'danger', ground: 'dangerGround', icon: 'alert' },
} as const;
export type Status = keyof typeof STATUS_LOOKS;

export interface BannerProps {
  tone?: Status;
  icon?: IconName;
  title: string;
  message?: string;
  action?: { label: string; onPress: () => void };
}

export function Banner({ tone = 'info', icon, title, message, action }: BannerProps): ReactElement {
  const { colors } = useTheme();
  const look = STATUS_LOOKS[tone];
  return (
    <View
      role={tone === 'danger' ? 'alert' : 'status'}
      aria-live="polite"
      style={[styles.banner, { backgroundColor: colors[look.ground] }]}
    >
      <Icon name={icon ?? look.icon} tone={look.text} size={22} />
      <View style={styles.words}>
        <Text variant="strong" tone={look.text}>
          {title}
        </Text>
        {message && <Text variant="small">{message}</Text>}
        {action && (
          <Pressable
            role="button"
            onPress={() => action.onPress()}
            style={({ pressed }) => [styles.action, pressed && styles.pressed]}
          >
            <Text variant="label" tone={look.text} style={styles.actionLabel}>
              {action.label}
            </Text>
            <Icon name="chevronRight" tone={look.text} size={16} />
          </Pressable>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  banner: { flexDirection: 'row', gap: space.md, padding: space.md },
  words: { flex: 1, gap: 2 },
  action: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    minHeight: size.touch,
    marginTop: -space.sm,
    marginBottom: -space.md,
  },
  actionLabel: { flexShrink: 1 },
  pressed: { opacity: 0.6 },
});
