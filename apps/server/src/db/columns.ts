import type { Instant } from '@scooter/domain/time';
import { customType, type PgColumn } from 'drizzle-orm/pg-core';

const INSTANT = 'timestamp(3) with time zone';

/** A `timestamptz` that the code sees as epoch milliseconds. */
export const instant = customType<{ data: Instant; driverData: string }>({
  dataType: () => INSTANT,
  toDriver: (ms) => new Date(ms).toISOString(),
  fromDriver: (text) => new Date(text).getTime(),
});

export const bytes = customType<{ data: Buffer; driverData: Uint8Array }>({
  dataType: () => 'bytea',
  fromDriver: (data) => Buffer.from(data.buffer, data.byteOffset, data.byteLength),
});

export const transactionId = customType<{ data: string }>({ dataType: () => 'xid8' });

export const isInstant = (column: PgColumn): boolean => column.getSQLType() === INSTANT;
