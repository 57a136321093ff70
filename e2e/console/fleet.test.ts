import { describe, expect, test } from 'vitest';
import { button, chromiumPath, expectAccessible, see } from '../support/browser';
import { confirmWithReason, consoleSuite, exportedCsv, mapIsDrawn, rowWith, TABLET } from '../support/console';

describe.skipIf(!chromiumPath)('the fleet', () => {
  const suite = consoleSuite({ scootersPerCity: 60 });
  const role = 'operations';

  test('is paged, filtered in the address, exported, and put in maintenance in bulk', async () => {
    const { page } = await suite.open('/fleet?city=rome', { role });
    await button(page, 'Show more').click();
    await rowWith(page, '0060 ROM').waitFor();

    await page.getByRole('searchbox').fill('rom-001');
    await see(page, '10 mopeds');
    await rowWith(page, '0060 ROM').waitFor({ state: 'detached' });
    await mapIsDrawn(page);
    await expectAccessible(page);
    await page.getByLabel('Select all shown').check();
    await page.getByLabel('City', { exact: true }).selectOption('milan');
    await page.getByText('10 selected').waitFor({ state: 'detached' });
    await page.getByLabel('City', { exact: true }).selectOption('rome');
    await rowWith(page, '0010 ROM').waitFor();
    await page.getByLabel('Select all shown').check();
    await button(page, 'Start maintenance').click();
    await confirmWithReason(page, 'Start maintenance', 'Brake recall');
    await see(page, '10 mopeds put in maintenance.');

    await page.getByRole('searchbox').fill('');
    await page.getByLabel('State').selectOption('maintenance');
    await page.waitForURL(/\?city=rome&state=maintenance$/);
    await page.getByRole('link', { name: '0012 ROM' }).click();
    await see(page, 'Test operations: Brake recall');
    await page.getByRole('main').getByRole('link', { name: 'Fleet' }).click();
    await page.waitForURL(/state=maintenance/);
    expect((await exportedCsv(page)).match(/,maintenance,/g)).toHaveLength(10);
  });

  test('a moped is added, unlocked, locked, returned to service and retired', async () => {
    const { page } = await suite.open('/fleet?city=lisbon', { role, viewport: TABLET, colorScheme: 'dark' });
    await button(page, 'Add a moped').click();
    await page.getByLabel('Id', { exact: true }).fill('unit.9');
    await page.getByLabel('Plate', { exact: true }).fill('0001-lis');
    await button(page, 'Add').click();
    await see(page, 'Moped LIS-0001 has this plate');
    await page.getByLabel('Plate', { exact: true }).fill('aa-12-bb');
    await button(page, 'Add').click();
    await page.getByRole('heading', { name: 'AA-12-BB' }).waitFor();
    await suite.server.advance(1);

    await button(page, 'Unlock').click();
    await confirmWithReason(page, 'Unlock', 'First test ride');
    await see(page, 'Maintenance');
    await expectAccessible(page);
    await button(page, 'Lock').click();
    await see(page, 'Locked');
    await button(page, 'Return to service').click();
    await confirmWithReason(page, 'Return to service', 'Passed');
    await see(page, 'Available');

    await suite.server.play('unit.9', { fault: 'refuses' });
    await button(page, 'Locate').click();
    await see(page, 'Scooter not responding, try again');
    await button(page, 'Retire').click();
    await confirmWithReason(page, 'Retire', 'Dead unit');
    await rowWith(page, 'Retired').waitFor();
  });

  test('an import shows its errors by row, then its preview, and then takes the file', async () => {
    const { page } = await suite.open('/fleet?q=ZZ', { role });
    const choose = (lastCity) => {
      const text = `Id;Plate;City;Lat;Lng\r\nz1;ZZ 1;Milano;45,46;9,19\r\nz2;ZZ 2;${lastCity};45,47;9,18\r\n`;
      return page
        .locator('input[type=file]')
        .setInputFiles({ name: 'fleet.csv', mimeType: 'application/vnd.ms-excel', buffer: Buffer.from(text) });
    };
    await button(page, 'Import').click();
    const confirm = button(page.getByRole('dialog'), 'Import');
    await choose('Turin');
    await rowWith(page, /^3The cityId cell has "Turin"/).waitFor();
    expect(await confirm.isDisabled()).toBe(true);

    await choose('Milan');
    await see(page, /2 to add/);
    await expectAccessible(page);
    expect(suite.server.ctx.fleet.get('z1')).toBeUndefined();
    await confirm.click();
    await page.getByRole('link', { name: 'ZZ 2' }).waitFor();
  });
});
