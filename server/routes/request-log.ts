import type { IncomingMessage, ServerResponse } from 'node:http';
import { log } from '../services/log';

/** The status that nginx logs for a request whose caller left before any reply. */
const CALLER_LEFT = 499;

/** What handling a request adds to its line. `route` is a pattern, as a path may hold a handle. */
export interface LogEntry {
  route?: string;
  user?: string;
  error?: string;
  failure?: string;
}

export function logRequest({ method }: IncomingMessage, response: ServerResponse): LogEntry {
  const entry: LogEntry = {};
  const start = performance.now();
  response.once('close', () => {
    const status = response.headersSent ? response.statusCode : CALLER_LEFT;
    log({ method, status, ms: Math.round(performance.now() - start), ...entry });
  });
  return entry;
}
