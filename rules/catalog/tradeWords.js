// What shoppers mean by a word: its plural, the trade's other words for it, and its near relatives.
const list = text => (text ? text.split(' ') : []);

// Each row is words that mean one thing, then words for things that come close.
const MEANINGS = [
  ['preroll joint doobie spliff'],
  ['flower bud nug'],
  ['vape vaporizer vaporiser vaping pen'],
  ['cartridge cart 510'],
  ['aio disposable dispo'],
  ['edible eddie'],
  ['beverage drink drinkable'],
  ['gummy gummie gummi', 'chew lozenge pearl jelly'],
  ['candy', 'gummy chew lozenge chocolate caramel'],
  ['pill', 'capsule tablet softgel'],
  ['capsule softgel', 'tablet'],
  ['tincture dropper'],
  ['balm salve ointment', 'lotion'],
  ['lotion', 'balm'],
  ['popcorn small'],
  ['shake trim', 'ground'],
  ['ground preground milled', 'shake'],
  ['3.5g eighth 8th'],
  ['7g quarter quad'],
  ['14g half'],
  ['28g ounce oz zip'],
  ['1g gram'],
  ['relaxed relax relaxing relaxation chill unwind'],
  ['sleepy sleep sleeping asleep bedtime nighttime', 'slumber'],
  ['energetic energy energizing energized energize'],
  ['focused focus focusing'],
  ['creative creativity'],
  ['uplifted uplift uplifting'],
  ['calm calming'],
  ['happy happiness'],
  ['euphoric euphoria'],
  ['inspired inspiring inspiration'],
  ['hungry appetite munchies'],
].map(row => row.map(list));

function without(text) {
  const idle = new Set(list(text));
  return words => {
    const telling = words.filter(word => !idle.has(word));
    return telling.length > 0 ? telling : words;
  };
}

/** These are left out of a search that has other words. */
export const withoutFiller = without(
  'a an and the of for to in with by from me my i some something any that near ' +
    'want need buy feel help best top weed cannabis marijuana strain strains ' +
    'dominant brand product products flavor flavored effect effects',
);

/** These may be in a name, as in "Wind Down", so they are left out only if a search finds nothing with them. */
export const withoutChatter = without(
  'am im is are be do does can could will would you your we it its this these what whats which where ' +
    'have has got get gets give show find looking look like make makes keep keeps put helps feeling stay ' +
    'up down out off on at about please good great nice really very more just only all anything stuff ' +
    'kind type size sized thats',
);

const FIGURES = {
  ...Object.fromEntries(
    list('one two three four five six seven eight nine ten').map((word, at) => [
      word,
      at + 1,
    ]),
  ),
  ...{ twelve: 12, fourteen: 14, twenty: 20, fifty: 50, hundred: 100 },
};
const SPOKEN_AMOUNT = new RegExp(
  `\\b(?:(?:an?|one) (?=hundred))?(${Object.keys(FIGURES).join('|')})( and a half)?` +
    '(?=[ -](?:g|gram|mg|milligram|oz|ounce|pk|pack|ct|count|piece)s?\\b)',
  'gi',
);

/** "three and a half grams" as "3.5 grams". */
export const withFigures = text =>
  text.replace(
    SPOKEN_AMOUNT,
    (_all, word, half) => FIGURES[word.toLowerCase()] + (half ? 0.5 : 0),
  );

/** A word with its possible singulars and plurals. Those that are no words find nothing. */
function numbersOf(word) {
  if (word.length < 3 || /\d$/.test(word)) {
    return [word];
  }
  if (word.endsWith('es')) {
    const stem = word.slice(0, -2);
    const forms = [word, `${stem}e`, `${word}es`];
    return /(ch|sh|[isxzo])$/.test(stem)
      ? [...forms, stem.replace(/i$/, 'y')]
      : forms;
  }
  if (word.endsWith('s')) {
    return [word, word.slice(0, -1), `${word}es`];
  }
  if (word.endsWith('y')) {
    return [word, `${word}s`, `${word.slice(0, -1)}ies`];
  }
  return /(ch|sh|[xzo])$/.test(word)
    ? [word, `${word}s`, `${word}es`]
    : [word, `${word}s`];
}

const BY_WORD = new Map(
  MEANINGS.flatMap(([words, relatives = []]) => {
    const same = [...new Set(words.flatMap(numbersOf))];
    const meaning = { same, near: relatives.flatMap(numbersOf), isTrade: true };
    return words
      .flatMap(word => [word, `${word}s`, word.replace(/y$/, 'ies')])
      .map(word => [word, meaning]);
  }),
);

/** The words that a misspelling may be corrected to, though no product has them. */
export const TRADE_WORDS = MEANINGS.flatMap(([words]) =>
  words.flatMap(word => [word, word.replace(/y$/, 'ie') + 's']),
);

/** `{ same, near, isTrade }`. A word of the trade is whole, and never the start of another. */
export const meaningOf = word =>
  BY_WORD.get(word) ?? { same: numbersOf(word), near: [], isTrade: false };
