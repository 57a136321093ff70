import { Button, Loader, Text } from '@mantine/core';
import { ApiRefusal } from '@scooter/api/client';
import type { ReactNode } from 'react';
import { messageOf, wasRefused } from '../data/api';
import { Notice } from './tag';
import classes from './ui.module.css';

export function Empty({
  title,
  children,
  action,
}: {
  title: string;
  children?: ReactNode;
  action?: ReactNode;
}): ReactNode {
  return (
    <div className={classes.message}>
      <div className={classes.hatch} />
      <Text fw={600} size="md">
        {title}
      </Text>
      {children && (
        <Text c="dimmed" maw={440}>
          {children}
        </Text>
      )}
      {action}
    </div>
  );
}

export function Loading(): ReactNode {
  return (
    <div className={classes.message} role="status" aria-label="Loading">
      <Loader size="sm" color="var(--muted)" />
    </div>
  );
}

/** A mistyped id is refused as invalid, and a well-formed one as not found. */
function namesNothing(error: unknown): boolean {
  if (!(error instanceof ApiRefusal)) return false;
  const { code, errors = [] } = error.problem;
  return code === 'not_found' || errors.some(({ field }) => field === 'id' || field === 'riderId');
}

export function Failed({ error, retry }: { error: unknown; retry: () => unknown }): ReactNode {
  if (namesNothing(error)) return <Empty title="There is nothing here">Check the link, or search the list.</Empty>;
  if (wasRefused(error, 'forbidden')) return <Empty title="You cannot open this">{messageOf(error)}</Empty>;
  return (
    <div role="alert">
      <Empty title="This could not be loaded" action={<Button onClick={() => retry()}>Try again</Button>}>
        {messageOf(error)}
      </Empty>
    </div>
  );
}

interface LoadedProps<Data> {
  query: { data: Data | undefined; error: Error | null; refetch: () => unknown };
  children: (data: Data) => ReactNode;
}

/** Draws a query's data, or why there is none yet. Data that failed to refresh stays, with a warning. */
export function Loaded<Data>({ query: { data, error, refetch }, children }: LoadedProps<Data>): ReactNode {
  if (data === undefined) return error ? <Failed error={error} retry={refetch} /> : <Loading />;
  return (
    <>
      {error && (
        <Notice tone="warning">
          {error instanceof ApiRefusal ? error.message : 'The server is not answering'}. What you see may be out of
          date.
        </Notice>
      )}
      {children(data)}
    </>
  );
}
