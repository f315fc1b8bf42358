import { randomBytes, randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { link, mkdir, readFile, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { OperatorError } from '../../operatorError';
import { SECRET_KEY_FORM, type Settings } from '../../settings';

export function secretKeyFile(settings: Settings): string {
  return join(settings.DATA_DIR, 'secret.key');
}

export function hasSecretKey(settings: Settings): boolean {
  return settings.SECRET_KEY !== undefined || existsSync(secretKeyFile(settings));
}

/** The key from the environment or else from the data folder, where it is made on first start. */
export async function loadSecretKey(settings: Settings): Promise<Buffer> {
  if (settings.SECRET_KEY) return Buffer.from(settings.SECRET_KEY, 'hex');

  const file = secretKeyFile(settings);
  if (!existsSync(file)) await writeKeyFile(settings, randomBytes(32));
  const text = (await readFile(file, 'utf8')).trim();
  // Buffer.from would turn anything else into a short or empty key, without a word.
  if (!SECRET_KEY_FORM.test(text))
    throw new OperatorError(`${file} must hold 64 hexadecimal digits. Put the key back in it.`);
  return Buffer.from(text, 'hex');
}

/** Linked into place, so that no crash leaves half a key and no second process replaces it. */
export async function writeKeyFile(settings: Settings, secret: Buffer): Promise<void> {
  await mkdir(settings.DATA_DIR, { recursive: true, mode: 0o700 });
  const file = secretKeyFile(settings);
  const draft = `${file}.${randomUUID()}`;
  await writeFile(draft, `${secret.toString('hex')}\n`, { mode: 0o600, flush: true });
  try {
    await link(draft, file);
  } catch (error) {
    if (!existsSync(file)) throw error;
  } finally {
    await rm(draft);
  }
}
