import { hkdfSync } from 'node:crypto';
import { OperatorError } from '../../operatorError';
import type { Db } from '../../persistence/database';
import { installation } from '../../persistence/schema';
import { hasAnyShop } from '../../persistence/shopOf';
import type { Settings } from '../../settings';
import { secretKeyFile } from './secretKey';

/** One key for each purpose, all derived from the one secret that the operator keeps. */
export interface Keys {
  secret: Buffer;
  accessTokens: Buffer;
  refreshTokens: Buffer;
  signOutTokens: Buffer;
  unlockCodes: Buffer;
  /** Names the secret without giving it away. */
  fingerprint: string;
}

export function deriveKeys(secret: Buffer): Keys {
  const keyFor = (purpose: string): Buffer =>
    Buffer.from(hkdfSync('sha256', secret, '', purpose, 32));
  return {
    secret,
    accessTokens: keyFor('access tokens'),
    refreshTokens: keyFor('refresh tokens'),
    signOutTokens: keyFor('sign-out tokens'),
    unlockCodes: keyFor('unlock codes'),
    fingerprint: keyFor('fingerprint').toString('hex'),
  };
}

/** Says both ways on: with the right key, or with `command` and without the unlock codes. */
export function anotherKey(what: string, settings: Settings, command: string): OperatorError {
  const place = settings.SECRET_KEY ? 'SECRET_KEY' : `${secretKeyFile(settings)} or in SECRET_KEY`;
  return new OperatorError(
    `This ${what} was made with another secret key. Put that key in ${place}, and restart the server. ` +
      `If it is lost, the command "${command}" goes on without the stored unlock codes.`,
  );
}

/** A database with no shop takes any key, so that the right one can be put back after a loss. */
export async function isKeyOfDatabase(db: Db, keys: Keys): Promise<boolean> {
  const ours = { keyFingerprint: keys.fingerprint };
  await db.insert(installation).values(ours).onConflictDoNothing();
  if (!(await hasAnyShop(db))) await db.update(installation).set(ours);
  return (await fingerprintOfDatabase(db)) === keys.fingerprint;
}

/** Only reads, and from a schema of any release. */
export async function fingerprintOfDatabase(db: Db): Promise<string | undefined> {
  const [row] = await db.select({ fingerprint: installation.keyFingerprint }).from(installation);
  return row?.fingerprint;
}
