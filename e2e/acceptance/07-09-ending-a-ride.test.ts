import { describe, expect, test } from 'vitest';
import { nearestPin, startRide } from '../../apps/server/src/testing/rides';
import { button, chromiumPath, expectAccessible, see } from '../support/browser';
import { endRide, setUpRiderApp } from '../support/rider';

const OUTSIDE_MADRID = { lat: 40.56, lng: -3.7 };

describe.skipIf(!chromiumPath)('acceptance checks 7 to 9', () => {
  const app = setUpRiderApp();

  test('7. ride cost with pack minutes: 12 min 5 s bills 13 minutes, 10 from the pack, and 87 cents', async () => {
    const rider = await app.server.rider({ packMinutes: 10 });
    const page = await app.open({ as: rider, at: await nearestPin(rider) });
    await button(page, 'Nearest').click();
    await button(page, 'Reserve').click();
    await button(page, 'Start ride').click();
    await button(page, 'End ride').waitFor();

    await app.server.advance(12 * 60 + 5);
    await see(page, '12:05');
    await see(page, '€0.87');
    await see(page, '10 of 10 pack min used');
    await expectAccessible(page);
    await endRide(page);

    for (const text of ['Trip summary', 'Paid', '13 min billed', '10 min', '3 min × €0.29']) await see(page, text);
    await expectAccessible(page);
    expect((await rider.api('GET /api/v1/trips')).items).toMatchObject([
      { state: 'completed', billedMinutes: 13, packMinutesUsed: 10, amountCents: 87, payment: 'paid' },
    ]);
    expect((await rider.api('GET /api/v1/me')).packMinutes).toBe(0);
    await button(page, 'Back to map').click();
    await button(page, 'Nearest').waitFor();
  });

  test('8. ending outside the zone: refused with a zone message and a map hint, and the trip is active', async () => {
    const rider = await app.server.rider();
    const trip = await startRide(rider);
    await app.server.play(trip.scooterId, OUTSIDE_MADRID);
    const page = await app.open({ as: rider });

    await endRide(page);

    await see(page, 'Park inside the operating zone');
    await page.getByRole('img', { name: 'Nearest legal spot' }).waitFor();
    expect((await rider.api('GET /api/v1/trips/:id', { params: trip })).state).toBe('active');
    await expectAccessible(page);
  });

  test('9. helmets missing: refused with "Store both helmets"', async () => {
    const rider = await app.server.rider();
    const trip = await startRide(rider);
    const page = await app.open({ as: rider });
    await button(page, 'End ride').waitFor();
    await app.server.play(trip.scooterId, { helmets: 1 });

    await endRide(page);

    await see(page, 'Store both helmets');
    expect((await rider.api('GET /api/v1/trips/:id', { params: trip })).state).toBe('active');
    await button(page, 'Lost a helmet? Tell us').waitFor();
    await button(page, 'End ride').click();
    await button(page, 'Lost a helmet? Tell us').click();
    await page.waitForURL(`/help?tripId=${trip.id}`);
  });
});
