import type { CityId } from '@scooter/cities/city';
import type { StaffRole } from '@scooter/domain/staff';
import type { Browser, BrowserContextOptions, Locator, Page } from 'playwright-core';
import { afterAll, afterEach, beforeAll, expect } from 'vitest';
import { SESSION_COOKIE } from '../../apps/server/src/features/staff/sessions';
import type { SandboxOptions } from '../../apps/server/src/sandbox/start-sandbox';
import { type StaffClient, signInStaff } from '../../apps/server/src/testing/sign-in-staff';
import { startTestServer, type TestServer } from '../../apps/server/src/testing/test-server';
import { button, launchBrowser, openWatchedPage, type WatchedPage } from './browser';

export const LAPTOP = { width: 1366, height: 800 };
export const TABLET = { width: 820, height: 1180 };

export interface ConsoleOptions extends BrowserContextOptions {
  /** An admin unless said otherwise. Null opens it signed out. */
  role?: StaffRole | null;
  cityIds?: CityId[];
}

export interface ConsolePage extends WatchedPage {
  /** The same member of staff, for the API. Without a role, an admin who is not signed in on the page. */
  staff: StaffClient;
}

/** A dialog takes the focus a moment after it opens, and text being filled in just then would land in another field. */
async function waitForDialogsToTakeFocus(page: Page): Promise<void> {
  await page.addInitScript(
    "addEventListener('focusin', ({ target }) => target.closest('[aria-modal]')?.setAttribute('data-focused', ''))",
  );
  // Before each action, Playwright waits until this matches nothing.
  await page.addLocatorHandler(page.locator('[aria-modal]:not([data-focused])'), async () => undefined);
}

/** Opens a path of the console, such as `/fleet?city=rome`, as a new member of staff. */
export async function openConsole(
  browser: Browser,
  server: TestServer,
  path: string,
  { role = 'admin', cityIds, ...options }: ConsoleOptions = {},
): Promise<ConsolePage> {
  const staff = await signInStaff(server, { role: role ?? 'admin', cityIds });
  // Far from every city, so that a time shown by the browser's own clock is caught.
  const watched = await openWatchedPage(browser, { viewport: LAPTOP, timezoneId: 'America/Denver', ...options });
  await waitForDialogsToTakeFocus(watched.page);
  if (role) await watched.page.context().addCookies([{ name: SESSION_COOKIE, value: staff.token, url: server.url }]);
  await watched.page.goto(`${server.url}/console${path}`);
  return { ...watched, staff };
}

export interface ConsoleSuite {
  server: TestServer;
  browser: Browser;
  open(path: string, options?: ConsoleOptions): Promise<ConsolePage>;
}

/** One server and browser for the enclosing `describe`. After each test its pages are closed, and must have had no errors. */
export function consoleSuite(options: Partial<SandboxOptions> = {}): ConsoleSuite {
  const opened: ConsolePage[] = [];
  const suite = {
    async open(path, pageOptions) {
      const page = await openConsole(suite.browser, suite.server, path, pageOptions);
      opened.push(page);
      return page;
    },
  } as ConsoleSuite;

  beforeAll(async () => {
    [suite.server, suite.browser] = await Promise.all([startTestServer(options), launchBrowser()]);
  });
  afterEach(async () => {
    const pages = opened.splice(0);
    for (const { page } of pages) await page.context().close();
    expect(pages.flatMap(({ problems }) => problems)).toEqual([]);
  });
  afterAll(async () => {
    await suite.browser?.close();
    await suite.server?.close();
  });
  return suite;
}

export function rowWith(scope: Page | Locator, text: string | RegExp): Locator {
  return scope.getByRole('row').filter({ hasText: text });
}

/** Gives the open dialog its reason, submits it, and waits for it to close. */
export async function confirmWithReason(page: Page, submitLabel: string, reason: string): Promise<void> {
  const field = page.getByRole('dialog').getByLabel('Reason');
  await field.fill(reason);
  await button(page.getByRole('dialog'), submitLabel).click();
  await field.waitFor({ state: 'detached' });
}

/** The text of the file that "Export CSV" gives. */
export async function exportedCsv(page: Page): Promise<string> {
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    page.getByRole('link', { name: 'Export CSV' }).click(),
  ]);
  return Buffer.concat(await (await download.createReadStream()).toArray()).toString();
}

export async function mapIsDrawn(page: Page): Promise<void> {
  await page.locator('[data-map-ready]').first().waitFor();
}
