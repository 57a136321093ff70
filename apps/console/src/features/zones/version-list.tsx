import { Button, Text } from '@mantine/core';
import type { City } from '@scooter/api/endpoints/cities';
import type { ReactNode } from 'react';
import { api } from '../../data/api';
import { useAction } from '../../data/use-action';
import { dateTime } from '../../ui/format';
import { PagedList } from '../../ui/paged-list';
import { Tag } from '../../ui/tag';
import type { Draft } from './use-draft';
import classes from './zones.module.css';

/** Going back makes the old shapes the draft, so they are checked against today's fleet like any other change. */
export function VersionList({ city, draft }: { city: City; draft: Draft }): ReactNode {
  const params = { id: city.id };
  const goBack = useAction(
    async (version: number) => ({
      ...(await api('GET /api/v1/staff/cities/:id/zones/:version', { params: { ...params, version } })),
      note: `Back to version ${version}`,
    }),
    { onDone: draft.change, done: 'That version is now your draft. Review it to publish.' },
  );
  return (
    <PagedList
      title="Versions"
      label="Versions"
      route="GET /api/v1/staff/cities/:id/zones"
      exportRoute="GET /api/v1/staff/cities/:id/zones.csv"
      params={params}
      empty={{ title: 'No versions yet' }}
      rowKey={(row) => row.version}
      columns={[
        {
          header: 'Version',
          wrap: true,
          cell: (row) => (
            <div className={classes.wrapped}>
              <b>{row.version}</b> · {row.note}
              <Text c="dimmed" size="xs">
                {[dateTime(row.publishedAt, city.id), row.publishedBy].filter(Boolean).join(' · ')}
              </Text>
            </div>
          ),
        },
        {
          header: 'State',
          actions: true,
          cell: ({ version }) =>
            version === city.zoneVersion ? (
              <Tag tone="good">In force</Tag>
            ) : (
              <Button
                variant="subtle"
                aria-label={`Go back to version ${version}`}
                loading={goBack.isPending && goBack.variables === version}
                onClick={() => goBack.mutate(version)}
              >
                Go back
              </Button>
            ),
        },
      ]}
    />
  );
}
