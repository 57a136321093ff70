import { SegmentedControl, SimpleGrid, Stack } from '@mantine/core';
import type { Dashboard, Takings } from '@scooter/api/endpoints/staff-today';
import { timeZoneOf } from '@scooter/cities/city';
import { dayAt, SECOND_MS } from '@scooter/domain/time';
import { lazy, type ReactNode, Suspense } from 'react';
import { useAddress } from '../../data/address';
import { useCityFilter, useCityLabel } from '../../data/city';
import { useNow } from '../../data/session';
import { useApi } from '../../data/use-api';
import { Figures } from '../../ui/facts';
import { calendarDay, counted, number, roundMoney } from '../../ui/format';
import { Page } from '../../ui/page';
import { Panel } from '../../ui/panel';
import { Loaded, Loading } from '../../ui/states';
import { BarChart } from './bar-chart';
import { CitiesTable, type CityToday, inService, ridesPerMoped } from './cities-table';
import { Needs } from './needs';

// The figures need not wait for the map's code.
const DemandMap = lazy(() => import('./demand-map'));

const rides = (count: number): string => counted(count, 'ride');

function Headlines({ cities }: { cities: CityToday[] }): ReactNode {
  const sum = (of: (city: CityToday) => number): number => cities.reduce((total, city) => total + of(city), 0);
  function compared(label: string, figure: keyof Takings, format: (value: number) => string) {
    const [now, before] = [sum((city) => city.today[figure]), sum((city) => city.weekAgo[figure])];
    const percent = Math.round((100 * (now - before)) / before);
    return {
      label,
      value: format(now),
      note:
        before === 0
          ? 'None by now last week'
          : `${percent < 0 ? '▼' : '▲'} ${number(Math.abs(percent))}% on last week`,
    };
  }
  return (
    <Figures
      of={[
        {
          label: 'Riding now',
          value: number(sum((city) => city.scooters.in_ride)),
          note: `${number(sum((city) => city.scooters.reserved))} more reserved`,
        },
        {
          label: 'On offer',
          value: number(sum((city) => city.offered)),
          note: `of ${number(sum(inService))} in service`,
        },
        compared('Rides today', 'rides', number),
        compared('Ride revenue', 'revenueCents', roundMoney),
        {
          label: 'Rides a moped',
          value: ridesPerMoped(
            sum((city) => city.today.rides),
            sum(inService),
          ),
          note: `${counted(
            sum((city) => city.today.minutes),
            'minute',
          )} in all`,
        },
      ]}
    />
  );
}

function Charts({ hours, days }: Pick<Dashboard, 'hours' | 'days'>): ReactNode {
  const [{ chart }, change] = useAddress();
  const showsRides = chart === 'rides';
  return (
    <Stack>
      <Panel title="Rides by the hour">
        <BarChart
          labelEvery={4}
          format={rides}
          bars={hours.map(({ hour, today, weekAgo }) => ({
            label: `${String(hour).padStart(2, '0')}:00`,
            value: today,
            before: weekAgo,
          }))}
        />
      </Panel>
      <Panel
        title="Four weeks"
        actions={
          <SegmentedControl
            aria-label="Figure"
            data={[
              { value: 'revenue', label: 'Revenue' },
              { value: 'rides', label: 'Rides' },
            ]}
            value={showsRides ? 'rides' : 'revenue'}
            onChange={(value) => change({ chart: value })}
          />
        }
      >
        <BarChart
          labelEvery={7}
          format={showsRides ? rides : roundMoney}
          bars={days.map((day) => ({
            label: calendarDay(day.day, { weekday: 'short', day: 'numeric', month: 'short' }),
            value: showsRides ? day.rides : day.revenueCents,
          }))}
        />
      </Panel>
    </Stack>
  );
}

export default function TodayPage(): ReactNode {
  const cityId = useCityFilter();
  const today = calendarDay(dayAt(useNow(), timeZoneOf(cityId)), { weekday: 'long', day: 'numeric', month: 'long' });
  const dashboard = useApi(
    'GET /api/v1/staff/dashboard',
    { query: { cityId } },
    { refreshMs: 20 * SECOND_MS, keepPrevious: true },
  );
  return (
    <Page title="Today" subtitle={`${useCityLabel()} · ${today}`}>
      <Needs />
      <Loaded query={dashboard}>
        {({ cities, hours, days }) => (
          <>
            <Headlines cities={cities} />
            <CitiesTable cities={cities} />
            <SimpleGrid cols={{ base: 1, md: 2 }}>
              <Charts hours={hours} days={days} />
              <Suspense fallback={<Loading />}>
                <DemandMap />
              </Suspense>
            </SimpleGrid>
          </>
        )}
      </Loaded>
    </Page>
  );
}
