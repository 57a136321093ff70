import { Button, FileButton, Group, Modal, Stack, Text } from '@mantine/core';
import { notifications } from '@mantine/notifications';
import type { ImportReport } from '@scooter/api/endpoints/staff-fleet';
import { STAFF_LIMITS } from '@scooter/domain/staff';
import { type ReactNode, useRef, useState } from 'react';
import { api, messageOf } from '../../data/api';
import { useAction } from '../../data/use-action';
import { cityName, counted, number } from '../../ui/format';
import { Panel } from '../../ui/panel';
import { Table } from '../../ui/table';
import { Notice, Plate, Tag } from '../../ui/tag';

const MAX_MEGABYTES = STAFF_LIMITS.fleetFileBytes / 1e6;

function Rows({ shown, of, children }: { shown: number; of: number; children: ReactNode }): ReactNode {
  return (
    <>
      <Panel flush mah="40vh">
        {children}
      </Panel>
      {shown < of && (
        <Text c="dimmed">
          These are the first {shown} of {number(of)}.
        </Text>
      )}
    </>
  );
}

function Preview({
  report: { added, updated, unchanged, preview, errors, errorCount },
}: {
  report: ImportReport;
}): ReactNode {
  if (errorCount > 0) {
    return (
      <>
        <Notice tone="danger">
          {counted(errorCount, 'error')}. Nothing is imported until the file has none: correct it and choose it again.
        </Notice>
        <Rows shown={errors.length} of={errorCount}>
          <Table
            label="Errors"
            rows={errors}
            rowKey={({ row, message }) => `${row} ${message}`}
            columns={[
              { header: 'Row', cell: ({ row }) => row },
              { header: 'Error', wrap: true, cell: ({ message }) => message },
            ]}
          />
        </Rows>
      </>
    );
  }
  if (preview.length === 0) return <Notice>The fleet already has everything in this file.</Notice>;
  return (
    <>
      <Notice tone="good">
        No errors: {number(added)} to add, {number(updated)} to update, {number(unchanged)} unchanged.
      </Notice>
      <Rows shown={preview.length} of={added + updated}>
        <Table
          label="Preview"
          rows={preview}
          rowKey={({ row }) => row}
          columns={[
            { header: 'Row', cell: ({ row }) => row },
            { header: 'Id', cell: ({ id }) => id },
            { header: 'Plate', cell: ({ plate }) => <Plate>{plate}</Plate> },
            { header: 'City', cell: ({ cityId }) => cityName(cityId) },
            {
              header: 'Change',
              cell: ({ was, lat, lng }) =>
                was ? <Tag tone="warning">Was {was}</Tag> : `New, at ${lat.toFixed(4)}, ${lng.toFixed(4)}`,
            },
          ]}
        />
      </Rows>
    </>
  );
}

export function ImportDialog({ onClose }: { onClose: () => void }): ReactNode {
  const [file, setFile] = useState<{ name: string; content: Blob | null } | null>(null);
  const resetPicker = useRef<() => void>(null);
  const send = useAction(
    ({ upload, commit }: { upload: Blob; commit: boolean }) =>
      api('POST /api/v1/staff/fleet-imports', { upload, query: { commit: `${commit}` } }),
    {
      quiet: true,
      onDone({ committed, added, updated }) {
        if (!committed) return;
        notifications.show({ message: `Added ${counted(added, 'moped')} and updated ${number(updated)}` });
        onClose();
      },
    },
  );

  async function choose(chosen: File | null): Promise<void> {
    if (!chosen) return;
    // A copy, so that what is imported is what was previewed. It also drops the type that Windows gives a CSV.
    const content = chosen.size > STAFF_LIMITS.fleetFileBytes ? null : new Blob([await chosen.arrayBuffer()]);
    resetPicker.current?.();
    setFile({ name: chosen.name, content });
    if (content) send.mutate({ upload: content, commit: false });
    else send.reset();
  }

  const upload = file?.content;
  const importable = send.data?.errorCount === 0 && send.data.preview.length > 0;
  return (
    <Modal opened title="Import mopeds" size="xl" onClose={onClose}>
      <Stack>
        <Text>
          A CSV or Excel file with the columns <strong>id, plate, cityId, lat, lng</strong>, in any order. A known id
          updates that moped's plate and city. You see what would change before anything does.
        </Text>
        <Group>
          <FileButton accept=".csv,.tsv,.txt,.xlsx" resetRef={resetPicker} onChange={choose}>
            {(props) => <Button {...props}>Choose a file</Button>}
          </FileButton>
          <Text fw={600}>{file?.name}</Text>
        </Group>
        {upload === null && (
          <Notice tone="danger">
            The file is over {MAX_MEGABYTES} MB. Split it, or import it on the command line.
          </Notice>
        )}
        {send.error && <Notice tone="danger">{messageOf(send.error)}</Notice>}
        {send.data && <Preview report={send.data} />}
        <Group justify="flex-end" gap="xs">
          <Button variant="subtle" onClick={onClose}>
            Cancel
          </Button>
          <Button
            variant="filled"
            disabled={!importable}
            loading={send.isPending}
            onClick={() => upload && send.mutate({ upload, commit: true })}
          >
            Import
          </Button>
        </Group>
      </Stack>
    </Modal>
  );
}
