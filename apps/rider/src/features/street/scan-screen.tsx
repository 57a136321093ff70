import { isPlate, plateInCode } from '@scooter/domain/scooter-code';
import { useFocusEffect, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useCallback, useEffect, useEffectEvent, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { refusalOf } from '../../data/api';
import { useMe } from '../../data/me';
import { Banner } from '../../ui/banner';
import { Button } from '../../ui/button';
import { Field } from '../../ui/field';
import { backToMap } from '../../ui/navigation';
import { Screen } from '../../ui/screen';
import { ErrorBanner } from '../../ui/states';
import { LocationDialog } from '../map/location-dialog';
import { useWhereabouts, WhereaboutsProvider } from '../map/whereabouts';
import { ScanWindow } from './scan-window';
import { type StandIn, usePlateLookup } from './use-plate-lookup';

/** Opened from the map, or with a plate by the link in a moped's code. */
export function ScanScreen(): ReactNode {
  const { cityId, reservation, trip } = useMe();
  const { plate, lat, lng, from } = useLocalSearchParams<{
    plate?: string;
    lat?: string;
    lng?: string;
    from?: string;
  }>();
  const renting = reservation !== null || trip?.state === 'active';
  useFocusEffect(useCallback(() => void (renting && backToMap()), [renting]));
  if (renting) return null;
  return (
    <WhereaboutsProvider cityId={cityId}>
      <Scan
        key={plate}
        linkedPlate={typeof plate === 'string' ? plate : ''}
        standIn={lat && lng ? { at: { lat: Number(lat), lng: Number(lng) }, byMap: from === 'map' } : null}
      />
    </WhereaboutsProvider>
  );
}

function Scan({ linkedPlate, standIn }: { linkedPlate: string; standIn: StandIn | null }): ReactNode {
  const { t } = useTranslation();
  const lookup = usePlateLookup(standIn);
  const [typed, setTyped] = useState(linkedPlate);
  const [mistake, setMistake] = useState<'notPlate' | 'otherCode' | null>(null);
  const [scanning, setScanning] = useState(linkedPlate === '');
  const lastCode = useRef('');

  function find(plate: string): void {
    setTyped(plate);
    setMistake(isPlate(plate) ? null : 'notPlate');
    if (isPlate(plate)) lookup.find(plate);
  }

  // Look-ups are limited, so a code that stays in view is looked up once.
  function readCode(code: string): void {
    if (code === lastCode.current || lookup.busy) return;
    lastCode.current = code;
    const plate = plateInCode(code);
    if (plate) find(plate);
    else setMistake('otherCode');
  }

  const findLinked = useEffectEvent(() => linkedPlate && find(linkedPlate));
  useEffect(() => void findLinked(), []);

  return (
    <Screen
      title={t('street.scan.title')}
      footer={
        <>
          <Field
            kind="code"
            label={t('street.scan.plate')}
            value={typed}
            maxLength={30}
            enterKeyHint="search"
            error={mistake === 'notPlate' ? t('street.scan.notPlate') : undefined}
            onChangeText={setTyped}
            onSubmitEditing={() => find(typed)}
          />
          <Button icon="search" label={t('street.scan.find')} busy={lookup.busy} onPress={() => find(typed)} />
        </>
      }
    >
      {mistake === 'otherCode' && <Banner tone="warning" icon="scan" title={t('street.scan.otherCode')} />}
      {!mistake && <LookupTrouble {...lookup} />}
      {scanning ? (
        <ScanWindow onCode={readCode} />
      ) : (
        !lookup.busy && (
          <Button kind="secondary" icon="scan" label={t('street.scan.another')} onPress={() => setScanning(true)} />
        )
      )}
    </Screen>
  );
}

function LookupTrouble({ needsPosition, byMap, error }: ReturnType<typeof usePlateLookup>): ReactNode {
  const { t } = useTranslation();
  const { requestAccess } = useWhereabouts();
  const [denied, setDenied] = useState(false);
  const onMap = { label: t('street.scan.onMap'), onPress: backToMap };

  if (needsPosition) {
    return (
      <>
        <Banner
          tone="warning"
          icon="locate"
          title={t('street.scan.needsPosition')}
          message={t('street.scan.needsPositionWhy')}
          action={{ label: t('street.scan.locate'), onPress: async () => setDenied(!(await requestAccess())) }}
        />
        {denied && (
          <LocationDialog onClose={() => setDenied(false)}>
            <Button {...onMap} />
          </LocationDialog>
        )}
      </>
    );
  }
  const code = refusalOf(error)?.code;
  if (code === 'rate_limited') return <Banner tone="danger" title={t('refusals.rate_limited')} action={onMap} />;
  if (code !== 'plate_not_near') return <ErrorBanner error={error} />;
  const advice = t(byMap ? 'street.scan.notNearMap' : 'street.scan.notNear');
  return <Banner tone="danger" title={t('refusals.plate_not_near')} message={advice} action={onMap} />;
}
