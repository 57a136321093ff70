import type { CityId } from '@scooter/cities/city';
import type { StopState } from '@scooter/domain/field/round';
import type { TaskCause } from '@scooter/domain/field/tasks';
import type { ReportCategory } from '@scooter/domain/report';
import { sql } from 'drizzle-orm';
import {
  bigint,
  boolean,
  doublePrecision,
  index,
  pgTable,
  primaryKey,
  smallint,
  text,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import { instant } from '../../db/columns';

/** A task's city is its moped's. */
export const fieldTasks = pgTable(
  'field_tasks',
  {
    id: bigint({ mode: 'number' }).primaryKey().generatedByDefaultAsIdentity(),
    scooterId: text().notNull(),
    cause: text().$type<TaskCause>().notNull(),
    openedAt: instant().notNull(),
    /** When the reading that opened or closed it arrived, so that a process that lags cannot undo either. */
    judgedOn: instant(),
    /** Of a fault: every category reported, whether any is a safety fault, and the latest report. */
    categories: text().array().$type<ReportCategory[]>().notNull().default([]),
    safety: boolean().notNull().default(false),
    reportId: uuid(),
    visitedAt: instant(),
    closedAt: instant(),
    /** Null when it closed by itself. */
    closedBy: text(),
  },
  (table) => [
    uniqueIndex('one_task_a_cause').on(table.scooterId, table.cause).where(sql`closed_at is null`),
    index().on(table.id).where(sql`closed_at is null`),
    index().on(table.scooterId, table.judgedOn),
    index().on(table.closedAt, table.id).where(sql`closed_at is not null`),
    index().on(table.cause, table.closedAt, table.id).where(sql`closed_at is not null`),
  ],
);
export type FieldTask = typeof fieldTasks.$inferSelect;

export const rounds = pgTable(
  'rounds',
  {
    id: uuid().primaryKey(),
    staffId: uuid().notNull(),
    cityId: text().$type<CityId>().notNull(),
    batteries: smallint().notNull(),
    /** Where the van set out from. */
    lat: doublePrecision().notNull(),
    lng: doublePrecision().notNull(),
    startedAt: instant().notNull(),
    lastActiveAt: instant().notNull(),
    endedAt: instant(),
  },
  (table) => [uniqueIndex('one_round_a_crew').on(table.staffId).where(sql`ended_at is null`)],
);
export type RoundRow = typeof rounds.$inferSelect;

export const roundStops = pgTable(
  'round_stops',
  {
    roundId: uuid()
      .notNull()
      .references(() => rounds.id, { onDelete: 'cascade' }),
    /** From 1, in driving order. */
    number: smallint().notNull(),
    scooterId: text().notNull(),
    swapsBattery: boolean().notNull(),
    state: text().$type<StopState>().notNull().default('waiting'),
    /** The crew may have unlocked it, and must leave it locked. */
    opened: boolean().notNull().default(false),
    /** Opening took it off the map, so leaving puts it back. */
    withdrawn: boolean().notNull().default(false),
    settledAt: instant(),
  },
  (table) => [
    primaryKey({ columns: [table.roundId, table.number] }),
    uniqueIndex('one_crew_a_scooter').on(table.scooterId).where(sql`state = 'waiting'`),
    index().on(table.settledAt),
  ],
);
export type StopRow = typeof roundStops.$inferSelect;
