import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../ui/icon-button';
import { backToMap } from '../../ui/navigation';
import { Screen } from '../../ui/screen';
import { Text } from '../../ui/text';
import { space, useTheme } from '../../ui/theme';
import { STEPS, type Step } from './steps';

interface StepScreenProps {
  step: Step;
  onBack?: () => void;
  footer: ReactNode;
  children: ReactNode;
}

export function StepScreen({ step, onBack, footer, children }: StepScreenProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen
      title={t('registration.title')}
      onBack={onBack ?? null}
      accessory={step !== 'promo' && <IconButton icon="close" label={t('registration.later')} onPress={backToMap} />}
      hero={<Progress step={step} />}
      footer={footer}
    >
      <Text variant="title" aria-level={2} aria-live="polite">
        {t(`registration.steps.${step}`)}
      </Text>
      {children}
    </Screen>
  );
}

function Progress({ step }: { step: Step }): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const current = STEPS.indexOf(step);
  return (
    <>
      <View style={styles.bar}>
        {STEPS.map((each, index) => (
          <View key={each} style={[styles.segment, { backgroundColor: index <= current ? colors.ink : colors.line }]} />
        ))}
      </View>
      <Text variant="label" tone="muted">
        {t('registration.progress', { step: current + 1, steps: STEPS.length })}
      </Text>
    </>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', gap: space.xs },
  segment: { flex: 1, height: 6, transform: [{ skewX: '-45deg' }] },
});
