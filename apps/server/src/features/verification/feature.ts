import type { verificationEndpoints } from '@scooter/api/endpoints/verification';
import { MINUTE_MS } from '@scooter/domain/time';
import { eq } from 'drizzle-orm';
import type { Context } from '../../context';
import type { Feature, PersonalData } from '../../feature';
import { isoTime } from '../../iso-time';
import { purgeDocuments, reEncryptDocuments } from './document-upkeep';
import { uploadedDocuments, WITHDRAWN } from './documents';
import { saveIdentity } from './identity';
import { submitForReview } from './submit-for-review';
import { documents, reviews } from './tables';
import { uploadDocument } from './upload-document';

function personalData(ctx: Context): PersonalData {
  return {
    async export(db, riderId) {
      const photos = await uploadedDocuments(db, riderId);
      const submitted = await db.select().from(reviews).where(eq(reviews.riderId, riderId));
      return {
        documents: photos.map(({ kind, uploadedAt }) => ({ kind, uploadedAt: isoTime(uploadedAt) })),
        identityReviews: submitted.map((review) => ({
          name: review.name,
          birthDate: review.birthDate,
          country: review.country,
          conditionsVersion: review.conditionsVersion,
          submittedAt: isoTime(review.submittedAt),
          state: review.state,
          decidedAt: isoTime(review.decidedAt),
          licenceExpiry: review.licenceExpiry,
          licenceCategory: review.licenceCategory,
          rejectReason: review.rejectReason,
        })),
      };
    },
    async erase(tx, riderId) {
      await tx.delete(reviews).where(eq(reviews.riderId, riderId));
      await tx.update(documents).set(WITHDRAWN).where(eq(documents.riderId, riderId));
      tx.afterCommit(() => ctx.background.waitFor(purgeDocuments(ctx)));
    },
  };
}

export function verificationFeature(ctx: Context): Feature<typeof verificationEndpoints> {
  return {
    handlers: {
      'PUT /api/v1/me/identity': ({ riderId, body }) => saveIdentity(ctx, riderId, body),
      'PUT /api/v1/me/documents/:kind': ({ riderId, params, body }) =>
        uploadDocument(ctx, { riderId, kind: params.kind, jpeg: body }),
      'POST /api/v1/me/verification': ({ riderId, body }) => submitForReview(ctx, riderId, body.conditionsVersion),
    },
    jobs: [
      { name: 'purge documents', everyMs: MINUTE_MS, run: () => purgeDocuments(ctx) },
      { name: 're-encrypt documents', everyMs: MINUTE_MS / 4, run: () => reEncryptDocuments(ctx) },
    ],
    personalData: personalData(ctx),
  };
}
