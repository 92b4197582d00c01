// What a shopper's text may stand for among the words that an index knows.
// A reading is `{ text, edits, terms }`, and a result must satisfy each of its terms.
// A term is the ways to satisfy one word, each `{ postings, points, uses }`, the best first.
import { wordsOf } from './searchWords.js';
import {
  meaningOf,
  withFigures,
  withoutChatter,
  withoutFiller,
} from './tradeWords.js';

const POINTS = { trait: 3, name: 2, loose: 1 };
const MOST_WORDS = 12;
const MOST_ATTEMPTS = 12;
const AMOUNT = /\d(m?g|pk)$/;
const AS_TYPED = { corrected: null };

const isOr = (words, at) =>
  words[at] === 'or' && at > 0 && at < words.length - 1;

/** Adds to a term the way that has any of these words in any of these fields, if there is one. */
function extend(term, words, fields, points) {
  const postings = [];
  let uses = 0;
  for (const field of fields) {
    for (const word of words) {
      const posting = field.get(word);
      if (posting) {
        postings.push(posting);
        uses += posting.count;
      }
    }
  }
  if (postings.length > 0) {
    term.push({ postings, points, uses });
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

  const usesOf = term => term.reduce((sum, way) => sum + way.uses, 0);

  /** What else a word may stand for: a seller, two words run together, or a misspelling. */
  function otherReadings(typed, mostEdits = 2) {
    const readings = [];
    function offer(text, edits, ...terms) {
      if (terms[0].length > 0) {
        readings.push({ text, edits, terms, uses: usesOf(terms[0]) });
      }
    }
    offer(typed, 0, asSeller(typed));
    for (const { word, edits } of spelling.near(typed, mostEdits)) {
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

  // With the rarest word first, the others have the least to narrow.
  const isFound = readings =>
    finds(
      []
        .concat(...readings.map(reading => reading.terms))
        .sort((a, b) => usesOf(a) - usesOf(b)),
    );

  const isUnknown = reading => reading.terms[0].length === 0;

  // Words that are two edits away are many, and seldom needed.
  const likeliestOf = reading =>
    isUnknown(reading)
      ? (otherReadings(reading.text, 1)[0] ?? otherReadings(reading.text)[0])
      : reading;

  /** Tries the likeliest reading of each unknown word, and then changes one word at a time. */
  function correct(typed) {
    const likeliest = typed.map(likeliestOf);
    if (likeliest.includes(undefined)) {
      return undefined;
    }
    if (typed.some(isUnknown) && isFound(likeliest)) {
      return likeliest;
    }
    return typed
      .flatMap((own, at) =>
        otherReadings(own.text)
          .slice(isUnknown(own) ? 1 : 0)
          .map(other => ({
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

  /** A reading for each word, or for each choice such as "indica or hybrid". */
  function asTyped(words) {
    const readings = [];
    words.forEach((word, at) => {
      // "grass roots" also finds "Grassroots".
      const term = termOf(word, [words[at - 1] + word, word + words[at + 1]]);
      if (isOr(words, at - 1)) {
        const [either] = readings[readings.length - 1].terms;
        either.push(...term);
        either.sort((a, b) => b.points - a.points);
      } else if (!isOr(words, at)) {
        readings.push({ text: word, edits: 0, terms: [term] });
      }
    });
    return readings;
  }

  function corrected(typed, all) {
    const readings = correct(typed);
    const respelled = word =>
      readings[typed.findIndex(own => own.text === word)]?.text ?? word;
    return (
      readings && {
        corrected: readings.some(reading => reading.edits > 0)
          ? all.map(respelled).join(' ')
          : null,
      }
    );
  }

  return {
    /** A term that gives no points, for a filter. */
    asTrait: word => extend([], meaningOf(word).same, [traits], 0),

    /** Searches until a reading finds something. Gives `{ corrected }`, or undefined if none does. */
    read(text) {
      const all = wordsOf(withFigures(text));
      // No words is every product for an empty search, and none for "!!!".
      if (all.length === 0 && text.trim()) {
        return undefined;
      }
      const words = withoutFiller(all).slice(0, MOST_WORDS);
      const typed = asTyped(words);
      if (isFound(typed)) {
        return AS_TYPED;
      }
      const telling = withoutChatter(words);
      const shorter = telling.length < words.length && asTyped(telling);
      if (shorter && isFound(shorter)) {
        return AS_TYPED;
      }
      return (
        corrected(typed, all) ?? (shorter ? corrected(shorter, all) : undefined)
      );
    },
  };
}
