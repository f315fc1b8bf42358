import { backupCommand, restoreCommand, restoreWithoutCodesCommand } from './backup';
import type { Command } from './command';
import { importAddressesCommand } from './importAddresses';
import { forgetUnlockCodesCommand, resetPasswordCommand } from './lostSecrets';
import { listRegionsCommand, removeRegionCommand } from './regions';
import { deleteShopCommand, listShopsCommand, setPlanCommand } from './shops';

export const commands: Command[] = [
  importAddressesCommand,
  listRegionsCommand,
  removeRegionCommand,
  listShopsCommand,
  setPlanCommand,
  deleteShopCommand,
  resetPasswordCommand,
  backupCommand,
  restoreCommand,
  restoreWithoutCodesCommand,
  forgetUnlockCodesCommand,
];
