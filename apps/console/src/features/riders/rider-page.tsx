import { Button, Group, SimpleGrid } from '@mantine/core';
import type { Reply } from '@scooter/api/client';
import { timeZoneOf } from '@scooter/cities/city';
import { dayAt } from '@scooter/domain/time';
import { Link } from '@tanstack/react-router';
import type { ReactNode } from 'react';
import { usePathId } from '../../data/address';
import { useNow } from '../../data/session';
import { useApi } from '../../data/use-api';
import { Facts, Figures } from '../../ui/facts';
import { calendarDay, cityName, date, dateTime, money, number, sentence } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { Notice, Tag } from '../../ui/tag';
import { REJECT_LABELS } from '../review/outcome';
import { StaffActions } from '../staff/staff-actions';
import { TripList } from '../trips/trip-list';
import { GrantButton, SuspensionButton } from './rider-actions';
import { countryName, languageName, RiderStatus, riderName } from './rider-facts';

type Rider = Reply<'GET /api/v1/staff/riders/:id'>;

const MINUTE_REASONS: Record<string, string> = {
  pack: 'Bought a pack',
  promo: 'Promo code',
  grant: 'Granted',
  trip: 'Used on a trip',
  pack_refund: 'Pack refunded',
  failed_refund: 'Refund failed',
};

function Account({ rider }: { rider: Rider }): ReactNode {
  const { email, birthDate, country, licenceExpiry, rejectReason, cityId } = rider;
  const today = dayAt(useNow(), timeZoneOf(cityId));
  return (
    <Panel title="Account">
      <Facts
        of={{
          Email: email && (
            <>
              {email} {!rider.emailConfirmedAt && <Tag tone="warning">Not confirmed</Tag>}
            </>
          ),
          Born: birthDate && calendarDay(birthDate),
          Country: country && countryName(country),
          Language: languageName(rider.language),
          'Licence until': licenceExpiry && (
            <>
              {calendarDay(licenceExpiry)} {licenceExpiry < today && <Tag tone="danger">Expired</Tag>}
            </>
          ),
          Rejected: rejectReason && REJECT_LABELS[rejectReason],
          Joined: date(rider.createdAt, cityId),
          Id: rider.id,
        }}
      />
    </Panel>
  );
}

function RiderRecord({ rider }: { rider: Rider }): ReactNode {
  const { id, cityId, deletedAt, suspendedAt, staffActions } = rider;
  return (
    <>
      {deletedAt && <Notice>Deleted on {date(deletedAt, cityId)}. Only anonymous trips and receipts remain.</Notice>}
      {suspendedAt && <Notice tone="warning">Suspended since {dateTime(suspendedAt, cityId)}.</Notice>}
      <Figures
        of={[
          { label: 'Trips', value: number(rider.tripCount) },
          { label: 'Pack minutes', value: number(rider.packMinutes) },
          { label: 'Unpaid', value: money(rider.debtCents) },
          { label: 'Card', value: rider.hasCard ? 'Saved' : 'None' },
        ]}
      />
      <SimpleGrid cols={{ base: 1, md: 2 }}>
        <Account rider={rider} />
        <PagedList
          title="Minutes"
          label="Minutes"
          route="GET /api/v1/staff/riders/:id/minutes"
          params={{ id }}
          pageSize={5}
          empty={{ title: 'No minutes yet', hint: 'Packs, promo codes and grants appear here.' }}
          rowKey={(entry) => `${entry.reason} ${entry.refId}`}
          columns={[
            { header: 'When', cell: (entry) => dateTime(entry.at, cityId) },
            { header: 'Why', wrap: true, cell: (entry) => MINUTE_REASONS[entry.reason] ?? sentence(entry.reason) },
            { header: 'Minutes', numeric: true, cell: ({ minutes }) => `${minutes > 0 ? '+' : ''}${number(minutes)}` },
          ]}
        />
      </SimpleGrid>
      <TripList riderId={id} />
      <StaffActions actions={staffActions} cityId={cityId} />
    </>
  );
}

export default function RiderPage(): ReactNode {
  const id = usePathId();
  const query = useApi('GET /api/v1/staff/riders/:id', { params: { id } });
  const living = query.data?.deletedAt ? undefined : query.data;
  return (
    <Page
      title={query.data ? riderName(query.data) : 'Rider'}
      back={{ to: '/riders', label: 'Riders' }}
      subtitle={
        living && (
          <Group gap="xs">
            {cityName(living.cityId)} <RiderStatus rider={living} />
          </Group>
        )
      }
      actions={
        living && (
          <>
            {living.hasThread && (
              <Button component={Link} to={`/support/${id}`} variant="subtle">
                Messages
              </Button>
            )}
            <Button
              variant="subtle"
              renderRoot={(props) => <Link {...props} to="/payments" search={{ q: id, city: undefined }} />}
            >
              Payments
            </Button>
            <GrantButton rider={living} />
            <SuspensionButton rider={living} />
          </>
        )
      }
    >
      <Loaded query={query}>{(rider) => <RiderRecord rider={rider} />}</Loaded>
    </Page>
  );
}
