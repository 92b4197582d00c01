import { z } from 'zod';
import { SORTS } from '../../../rules/catalog/productFilters.js';
import { id, positionQuery, text } from '../../../rules/common/fields.js';
import {
  CATEGORIES,
  MENU_TYPES,
  STRAIN_TYPES,
} from '../../../rules/common/vocabulary.js';
import { productSchema } from '../../modules/menus/index.js';
import { ANY_USER } from '../../platform/callers.js';
import { asJson, idParams } from '../../platform/http/conventions.js';
import { cursorQuery, listOf } from '../../platform/http/paging.js';
import { menuRoutes } from './menuRoutes.js';
import { listOffers, readProduct, searchProducts } from './products.js';

const price = z.coerce.number().int().min(0).optional();

const searchQuery = positionQuery
  .safeExtend({
    ...cursorQuery.shape,
    q: text(100).default(''),
    category: z.enum(CATEGORIES).optional(),
    strainType: z.enum(STRAIN_TYPES).optional(),
    menuType: z
      .enum(MENU_TYPES)
      .optional()
      .describe('Products on both menus count as medical and as recreational.'),
    minPriceCents: price,
    maxPriceCents: price,
    effect: text(100).optional(),
    dispensaryId: id.optional(),
    sort: z.enum(SORTS).default('match'),
    delivers: z
      .stringbool()
      .optional()
      .describe('Only stores that take orders for `lat` and `lng`.'),
    isPatient: z
      .stringbool()
      .optional()
      .describe('With false, medical-only products rank as not deliverable.'),
  })
  .refine(
    ({ lat, sort, delivers }) =>
      lat !== undefined || !(delivers || sort === 'distance'),
    {
      path: ['lat'],
      message: 'Send lat and lng to sort by distance or to ask who delivers.',
    },
  );

const menuVersions = z
  .record(z.string(), z.int())
  .describe('By store: the version from which its `stock_update`s carry on.');

const resultsSchema = listOf(productSchema).extend({
  corrected: z
    .string()
    .nullable()
    .describe('What was searched for, if a word was corrected.'),
  menuVersions,
});

const offerSchema = productSchema.extend({
  mayBeStale: z.boolean().describe('Its menu is more than 30 minutes old.'),
  isSameSize: z.boolean(),
  unitPriceCents: z.int().nullable(),
  unit: z.enum(['g', '10 mg']).nullable(),
});

export function productRoutes(app, context) {
  const config = { access: ANY_USER };
  menuRoutes(app, context);

  app.get(
    '/products',
    {
      config,
      schema: {
        summary: 'Search every store, best match first',
        querystring: z.compile(searchQuery),
        response: { 200: resultsSchema },
      },
    },
    ({ query }, reply) => {
      asJson(reply);
      return searchProducts(context, query);
    },
  );

  app.get(
    '/products/:id',
    {
      config,
      schema: {
        summary: 'One product',
        params: idParams,
        response: {
          200: productSchema.extend({ description: z.string().nullable() }),
        },
      },
    },
    ({ params }) => readProduct(context, params.id),
  );

  app.get(
    '/products/:id/offers',
    {
      config,
      schema: {
        summary:
          'The product at every store that carries it: the same size first, by price',
        params: idParams,
        response: { 200: listOf(offerSchema).extend({ menuVersions }) },
      },
    },
    ({ params }, reply) => {
      asJson(reply);
      return listOffers(context, params.id);
    },
  );
}
