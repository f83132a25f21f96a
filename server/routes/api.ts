import type { RequestListener } from 'node:http';
import { getRequestListener } from '@hono/node-server';
import { Hono } from 'hono';
import { HTTPException } from 'hono/http-exception';
import { openAPIRouteHandler } from 'hono-openapi';
import { version } from '../../package.json';
import { ERROR_STATUS } from '../../src/app/models/api/errors';
import { Refusal } from '../models/refusal';
import { asRefusal } from '../services/failures';
import { causes } from '../services/log';
import type { Services } from '../services/services';
import { androidLink } from './android-link';
import type { AppHandler } from './app-files';
import { authRoutes } from './auth';
import { backupRoutes } from './backups';
import { type Api, call, type Context, named, OkSchema } from './call';
import { allowOrigins } from './cors';
import { deletionPage } from './deletion-page';
import { fileRoutes } from './files';
import { libraryRoutes } from './library';
import { meRoutes } from './me';
import { logRequest } from './request-log';
import { shareRoutes } from './shares';

const API_PATH =
  /^\/(auth|me|files|shares|backups|library|health|openapi\.json|delete-account\.html)([/?]|$)/;

function refuse(error: Error, c: Context) {
  const refusal =
    error instanceof HTTPException
      ? new Refusal('bad_request', { message: error.message })
      : asRefusal(error);
  c.env.log.error = refusal.code;
  if (refusal.cause && refusal.code !== 'bad_token' && refusal.code !== 'bad_proof') {
    c.env.log.failure = causes(refusal.cause);
  }
  const { retryAfterSeconds } = refusal.details;
  if (retryAfterSeconds) c.header('retry-after', String(retryAfterSeconds));
  return c.json(refusal.reply, ERROR_STATUS[refusal.code]);
}

function createApi(services: Services): Api {
  const api: Api = new Hono();
  for (const add of [authRoutes, meRoutes, fileRoutes, shareRoutes, backupRoutes, libraryRoutes]) {
    add(api, services);
  }
  deletionPage(api);
  androidLink(api, services);

  const summary = 'Whether the database and the storage answer';
  api.get('/health', call(services, 'anyone', { summary, reply: OkSchema }), async (c) => {
    await services.checkHealth();
    return c.json({ ok: true });
  });
  api.get(
    '/openapi.json',
    named,
    openAPIRouteHandler(api, {
      // The library's default describes an error body that this server does not send.
      defaultValidationErrorResponse: false,
      documentation: {
        info: { title: 'Musician Setlist Manager', description: "The app's backend.", version },
        components: { securitySchemes: { session: { type: 'http', scheme: 'bearer' } } },
      },
    }),
  );
  return api.onError(refuse).notFound((c) => refuse(new Refusal('not_found'), c));
}

/** The API at its own paths, and the app at all others. */
export function withApi(services: Services, app: AppHandler): RequestListener {
  const api = createApi(services);
  return (request, response) => {
    const log = logRequest(request, response);
    const callApi = () => {
      response.setHeader('cache-control', 'no-store');
      response.setHeader('x-content-type-options', 'nosniff');
      if (allowOrigins(services.settings.origins, request, response)) return;
      // A browser reads no reply until it has sent the whole body, so a refused one is drained.
      response.once('finish', () => request.removeAllListeners('data').resume());
      const fetch = (call: Request) =>
        api.fetch(call, { incoming: request, outgoing: response, log });
      void getRequestListener(fetch, { autoCleanupIncoming: false })(request, response);
    };
    if (API_PATH.test(request.url ?? '')) return callApi();
    log.route = request.url?.split('?', 1)[0];
    app(request, response, () => {
      log.route = undefined;
      callApi();
    });
  };
}
