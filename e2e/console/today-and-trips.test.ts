import { describe, expect, test } from 'vitest';
import { startRide, takeRide } from '../../apps/server/src/testing/rides';
import { refusalOf } from '../../apps/server/src/testing/test-server';
import { button, chromiumPath, expectAccessible, see } from '../support/browser';
import { confirmWithReason, consoleSuite, mapIsDrawn, rowWith, TABLET } from '../support/console';

describe.skipIf(!chromiumPath)('Today and trips', () => {
  const suite = consoleSuite({ scootersPerCity: 5 });

  test('Today leads to a rider who cannot end, who is then billed up to their first try', async () => {
    const { server } = suite;
    const rider = await server.rider({ cityId: 'lisbon' });
    const trip = await startRide(rider);
    await server.advance(150);
    await server.play(trip.scooterId, { helmets: 1 });
    await refusalOf(rider.api('POST /api/v1/trips/:id/end', { params: trip }));
    await server.advance(500);

    const { page } = await suite.open('/', { role: 'operations' });
    await rowWith(page, /^Lisbon41/).waitFor();
    await mapIsDrawn(page);
    await expectAccessible(page);
    await page.getByRole('link', { name: 'Rider cannot end' }).click();
    await rowWith(page, trip.plate).click();
    await see(page, 'End refused: a helmet is missing');
    await expectAccessible(page);

    await button(page, 'Force an end').click();
    await page.getByLabel('Bill until').pressSequentially('0101');
    await button(page, 'End and bill').click();
    await see(page, /^Complete the date and time/);
    await button(page, /^First End/).click();
    await confirmWithReason(page, 'End and bill', 'Helmet stolen');
    await see(page, 'Charge of €0.87: paid');
    await see(page, 'Test operations: Helmet stolen');

    await page.getByRole('link', { name: 'Today' }).click();
    await page.getByRole('link', { name: 'Moped short of a helmet' }).click();
    await rowWith(page, 'Helmet missing').waitFor();
  });

  test("a fine's plate and local time find the rider", async () => {
    const { server } = suite;
    const rider = await server.rider({ cityId: 'rome' });
    const trip = await takeRide(server, rider, 600);
    const during = new Date(Date.parse(trip.startedAt) + 300_000).toLocaleString('sv-SE', { timeZone: 'Europe/Rome' });

    const { page } = await suite.open('/trips?city=rome', { role: 'support', viewport: TABLET, colorScheme: 'dark' });
    await rowWith(page, /10 min.*€2\.90Paid/).waitFor();
    await expectAccessible(page);
    await button(page, 'Look up a plate').click();
    await page.getByLabel('Plate', { exact: true }).fill(trip.plate.replace(' ', '').toLowerCase());
    await page.getByLabel('When (Rome time)').fill(during.replace(' ', 'T').slice(0, 16));
    await button(page, 'Look up').click();
    await see(page, 'It was in a ride at that time.');
    await see(page, rider.email);
  });

  test('a moped whose lock was never confirmed is released', async () => {
    const { server } = suite;
    const rider = await server.rider({ cityId: 'milan' });
    const trip = await startRide(rider);
    await server.play(trip.scooterId, { fault: 'silent' });
    await refusalOf(rider.api('POST /api/v1/trips/:id/end', { params: trip }));

    const { page } = await suite.open('/trips?view=unconfirmed_end', { role: 'support' });
    await rowWith(page, 'Lock not confirmed').getByRole('link').click();
    await button(page, 'Release the moped').click();
    await confirmWithReason(page, 'Release', 'Seen locked');
    await see(page, 'Test support: Seen locked');
    await see(page, 'Ride ended');
    expect(await button(page, 'Release the moped').count()).toBe(0);
  });
});
