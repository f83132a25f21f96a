// The kinds of value that a setting takes. Each message follows the setting's name.
import { createPrivateKey, X509Certificate } from 'node:crypto';
import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import * as v from 'valibot';

export const text = v.string();

export const list = v.pipe(
  text,
  v.transform((value) => value.split(/[\s,]+/).filter(Boolean)),
  v.nonEmpty('must name at least one'),
);

export const fingerprints = v.pipe(
  list,
  v.mapItems((value) => value.toUpperCase()),
  v.everyItem(
    (value) => /^(?:[\dA-F]{2}:){31}[\dA-F]{2}$/.test(value),
    'must be SHA-256 fingerprints: 32 pairs of hex digits, with colons between',
  ),
);

export function whole(least: number, most = Number.MAX_SAFE_INTEGER) {
  const range = most < Number.MAX_SAFE_INTEGER ? `from ${least} to ${most}` : `of ${least} or more`;
  return v.pipe(
    text,
    v.check(
      (value) => /^\d+$/.test(value) && Number(value) >= least && Number(value) <= most,
      `must be a whole number ${range}`,
    ),
    v.transform(Number),
  );
}

export function address(scheme: RegExp, example: string) {
  return v.pipe(
    text,
    v.check(
      (value) => URL.canParse(value) && scheme.test(value),
      `must be an address like ${example}`,
    ),
    v.transform((value) => value.replace(/\/+$/, '')),
  );
}

export const webAddress = address(/^https?:\/\//, 'https://host/path');

/** The message leaves out what the reader threw, which may quote a secret. */
function file<T>(what: string, read: (bytes: Buffer) => T) {
  return v.pipe(
    text,
    v.rawTransform(({ dataset, addIssue, NEVER }) => {
      try {
        return read(readFileSync(dataset.value));
      } catch {
        addIssue({ message: `must be the path of a readable file that holds ${what}` });
        return NEVER;
      }
    }),
  );
}

export const appFolder = v.pipe(
  text,
  v.check((path) => existsSync(join(path, 'index.html')), 'must be a folder that holds index.html'),
);

export const appleKeyFile = file("one of Apple's .p8 keys", (bytes) => {
  const key = createPrivateKey(bytes);
  if (key.asymmetricKeyDetails?.namedCurve !== 'prime256v1') throw new Error('Not a P-256 key');
  return key;
});

export const certificateFiles = v.pipe(
  text,
  v.transform((paths) => paths.split(',').map((path) => path.trim())),
  v.array(file('a certificate', (bytes) => new X509Certificate(bytes).raw)),
);

const ServiceAccountSchema = v.object({
  client_email: text,
  private_key: v.pipe(
    text,
    v.transform((pem) => createPrivateKey(pem)),
  ),
  token_uri: webAddress,
});

export const serviceAccountFile = file("a service account's JSON key", (bytes) =>
  v.parse(ServiceAccountSchema, JSON.parse(bytes.toString())),
);
