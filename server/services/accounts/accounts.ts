import { hash, randomUUID } from 'node:crypto';
import type { NonceReply, SignInReply, SignInRequest } from '../../../src/app/models/api/account';
import { Refusal } from '../../models/refusal';
import { NONCE_MS } from '../../models/retention';
import { type Db, withUser } from '../database/database';
import { digest, randomToken } from '../digest';
import { logFailure } from '../log';
import type { AppleId } from '../outside/apple-id';
import { releaseHandle } from './handles';
import { startSession } from './sessions';

/** An account's life: signing in, Apple's notices about it, and its deletion. */
export class Accounts {
  constructor(
    private readonly db: Db,
    private readonly appleId: AppleId | undefined,
    private readonly onGarbage: () => void,
  ) {}

  private get apple(): AppleId {
    if (!this.appleId) throw new Refusal('sign_in_off');
    return this.appleId;
  }

  async beginSignIn(): Promise<NonceReply> {
    const reply = { nonce: randomToken(), ...this.apple.page };
    const row = { hash: digest(reply.nonce), expires_at: Date.now() + NONCE_MS };
    await this.db.insertInto('nonces').values(row).execute();
    return reply;
  }

  async signIn(request: SignInRequest): Promise<SignInReply> {
    if (!this.appleId) {
      throw new Refusal('bad_token', { message: new Refusal('sign_in_off').message });
    }
    const identity = await this.apple.identity(request.identityToken);
    // A token that holds a nonce's hash matches no row by itself, only along with that nonce.
    const { nonce = identity.nonce } = request;
    if (request.nonce && identity.nonce !== hash('sha256', nonce)) throw new Refusal('bad_token');
    const { numDeletedRows } = await this.db
      .deleteFrom('nonces')
      .where('hash', '=', digest(nonce))
      .where('expires_at', '>', Date.now())
      .executeTakeFirstOrThrow();
    if (!numDeletedRows) throw new Refusal('bad_token');

    // Sign-in works without the grant. It is needed only to revoke Apple's token at deletion.
    const grant = await this.apple.grant(identity, request).catch(logFailure('exchanging a code'));
    const known = { apple_subject: identity.sub, apple_grant: grant };
    return this.db.transaction().execute(async (trx) => {
      const { id, handle } = await trx
        .insertInto('users')
        .values({
          id: randomUUID(),
          person: digest(identity.sub),
          created_at: Date.now(),
          ...known,
        })
        .onConflict((same) => same.column('apple_subject').doUpdateSet(known))
        .returning(['id', 'handle'])
        .executeTakeFirstOrThrow();
      return { userId: id, handle: handle ?? undefined, sessionToken: await startSession(trx, id) };
    });
  }

  async heed(signedNotice: string): Promise<void> {
    const { action, subject, before } = await this.apple.notice(signedNotice);
    const user = await this.db
      .selectFrom('users')
      .select('id')
      .where('apple_subject', '=', subject)
      .where('created_at', '<', before)
      .executeTakeFirst();
    if (user && action === 'delete-account') await this.erase(user.id);
    if (user && action === 'end-sessions') {
      const sessions = this.db.deleteFrom('sessions').where('user_id', '=', user.id);
      await sessions.where('created_at', '<', before).execute();
    }
  }

  async delete(userId: string): Promise<void> {
    const grant = await this.erase(userId);
    if (grant) await this.appleId?.revoke(grant).catch(logFailure("revoking Apple's token"));
  }

  /** Deleting the user's row deletes every row that refers to it. Gives Apple's grant. */
  private async erase(userId: string): Promise<string | null> {
    const { apple_grant } = await withUser(this.db, userId, async (trx) => {
      const blobs = trx
        .selectFrom('files')
        .select((eb) => ['blob', eb.lit(0).as('due_at')])
        .where('user_id', '=', userId);
      await trx.insertInto('garbage').columns(['blob', 'due_at']).expression(blobs).execute();
      const user = trx.deleteFrom('users').where('id', '=', userId);
      const deleted = await user.returning(['person', 'apple_grant']).executeTakeFirstOrThrow();
      await releaseHandle(trx, deleted.person);
      return deleted;
    });
    this.onGarbage();
    return apple_grant;
  }
}
