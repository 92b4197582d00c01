import { z } from 'zod';
import {
  isSameSize,
  offersFor,
  unitPriceOf,
} from '../../../rules/catalog/offers.js';
import {
  distanceKm,
  isLicensedOn,
  isMenuOld,
  takesReservations,
} from '../../../rules/stores/availability.js';
import { findStore } from '../../modules/dispensaries/index.js';
import { findProduct, presentProduct } from '../../modules/menus/index.js';
import {
  PAGE_SIZE,
  pageOf,
  readCursor,
  wholeList,
} from '../../platform/http/paging.js';
import { found } from '../../platform/refusal.js';

const positionSchema = z.object({
  rank: z.number(),
  name: z.string(),
  id: z.string(),
});

/** A retired product still answers, with no stock, because receipts and carts link to it. */
export async function readProduct({ db, clock, profile }, id) {
  const row = found(await findProduct(db, id), 'product');
  const store = await findStore(db, row.dispensaryId);
  found(isLicensedOn(store, clock.today()), 'product');
  return {
    ...presentProduct(row, store, profile),
    description: row.description,
  };
}

/** What the search needs to know of a store. A position only counts where one was sent. */
function placeOf(store, query, today) {
  const isLocated = query.lat !== undefined;
  const km = isLocated ? distanceKm(store, query) : 0;
  const delivers =
    takesReservations(store) && !store.isPaused && km <= store.deliveryRadiusKm;
  return {
    isListed: isLicensedOn(store, today) && (delivers || !query.delivers),
    delivers,
    km,
  };
}

/** With the products, the version of each one's menu, from which its topic carries on. */
const menuVersionsOf = (products, storeOf) =>
  Object.fromEntries(
    products.map(product => [
      product.dispensaryId,
      storeOf(product).menuVersion,
    ]),
  );

export async function searchProducts({ catalog, clock }, query) {
  const { index, storeOf } = await catalog.everything();
  const today = clock.today();
  const { hits, corrected } = index.search(query, {
    placeOf: seller => placeOf(storeOf(seller), query, today),
    after: readCursor(query.cursor, positionSchema),
    limit: PAGE_SIZE + 1,
  });
  const page = pageOf(hits, ({ rank, name, id }) => ({ rank, name, id }));
  const items = page.items.map(hit => hit.product);
  return {
    items,
    next: page.next,
    corrected,
    menuVersions: menuVersionsOf(items, storeOf),
  };
}

export async function listOffers(context, productId) {
  const viewed = await readProduct(context, productId);
  const { index, storeOf } = await context.catalog.everything();
  const today = context.clock.today();
  const listings = index
    .withKey(viewed.productKey)
    .filter(product => isLicensedOn(storeOf(product), today));
  const items = offersFor(viewed, listings).map(product => ({
    ...product,
    ...unitPriceOf(product),
    isSameSize: isSameSize(product, viewed),
    mayBeStale: isMenuOld(
      storeOf(product).menuRefreshedAt,
      context.clock.now(),
    ),
  }));
  return { ...wholeList(items), menuVersions: menuVersionsOf(items, storeOf) };
}
