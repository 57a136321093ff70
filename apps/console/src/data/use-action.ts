import { notifications } from '@mantine/notifications';
import { type UseMutationResult, useMutation } from '@tanstack/react-query';
import { messageOf, queryClient } from './api';

export interface ActionOptions<Result> {
  /** Shown briefly when it worked. */
  done?: string | ((result: Result) => string);
  onDone?: (result: Result) => void;
  /** A failure raises no passing notice, because the caller shows it in place. */
  quiet?: boolean;
  onError?: (error: Error) => void;
}

/** A change on the server. Whatever is on screen is read again afterwards, also after a refusal. */
export function useAction<Argument = void, Result = unknown>(
  run: (argument: Argument) => Promise<Result>,
  { done, onDone, quiet, onError }: ActionOptions<Result> = {},
): UseMutationResult<Result, Error, Argument> {
  return useMutation({
    mutationFn: (argument: Argument) => run(argument),
    async onSuccess(result) {
      await queryClient.invalidateQueries();
      if (done) notifications.show({ message: typeof done === 'string' ? done : done(result), role: 'status' });
      onDone?.(result);
    },
    onError(error) {
      void queryClient.invalidateQueries();
      onError?.(error);
      if (!quiet) notifications.show({ message: messageOf(error), color: 'red', autoClose: 8000 });
    },
  });
}
