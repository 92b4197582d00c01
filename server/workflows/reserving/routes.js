import { z } from 'zod';
import { requiredText } from '../../../rules/common/fields.js';
import {
  quoteRequestSchema,
  reservationRequestSchema,
} from '../../../rules/ordering/reservationSchemas.js';
import { findOrderByKey } from '../../modules/reservations/index.js';
import { urgently } from '../../platform/turns.js';
import { presentOrder } from '../orders/presenting.js';
import { reservationSchema } from '../orders/schemas.js';
import { presentOrderTo } from '../orders/views.js';
import { quote } from '../quoting/quoting.js';
import { quoteSchema } from '../quoting/schemas.js';
import { confirm } from './confirming.js';

const access = ['customer'];
const idempotencyKey = requiredText(200, 'Give a key.');

export function reservingRoutes(app, context) {
  app.post(
    '/quotes',
    {
      config: { access },
      schema: {
        summary: 'Price a cart and list every problem with it',
        body: quoteRequestSchema,
        response: { 200: quoteSchema },
      },
    },
    ({ user, body }) => quote(context, user.id, body),
  );

  app.post(
    '/reservations',
    {
      config: { access },
      // Compressing a few kilobytes would queue the answer behind other work several times over.
      compress: false,
      schema: {
        summary: 'Reserve a delivery and hold its stock',
        description:
          'Sending the same Idempotency-Key again gives the same reservation.',
        headers: z.looseObject({
          'idempotency-key': idempotencyKey.optional(),
        }),
        body: reservationRequestSchema,
        response: { 201: reservationSchema },
      },
    },
    async ({ user, body, headers }, reply) => {
      const { order, store } = await urgently(() =>
        confirm(context, user.id, body, headers['idempotency-key']),
      );
      return reply.code(201).send(presentOrder(context, order, store));
    },
  );

  app.get(
    '/checkouts/:key',
    {
      config: { access },
      schema: {
        summary:
          'The reservation that your Idempotency-Key made, if it made one',
        params: z.object({ key: idempotencyKey }),
        response: {
          200: z.object({ reservation: reservationSchema.nullable() }),
        },
      },
    },
    async ({ user, params }) => {
      const order = await findOrderByKey(context.db, user.id, params.key);
      return {
        reservation: order ? await presentOrderTo(context, user, order) : null,
      };
    },
  );
}
