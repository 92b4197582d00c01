// The model test's steps that change an order's lines, in the form that orderModelSteps.js describes.
import { expect } from 'expect';
import { sumOf } from './books.js';
import { isReportedSold } from './orderModelCustody.js';
import { prefer, refusalOfStep, ROAD_STEPS } from './orderModelRoadSteps.js';
import { menuOf, pick } from './orderModelSteps.js';
import { outcomeOf } from './shop.js';

const isInStore = order => ['requested', 'confirmed'].includes(order.status);
const storeOf = ({ stores }, order) =>
  stores.find(({ id }) => id === order.storeId);
const qtyIn = (items, id) =>
  items.find(item => item.productId === id)?.qty ?? 0;

/** Every product is $40, and an adult pays the shipped profile's three taxes, in hundredths of a percent. */
function figuresOf(scene, order, items) {
  const subtotal = 4000 * sumOf(items, 'qty');
  const rates = order.customer.cardId ? [] : [1075, 635, 300];
  return {
    items,
    grams: storeOf(scene, order).products.reduce(
      (sum, { id, weightG }) => sum + weightG * qtyIn(items, id),
      0,
    ),
    totalCents: rates.reduce(
      (sum, rate) => sum + Math.round((subtotal * rate) / 10_000),
      subtotal,
    ),
  };
}

/** A change by the customer, a reviewer or the store, with what the model makes of it. */
function drawChange(scene, order, [a, b, c]) {
  const { model, server, reviewer } = scene;
  const store = storeOf(scene, order);
  const who = pick([order.customer, reviewer, store.key], a);
  const quantities = b % 5 < 2 ? [1, 0] : [b % 7, c % 4];
  const items = store.products
    .map(({ id }, at) => ({
      productId: id,
      qty: quantities.some(Boolean) ? quantities[at] : 1,
    }))
    .filter(item => item.qty > 0);
  const extra = items
    .map(item => ({
      ...item,
      qty: item.qty - qtyIn(order.items, item.productId),
    }))
    .filter(item => item.qty > 0);
  const figures = figuresOf(scene, order, items);
  const isStore = who === store.key;
  return {
    send: async () =>
      outcomeOf(
        await server
          .as(who)
          .post(
            `/${isStore ? 'store/orders' : 'reservations'}/${order.id}/amend`,
            { items },
          ),
      ),
    expected() {
      if (!isInStore(order)) {
        return '409 wrong_status';
      }
      if (isReportedSold(order)) {
        return '409 sale_reported';
      }
      if (extra.length === 0) {
        return '200';
      }
      return isStore
        ? '422 more_than_ordered'
        : (model.refusalOfMore(order, figures.grams, extra) ?? '200');
    },
    /** Gives a word for what came of it. */
    apply(outcome) {
      if (outcome !== '200') {
        return outcome;
      }
      const isReopened = extra.length > 0 && order.status === 'confirmed';
      Object.assign(order, figures, isReopened && { status: 'requested' });
      return isReopened ? 'reopened' : `by the ${who.role}`;
    },
  };
}

export const CHANGE_STEPS = {
  async amend(scene, [a, ...numbers], drawn) {
    const change = drawChange(
      scene,
      prefer(scene.model, isInStore, drawn, a),
      numbers,
    );
    const expected = change.expected();
    expect(await change.send()).toBe(expected);
    return change.apply(expected);
  },

  /** Either may come first, but the books must be those of one order or the other. */
  async amendAtPickUp(scene, [a, ...numbers]) {
    const { model, act } = scene;
    const order = model.orders.findLast(isInStore);
    if (order?.status === 'requested') {
      await ROAD_STEPS.advance(scene, [a, ...numbers], order);
    }
    if (!order?.driver) {
      return 'nothing';
    }
    const change = drawChange(scene, order, numbers);
    const pickUp = async () =>
      outcomeOf(
        await act(order.driver, order, 'status', { status: 'picked_up' }),
      );
    const sends = a % 2 ? [change.send, pickUp] : [pickUp, change.send];
    const answers = await Promise.all(sends.map(send => send()));
    const [changed, picked] = a % 2 ? answers : answers.reverse();
    const turns = [
      () => {
        expect(changed).toBe(change.expected());
        change.apply(changed);
      },
      () => {
        const refusal =
          order.status === 'requested'
            ? '409 wrong_status'
            : refusalOfStep(scene, order, order.driver);
        expect(picked).toBe(refusal || '200');
        if (!refusal) {
          model.setStatus(order, 'picked_up');
        }
      },
    ];
    const wasTooLate = changed === '409 wrong_status';
    const wasBlockedFirst =
      picked === '422 too_early' ||
      (picked === '422 over_limit' && model.leavesTooMuch(order));
    (wasTooLate || wasBlockedFirst ? turns.reverse() : turns).forEach(turn =>
      turn(),
    );
    return 'raced';
  },

  async amendAtFeed(scene, [a, b, ...numbers], drawn) {
    const { model, world } = scene;
    const order = prefer(model, isInStore, drawn, a);
    const store = storeOf(scene, order);
    const counts = [b % 9, b % 7];
    const change = drawChange(scene, order, numbers);
    const before = change.expected();
    const [outcome] = await Promise.all([
      change.send(),
      world.setMenu(store, menuOf(counts)),
    ]);
    model.feed(store, counts);
    expect([before, change.expected()]).toContain(outcome);
    change.apply(outcome);
    return 'raced';
  },

  /** One unit is left out at the door, with a signal or in a report. */
  async sellShort(scene, [a, b], _drawn, reportId) {
    const { model, world, act } = scene;
    const order = model.orders.findLast(
      each =>
        each.status === 'arrived' &&
        each.holder === each.driver &&
        each.reports.length === 0 &&
        sumOf(each.items, 'qty') > 1,
    );
    if (!order) {
      return 'nothing';
    }
    const { productId } = pick(order.items, a);
    const items = order.items
      .map(item => ({
        ...item,
        qty: item.qty - (item.productId === productId),
      }))
      .filter(item => item.qty > 0);
    order.booked = figuresOf(scene, order, order.items);
    Object.assign(order, figuresOf(scene, order, items));
    const sale = { ...world.saleFor(order.customer, order), items };
    const { holder } = order;
    const answer = await (b % 2
      ? act(holder, order, 'status', sale)
      : scene.report(order, { ...sale, reportId }, holder));
    expect(answer.status).toBe(b % 2 ? 200 : 201);
    model.complete(order, holder);
    Object.assign(order, { holder, rest: [{ productId, qty: 1 }] });
    return b % 2 ? 'with a signal' : 'in a report';
  },
};
