import { CITIES } from '@scooter/cities/city';
import { offsetBy } from '@scooter/domain/geo';
import { describe, expect, test } from 'vitest';
import { startRide } from '../../apps/server/src/testing/rides';
import { button, chromiumPath, expectAccessible, see } from '../support/browser';
import { confirmWithReason, consoleSuite, mapIsDrawn, rowWith } from '../support/console';

const SMALL_PHONE = { viewport: { width: 360, height: 640 }, hasTouch: true, isMobile: true };

describe.skipIf(!chromiumPath)('field work', () => {
  const suite = consoleSuite({ scootersPerCity: 6 });

  test('tasks open by themselves, show on Today, and close on a reading or a repair', async () => {
    const { server } = suite;
    const rider = await server.rider({ cityId: 'rome' });
    const trip = await startRide(rider);
    await rider.api('POST /api/v1/reports', { body: { rentalId: trip.id, category: 'brakes' } });
    await rider.api('POST /api/v1/trips/:id/end', { params: trip });
    await server.play('MIL-0001', { batteryPct: 7 });
    await server.advance(1);

    const { page } = await suite.open('/today', { role: 'operations' });
    await page.getByRole('link', { name: 'Reported fault' }).click();
    await see(rowWith(page, 'Safety fault'), 'Repair: brakes');
    await page.getByLabel('Cause').selectOption('');
    await see(rowWith(page, '0001 MIL'), 'Swap the battery, now at 7%');
    await expectAccessible(page);

    await server.play('MIL-0001', { batteryPct: 100 });
    await server.advance(1);
    await button(page, 'Mark repaired').click();
    await confirmWithReason(page, 'Mark repaired', 'New pads');
    await see(page, 'No moped needs a crew');
    await page.getByLabel('Show').selectOption('closed');
    await see(rowWith(page, 'Safety fault'), 'Test operations');
    await see(rowWith(page, '0001 MIL'), 'The server');
  });

  test('a crew on a small phone plans a round from where it is, and works it to the end', async () => {
    const { server } = suite;
    const van = offsetBy(CITIES.madrid.centre, 1500, 0);
    const stops = { 'MAD-0003': 4, 'MAD-0001': 9, 'MAD-0004': 18, 'MAD-0002': 2 };
    for (const [i, [id, batteryPct]] of Object.entries(stops).entries()) {
      await server.play(id, { batteryPct, ...offsetBy(van, -400 * (i + 1), 0) });
    }
    await server.advance(1);
    const { page } = await suite.open('/', {
      role: 'field',
      cityIds: ['madrid'],
      ...SMALL_PHONE,
      userAgent: 'Mozilla/5.0 (Linux; Android 14)',
      permissions: ['geolocation'],
      geolocation: { latitude: van.lat, longitude: van.lng },
    });
    const card = page.getByRole('region', { name: 'This stop' });

    await page.getByLabel('Charged batteries in the van').fill('61');
    await button(page, 'Plan the round').tap();
    await see(page, 'Type a whole number from 0 to 60');
    await page.getByLabel('Charged batteries in the van').fill('3');
    await button(page, 'One more').tap();
    await expectAccessible(page);
    await button(page, 'Plan the round').tap();

    await see(card, '0003 MAD');
    await mapIsDrawn(page);
    await expectAccessible(page);
    const { lat, lng } = server.ctx.fleet.get('MAD-0003');
    expect(await card.getByRole('link', { name: 'Navigate' }).getAttribute('href')).toContain(
      `geo:${lat.toFixed(6)},${lng.toFixed(6)}`,
    );
    await button(card, 'Locate').tap();
    await see(card, 'Its horn has sounded.');
    await button(card, 'Open').tap();
    await see(card, 'Open, and off the map. Done locks it.');
    for (const control of await card.locator('a, button').all()) {
      const { x, y, width, height } = await control.boundingBox();
      expect(Math.min(width, height)).toBeGreaterThanOrEqual(44);
      expect(x + width).toBeLessThanOrEqual(SMALL_PHONE.viewport.width);
      expect(y + height).toBeLessThanOrEqual(SMALL_PHONE.viewport.height);
    }

    const rider = await server.rider();
    await rider.api('POST /api/v1/reservations', { body: { scooterId: server.ctx.fleet.get('MAD-0004').pinId } });
    await button(card, 'Done').tap();
    await see(card, '0001 MAD');
    await see(page, 'A rider took it');
    await expect
      .poll(() => server.ctx.fleet.get('MAD-0003'), { timeout: 10_000 })
      .toMatchObject({ state: 'available', locked: true, batteryPct: 100 });

    await page.reload();
    await button(page, 'Finish').tap();
    await see(page, '2 mopeds will be left for other crews.');
    await button(page, 'Keep going').tap();
    await button(page, /0002 MAD/).tap();
    await see(card, '0002 MAD');
    await server.play('MAD-0002', { fault: 'refuses' });
    await button(card, 'Open').tap();
    await card.getByRole('alert').waitFor();
    await button(card, 'Skip').tap();
    await see(card, '0001 MAD');
    await button(card, 'Done').tap();
    await see(page, '2 stops done, 2 batteries swapped.');
    await button(page, 'Finish round').tap();
    expect(await page.getByLabel('Charged batteries in the van').inputValue()).toBe('4');

    for (const area of ['Tasks', 'Fleet']) {
      await button(page, 'Menu').tap();
      await page.getByRole('link', { name: area }).tap();
      const table = page.getByRole('table', { name: area === 'Fleet' ? 'Mopeds' : area });
      await rowWith(table, '0002 MAD').first().waitFor();
      expect(await table.locator('..').evaluate((frame) => frame.scrollWidth - frame.clientWidth)).toBe(0);
      await expectAccessible(page);
    }
  });
});
