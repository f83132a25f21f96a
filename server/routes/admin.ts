// The operator's commands. They work beside a running server, on its settings.
import { Stop } from '../models/stop';
import type { Services } from '../services/services';

const USAGE = `Usage: npm run admin -- <command>
  grant <handle> <days>   entitle an account without a store; 0 days ends a grant
  reports                 list the shares that were reported
  suspend <handle>        stop an account from using files, shares and backups
  unsuspend <handle>      let it again
  clean-up                delete what has expired, and check the files that are due`;

type Command = (services: Services) => Promise<string>;

const timeText = (time: number) => new Date(time).toISOString();

const unknown = (handle: string) => new Stop(`No user has the handle "${handle}".`);

function grant(handle: string, days: number): Command {
  return async ({ handles, entitlements }) => {
    const account = (await handles.holder(handle))?.current;
    if (!account) throw unknown(handle);
    const until = await entitlements.grant(account.id, days);
    return `The grant to ${handle} ends at ${timeText(until)}.`;
  };
}

/** It also takes a handle that was given up, while that is reserved. */
function moderate(action: 'suspend' | 'unsuspend', handle: string): Command {
  return async ({ handles, moderation }) => {
    const holder = await handles.holder(handle);
    if (!holder) throw unknown(handle);
    await moderation[action](holder.person);
    return `${handle} is ${action === 'suspend' ? '' : 'no longer '}suspended.`;
  };
}

const reports: Command = async ({ moderation }) => {
  const lines = (await moderation.reports()).map((report) => {
    const { at, reporter, sender, suspended, shareId, heading } = report;
    // Control characters in a gig's name could steer the terminal. JSON escapes only the first 32.
    const gig = heading?.replace(/[\p{Cc}\p{Cf}]/gu, '?');
    const share = gig ? `share ${shareId}  ${gig}` : 'the share is deleted';
    const from = `${sender ?? 'a deleted account'}${suspended ? ' (suspended)' : ''}`;
    return `${timeText(at)}  ${reporter ?? 'someone'} reported ${from}  ${share}`;
  });
  return lines.join('\n') || 'No reports.';
};

const cleanUp: Command = async (services) => {
  await services.cleanUp.run();
  return 'Cleaned up.';
};

export function adminCommand([name, ...args]: string[]): Command {
  const [handle = '', days = ''] = args;
  const shape = `${name}/${args.length}`;
  if (shape === 'grant/2' && /^\d{1,5}$/.test(days)) return grant(handle, Number(days));
  if (shape === 'suspend/1') return moderate('suspend', handle);
  if (shape === 'unsuspend/1') return moderate('unsuspend', handle);
  if (shape === 'reports/0') return reports;
  if (shape === 'clean-up/0') return cleanUp;
  throw new Stop(USAGE);
}
