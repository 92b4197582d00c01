// The model test's steps in the store. Each takes the scene, a few random numbers and an order,
// checks the server's answer against the model, and gives a word for what happened.
import { expect } from 'expect';
import { HOUR, isoOf, MINUTE } from '../../server/platform/clock.js';
import { unassigned } from './orderModelCustody.js';
import { outcomeOf } from './shop.js';

export const menuOf = ([small, large]) => [
  { stock: small },
  { size: '7g', stock: large },
];

export const pick = (list, n) => list[n % list.length];
const isMovable = order => ['requested', 'confirmed'].includes(order.status);
const slotFrom = (now, n) =>
  (Math.ceil(now / HOUR) + pick([1, 1, 1, 2, 25], n)) * HOUR;

export const STORE_STEPS = {
  async confirm(
    { model, confirm, clock, customers, stores },
    [a, b, c, d, e],
    _order,
    key,
  ) {
    const { id: storeId, products } = pick(stores, b);
    const lines = [
      [products[0], 1 + (d % 3)],
      [products[1], e % 3],
    ].filter(([, qty]) => qty);
    const wanted = {
      customer: pick(customers, a),
      storeId,
      slot: slotFrom(clock.now(), c),
      items: lines.map(([{ id }, qty]) => ({ productId: id, qty })),
      grams: lines.reduce(
        (sum, [product, qty]) => sum + product.weightG * qty,
        0,
      ),
    };
    const slotStart = isoOf(wanted.slot);
    const send = () => confirm(wanted.customer, lines, { slotStart, key });
    const expected = model.refusalOf(wanted) ?? '201';
    const answers = await Promise.all([send(), send()]);
    expect(answers.map(outcomeOf)).toEqual([expected, expected]);
    if (expected === '201') {
      const { id, totalCents } = answers[0].body;
      model.orders.push({
        ...wanted,
        id,
        totalCents,
        ...unassigned(),
        createdAt: clock.now(),
        send,
      });
    }
    return expected;
  },

  async retry(_scene, _numbers, order) {
    if (!order.send) {
      return 'never booked';
    }
    expect((await order.send()).body).toMatchObject({
      id: order.id,
      status: order.status,
    });
    return '201';
  },

  async cancel({ model, act }, _numbers, order) {
    const isAllowed = ['requested', 'confirmed', 'picked_up'].includes(
      order.status,
    );
    const { status } = await act(order.customer, order, 'cancel');
    expect(status).toBe(isAllowed ? 200 : 409);
    if (isAllowed) {
      model.setStatus(order, 'cancelled');
    }
    return status;
  },

  async move({ model, act, clock }, [a, b], drawn) {
    const order = pick([drawn, ...model.orders.filter(isMovable)], b);
    const slot = slotFrom(clock.now(), a);
    const expected = !isMovable(order)
      ? '409 wrong_status'
      : (slot !== order.slot && model.refusalOf({ ...order, slot }, order)) ||
        '200';
    expect(
      outcomeOf(
        await act(order.customer, order, 'slot', { slotStart: isoOf(slot) }),
      ),
    ).toBe(expected);
    order.slot = expected === '200' ? slot : order.slot;
    return expected;
  },

  async feed({ model, world, stores }, [a, b, c]) {
    const counts = [b % 25, c % 15];
    await world.setMenu(pick(stores, a), menuOf(counts));
    model.feed(pick(stores, a), counts);
    return 'read';
  },

  async wait({ model, clock, runJobsAt }, [a]) {
    await runJobsAt(clock.now() + pick([2, 5, 300, 300], a) * MINUTE);
    model.expire();
    return 'over';
  },
};
