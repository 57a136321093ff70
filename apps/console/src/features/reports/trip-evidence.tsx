import { Group, Stack, Text } from '@mantine/core';
import type { TripDetail } from '@scooter/api/endpoints/staff-trips';
import { REPEATED_FREE_RIDES } from '@scooter/domain/report';
import type { ReactNode } from 'react';
import { LIVE_MS, useApi } from '../../data/use-api';
import { date, dateTime } from '../../ui/format';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { Notice } from '../../ui/tag';
import { PhotoButton } from './photo-button';
import { Problem, ReportPhoto } from './report-parts';

function Item({ detail, photo, children }: { detail: string; photo: ReactNode; children: ReactNode }): ReactNode {
  return (
    <Group justify="space-between" align="flex-start" gap="xs">
      <Stack gap={0} flex="1 1 160px">
        {children}
        <Text size="xs" c="dimmed">
          {detail}
        </Text>
      </Stack>
      {photo}
    </Group>
  );
}

/** A trip's parking photo and reports, as a panel of its page. */
export function TripEvidence({ trip: { id, plate, cityId, endedAt } }: { trip: TripDetail }): ReactNode {
  const query = useApi('GET /api/v1/staff/trips/:id/evidence', { params: { id } }, { refreshMs: LIVE_MS });
  return (
    <Panel title="Photos and reports">
      <Loaded query={query}>
        {({ parkingPhoto, reports, freeRider }) => (
          <Stack gap="sm">
            {freeRider && (
              <Notice tone="warning">
                This rider has had {freeRider.freeRides} free rides after a fault in {REPEATED_FREE_RIDES.withinDays}{' '}
                days.
              </Notice>
            )}
            {parkingPhoto ? (
              <Item
                detail={`Sent ${dateTime(parkingPhoto.uploadedAt, cityId)} · kept until ${date(parkingPhoto.keptUntil, cityId)}`}
                photo={<PhotoButton id={parkingPhoto.id} title={`${plate} as parked`} />}
              >
                <Text fw={600}>Parking photo</Text>
              </Item>
            ) : (
              <Text c="dimmed">
                {endedAt ? 'No parking photo.' : 'A parking photo is offered once the meter has stopped.'}
              </Text>
            )}
            {reports.map((report) => (
              <Item
                key={report.id}
                detail={`Reported ${dateTime(report.createdAt, cityId)}`}
                photo={<ReportPhoto report={report} />}
              >
                <Problem report={report} />
              </Item>
            ))}
          </Stack>
        )}
      </Loaded>
    </Panel>
  );
}
