import { Button, Text } from '@mantine/core';
import type { ThreadSummary } from '@scooter/api/endpoints/staff-support';
import { keepPreviousData, useInfiniteQuery } from '@tanstack/react-query';
import { Link } from '@tanstack/react-router';
import type { ReactNode } from 'react';
import { api } from '../../data/api';
import { dateTime } from '../../ui/format';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { riderName } from '../riders/rider-facts';
import { ReplyForm } from './reply-form';
import classes from './support.module.css';

export function Conversation({ thread }: { thread: ThreadSummary }): ReactNode {
  const { riderId, revision, cityId } = thread;
  const messages = useInfiniteQuery({
    queryKey: ['thread messages', riderId, revision],
    async queryFn({ pageParam: after, signal }) {
      const input = { params: { riderId }, query: { after }, signal };
      return { ...(await api('GET /api/v1/staff/support-threads/:riderId/messages', input)), revision };
    },
    initialPageParam: undefined as string | undefined,
    getNextPageParam: (page) => page.next,
    placeholderData: keepPreviousData,
  });
  return (
    <Panel flush>
      <Loaded query={messages}>
        {({ pages }) => (
          <>
            {/* biome-ignore lint/a11y/noNoninteractiveTabindex: what scrolls must be within the keyboard's reach */}
            <div className={classes.scroller} tabIndex={0}>
              <ol className={classes.messages} aria-label="Messages">
                {pages
                  .flatMap((page) => page.items)
                  .reverse()
                  .map(({ id, fromStaff, staffName, createdAt, subject, body, tripId }) => (
                    <li key={id} data-from-staff={fromStaff || undefined}>
                      <Text c="dimmed">
                        {fromStaff ? staffName : riderName(thread)} · {dateTime(createdAt, cityId)}
                      </Text>
                      {!fromStaff && <strong>{subject}</strong>}
                      <p>{body}</p>
                      {!fromStaff && tripId && <Link to={`/trips/${tripId}`}>About a trip</Link>}
                    </li>
                  ))}
              </ol>
              {messages.hasNextPage && (
                <Button variant="subtle" flex="none" mt="xs" onClick={() => messages.fetchNextPage()}>
                  Show earlier messages
                </Button>
              )}
            </div>
            <ReplyForm thread={thread} seenRevision={pages[0]?.revision ?? revision} />
          </>
        )}
      </Loaded>
    </Panel>
  );
}
