import { Button, Stack, Text } from '@mantine/core';
import { useForm } from '@mantine/form';
import type { Reply } from '@scooter/api/client';
import type { CityId } from '@scooter/cities/city';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { api, messageOf } from '../../data/api';
import { Form } from '../../ui/form';
import { counted } from '../../ui/format';
import { Panel } from '../../ui/panel';
import { ReasonField, validateReason } from '../../ui/reason-dialog';
import { Loading } from '../../ui/states';
import { Table } from '../../ui/table';
import { Notice, Plate } from '../../ui/tag';
import { PLACE_NAMES } from '../fleet/condition';
import type { Draft } from './use-draft';
import classes from './zones.module.css';

export type ZoneCheck = Reply<'POST /api/v1/staff/cities/:id/zones/check'>;

function Stranded({ of, noun, advice }: { of: ZoneCheck['mopeds']; noun: string; advice: string }): ReactNode {
  if (of.count === 0) return <Notice tone="good">No {noun} would be stranded.</Notice>;
  return (
    <>
      <Notice tone="warning">
        <b>{counted(of.count, noun)} would be stranded.</b> {advice}
        {of.items.length < of.count && ` The first ${of.items.length} are shown.`}
      </Notice>
      <div className={classes.stranded}>
        <Table
          label={`Stranded ${noun}s`}
          rows={of.items}
          rowKey={(row) => row.scooterId}
          columns={[
            { header: 'Plate', cell: (row) => <Plate>{row.plate}</Plate> },
            { header: 'Would be', cell: (row) => PLACE_NAMES[row.verdict] },
          ]}
        />
      </div>
    </>
  );
}

interface PublishPanelProps {
  cityId: CityId;
  draft: Draft;
  check: UseQueryResult<ZoneCheck>;
  onClose: () => void;
}

export function PublishPanel({ cityId, draft, check, onClose }: PublishPanelProps): ReactNode {
  const { zone, noParking, note = '' } = draft.current;
  const form = useForm({ initialValues: { note }, validate: { note: validateReason } });
  async function publish(values: { note: string }): Promise<number> {
    const body = { zone, noParking, basedOn: draft.basedOn, ...values };
    const { version } = await api('POST /api/v1/staff/cities/:id/zones', { params: { id: cityId }, body });
    // Before the city is read again, or the draft would seem overtaken by its own version.
    draft.discard();
    onClose();
    return version;
  }
  const back = (
    <Button variant="subtle" onClick={onClose}>
      Keep editing
    </Button>
  );
  return (
    <Panel title="Before you publish" actions={back}>
      <Stack gap="xs">
        {check.isPending && <Loading />}
        {check.error && <Notice tone="danger">{messageOf(check.error)}</Notice>}
        {check.data && (
          <>
            {check.data.notices.map((notice) => (
              <Notice key={notice} tone="warning">
                {notice}
              </Notice>
            ))}
            <Stranded of={check.data.mopeds} noun="parked moped" advice="Whoever takes one must end somewhere else." />
            <Stranded
              of={check.data.rides}
              noun="live ride"
              advice="Each may still end by the zone that it began in."
            />
            <Form
              form={form}
              submitLabel="Publish"
              onSubmit={publish}
              done={(version) => `Version ${version} is in force`}
            >
              <ReasonField label="What changed, and why" {...form.getInputProps('note')} />
              <Text c="dimmed">Riders and the public feeds get it at once.</Text>
            </Form>
          </>
        )}
      </Stack>
    </Panel>
  );
}
