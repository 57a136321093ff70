import { describe, expect, test } from 'vitest';
import { nearestPin } from '../../apps/server/src/testing/rides';
import { button, chromiumPath } from '../support/browser';
import { pins, setUpRiderApp } from '../support/rider';

const STYLE_URL = 'http://127.0.0.1:1/style.json';
const BUILT_IN = /schematic-style/;

describe.skipIf(!chromiumPath)("an operator's street map", () => {
  const app = setUpRiderApp({ mapStyleUrl: STYLE_URL, scootersPerCity: 1 });

  test('is drawn with its attribution', async () => {
    const rider = await app.server.rider();
    const data = { type: 'FeatureCollection', features: [] };
    const style = {
      version: 8,
      sources: { streets: { type: 'geojson', data, attribution: 'Sample streets' } },
      layers: [{ id: 'streets', type: 'line', source: 'streets' }],
    };
    const page = await app.open({
      as: rider,
      at: await nearestPin(rider),
      prepare: (blank) => blank.route(STYLE_URL, (route) => route.fulfill({ json: style })),
    });
    await page.getByText('Sample streets').waitFor();
    await pins(page).first().waitFor();
  });

  test('comes after the pins, which stay in place and then move with it', async () => {
    const rider = await app.server.rider();
    let sendLibrary = () => {};
    const librarySent = new Promise<void>((resolve) => {
      sendLibrary = resolve;
    });
    const page = await app.open({
      as: rider,
      at: await nearestPin(rider),
      async prepare(blank) {
        await blank.route(STYLE_URL, (route) => route.fulfill({ json: { version: 8, sources: {}, layers: [] } }));
        await blank.route(/maplibre/, (route) => librarySent.then(() => route.continue()));
      },
    });
    await pins(page).click();
    await button(page, 'Close').click();
    await button(page, 'Nearest').waitFor();
    await pins(page).focus();
    const before = await pins(page).boundingBox();
    const { x, y } = before ?? expect.unreachable();

    sendLibrary();
    await page.locator('canvas').waitFor();
    expect(await pins(page).boundingBox()).toEqual(before);
    expect(await pins(page).and(page.locator(':focus')).count()).toBe(1);

    await page.mouse.move(x + 20, y + 20);
    await page.mouse.down();
    await page.mouse.move(x + 80, y - 20);
    await expect.poll(() => pins(page).boundingBox(), { timeout: 20_000 }).toEqual({ ...before, x: x + 60, y: y - 40 });
  });

  test('gives way to the built-in map when it cannot be loaded, which follows a change of theme', async () => {
    const rider = await app.server.rider();
    let builtInLoaded = false;
    const page = await app.open({
      as: rider,
      at: await nearestPin(rider),
      async prepare(blank) {
        blank.on('request', (request) => {
          builtInLoaded ||= BUILT_IN.test(request.url());
        });
        await blank.route(STYLE_URL, (route) => route.fulfill({ status: 503 }));
      },
    });
    await pins(page).first().waitFor();
    await expect.poll(() => builtInLoaded, { timeout: 20_000 }).toBe(true);

    const lightMap = await page.locator('canvas').elementHandle();
    await page.emulateMedia({ colorScheme: 'dark' });
    await lightMap?.waitForElementState('hidden');
    await pins(page).first().waitFor();
  });
});
