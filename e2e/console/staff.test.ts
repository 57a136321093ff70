import { TOTP } from 'otpauth';
import { describe, expect, test } from 'vitest';
import { button, chromiumPath, expectAccessible, see } from '../support/browser';
import { confirmWithReason, consoleSuite, exportedCsv, rowWith, TABLET } from '../support/console';

describe.skipIf(!chromiumPath)('staff', () => {
  const suite = consoleSuite({ scootersPerCity: 1 });

  async function signIn(page, email, password) {
    await page.getByLabel('Email').fill(email);
    await page.getByLabel('Password', { exact: true }).fill(password);
    await page.keyboard.press('Enter');
  }

  test('the sample admin signs in, lands where the link led, and signs out', async () => {
    const { page } = await suite.open('/audit-log?q=0123', { role: null });
    const { email, password } = suite.server.signIns.find(({ path }) => path === '/console');
    await signIn(page, email, 'not the password');
    await see(page, 'The email or password is wrong');
    await expectAccessible(page);

    await signIn(page, email, password);
    await see(page, 'Nothing matches these filters');
    expect(await page.getByRole('searchbox').inputValue()).toBe('0123');
    await button(page, 'Sign out').click();
    await button(page, 'Sign in').waitFor();
    await page.reload();
    await button(page, 'Sign in').waitFor();
  });

  test('a new member sets up an authenticator, sees only their own areas, and is signed out by a reset', async () => {
    const { page: admin } = await suite.open('/staff');
    await button(admin, 'Add a member').click();
    await admin.getByLabel('Name', { exact: true }).fill('Sample reviewer');
    await admin.getByLabel('Email', { exact: true }).fill('reviewer@example.com');
    await admin.getByRole('dialog').getByLabel('Role').selectOption('reviewer');
    await admin.getByRole('checkbox', { name: 'Rome' }).check();
    await expectAccessible(admin);
    await button(admin, 'Add').click();
    const password = await admin.getByRole('dialog').locator('pre').innerText();
    await button(admin, 'Done').click();

    const { page } = await suite.open('/fleet', { role: null, viewport: TABLET, colorScheme: 'dark' });
    suite.server.ctx.settings.mode = 'production';
    await signIn(page, 'reviewer@example.com', password);
    await page.getByRole('img', { name: /QR code/ }).waitFor();
    await expectAccessible(page);
    const secret = (await page.locator('code').innerText()).replaceAll(' ', '');
    await page.getByLabel('Authenticator code').fill(new TOTP({ secret }).generate());
    await button(page, 'Sign in').click();
    await see(page, 'Your role does not include this area');
    suite.server.ctx.settings.mode = 'sandbox';
    await button(page, 'Menu').click();
    expect(await page.getByRole('navigation').getByRole('link').allTextContents()).toEqual([
      'Identity review',
      'Sample reviewerReviewer',
    ]);
    expect(await page.getByLabel('City').locator('option').allTextContents()).toEqual(['Rome']);

    await admin.reload();
    await button(admin, 'Manage Sample reviewer').click();
    await admin.getByRole('menuitem', { name: 'Reset second factor' }).click();
    await confirmWithReason(admin, 'Reset', '=Lost phone');
    await page.getByRole('link', { name: 'Identity review' }).click();
    await button(page, 'Sign in').waitFor();

    await admin.getByRole('link', { name: 'Audit log' }).click();
    await rowWith(admin, /Reset second factor.*reviewer@example.com.*=Lost phone/).waitFor();
    await expectAccessible(admin);
    expect(await exportedCsv(admin)).toContain(",'=Lost phone,");
  });

  test("two admins editing one member keep each other's changes, and typed text is not dropped unasked", async () => {
    const { page, staff } = await suite.open('/staff?q=shared');
    const body = { email: 'shared@example.com', name: 'Shared member', role: 'support', cityIds: null };
    const { member } = await staff('POST /api/v1/staff/members', { body });
    await page.reload();
    await button(page, 'Manage Shared member').click();
    await page.getByRole('menuitem', { name: 'Edit' }).click();
    await page.getByLabel('Name', { exact: true }).fill('Renamed member');
    await page.keyboard.press('Escape');
    await see(page, /not saved\. Discard it\?/);

    await staff('PUT /api/v1/staff/members/:id', { params: member, body: { ...member, role: 'field' } });
    await button(page, 'Save').click();
    await see(page, /Someone else changed the role/);
    await button(page, 'Keep my edits on top').click();
    await button(page, 'Save').click();
    await rowWith(page, /Renamed member.*Field/).waitFor();

    await page.getByRole('link', { name: 'Audit log' }).click();
    await see(page, 'Name: Shared member → Renamed member');
    await see(page, 'Role: support → field');
  });

  test('a page that cannot load says so, and recovers', async () => {
    const { page } = await suite.open('/account');
    await see(page, 'Second factor');
    await expectAccessible(page);
    await page.route('**/staff/members?*', (route) => route.abort());
    await page.getByRole('link', { name: 'Staff', exact: true }).click();
    await see(page, 'This could not be loaded');
    await page.unroute('**/staff/members?*');
    await button(page, 'Try again').click();
    await rowWith(page, 'Sample admin').waitFor();

    await page.goto(`${suite.server.url}/console/trips/mistyped`);
    await see(page, 'There is nothing here');
  });
});
