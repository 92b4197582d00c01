// The catalog's products for Search and Compare, indexed a millisecond at a time.
import { createProductSearch } from '../../../rules/catalog/productSearch.js';
import { forgetAnswers } from '../../../rules/common/remembering.js';
import { spareTurn } from '../../platform/turns.js';
import { createProductBytes } from './productBytes.js';

const TURN_MS = 1;
// Reading the clock costs a tenth as much as indexing a product.
const CHANGES_PER_LOOK = 16;

export function createProductIndex() {
  const search = createProductSearch();
  const byKey = new Map();
  // Reading one menu should not pay for indexing it, so products wait here until the first search.
  let unasked = new Set();
  // From then on, changes wait here in order: a product's latest state, or the id of one that is gone.
  let changes = [];
  let applied = 0;
  let indexing = null;

  function apply(change) {
    const product = typeof change === 'string' ? null : change;
    const old = product ? search.set(product) : search.delete(change);
    // A new price comes in the same object.
    if (old === product) {
      return;
    }
    if (old) {
      const listings = byKey.get(old.productKey);
      listings.splice(listings.indexOf(old), 1);
      if (listings.length === 0) {
        byKey.delete(old.productKey);
      }
    }
    if (product && !byKey.get(product.productKey)?.push(product)) {
      byKey.set(product.productKey, [product]);
    }
  }

  async function applyChanges() {
    let turnEnd = 0;
    while (applied < changes.length) {
      if (applied % CHANGES_PER_LOOK === 0 && performance.now() > turnEnd) {
        await spareTurn();
        turnEnd = performance.now() + TURN_MS;
      }
      apply(changes[applied++]);
    }
    [changes, applied] = [[], 0];
    forgetAnswers();
  }

  const catchUp = () =>
    (indexing ??= applyChanges().finally(() => (indexing = null)));

  function note(change) {
    // A product that replaces one with its id keeps what it can of that one's place.
    if (changes.length > applied && changes.at(-1) === change.id) {
      changes.pop();
    }
    changes.push(change);
    catchUp();
  }

  return {
    add: product => (unasked ? unasked.add(product) : note(product)),

    remove: product => (unasked ? unasked.delete(product) : note(product.id)),

    /** Await this before `get`, `withKey` or `search`. */
    async ready() {
      if (unasked) {
        changes = [...unasked];
        unasked = null;
      }
      while (changes.length > 0) {
        await catchUp();
      }
    },

    get: search.get,

    withKey: productKey => byKey.get(productKey) ?? [],

    search: search.search,

    listBytes: createProductBytes(),
  };
}
