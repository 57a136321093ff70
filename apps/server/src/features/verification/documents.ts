import type { DocumentKind } from '@scooter/domain/documents';
import { DAY_MS, type Instant } from '@scooter/domain/time';
import { and, eq, type SQL } from 'drizzle-orm';
import type { PgColumn, PgTable } from 'drizzle-orm/pg-core';
import type { Context } from '../../context';
import type { Database } from '../../db/database';
import { seal, unseal } from '../../encryption';
import { documents } from './tables';

/** Any table that tracks encrypted pictures as `documents` does. */
export type PictureTable = PgTable & Record<'id' | 'current' | 'keyId' | 'purgeAt', PgColumn>;

export function currentDocumentsOf(riderId: string): SQL | undefined {
  return and(eq(documents.riderId, riderId), eq(documents.current, true));
}

export async function uploadedDocuments(
  db: Database,
  riderId: string,
): Promise<{ id: string; kind: DocumentKind; uploadedAt: Instant }[]> {
  const { id, kind, uploadedAt } = documents;
  return db.select({ id, kind, uploadedAt }).from(documents).where(currentDocumentsOf(riderId)).orderBy(kind);
}

export function writePicture(ctx: Context, documentId: string, jpeg: Buffer): Promise<void> {
  return ctx.files.put(documentId, seal(ctx.settings.documentKeys, documentId, jpeg));
}

export async function readPicture(ctx: Context, documentId: string): Promise<Buffer | undefined> {
  const sealed = await ctx.files.get(documentId);
  return sealed && unseal(ctx.settings.documentKeys, documentId, sealed);
}

/** How long a photo is kept when no review or approval rests on it. */
export const UNUSED_DOCUMENT_MS = 30 * DAY_MS;

/** A `purgeAt` that is due whatever the clock says. */
export const AT_ONCE: Instant = 0;
export const WITHDRAWN = { current: false, purgeAt: AT_ONCE };

export async function letDocumentsLapse(db: Database, ctx: Context, riderId: string): Promise<void> {
  await db
    .update(documents)
    .set({ purgeAt: ctx.clock.now() + UNUSED_DOCUMENT_MS })
    .where(currentDocumentsOf(riderId));
}

export async function removePicture(ctx: Context, table: PictureTable, id: string): Promise<void> {
  await ctx.files.delete(id);
  await ctx.db.delete(table).where(eq(table.id, id));
}
