// The record of one delivery, for an inspector or the operator's files. It is put together from the
// order each time, so it loses the recipient when the receipt does.
import { z } from 'zod';
import { instant, optionalText } from '../../../rules/common/fields.js';
import { findUsers } from '../../modules/accounts/index.js';
import { findOrder } from '../../modules/reservations/index.js';
import { audit } from '../../platform/audit.js';
import { isoOf } from '../../platform/clock.js';
import { found } from '../../platform/refusal.js';
import { reservationSchema } from '../orders/schemas.js';
import { presentOrderTo } from '../orders/views.js';

const CUSTODY_STEPS = ['picked_up', 'taken_over', 'returned'];
const ID_FAILURES = [
  'no_id',
  'card_missing',
  'different_person',
  'under_age',
  'id_expired',
  'check_failed',
];

export const recordSchema = z.strictObject({
  operator: z.strictObject({ name: optionalText, licenseNumber: optionalText }),
  order: reservationSchema,
  driverName: optionalText,
  recipient: z
    .strictObject({ legalName: z.string(), dob: optionalText })
    .nullable()
    .describe('Null once the account has been erased.'),
  custody: z.array(
    z.strictObject({
      step: z.enum([...CUSTODY_STEPS, 'handed_over']),
      driverName: optionalText,
      at: instant,
      label: z.string(),
    }),
  ),
  idCheck: z.strictObject({
    result: z.enum(['passed', 'failed', 'none']),
    reason: optionalText,
  }),
  openedLabel: z.string(),
  openedOn: z.string(),
});

/** Each time the goods changed hands, as `{step, driverId, at}`. */
function custodyOf({ timeline, soldAt, soldById }) {
  const steps = timeline
    .map(({ status, event, driverId, actorId, at }) => ({
      step: status ?? event,
      driverId: driverId ?? actorId,
      at,
    }))
    .filter(({ step }) => CUSTODY_STEPS.includes(step));
  if (soldAt) {
    // What a sale left out goes back after it, even within the same instant.
    const isLater = ({ step, at }, place) =>
      at > soldAt ||
      (at === soldAt && step === 'returned' && place === steps.length - 1);
    const sale = { step: 'handed_over', driverId: soldById, at: soldAt };
    const next = steps.findIndex(isLater);
    steps.splice(next < 0 ? steps.length : next, 0, sale);
  }
  return steps;
}

// A sale completes an order only if its ID passed.
function idCheckOf({ status, goods, reason }) {
  if (status === 'completed') {
    return { result: 'passed', reason: null };
  }
  if (status === 'refused' && ID_FAILURES.includes(reason)) {
    return { result: 'failed', reason };
  }
  return goods === 'sold'
    ? { result: 'failed', reason: 'check_failed' }
    : { result: 'none', reason: null };
}

export async function openRecord(context, reviewer, id) {
  const { db, clock, settings } = context;
  const order = found(await findOrder(db, id), 'reservation');
  await audit(context, {
    actorId: reviewer.id,
    action: 'delivery_record_viewed',
    subjectId: order.id,
  });
  const custody = custodyOf(order);
  const driverId = order.soldById ?? order.driverId;
  const people = await findUsers(db, [
    order.userId,
    driverId,
    ...custody.map(step => step.driverId),
  ]);
  const nameOf = userId => people.get(userId)?.legalName ?? null;
  const customer = people.get(order.userId);
  return {
    operator: {
      name: settings.operator?.name ?? null,
      licenseNumber: settings.operator?.licenseNumber ?? null,
    },
    order: await presentOrderTo(context, reviewer, order),
    driverName: nameOf(driverId),
    recipient: customer
      ? { legalName: customer.legalName, dob: customer.dob }
      : null,
    custody: custody.map(({ step, at, ...by }) => ({
      step,
      driverName: nameOf(by.driverId),
      at: isoOf(at),
      label: clock.labelOf(at),
    })),
    idCheck: idCheckOf(order),
    openedLabel: clock.timeOf(clock.now()),
    openedOn: clock.today(),
  };
}
