import type { Pin } from '@scooter/api/endpoints/fleet';
import type { Route } from '@scooter/api/table';
import { CITY_IDS } from '@scooter/cities/city';
import { RENTAL_PHASES } from '@scooter/domain/rental/rental';
import type { QueryKey } from '@tanstack/react-query';
import { array, boolean, number, object, type Schema, string } from 'yup';
import { CLOCK_KEY } from './server-time';

const text = string().required();
const figure = number().required();
const cityId = text.oneOf(CITY_IDS);
const geometry = object({ coordinates: array().required() }).required();
const areas = object({ zone: geometry, noParking: geometry });
const rental = object({ id: text, plate: text, cityId, phase: text.oneOf(RENTAL_PHASES), pricePerMinuteCents: figure });
const trip = rental.shape({ startedAt: text, pausedMs: figure, amountCents: figure, endFailures: array().required() });
const tripWithRoute = trip.shape({ route: geometry });

/** A schema for each of a thousand pins would hold up the first screen. */
function isPin(pin: Partial<Pin> | null): boolean {
  return typeof pin?.id === 'string' && [pin.lat, pin.lng, pin.batteryPct, pin.rangeKm].every(Number.isFinite);
}

/** All that may outlive the app, and the shape that it must still have when it is read back. */
const PERSISTED: Partial<Record<Route | typeof CLOCK_KEY, Schema>> = {
  [CLOCK_KEY]: object({ serverTime: figure, offsetMs: figure }),
  'GET /api/v1/config': object({ sandbox: boolean().required() }),
  'GET /api/v1/me': object({
    id: text,
    cityId,
    verification: text,
    packMinutes: figure,
    documents: array().required(),
    reservation: rental.shape({ expiresAt: text }).nullable().defined(),
    trip: tripWithRoute.nullable().defined(),
  }),
  'GET /api/v1/cities/:id': areas.shape({ id: cityId, pricePerMinuteCents: figure }),
  'GET /api/v1/cities/:id/streets': object({
    imported: object({ attribution: string().defined(), gazetteerPath: text, layerPath: text }).nullable().defined(),
  }),
  'GET /api/v1/scooters': object({
    box: object({ south: figure, west: figure, north: figure, east: figure }).required(),
    pins: array().test((pins) => pins?.every(isPin) ?? false),
  }),
  'GET /api/v1/trips': object({ pages: array(object({ items: array(trip).required() })).required() }),
  'GET /api/v1/trips/:id': tripWithRoute,
  'GET /api/v1/trips/:id/zones': array(areas),
};

const schemaOf = ([route]: QueryKey): Schema | undefined => PERSISTED[route as Route];

export function mayPersist(queryKey: QueryKey): boolean {
  return schemaOf(queryKey) !== undefined;
}

export function isSound(queryKey: QueryKey, data: unknown): boolean {
  return schemaOf(queryKey)?.required().isValidSync(data, { strict: true }) ?? false;
}
