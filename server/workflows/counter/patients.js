// What a store's pharmacist needs of a medical order.
import { isOpen } from '../../../rules/ordering/statusMoves.js';
import { findUser } from '../../modules/accounts/index.js';
import {
  registryNumberOf,
  reviewedCards,
} from '../../modules/verification/index.js';
import { audit } from '../../platform/audit.js';
import { DAY } from '../../platform/clock.js';
import { found } from '../../platform/refusal.js';
import { tellStore } from '../orders/announcing.js';
import { record, wrongStatus } from '../orders/moving.js';
import { packingEntry } from '../orders/views.js';
import { findStoreOrder, storeAction } from './storeOrders.js';

/** A pharmacist must dispense a medical order and report it, so may know its patient for a day after. */
const requirePatientOrder = ({ clock }, order) =>
  found(
    order.program === 'medical' &&
      (isOpen(order.status) || clock.now() < order.movedAt + DAY),
    'patient',
  );

export async function openPatient(context, store, id) {
  const { db } = context;
  const order = await findStoreOrder(context, store, id);
  requirePatientOrder(context, order);
  const user = order.userId && (await findUser(db, order.userId));
  const patient = found(user && !user.closedAt && user, 'patient');
  const cards = await reviewedCards(db, patient.id);
  const card = cards.find(({ status }) => status === 'approved');
  await audit(context, {
    actorId: store.id,
    action: 'patient_viewed',
    subjectId: order.id,
  });
  return {
    legalName: patient.legalName,
    dob: patient.dob,
    registryNumber: card ? registryNumberOf(context, card) : null,
  };
}

export const markDispensed = storeAction(async (step, { pharmacist }) => {
  const { context, order } = step;
  requirePatientOrder(context, order);
  if (order.status === 'requested' || order.goods === 'released') {
    throw wrongStatus(order);
  }
  if (packingEntry(order, 'dispensed')?.pharmacist === pharmacist) {
    return order;
  }
  await tellStore(step, 'order_updated', [
    'Order updated',
    'has been signed for.',
  ]);
  return record(step, { event: 'dispensed', pharmacist });
});
