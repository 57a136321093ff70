import { CITIES, type CityId } from '@scooter/cities/city';
import { router, useIsFocused } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { type ReactNode, type Ref, useCallback, useLayoutEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { type LayoutChangeEvent, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useOnline } from '../../data/online';
import { useStore } from '../../data/store';
import { Banner } from '../../ui/banner';
import { IconButton } from '../../ui/icon-button';
import { MopedDrawing } from '../../ui/moped-drawing';
import { size, space, useTheme } from '../../ui/theme';
import { CityMap } from './city-map';
import { neighbourhoodOf } from './framing';
import { LocateButton } from './locate-button';
import { RiderMarker } from './markers';
import { createStage, StageContext, StageLayers } from './stage';
import { useWhereabouts } from './whereabouts';

interface MapStageProps {
  cityId: CityId;
  /** Beside the menu button. */
  accessory?: ReactNode;
  /** The sheet at the foot of the screen. */
  children: ReactNode;
}

/** A view's height, known before the first paint so that the pins do not jump. Under another screen it is kept. */
function useHeight(): [number, { ref: Ref<View>; onLayout: (event: LayoutChangeEvent) => void }] {
  const ref = useRef<View>(null);
  const [height, setHeight] = useState(0);
  useLayoutEffect(() => setHeight(ref.current?.offsetHeight ?? 0), []);
  return [height, { ref, onLayout: ({ nativeEvent: { layout } }) => layout.height > 0 && setHeight(layout.height) }];
}

export function MapStage({ cityId, accessory, children }: MapStageProps): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const safeArea = useSafeAreaInsets();
  const online = useOnline();
  const { position } = useWhereabouts();
  const [stage] = useState(() => createStage({ fit: neighbourhoodOf(CITIES[cityId].centre) }));
  const camera = useStore(stage.camera);
  const failed = useStore(stage.failed);
  const onFailure = useCallback(() => stage.failed.set(true), [stage]);
  const [top, measureTop] = useHeight();
  const [bottom, measureBottom] = useHeight();

  // Under a screen that a link opened, the map waits until it is first looked at.
  const focused = useIsFocused();
  const [seen, setSeen] = useState(focused);
  if (focused && !seen) setSeen(true);

  return (
    <StageContext value={stage}>
      <View role="main" style={[styles.screen, { backgroundColor: colors.mapLand }]}>
        {focused && <StatusBar style="auto" />}
        <View style={styles.overlay}>
          <View style={[styles.top, { paddingTop: safeArea.top + space.md }]} {...measureTop}>
            <IconButton framed icon="menu" label={t('map.menu')} onPress={() => router.push('/menu')} />
            <View style={styles.notice}>
              {!online && <Banner tone="warning" icon="offline" title={t('map.offline')} />}
            </View>
            {accessory}
          </View>
          <View style={[styles.middle, failed && styles.blank]}>
            {failed ? <MopedDrawing width={120} ground={colors.mapLand} /> : <LocateButton />}
          </View>
          <View style={styles.bottom} {...measureBottom}>
            {children}
          </View>
        </View>
        {seen && !failed && (
          <CityMap
            cityId={cityId}
            label={t('map.label')}
            camera={camera}
            insets={{ top, bottom }}
            onViewChange={stage.view.set}
            onPress={(point) => [...stage.pressHandlers].at(-1)?.(point)}
            onFailure={onFailure}
          >
            {position && <RiderMarker at={position} />}
            <StageLayers />
          </CityMap>
        )}
      </View>
    </StageContext>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, overflow: 'hidden' },
  // The controls come before the map, so that a keyboard or a screen reader meets them before the pins.
  overlay: { flex: 1, zIndex: 1, width: '100%', maxWidth: size.column, alignSelf: 'center', pointerEvents: 'box-none' },
  top: { flexDirection: 'row', gap: space.sm, paddingHorizontal: space.edge, pointerEvents: 'box-none' },
  notice: { flex: 1, pointerEvents: 'none' },
  middle: {
    flex: 1,
    alignItems: 'flex-end',
    justifyContent: 'flex-end',
    paddingHorizontal: space.edge,
    overflow: 'hidden',
    pointerEvents: 'box-none',
  },
  blank: { alignItems: 'center', justifyContent: 'center' },
  bottom: { flexShrink: 1 },
});
