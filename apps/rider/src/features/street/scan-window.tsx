import { useIsFocused } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { AppState, StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { HAS_TORCH, Scanner } from '../../platform/scanner';
import type { ScannerFailure } from '../../platform/scanner-contract';
import { IconButton } from '../../ui/icon-button';
import { Text } from '../../ui/text';
import { space, useTheme } from '../../ui/theme';
import { CameraTrouble } from '../photos/camera-trouble';

const BRACKETS = 'M14 30V19l5-5h11 M70 14h16v16 M86 70v11l-5 5H70 M30 86H14V70';

export function ScanWindow({ onCode }: { onCode: (text: string) => void }): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const focused = useIsFocused();
  const [torch, setTorch] = useState(false);
  const [failure, setFailure] = useState<ScannerFailure | null>(null);

  // The rider may come back from the settings with the camera allowed.
  useEffect(() => {
    if (!failure) return;
    let left = false;
    const watching = AppState.addEventListener('change', (state) => {
      if (state === 'active' && left) setFailure(null);
      left ||= state === 'background';
    });
    return () => watching.remove();
  }, [failure]);

  if (failure) return <CameraTrouble failure={failure} advice={t('street.scan.typeInstead')} />;
  return (
    <>
      <View style={[styles.window, { backgroundColor: colors.asphalt, borderColor: colors.line }]}>
        <View style={StyleSheet.absoluteFill}>
          {focused && <Scanner torch={torch} onCode={onCode} onFailure={setFailure} />}
        </View>
        <Svg viewBox="0 0 100 100" width="100%" height="100%" aria-hidden style={StyleSheet.absoluteFill}>
          <Path d={BRACKETS} fill="none" stroke={colors.asphalt} strokeWidth={2.6} strokeLinecap="square" />
          <Path d={BRACKETS} fill="none" stroke={colors.white} strokeWidth={1.4} strokeLinecap="square" />
        </Svg>
        {HAS_TORCH && (
          <IconButton
            framed
            icon="bolt"
            label={t(torch ? 'street.scan.torchOff' : 'street.scan.torchOn')}
            onPress={() => setTorch(!torch)}
            style={styles.torch}
          />
        )}
      </View>
      <Text tone="muted" centred>
        {t('street.scan.hint')}
      </Text>
    </>
  );
}

const styles = StyleSheet.create({
  window: { width: '100%', maxWidth: 400, aspectRatio: 1, alignSelf: 'center', overflow: 'hidden', borderWidth: 1 },
  torch: { position: 'absolute', bottom: space.sm, alignSelf: 'center' },
});
