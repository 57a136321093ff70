import { ActionIcon, Button, Text } from '@mantine/core';
import { useForm } from '@mantine/form';
import { useLocalStorage } from '@mantine/hooks';
import { ROUND_LIMITS } from '@scooter/domain/field/round';
import { Minus, Plus } from 'lucide-react';
import type { ReactNode } from 'react';
import { api, messageOf } from '../../data/api';
import { useOneCity } from '../../data/city';
import { useAction } from '../../data/use-action';
import { QUEUE_MS, useApi } from '../../data/use-api';
import { CountInput, validateCount } from '../../ui/count-input';
import { Figures } from '../../ui/facts';
import { cityName, number } from '../../ui/format';
import { Page } from '../../ui/page';
import { Loaded } from '../../ui/states';
import { Notice } from '../../ui/tag';
import classes from './field.module.css';
import { whereAmI } from './phone';

const MOST = ROUND_LIMITS.batteries;

export function LoadVan(): ReactNode {
  const cityId = useOneCity();
  const work = useApi('GET /api/v1/staff/field-work', { query: { cityId } }, { refreshMs: QUEUE_MS });
  const [usual, setUsual] = useLocalStorage({
    key: 'van-batteries',
    defaultValue: '20',
    getInitialValueInEffect: false,
  });
  const form = useForm({
    initialValues: { batteries: String(usual) },
    validate: { batteries: validateCount({ min: 0, max: MOST }) },
  });
  const plan = useAction(
    async (batteries: number) =>
      api('POST /api/v1/staff/rounds', { body: { cityId, batteries, from: await whereAmI() } }),
    { quiet: true },
  );

  const step = (by: number) => (): void =>
    form.setFieldValue('batteries', (typed) =>
      String(Math.min(MOST, Math.max(0, Math.round(Number(typed) || 0) + by))),
    );
  const submit = form.onSubmit(({ batteries }) => {
    setUsual(batteries);
    plan.mutate(Number(batteries));
  });

  return (
    <Page title="Round" subtitle={cityName(cityId)}>
      <form className={classes.van} noValidate onSubmit={submit}>
        <Loaded query={work}>
          {({ batteries, other }) => (
            <Figures
              of={[
                { label: 'Need a battery', value: number(batteries) },
                { label: 'Other stops', value: number(other) },
              ]}
            />
          )}
        </Loaded>
        <div className={classes.card}>
          <CountInput
            label="Charged batteries in the van"
            classNames={{ label: classes.question, input: classes.count, wrapper: classes.countBox }}
            inputContainer={(input) => (
              <div className={classes.stepper}>
                <ActionIcon size={72} aria-label="One fewer" onClick={step(-1)}>
                  <Minus size={28} />
                </ActionIcon>
                {input}
                <ActionIcon size={72} aria-label="One more" onClick={step(1)}>
                  <Plus size={28} />
                </ActionIcon>
              </div>
            )}
            {...form.getInputProps('batteries')}
          />
          <Text c="dimmed">
            The round starts where this phone is, or else in the centre. No other crew gets its mopeds.
          </Text>
          {plan.error && <Notice tone="danger">{messageOf(plan.error)}</Notice>}
          <Button type="submit" variant="filled" className={classes.main} loading={plan.isPending}>
            Plan the round
          </Button>
        </div>
      </form>
    </Page>
  );
}
