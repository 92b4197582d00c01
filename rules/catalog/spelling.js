// The words that an index knows, looked up by their start or by a misspelling.
/* eslint-disable no-bitwise */
import { distance } from 'fastest-levenshtein';
import { TRADE_WORDS } from './tradeWords.js';

const hasDigit = word => /\d/.test(word);

// Batch numbers can far outnumber words, so they are shelved apart and never corrected to.
const shelfOf = word => (hasDigit(word) ? `${word[0]}0` : word[0]);

/** A bit for each letter. One edit gains at most one and loses at most one, which rules most words out cheaply. */
function lettersOf(word) {
  let letters = 0;
  for (let at = 0; at < word.length; at += 1) {
    letters |= 1 << (word.charCodeAt(at) & 31);
  }
  return letters;
}

/** Zero if `bits` has at most one bit, or with `most` 2, at most two. */
function beyond(bits, most) {
  const rest = bits & (bits - 1);
  return rest & (rest - most + 1);
}

const editsAllowedIn = word => (word.length < 4 ? 0 : word.length < 6 ? 1 : 2);
const sorted = word => [...word].sort().join('');

function editsBetween(typed, word) {
  const edits = distance(typed, word);
  // Two letters typed in the wrong order are one slip.
  return edits === 2 && sorted(typed) === sorted(word) ? 1 : edits;
}

/** Words and their letters side by side, so that a scan reads only numbers. */
function shelve(shelves, name, word) {
  if (!shelves.has(name)) {
    shelves.set(name, { words: [], letters: [] });
  }
  const { words, letters } = shelves.get(name);
  words.push(word);
  letters.push(lettersOf(word));
}

function unshelve(shelves, name, word) {
  const shelf = shelves.get(name);
  const at = shelf.words.indexOf(word);
  for (const list of [shelf.words, shelf.letters]) {
    list[at] = list[list.length - 1];
    list.pop();
  }
}

const EMPTY_SHELF = { words: [], letters: [] };

const TRADE_BY_LENGTH = new Map();
TRADE_WORDS.filter(word => !hasDigit(word)).forEach(word =>
  shelve(TRADE_BY_LENGTH, word.length, word),
);

function collectNear(found, typed, most, { words, letters } = EMPTY_SHELF) {
  const wanted = lettersOf(typed);
  for (let at = 0; at < letters.length; at += 1) {
    const gained = letters[at] & ~wanted;
    const lost = wanted & ~letters[at];
    if ((beyond(gained, most) | beyond(lost, most)) === 0) {
      const edits = editsBetween(typed, words[at]);
      if (edits > 0 && edits <= most) {
        found.set(words[at], { word: words[at], edits });
      }
    }
  }
}

export function createSpelling() {
  const byStart = new Map();
  const byLength = new Map();

  const onShelves = change => word => {
    change(byStart, shelfOf(word), word);
    if (!hasDigit(word)) {
      change(byLength, word.length, word);
    }
  };

  return {
    add: onShelves(shelve),
    delete: onShelves(unshelve),

    startingWith(start) {
      const { words, letters } = byStart.get(shelfOf(start)) ?? EMPTY_SHELF;
      const wanted = lettersOf(start);
      const found = [];
      for (let at = 0; at < letters.length; at += 1) {
        if ((letters[at] & wanted) === wanted && words[at].startsWith(start)) {
          found.push(words[at]);
        }
      }
      return found;
    },

    /** `[{ word, edits }]`: one wrong letter in a word of four, and two in a word of six, up to `limit`. */
    near(typed, limit) {
      const most = hasDigit(typed) ? 0 : Math.min(limit, editsAllowedIn(typed));
      const found = new Map();
      for (let more = -most; most > 0 && more <= most; more += 1) {
        for (const shelves of [TRADE_BY_LENGTH, byLength]) {
          collectNear(found, typed, most, shelves.get(typed.length + more));
        }
      }
      return [...found.values()];
    },
  };
}
