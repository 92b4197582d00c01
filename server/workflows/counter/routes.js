import { z } from 'zod';
import { instant, optionalText } from '../../../rules/common/fields.js';
import { dispensingSchema } from '../../../rules/ordering/counter.js';
import {
  reason,
  remainingItems,
} from '../../../rules/ordering/reservationSchemas.js';
import { findStore } from '../../modules/dispensaries/index.js';
import { idParams } from '../../platform/http/conventions.js';
import { cursorQuery, listOf, wholeList } from '../../platform/http/paging.js';
import { oneOrderRoute } from '../orders/routes.js';
import { reservationSchema } from '../orders/schemas.js';
import { markDispensed, openPatient } from './patients.js';
import { presentCounter, setStops } from './stops.js';
import {
  acceptOrder,
  declineOrder,
  findStoreOrder,
  giveUpOrder,
  listCounterOrders,
  listStoreOrders,
  markPacked,
  reduceStoreOrder,
} from './storeOrders.js';

const access = ['store'];
const withReason = z.object({
  reason: reason.min(1, 'Give the customer a reason.'),
});

const asSeen = z.object({
  changesSeen: z
    .int()
    .min(0)
    .optional()
    .describe(
      'How many `amended` events by others the caller has seen. Any other number answers 409 `order_changed`.',
    ),
});

/** Each is `POST /store/orders/:id/NAME`, as `[act, summary, body]`. */
const ACTIONS = {
  accept: [
    acceptOrder,
    'Accept an order',
    asSeen.extend({ despiteShort: z.boolean().optional() }),
  ],
  decline: [declineOrder, 'Decline a new order', withReason],
  cancel: [
    giveUpOrder,
    'Cancel an accepted order that cannot be filled',
    withReason,
  ],
  amend: [
    reduceStoreOrder,
    'Reduce or remove lines',
    asSeen.extend({ items: remainingItems, soldOut: z.boolean().optional() }),
  ],
  packed: [markPacked, 'Mark an accepted order as packed', asSeen],
  dispensed: [
    markDispensed,
    'Record who dispensed a medical order',
    dispensingSchema,
  ],
};

const counterSchema = z.strictObject({
  id: z.string(),
  role: z.literal('store'),
  name: z.string(),
  licenseNumber: z.string(),
  isPaused: z.boolean(),
  closedUntil: instant.nullable(),
});

const counterOrderSchema = reservationSchema.extend({
  isDueToday: z
    .boolean()
    .describe('Closing for the rest of the day would put it on hold.'),
  waitsForReviewer: z
    .boolean()
    .describe('It has a new address, which a reviewer must check.'),
});

const patientSchema = z.strictObject({
  legalName: z.string(),
  dob: z.string(),
  registryNumber: optionalText,
});

const route = (summary, answer, more) => ({
  config: { access },
  schema: { summary, ...more, response: { 200: answer } },
});

export function storeOrderRoutes(app, context) {
  app.get(
    '/store',
    route('The store that this key opens', counterSchema),
    async ({ user }) =>
      presentCounter(context, await findStore(context.db, user.id)),
  );

  app.patch(
    '/store',
    route('Pause new orders, or close for the rest of the day', counterSchema, {
      body: z.object({
        isPaused: z.boolean().optional(),
        isClosedToday: z.boolean().optional(),
      }),
    }),
    async ({ user, body }) =>
      presentCounter(context, await setStops(context, user, body)),
  );

  app.get(
    '/store/counter',
    route(
      'The store’s open orders, its goods that are coming back, and any that it was told of in the last day',
      listOf(counterOrderSchema),
    ),
    async ({ user }) => wholeList(await listCounterOrders(context, user)),
  );

  app.get(
    '/store/orders',
    {
      config: { access: ['store'] },
      schema: {
        summary:
          'The store’s new orders, or those it has accepted and not yet handed to a driver',
        querystring: cursorQuery.extend({
          status: z.enum(['requested', 'confirmed']).default('requested'),
        }),
        response: { 200: listOf(reservationSchema) },
      },
    },
    ({ user, query }) => listStoreOrders(context, user, query),
  );

  app.route(
    oneOrderRoute(context, 'GET', '/store/orders/:id', {
      access,
      summary: 'One of the store’s orders, in any status',
      act: findStoreOrder,
    }),
  );

  app.get(
    '/store/orders/:id/patient',
    route(
      'The patient of a medical order, until a day after it closes. Each view is audited',
      patientSchema,
      { params: idParams },
    ),
    ({ user, params }) => openPatient(context, user, params.id),
  );

  for (const [name, [act, summary, body]] of Object.entries(ACTIONS)) {
    app.route(
      oneOrderRoute(context, 'POST', `/store/orders/:id/${name}`, {
        access,
        summary,
        body,
        act,
      }),
    );
  }
}
