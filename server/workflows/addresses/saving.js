import { randomUUID } from 'node:crypto';
import { MAX_ADDRESSES } from '../../../rules/ordering/addressSchemas.js';
import { lockCaller } from '../../modules/accounts/index.js';
import {
  findAddress,
  insertAddress,
  listAddresses,
  locate,
  makeDefaultAddress,
  removeAddress,
  updateAddress,
} from '../../modules/places/index.js';
import { transact } from '../../platform/db/database.js';
import { found, Refusal } from '../../platform/refusal.js';
import { passOnDoor } from '../orders/doors.js';

const DEFAULT_LABEL = 'Home';

// The lock keeps the cap and the one default, and saves no address behind the account's deletion.
const changeAddresses = (context, userId, work) =>
  transact(context, async context =>
    work(context.db, {
      context,
      customer: await lockCaller(context.db, userId),
    }),
  );

/** Saves a listed or an unlisted address and returns its row. The first is the default. */
export async function saveAddress(context, userId, body, id = randomUUID()) {
  const { unit, ...position } = await locate(context, body);
  return changeAddresses(context, userId, async db => {
    const earlier = await findAddress(db, userId, id);
    if (earlier) {
      return earlier;
    }
    const { length: count } = await listAddresses(db, userId);
    if (count >= MAX_ADDRESSES) {
      throw new Refusal(
        422,
        'too_many_addresses',
        `You can save ${MAX_ADDRESSES} addresses. Delete one to add another.`,
      );
    }
    await insertAddress(db, {
      ...position,
      id,
      userId,
      label: body.label ?? DEFAULT_LABEL,
      unit: body.unit || unit,
      instructions: body.instructions || null,
      createdAt: context.clock.now(),
    });
    if (body.isDefault || count === 0) {
      await makeDefaultAddress(db, userId, id);
    }
    return findAddress(db, userId, id);
  });
}

/** Open orders to the address follow its unit and instructions. */
export const editAddress = (context, userId, id, changes) =>
  changeAddresses(context, userId, async (db, { context, customer }) => {
    const address = found(await findAddress(db, userId, id), 'address');
    const { label, unit, instructions } = { ...address, ...changes };
    await updateAddress(db, id, {
      label,
      unit: unit || null,
      instructions: instructions || null,
    });
    if (changes.isDefault) {
      await makeDefaultAddress(db, userId, id);
    }
    const edited = await findAddress(db, userId, id);
    await passOnDoor(context, customer, edited);
    return edited;
  });

/** Reservations keep their own copy of an address, so nothing else changes. */
export const deleteAddress = (context, userId, id) =>
  changeAddresses(context, userId, async db => {
    found(await findAddress(db, userId, id), 'address');
    await removeAddress(db, id);
    const [next] = await listAddresses(db, userId);
    if (next) {
      await makeDefaultAddress(db, userId, next.id);
    }
  });
