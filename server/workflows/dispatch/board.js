// The reviewer's one list: late and flagged orders first, then by slot.
import { z } from 'zod';
import { findUsers, waitingDocumentIds } from '../../modules/accounts/index.js';
import { heldFeedCount } from '../../modules/menus/index.js';
import {
  findOrder,
  ordersWithIds,
  unsettledSummaries,
} from '../../modules/reservations/index.js';
import { isoOf, MINUTE } from '../../platform/clock.js';
import { PAGE_SIZE, pageOf, readCursor } from '../../platform/http/paging.js';
import { found } from '../../platform/refusal.js';
import { readFlags } from '../orders/flags.js';
import { presentItem } from '../orders/presenting.js';
import { canRecord, handedOverIn, isContested } from '../orders/settling.js';
import { presentOrdersTo } from '../orders/views.js';

// An order stays news for a while, since its store may accept it between two looks.
const NEW_FOR_MS = 5 * MINUTE;

const rankSchema = z.tuple([z.int(), z.int(), z.string()]);
const byRank = (a, b) =>
  a[0] - b[0] || a[1] - b[1] || Number(a[2] > b[2]) - Number(a[2] < b[2]);

const presentReport = (context, order, report, driverName) => ({
  id: report.id,
  status: report.status,
  conflict: report.conflict,
  collectedCents: report.collectedCents,
  payMethod: report.payMethod,
  reason: report.reason,
  idPassed: Boolean(report.idPassed),
  canRecord: canRecord(order, report),
  isContested: isContested(order, report),
  items:
    report.status === 'completed'
      ? handedOverIn(order, report).map(item => presentItem(order, item))
      : null,
  driverName,
  happenedAt: isoOf(report.happenedAt),
  label: context.clock.labelOf(report.happenedAt),
});

async function presentRows(context, reviewer, orders, { flagsOf, reports }) {
  const drivers = await findUsers(
    context.db,
    [...orders, ...reports].flatMap(each => [
      each.driverId,
      each.holderId,
      each.soldById,
    ]),
  );
  const nameOf = id => drivers.get(id)?.legalName ?? null;
  const phoneOf = id => drivers.get(id)?.phone ?? null;
  const shown = await presentOrdersTo(context, reviewer, orders);
  return orders.map((order, at) => ({
    ...shown[at],
    flags: flagsOf(order),
    driverName: nameOf(order.driverId),
    driverPhone: phoneOf(order.driverId),
    holderName: nameOf(order.holderId),
    holderPhone: phoneOf(order.holderId),
    soldByName: nameOf(order.soldById),
    reports: reports
      .filter(report => report.reservationId === order.id)
      .map(report =>
        presentReport(context, order, report, nameOf(report.driverId)),
      ),
  }));
}

/** Every order that still needs someone, each once, and their flags. */
async function readOutstanding(context) {
  const { db } = context;
  const unsettled = await unsettledSummaries(db);
  const flags = await readFlags(context, await context.catalog.stores());
  const disputed = await ordersWithIds(
    db,
    flags.reports.map(report => report.reservationId),
  );
  const all = new Map(
    [...unsettled, ...disputed].map(order => [order.id, order]),
  );
  return { orders: [...all.values()], flags };
}

const isWithin =
  ({ dispensaryId, driverId }) =>
  order =>
    (!dispensaryId || order.dispensaryId === dispensaryId) &&
    (!driverId ||
      [order.driverId, order.holderId, order.soldById].includes(driverId));

export async function readBoard(context, reviewer, { cursor, ...filters }) {
  const { flags, ...outstanding } = await readOutstanding(context);
  const all = outstanding.orders.filter(isWithin(filters));
  const after = readCursor(cursor, rankSchema);
  const ranks = all
    .map(order => [
      flags.flagsOf(order).length ? 0 : 1,
      order.slotStart,
      order.id,
    ])
    .filter(rank => !after || byRank(rank, after) > 0)
    .sort(byRank);
  const page = pageOf(ranks.slice(0, PAGE_SIZE + 1), rank => rank);
  const ids = page.items.map(rank => rank[2]);
  const orders = (await ordersWithIds(context.db, ids)).sort(
    (a, b) => ids.indexOf(a.id) - ids.indexOf(b.id),
  );
  return {
    items: await presentRows(context, reviewer, orders, flags),
    next: page.next,
    total: all.length,
  };
}

export async function readBoardRow(context, reviewer, id) {
  const order = found(await findOrder(context.db, id), 'reservation');
  const flags = await readFlags(context, await context.catalog.stores());
  return (await presentRows(context, reviewer, [order], flags))[0];
}

/** The desk's badges, and a key for each thing that deserves a sound when it first appears. */
export async function readAlerts(context) {
  const documentIds = await waitingDocumentIds(context.db);
  const { orders, flags } = await readOutstanding(context);
  const newSince = context.clock.now() - NEW_FOR_MS;
  const flagged = orders.map(order => ({
    ...order,
    flags: flags.flagsOf(order),
  }));
  return {
    documents: documentIds.length,
    orders: flagged.filter(
      order => order.status === 'requested' || order.flags.length > 0,
    ).length,
    feeds: await heldFeedCount(context.db),
    news: [
      ...documentIds,
      ...flagged.flatMap(order => [
        ...(order.status === 'requested' || order.createdAt > newSince
          ? [order.id]
          : []),
        ...order.flags.map(flag => `${order.id} ${flag}`),
      ]),
    ],
  };
}
