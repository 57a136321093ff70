import { and, eq, getTableName, gt, inArray, isNull, lt, lte, or } from 'drizzle-orm';
import type { Context } from '../../context';
import { sealingKeyId } from '../../encryption';
import { AT_ONCE, type PictureTable, readPicture, removePicture, WITHDRAWN, writePicture } from './documents';
import { documents } from './tables';

const BATCH = 200;

export async function purgeDocuments(ctx: Context, table: PictureTable = documents): Promise<void> {
  const due = lte(table.purgeAt, ctx.clock.now());
  const some = ctx.db.select({ id: table.id }).from(table).where(due).limit(BATCH);
  // Withdrawn first, so that nobody submits a photo whose file is about to go.
  const withdrawn = await ctx.db
    .update(table)
    .set(WITHDRAWN)
    .where(and(due, inArray(table.id, some)))
    .returning({ id: table.id });
  for (const { id } of withdrawn) await removePicture(ctx, table, String(id));
}

async function reEncrypt(ctx: Context, table: PictureTable, id: string, keyId: string): Promise<void> {
  const jpeg = await readPicture(ctx, id);
  if (jpeg) await writePicture(ctx, id, jpeg);
  const kept = await ctx.db
    .update(table)
    .set({ keyId })
    .where(and(eq(table.id, id), or(isNull(table.purgeAt), gt(table.purgeAt, AT_ONCE))))
    .returning({ id: table.id });
  // It was purged meanwhile, and the write may have brought its file back.
  if (kept.length === 0) await ctx.files.delete(id);
}

/** After a new key is put first in the settings, moves a batch of photos to it. */
export async function reEncryptDocuments(ctx: Context, table: PictureTable = documents): Promise<void> {
  const keyId = sealingKeyId(ctx.settings.documentKeys);
  // Unlike <>, two ranges use the index.
  const stale = and(eq(table.current, true), or(lt(table.keyId, keyId), gt(table.keyId, keyId)));
  const batch = await ctx.db.select({ id: table.id }).from(table).where(stale).limit(BATCH);
  if (batch.length === 0) return;
  for (const { id } of batch) {
    await reEncrypt(ctx, table, String(id), keyId).catch((error: unknown) =>
      ctx.log.error({ err: error, documentId: id }, 'a document could not be re-encrypted'),
    );
  }
  ctx.log.info({ table: getTableName(table), remaining: await ctx.db.$count(table, stale) }, 'documents re-encrypted');
}
