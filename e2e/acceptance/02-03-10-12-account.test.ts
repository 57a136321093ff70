import type { Page } from 'playwright-core';
import { describe, expect, test } from 'vitest';
import { signUp } from '../../apps/server/src/testing/accounts';
import { takeRide } from '../../apps/server/src/testing/rides';
import { signInStaff } from '../../apps/server/src/testing/sign-in-staff';
import { button, chromiumPath, expectAccessible, see } from '../support/browser';
import { enterDetails, riderReadyToSubmit, sendDocuments, sendPhoto, submitForReview } from '../support/registration';
import { setUpRiderApp } from '../support/rider';

describe.skipIf(!chromiumPath)('acceptance checks', () => {
  const app = setUpRiderApp();

  test('2. Complete registration', async () => {
    const rider = await signUp(app.server);
    const page = await app.open({ as: rider, path: '/register' });
    await enterDetails(page);
    await sendDocuments(page);

    await sendPhoto(page, 'Selfie', 'noFace');
    await see(page, 'No face was found in the selfie');
    await expectAccessible(page);
    expect(await button(page, 'Use this photo').count()).toBe(0);
    expect((await rider.api('GET /api/v1/me')).documents).toHaveLength(4);

    await sendPhoto(page, 'Selfie', 'selfie');
    await submitForReview(page);
    await see(page, 'Documents submitted');
    expect(await rider.api('GET /api/v1/me')).toMatchObject({ verification: 'pending', birthDate: '1990-01-01' });

    await button(page, 'Skip this step').click();
    await see(page, 'Verification pending');
  });

  test('3. Promo code at signup', async () => {
    const staff = await signInStaff(app.server);
    const body = { code: 'FIRST10', bonusMinutes: 10, validUntil: '2099-01-01', newUsersOnly: true, maxUses: 5 };
    await staff('POST /api/v1/staff/promo-codes', { body });
    const rider = await riderReadyToSubmit(app.server);
    const page = await app.open({ as: rider, path: '/register' });
    const apply = async (code: string) => {
      await page.getByRole('textbox', { name: 'Promo code' }).fill(code);
      await button(page, 'Apply code').click();
    };
    await submitForReview(page);
    await page.waitForURL(/promo/);
    await page.reload();

    await apply('first 10');
    await see(page, '10 minutes added');
    await expectAccessible(page);
    expect((await rider.api('GET /api/v1/me')).packMinutes).toBe(10);

    await page.goto('/promo-codes');
    await apply('FIRST10');
    await see(page, 'You have already used this code');
    expect((await rider.api('GET /api/v1/me')).packMinutes).toBe(10);
  });

  describe('10. Buy packs', () => {
    async function buyThree(page: Page) {
      await page.getByRole('radio', { name: /^30 minutes/ }).click();
      await button(page, 'More').click({ clickCount: 2 });
      await see(page, '90 minutes in total');
      await button(page, /^Pay €/).click();
    }

    test('three packs of 30 minutes add 90', async () => {
      const rider = await app.server.rider({ packMinutes: 5 });
      const page = await app.open({ as: rider, path: '/packs' });
      await buyThree(page);
      await see(page, '90 minutes added');
      await see(page, '95 min');
      expect((await rider.api('GET /api/v1/me')).packMinutes).toBe(95);
    });

    test('a declined card leaves the balance unchanged', async () => {
      const rider = await app.server.rider({ packMinutes: 5, cardNumber: '4000000000000341' });
      const page = await app.open({ as: rider, path: '/packs' });
      await buyThree(page);
      await see(page, 'The card was declined');
      await see(page, '5 min');
      await expectAccessible(page);
      expect((await rider.api('GET /api/v1/me')).packMinutes).toBe(5);
    });
  });

  test('12. Support message', async () => {
    const rider = await app.server.rider();
    const trip = await takeRide(app.server, rider, 300);
    const page = await app.open({ as: rider, path: '/help' });
    await button(page, 'Write to us').click();
    await page.getByLabel('Subject').fill('A loose mirror');
    await page.getByRole('textbox', { name: 'Message' }).fill('The <b>left</b> one.');
    await button(page, /^Trip \(optional\)/).click();
    await page.getByRole('radio', { name: trip.plate }).click();
    await button(page, 'Send').click();

    await see(page.getByRole('article'), 'The <b>left</b> one.');
    expect((await rider.api('GET /api/v1/support-messages')).items).toMatchObject([{ tripId: trip.id }]);

    const staff = await signInStaff(app.server);
    const reply = { params: { riderId: rider.id }, body: { body: 'Thank you, it is being fixed.' } };
    await staff('POST /api/v1/staff/support-threads/:riderId/replies', reply);
    await button(page, 'Refresh').click();
    await see(page.getByRole('article').first(), 'Thank you, it is being fixed.');
    await expectAccessible(page);
  });
});
