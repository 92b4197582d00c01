import { z } from 'zod';
import { calendarDate, id, instant } from '../../../rules/common/fields.js';
import {
  cashCountSchema,
  fleetSchema,
  shiftSchema,
} from '../../../rules/ordering/deskSchemas.js';
import { STAFF } from '../../platform/callers.js';
import { idParams } from '../../platform/http/conventions.js';
import { cursorQuery, listOf, wholeList } from '../../platform/http/paging.js';
import { CONFLICTS } from '../orders/doorReports.js';
import { FLAGS } from '../orders/flags.js';
import { itemSchema, reservationSchema } from '../orders/schemas.js';
import { readAlerts, readBoard, readBoardRow } from './board.js';
import { cashUpSchema, countCash, readCashUp } from './cashUp.js';
import { changeFleet, listDrivers, readFleet, setShift } from './drivers.js';
import { openRecord, recordSchema } from './record.js';

const reportSchema = z.strictObject({
  id: z.string(),
  status: z.enum(['arrived', 'completed', 'refused']),
  conflict: z.enum(CONFLICTS),
  collectedCents: z.int().nullable(),
  payMethod: z.string().nullable(),
  reason: z.string().nullable(),
  idPassed: z.boolean(),
  canRecord: z.boolean(),
  isContested: z.boolean().describe('Another driver’s sale is on record.'),
  items: z.array(itemSchema).nullable().describe('What a sale handed over.'),
  driverName: z.string(),
  happenedAt: instant,
  label: z.string(),
});

const boardRowSchema = reservationSchema.extend({
  flags: z.array(z.enum(FLAGS)),
  driverName: z.string().nullable(),
  driverPhone: z.string().nullable(),
  holderName: z.string().nullable(),
  holderPhone: z.string().nullable(),
  soldByName: z.string().nullable(),
  reports: z.array(reportSchema),
});

const boardQuery = cursorQuery.extend({
  dispensaryId: id.optional(),
  driverId: id.optional(),
});

const alertsSchema = z.strictObject({
  documents: z.int().describe('IDs and medical cards that wait.'),
  orders: z.int().describe('Orders that are flagged or not yet accepted.'),
  feeds: z.int().describe('Stores whose feed waits for a reviewer.'),
  news: z
    .array(z.string())
    .describe('A key that was not in the last answer is something new.'),
});

const driverSchema = z.strictObject({
  id: z.string(),
  legalName: z.string(),
  isOnShift: z.boolean(),
  openJobs: z.int(),
});

const answering = (summary, answer, request, access = ['reviewer']) => ({
  config: { access },
  schema: { summary, ...request, response: { 200: answer } },
});

function boardRoutes(app, context) {
  app.get(
    '/dispatch',
    answering(
      'Orders that still need someone, late and flagged ones first',
      listOf(boardRowSchema).extend({ total: z.int() }),
      { querystring: boardQuery },
    ),
    ({ user, query }) => readBoard(context, user, query),
  );

  app.get(
    '/dispatch/:id',
    answering('One order with its flags', boardRowSchema, { params: idParams }),
    ({ user, params }) => readBoardRow(context, user, params.id),
  );

  app.get('/alerts', answering('What waits for a reviewer', alertsSchema), () =>
    readAlerts(context),
  );

  app.get(
    '/reservations/:id/record',
    answering(
      'The record of one delivery. Each reading is audited',
      recordSchema,
      { params: idParams },
    ),
    ({ user, params }) => openRecord(context, user, params.id),
  );
}

function driverRoutes(app, context) {
  app.get(
    '/drivers',
    answering('Active drivers, on shift or not', listOf(driverSchema)),
    async () => wholeList(await listDrivers(context)),
  );

  app.post(
    '/drivers/:id/shift',
    answering(
      'Put a driver on shift, or take them off and pass on their jobs',
      driverSchema,
      { params: idParams, body: shiftSchema },
    ),
    ({ user, params, body }) => setShift(context, user, params.id, body),
  );

  app.get(
    '/fleet',
    answering(
      'The cap on deliveries in one slot, across all stores',
      fleetSchema,
    ),
    () => readFleet(context),
  );

  app.patch(
    '/fleet',
    answering('Set that cap, or lift it with null', fleetSchema, {
      body: fleetSchema,
    }),
    ({ user, body }) => changeFleet(context, user, body),
  );
}

function cashUpRoutes(app, context) {
  app.get(
    '/cash-up',
    answering(
      'A day’s cash and debit by driver and by store. A driver gets their own',
      cashUpSchema,
      { querystring: z.object({ date: calendarDate.optional() }) },
      STAFF,
    ),
    ({ user, query }) => readCashUp(context, user, query.date),
  );

  app.post(
    '/drivers/:id/cash-count',
    answering('Save the cash counted for a driver’s day', cashUpSchema, {
      params: idParams,
      body: cashCountSchema,
    }),
    async ({ user, params, body }) => {
      await countCash(context, user, params.id, body);
      return readCashUp(context, user, body.date);
    },
  );
}

export function dispatchRoutes(app, context) {
  boardRoutes(app, context);
  driverRoutes(app, context);
  cashUpRoutes(app, context);
}
