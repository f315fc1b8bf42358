import { eq } from 'drizzle-orm';
import { Failure } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { installation, shops } from '../../persistence/schema';
import { isLoopback, realChannels, type Settings } from '../../settings';

export const CLOSED = new Failure(
  'forbidden',
  'closed_to_new_shops',
  'This server takes no new shops. Ask whoever runs it, or join a shop with an invite code',
);

export interface RequestOrigin {
  address: string;
  /** The request was not made to this machine by its own name, or came through a proxy. */
  isForwarded: boolean;
}

/** Whether nobody but the operator can be asking, and no message would cost anything. */
function isPrivate(settings: Settings, { isForwarded }: RequestOrigin): boolean {
  const { sms, email } = realChannels(settings);
  return isLoopback(settings.HOST) && !(isForwarded || settings.PUBLIC_URL || sms || email);
}

/** Unless the operator says otherwise, a server that strangers may reach takes only its first. */
export async function takesNewShops(
  db: Db,
  settings: Settings,
  origin: RequestOrigin,
): Promise<boolean> {
  if (settings.NEW_SHOPS) return settings.NEW_SHOPS === 'open';
  if (isPrivate(settings, origin)) return true;
  const hadShop = await db.$count(installation, eq(installation.hasHadShop, true));
  return hadShop === 0 && (await db.$count(shops)) === 0;
}

/** Of two that try at once, the second waits for the first's row lock and then sees its shop. */
export async function claimNewShop(
  tx: Db,
  settings: Settings,
  origin: RequestOrigin,
): Promise<boolean> {
  await tx.select().from(installation).for('update');
  const isTaken = await takesNewShops(tx, settings, origin);
  if (isTaken) await tx.update(installation).set({ hasHadShop: true });
  return isTaken;
}
