import { PARKING_PHOTO_KEPT_MS, PHOTO_WINDOW_MS, REPORT_DETAILS_KEPT_MS } from '@scooter/domain/report';
import { and, eq, type SQL, type SQLWrapper } from 'drizzle-orm';
import type { Context } from '../../context';
import { isRefusal, type Refusal, refuse } from '../../refusal';
import { preparePhoto } from '../verification/prepare-photo';
import { storePicture } from '../verification/store-picture';
import { reports, type StreetPhoto, streetPhotos } from './tables';

const KEPT_MS = { parking: PARKING_PHOTO_KEPT_MS, report: REPORT_DETAILS_KEPT_MS };

export interface Upload {
  riderId: string;
  /** Of the trip or the report. */
  id: string;
  jpeg: Buffer;
}

export function photoOf(kind: StreetPhoto['kind'], subjectId: string | SQLWrapper): SQL | undefined {
  return and(eq(streetPhotos.subjectId, subjectId), eq(streetPhotos.kind, kind), eq(streetPhotos.current, true));
}

/** Checks, strips and encrypts a photo, and puts it in the place of its subject's last. */
export async function storePhoto(
  ctx: Context,
  { kind, cityId }: Pick<StreetPhoto, 'kind' | 'cityId'>,
  { riderId, id: subjectId, jpeg: upload }: Upload,
): Promise<Refusal | undefined> {
  const jpeg = await preparePhoto('street', upload);
  if (isRefusal(jpeg)) return jpeg;
  const row = { riderId, cityId, kind, subjectId };
  return storePicture(ctx, streetPhotos, { row, jpeg, keptMs: KEPT_MS[kind], replaces: photoOf(kind, subjectId) });
}

export async function addReportPhoto(ctx: Context, upload: Upload): Promise<Refusal | undefined> {
  const theirs = and(eq(reports.id, upload.id), eq(reports.riderId, upload.riderId));
  const [report] = await ctx.db.select().from(reports).where(theirs);
  if (!report) return refuse('not_found');
  if (ctx.clock.now() > report.createdAt + PHOTO_WINDOW_MS) return refuse('photo_not_wanted');
  return storePhoto(ctx, { kind: 'report', cityId: report.cityId }, upload);
}
