import type { DocumentKind } from '@scooter/domain/documents';
import { and, eq } from 'drizzle-orm';
import type { Context } from '../../context';
import { isRefusal, type Refusal, refuse } from '../../refusal';
import { findRider } from '../accounts/riders';
import { currentDocumentsOf, UNUSED_DOCUMENT_MS } from './documents';
import { endApproval, refuseIfLocked } from './identity';
import { preparePhoto } from './prepare-photo';
import { storePicture } from './store-picture';
import { documents } from './tables';

interface Photo {
  riderId: string;
  kind: DocumentKind;
  jpeg: Buffer;
}

/** Stores a prepared picture in place of the rider's last of its kind. */
export function storeDocument(ctx: Context, { riderId, kind, jpeg }: Photo): Promise<Refusal | undefined> {
  return storePicture(ctx, documents, {
    row: { riderId, kind },
    jpeg,
    keptMs: UNUSED_DOCUMENT_MS,
    replaces: and(currentDocumentsOf(riderId), eq(documents.kind, kind)),
    async admit(tx, rider) {
      const locked = refuseIfLocked(ctx, rider);
      if (!locked) await endApproval(tx, ctx, rider);
      return locked;
    },
  });
}

export async function uploadDocument(ctx: Context, upload: Photo): Promise<Refusal | undefined> {
  const rider = await findRider(ctx.db, upload.riderId);
  const refusal = rider ? refuseIfLocked(ctx, rider) : refuse('unauthenticated');
  if (refusal) return refusal;
  const jpeg = await preparePhoto(upload.kind, upload.jpeg);
  return isRefusal(jpeg) ? jpeg : storeDocument(ctx, { ...upload, jpeg });
}
