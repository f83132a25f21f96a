// WebDriver cannot reach into a page as Playwright does, and its WebKit cannot keep Blobs in
// IndexedDB. So this serves the built app with the parts of a Playwright page that a Phone needs.
import { once } from 'node:events';
import { createServer, request as forward } from 'node:http';
import { json } from 'node:stream/consumers';
import { serveApp } from '../../../server/routes/app-files.ts';

/** Runs in the page. */
function callOverHttp(name) {
  window[name] = async (...args) => {
    const reply = await fetch(`/_exposed_/${name}`, { method: 'POST', body: JSON.stringify(args) });
    return (await reply.json()).value;
  };
}

export class Site {
  url;
  /** A backend's address. Whatever is not one of the app's files is passed on to it. */
  backendUrl;
  #scripts = [];
  #exposed = new Map();
  #routes = new Map();
  #files = serveApp('www');
  #server = createServer((request, response) =>
    this.#answer(request, response).catch((error) => response.destroy(error)),
  );

  async start() {
    await once(this.#server.listen(0, '127.0.0.1'), 'listening');
    this.url = `http://localhost:${this.#server.address().port}/`;
  }

  stop() {
    this.#server.close();
    this.#server.closeAllConnections();
  }

  addInitScript(script, argument) {
    this.#scripts.push(`(${script})(${JSON.stringify(argument)});`);
  }

  exposeFunction(name, call) {
    this.#exposed.set(`/_exposed_/${name}`, call);
    this.addInitScript(callOverHttp, name);
  }

  /** Takes only patterns that name a first folder. */
  route(pattern, handler) {
    this.#routes.set(pattern.split('/')[1], handler);
  }

  async #answer(request, response) {
    const { pathname, href } = new URL(request.url, this.url);
    const call = this.#exposed.get(pathname);
    const handler = this.#routes.get(pathname.split('/')[1]);
    if (call) {
      response.end(JSON.stringify({ value: await call(...(await json(request))) }));
    } else if (handler) {
      await handler({
        request: () => ({ url: () => href, headers: () => request.headers }),
        fulfill: ({ status = 200, headers, body }) => response.writeHead(status, headers).end(body),
      });
    } else if (pathname === '/_init_.js') {
      response.writeHead(200, { 'Content-Type': 'text/javascript' }).end(this.#scripts.join('\n'));
    } else if (pathname === '/') {
      const index = await fetch(`${this.url}index.html`);
      const policy = index.headers.get('Content-Security-Policy');
      response
        .writeHead(200, { 'Content-Type': 'text/html', 'Content-Security-Policy': policy })
        .end((await index.text()).replace('</title>', '$&<script src="/_init_.js"></script>'));
    } else {
      this.#files(request, response, () => this.#passOn(request, response));
    }
  }

  #passOn(request, response) {
    if (!this.backendUrl) return response.writeHead(404).end();
    const { method, headers } = request;
    const call = forward(new URL(request.url, this.backendUrl), { method, headers }, (reply) =>
      reply.pipe(response.writeHead(reply.statusCode, reply.headers)),
    );
    request.pipe(call.on('error', (error) => response.destroy(error)));
  }
}
