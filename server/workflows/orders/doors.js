import { openOrdersOf } from '../../modules/reservations/index.js';
import { tellDriver } from './announcing.js';
import { record } from './moving.js';

/**
 * Gives the customer's open orders to a saved `address` its unit and instructions. The building is
 * the same, so the store need not accept again, and a driver on the road is told too.
 */
export async function passOnDoor(context, customer, address) {
  const { unit, instructions } = address;
  for (const order of await openOrdersOf(context.db, customer.id)) {
    const booked = order.receipt.address;
    if (
      order.addressId === address.id &&
      (booked.unit !== unit || booked.instructions !== instructions)
    ) {
      const step = { context, order, customer, actor: customer };
      const receipt = {
        ...order.receipt,
        address: { ...booked, unit, instructions },
      };
      await record(step, { event: 'door_changed' }, { receipt });
      await tellDriver(step, order.driverId, [
        'Directions changed',
        'has a new unit or new instructions. Read them before you knock.',
      ]);
    }
  }
}
