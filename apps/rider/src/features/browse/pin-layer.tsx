import type { Pin } from '@scooter/api/endpoints/fleet';
import { Fragment, memo, type ReactNode, useCallback, useDeferredValue, useLayoutEffect, useMemo, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { useOnline } from '../../data/online';
import { useStore } from '../../data/store';
import { i18n } from '../../locales/i18n';
import { StreetMap } from '../../platform/map/street-map';
import { Text } from '../../ui/text';
import { size } from '../../ui/theme';
import { boxAround } from '../map/framing';
import { type MopedLook, MopedMarker, useTagColours } from '../map/markers';
import { useStage } from '../map/stage';
import { type Cluster, clusterPins } from './cluster-pins';

const CLUSTER_SPAN_M = 30;

const keyOf = ({ lat, lng }: Cluster): string => `${lat.toFixed(6)} ${lng.toFixed(6)}`;

// Both take only plain values, so that when one moped changes, one marker is redrawn.
const PinMarker = memo(({ look, onChoose, ...pin }: Pin & { look: MopedLook; onChoose: (pin: Pin) => void }) => (
  <MopedMarker {...pin} look={look} onPress={() => onChoose(pin)} />
));

interface ClusterMarkerProps extends Omit<Cluster, 'members'> {
  id: string;
  look: MopedLook;
  onOpen: (id: string) => void;
}

const ClusterMarker = memo(({ id, lat, lng, count, look, onOpen }: ClusterMarkerProps) => {
  const tag = useTagColours(look);
  return (
    <StreetMap.Marker
      at={{ lat, lng }}
      anchor="centre"
      look={`${count} ${tag.fill}`}
      label={i18n.t('map.cluster', { total: count })}
      onPress={() => onOpen(id)}
    >
      <View style={styles.cluster}>
        <Svg width={size.touch} height={size.touch} style={StyleSheet.absoluteFill}>
          <Path d="M14 3H30L41 14V30L30 41H14L3 30V14Z" {...tag} strokeWidth={1.5} />
        </Svg>
        <Text variant="figure" size={20} tone={look === 'stale' ? 'white' : 'lime'} allowFontScaling={false}>
          {count}
        </Text>
      </View>
    </StreetMap.Marker>
  );
});

interface PinLayerProps {
  pins: Pin[];
  /** The chosen moped is drawn by its sheet. */
  exceptId: string | undefined;
  onChoose: (pin: Pin) => void;
}

export function PinLayer({ pins, exceptId, onChoose }: PinLayerProps): ReactNode {
  const stage = useStage();
  const { language } = useTranslation().i18n;
  // Deferred, so that drawing new markers yields to the rider's next gesture. The first ones wait for nothing.
  const latestView = useStore(stage.view);
  const view = useDeferredValue(latestView) ?? latestView;
  const deferredPins = useDeferredValue(pins);
  const shownPins = deferredPins.length > 0 ? deferredPins : pins;
  const look = useOnline() ? 'offered' : 'stale';
  const markersIn = useMemo(() => clusterPins(shownPins.filter(({ id }) => id !== exceptId)), [shownPins, exceptId]);
  const markers = useMemo(() => view && markersIn(view), [markersIn, view]);

  const clusters = useRef(markers?.clusters);
  useLayoutEffect(() => {
    clusters.current = markers?.clusters;
  });
  const openCluster = useCallback(
    (id: string) => {
      const members = clusters.current?.find((cluster) => keyOf(cluster) === id)?.members();
      if (members) stage.camera.set({ fit: boxAround(members, CLUSTER_SPAN_M) });
    },
    [stage],
  );

  return (
    <Fragment key={language}>
      {markers?.pins.map((pin) => (
        <PinMarker key={pin.id} {...pin} look={look} onChoose={onChoose} />
      ))}
      {markers?.clusters.map((cluster) => {
        const { lat, lng, count } = cluster;
        const id = keyOf(cluster);
        return <ClusterMarker key={id} {...{ id, lat, lng, count, look }} onOpen={openCluster} />;
      })}
    </Fragment>
  );
}

const styles = StyleSheet.create({
  cluster: { width: size.touch, height: size.touch, alignItems: 'center', justifyContent: 'center' },
});
