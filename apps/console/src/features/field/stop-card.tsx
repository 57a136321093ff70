import { Button, Text } from '@mantine/core';
import { useTimeout } from '@mantine/hooks';
import type { Round, Stop, StopAction } from '@scooter/api/endpoints/field';
import { Check, LockOpen, Navigation, SkipForward, Volume2 } from 'lucide-react';
import { type ReactNode, useState } from 'react';
import { api, messageOf } from '../../data/api';
import { useNow } from '../../data/session';
import { useAction } from '../../data/use-action';
import { Notice } from '../../ui/tag';
import classes from './field.module.css';
import { directionsTo } from './phone';
import { instructionFor, WorkTag, workAt } from './work';

/** The next stop's Done appears under the same thumb, so a double tap would finish it too. */
const DOUBLE_TAP_MS = 700;

/** Outcomes show in the card: a passing notice would cover the buttons on a phone. */
export function StopCard({ round, stop }: { round: Round; stop: Stop }): ReactNode {
  const now = useNow();
  const [isSettled, setSettled] = useState(false);
  useTimeout(() => setSettled(true), DOUBLE_TAP_MS, { autoInvoke: true });
  const act = useAction(
    (action: StopAction) =>
      api('POST /api/v1/staff/rounds/:id/stops/:number', {
        params: { id: round.id, number: stop.number },
        body: { action },
      }),
    { quiet: true },
  );
  const does = (action: StopAction, possible = true) => ({
    onClick: () => act.mutate(action),
    loading: act.isPending && act.variables === action,
    disabled: !possible || (act.isPending && act.variables !== action),
  });
  const work = workAt(stop);
  const takesCommands = stop.rentalId === null;

  function outcome(): ReactNode {
    if (act.error) return <Notice tone="danger">{messageOf(act.error)}</Notice>;
    if (stop.opened) return <Notice tone="busy">Open, and off the map. Done locks it.</Notice>;
    if (!takesCommands) return <Notice>Its last trip still holds it, so it takes no commands.</Notice>;
    return act.isSuccess && act.variables === 'locate' && <Notice tone="good">Its horn has sounded.</Notice>;
  }

  return (
    <section className={classes.card} aria-label="This stop">
      <header className={classes.heading} aria-live="polite">
        <span className={classes.number} data-current>
          {stop.number}
        </span>
        <h2 className={classes.plate}>{stop.plate}</h2>
        {work[0] && <WorkTag work={work[0]} />}
      </header>
      <div>
        {work.map((one) => (
          <Text key={one.cause} size="md" fw={600}>
            {instructionFor(one, stop, now)}
          </Text>
        ))}
      </div>
      {outcome()}
      <div className={classes.tools}>
        <Button component="a" href={directionsTo(stop)} target="_blank" rel="noreferrer">
          <Navigation size={20} />
          Navigate
        </Button>
        <Button {...does('locate', takesCommands)}>
          <Volume2 size={20} />
          Locate
        </Button>
        <Button {...does('open', takesCommands)}>
          <LockOpen size={20} />
          Open
        </Button>
      </div>
      <div className={classes.verdict}>
        <Button className={classes.main} leftSection={<SkipForward size={18} />} {...does('skip', isSettled)}>
          Skip
        </Button>
        <Button
          variant="filled"
          className={classes.main}
          leftSection={<Check size={22} />}
          {...does('done', isSettled)}
        >
          Done
        </Button>
      </div>
    </section>
  );
}
