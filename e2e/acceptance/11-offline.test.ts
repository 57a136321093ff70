import { describe, expect, test } from 'vitest';
import { nearestPin } from '../../apps/server/src/testing/rides';
import { button, chromiumPath, expectAccessible, see } from '../support/browser';
import { pins, setUpRiderApp } from '../support/rider';

describe.skipIf(!chromiumPath)('acceptance check 11', () => {
  const app = setUpRiderApp({ scootersPerCity: 1 });

  test('offline: the Offline banner shows and Reserve is disabled, until the network is back', async () => {
    const rider = await app.server.rider();
    const page = await app.open({ as: rider, at: await nearestPin(rider) });
    await pins(page).first().waitFor();
    // The pins come first. Cut off before the streets follow, the map would give way to the list.
    await expect
      .poll(() => page.evaluate("performance.getEntriesByName('streets drawn').length"), { timeout: 20_000 })
      .toBe(1);

    await page.context().setOffline(true);

    await see(page, 'Offline');
    await button(page, /last seen here$/)
      .first()
      .click();
    expect(await button(page, 'Reserve').isDisabled()).toBe(true);
    await expectAccessible(page);

    await page.context().setOffline(false);
    await button(page, 'Reserve').click();
    await see(page, '15:00');
  });
});
