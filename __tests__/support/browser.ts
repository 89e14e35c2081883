import { setTimeout as pause } from 'node:timers/promises';
import { isDeepStrictEqual } from 'node:util';
import { chromium } from 'playwright-core';
import { findChromium } from './prerequisites.mts';

export const launchChromium = (args = []) =>
  chromium.launch({
    executablePath: findChromium(),
    args: ['--disable-background-networking', '--disable-component-update', ...args],
  });

/** Notes each one that the browser accepted. Listing them instead races with their being shown. */
function recordNotifications() {
  const { prototype } = ServiceWorkerRegistration;
  const { showNotification } = prototype;
  window.notified = [];
  prototype.showNotification = async function (title, options) {
    await showNotification.call(this, title, options);
    window.notified.push(options);
  };
}

/** Counts the page's calls to the server, and those still under way. */
function countCalls() {
  const { fetch } = window;
  const calls = (window.calls = { begun: 0, open: 0, lastEnded: 0 });
  window.fetch = (...args) => {
    calls.begun++;
    calls.open++;
    return fetch(...args).finally(() => {
      calls.open--;
      calls.lastEnded = performance.now();
    });
  };
}

const PATIENCE_MS = 20_000;

/** What `read` gives twice in a row. A single read can catch the page between two renders. */
export async function steady(read) {
  const giveUpAt = Date.now() + PATIENCE_MS;
  let before;
  while (Date.now() < giveUpAt) {
    const now = await read();
    if (now !== null && isDeepStrictEqual(now, before)) return now;
    before = now;
    await pause(50);
  }
  throw new Error(`${read} never held still; it last gave ${JSON.stringify(before)}`);
}

/** A phone-sized window on the app, signed in as `user` if one is given, with what a person does there. */
export async function openApp(
  browser,
  { publicUrl },
  { user, path = '/', prepare, ...options } = {},
) {
  const origins = user
    ? [{ origin: publicUrl, localStorage: [{ name: 'session', value: user.token }] }]
    : [];
  const context = await browser.newContext({
    viewport: { width: 390, height: 800 },
    timezoneId: 'UTC',
    locale: 'en-GB',
    permissions: ['notifications'],
    storageState: { cookies: [], origins },
    ...options,
  });
  context.setDefaultTimeout(PATIENCE_MS);
  const complaints = [];
  context.on('request', (request) => {
    const url = request.url();
    if (!url.startsWith(publicUrl) && !/^(data|blob):/.test(url))
      complaints.push(`Request to ${url}`);
  });
  const page = await context.newPage();
  page.on('pageerror', (error) => complaints.push(error.message));
  page.on('console', (message) => {
    if (['error', 'warning'].includes(message.type())) complaints.push(message.text());
  });
  await page.addInitScript(recordNotifications);
  await page.addInitScript(countCalls);
  await prepare?.(page, context);
  await page.goto(publicUrl + path);

  const named = (role, name) => page.getByRole(role, { name, exact: typeof name === 'string' });
  const text = (words) => page.getByText(words, { exact: true }).filter({ visible: true });
  return {
    page,
    context,
    complaints,
    named,
    text,
    box: (locator) => steady(() => locator.boundingBox()),
    visit: (to) => page.goto(publicUrl + to),
    button: (name) => named('button', name),
    tap: (name) => named('button', name).last().click(),
    tab: (name) => page.getByRole('tab', { name }).click(),
    type: (label, value) => named('textbox', label).fill(value),
    see: (words) => text(words).first().waitFor(),
    gone: (words) => text(words).first().waitFor({ state: 'hidden' }),
    confirm: (name) => page.getByRole('dialog').getByRole('button', { name, exact: true }).click(),
    /** With SCREENSHOTS=folder, saves a picture of the screen. */
    picture: (name) =>
      process.env.SCREENSHOTS &&
      page.screenshot({ path: `${process.env.SCREENSHOTS}/${name}.png` }),
    notifications: () => page.evaluate(() => window.notified.map(({ body }) => body)),
    notificationOptions: () => page.evaluate(() => window.notified),
    /** Waits until the app could be opened offline, with this text in its saved data. */
    async saved(words) {
      await page.evaluate(() => navigator.serviceWorker.ready);
      await page.waitForFunction(
        (wanted) => localStorage.getItem('cache')?.includes(wanted),
        words,
      );
    },
    forgotten: (words) =>
      page.waitForFunction((gone) => !localStorage.getItem('cache').includes(gone), words),
    /** Waits until no call has been under way for longer than saving the copy is put off. */
    async settled() {
      const from = await page.evaluate(() => performance.now());
      await page.waitForFunction(
        (since) =>
          calls.begun > 0 &&
          calls.open === 0 &&
          performance.now() - Math.max(since, calls.lastEnded) > 1200,
        from,
      );
    },
  };
}
