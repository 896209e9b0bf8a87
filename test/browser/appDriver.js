import { expect } from '@playwright/test';
import { createInstance } from 'i18next';
import { formatPaise, formatRupees } from '../../rules/rupees.js';
import { RESOURCES } from '../../src/locales/resources.js';

const words = createInstance();
await words.init({
  resources: RESOURCES,
  interpolation: { escapeValue: false },
});
words.services.formatter.add('rupees', formatRupees);
words.services.formatter.add('paise', formatPaise);

const TAPPABLE = ['button', 'tab', 'radio', 'checkbox', 'switch'];

function noBannerIsDropping() {
  const banner = document.querySelector('[data-testid=toastAnimatedContainer]');
  return !banner?.hasChildNodes() || getComputedStyle(banner).opacity === '1';
}

/** Uses the app as a worker does, by what is on the screen. */
export function driveApp(page, world) {
  const screen = page.getByTestId('phone-screen');
  let language = 'en';

  const app = {
    page,
    screen,
    /** The app's own words for a key, in the language it was opened in. */
    t: (key, options) => words.getFixedT(language)(key, options),

    /** Opens the app, signed in as `worker` if there is one. `phone` sets the stand-in phone's state. */
    async open(worker, { phone, ...options } = {}) {
      language = options.language ?? 'en';
      const stored = {
        'dev-server-url': world.url,
        'dev-phone': JSON.stringify({ walksByItself: false, showsDeskStrip: false, ...phone }),
        'phone/language': JSON.stringify(language),
        ...(worker && { 'dev-keychain:sessionToken': worker.token }),
      };
      await page.addInitScript((entries) => {
        if (location.hostname !== 'localhost' || localStorage.length > 0) return;
        for (const [key, value] of entries) localStorage.setItem(key, value);
      }, Object.entries(stored));
      await page.goto(process.env.APP_URL);
      if (worker) await app.isConnected();
    },

    /** Waits until the socket is up and has caught up, so that what happens next arrives live. */
    async isConnected() {
      await expect.poll(() => world.ctx.io.sockets.sockets.size).toBeGreaterThan(0);
      await page.waitForFunction(() => localStorage.getItem('worker/alerted'));
    },

    /** A control by its whole name, or by a pattern. */
    control: (name) =>
      TAPPABLE.map((role) => screen.getByRole(role, { name, exact: true })).reduce((all, one) => all.or(one)),
    async tap(name, options) {
      const control = app.control(name).first();
      await control.waitFor();
      await page.waitForFunction(noBannerIsDropping);
      await control.click(options);
    },
    async taps(...names) {
      for (const name of names) await app.tap(name);
    },
    /** Scrolls a long list down to this control and taps it. A row drawn far ahead can be dropped again. */
    async tapFarDown(name) {
      await screen.hover();
      await expect(async () => {
        await page.mouse.wheel(0, 600);
        await expect(app.control(name)).toBeInViewport({ timeout: 200 });
      }).toPass({ intervals: [50] });
      await app.tap(name);
    },
    async closeSheet(name = app.t('common.close')) {
      await app.control(name).click({ position: { x: 20, y: 10 } });
      await expect(screen.getByRole('dialog')).toHaveCount(0);
    },
    /** Waits for the app's own banner, and closes it in the same step, before it can leave by itself. */
    dismissNextBanner: () => app.control(app.t('common.dismiss')).dispatchEvent('click'),
    /** Closes the app's own banner, if one is showing. */
    dismissBanner: () => app.control(app.t('common.dismiss')).evaluateAll((buttons) => buttons[0]?.click()),
    field: (name) => screen.getByRole('textbox', { name, exact: true }),
    type: (name, text) => app.field(name).fill(text),

    text: (text) => screen.getByText(text).filter({ visible: true }),
    async sees(...texts) {
      for (const text of texts) await expect(app.text(text).first()).toBeVisible();
    },
    seesNo: (text) => expect(app.text(text)).toHaveCount(0),

    phone: () => page.evaluate(() => window.devPhone.get()),
    setPhone: (patch) => page.evaluate((state) => window.devPhone.set(state), patch),
    phoneShows: (state) => expect.poll(app.phone).toMatchObject(state),
    stored: (key) => page.evaluate((name) => localStorage.getItem(name) ?? '', key),

    async cutNetwork() {
      world.network.setCut(true);
      await app.sees(app.t('common.offline'));
    },
    async restoreNetwork() {
      world.network.setCut(false);
      await app.isConnected();
    },

    async signIn(phone) {
      await app.type(app.t('signIn.mobile'), phone);
      await app.tap(app.t('signIn.getCode'));
      await app.sees(app.t('signIn.enterCode'));
      await app.type(app.t('signIn.codeLabel'), world.codeSentTo(phone));
    },
  };
  return app;
}
