import { Button, Text } from '@mantine/core';
import { STAFF_LIMITS } from '@scooter/domain/staff';
import { type ReactNode, useState } from 'react';
import { useCityFilter, useCityLabel } from '../../data/city';
import { useHasRole, useNow } from '../../data/session';
import { LIVE_MS } from '../../data/use-api';
import { DialogButton } from '../../ui/dialog-button';
import { type Filter, useFilters } from '../../ui/filters';
import { ago, cityName } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList, type RowOf } from '../../ui/paged-list';
import type { Column } from '../../ui/table';
import { Plate } from '../../ui/tag';
import { Battery, CONCERN_NAMES, Condition, STATE_NAMES } from './condition';
import classes from './fleet.module.css';
import { FleetMap } from './fleet-map';
import { ImportDialog } from './import-dialog';
import { AddScooterDialog } from './scooter-dialogs';
import { StateButton } from './state-button';

const FILTERS: Filter[] = [
  { kind: 'search', label: 'Plate or id' },
  { kind: 'choice', name: 'state', label: 'State', options: STATE_NAMES },
  { kind: 'choice', name: 'concern', label: 'Condition', options: CONCERN_NAMES },
];

function BulkActions({ ids, onSelect }: { ids: string[]; onSelect: (ids: string[]) => void }): ReactNode {
  const tooMany = ids.length > STAFF_LIMITS.scootersAtOnce;
  return (
    <>
      <Text fw={600}>
        {ids.length} selected{tooMany && `: at most ${STAFF_LIMITS.scootersAtOnce} at once`}
      </Text>
      <Button variant="subtle" onClick={() => onSelect([])}>
        Clear
      </Button>
      <StateButton ids={ids} state="available" disabled={tooMany} onDone={onSelect} />
      <StateButton ids={ids} state="maintenance" variant="filled" disabled={tooMany} onDone={onSelect} />
    </>
  );
}

function RegisterActions(): ReactNode {
  return (
    useHasRole('operations') && (
      <>
        <DialogButton dialog={(close) => <ImportDialog onClose={close} />}>Import</DialogButton>
        <DialogButton variant="filled" dialog={(close) => <AddScooterDialog onClose={close} />}>
          Add a moped
        </DialogButton>
      </>
    )
  );
}

export default function FleetPage(): ReactNode {
  const now = useNow();
  const cityId = useCityFilter();
  const { values } = useFilters(FILTERS);
  const isCrew = useHasRole('operations', 'field');
  // A choice holds only in the city where it was made, or an action would reach mopeds that are out of sight.
  const [choice, setChoice] = useState({ cityId, ids: new Set<string>() });
  if (choice.cityId !== cityId) setChoice({ cityId, ids: new Set() });
  const selected = choice.ids;
  const setSelected = (ids: Set<string>): void => setChoice({ cityId, ids });

  const columns: Column<RowOf<'GET /api/v1/staff/scooters'>>[] = [
    { header: 'Plate', cell: (scooter) => <Plate>{scooter.plate}</Plate> },
    cityId
      ? { header: 'Id', cell: (scooter) => scooter.id }
      : { header: 'City', cell: (scooter) => cityName(scooter.cityId) },
    { header: 'State', cell: (scooter) => <Condition scooter={scooter} /> },
    { header: 'Battery', cell: (scooter) => <Battery scooter={scooter} /> },
    { header: 'Seen', cell: (scooter) => (scooter.lastSeen ? ago(scooter.lastSeen, now) : 'Never') },
  ];

  return (
    <Page
      fill
      title="Fleet"
      subtitle={useCityLabel()}
      actions={
        selected.size > 0 ? (
          <BulkActions ids={[...selected]} onSelect={(ids) => setSelected(new Set(ids))} />
        ) : (
          <RegisterActions />
        )
      }
    >
      <div className={classes.split}>
        <PagedList
          label="Mopeds"
          route="GET /api/v1/staff/scooters"
          exportRoute="GET /api/v1/staff/scooters.csv"
          filters={FILTERS}
          refreshMs={LIVE_MS}
          empty={{ title: 'No mopeds yet', hint: 'Add one, or import the fleet from a spreadsheet.' }}
          rowKey={(scooter) => scooter.id}
          rowLink={(scooter) => `/fleet/${scooter.id}`}
          selection={isCrew ? { keys: selected, onChange: setSelected, nameOf: (scooter) => scooter.plate } : undefined}
          columns={columns}
        />
        <FleetMap filters={values} />
      </div>
    </Page>
  );
}
