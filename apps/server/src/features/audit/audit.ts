import type { Instant } from '@scooter/domain/time';
import { sql } from 'drizzle-orm';
import type { Parts } from '../../context';
import { type Database, queryRows } from '../../db/database';
import { type Finding, findingOf, ROWS_NAMED } from './check';
import { MONEY_CHECKS } from './money-checks';
import { reconcile } from './reconcile';
import { RENTAL_CHECKS } from './rental-checks';
import { repriceTrips } from './reprice-trips';

export interface AuditReport {
  trips: number;
  /** Payments and refunds in the provider's books. */
  movements: number;
  /** Empty when all is well. */
  findings: Finding[];
}

async function runChecks(db: Database, now: Instant): Promise<Finding[]> {
  const findings: Finding[] = [];
  for (const [check, { problem, wrongRows }] of Object.entries({ ...MONEY_CHECKS, ...RENTAL_CHECKS })) {
    const rows = await queryRows<{ id: string; count: number }>(
      db,
      sql`select id::text, (count(*) over ())::int as count from (${wrongRows(now)}) wrong order by 1 limit ${ROWS_NAMED}`,
    );
    if (rows[0]) findings.push({ check, problem, count: rows[0].count, rows: rows.map(({ id }) => id) });
  }
  return findings;
}

/** Only reads, and may run beside a live service. `since` limits the comparison with the provider. */
export async function audit(
  { db, payments, clock }: Pick<Parts, 'db' | 'payments'> & { clock: { now(): Instant } },
  since: Instant = 0,
): Promise<AuditReport> {
  const [checked, { trips, wrong }, atProvider] = await Promise.all([
    runChecks(db, clock.now()),
    repriceTrips(db),
    reconcile(db, payments, since),
  ]);
  const mispriced = findingOf('wrong_price', 'Trips whose price does not follow from their times and tariff', wrong);
  return { trips, movements: atProvider.movements, findings: [...checked, ...mispriced, ...atProvider.findings] };
}
