import type { CityId } from '@scooter/cities/city';
import type { Page } from 'playwright-core';
import { describe, expect, test } from 'vitest';
import { findRider } from '../../apps/server/src/features/accounts/riders';
import { addSampleApplicant } from '../../apps/server/src/features/staff-review/sample-reviews';
import { button, chromiumPath, expectAccessible, see } from '../support/browser';
import { consoleSuite, rowWith } from '../support/console';
import { photoWidths } from '../support/review';

describe.skipIf(!chromiumPath)('identity review', () => {
  const suite = consoleSuite({ scootersPerCity: 1 });

  async function applicant(number: number, cityId: CityId) {
    await suite.server.advance(60);
    const id = (await addSampleApplicant(suite.server.ctx, { number, cityId })) ?? '';
    return { id, current: () => findRider(suite.server.ctx.db, id) };
  }

  async function caseOf(page: Page, number: number) {
    await page.getByRole('heading', { level: 1, name: `Sample applicant ${number}` }).waitFor();
    await expect.poll(() => photoWidths(page), { timeout: 20_000 }).toEqual([1280, 1280, 1280, 1280, 960]);
  }

  test('a reviewer works the queue by keyboard alone, and every viewing is logged', async () => {
    const [first, second] = [await applicant(1, 'rome'), await applicant(2, 'rome')];
    await applicant(3, 'lisbon');
    const { page, staff } = await suite.open('/review?city=rome');
    await rowWith(page, 'Sample applicant 2').waitFor();
    expect(await rowWith(page, 'Sample applicant').allTextContents()).toEqual([
      expect.stringContaining('applicant 1'),
      expect.stringContaining('applicant 2'),
    ]);
    await button(page, 'Review the next').press('Enter');
    await caseOf(page, 1);
    await see(page, '12 April 1981');
    await expectAccessible(page);

    const licence = page.getByRole('img', { name: 'Licence front' });
    await page.keyboard.press('2');
    await page.getByRole('img', { name: 'Selfie' }).waitFor({ state: 'hidden' });
    const { width = 0 } = (await licence.boundingBox()) ?? {};
    await page.keyboard.type('+r');
    expect((await licence.boundingBox())?.width).toBeCloseTo(width * 1.5, 0);
    expect(await licence.getAttribute('data-sideways')).toBe('true');

    await page.keyboard.type('a050451');
    await see(page, '5 April 2051');
    for (const key of ['Tab', 'b', 'Enter']) await page.keyboard.press(key);
    await caseOf(page, 2);
    expect(await first.current()).toMatchObject({ verification: 'approved', licenceExpiry: '2051-04-05' });

    await page.keyboard.press('x');
    await page.locator('[role=dialog] :focus').waitFor();
    for (const key of ['ArrowDown', 'Enter']) await page.keyboard.press(key);
    await see(page, 'Nobody is waiting');
    expect(await second.current()).toMatchObject({ verification: 'rejected', rejectReason: 'document_expired' });

    const { items } = await staff('GET /api/v1/staff/audit-log', { query: { q: first.id } });
    const actions = ['review.approve', ...Array(5).fill('document.view'), 'review.view'];
    expect(items.map((entry) => entry.action)).toEqual(actions);
  });

  test('a second reviewer is warned, and cannot overturn the first', async () => {
    const rider = await applicant(4, 'milan');
    const [one, two] = [
      await suite.open('/review?city=milan', { role: 'reviewer' }),
      await suite.open('/review?city=milan', { role: 'reviewer' }),
    ];
    for (const { page } of [one, two]) {
      await page.getByRole('link', { name: 'Sample applicant 4' }).click();
      await caseOf(page, 4);
      await page.getByLabel('Category').selectOption('AM');
    }
    await see(two.page, 'Test reviewer has this open too.');
    await two.page.setViewportSize({ width: 390, height: 844 });
    expect((await two.page.getByRole('img', { name: 'Selfie' }).boundingBox())?.height).toBeGreaterThan(200);

    async function approve(page: Page, expiry: string) {
      await page.getByLabel('Licence valid until').fill(expiry);
      await button(page, 'Approve').click();
    }
    await approve(one.page, '1/1/2020');
    await see(one.page, 'This licence has expired, so reject it instead');
    await approve(one.page, '1/1/2050');
    await see(one.page, 'Sample applicant 4 is approved');
    await approve(two.page, '2/2/2052');
    await see(two.page, 'This review has already been decided');
    expect((await rider.current())?.licenceExpiry).toBe('2050-01-01');
  });
});
