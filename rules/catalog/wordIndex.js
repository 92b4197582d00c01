// Finds the numbered things that have every word of a search.
// A thing is a small whole number, its slot, so a search makes no object for each match.
import { createReader } from './searchReadings.js';
import {
  createSetPool,
  deleteAll,
  has,
  moveCommon,
  Posting,
} from './slotSets.js';
import { createSpelling } from './spelling.js';

export function createWordIndex() {
  const spelling = createSpelling();
  // For each field, a word's posting.
  const fields = { traits: new Map(), named: new Map(), seller: new Map() };
  const { traits, named, seller } = fields;
  const everything = new Posting([]);
  const pool = createSetPool();
  let slotCount = 0;
  // The matches so far, as `{ slots, points, size }`. Null before the first term, when everything matches.
  let tiers = null;

  function setOf(postings) {
    const set = pool.take();
    postings.forEach((posting, at) => posting.addTo(set, at === 0));
    return set;
  }

  /** Keeps the matches that satisfy this term too, each with the points of its best way. */
  function narrow(term) {
    const kept = [];
    for (const way of term) {
      const wanted = setOf(way.postings);
      if (!tiers) {
        kept.forEach(better => deleteAll(wanted, better.slots));
        kept.push({ slots: wanted, points: way.points, size: way.uses });
        continue;
      }
      for (const tier of tiers) {
        const points = tier.points + way.points;
        const equal = kept.find(other => other.points === points);
        const next = equal ?? { slots: pool.take(), points, size: 0 };
        next.size += moveCommon(tier.slots, wanted, next.slots);
        if (!equal && next.size > 0) {
          kept.push(next);
        }
      }
    }
    tiers = kept;
    return kept.length > 0;
  }

  function finds(terms) {
    pool.reset(slotCount);
    tiers = null;
    return terms.every(term => term.length > 0) && terms.every(narrow);
  }

  const isKnown = word =>
    named.has(word) || traits.has(word) || seller.has(word);

  const reader = createReader({ fields, isKnown, spelling, finds });

  function list(slot, field, words = []) {
    for (let at = 0; at < words.length; at += 1) {
      const word = words[at];
      const posting = field.get(word);
      if (posting) {
        posting.add(slot);
      } else {
        if (!isKnown(word)) {
          spelling.add(word);
        }
        field.set(word, new Posting([slot]));
      }
    }
  }

  function unlist(slot, field, words = []) {
    for (const word of new Set(words)) {
      const posting = field.get(word);
      posting.delete(slot);
      if (posting.count === 0) {
        field.delete(word);
        if (!isKnown(word)) {
          spelling.delete(word);
        }
      }
    }
  }

  function inEachField(change, slot, words) {
    change(slot, traits, words.traits);
    change(slot, named, words.named);
    change(slot, seller, words.seller);
  }

  return {
    /** `words` is `{ traits, named, seller }`, each an optional list. */
    add(slot, words) {
      slotCount = Math.max(slotCount, slot + 1);
      everything.add(slot);
      inEachField(list, slot, words);
    },

    /** Takes the words that were added. */
    delete(slot, words) {
      everything.delete(slot);
      inEachField(unlist, slot, words);
    },

    /**
     * Gives the matches as `tiers`, each a set of roughly `size` `slots` with equal `points`, the best first and
     * good until the next search, and `corrected`: the words that were searched for, where they
     * are not those typed. Each of `required` must be a trait too. With neither text nor traits, every slot matches.
     */
    match(text, required = []) {
      const reading = reader.read(text);
      const isFound =
        reading && required.every(word => narrow(reader.asTrait(word)));
      tiers ??= [
        { slots: setOf([everything]), points: 0, size: everything.count },
      ];
      return {
        tiers: isFound ? tiers.sort((a, b) => b.points - a.points) : [],
        corrected: reading?.corrected ?? null,
      };
    },
  };
}

/** The few `items` that a search finds, as `{ items, corrected }`. `wordsOfItem` gives a list. */
export function searchAmong(items, wordsOfItem, text) {
  const index = createWordIndex();
  items.forEach((item, slot) => index.add(slot, { named: wordsOfItem(item) }));
  const { tiers, corrected } = index.match(text);
  const isFound = (_item, slot) => tiers.some(tier => has(tier.slots, slot));
  return { items: items.filter(isFound), corrected };
}
