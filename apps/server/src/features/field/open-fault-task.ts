import type { ReportCategory } from '@scooter/domain/report';
import { sql } from 'drizzle-orm';
import type { Context } from '../../context';
import type { Database } from '../../db/database';
import { fieldTasks } from './tables';

export interface ReportedFault {
  scooterId: string;
  reportId: string;
  category: ReportCategory;
  safety: boolean;
}

/** A moped has one fault task, which later reports add to. Withdrawing it is the caller's business. */
export async function openFaultTask(
  tx: Database,
  ctx: Pick<Context, 'clock'>,
  { scooterId, reportId, category, safety }: ReportedFault,
): Promise<void> {
  await tx
    .insert(fieldTasks)
    .values({ scooterId, cause: 'fault', openedAt: ctx.clock.now(), categories: [category], safety, reportId })
    .onConflictDoUpdate({
      target: [fieldTasks.scooterId, fieldTasks.cause],
      targetWhere: sql`closed_at is null`,
      set: {
        categories: sql`array_remove(${fieldTasks.categories}, excluded.categories[1]) || excluded.categories`,
        safety: sql`${fieldTasks.safety} or excluded.safety`,
        reportId,
        visitedAt: null,
      },
    });
}
