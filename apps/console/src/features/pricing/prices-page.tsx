import { Text } from '@mantine/core';
import type { CityPricing } from '@scooter/api/endpoints/staff-pricing';
import type { ReactNode } from 'react';
import { useCityFilter, useCityLabel } from '../../data/city';
import { useApi } from '../../data/use-api';
import { DialogButton } from '../../ui/dialog-button';
import { ExportButton } from '../../ui/export-button';
import { cityName, money, number } from '../../ui/format';
import { Page } from '../../ui/page';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { type Column, Table } from '../../ui/table';
import { PricesDialog } from './prices-dialog';

const COLUMNS: Column<CityPricing>[] = [
  { header: 'City', cell: (city) => <strong>{cityName(city.cityId)}</strong> },
  { header: 'Riding', numeric: true, cell: (city) => money(city.pricePerMinuteCents) },
  { header: 'Paused', numeric: true, cell: (city) => money(city.pausePricePerMinuteCents ?? city.pricePerMinuteCents) },
  { header: 'Free hold', numeric: true, cell: (city) => `${city.reserveFreeMin} min` },
  { header: 'Trips', numeric: true, cell: (city) => number(city.trips) },
  { header: 'Minutes', numeric: true, minor: true, cell: (city) => number(city.billedMinutes) },
  { header: 'Billed', numeric: true, cell: (city) => money(city.tripCents) },
  {
    header: 'Actions',
    actions: true,
    cell: (city) => (
      <DialogButton
        variant="subtle"
        aria-label={`Edit ${cityName(city.cityId)}`}
        dialog={(close) => <PricesDialog city={city} onClose={close} />}
      >
        Edit
      </DialogButton>
    ),
  },
];

export default function PricesPage(): ReactNode {
  const query = { cityId: useCityFilter() };
  const prices = useApi('GET /api/v1/staff/prices', { query });
  return (
    <Page
      title="Prices"
      subtitle={useCityLabel()}
      actions={<ExportButton route="GET /api/v1/staff/prices.csv" query={query} />}
    >
      <Panel flush>
        <Loaded query={prices}>
          {(cities) => <Table label="Prices" rows={cities} rowKey={(city) => city.cityId} columns={COLUMNS} />}
        </Loaded>
      </Panel>
      <Text c="dimmed">
        Prices are for each started minute, with VAT. Use is that of the last 30 days, and “Billed” leaves out minutes
        paid from packs.
      </Text>
    </Page>
  );
}
