// Devices that use the real server. Only Apple and the stores are stand-ins.
import { test as base, expect } from '@playwright/test';
import { App } from './app.ts';
import { startBackend } from './backend.ts';
import { Link } from './link.ts';
import { waitForModals } from './modals.ts';
import { Phone } from './phone.ts';

export const OFFLINE = "You're offline – try again when connected";

/** Runs in the page. What it reports outlasts a reload. */
function reportNetwork() {
  Object.defineProperty(navigator, 'onLine', {
    get: () => !sessionStorage.getItem('offline'),
    configurable: true,
  });
}

/** A fresh install, in a browser or behind a phone's stand-in. */
class Device {
  link = new Link();
  requests = this.link.requests;
  errors = [];

  constructor(cloud, platform) {
    this.cloud = cloud;
    this.platform = platform;
    this.phone = new Phone(platform);
  }

  async open(context, ownClock) {
    const { backend } = this.cloud;
    this.context = context;
    this.page = await context.newPage();
    this.app = new App(this.page);
    this.page.on('pageerror', (error) => this.errors.push(error.message));
    // The browser itself logs every refused or broken request.
    this.page.on('console', (message) => {
      if (message.type() === 'error' && !message.text().startsWith('Failed to load resource'))
        this.errors.push(message.text());
    });
    await this.link.open(backend.url);
    await this.page.addInitScript(reportNetwork);
    if (this.platform !== 'web') await this.phone.attach(this.page);
    this.phone.store.register = async ({ product, expires }) => {
      const sale = { productId: product, expiresAt: expires };
      const { proof, id } = await backend.purchase(this.platform, sale);
      return { token: proof, id };
    };
    await waitForModals(this.page);
    if (ownClock) await this.page.clock.install();
    await this.page.goto(this.link.url);
    await this.app.atHome();
  }

  /** As on a phone, or in a browser with its offline copy, the app's own files still load. */
  async setOnline(online) {
    this.link.up = online;
    await this.page.evaluate((online) => {
      sessionStorage.setItem('offline', online ? '' : 'yes');
      dispatchEvent(new Event(online ? 'online' : 'offline'));
    }, online);
  }

  breakRequest(nth, how, filter?) {
    return this.link.breakRequest(nth, how, filter);
  }

  /** The names of the API requests so far that match. */
  sent(filter = /./) {
    return this.requests.map(({ name }) => name).filter((name) => filter.test(name));
  }

  /** Taps the topmost Sign in with Apple, and answers Apple as that subject, or cancels. */
  async answerApple(sub) {
    const { backend } = this.cloud;
    const sheet = this.page.locator('ion-modal');
    const top = (await sheet.count()) > 0 ? sheet : this.page;
    const button = top.getByRole('button', { name: 'Sign in with Apple' });
    if (this.platform !== 'web') {
      this.phone.apple = (request) => sub && backend.identityToken({ sub, ...request });
      return button.click();
    }
    const [window] = await Promise.all([this.context.waitForEvent('page'), button.click()]);
    const closed = window.waitForEvent('close');
    const answer = window.getByRole('button', { name: sub ? 'New account' : 'Cancel' });
    // The page lists only the demonstration's accounts.
    if (sub) await answer.evaluate((button, sub) => (button.value = sub), sub);
    await answer.click({ noWaitAfter: true });
    await closed;
  }

  /** From Home, and back to it. */
  async signIn(handle, options?) {
    const { sub } = await this.cloud.account(handle, options);
    await this.app.button('Settings').click();
    await this.answerApple(sub);
    await expect(this.app.text(/used in the cloud/)).toBeVisible();
    await this.app.button('Back').click();
    await this.app.atHome();
  }
}

class Cloud {
  accounts = new Map();
  devices = [];

  constructor(backend, browser) {
    this.backend = backend;
    this.browser = browser;
  }

  /** The account with this handle, made on first use: what `backend.account` gives. */
  account(handle, { subscribed = true } = {}) {
    if (!this.accounts.has(handle))
      this.accounts.set(handle, this.backend.account({ handle, subscribed }));
    return this.accounts.get(handle);
  }

  /** Opens a device at Home, signed in if it has a handle. The rest are a context's options. */
  async device({ platform = 'web', handle, subscribed, ownClock, ...options } = {}) {
    const device = new Device(this, platform);
    this.devices.push(device);
    await device.open(await this.browser.newContext(options), ownClock);
    if (handle) await device.signIn(handle, { subscribed });
    return device;
  }
}

export const test = base.extend({
  /** Options for `startBackend`. */
  backendOptions: [{}, { option: true }],
  backend: async ({ backendOptions }, use) => {
    const backend = await startBackend(backendOptions);
    await use(backend);
    await backend.stop();
  },
  /** Fails any test during which a device logs an error. */
  cloud: async ({ backend, browser }, use) => {
    const cloud = new Cloud(backend, browser);
    await use(cloud);
    for (const { context, link } of cloud.devices) {
      await context.close();
      link.close();
    }
    expect(cloud.devices.flatMap(({ errors }) => errors)).toEqual([]);
  },
});

export { expect };
