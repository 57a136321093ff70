import { trip } from '@scooter/api/endpoints/rentals';
import { instant, lineString, page } from '@scooter/api/fields';
import { expect, it } from 'vitest';
import { z } from 'zod';
import { compileSerializer } from './compile-schemas';

const schema = page(
  trip.pick({ startedAt: true, endedAt: true, amountCents: true }).extend({
    route: lineString,
    seenAt: instant.optional(),
    byName: z.record(z.string(), instant),
  }),
);
const serialise = compileSerializer({ schema });
const item = {
  startedAt: 0,
  endedAt: null,
  amountCents: 87,
  route: { type: 'LineString', coordinates: [[2.1, 41.3]] },
  byName: { first: 1000 },
};

it('writes what the schema encodes, and no field that it does not name', () => {
  const reply = { items: [item, { ...item, endedAt: 5, seenAt: 7, passwordHash: 'secret' }], next: null };
  expect(serialise(reply)).toBe(JSON.stringify(z.encode(schema, reply)));
  expect(serialise(reply)).not.toContain('secret');
});

it.each([{ amountCents: 0.5 }, { startedAt: 'today' }, { route: { type: 'LineString', coordinates: [[2.1, 99]] } }])(
  'throws on a reply with %j',
  (wrong) => expect(() => serialise({ items: [{ ...item, ...wrong }], next: null })).toThrow(),
);
