import { Button, Group, Modal, Text } from '@mantine/core';
import type { Round } from '@scooter/api/endpoints/field';
import { type ReactNode, useRef, useState } from 'react';
import { api } from '../../data/api';
import { useAction } from '../../data/use-action';
import { LIVE_MS, useApi } from '../../data/use-api';
import { DialogButton } from '../../ui/dialog-button';
import { counted } from '../../ui/format';
import { Page } from '../../ui/page';
import { Loaded } from '../../ui/states';
import { Notice } from '../../ui/tag';
import classes from './field.module.css';
import { LoadVan } from './load-van';
import { RoundMap } from './round-map';
import { StopCard } from './stop-card';
import { StopList } from './stop-list';

function FinishButton({ round, ...button }: { round: Round; className?: string }): ReactNode {
  const finish = useAction(() => api('POST /api/v1/staff/rounds/:id/finish', { params: round }), {
    done: 'Round finished',
  });
  return (
    <Button variant="filled" loading={finish.isPending} onClick={() => finish.mutate()} {...button}>
      Finish round
    </Button>
  );
}

function FinishEarly({ round, onClose }: { round: Round; onClose: () => void }): ReactNode {
  const waiting = round.stops.filter(({ state }) => state === 'waiting');
  return (
    <Modal opened centered title="Finish early?" onClose={onClose}>
      <Text size="md" mb="sm">
        {counted(waiting.length, 'moped')} will be left for other crews.
      </Text>
      {waiting
        .filter(({ opened }) => opened)
        .map(({ plate }) => (
          <Notice key={plate} tone="danger">
            {plate} is still open. Press Done or Skip at its stop to lock it.
          </Notice>
        ))}
      <Group justify="flex-end" gap="xs" mt="md">
        <Button variant="subtle" onClick={onClose}>
          Keep going
        </Button>
        <FinishButton round={round} />
      </Group>
    </Modal>
  );
}

function Summary({ round }: { round: Round }): ReactNode {
  const done = round.stops.filter(({ state }) => state === 'done');
  const swapped = done.filter(({ swapsBattery }) => swapsBattery);
  return (
    <section className={classes.card}>
      <h2 className={classes.plate}>No stops left</h2>
      <Text size="md">
        {counted(done.length, 'stop')} done, {counted(swapped.length, 'battery', 'batteries')} swapped.
      </Text>
      <FinishButton round={round} className={classes.main} />
    </section>
  );
}

function OnTheRound({ round }: { round: Round }): ReactNode {
  const top = useRef<HTMLDivElement>(null);
  const [picked, setPicked] = useState<number>();
  const waiting = round.stops.filter(({ state }) => state === 'waiting');
  const current = waiting.find(({ number }) => number === picked) ?? waiting.find(({ opened }) => opened) ?? waiting[0];

  function pick(number: number): void {
    setPicked(number);
    top.current?.closest('main')?.scrollTo({ top: 0 });
  }

  return (
    <Page
      title="Round"
      subtitle={`${waiting.length} of ${counted(round.stops.length, 'stop')} left`}
      actions={
        current && <DialogButton dialog={(close) => <FinishEarly round={round} onClose={close} />}>Finish</DialogButton>
      }
    >
      <div ref={top} className={classes.round}>
        <div className={classes.stage}>
          <RoundMap round={round} current={current} onPick={pick} />
          {current ? <StopCard key={current.number} round={round} stop={current} /> : <Summary round={round} />}
        </div>
        <StopList round={round} current={current} onPick={pick} />
      </div>
    </Page>
  );
}

export default function RoundPage(): ReactNode {
  return (
    <Loaded query={useApi('GET /api/v1/staff/rounds/current', {}, { refreshMs: LIVE_MS })}>
      {({ round }) => (round ? <OnTheRound key={round.id} round={round} /> : <LoadVan />)}
    </Loaded>
  );
}
