// What each role may see of an order.
import { addDays } from '../../../rules/common/time.js';
import { numberEnding } from '../../../rules/identity/documents.js';
import { standingOn } from '../../../rules/identity/programs.js';
import { WITHOUT_CUSTOMER } from '../../../rules/ordering/handover.js';
import {
  isWithinReachOf,
  pickUpFrom,
} from '../../../rules/ordering/slotTimes.js';
import {
  isAtDoorStage,
  isOpen,
  isReadyReason,
} from '../../../rules/ordering/statusMoves.js';
import { findUser, findUsers } from '../../modules/accounts/index.js';
import {
  findStores,
  presentSlot,
  servesSlot,
} from '../../modules/dispensaries/index.js';
import { shortHolds } from '../../modules/menus/index.js';
import {
  approvedIdName,
  registryNumberOf,
  reviewedCards,
} from '../../modules/verification/index.js';
import { callerOf } from '../../platform/callers.js';
import { isoOf } from '../../platform/clock.js';
import { customerFacts } from '../quoting/facts.js';
import { firstSlotWithRoom, freeSlots } from '../quoting/problems.js';
import { leftOutOf, presentOrder, standingEntry } from './presenting.js';
import { heldLines } from './receipts.js';

/** All that a phone needs to decide a handover with no signal. */
async function doorFacts(context, order, customer) {
  const { clock, profile, db } = context;
  const card =
    order.program === 'medical' &&
    standingOn(await reviewedCards(db, customer.id), order.slotDate).card;
  return {
    dob: customer.dob,
    approvedIdName: await approvedIdName(context, customer.id),
    today: clock.today(),
    tomorrowStartsAt: isoOf(clock.startOf(addDays(clock.today(), 1))),
    minimumAge: profile.minimumAge,
    registryNumberEnding: card
      ? numberEnding(registryNumberOf(context, card))
      : null,
  };
}

/** A bag must be made up again when someone other than its store changes what is in it. */
export const packingEntry = (order, event) =>
  standingEntry(
    order,
    event,
    ({ changes, actor }) => changes?.length > 0 && actor !== 'store',
  );

const isUnserved = (context, order, store) =>
  order.goods === 'held' && !servesSlot(context, store, order.slotStart);

/** Where the store no longer delivers in an order's slot, the first slot to which it could move. */
async function withWayOut(context, order, { stores }) {
  const store = stores.get(order.dispensaryId);
  const shown = presentOrder(context, order, store);
  if (!isUnserved(context, order, store)) {
    return shown;
  }
  const facts = {
    ...(await customerFacts(
      context,
      await findUser(context.db, order.userId),
      order.id,
    )),
    store,
    lines: heldLines(order),
  };
  const free = (await freeSlots(context, store)).filter(({ start }) =>
    isWithinReachOf(order, start),
  );
  const next = firstSlotWithRoom(facts, free);
  return {
    ...shown,
    isSlotUnserved: true,
    nextSlot: next ? presentSlot(context, next.start) : null,
  };
}

/** What everyone who handles the goods sees. */
function withPacking(context, order, { short, stores }) {
  const store = stores.get(order.dispensaryId);
  const from = pickUpFrom(order.slotStart, context.profile);
  const nameOf = id =>
    order.receipt.items.find(item => item.productId === id)?.nameSnapshot;
  return {
    ...presentOrder(context, order, store),
    leftOut: leftOutOf(order),
    isSecondBag: Boolean(order.receipt.isSecondBag),
    isPacked: Boolean(packingEntry(order, 'packed')),
    dispensedBy: packingEntry(order, 'dispensed')?.pharmacist ?? null,
    isSlotUnserved: isUnserved(context, order, store),
    shortLines: (short.get(order.id) ?? []).map(line => ({
      ...line,
      name: nameOf(line.productId),
    })),
    pickUpFrom: isoOf(from),
    pickUpFromLabel: context.clock.labelOf(from),
  };
}

const withoutCustomer = (context, order, known) => ({
  ...withPacking(context, order, known),
  ...WITHOUT_CUSTOMER,
});

async function withCustomer(context, order, known, mayDecide = true) {
  const customer = known.customers.get(order.userId);
  return {
    ...withPacking(context, order, known),
    customer: customer
      ? { legalName: customer.legalName, phone: customer.phone }
      : null,
    door:
      mayDecide && isAtDoorStage(order.status)
        ? await doorFacts(context, order, customer)
        : null,
  };
}

/** Other people's own words could say who the customer is. */
function asOutsider(context, order, known) {
  const isOwn =
    order.timeline.findLast(entry => entry.status).actorId === known.viewer.id;
  const reason = isOwn || isReadyReason(order.reason) ? order.reason : null;
  return withoutCustomer(context, { ...order, reason }, known);
}

function asDriver(context, order, known) {
  const { id } = known.viewer;
  if (order.driverId !== id) {
    return asOutsider(context, order, known);
  }
  return isOpen(order.status)
    ? withCustomer(context, order, known, order.holderId === id)
    : withoutCustomer(context, order, known);
}

async function whole(context, order, known) {
  const shown = await withCustomer(context, order, known);
  return {
    ...shown,
    events: shown.events.map(entry => ({
      ...entry,
      note: order.timeline[entry.position].note,
    })),
  };
}

const VIEWS = {
  own: withWayOut,
  counter: asOutsider,
  whole,
  job: asDriver,
};

export async function presentOrdersTo(context, viewer, orders) {
  const { orderView } = callerOf(viewer.role);
  const { db } = context;
  const isStaff = orderView !== 'own';
  const needsShelf = isStaff && orders.some(order => order.goods === 'held');
  const known = {
    viewer,
    stores: await findStores(
      db,
      orders.map(order => order.dispensaryId),
    ),
    short: needsShelf ? await shortHolds(db) : new Map(),
    customers: await findUsers(
      db,
      isStaff ? orders.map(order => order.userId) : [],
    ),
  };
  return Promise.all(
    orders.map(order => VIEWS[orderView](context, order, known)),
  );
}

export const presentOrderTo = async (context, viewer, order) =>
  (await presentOrdersTo(context, viewer, [order]))[0];
