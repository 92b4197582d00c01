import { z } from 'zod';
import { id, instant } from '../../../rules/common/fields.js';
import { PAY_METHODS } from '../../../rules/common/vocabulary.js';
import {
  amendmentSchema,
  cents,
  doorReportSchema,
  reason,
  statusChangeSchema,
} from '../../../rules/ordering/reservationSchemas.js';
import { ANY_USER, STAFF } from '../../platform/callers.js';
import { emptyResponse, idParams } from '../../platform/http/conventions.js';
import { quoteSchema } from '../quoting/schemas.js';
import { amendOrder, quoteAmendment } from './amending.js';
import {
  assignDriver,
  giveArrivalTime,
  returnGoods,
  takeOver,
} from './custody.js';
import { reportFromDoor } from './doorReports.js';
import { correctAmount, markAmountSeen } from './payments.js';
import { changeSlot } from './rescheduling.js';
import { oneOrderRoute } from './routes.js';
import { settleReport } from './settling.js';
import { changeStatus } from './statusChanges.js';

/** Each is `POST /reservations/:id/NAME`, and answers with the reservation. */
const ACTIONS = {
  status: {
    access: ANY_USER,
    summary:
      'Move a reservation on. A failed ID check answers 200 with status refused',
    body: statusChangeSchema,
    act: changeStatus,
  },
  cancel: {
    access: ['customer', 'reviewer'],
    summary: 'Cancel a reservation',
    body: z.object({ reason: reason.nullish() }),
    act: (context, user, orderId, body) =>
      changeStatus(context, user, orderId, { ...body, status: 'cancelled' }),
  },
  slot: {
    access: ['customer', 'reviewer'],
    summary: 'Move a reservation to another slot, keeping its stock',
    body: z.object({ slotStart: instant }),
    act: (context, user, orderId, body) =>
      changeSlot(context, user, orderId, Date.parse(body.slotStart)),
  },
  amend: {
    access: ['customer', 'reviewer'],
    summary: 'Change the lines or the address, before pick-up',
    body: amendmentSchema,
    act: amendOrder,
  },
  'arrival-time': {
    access: STAFF,
    summary:
      'Tell the customer in how many minutes the driver expects to arrive',
    body: z.object({ minutes: z.int().min(1).max(240) }),
    act: giveArrivalTime,
  },
  collected: {
    access: ['reviewer'],
    summary: 'Correct the amount collected, on record',
    body: z.object({
      collectedCents: cents,
      payMethod: z.enum(PAY_METHODS).nullish(),
      reason: reason.min(1, 'Give a reason.'),
    }),
    act: correctAmount,
  },
  driver: {
    access: ['reviewer'],
    summary: 'Assign or reassign the driver',
    body: z.object({ driverId: id }),
    act: (context, user, orderId, body) =>
      assignDriver(context, user, orderId, body.driverId),
  },
  'take-over': {
    access: STAFF,
    summary: 'Confirm that the assigned driver has taken the goods over',
    act: takeOver,
  },
  return: {
    access: STAFF,
    summary: 'Mark picked-up goods as back in the store',
    act: returnGoods,
  },
  'amount-seen': {
    access: ['reviewer'],
    summary: 'Clear the flag on an amount other than the total',
    act: markAmountSeen,
  },
};

const OUTCOMES = {
  wasSold: 'sold',
  wasRefused: 'refused',
  wasSoldAgain: 'sold_again',
  wasSameSale: 'same_sale',
};

const saidIn = resolution => Object.keys(OUTCOMES).filter(is => resolution[is]);

const resolutionSchema = z
  .object({
    wasSold: z.boolean(),
    wasRefused: z.boolean(),
    wasSoldAgain: z.boolean().describe('As well as another driver’s sale.'),
    wasSameSale: z.boolean().describe('The sale on record was this driver’s.'),
  })
  .partial()
  .refine(body => Object.keys(body).length > 0 && saidIn(body).length <= 1, {
    path: ['wasSold'],
    message: 'Say whether it was sold or refused.',
  });

const outcomeOf = resolution => OUTCOMES[saidIn(resolution)[0]] ?? 'dismissed';

export function orderActionRoutes(app, context) {
  for (const [name, action] of Object.entries(ACTIONS)) {
    app.route(
      oneOrderRoute(context, 'POST', `/reservations/:id/${name}`, action),
    );
  }

  app.post(
    '/reservations/:id/amend-quote',
    {
      config: { access: ACTIONS.amend.access },
      schema: {
        summary:
          'Price a change to a reservation and list every problem with it',
        params: idParams,
        body: amendmentSchema,
        response: { 200: quoteSchema },
      },
    },
    ({ user, params, body }) => quoteAmendment(context, user, params.id, body),
  );

  app.post(
    '/reservations/:id/door-reports',
    {
      config: { access: ['driver'] },
      schema: {
        summary: 'Send an arrival or a handover with the time it happened',
        description:
          'A repeated reportId changes nothing. A report that cannot be applied goes to a reviewer.',
        params: idParams,
        body: doorReportSchema,
        response: { 201: z.strictObject({ sentToReviewer: z.boolean() }) },
      },
    },
    async ({ user, params, body }, reply) =>
      reply.code(201).send({
        sentToReviewer: await reportFromDoor(context, user, params.id, body),
      }),
  );

  app.post(
    '/door-reports/:id/resolution',
    {
      config: { access: ['reviewer'] },
      schema: {
        summary:
          'Settle a conflicting report: record its sale or refusal, or dismiss it',
        params: idParams,
        body: resolutionSchema,
        response: { 200: emptyResponse },
      },
    },
    async ({ user, params, body }) => {
      await settleReport(context, user, params.id, outcomeOf(body));
      return {};
    },
  );
}
