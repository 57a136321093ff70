import { Button, Kbd, Stack, Text } from '@mantine/core';
import { useHotkeys } from '@mantine/hooks';
import type { ReviewCase } from '@scooter/api/endpoints/staff-review';
import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { usePathId } from '../../data/address';
import { api } from '../../data/api';
import { Facts } from '../../ui/facts';
import { calendarDay, cityName, date, dateTime } from '../../ui/format';
import { Page } from '../../ui/page';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { Notice } from '../../ui/tag';
import { countryName } from '../riders/rider-facts';
import { Decision } from './decision';
import { Outcome } from './outcome';
import { Pictures } from './pictures';
import classes from './review.module.css';
import { useNextReview } from './use-next-review';

const VIEWING_KEYS = { '1–5': 'enlarge', '+ −': 'zoom', R: 'rotate', Esc: 'show all' };
const DECIDING_KEYS = { A: 'approve', X: 'reject', N: 'skip' };

function Case({ review }: { review: ReviewCase }): ReactNode {
  const next = useNextReview();
  const { id, name, cityId, decidedAt, others } = review;
  return (
    <div className={classes.case}>
      <Pictures review={review} />
      <div className={classes.side}>
        {review.openByColleague && <Notice tone="warning">{review.reviewerName} has this open too.</Notice>}
        <Panel title="As the rider typed it">
          <Facts
            of={{
              Name: <strong>{name}</strong>,
              Born: <strong>{calendarDay(review.birthDate, { dateStyle: 'long' })}</strong>,
              Country: countryName(review.country),
              Email: review.email,
              Submitted: dateTime(review.submittedAt, cityId),
              Conditions: `Accepted version ${review.conditionsVersion}`,
            }}
          />
        </Panel>
        <Panel title="Decision">
          {decidedAt ? (
            <Facts
              of={{ Outcome: <Outcome review={review} />, By: review.reviewerName, On: dateTime(decidedAt, cityId) }}
            />
          ) : (
            <Decision id={id} name={name} onDecided={() => next.mutate()} />
          )}
        </Panel>
        {others.length > 0 && (
          <Panel title="Other submissions">
            <Stack gap="xs">
              {others.map((other) => (
                <Text key={other.id}>
                  {date(other.submittedAt, other.cityId)} <Outcome review={other} />
                </Text>
              ))}
            </Stack>
          </Panel>
        )}
        <p className={classes.keys}>
          {Object.entries({ ...VIEWING_KEYS, ...(!decidedAt && DECIDING_KEYS) }).map(([key, effect]) => (
            <span key={key}>
              <Kbd>{key}</Kbd> {effect}
            </span>
          ))}
        </p>
      </div>
    </div>
  );
}

export default function ReviewPage(): ReactNode {
  const id = usePathId();
  const review = useQuery({
    queryKey: ['open review', id],
    queryFn: () => api('POST /api/v1/staff/reviews/:id/open', { params: { id } }),
    // Each reading is logged as a viewing, so it is read once a visit.
    staleTime: 'static',
    gcTime: 0,
  });
  const skip = useNextReview(id);
  useHotkeys([['N', () => skip.mutate()]]);
  return (
    <Page
      title={review.data?.name ?? 'Identity review'}
      subtitle={review.data && cityName(review.data.cityId)}
      back={{ to: '/review', label: 'Identity review' }}
      actions={
        <Button loading={skip.isPending} onClick={() => skip.mutate()}>
          {review.data?.decidedAt ? 'Review the next' : 'Skip to the next'}
        </Button>
      }
    >
      <Loaded query={review}>{(loaded) => <Case review={loaded} />}</Loaded>
    </Page>
  );
}
