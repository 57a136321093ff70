import { Button, Group, Modal, Stack } from '@mantine/core';
import type { UseFormReturnType } from '@mantine/form';
import { ApiRefusal } from '@scooter/api/client';
import { type ReactNode, useState } from 'react';
import { messageOf, wasRefused } from '../data/api';
import { type ActionOptions, useAction } from '../data/use-action';
import { EditConflict } from './edit-conflict';
import { Notice } from './tag';

export interface FormProps<Values extends Record<string, unknown>, Result>
  extends Pick<ActionOptions<Result>, 'done' | 'onDone'> {
  form: UseFormReturnType<Values>;
  onSubmit: (values: Values) => Promise<Result>;
  submitLabel: string;
  dangerous?: boolean;
  /** For an edit: the values as the server has them now, `revision` among them. */
  latest?: Values;
  otherActions?: ReactNode;
  children: ReactNode;
}

/** Sends a form, puts the server's objections beside their fields, and handles a conflicting edit. */
export function Form<Values extends Record<string, unknown>, Result>(props: FormProps<Values, Result>): ReactNode {
  const { form, onSubmit, submitLabel, dangerous, latest, done, onDone, otherActions, children } = props;
  const fieldErrorsOf = (error: unknown): { field: string; message: string }[] =>
    error instanceof ApiRefusal ? (error.problem.errors ?? []).filter(({ field }) => field in form.getValues()) : [];
  const save = useAction(onSubmit, {
    done,
    onDone,
    quiet: true,
    onError: (error) =>
      form.setErrors(Object.fromEntries(fieldErrorsOf(error).map(({ field, message }) => [field, message]))),
  });

  function objection(error: Error): ReactNode {
    if (latest && wasRefused(error, 'edit_conflict'))
      return <EditConflict form={form} latest={latest} onResolved={save.reset} />;
    return fieldErrorsOf(error).length === 0 && <Notice tone="danger">{messageOf(error)}</Notice>;
  }

  const submit = form.onSubmit((values) => {
    if (!save.isPending) save.mutate(values);
  });
  return (
    <form
      noValidate
      onSubmit={(event) => {
        // React would pass a dialog's submit on to a form that the dialog was opened from.
        event.stopPropagation();
        submit(event);
      }}
    >
      <Stack>
        {children}
        {save.error && objection(save.error)}
        <Group justify="flex-end" gap="xs">
          {otherActions}
          <Button type="submit" variant="filled" color={dangerous ? 'red' : undefined} loading={save.isPending}>
            {submitLabel}
          </Button>
        </Group>
      </Stack>
    </form>
  );
}

export interface FormDialogProps<Values extends Record<string, unknown>, Result> extends FormProps<Values, Result> {
  title: string;
  size?: string;
  onClose: () => void;
}

/** Draw it only while it is open. It closes itself after saving, and asks before it drops what was typed. */
export function FormDialog<Values extends Record<string, unknown>, Result>({
  title,
  size,
  onClose,
  onDone,
  children,
  ...rest
}: FormDialogProps<Values, Result>): ReactNode {
  const [leaving, setLeaving] = useState(false);
  return (
    <Modal opened title={title} size={size} onClose={() => (rest.form.isDirty() ? setLeaving(true) : onClose())}>
      <Form
        {...rest}
        onDone={(result) => {
          onClose();
          onDone?.(result);
        }}
        otherActions={
          <>
            {rest.otherActions}
            <Button variant="subtle" onClick={onClose}>
              {leaving ? 'Discard' : 'Cancel'}
            </Button>
          </>
        }
      >
        {children}
        {leaving && <Notice tone="warning">What you typed is not saved. Discard it?</Notice>}
      </Form>
    </Modal>
  );
}
