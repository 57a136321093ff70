import { Text } from '@mantine/core';
import type { PackWithUse } from '@scooter/api/endpoints/staff-pricing';
import type { ReactNode } from 'react';
import { useCityFilter } from '../../data/city';
import { useStaff } from '../../data/session';
import { useApi } from '../../data/use-api';
import { DialogButton } from '../../ui/dialog-button';
import { ExportButton } from '../../ui/export-button';
import { cityName, money, number } from '../../ui/format';
import { Page } from '../../ui/page';
import { Panel } from '../../ui/panel';
import { Empty, Loaded } from '../../ui/states';
import { type Column, Table } from '../../ui/table';
import { Tag } from '../../ui/tag';
import { AddPackDialog, EditPackDialog } from './pack-dialogs';

const COLUMNS: Column<PackWithUse>[] = [
  { header: 'Pack', cell: (pack) => <strong>{number(pack.minutes)} minutes</strong> },
  { header: 'State', cell: (pack) => (pack.active ? <Tag tone="good">On sale</Tag> : <Tag>Off sale</Tag>) },
  { header: 'Price', numeric: true, cell: (pack) => money(pack.priceCents) },
  { header: 'A minute', numeric: true, cell: (pack) => money(pack.priceCents / pack.minutes) },
  { header: 'Sold', numeric: true, cell: (pack) => number(pack.sold) },
  { header: 'Buyers', numeric: true, minor: true, cell: (pack) => number(pack.buyers) },
  { header: 'Sales', numeric: true, cell: (pack) => money(pack.salesCents) },
];

const EDIT: Column<PackWithUse> = {
  header: 'Actions',
  actions: true,
  cell: (pack) => (
    <DialogButton
      variant="subtle"
      aria-label={`Edit the pack of ${pack.minutes} minutes`}
      dialog={(close) => <EditPackDialog pack={pack} onClose={close} />}
    >
      Edit
    </DialogButton>
  ),
};

export default function PacksPage(): ReactNode {
  const query = { cityId: useCityFilter() };
  const packs = useApi('GET /api/v1/staff/packs', { query });
  const mayEdit = useStaff().cityIds === null;
  return (
    <Page
      title="Packs"
      actions={
        <>
          <ExportButton route="GET /api/v1/staff/packs.csv" query={query} />
          {mayEdit && (
            <DialogButton variant="filled" dialog={(close) => <AddPackDialog onClose={close} />}>
              Add a pack
            </DialogButton>
          )}
        </>
      }
    >
      <Panel flush>
        <Loaded query={packs}>
          {(rows) =>
            rows.length === 0 ? (
              <Empty title="No packs yet">A pack sells riding minutes in advance.</Empty>
            ) : (
              <Table
                label="Packs"
                rows={rows}
                rowKey={(pack) => pack.id}
                columns={mayEdit ? [...COLUMNS, EDIT] : COLUMNS}
              />
            )
          }
        </Loaded>
      </Panel>
      <Text c="dimmed">
        Sales are those of the last 30 days{query.cityId && ` in ${cityName(query.cityId)}`}, before refunds. Every city
        sells the same packs{!mayEdit && ', so only staff of every city can change them'}.
      </Text>
    </Page>
  );
}
