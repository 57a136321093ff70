import { HOUR_MS } from '@scooter/domain/time';
import { and, eq, gt, type SQL } from 'drizzle-orm';
import type { Context } from '../../context';
import type { Transaction } from '../../db/database';
import { sealingKeyId } from '../../encryption';
import { type Refusal, refuse } from '../../refusal';
import { withRider } from '../accounts/riders';
import type { Rider } from '../accounts/tables';
import { type PictureTable, removePicture, WITHDRAWN, writePicture } from './documents';

/** After this, an upload that never finished is cleared away. */
const UNFINISHED_UPLOAD_MS = HOUR_MS;

interface NewPicture<Table extends PictureTable> {
  row: Omit<Table['$inferInsert'], 'id' | 'current' | 'keyId' | 'uploadedAt' | 'purgeAt'> & { riderId: string };
  jpeg: Buffer;
  keptMs: number;
  /** Selects the picture whose place it takes. */
  replaces: SQL | undefined;
  /** Runs with the rider locked, once the file is stored. */
  admit?(tx: Transaction, rider: Rider): Promise<Refusal | undefined>;
}

/** The row is made before the file and removed after it, so no file is ever forgotten. */
export async function storePicture<Table extends PictureTable>(
  ctx: Context,
  pictures: Table,
  { row, jpeg, keptMs, replaces, admit }: NewPicture<Table>,
): Promise<Refusal | undefined> {
  const table: PictureTable = pictures;
  const id = ctx.newId();
  const uploadedAt = ctx.clock.now();
  const unfinished = { current: false, purgeAt: uploadedAt + UNFINISHED_UPLOAD_MS };
  const keyId = sealingKeyId(ctx.settings.documentKeys);
  await ctx.db.insert(table).values({ ...row, id, keyId, uploadedAt, ...unfinished });
  await writePicture(ctx, id, jpeg);

  const refusal = await withRider(ctx.db, row.riderId, async (tx, rider) => {
    const notPurged = and(eq(table.id, id), gt(table.purgeAt, ctx.clock.now()));
    const [waiting] = await tx.select({ id: table.id }).from(table).where(notPurged).for('update');
    const refused = waiting ? await admit?.(tx, rider) : refuse('server_busy');
    if (refused) return refused;
    await tx.update(table).set(WITHDRAWN).where(replaces);
    await tx
      .update(table)
      .set({ current: true, purgeAt: uploadedAt + keptMs })
      .where(eq(table.id, id));
  });
  if (refusal) await removePicture(ctx, table, id);
  return refusal;
}
