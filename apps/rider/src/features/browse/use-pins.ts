import type { Pin } from '@scooter/api/endpoints/fleet';
import { type Bounds, contains } from '@scooter/domain/geo';
import { MINUTE_MS } from '@scooter/domain/time';
import { useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { useEffect, useMemo, useRef } from 'react';
import { api } from '../../data/api';
import { queryClient } from '../../data/queries';
import { useStore } from '../../data/store';
import { boxAround, centreOf } from '../map/framing';
import { useStage } from '../map/stage';

/** One entry, whatever the box: it is the last view that is kept for when there is no network. */
const PINS_KEY = ['GET /api/v1/scooters'];
const FASTEST_POLL_MS = 2500;
/** A pin that someone else reserves must be gone within five seconds. */
const TAKEN_POLL_MS = 3500;
/** For the pins themselves. Asking which were taken costs another 15 kB. */
const BYTES_A_MINUTE = 62_000;
/** As measured on the wire, compressed. */
const BYTES = { request: 900, pin: 35 };
const NO_MAP_BOX_M = 1000;

export interface PinsInView {
  box: Bounds;
  pins: Pin[];
}

/** A street's worth of pins is refreshed every few seconds, and a city's worth only as often as the data budget allows. */
export function pollIntervalMs(pinCount: number): number {
  const affordable = BYTES_A_MINUTE / (BYTES.request + pinCount * BYTES.pin);
  // In whole replies, or some minutes would hold one more than the budget allows.
  return Math.max(FASTEST_POLL_MS, MINUTE_MS / (Math.floor(affordable) || affordable));
}

/** A little wider than the view, so that a small pan needs no request. */
function withMargin({ south, west, north, east }: Bounds): Bounds {
  const tall = (north - south) * 0.1;
  const wide = (east - west) * 0.2;
  const within = (limit: number, degrees: number): number => Math.max(-limit, Math.min(limit, +degrees.toFixed(4)));
  return {
    south: within(90, south - tall),
    north: within(90, north + tall),
    west: within(180, west - wide),
    east: within(180, east + wide),
  };
}

function covers(box: Bounds, { south, west, north, east }: Bounds): boolean {
  const zoomedFarIn = (east - west) * 3 < box.east - box.west;
  return !zoomedFarIn && contains(box, { lat: south, lng: west }) && contains(box, { lat: north, lng: east });
}

/** Between slow refreshes, takes out the pins that others have reserved since the last one. */
function useWithoutTaken(view: PinsInView | undefined, fetchedAt: number): PinsInView | undefined {
  const queryKey = ['GET /api/v1/scooters/taken', fetchedAt];
  const { data: taken } = useQuery({
    queryKey,
    queryFn: async ({ signal }): Promise<string[]> => {
      const lately = view ? await api('GET /api/v1/scooters/taken', { query: view.box, signal }) : [];
      return [...new Set([...(queryClient.getQueryData<string[]>(queryKey) ?? []), ...lately])];
    },
    enabled: useIsFocused() && pollIntervalMs(view?.pins.length ?? 0) > TAKEN_POLL_MS,
    initialData: [],
    staleTime: Infinity,
    gcTime: 0,
    retry: false,
    refetchInterval: TAKEN_POLL_MS,
  });
  return useMemo(() => {
    const gone = new Set(taken);
    return view && gone.size > 0 ? { ...view, pins: view.pins.filter(({ id }) => !gone.has(id)) } : view;
  }, [view, taken]);
}

export function usePins(): PinsInView | undefined {
  const stage = useStage();
  const view = useStore(stage.view);
  const mapFailed = useStore(stage.failed);
  const asked = useRef<Bounds>(null);

  // With no map, the pins are fetched for where it would look.
  function wantedBox(): Bounds {
    const camera = stage.camera.get();
    const centre = 'fit' in camera ? centreOf(camera.fit) : camera.panTo;
    return withMargin(stage.view.get()?.bounds ?? boxAround([centre], NO_MAP_BOX_M));
  }

  const { data, dataUpdatedAt, refetch } = useQuery({
    queryKey: PINS_KEY,
    queryFn: async ({ signal }): Promise<PinsInView> => {
      const box = wantedBox();
      asked.current = box;
      return { box, pins: await api('GET /api/v1/scooters', { query: box, signal }) };
    },
    enabled: useIsFocused() && (view !== null || mapFailed),
    retry: false,
    refetchInterval: (query) => pollIntervalMs(query.state.data?.pins.length ?? 0),
  });

  useEffect(() => {
    if (!view || !asked.current || covers(asked.current, view.bounds)) return;
    // With no pins yet, a refetch alone would join the request for the place that the map has left.
    void queryClient.cancelQueries({ queryKey: PINS_KEY }).then(() => refetch());
  }, [view, refetch]);

  return useWithoutTaken(data, dataUpdatedAt);
}
