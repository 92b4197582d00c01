import { isReadyReason } from '../../../rules/ordering/statusMoves.js';
import {
  deleteUser,
  findUser,
  forgetResetCode,
  guessPassword,
  listClosedUsers,
  lockCaller,
  lockUser,
  updateUser,
} from '../../modules/accounts/index.js';
import { eraseNotifications } from '../../modules/notifications/index.js';
import { eraseAddresses } from '../../modules/places/index.js';
import {
  erasePurchases,
  eraseReportText,
  ordersOf,
  unresolvedDoorReports,
  updateOrder,
} from '../../modules/reservations/index.js';
import { eraseReviews } from '../../modules/reviews/index.js';
import { eraseVerification } from '../../modules/verification/index.js';
import { eraseWrites } from '../../modules/writes/index.js';
import { unlinkAuditTrail } from '../../platform/audit.js';
import { transact } from '../../platform/db/database.js';
import { emptyLog, markErased } from '../../platform/db/sqliteLog.js';
import { fieldRefusal, found } from '../../platform/refusal.js';
import { carryPurchases } from '../allotment/carryOver.js';
import { cancelOpenReservations } from '../orders/ending.js';

const anonymous = order => ({
  userId: null,
  addressId: null,
  idempotencyKey: null,
  requestHash: null,
  closedRevision: 0,
  reason: isReadyReason(order.reason) ? order.reason : null,
  receipt: { ...order.receipt, address: null },
  timeline: order.timeline.map(({ note, ...entry }) => entry),
});

/** Waits while a driver still has the customer's goods, or a report about them is unsettled. */
async function finishErasure(db, userId) {
  const orders = await ordersOf(db, userId);
  const disputed = new Set(
    (await unresolvedDoorReports(db)).map(report => report.reservationId),
  );
  if (orders.some(order => order.holderId || disputed.has(order.id))) {
    return;
  }
  await eraseWrites(db, userId);
  for (const order of orders) {
    await updateOrder(db, order, anonymous(order));
    await eraseReportText(db, order.id);
  }
  await erasePurchases(db, userId);
  await unlinkAuditTrail(db, [userId]);
  await deleteUser(db, userId);
  await markErased(db);
}

export async function finishErasures(context) {
  for (const { id } of await listClosedUsers(context.db)) {
    await transact(
      context,
      async ({ db }) => (await lockUser(db, id)) && finishErasure(db, id),
    );
  }
}

export async function deleteAccount(context, userId, password, ip) {
  const user = found(await findUser(context.db, userId), 'account');
  if (
    !(await guessPassword(context, { user, email: user.email, password, ip }))
  ) {
    throw fieldRefusal(
      'password',
      'That is not your password.',
      'wrong_password',
    );
  }
  await transact(context, async context => {
    const customer = await lockCaller(context.db, userId);
    await cancelOpenReservations(context, customer, {
      reason: 'account_deleted',
    });
    await carryPurchases(context, customer);
    for (const erase of [
      eraseWrites,
      eraseVerification,
      eraseAddresses,
      eraseNotifications,
      eraseReviews,
      forgetResetCode,
    ]) {
      await erase(context.db, userId);
    }
    await updateUser(context.db, userId, {
      closedAt: context.clock.now(),
      email: null,
      passwordHash: null,
      phone: null,
      customerType: null,
      registryNumberSealed: null,
      rejectReason: null,
      idExpiresOn: null,
      allotmentMg: null,
    });
    await finishErasure(context.db, userId);
    await context.sessions.end(context, { ownerId: userId });
    await markErased(context.db);
  });
  await emptyLog(context);
  return user;
}
