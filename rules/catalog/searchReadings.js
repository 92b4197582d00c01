// What a shopper's text may stand for among the words that an index knows.
// A reading is `{ text, edits, terms }`, and a result must satisfy each of its terms.
// A term is the ways to satisfy one word, each `{ postings, points }`, the best first.
import { wordsOf } from './searchWords.js';
import { meaningOf, withoutFiller } from './tradeWords.js';

const POINTS = { trait: 3, name: 2, loose: 1 };
const MOST_WORDS = 12;
const MOST_ATTEMPTS = 12;
const AMOUNT = /\d(m?g|pk)$/;

/** Adds to a term the way that has any of these words in any of these fields, if there is one. */
function extend(term, words, fields, points) {
  const postings = [];
  for (const field of fields) {
    for (const word of words) {
      const posting = field.get(word);
      if (posting) {
        postings.push(posting);
      }
    }
  }
  if (postings.length > 0) {
    term.push({ postings, points });
  }
  return term;
}

/** `finds(terms)` runs a search, and tells whether it found anything. */
export function createReader({ fields, isKnown, spelling, finds }) {
  const { traits, named, seller } = fields;

  const asSeller = word => extend([], [word], [seller], 0);

  function asWhole(words) {
    const term = extend([], words, [traits], POINTS.trait);
    return extend(term, words, [named], POINTS.name);
  }

  function termOf(word, joined = []) {
    const { same, near, isTrade } = meaningOf(word);
    const longer =
      isTrade || AMOUNT.test(word) ? [] : spelling.startingWith(word);
    return extend(
      asWhole([...same, ...joined]),
      [...near, ...longer.filter(other => !same.includes(other))],
      [traits, named],
      POINTS.loose,
    );
  }

  const usesOf = term =>
    term.reduce(
      (sum, way) => way.postings.reduce((all, one) => all + one.count, sum),
      0,
    );

  /** What else a word may stand for: a seller, two words run together, or a misspelling. */
  function otherReadings(typed) {
    const readings = [];
    function offer(text, edits, ...terms) {
      if (terms[0].length > 0) {
        readings.push({ text, edits, terms, uses: usesOf(terms[0]) });
      }
    }
    offer(typed, 0, asSeller(typed));
    for (const { word, edits } of spelling.near(typed)) {
      const own = termOf(word);
      // People seldom get the first letter wrong.
      const doubt = word[0] === typed[0] ? 0 : 0.5;
      offer(word, edits + doubt, own.length > 0 ? own : asSeller(word));
    }
    for (let cut = 2; cut < typed.length - 1; cut += 1) {
      const [first, second] = [typed.slice(0, cut), typed.slice(cut)];
      if (isKnown(first) && isKnown(second)) {
        offer(`${first} ${second}`, 1.25, asWhole([first]), asWhole([second]));
      }
    }
    return readings.sort(
      (a, b) =>
        a.edits - b.edits || b.uses - a.uses || (a.text < b.text ? -1 : 1),
    );
  }

  const isFound = readings => finds([].concat(...readings.map(r => r.terms)));

  /** Tries the likeliest reading of each unknown word, and then changes one word at a time. */
  function correct(typed) {
    const guesses = typed.map(({ text, terms }) =>
      terms[0].length > 0 ? null : otherReadings(text),
    );
    const likeliest = typed.map((own, at) => (guesses[at] ?? [own])[0]);
    if (likeliest.includes(undefined)) {
      return undefined;
    }
    if (guesses.some(Boolean) && isFound(likeliest)) {
      return likeliest;
    }
    return typed
      .flatMap(({ text }, at) =>
        (guesses[at]?.slice(1) ?? otherReadings(text)).map(other => ({
          cost: other.edits - likeliest[at].edits,
          readings: likeliest.map((same, place) =>
            place === at ? other : same,
          ),
        })),
      )
      .sort((a, b) => a.cost - b.cost)
      .slice(0, MOST_ATTEMPTS)
      .map(change => change.readings)
      .find(isFound);
  }

  return {
    /** A term that gives no points, for a filter. */
    asTrait: word => extend([], meaningOf(word).same, [traits], 0),

    /** Searches until a reading finds something. Gives `{ corrected }`, or undefined if none does. */
    read(text) {
      const all = wordsOf(text);
      const words = withoutFiller(all).slice(0, MOST_WORDS);
      const typed = words.map((word, at) => {
        // "grass roots" also finds "Grassroots".
        const joined = [words[at - 1] + word, word + words[at + 1]];
        return { text: word, edits: 0, terms: [termOf(word, joined)] };
      });
      if (isFound(typed)) {
        // No words is every product for an empty search, and none for "!!!".
        return words.length > 0 || !text.trim()
          ? { corrected: null }
          : undefined;
      }
      const readings = correct(typed);
      const respelled = word => readings[words.indexOf(word)]?.text ?? word;
      return (
        readings && {
          corrected: readings.some(reading => reading.edits > 0)
            ? all.map(respelled).join(' ')
            : null,
        }
      );
    },
  };
}
