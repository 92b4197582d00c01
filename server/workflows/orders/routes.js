import { z } from 'zod';
import { id, text } from '../../../rules/common/fields.js';
import { STATUSES } from '../../../rules/ordering/statusMoves.js';
import {
  findOrder,
  storeIdsOrderedFrom,
} from '../../modules/reservations/index.js';
import { ANY_USER } from '../../platform/callers.js';
import { idParams } from '../../platform/http/conventions.js';
import { cursorQuery, listOf, wholeList } from '../../platform/http/paging.js';
import { listOrders } from './listing.js';
import { visibleTo } from './presenting.js';
import { reservationSchema } from './schemas.js';
import { presentOrdersTo, presentOrderTo } from './views.js';

const historyQuery = cursorQuery.extend({
  status: z
    .string()
    .transform(list => list.split(','))
    .pipe(z.array(z.enum(STATUSES)))
    .optional()
    .describe('One status, or several with commas.'),
  dispensaryId: id.optional(),
  driverId: id
    .optional()
    .describe(
      'For a reviewer: who is assigned, has the goods or made the sale.',
    ),
  q: text(100)
    .optional()
    .describe(
      'The start of a code. For a customer also of words in a product’s name or brand; for a reviewer, a customer’s name or phone number.',
    ),
});

/** A route that answers with the order that `act(context, caller, id, body)` gives, as its caller may see it. */
export const oneOrderRoute = (
  context,
  method,
  url,
  { access, summary, body, act },
) => ({
  method,
  url,
  config: { access },
  schema: {
    summary,
    params: idParams,
    ...(body && { body }),
    response: { 200: reservationSchema },
  },
  async handler(request) {
    const { user, params } = request;
    const order = await act(context, user, params.id, request.body);
    return presentOrderTo(context, user, order);
  },
});

export function orderRoutes(app, context) {
  app.get(
    '/reservations',
    {
      config: { access: ANY_USER },
      schema: {
        summary:
          'A customer’s own reservations, open ones first; a driver’s jobs; or, for a reviewer, all',
        querystring: historyQuery,
        response: { 200: listOf(reservationSchema) },
      },
    },
    async ({ user, query }) => {
      const { items, next } = await listOrders(context, user, query);
      return { items: await presentOrdersTo(context, user, items), next };
    },
  );

  app.route(
    oneOrderRoute(context, 'GET', '/reservations/:id', {
      access: ANY_USER,
      summary: 'One reservation',
      act: async ({ db }, user, orderId) =>
        visibleTo(user, await findOrder(db, orderId)),
    }),
  );

  app.get(
    '/me/stores',
    {
      config: { access: ['customer'] },
      schema: {
        summary: 'The stores that the customer has reserved from',
        response: {
          200: listOf(z.strictObject({ id: z.string(), name: z.string() })),
        },
      },
    },
    async ({ user }) => {
      const ids = await storeIdsOrderedFrom(context.db, user.id);
      const stores = (await context.catalog.stores()).filter(store =>
        ids.has(store.id),
      );
      return wholeList(
        stores.map(store => ({ id: store.id, name: store.name })),
      );
    },
  );
}
