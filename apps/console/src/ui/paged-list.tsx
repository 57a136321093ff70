import { Button, Group, Text } from '@mantine/core';
import type { Reply } from '@scooter/api/client';
import { keepPreviousData, useInfiniteQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { useCityFilter } from '../data/city';
import { type ReadRoute, read } from '../data/use-api';
import { ExportButton } from './export-button';
import { type Filter, FilterBar, useFilters } from './filters';
import { number } from './format';
import { Panel } from './panel';
import { Empty, Loaded } from './states';
import { Table, type TableProps } from './table';

export type ListRoute = {
  [R in ReadRoute]: Reply<R> extends { items: unknown[]; next: string | null } ? R : never;
}[ReadRoute];
export type RowOf<R extends ListRoute> = Reply<R> extends { items: (infer Row)[] } ? Row : never;

interface PagedListProps<R extends ListRoute> extends Omit<TableProps<RowOf<R>>, 'rows'> {
  route: R;
  exportRoute?: ReadRoute;
  params?: Record<string, string>;
  /** Sent with the filters. The picker's city is sent too, unless this names `cityId`. */
  query?: Record<string, string | number | boolean | undefined>;
  filters?: readonly Filter[];
  /** What to say when there is nothing at all. */
  empty: { title: string; hint?: string };
  /** Draws the list as a titled panel, for a part of a larger page. */
  title?: string;
  actions?: ReactNode;
  pageSize?: number;
  refreshMs?: number;
}

/** A list that the server filters and pages, with its filters in the address and its export. */
export function PagedList<R extends ListRoute>(props: PagedListProps<R>): ReactNode {
  const { route, exportRoute, params, filters = [], empty, title, actions, pageSize = 50, refreshMs, ...table } = props;
  const { values, narrowed, clear } = useFilters(filters);
  const query = { cityId: useCityFilter(), ...values, ...props.query };
  const list = useInfiniteQuery({
    queryKey: [route, 'pages', params, query],
    queryFn: async ({ pageParam, signal }) =>
      (await read(route, { params, query: { ...query, after: pageParam, limit: pageSize }, signal })) as {
        items: RowOf<R>[];
        next: string | null;
      },
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.next,
    placeholderData: keepPreviousData,
    refetchInterval: refreshMs,
  });

  const buttons = (actions || exportRoute) && (
    <>
      {actions}
      {exportRoute && <ExportButton route={exportRoute} params={params} query={query} />}
    </>
  );

  function content(rows: RowOf<R>[]): ReactNode {
    if (rows.length === 0 && narrowed)
      return <Empty title="Nothing matches these filters" action={<Button onClick={clear}>Clear filters</Button>} />;
    if (rows.length === 0) return <Empty title={empty.title}>{empty.hint}</Empty>;
    return (
      <>
        <Table {...table} rows={rows} />
        {list.hasNextPage && (
          <Group justify="space-between" px="md" py={4} style={{ borderTop: 'var(--hairline)' }}>
            <Text c="dimmed">The first {number(rows.length)}</Text>
            <Button variant="subtle" loading={list.isFetchingNextPage} onClick={() => list.fetchNextPage()}>
              Show more
            </Button>
          </Group>
        )}
      </>
    );
  }

  return (
    <>
      {(filters.length > 0 || (!title && buttons)) && <FilterBar filters={filters}>{!title && buttons}</FilterBar>}
      <Panel title={title} actions={buttons} flush>
        <Loaded query={list}>{({ pages }) => content(pages.flatMap((page) => page.items))}</Loaded>
      </Panel>
    </>
  );
}
