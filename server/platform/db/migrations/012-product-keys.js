// Moves stored keys to a rule of the same product that knows more of the trade's words.
// eslint-disable-next-line import/no-restricted-paths
import { keysOf } from '../../../modules/menus/reading/productKey.js';
import { moveKeys } from './005-product-keys.js';

export async function up(db) {
  await moveKeys(db, keysOf);
  // Amounts need a menu's other cells, so each feed is read again, even if it has not changed.
  await db.updateTable('menuStates').set({ sourceDigest: null }).execute();
}
