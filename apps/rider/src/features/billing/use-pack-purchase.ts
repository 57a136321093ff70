import type { PackOrder, PackPurchase } from '@scooter/api/endpoints/billing';
import { useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';
import { api, refusalOf } from '../../data/api';
import { refetch } from '../../data/queries';
import { storage } from '../../platform/storage';
import { type Charge, isSettled, useCharge } from './use-charge';

const KEY = 'open-purchase';

/** The id of a purchase whose outcome the rider has not been shown. Undefined while it is being read. */
export function useOpenPurchaseId(): string | null | undefined {
  const read = (): Promise<string | null> => storage.getItem(KEY).catch(() => null);
  return useQuery({ queryKey: [KEY], queryFn: read, staleTime: 'static', gcTime: 0 }).data;
}

/** The id is on the device before it is sent, so a rider who leaves comes back to this purchase, not to a second one. */
export function usePackPurchase(openId: string | null): Charge<PackOrder, PackPurchase> {
  async function create(id: string, order: PackOrder): Promise<PackPurchase> {
    await storage.setItem(KEY, id).catch(() => undefined);
    return api('POST /api/v1/pack-purchases', { body: { ...order, id } }).catch((error: unknown) => {
      // The price may have changed, or the pack been withdrawn.
      if (refusalOf(error)) void refetch('GET /api/v1/packs');
      throw error;
    });
  }
  const charge = useCharge({ create, read: (id) => api('GET /api/v1/pack-purchases/:id', { params: { id } }) }, openId);

  const settled = isSettled(charge.result);
  useEffect(() => {
    if (settled) void storage.removeItem(KEY);
  }, [settled]);
  return charge;
}
