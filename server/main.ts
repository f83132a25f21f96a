// Starts the server, or runs an admin command. What it imports statically must run on Node 20.
import { fileURLToPath } from 'node:url';
import { Stop } from './models/stop';
import { serveApp } from './routes/app-files';
import { listen, withoutApi } from './routes/listen';
import { readSettings, type Settings, unknownSettings } from './services/settings';

const NODE_NEEDED = 24;
const tooOld = parseInt(process.versions.node) < NODE_NEEDED;
const whyOff = `The server needs Node ${NODE_NEEDED} or newer, and this is ${process.versions.node}`;

async function open(settings: Settings) {
  const { openServices } = await import('./services/services');
  return openServices(settings);
}

async function serve(settings: Settings) {
  const app = serveApp(settings.www ?? fileURLToPath(new URL('../www', import.meta.url)));
  if (tooOld) {
    await listen(settings, withoutApi(app));
    console.log(`${whyOff}: the app works, without sign-in.`);
    return;
  }
  const [services, { withApi }] = await Promise.all([open(settings), import('./routes/api')]);
  await listen(settings, withApi(services, app), services.close);
  if (!settings.appleId) console.log('Sign-in is off: SETLIST_APPLE_CLIENT_IDS is not set.');
  const unknown = unknownSettings(process.env);
  if (unknown.length > 0) console.log(`Unknown, and ignored: ${unknown.join(', ')}.`);
  services.cleanUp.schedule();
}

async function administer(settings: Settings, args: string[]) {
  if (tooOld) throw new Stop(`${whyOff}.`);
  const { adminCommand } = await import('./routes/admin');
  const command = adminCommand(args);
  const services = await open(settings);
  console.log(await command(services).finally(services.close));
}

try {
  const [command, ...args] = process.argv.slice(2);
  const settings = readSettings(process.env);
  await (command === 'admin' ? administer(settings, args) : serve(settings));
} catch (error) {
  console.error(error instanceof Stop ? error.message : error);
  process.exit(1);
}
