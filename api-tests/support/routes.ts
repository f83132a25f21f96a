import { backupBody, ok, shareBody } from './api.ts';

/**
 * A valid call of each route, about things that `owner` has. The routes come from the server's own
 * description, so that a new one is tested too.
 */
export async function routesOf(backend, { owner, recipient, key, share, backup }) {
  const bodies = {
    'POST /auth/apple': { identityToken: 'none', authorizationCode: 'none' },
    'POST /auth/apple/notices': { payload: 'none' },
    'POST /files': Buffer.from('bytes'),
    'POST /files/missing': { keys: [key] },
    'POST /shares': shareBody(recipient, { fileKeys: [key], gigId: 'gig' }),
    'POST /backups': { ...backupBody([key]), deviceId: 'tablet' },
    'POST /backups/freeable': { ids: [backup] },
    'POST /backups/delete': { ids: [backup] },
    'PUT /backups/devices/{deviceId}': { name: 'Renamed' },
    'PUT /library': { parentRevision: 0, manifestKey: key, fileKeys: [] },
    'PUT /me/handle': { handle: owner.handle },
    'PUT /me/purchase': { store: 'ios', proof: 'none' },
  };
  const { paths } = await ok(backend.call('', 'GET', '/openapi.json'));
  return Object.entries(paths)
    .flatMap(([path, methods]) => Object.keys(methods).map((m) => [m.toUpperCase(), path]))
    .map(([method, pattern]) => {
      const name = `${method} ${pattern}`;
      const id = pattern.startsWith('/shares') ? share : backup;
      const values = { key, id, handle: owner.handle, deviceId: 'tablet' };
      const path = pattern.replace(/\{(\w+)\}/, (_, parameter) => values[parameter]);
      const body = bodies[name];
      return { name, method, path, body, call: (token) => backend.call(token, method, path, body) };
    });
}
