import type { Payment } from '@scooter/api/endpoints/billing';
import { useMutation, useQuery } from '@tanstack/react-query';
import { randomUUID } from 'expo-crypto';
import { useEffect, useState } from 'react';
import { refusalOf } from '../../data/api';
import { refreshMe } from '../../data/me';
import { queryClient, refetch } from '../../data/queries';
import { isInDoubt } from '../../data/use-send-once';
import { authenticate } from '../../platform/stripe';

const POLL_MS = 2000;
const CHANGED_BY_PAYING = ['GET /api/v1/trips', 'GET /api/v1/trips/:id', 'GET /api/v1/receipts'] as const;

type Charged = Pick<Payment, 'id' | 'state' | 'authentication'>;

interface Calls<Order, Result> {
  create(id: string, order: Order): Promise<Result>;
  read(id: string): Promise<Result>;
}

export interface Charge<Order, Result = Charged> {
  result: Result | undefined;
  state: Payment['state'] | undefined;
  error: Error | null;
  busy: boolean;
  pay(order: Order): void;
  /** Shows the bank's challenge again. */
  confirm(): void;
  reset(): void;
}

export const isSettled = (charged?: Charged | null): boolean =>
  charged?.state === 'paid' || charged?.state === 'failed';

function nullIfNeverMade(error: unknown): null {
  if (refusalOf(error)?.code === 'not_found') return null;
  throw error;
}

/**
 * Takes a payment from the tap to its outcome. Only a tap charges. Until the server has said what became of an attempt,
 * it is looked up by its id, and another tap carries that id again. `earlierId` takes up an attempt from another visit.
 */
export function useCharge<Order, Result extends Charged>(
  { create, read }: Calls<Order, Result>,
  earlierId: string | null = null,
): Charge<Order, Result> {
  const [id, setId] = useState(earlierId);
  const challenge = useMutation({
    mutationFn: authenticate,
    onSettled: () => queryClient.invalidateQueries({ queryKey: ['charge'] }),
  });
  const start = useMutation({
    mutationFn: (attempt: { id: string; order: Order }) => create(attempt.id, attempt.order),
    onSuccess: ({ authentication }) => void (authentication && challenge.mutate(authentication)),
    onError: () => void refreshMe(),
  });
  const awaited = start.isSuccess || (start.isError && isInDoubt(start.error));
  const followed = useQuery({
    queryKey: ['charge', id],
    queryFn: () => read(id ?? '').catch(nullIfNeverMade),
    enabled: id !== null && !start.isPending && !isSettled(start.data),
    // An attempt that has not reached the server may yet do so.
    refetchInterval: ({ state }) => (state.data === null ? awaited : !isSettled(state.data)) && POLL_MS,
    gcTime: 0,
  });
  const result = followed.data ?? start.data;
  const settled = isSettled(result);
  const state = !settled && result?.authentication ? 'needs_rider' : result?.state;

  useEffect(() => {
    if (!settled) return;
    void refreshMe();
    for (const route of CHANGED_BY_PAYING) void refetch(route);
  }, [settled]);

  return {
    result,
    state,
    error: state === 'needs_rider' ? challenge.error : result ? null : start.error,
    busy: start.isPending || challenge.isPending || state === 'pending',
    pay(order) {
      const attempt = { id: result || id === null ? randomUUID() : id, order };
      setId(attempt.id);
      start.mutate(attempt);
    },
    confirm: () => result?.authentication && challenge.mutate(result.authentication),
    reset() {
      start.reset();
      if (result) setId(null);
    },
  };
}
