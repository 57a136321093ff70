import type { Pin } from '@scooter/api/endpoints/fleet';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet, View } from 'react-native';
import { useCity } from '../../data/cities';
import { useMe } from '../../data/me';
import { formatMoney } from '../../locales/format';
import { Banner } from '../../ui/banner';
import { Icon } from '../../ui/icon';
import { IconButton } from '../../ui/icon-button';
import { Sheet } from '../../ui/sheet';
import { Text } from '../../ui/text';
import { size, space, useTheme } from '../../ui/theme';
import { neighbourhoodOf } from '../map/framing';
import { useStage } from '../map/stage';
import { useWhereabouts } from '../map/whereabouts';
import { ScanButton } from '../street/scan-button';
import { AddressSearch, type NamedPlace } from './address-search';
import { NearbyList } from './nearby-sheet';
import { NearestButton } from './nearest-button';
import { OtherCityBanner, ReserveBlockBanner, SettlingTripBanner } from './status-banners';
import { useBundledSearch } from './use-place-search';

interface IdleSheetProps {
  holdExpired: boolean;
  lastPins: Pin[];
  /** The list stands in for a map that could not be drawn. */
  withList: boolean;
  onChoose: (pin: Pin) => void;
  onOpenList: () => void;
}

export function IdleSheet({ holdExpired, lastPins, withList, onChoose, onOpenList }: IdleSheetProps): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const me = useMe();
  const city = useCity(me.cityId).data;
  useBundledSearch(me.cityId);
  const stage = useStage();
  const { chooseSpot } = useWhereabouts();
  const [searching, setSearching] = useState(false);
  const [found, setFound] = useState<NamedPlace | null>(null);

  function goTo(place: NamedPlace | null): void {
    setSearching(false);
    setFound(place);
    chooseSpot(place);
    if (place) stage.camera.set({ fit: neighbourhoodOf(place) });
  }

  const price = city && t('map.perMinute', { price: formatMoney(city.pricePerMinuteCents) });
  const balance = me.packMinutes > 0 && t('map.packBalance', { minutes: me.packMinutes });
  return (
    <Sheet label={t('map.findOne')}>
      <View style={styles.heading}>
        <Text variant="title">{t(`common.cities.${me.cityId}`)}</Text>
        <Text variant="small" tone="muted">
          {[price, balance].filter(Boolean).join(' · ')}
        </Text>
      </View>
      {holdExpired && <Banner icon="clock" title={t('rental.expired')} message={t('rental.expiredFree')} />}
      <SettlingTripBanner />
      <ReserveBlockBanner />
      <OtherCityBanner />
      <View style={[styles.search, { backgroundColor: colors.ground, borderColor: colors.line }]}>
        <Pressable
          role="button"
          onPress={() => setSearching(true)}
          style={({ pressed }) => [styles.prompt, pressed && { backgroundColor: colors.raised }]}
        >
          <Icon name="search" size={20} />
          <Text tone={found ? 'ink' : 'muted'} numberOfLines={1} style={styles.grow}>
            {found?.name ?? t('map.search.title')}
          </Text>
        </Pressable>
        {found && <IconButton icon="close" label={t('map.search.clear')} onPress={() => goTo(null)} />}
      </View>
      <NearestButton
        lastPins={lastPins}
        onFound={onChoose}
        beside={
          <>
            <ScanButton />
            {!withList && (
              <IconButton framed icon="list" label={t('map.list.open')} onPress={onOpenList} style={styles.list} />
            )}
          </>
        }
      />
      {withList && (
        <>
          <Banner
            icon="map"
            title={t('map.failed')}
            action={{ label: t('common.retry'), onPress: () => stage.failed.set(false) }}
          />
          <NearbyList lastPins={lastPins} onChoose={onChoose} />
        </>
      )}
      {searching && <AddressSearch title={t('map.search.title')} onChoose={goTo} onClose={() => setSearching(false)} />}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    justifyContent: 'space-between',
    columnGap: space.sm,
  },
  search: { flexDirection: 'row', borderWidth: 1 },
  prompt: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    minHeight: 48,
    paddingHorizontal: space.md,
  },
  grow: { flex: 1 },
  list: { width: size.action, height: size.action },
});
