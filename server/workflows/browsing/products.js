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
import { PAGE_SIZE, pageOf, readCursor } from '../../platform/http/paging.js';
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

function factsOf(store, today) {
  const isTakingOrders = takesReservations(store) && !store.isPaused;
  return {
    lat: store.lat,
    lng: store.lng,
    isLicensed: isLicensedOn(store, today),
    reachKm: isTakingOrders ? store.deliveryRadiusKm : -1,
  };
}

// Every search asks about every store, so their facts are kept until one is read again or the day ends.
const keptFacts = new WeakMap();

/** Tells the search what it needs of a store. A position only counts where one was sent. */
function placesFor(query, { index, storeOf, storeReads }, today) {
  let kept = keptFacts.get(index);
  if (kept?.today !== today || kept.storeReads !== storeReads) {
    kept = { today, storeReads, byNumber: [] };
    keptFacts.set(index, kept);
  }
  const { byNumber } = kept;
  const { lat, lng, delivers: mustDeliver } = query;
  const doorstep = lat === undefined ? null : { lat, lng };
  return seller => {
    const facts = (byNumber[seller.number] ??= factsOf(storeOf(seller), today));
    const km = doorstep ? distanceKm(facts, doorstep) : 0;
    const delivers = km <= facts.reachKm;
    const isListed = facts.isLicensed && (delivers || !mustDeliver);
    return { isListed, delivers, km };
  };
}

/** With the products, the version of each one's menu, from which its topic carries on. */
function menuVersionsOf(products, storeOf) {
  // V8 would make a new class for a plain object with these keys.
  const versions = Object.create(null);
  for (const product of products) {
    versions[product.dispensaryId] ??= storeOf(product).menuVersion;
  }
  return versions;
}

/** A page of results, as JSON bytes. */
export async function searchProducts({ catalog, clock }, query) {
  const everything = await catalog.everything();
  const { index, storeOf } = everything;
  const { hits, corrected } = index.search(query, {
    placeOf: placesFor(query, everything, clock.today()),
    after: readCursor(query.cursor, positionSchema),
    limit: PAGE_SIZE + 1,
  });
  const page = pageOf(hits, ({ rank, name, id }) => ({ rank, name, id }));
  const items = page.items.map(hit => hit.product);
  return index.listBytes(items, {
    next: page.next,
    corrected,
    menuVersions: menuVersionsOf(items, storeOf),
  });
}

/** Compare's rows, as JSON bytes. */
export async function listOffers(context, productId) {
  const { index, storeOf } = await context.catalog.everything();
  const [now, today] = [context.clock.now(), context.clock.today()];
  const isLicensed = product => isLicensedOn(storeOf(product), today);
  const listed = index.get(productId);
  const viewed =
    listed && isLicensed(listed)
      ? listed
      : await readProduct(context, productId);
  const listings = index.withKey(viewed.productKey).filter(isLicensed);
  const items = offersFor(viewed, listings);
  return index.listBytes(
    items,
    { next: null, menuVersions: menuVersionsOf(items, storeOf) },
    product =>
      Object.assign(unitPriceOf(product), {
        isSameSize: isSameSize(product, viewed),
        mayBeStale: isMenuOld(storeOf(product).menuRefreshedAt, now),
      }),
  );
}
