import { CITIES } from '@scooter/cities/city';
import { distanceM, type LatLng } from '@scooter/domain/geo';
import { useMutation } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useState } from 'react';
import { api } from '../../data/api';
import { openSheet } from '../browse/open-sheet';
import { CITY_REACH_M, useWhereabouts } from '../map/whereabouts';

const FIX_WITHIN_MS = 4000;

interface PlateLookup {
  find(plate: string): void;
  busy: boolean;
  /** A plate is waiting for a position that has not come. */
  needsPosition: boolean;
  /** The middle of the map stands in for the phone's position. */
  byMap: boolean;
  error: Error | null;
}

export interface StandIn {
  at: LatLng;
  byMap: boolean;
}

export const isInACity = (at: LatLng): boolean =>
  Object.values(CITIES).some(({ centre }) => distanceM(at, centre) < CITY_REACH_M);

/** The server answers only for a moped that stands near the rider, so a plate waits for a position. */
export function usePlateLookup(standIn: StandIn | null): PlateLookup {
  const { position } = useWhereabouts();
  const near = position && isInACity(position) ? position : (standIn?.at ?? position);
  const [waiting, setWaiting] = useState<{ plate: string; overdue: boolean } | null>(null);
  const lookup = useMutation({
    mutationFn: (body: { plate: string; near: LatLng }) => api('POST /api/v1/plate-lookups', { body }),
  });

  function find(plate: string): void {
    lookup.reset();
    setWaiting(near ? null : { plate, overdue: false });
    if (near) lookup.mutate({ plate, near }, { onSuccess: ({ id }) => openSheet(id) });
  }

  const findNow = useEffectEvent(find);
  const located = near !== null;
  useEffect(() => {
    if (!waiting) return;
    if (located) return findNow(waiting.plate);
    if (waiting.overdue) return;
    const timer = setTimeout(() => setWaiting({ ...waiting, overdue: true }), FIX_WITHIN_MS);
    return () => clearTimeout(timer);
  }, [waiting, located]);

  return {
    find,
    busy: lookup.isPending || waiting?.overdue === false,
    needsPosition: waiting?.overdue === true,
    byMap: near !== position && standIn?.byMap === true,
    error: lookup.error,
  };
}
