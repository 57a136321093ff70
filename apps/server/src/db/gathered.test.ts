import { sql } from 'drizzle-orm';
import { afterAll, expect, it } from 'vitest';
import { createLog } from '../log';
import { createTestDatabase } from '../testing/test-database';
import { gathered } from './gathered';
import { connectDatabase } from './open-database';

const database = await createTestDatabase();
const { db, close } = await connectDatabase(database.location, createLog('silent'));
afterAll(() => close().then(database.drop));

const divide = gathered('divide', {
  answer: sql`case when (fields->'by')::int <> 1
    then json_build_object('quotient', 600 / (fields->'by')::int, 'together', (select count(*) from call)) end`,
});

it('sends the calls of one turn together, six at most, and gives each its own answer', async () => {
  const divisors = Array.from({ length: 14 }, (_, i) => i + 2);
  expect(await Promise.all(divisors.map((by) => divide(db, { by })))).toEqual(
    divisors.map((by, i) => ({ quotient: Math.floor(600 / by), together: i < 12 ? 6 : 2 })),
  );
});

it('fails only the call that the database refuses', async () => {
  expect(await Promise.allSettled([2, 0, 1, 3].map((by) => divide(db, { by })))).toMatchObject([
    { value: { quotient: 300 } },
    { reason: { cause: { code: '22012' } } },
    { status: 'fulfilled', value: undefined },
    { value: { quotient: 200 } },
  ]);
});
