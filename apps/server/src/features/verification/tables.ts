import type { CityId } from '@scooter/cities/city';
import type { DocumentKind, LicenceCategory, RejectReason } from '@scooter/domain/documents';
import { sql } from 'drizzle-orm';
import { boolean, date, index, pgTable, text, uniqueIndex, uuid } from 'drizzle-orm/pg-core';
import { instant } from '../../db/columns';
import { riderReference } from '../accounts/tables';

/** The id is the file's key. */
export const documents = pgTable(
  'documents',
  {
    id: uuid().primaryKey(),
    riderId: riderReference(),
    kind: text().$type<DocumentKind>().notNull(),
    /** False until the file is stored, and again once it is replaced or its time is up. */
    current: boolean().notNull(),
    keyId: text().notNull(),
    uploadedAt: instant().notNull(),
    /** Null while a review or an approval rests on it. */
    purgeAt: instant(),
  },
  (table) => [
    uniqueIndex('one_document_a_kind').on(table.riderId, table.kind).where(sql`current`),
    index().on(table.purgeAt).where(sql`purge_at is not null`),
    index().on(table.keyId),
  ],
);

/** One submission, with the details as they were typed then, and what staff made of it. */
export const reviews = pgTable(
  'reviews',
  {
    id: uuid().primaryKey(),
    riderId: riderReference(),
    cityId: text().$type<CityId>().notNull(),
    name: text().notNull(),
    birthDate: date().notNull(),
    country: text().notNull(),
    documentIds: uuid().array().notNull(),
    conditionsVersion: text().notNull(),
    submittedAt: instant().notNull(),
    state: text().$type<'pending' | 'approved' | 'rejected'>().notNull(),
    /** Who has it open, and once it is decided, who decided. */
    reviewerId: text(),
    reviewerName: text(),
    /** In real time. */
    claimedUntil: instant(),
    decidedAt: instant(),
    licenceExpiry: date(),
    licenceCategory: text().$type<LicenceCategory>(),
    rejectReason: text().$type<RejectReason>(),
  },
  (table) => [
    uniqueIndex('one_pending_review_a_rider').on(table.riderId).where(sql`state = 'pending'`),
    index().on(table.state, table.submittedAt, table.id),
    index().on(table.riderId),
  ],
);
export type Review = typeof reviews.$inferSelect;
