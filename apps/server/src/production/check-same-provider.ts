import type { PaymentSettings } from '../adapters/payments/open-provider';
import type { Database } from '../db/database';
import { ExpectedFailure } from '../expected-failure';
import { customers } from '../features/billing/tables';

/** Another provider knows none of the saved cards, so every ride would end as a debt. */
export async function checkSameProvider(db: Database, given: PaymentSettings['PAYMENT_PROVIDER']): Promise<void> {
  const [customer] = await db.select().from(customers).limit(1);
  if (!customer) return;
  const holder = customer.customerRef.startsWith('cus_') ? 'stripe' : 'local';
  if (holder === given) return;
  throw new ExpectedFailure(
    `The cards in this database were saved with PAYMENT_PROVIDER=${holder}. Set that again, or begin on a new database.`,
  );
}
