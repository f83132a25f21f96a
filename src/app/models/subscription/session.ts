import * as v from 'valibot';
import { storedText } from '../fields';
import type { Format } from '../format';

const SessionSchema = v.object({
  userId: storedText(200),
  handle: v.nullable(storedText(200)),
  token: storedText(2000),
});
export type Session = v.InferOutput<typeof SessionSchema>;

/** The tokens of sessions that were signed out here, and that the server has yet to end. */
export const SIGN_OUTS_FORMAT: Format<string[]> = {
  schema: v.array(SessionSchema.entries.token),
  empty: [],
};

export const SESSION_FORMAT: Format<{ session: Session | null }> = {
  schema: v.object({ session: v.nullable(SessionSchema) }),
  empty: { session: null },
};

/** A sign-in that has gone to Apple's page, and has not come back yet. */
export const BEGUN_SIGN_IN_FORMAT: Format<{ begun: { state: string; nonce: string } | null }> = {
  schema: v.object({
    begun: v.nullable(v.object({ state: storedText(200), nonce: storedText(200) })),
  }),
  empty: { begun: null },
};
