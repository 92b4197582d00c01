// Whether typed words spell a listed address: its street, then its town, then its ZIP, in order.
import { splitHouse, wordsOf } from './addressText.js';
import {
  asNumber,
  DIRECTIONS,
  spelledOut,
  startsFor,
  STREET_TYPES,
} from './streetWords.js';

/** Any word may be cut short, but a finished "1" is not 12, "St" not Stone, and "N" not Nutmeg. */
function typedWords({ words, isFinished }) {
  return words.map((word, at) => {
    const [long] = spelledOut([word]);
    const isType = STREET_TYPES.has(long);
    const isWhole =
      (isFinished || at < words.length - 1) &&
      (isType || /\d/.test(word) || DIRECTIONS.includes(long));
    return { forms: [...startsFor(word), long], isType, isWhole };
  });
}

const listedWords = words =>
  spelledOut(words).map((long, at) => ({ forms: [words[at], long] }));

const fits = (typed, listed) =>
  typed.forms.some(form =>
    listed.forms.some(own =>
      typed.isWhole ? asNumber(form) === asNumber(own) : own.startsWith(form),
    ),
  );

/** Two words as one, since "Oak Hollow" is also written "Oakhollow". */
const joined = (first, second) => ({
  forms: first.forms
    .flatMap(start => second.forms.map(end => start + end))
    .filter(form => !/\d\d/.test(form)),
  isWhole: second.isWhole,
});

/** A part may be left out or left unfinished, but none of its words is skipped or used twice. */
function spells(typed, [part, ...later]) {
  if (typed.length === 0 || !part) {
    return typed.length === 0;
  }
  const [[word, next], [own, ownNext]] = [typed, part];
  const goesOn = (typedCount, ownCount) =>
    spells(typed.slice(typedCount), [part.slice(ownCount), ...later]);
  return Boolean(
    (own && fits(word, own) && goesOn(1, 1)) ||
    (own && next && fits(joined(word, next), own) && goesOn(2, 1)) ||
    (ownNext &&
      !fits(word, own) &&
      fits(word, joined(own, ownNext)) &&
      goesOn(1, 2)) ||
    // "Main St" is not Main Ave in Stamford.
    (!(own && word.isType) && spells(typed, later)),
  );
}

/** A test of whether a place is what the query's words say, a leading direction aside. */
export function spelledBy(query) {
  const typed = typedWords(query);
  return place => {
    const street = listedWords(splitHouse(place.line).words);
    const rest = [wordsOf(place.city), [place.zip]].map(listedWords);
    return (
      spells(typed, [street, ...rest]) ||
      (DIRECTIONS.includes(street[0].forms[1]) &&
        spells(typed, [street.slice(1), ...rest]))
    );
  };
}
