import { type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { AccessibilityInfo, Animated, Platform, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { CutBackdrop } from './cut-backdrop';
import { OnAsphalt, SLIDE_MS, size, space, useTheme } from './theme';

interface SheetProps {
  /** Names the region for screen readers. */
  label: string;
  asphalt?: boolean;
  /** The main action, which stays in reach when the rest has to scroll. */
  footer?: ReactNode;
  children: ReactNode;
}

const TALLEST_SHARE = 0.8;
const SHAPE = { corners: ['topLeft', 'topRight'], cut: size.sheetCut } as const;
const SLIDE_DISTANCE = 240;

/** Slides up when it mounts. It lies in the flow: put it last in a column that ends at the screen's foot. */
export function Sheet({ label, asphalt = false, footer, children }: SheetProps): ReactElement {
  const { colors } = useTheme();
  const insets = useSafeAreaInsets();
  const { height } = useWindowDimensions();
  const foot = { paddingBottom: Math.max(space.edge, insets.bottom) };
  const translateY = useSlideIn();
  return (
    <Animated.View
      role="region"
      aria-label={label}
      style={[styles.sheet, { maxHeight: height * TALLEST_SHARE, transform: [{ translateY }] }]}
    >
      <CutBackdrop color={colors.line} {...SHAPE} />
      <View style={styles.underHairline}>
        <CutBackdrop color={asphalt ? colors.asphalt : colors.surface} {...SHAPE} />
      </View>
      <OnAsphalt value={asphalt}>
        <ScrollView
          bounces={false}
          keyboardShouldPersistTaps="handled"
          style={styles.scroller}
          contentContainerStyle={[styles.content, !footer && foot]}
        >
          {children}
        </ScrollView>
        {footer && <View style={[styles.content, styles.footer, foot]}>{footer}</View>}
      </OnAsphalt>
    </Animated.View>
  );
}

function useSlideIn(): Animated.Value {
  const [offset] = useState(() => new Animated.Value(SLIDE_DISTANCE));
  useEffect(() => {
    const slide = Animated.timing(offset, { toValue: 0, duration: SLIDE_MS, useNativeDriver: Platform.OS !== 'web' });
    let mounted = true;
    void AccessibilityInfo.isReduceMotionEnabled().then((still) => {
      if (still) offset.setValue(0);
      else if (mounted) slide.start();
    });
    return () => {
      mounted = false;
      slide.stop();
    };
  }, [offset]);
  return offset;
}

const styles = StyleSheet.create({
  sheet: { width: '100%', maxWidth: size.column, alignSelf: 'center', flexShrink: 1, paddingTop: size.sheetCut },
  underHairline: { position: 'absolute', top: 1, right: 0, bottom: 0, left: 0 },
  scroller: { flexGrow: 0 },
  content: { paddingHorizontal: space.edge, gap: space.md },
  footer: { paddingTop: space.md },
});
