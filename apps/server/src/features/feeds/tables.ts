import type { CityId } from '@scooter/cities/city';
import { and, eq } from 'drizzle-orm';
import {
  bigint,
  doublePrecision,
  index,
  integer,
  pgTable,
  primaryKey,
  smallint,
  text,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import { instant } from '../../db/columns';
import type { EventType, Situation, VehicleState } from './mds/transitions';

export const feedTokens = pgTable('feed_tokens', {
  id: uuid().primaryKey(),
  cityId: text().$type<CityId>().notNull(),
  holder: text().notNull(),
  secretHash: text().notNull().unique(),
  issuedBy: text().notNull(),
  issuedAt: instant().notNull(),
  lastUsedAt: instant(),
  revokedAt: instant(),
});

/** What each city has been told of a moped. One that moves to another city keeps its row in the first. */
export const mdsVehicles = pgTable(
  'mds_vehicles',
  {
    scooterId: text().notNull(),
    cityId: text().$type<CityId>().notNull(),
    deviceId: uuid().notNull(),
    situation: text().$type<Situation>().notNull(),
    /** The rental of the trip under way. */
    rentalId: uuid(),
    /** How many events it has had in this city, and the time of the last. */
    eventCount: integer().notNull(),
    lastEventAt: instant().notNull(),
    /** The last of the fleet's own events that has been translated. */
    sourceId: bigint({ mode: 'number' }).notNull(),
  },
  (table) => [primaryKey({ columns: [table.scooterId, table.cityId] }), uniqueIndex().on(table.cityId, table.deviceId)],
);
export type MdsVehicle = typeof mdsVehicles.$inferSelect;

/** A moped's events in one city have rising times, so their order is never in doubt. */
export const mdsEvents = pgTable(
  'mds_events',
  {
    cityId: text().$type<CityId>().notNull(),
    deviceId: uuid().notNull(),
    number: integer().notNull(),
    at: instant().notNull(),
    type: text().$type<EventType>().notNull(),
    state: text().$type<VehicleState>().notNull(),
    lat: doublePrecision().notNull(),
    lng: doublePrecision().notNull(),
    batteryPct: smallint().notNull(),
    rentalId: uuid(),
  },
  (table) => [
    primaryKey({ columns: [table.cityId, table.deviceId, table.number] }),
    index().on(table.cityId, table.at, table.deviceId),
  ],
);
export type MdsEvent = typeof mdsEvents.$inferSelect;

/** Joins a vehicle to its last event. */
export const IS_LAST_EVENT = and(
  eq(mdsEvents.cityId, mdsVehicles.cityId),
  eq(mdsEvents.deviceId, mdsVehicles.deviceId),
  eq(mdsEvents.number, mdsVehicles.eventCount),
);
