import { launchBrowser } from './browser.js';

export const PHONE = { width: 390, height: 844 };
export const SMALL_PHONE = { width: 320, height: 568 };

const WHILE_OFFLINE = /ERR_INTERNET_DISCONNECTED/;

/**
 * A phone-size browser on the app at `url`. Other options go to Playwright's `newContext`.
 * `close()` throws if there was a console error, or a request to another host.
 */
export async function openPhone(url, { permissions = ['camera'], ...options } = {}) {
  const browser = await launchBrowser();
  const context = await browser.newContext({
    viewport: PHONE,
    deviceScaleFactor: 2,
    hasTouch: true,
    locale: 'en-US',
    timezoneId: 'America/Los_Angeles',
    permissions,
    // Each would download the whole app, so only the tests of installing allow one.
    serviceWorkers: 'block',
    ...options,
  });
  context.setDefaultTimeout(60_000);

  const faults = [];
  const expected = [];
  const fault = (text) => expected.some((pattern) => pattern.test(text)) || faults.push(text);
  context.on('console', (message) => {
    if (message.type() === 'error') fault(`${message.text()} (${message.location().url})`);
  });
  context.on('weberror', (event) => fault(event.error().stack ?? event.error().message));
  context.on('request', (request) => {
    const target = new URL(request.url());
    if (target.protocol.startsWith('http') && target.origin !== new URL(url).origin) {
      fault(`Request to another host: ${target}`);
    }
  });

  let gpsTimer;
  const page = await context.newPage();
  const button = (name) => page.getByRole('button', { name, exact: true });

  return {
    page,
    context,
    button,
    /** Text that is on the screen in front; the screens beneath it keep theirs. */
    text: (words, match) => page.getByText(words, match).filter({ visible: true }),
    /** Lets through the faults that this test causes on purpose, such as /status of 409/. */
    expectFault: (pattern) => expected.push(pattern),

    async signIn({ email, password }) {
      if (page.url() === 'about:blank') await page.goto(url);
      const [popup] = await Promise.all([page.waitForEvent('popup'), button('Sign in').click()]);
      await popup.getByLabel('Email').fill(email);
      await popup.getByLabel('Password').fill(password);
      await Promise.all([
        popup.waitForEvent('close'),
        popup.getByRole('button', { name: 'Sign in' }).click({ noWaitAfter: true }),
      ]);
    },

    /** Starts the app afresh, on Jobs. A reload would stay on the job. */
    restart: () => page.goto(url),

    async openFromDrawer(name) {
      await button('Menu').click();
      await page.getByRole('navigation').getByRole('button', { name, exact: true }).click();
    },

    /** Opens Job detail from the job's card in the list. */
    async openJob({ number }) {
      await page.getByTestId('job-card').filter({ hasText: number }).click();
      await page.getByRole('heading', { name: number }).waitFor();
    },

    async standAt({ lat, lng, accuracyM = 10 }) {
      await context.grantPermissions([...permissions, 'geolocation']);
      // A position keeps the time at which it was set, so it is set each second, as GPS does.
      const report = () =>
        context.setGeolocation({ latitude: lat, longitude: lng, accuracy: accuracyM });
      clearInterval(gpsTimer);
      gpsTimer = setInterval(() => report().catch(() => {}), 1000).unref();
      await report();
    },

    /** Stops the page's timers until `page.clock.resume()`. Install that clock before they are set. */
    async pauseClock() {
      // `pauseAt` alone throws if the page's time passes the given one before the call arrives.
      const now = await page.evaluate(() => Date.now());
      await page.clock.setFixedTime(now);
      await page.clock.pauseAt(now);
      await page.clock.setSystemTime(now);
    },

    async setOffline(offline) {
      expected.push(WHILE_OFFLINE);
      await context.setOffline(offline);
    },

    async close() {
      clearInterval(gpsTimer);
      await browser.close();
      if (faults.length > 0) throw new Error(`The browser saw faults:\n${faults.join('\n')}`);
    },
  };
}
