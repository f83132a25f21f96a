import { once } from 'node:events';
import { createServer, request as forward } from 'node:http';

const API = /^\/(auth|me|files|shares|backups|library)(\/|$)/;

/** Chromium silently repeats a request that got no byte back, so the reply breaks off instead. */
function breakOff(response) {
  response.writeHead(200, { 'Content-Length': 2 });
  response.write('{', () => response.destroy());
}

/** One device's connection to the server, on loopback. The app's own files always get through. */
export class Link {
  url;
  /** Each API request so far: `{name: 'POST /files', bytes, status}`. */
  requests = [];
  /** While false, no API request arrives. */
  up = true;
  faults = [];

  async open(target) {
    this.server = createServer((request, response) => this.carry(target, request, response));
    await once(this.server.listen(0, '127.0.0.1'), 'listening');
    this.url = `http://localhost:${this.server.address().port}/`;
  }

  close() {
    this.server.close();
    this.server.closeAllConnections();
  }

  /**
   * Breaks the nth API request from now (from 1) whose name matches. "fail" keeps it from the
   * server, "lose" loses the server's reply, and "stall" never answers. Gives `{hit, cancel()}`,
   * where `hit` becomes the request's name.
   */
  breakRequest(nth, how, filter = /./) {
    const fault = { left: nth, how, filter, hit: null, cancel: () => (fault.left = 0) };
    this.faults.push(fault);
    return fault;
  }

  faultFor(name) {
    if (!this.up) return 'fail';
    const counting = this.faults.filter(({ filter }) => filter.test(name));
    const [fault] = counting.filter((each) => --each.left === 0);
    if (fault) fault.hit = name;
    return fault?.how;
  }

  carry(target, request, response) {
    const { method, url, headers } = request;
    const bytes = Number(headers['content-length'] ?? 0);
    const entry = { name: `${method} ${url}`, bytes, status: 0 };
    const isApi = API.test(url) && method !== 'OPTIONS';
    if (isApi) this.requests.push(entry);
    const fault = isApi && this.faultFor(entry.name);
    if (fault === 'stall') return;
    if (fault === 'fail') return request.resume().on('end', () => breakOff(response));

    const onward = forward(new URL(url, target), { method, headers, agent: false }, (reply) => {
      entry.status = reply.statusCode;
      if (fault === 'lose') reply.resume().on('end', () => breakOff(response));
      else reply.pipe(response.writeHead(reply.statusCode, reply.headers));
    });
    onward.on('error', () => response.destroy());
    response.on('close', () => onward.destroy());
    request.pipe(onward);
  }
}
