import { readFile } from 'node:fs/promises';
import { describe, expect, test } from 'vitest';
import { takeRide } from '../../apps/server/src/testing/rides';
import { button, chromiumPath, expectAccessible, see } from '../support/browser';
import { setUpRiderApp } from '../support/rider';

describe.skipIf(!chromiumPath)('money', () => {
  const app = setUpRiderApp();

  test('a failed charge leads to a new card, to paying, and to the receipt', async () => {
    const rider = await app.server.rider({ cardNumber: '4000000000000341' });
    await takeRide(app.server, rider, 180);
    const page = await app.open({ as: rider, path: '/menu' });
    await button(page, 'Pay €0.87').click();
    await see(page, /^The last charge failed/);
    await button(page, 'Pay €0.87').click();
    await see(page, 'The card was declined');
    await expectAccessible(page);

    await button(page, 'Add a card').click();
    await page.getByLabel('Card number').fill('4242 4242 4242 4242');
    await page.getByLabel('Expiry').pressSequentially('1245');
    await page.getByLabel('Security code').fill('123');
    await button(page, 'Save card').click();
    await see(page, 'Visa •••• 4242');
    await button(page, 'Pay €0.87').click();
    await see(page, 'Paid. You can reserve again');
    expect(await rider.api('GET /api/v1/me')).toMatchObject({ debtCents: 0, reserveBlock: null });

    await page.goto('/receipts');
    const [download] = await Promise.all([page.waitForEvent('download'), button(page, /^Ride receipt/).click()]);
    expect(download.suggestedFilename()).toMatch(/\.pdf$/);
    expect(await readFile(await download.path(), 'latin1')).toMatch(/^%PDF-/);
  });

  test('a card is made the default, and another removed', async () => {
    const rider = await app.server.rider();
    const card = { number: '5555555555554444', expiryMonth: 12, expiryYear: 2045, cvc: '123' };
    await rider.api('POST /api/v1/payment-methods', { body: { card } });
    const page = await app.open({ as: rider, path: '/payment-methods' });
    await button(page, /^Visa/).click();
    await expectAccessible(page);
    await button(page, 'Make default').click();
    await button(page, 'Visa •••• 4242 Default').waitFor();
    await button(page, /^Mastercard/).click();
    await button(page, 'Remove card').click();
    await button(page, /^Mastercard/).waitFor({ state: 'detached' });
    expect(await rider.api('GET /api/v1/payment-methods')).toMatchObject([{ last4: '4242', isDefault: true }]);
  });

  test('a purchase whose reply is lost is found again, even after leaving, and is paid once', async () => {
    const rider = await app.server.rider();
    const page = await app.open({ as: rider, path: '/packs' });
    await page.route('**/pack-purchases/*', (route) => route.abort());
    await page.route('**/pack-purchases', (route) => route.fetch().then(() => route.abort()));
    await page.getByRole('radio', { name: /^30 minutes/ }).click();
    await button(page, /^Pay €/).click();
    await see(page, 'The payment could not be confirmed');
    expect(await button(page, 'More').isDisabled()).toBe(true);

    await page.reload();
    await button(page, /^Pay €/).click();
    await see(page, 'The payment could not be confirmed');
    await page.unroute('**/pack-purchases/*');
    await see(page, '30 minutes added');
    expect((await rider.api('GET /api/v1/me')).packMinutes).toBe(30);
    expect((await rider.api('GET /api/v1/receipts')).items).toHaveLength(1);

    await page.reload();
    await button(page, /^Pay €/).waitFor();
  });

  test('a pending payment adds its minutes only once it is paid', async () => {
    const rider = await app.server.rider({ cardNumber: '4000000000000259' });
    const page = await app.open({ as: rider, path: '/packs' });
    await page.getByRole('radio', { name: /^30 minutes/ }).click();
    await button(page, /^Pay €/).click();
    await see(page, 'Waiting for your bank');
    await page.reload();
    await see(page, 'Waiting for your bank');
    await see(page, '0 min');
    await app.server.advance(120);
    await see(page, '30 minutes added');
    await see(page, '30 min');
  });
});
