import { describe, expect, test } from 'vitest';
import { takeRide } from '../../apps/server/src/testing/rides';
import { button, chromiumPath, expectAccessible, see } from '../support/browser';
import { confirmWithReason, consoleSuite, exportedCsv, rowWith } from '../support/console';

describe.skipIf(!chromiumPath)('riders, support and promo codes', () => {
  const suite = consoleSuite({ scootersPerCity: 3 });

  test('support finds a rider, grants minutes and suspends them, each with a reason', async () => {
    const [rider, other] = [await suite.server.rider(), await suite.server.rider()];
    const trip = await takeRide(suite.server, rider, 125);
    const { page } = await suite.open('/riders', { role: 'support' });
    await rowWith(page, other.email).waitFor();
    await page.getByRole('searchbox').fill(rider.email.toUpperCase());
    await rowWith(page, other.email).waitFor({ state: 'detached' });
    expect((await exportedCsv(page)).trim().split('\n').slice(1)).toEqual([expect.stringContaining(rider.id)]);
    await rowWith(page, rider.email).click();
    await see(rowWith(page, trip.plate), '€0.87');

    await button(page, 'Grant minutes').click();
    const minutes = page.getByRole('dialog').getByRole('textbox', { name: 'Minutes' });
    await minutes.selectText();
    await minutes.pressSequentially('2.5');
    await button(page, 'Grant').click();
    await see(page, /^Type a whole number/);
    await see(page, 'Say why, in a few words');
    await minutes.fill('25');
    await confirmWithReason(page, 'Grant', 'The battery ran out');
    await see(rowWith(page, '+25'), 'Granted');

    await button(page, 'Suspend').click();
    await confirmWithReason(page, 'Suspend', 'Rode on the pavement');
    await rowWith(page, /Suspend Test support: Rode on the pavement/).waitFor();
    expect(await rider.api('GET /api/v1/me')).toMatchObject({ packMinutes: 25, reserveBlock: 'account_suspended' });
    await expectAccessible(page);

    await takeRide(suite.server, other, 300);
    await page.getByRole('main').getByRole('link', { name: 'Payments' }).click();
    await see(rowWith(page, 'Visa'), '€0.87');
    expect(await rowWith(page, 'Visa').count()).toBe(1);
  });

  test('a reply is held back, with its text, when the rider has written again', async () => {
    const rider = await suite.server.rider();
    const write = (body: string) => rider.api('POST /api/v1/support-messages', { body: { subject: 'Helmet', body } });
    await write('Is there a <i>small</i> one?');
    const { page } = await suite.open('/', { role: 'support' });
    await page.getByRole('link', { name: 'Helmet' }).click();
    await see(page, 'Is there a <i>small</i> one?');
    await page.getByRole('textbox', { name: 'Reply' }).fill('Each scooter has two.');
    await page.getByLabel('Close after sending').check();
    await expectAccessible(page);

    await page.route('**/replies', (route) => write('Found it.').then(() => route.continue()), { times: 1 });
    await button(page, 'Send reply').click();
    await see(page, /This thread has changed/);
    await see(page, 'Found it.');
    await button(page, 'Send reply').click();
    await see(page, 'Nobody is waiting for an answer');
    expect((await rider.api('GET /api/v1/support-messages')).items.map(({ body }) => body)).toEqual([
      'Each scooter has two.',
      'Found it.',
      'Is there a <i>small</i> one?',
    ]);

    await page.getByLabel('State').selectOption('closed');
    await see(rowWith(page, 'Helmet'), 'Closed');
  });

  test('operations adds a promo code, sees who used it, and stops it', async () => {
    const { page } = await suite.open('/promos', { role: 'operations' });
    await button(page, 'Add a code').click();
    await page.getByRole('textbox', { name: 'Code' }).fill('welcome10');
    await page.getByLabel('Last day').fill('2099-06-30');
    await button(page, 'Add').click();
    await see(page, 'This code exists already');
    await page.getByRole('textbox', { name: 'Code' }).fill('summer 27');
    await button(page, 'Add').click();
    await see(rowWith(page, 'SUMMER27'), '0 of 1,000');

    const rider = await suite.server.rider({ cityId: 'valencia' });
    await rider.api('POST /api/v1/promo-redemptions', { body: { code: 'SUMMER27' } });
    await button(page, 'SUMMER27').click();
    await see(page.getByRole('table', { name: 'Uses of SUMMER27' }), 'Valencia');
    await expectAccessible(page);

    await button(page, 'Edit SUMMER27').click();
    await page.getByLabel('Can be used').uncheck();
    await button(page, 'Save').click();
    await see(rowWith(page, 'SUMMER27'), 'Stopped');
    await see(rowWith(page, 'SUMMER27'), '1 of 1,000');
  });
});
