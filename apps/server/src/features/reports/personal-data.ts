import { REPORT_DETAILS_KEPT_MS } from '@scooter/domain/report';
import { and, eq, lte, sql } from 'drizzle-orm';
import type { Context } from '../../context';
import type { PersonalData } from '../../feature';
import { isoTime } from '../../iso-time';
import { purgeDocuments } from '../verification/document-upkeep';
import { WITHDRAWN } from '../verification/documents';
import { reports, streetPhotos } from './tables';

/** What went wrong with a moped stays as its history. What the rider wrote and photographed does not. */
export function reportData(ctx: Context): PersonalData {
  return {
    async export(db, riderId) {
      const made = await db.select().from(reports).where(eq(reports.riderId, riderId)).orderBy(reports.createdAt);
      const photos = await db
        .select()
        .from(streetPhotos)
        .where(and(eq(streetPhotos.riderId, riderId), eq(streetPhotos.current, true)))
        .orderBy(streetPhotos.uploadedAt);
      return {
        problemReports: made.map(({ id, cityId, rentalId, category, note, createdAt }) => ({
          id,
          cityId,
          rentalId,
          category,
          note,
          createdAt: isoTime(createdAt),
        })),
        streetPhotos: photos.map(({ kind, subjectId, uploadedAt, purgeAt }) => ({
          [kind === 'parking' ? 'tripId' : 'reportId']: subjectId,
          uploadedAt: isoTime(uploadedAt),
          keptUntil: isoTime(purgeAt),
        })),
      };
    },
    async erase(tx, riderId) {
      await tx.update(reports).set({ note: '' }).where(eq(reports.riderId, riderId));
      await tx.update(streetPhotos).set(WITHDRAWN).where(eq(streetPhotos.riderId, riderId));
      tx.afterCommit(() => ctx.background.waitFor(purgeDocuments(ctx, streetPhotos)));
    },
  };
}

export async function purgeNotes({ db, clock }: Context): Promise<void> {
  const due = and(sql`${reports.note} <> ''`, lte(reports.createdAt, clock.now() - REPORT_DETAILS_KEPT_MS));
  await db.update(reports).set({ note: '' }).where(due);
}
