import { expect, test } from 'vitest';
import { detailsInWords, subjectName } from './audit-words';

const ID = '7dd0e7f2-d9ba-4eb2-9564-b4cf052716a6';

test.each([
  [{ before: { priceCents: 750, active: true }, after: { priceCents: 800, active: true } }, ['Price: €7.50 → €8.00']],
  [{ before: { cityIds: null }, after: { cityIds: ['rome', 'milan'] } }, ['Cities: all → Rome, Milan']],
  [{ id: ID, rejectReason: 'document_expired' }, ['Reject reason: document expired']],
  [{ endedAt: '2027-01-10T23:30:05.000Z', tripId: ID }, ['Ended at: 11 Jan 2027, 00:30', 'Trip: 7dd0e7f2']],
  [{ holder: 'transport_office.rome' }, ['Holder: transport_office.rome']],
  [null, []],
])('the details %j read as %j', (details, words) => {
  expect(detailsInWords({ details, cityId: 'rome' })).toEqual(words);
});

test.each([
  ['city rome', 'Rome'],
  [`feed_token ${ID}`, 'Feed token 7dd0e7f2'],
  ['plate 1234 BCD', 'Plate 1234 BCD'],
  ['fleet', 'Fleet'],
  ['madrid.osm.pbf', 'madrid.osm.pbf'],
])('the subject "%s" reads as "%s"', (subject, words) => expect(subjectName(subject)).toBe(words));
