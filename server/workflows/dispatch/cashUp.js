// A day's money, by the state's date of each sale and by the driver who took it.
import { z } from 'zod';
import { instant } from '../../../rules/common/fields.js';
import { addDays } from '../../../rules/common/time.js';
import { findUser, findUsers } from '../../modules/accounts/index.js';
import {
  cashCountsOn,
  ordersWithIds,
  saveCashCount,
  takingsBetween,
  unresolvedDoorReports,
} from '../../modules/reservations/index.js';
import { audit } from '../../platform/audit.js';
import { isoOf } from '../../platform/clock.js';
import { transact } from '../../platform/db/database.js';
import { fieldRefusal, found } from '../../platform/refusal.js';
import { isNewSale } from '../orders/settling.js';

const sumsSchema = z.strictObject({
  sales: z.int(),
  cashCents: z.int(),
  debitCents: z.int(),
  totalCents: z.int().describe('What the receipts come to.'),
  feeCents: z.int().describe('The delivery fees within that.'),
});
const storesSchema = z.array(
  sumsSchema.extend({ dispensaryId: z.string(), name: z.string() }),
);

export const cashUpSchema = z.strictObject({
  date: z.string(),
  today: z.string(),
  all: sumsSchema,
  drivers: z.array(
    sumsSchema.extend({
      driverId: z.string().nullable(),
      name: z.string().nullable(),
      stores: storesSchema,
      unsettled: z
        .array(
          z.strictObject({
            reservationId: z.string(),
            code: z.string(),
            collectedCents: z.int(),
            payMethod: z.string().nullable(),
          }),
        )
        .describe(
          'Reported sales that wait for a reviewer, and are in no sum.',
        ),
      cashHeldCents: z
        .int()
        .describe('The cash of recorded and unsettled sales.'),
      countedCents: z.int().nullable(),
      countedAt: instant.nullable(),
      differenceCents: z
        .int()
        .nullable()
        .describe('Counted less cash held, so below 0 when short.'),
    }),
  ),
  stores: storesSchema,
});

const sum = (rows, field) => rows.reduce((total, row) => total + row[field], 0);

const paidBy = (rows, method) =>
  sum(
    rows.filter(row => row.payMethod === method),
    'collectedCents',
  );

const sumsOf = rows => ({
  sales: sum(rows, 'sales'),
  cashCents: paidBy(rows, 'cash'),
  debitCents: paidBy(rows, 'debit'),
  totalCents: sum(rows, 'totalCents'),
  feeCents: sum(rows, 'feeCents'),
});

const names = new Intl.Collator('en-US');
const byName = (a, b) => names.compare(a.name, b.name);

const byStore = (rows, storeNames) =>
  [...new Set(rows.map(row => row.dispensaryId))]
    .map(dispensaryId => ({
      dispensaryId,
      name: storeNames.get(dispensaryId),
      ...sumsOf(rows.filter(row => row.dispensaryId === dispensaryId)),
    }))
    .sort(byName);

const takingsOn = ({ db, clock }, date) =>
  date > clock.today()
    ? []
    : takingsBetween(db, clock.startOf(date), clock.startOf(addDays(date, 1)));

/** Money that drivers say they took and no order shows yet. A sale that was reported twice counts once. */
async function unsettledOn({ db, clock }, date) {
  const reports = (await unresolvedDoorReports(db)).filter(
    report => report.collectedCents,
  );
  const orders = await ordersWithIds(
    db,
    reports.map(report => report.reservationId),
  );
  const sales = new Map();
  for (const report of reports) {
    const { driverId, reservationId, collectedCents, payMethod } = report;
    const order = orders.find(({ id }) => id === reservationId);
    if (isNewSale(order, report)) {
      sales.set(`${driverId} ${reservationId}`, {
        driverId,
        date: clock.dateOf(report.happenedAt),
        sale: { reservationId, code: order.code, collectedCents, payMethod },
      });
    }
  }
  return [...sales.values()].filter(row => row.date === date);
}

/** A reviewer gets everyone's, and a driver their own. */
export async function readCashUp(
  context,
  viewer,
  date = context.clock.today(),
) {
  const { db, clock, catalog } = context;
  const maySee = id => viewer.role === 'reviewer' || id === viewer.id;
  const takings = (await takingsOn(context, date)).filter(row =>
    maySee(row.soldById),
  );
  const counts = (await cashCountsOn(db, date)).filter(row =>
    maySee(row.driverId),
  );
  const reported = (await unsettledOn(context, date)).filter(row =>
    maySee(row.driverId),
  );
  const driverIds = new Set([
    ...takings.map(row => row.soldById),
    ...[...counts, ...reported].map(row => row.driverId),
  ]);
  const drivers = await findUsers(db, driverIds);
  const storeNames = new Map(
    (await catalog.stores()).map(store => [store.id, store.name]),
  );

  // The difference is worked out when read, since a phone with no signal can report a sale after the count.
  function driverRow(driverId) {
    const own = takings.filter(row => row.soldById === driverId);
    const sums = sumsOf(own);
    const unsettled = reported
      .filter(row => row.driverId === driverId)
      .map(row => row.sale);
    const cashHeldCents = sums.cashCents + paidBy(unsettled, 'cash');
    const count = counts.find(row => row.driverId === driverId);
    return {
      driverId,
      name: drivers.get(driverId)?.legalName ?? null,
      ...sums,
      stores: byStore(own, storeNames),
      unsettled,
      cashHeldCents,
      countedCents: count?.countedCents ?? null,
      countedAt: isoOf(count?.countedAt),
      differenceCents: count ? count.countedCents - cashHeldCents : null,
    };
  }

  return {
    date,
    today: clock.today(),
    all: sumsOf(takings),
    drivers: Array.from(driverIds, driverRow).sort(byName),
    stores: byStore(takings, storeNames),
  };
}

/** A second count replaces the first, and the audit trail keeps both. */
export const countCash = (
  context,
  reviewer,
  driverId,
  { date, countedCents },
) =>
  transact(context, async context => {
    const { db, clock } = context;
    found((await findUser(db, driverId))?.role === 'driver', 'driver');
    if (date > clock.today()) {
      throw fieldRefusal('date', 'That day has not begun.');
    }
    await saveCashCount(db, {
      date,
      driverId,
      countedCents,
      countedById: reviewer.id,
      countedAt: clock.now(),
    });
    await audit(context, {
      actorId: reviewer.id,
      action: 'cash_counted',
      subjectId: driverId,
      detail: `${date}: ${(countedCents / 100).toFixed(2)}`,
    });
  });
