import { z } from 'zod';
import { instant, optionalText } from '../../../rules/common/fields.js';
import { PAY_METHODS, PROGRAMS } from '../../../rules/common/vocabulary.js';
import { STATUSES } from '../../../rules/ordering/statusMoves.js';
import { slotSchema } from '../../modules/dispensaries/index.js';
import { productSchema } from '../../modules/menus/index.js';
import { taxSchema } from '../quoting/schemas.js';
import { KEPT_OF_PRODUCT } from './receipts.js';

const point = { lat: z.number(), lng: z.number() };
const happening = {
  actor: z.enum(['customer', 'driver', 'reviewer', 'store', 'system']),
  position: z
    .int()
    .describe('The order of recording, across `timeline` and `events`.'),
  driverFirstName: optionalText.optional(),
  at: instant,
  label: z.string(),
};

export const itemSchema = z.strictObject({
  id: z.string(),
  reservationId: z.string(),
  productId: z.string(),
  nameSnapshot: z.string(),
  priceCentsSnapshot: z.int(),
  qty: z.int(),
  flowerEquivG: z.number().describe('For the whole line.'),
  ...Object.fromEntries(
    KEPT_OF_PRODUCT.map(field => [field, productSchema.shape[field]]),
  ),
  displayName: z.string().optional().describe('Not on receipts from 1.0.'),
});

export const reservationSchema = z.strictObject({
  id: z.string(),
  code: z.string().length(6),
  status: z.enum(STATUSES),
  goods: z
    .enum(['held', 'out', 'sold', 'released'])
    .describe('"out" on a closed order means they must go back to the store.'),
  program: z.enum(PROGRAMS),
  userId: optionalText,
  dispensaryId: z.string(),
  addressId: optionalText,
  driverId: optionalText.describe('Who is assigned.'),
  driverFirstName: optionalText,
  holderId: optionalText.describe('Who has the goods.'),
  holderFirstName: optionalText,
  soldById: optionalText.describe('Who took the money.'),
  soldByFirstName: optionalText,
  slotStart: instant,
  slot: slotSchema,
  arrival: z
    .strictObject({ at: instant, label: z.string() })
    .nullable()
    .describe('When the driver expects to arrive.'),
  isSlotUnserved: z
    .boolean()
    .optional()
    .describe('The store no longer delivers in this slot.'),
  nextSlot: slotSchema
    .nullish()
    .describe('For the customer, a slot to move such an order to.'),
  store: z.strictObject({
    name: z.string(),
    address: z.string(),
    phone: optionalText,
    licenseNumber: z.string(),
    payments: z.array(z.enum(PAY_METHODS)).describe('What it takes today.'),
    ...point,
  }),
  address: z
    .strictObject({
      label: z.string(),
      line: z.string(),
      unit: optionalText,
      instructions: optionalText,
      isUnlisted: z.boolean(),
      ...point,
    })
    .nullable(),
  items: z.array(itemSchema),
  leftOut: z.array(itemSchema).describe('What a sale did not include.'),
  taxes: z.array(taxSchema),
  taxesOnFee: z.array(z.string()),
  flowerEquivG: z.number(),
  subtotalCents: z.int(),
  taxCents: z.int(),
  feeCents: z.int(),
  totalCents: z.int(),
  collectedCents: z.int().nullable(),
  payMethod: z.enum(PAY_METHODS).nullable(),
  amountReason: optionalText,
  refuseReason: optionalText,
  cancelReason: optionalText,
  timeline: z.array(z.strictObject({ status: z.enum(STATUSES), ...happening })),
  events: z.array(
    z.strictObject({
      event: z.enum([
        'assigned',
        'taken_over',
        'slot_changed',
        'returned',
        'sale_recorded',
        'amended',
        'door_changed',
        'packed',
        'dispensed',
        'arrival_time',
        'amount_corrected',
        'sold_again',
        'second_sale',
      ]),
      otherCode: z
        .string()
        .optional()
        .describe('The other order of the two that one booking came to.'),
      changes: z.array(itemSchema.extend({ was: z.int() })).optional(),
      isNewAddress: z.boolean().optional(),
      wasCents: z.int().nullish(),
      cents: z
        .int()
        .optional()
        .describe('The new total, or the corrected amount.'),
      note: z.string().optional().describe('For reviewers.'),
      ...happening,
    }),
  ),
  createdAt: instant,
  shortLines: z
    .array(
      z.strictObject({
        productId: z.string(),
        name: z.string(),
        qty: z.int(),
        onShelf: z.int(),
      }),
    )
    .optional()
    .describe(
      'For staff and the store: lines of which the store has too few for its orders.',
    ),
  isSecondBag: z
    .boolean()
    .optional()
    .describe('`leftOut` is a whole bag, picked up after another was sold.'),
  isPacked: z.boolean().optional(),
  dispensedBy: optionalText.optional(),
  pickUpFrom: instant.optional(),
  pickUpFromLabel: z.string().optional(),
  customer: z
    .strictObject({ legalName: z.string(), phone: optionalText })
    .nullish()
    .describe('For reviewers, and for the driver while the job is open.'),
  door: z
    .strictObject({
      dob: z.string(),
      approvedIdName: optionalText,
      today: z.string(),
      tomorrowStartsAt: instant,
      minimumAge: z.int(),
      registryNumberEnding: optionalText,
    })
    .nullish()
    .describe('For staff, from en route until the job closes.'),
});
