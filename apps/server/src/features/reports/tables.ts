import type { CityId } from '@scooter/cities/city';
import type { ReportCategory } from '@scooter/domain/report';
import { sql } from 'drizzle-orm';
import { boolean, index, pgTable, text, uniqueIndex, uuid } from 'drizzle-orm/pg-core';
import { instant } from '../../db/columns';
import { riderReference } from '../accounts/tables';

export const reports = pgTable(
  'reports',
  {
    id: uuid().primaryKey(),
    riderId: riderReference(),
    scooterId: text().notNull(),
    cityId: text().$type<CityId>().notNull(),
    /** It was made either from a pin's sheet or from a rental. */
    pinId: text(),
    rentalId: uuid(),
    category: text().$type<ReportCategory>().notNull(),
    note: text().notNull(),
    trusted: boolean().notNull(),
    withdraws: boolean().notNull(),
    createdAt: instant().notNull(),
  },
  (table) => [
    index().on(table.createdAt, table.id),
    index().on(table.category, table.createdAt, table.id),
    index().on(table.scooterId, table.createdAt),
    index().on(table.riderId, table.createdAt),
    index().on(table.rentalId),
    index('reports_with_notes').on(table.createdAt).where(sql`note <> ''`),
  ],
);
export type Report = typeof reports.$inferSelect;

/** As with documents, the id is the file's key. */
export const streetPhotos = pgTable(
  'street_photos',
  {
    id: uuid().primaryKey(),
    riderId: riderReference(),
    cityId: text().$type<CityId>().notNull(),
    kind: text().$type<'parking' | 'report'>().notNull(),
    /** The trip or the report that it belongs to. */
    subjectId: uuid().notNull(),
    current: boolean().notNull(),
    keyId: text().notNull(),
    uploadedAt: instant().notNull(),
    purgeAt: instant().notNull(),
  },
  (table) => [
    uniqueIndex('one_photo_a_subject').on(table.subjectId, table.kind).where(sql`current`),
    index().on(table.riderId),
    index().on(table.purgeAt),
    index().on(table.keyId),
  ],
);
export type StreetPhoto = typeof streetPhotos.$inferSelect;
