// Searches, filters and sorts products: a state's on the server, and one saved menu's on the phone.
import { foldText } from '../common/foldText.js';
import { remembering } from '../common/remembering.js';
import { IS_ON_MENU } from './productFilters.js';
import { pageOf } from './ranking.js';
import { wordsOf, wordsOfProduct } from './searchWords.js';
import { createSortedProducts } from './sortedProducts.js';
import { createWordIndex } from './wordIndex.js';

const WORD_FACTS = [
  'name',
  'brand',
  'dispensaryId',
  'dispensaryName',
  'menuType',
  'medicalOnly',
  'category',
  'form',
  'strainType',
  'weightG',
  'packCount',
  'thcMg',
  'cbdMg',
  'thcPct',
  'cbdPct',
];

const haveSameWords = (a, b) =>
  WORD_FACTS.every(fact => a[fact] === b[fact]) &&
  String(a.effects) === String(b.effects);

// A filter that is no word becomes one. Nobody can type it, and its digit keeps it out of corrections.
const hiddenWord = text => `@${text}0`;
const storeWord = remembering(id => hiddenWord(`store:${id}`));
const MENUS = Object.entries(IS_ON_MENU).map(([menuType, isOn]) => ({
  word: hiddenWord(menuType),
  isOn,
}));
const sellerWords = remembering(wordsOf);
const sortName = remembering(foldText);

function wordsFor(product) {
  const { traits, named } = wordsOfProduct(product);
  traits.push(storeWord(product.dispensaryId));
  MENUS.forEach(({ word, isOn }) => isOn(product) && traits.push(word));
  return { traits, named, seller: sellerWords(product.dispensaryName) };
}

export function createProductSearch() {
  const index = createWordIndex();
  const slotOf = new Map();
  const freeSlots = [];
  const products = [];
  const sorted = createSortedProducts(products);

  function newSlot(id) {
    const slot = freeSlots.pop() ?? products.length;
    slotOf.set(id, slot);
    return slot;
  }

  return {
    /** Adds a product, or replaces and returns the one with its id. Its `stock` may then change in place. */
    set(product) {
      const slot = slotOf.get(product.id) ?? newSlot(product.id);
      const old = products[slot];
      if (!old || !haveSameWords(old, product)) {
        if (old) {
          index.delete(slot, wordsFor(old));
        }
        index.add(slot, wordsFor(product));
      }
      products[slot] = product;
      sorted.set(slot, sortName(product.displayName ?? product.name));
      return old;
    },

    get: id => products[slotOf.get(id)],

    /** Returns the product that had this id. */
    delete(id) {
      const slot = slotOf.get(id);
      const old = products[slot];
      if (old) {
        slotOf.delete(id);
        index.delete(slot, wordsFor(old));
        products[slot] = null;
        sorted.clear(slot);
        freeSlots.push(slot);
      }
      return old;
    },

    /**
     * Gives `{ hits, corrected }`: up to `limit` hits that follow the hit `after`, each with its
     * `product`. `placeOf({ dispensaryId, number })` tells of a store, whose number never changes, as `{ isListed, delivers, km }`.
     */
    search(query, options = {}) {
      const { q = '', category, strainType, effect, dispensaryId } = query;
      const traits = [
        category,
        strainType !== 'none' && strainType,
        dispensaryId && storeWord(dispensaryId),
        query.menuType && hiddenWord(query.menuType),
        ...(effect ? wordsOf(effect) : []),
      ];
      const { tiers, corrected } = index.match(q, traits.filter(Boolean));
      return {
        hits: pageOf(sorted, tiers, { ...query, q: corrected ?? q }, options),
        corrected,
      };
    },
  };
}
