import { Button, Group } from '@mantine/core';
import type { UseFormReturnType } from '@mantine/form';
import type { ReactNode } from 'react';
import { fieldName } from './format';
import { Notice } from './tag';

interface EditConflictProps<Values extends Record<string, unknown>> {
  form: UseFormReturnType<Values>;
  latest: Values;
  onResolved: () => void;
}

const differ = (a: unknown, b: unknown): boolean => JSON.stringify(a) !== JSON.stringify(b);

/** Someone else saved first. Neither choice saves anything: the editor looks at the result and saves again. */
export function EditConflict<Values extends Record<string, unknown>>({
  form,
  latest,
  onResolved,
}: EditConflictProps<Values>): ReactNode {
  const opened = form.getInitialValues();
  const theirs = Object.keys(latest).filter((field) => field !== 'revision' && differ(latest[field], opened[field]));
  const mine = Object.entries(form.getValues()).filter(([field, value]) => differ(value, opened[field]));

  function continueWith(edits: [string, unknown][]): void {
    form.setInitialValues(latest);
    form.setValues({ ...latest, ...Object.fromEntries(edits) });
    onResolved();
  }

  return (
    <Notice tone="warning">
      Someone else changed{' '}
      {theirs.length > 0 ? `the ${new Intl.ListFormat('en').format(theirs.map(fieldName))}` : 'this'} while you were
      editing. Your changes are not saved.
      <Group gap="xs" mt="xs">
        <Button onClick={() => continueWith([])}>Load their version</Button>
        <Button onClick={() => continueWith(mine)}>Keep my edits on top</Button>
      </Group>
    </Notice>
  );
}
