import { dark } from '@scooter/cities/palette';
import type { LatLng } from '@scooter/domain/geo';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';
import { i18n } from '../../locales/i18n';
import { StreetMap } from '../../platform/map/street-map';
import { Icon, type IconName } from '../../ui/icon';
import { Text } from '../../ui/text';
import { useTheme } from '../../ui/theme';

const TAG = { width: 48, height: 54 };
const TAG_OUTLINE = 'M10 1H47V37L38 46H30L24 53 18 46H1V10Z';
const GAUGE = { left: 8, width: 32 };
const LOW_BATTERY_PCT = 30;
const RIDER_BLUE = '#1A73E8';

/** `chosen` is the moped to take, and `stale` one last seen before the connection went. */
export type MopedLook = 'offered' | 'chosen' | 'stale';

interface MopedMarkerProps extends LatLng {
  batteryPct: number;
  rangeKm: number;
  look: MopedLook;
  onPress?: () => void;
}

export function useTagColours(look: MopedLook): { fill: string; stroke: string } {
  const { colors, scheme } = useTheme();
  if (look === 'chosen') return { fill: colors.lime, stroke: colors.onLime };
  if (look === 'stale') return { fill: '#6B7176', stroke: colors.mapLand };
  return { fill: colors.asphalt, stroke: scheme === 'dark' ? colors.muted : colors.white };
}

/** Its caller redraws it in a new language: `useTranslation` is too slow to call for each of 150 pins. */
export function MopedMarker({ lat, lng, batteryPct, rangeKm, look, onPress }: MopedMarkerProps): ReactNode {
  const { colors, scheme } = useTheme();
  const tag = useTagColours(look);
  const tone = look === 'chosen' ? 'onLime' : 'white';
  const charge = batteryPct < LOW_BATTERY_PCT ? dark.warning : colors.lime;
  return (
    <StreetMap.Marker
      at={{ lat, lng }}
      anchor="bottom"
      look={`${batteryPct} ${look} ${scheme}`}
      label={i18n.t(look === 'stale' ? 'map.stalePin' : 'map.pin', { batteryPct, rangeKm })}
      layer={look === 'chosen' ? 3 : 1}
      onPress={onPress}
    >
      <View style={styles.tag}>
        <Svg {...TAG} style={StyleSheet.absoluteFill}>
          <Path d={TAG_OUTLINE} {...tag} strokeWidth={1.5} />
          <Path d={`M${GAUGE.left} 25h${GAUGE.width}`} stroke={colors[tone]} strokeOpacity={0.3} strokeWidth={3} />
          <Path
            d={`M${GAUGE.left} 25h${(GAUGE.width * batteryPct) / 100}`}
            stroke={look === 'offered' ? charge : colors[tone]}
            strokeWidth={3}
          />
        </Svg>
        <Text variant="figure" size={18} tone={tone} allowFontScaling={false} style={styles.battery}>
          {batteryPct}%
        </Text>
        <Text variant="smallStrong" size={12} tone={tone} allowFontScaling={false}>
          {rangeKm} km
        </Text>
      </View>
    </StreetMap.Marker>
  );
}

export function PlaceMarker({ at, icon, label }: { at: LatLng; icon: IconName; label: string }): ReactNode {
  const { colors, scheme } = useTheme();
  return (
    <StreetMap.Marker at={at} anchor="bottom" look={`${icon} ${scheme}`} label={label} layer={2}>
      <View style={styles.place}>
        <Svg width={36} height={42} style={StyleSheet.absoluteFill}>
          <Path d="M8 1H35V28L28 35H23L18 41 13 35H1V8Z" fill={colors.surface} stroke={colors.ink} strokeWidth={1.5} />
        </Svg>
        <Icon name={icon} size={22} />
      </View>
    </StreetMap.Marker>
  );
}

export function RiderMarker({ at }: { at: LatLng }): ReactNode {
  const { t } = useTranslation();
  return (
    <StreetMap.Marker at={at} anchor="centre" look="rider" label={t('map.you')} layer={2}>
      <Svg width={36} height={36}>
        <Circle cx={18} cy={18} r={18} fill={RIDER_BLUE} fillOpacity={0.2} />
        <Circle cx={18} cy={18} r={8} fill={RIDER_BLUE} stroke="#FFFFFF" strokeWidth={3} />
      </Svg>
    </StreetMap.Marker>
  );
}

const styles = StyleSheet.create({
  tag: { ...TAG, alignItems: 'center', paddingTop: 2 },
  battery: { marginBottom: 5 },
  place: { width: 36, height: 42, alignItems: 'center', paddingTop: 7 },
});
