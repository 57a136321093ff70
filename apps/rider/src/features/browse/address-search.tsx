import { distanceM, type LatLng } from '@scooter/domain/geo';
import { type ReactNode, useDeferredValue, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Modal } from 'react-native';
import { useMe } from '../../data/me';
import { formatDistance } from '../../locales/format';
import { Field } from '../../ui/field';
import { Row, RowGroup } from '../../ui/row';
import { Screen } from '../../ui/screen';
import { EmptyView, PendingView } from '../../ui/states';
import { Text } from '../../ui/text';
import { useWhereabouts } from '../map/whereabouts';
import { useBundledSearch, useImportedSearch } from './use-place-search';

const MOST_RESULTS = 12;
const LONGEST_QUERY = 100;

export interface NamedPlace extends LatLng {
  name: string;
}

interface AddressSearchProps {
  title: string;
  onChoose: (place: NamedPlace) => void;
  onPickOnMap?: () => void;
  onClose: () => void;
}

/** Every address ends in its city and country, which the rider knows. */
const shortName = (address: string): string => address.split(', ').slice(0, -2).join(', ') || address;

export function AddressSearch({ title, onChoose, onPickOnMap, onClose }: AddressSearchProps): ReactNode {
  const { t } = useTranslation();
  const { cityId } = useMe();
  const { origin } = useWhereabouts();
  const bundled = useBundledSearch(cityId);
  const imported = useImportedSearch(cityId);
  const gazetteer = imported?.search ?? bundled.data;
  const [typed, setTyped] = useState('');
  const query = useDeferredValue(typed.trim());
  const places = useMemo(
    () =>
      gazetteer
        ?.search(query, { near: origin, limit: MOST_RESULTS })
        .map(({ formatted_address, ...place }) => ({ ...place, name: shortName(formatted_address) })),
    [gazetteer, query, origin],
  );

  function results(): ReactNode {
    if (query === '') {
      return (
        onPickOnMap && (
          <RowGroup>
            <Row icon="map" title={t('map.search.pickOnMap')} onPress={onPickOnMap} />
          </RowGroup>
        )
      );
    }
    if (!places) return <PendingView query={bundled} />;
    if (places.length === 0) {
      return <EmptyView picture="search" title={t('map.search.none')} message={t('map.search.advice')} />;
    }
    return (
      <>
        <RowGroup>
          {places.map((place) => (
            <Row
              key={place.id}
              icon="pin"
              title={place.name}
              value={formatDistance(distanceM(origin, place))}
              endIcon={null}
              onPress={() => onChoose(place)}
            />
          ))}
        </RowGroup>
        <Text variant="small" tone="muted">
          {imported?.attribution ?? t('map.search.approximate')}
        </Text>
      </>
    );
  }

  return (
    <Modal statusBarTranslucent navigationBarTranslucent aria-label={title} onRequestClose={onClose}>
      <Screen title={title} onBack={onClose}>
        <Field
          autoFocus
          label={t('map.search.field', { city: t(`common.cities.${cityId}`) })}
          hint={query === '' ? t('map.search.advice') : undefined}
          value={typed}
          maxLength={LONGEST_QUERY}
          autoCorrect={false}
          enterKeyHint="search"
          onChangeText={setTyped}
          onSubmitEditing={() => query !== '' && places?.[0] && onChoose(places[0])}
        />
        {results()}
      </Screen>
    </Modal>
  );
}
