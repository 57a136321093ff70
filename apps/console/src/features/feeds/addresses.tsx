import { ActionIcon, Anchor, CopyButton, Group, Text } from '@mantine/core';
import { Check, Copy } from 'lucide-react';
import type { ReactNode } from 'react';
import { useCityFilter } from '../../data/city';
import { useApi } from '../../data/use-api';
import { cityName } from '../../ui/format';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { Table } from '../../ui/table';

function Copyable({ name, value, opens }: { name: string; value: string; opens?: boolean }): ReactNode {
  return (
    <Group gap={4} wrap="nowrap">
      {opens ? (
        <Anchor href={value} target="_blank">
          {value}
        </Anchor>
      ) : (
        <Text>{value}</Text>
      )}
      <CopyButton value={value}>
        {({ copied, copy }) => (
          <ActionIcon variant="subtle" size={27} aria-label={copied ? 'Copied' : `Copy ${name}`} onClick={copy}>
            {copied ? <Check size={16} /> : <Copy size={16} />}
          </ActionIcon>
        )}
      </CopyButton>
    </Group>
  );
}

export function Addresses(): ReactNode {
  const chosen = useCityFilter();
  const feeds = useApi('GET /api/v1/staff/feeds');
  return (
    <Loaded query={feeds}>
      {({ manifestUrl, cities, mdsUrl, mdsProviderId }) => (
        <>
          <Panel title="Addresses" flush>
            <Table
              label="Addresses"
              rowKey={(row) => row.name}
              rows={[
                { name: 'MDS 2.0 Provider', readers: 'A city, with its token', value: mdsUrl },
                { name: 'MDS provider id', readers: 'A city, to know the operator', value: mdsProviderId },
                { name: 'GBFS manifest', readers: 'Anyone', value: manifestUrl, opens: true },
              ]}
              columns={[
                { header: 'What', cell: (row) => <strong>{row.name}</strong> },
                { header: 'Value', wrap: true, cell: (row) => <Copyable {...row} name={`the ${row.name}`} /> },
                { header: 'For', minor: true, cell: (row) => row.readers },
              ]}
            />
          </Panel>
          <Panel title="Public feeds, for journey planners" flush>
            <Table
              label="Public feeds"
              rowKey={(city) => city.cityId}
              rows={cities.filter(({ cityId }) => !chosen || cityId === chosen)}
              columns={[
                { header: 'City', cell: (city) => <strong>{cityName(city.cityId)}</strong> },
                {
                  header: 'GBFS 3.0',
                  wrap: true,
                  cell: (city) => (
                    <Copyable opens name={`GBFS 3.0 for ${cityName(city.cityId)}`} value={city.gbfs3Url} />
                  ),
                },
                {
                  header: 'GBFS 2.3',
                  wrap: true,
                  cell: (city) => (
                    <Copyable opens name={`GBFS 2.3 for ${cityName(city.cityId)}`} value={city.gbfs2Url} />
                  ),
                },
              ]}
            />
          </Panel>
        </>
      )}
    </Loaded>
  );
}
