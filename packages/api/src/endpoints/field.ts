import { ROUND_LIMITS, STOP_STATES } from '@scooter/domain/field/round';
import { TASK_CAUSES } from '@scooter/domain/field/tasks';
import { REPORT_CATEGORIES } from '@scooter/domain/report';
import { z } from 'zod';
import type { EndpointTable, RefusalTable } from '../endpoint';
import { byId, cityId, instant, latLng, page, pageQuery, queryNumber } from '../fields';
import { CSV, cityFilter, reason, searchText } from './staff';

/** `categories` and `safety` are those of a reported fault. */
const work = z.object({
  cause: z.enum(TASK_CAUSES),
  categories: z.array(z.enum(REPORT_CATEGORIES)),
  safety: z.boolean(),
});
export type Work = z.output<typeof work>;

const moped = z.object({
  scooterId: z.string(),
  plate: z.string(),
  batteryPct: z.int(),
  helmets: z.int(),
  lastSeen: instant.nullable(),
  rentalId: z.string().nullable(),
});

const task = z.object({
  ...work.shape,
  ...moped.shape,
  id: z.int(),
  cityId,
  openedAt: instant,
  /** Who has the moped on their round. */
  crew: z.string().nullable(),
  visitedAt: instant.nullable(),
  closedAt: instant.nullable(),
  /** Null when it closed by itself. */
  closedBy: z.string().nullable(),
});
export type Task = z.input<typeof task>;
export type TaskView = z.output<typeof task>;

const taskFilters = cityFilter.extend({
  q: searchText.optional(),
  cause: z.enum(TASK_CAUSES).optional(),
  view: z.enum(['open', 'closed']).default('open'),
});
export type TaskFilters = z.output<typeof taskFilters>;

const stop = z.object({
  ...moped.shape,
  ...latLng.shape,
  number: z.int(),
  state: z.enum(STOP_STATES),
  swapsBattery: z.boolean(),
  opened: z.boolean(),
  /** Its open tasks, most urgent first. */
  work: z.array(work),
});
export type Stop = z.input<typeof stop>;

const round = z.object({ id: z.string(), cityId, from: latLng, startedAt: instant, stops: z.array(stop) });
export type Round = z.input<typeof round>;
export type RoundView = z.output<typeof round>;

const newRound = z.object({
  cityId,
  batteries: z.int().min(0).max(ROUND_LIMITS.batteries),
  /** Where the van is. The city's centre stands in when it is missing or far from the city. */
  from: latLng.optional(),
});
export type NewRound = z.output<typeof newRound>;

export const STOP_ACTIONS = ['locate', 'open', 'done', 'skip'] as const;
export type StopAction = (typeof STOP_ACTIONS)[number];

const CREW = { staff: ['operations', 'field'] } as const;

export const fieldEndpoints = {
  'GET /api/v1/staff/field-tasks': {
    summary: 'Open tasks, oldest first, or closed ones, latest first',
    access: CREW,
    query: taskFilters.extend(pageQuery.shape),
    reply: page(task),
    quiet: true,
  },
  'GET /api/v1/staff/field-tasks.csv': { summary: 'Export tasks', access: CREW, query: taskFilters, download: CSV },
  'POST /api/v1/staff/field-tasks/:id/repaired': {
    summary: 'Close a reported fault outside a round. A moped withdrawn for it returns to service',
    access: CREW,
    params: z.object({ id: queryNumber(z.int().min(1)) }),
    body: z.object({ reason }),
  },
  'GET /api/v1/staff/field-work': {
    summary: "How many of a city's mopeds a new round could take",
    access: CREW,
    query: z.object({ cityId }),
    reply: z.object({ batteries: z.int(), other: z.int() }),
    quiet: true,
  },
  'GET /api/v1/staff/rounds/current': {
    summary: "The caller's round, if they are on one",
    access: CREW,
    reply: z.object({ round: round.nullable() }),
    quiet: true,
  },
  'POST /api/v1/staff/rounds': {
    summary: 'Plan a round, and keep its mopeds from other crews',
    access: CREW,
    body: newRound,
    reply: round,
    status: 201,
    limit: { max: 20, perSeconds: 60 },
  },
  'POST /api/v1/staff/rounds/:id/stops/:number': {
    summary: "Sound or open a stop's moped, or leave it locked and mark the stop done or skipped",
    access: CREW,
    params: byId.extend({ number: queryNumber(z.int().min(1).max(1000)) }),
    body: z.object({ action: z.enum(STOP_ACTIONS) }),
  },
  'POST /api/v1/staff/rounds/:id/finish': {
    summary: 'End a round, and free its remaining mopeds for other crews',
    access: CREW,
    params: byId,
  },
} as const satisfies EndpointTable;

export const fieldRefusals = {
  round_in_progress: { status: 409, detail: 'You are on a round. Finish it first' },
  round_over: { status: 409, detail: 'This round has ended. Plan a new one' },
  nothing_to_do: { status: 409, detail: 'No moped in this city is waiting for what the van holds' },
  stop_settled: { status: 409, detail: 'This moped is no longer on your round' },
  task_closes_itself: { status: 409, detail: "This task closes when the moped's readings show it fixed" },
  scooter_unlocked: { status: 409, detail: 'This moped is unlocked. Lock it first' },
} as const satisfies RefusalTable;
