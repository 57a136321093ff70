import type { TripView } from '@scooter/api/endpoints/staff-trips';
import type { ReactNode } from 'react';
import { useCityLabel } from '../../data/city';
import { DialogButton } from '../../ui/dialog-button';
import type { Filter } from '../../ui/filters';
import { Page } from '../../ui/page';
import { PlateLookup } from './plate-lookup';
import { TripList } from './trip-list';

const VIEWS: Record<TripView, string> = {
  live: 'Under way',
  cannot_end: 'Cannot end',
  unconfirmed_end: 'Lock not confirmed',
};
const FILTERS: Filter[] = [
  { kind: 'search', label: 'Rider, plate or id' },
  { kind: 'choice', name: 'view', label: 'State', options: VIEWS },
  { kind: 'days' },
];

export default function TripsPage(): ReactNode {
  return (
    <Page
      title="Trips"
      subtitle={useCityLabel()}
      actions={<DialogButton dialog={(close) => <PlateLookup onClose={close} />}>Look up a plate</DialogButton>}
    >
      <TripList filters={FILTERS} />
    </Page>
  );
}
