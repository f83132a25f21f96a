// Stands in for the native side of Capacitor's bridge, so that the built app takes its phone paths.
import { readdirSync } from 'node:fs';
import { AppStore } from './app-store.ts';

/** Each file in plugins/ exports `plugins(phone)`, which gives methods by plugin name. */
const STAND_INS = await Promise.all(
  readdirSync(new URL('plugins', import.meta.url)).map((name) => import(`./plugins/${name}`)),
);

/** Runs in the page before the app. */
function bridge({ platform, methods }) {
  if (platform === 'android') window.androidBridge = {};
  else window.webkit = { messageHandlers: { bridge: {} } };
  const listeners = [];
  window.emitNative = (plugin, event, data = {}) =>
    listeners
      .filter(({ key }) => key === `${plugin},${event}`)
      .forEach(({ callback }) => callback(data));
  window.Capacitor = {
    PluginHeaders: Object.entries(methods).map(([name, names]) => ({
      name,
      methods: [
        ...names.map((name) => ({ name, rtype: 'promise' })),
        { name: 'addListener', rtype: 'callback' },
      ],
    })),
    convertFileSrc: (uri) => `${location.origin}/_capacitor_file_${uri.replace(/^\w+:\/\//, '')}`,
    nativeCallback(plugin, _, { eventName }, callback) {
      // A URL that starts the app is kept for the first listener.
      if (eventName === 'appUrlOpen')
        window.takeLaunchUrl?.().then((url) => url && callback({ url }));
      return String(listeners.push({ key: `${plugin},${eventName}`, callback }));
    },
    async nativePromise(...call) {
      const { result, error } = await window.callNative(...call);
      if (error) throw Object.assign(new Error(error.message), { code: error.code });
      return result;
    },
  };
}

export class Phone {
  platform;
  page;
  files = new Map();
  preferences = new Map();
  calls = [];
  /** What the next picker or camera gives: files, or an error. */
  chosen = [];
  /** Files that another app opens before this one has started. */
  launchUrls = [];
  store = new AppStore(this);

  constructor(platform) {
    this.platform = platform;
  }

  plugins() {
    return Object.assign({}, ...STAND_INS.map((standIn) => standIn.plugins(this)));
  }

  async attach(page) {
    this.page = page;
    const plugins = this.plugins();
    await page.exposeFunction('callNative', async (plugin, method, options) => {
      this.calls.push({ name: `${plugin}.${method}`, options });
      try {
        return { result: await plugins[plugin][method](options) };
      } catch ({ message, code }) {
        return { error: { message, code } };
      }
    });
    await page.exposeFunction('takeLaunchUrl', () => this.launchUrls.shift());
    await page.route('**/_capacitor_file_/**', (route) => {
      const body = this.files.get(route.request().url().split('_capacitor_file_')[1]);
      return route.fulfill(body ? { body } : { status: 404 });
    });
    const methods = Object.fromEntries(
      Object.entries(plugins).map(([name, all]) => [name, Object.keys(all)]),
    );
    await page.addInitScript(bridge, { platform: this.platform, methods });
  }

  emit(plugin, event, data?) {
    return this.page.evaluate((event) => window.emitNative(...event), [plugin, event, data]);
  }

  /** A phone app's own files load without a network, so only the report of it changes. */
  setOnline(value) {
    return this.page.evaluate((value) => {
      Object.defineProperty(navigator, 'onLine', { value, configurable: true });
      dispatchEvent(new Event(value ? 'online' : 'offline'));
    }, value);
  }

  called(name) {
    return this.calls.filter((call) => call.name === name).map(({ options }) => options);
  }
}
