// A product's own name, found among what a till writes around it.
import { remembering } from '../../../../rules/common/remembering.js';
import { foldText } from '../../../../rules/common/foldText.js';
import { withoutFormWords } from './productForms.js';
import { splitPotencies, withoutQuantities } from './quantities.js';

const STRAIN_LETTERS = '(?:[his](?:/[his])?|[is]h)';
const OFFER =
  '(?:on )?sale|new|special|promo|clearance|deal|bogo|last chance|staff pick|(?:\\d+% )?off';
const MARKERS = [
  new RegExp(`[([*]+ ?(?:${STRAIN_LETTERS}|${OFFER})!* ?[)\\]*]+`, 'gi'),
  /\b(?:lot|batch) ?(?:#|no\.?|:)? ?[a-z]*\d[a-z\d-]*/gi,
  /#?\b(?:[a-z]{0,3}\d{5,}|0\d{3})\b/gi,
  // A price, and a store's own mark, such as "*NP".
  /\$\d+(?:\.\d\d)?|(?<=\s)\*[a-z]{1,3}$/gi,
  // A weight with no unit, as in "Jelly Cake | 3.5 Flower" and "Kush 0.5 Cart".
  /(?:(?<=\| ?)\d*|(?<![\d.])0?)\.\d+(?= (?:flower|pre|vape|cart|pod|disp))/gi,
  /(?<=\s)3\.5(?![\d.:%])/g,
  /[([][\s/,:+x-]*[)\]]/g,
];
const BARS = /\||- -|\s[-–—/]+(?=\s|$)/;
const LOOSE_ENDS = /^[\s,:;/+–—-]+|[\s,:;/+–—-]+$/g;
const BATCH_AT_END = new RegExp(
  `(?:[\\s,–-]+(?:${STRAIN_LETTERS}|#?\\d{4}))+$`,
  'i',
);
const NO_NAME = new RegExp(`^(?:${STRAIN_LETTERS}|${OFFER}|\\d{4})!*$`, 'i');

const JOINING_WORDS = ['the', 'and', 'n', 'by'];
const COMPANY_WORDS =
  /^(co|company|llc|inc|brands?|cannabis|edibles|confections|flowers?|standard|farms?|labs?|extracts|premium|reserve)$/;

export const wordsOfFolded = folded =>
  folded.split(' ').filter(word => word && !JOINING_WORDS.includes(word));

export const wordsOf = text => wordsOfFolded(foldText(text));

/** The name between its bars, without sizes, test results, batch codes, strain letters and offers. */
function partsOfName(category, name) {
  const { rest } = splitPotencies(name, category);
  return MARKERS.reduce(
    (text, marker) => text.replace(marker, ' '),
    withoutQuantities(rest),
  )
    .replace(/\s+/g, ' ')
    .split(BARS)
    .map(part => part.replace(LOOSE_ENDS, '').replace(BATCH_AT_END, ''))
    .filter(part => part && !NO_NAME.test(part));
}

/** A brand's `key`, and the `spellings` by which a name may repeat it, longest first. */
const brandOf = remembering(brand => {
  const [maker] = brand.replace(/(\S) \(.*\)$/, '$1').split(/ x /i);
  const words = wordsOf(maker.replace(/\bdoctor\b/i, 'Dr'));
  const distinctive = words.filter(word => !COMPANY_WORDS.test(word));
  // After a year, as in "1850 Fine Gummies", comes a slogan.
  const own = /^\d{4}$/.test(words[0]) ? [words[0]] : distinctive;
  const short = (own.length > 0 ? own : words).join('');
  const starts = words.map((_, i) => words.slice(0, i + 1).join(''));
  const initials = words.map(word => word[0]).join('');
  return {
    key: short.replace(/([a-z])\1+/g, '$1').replace(/(?<=...)s$/, ''),
    // Initials stand for the brand only as a part of their own: "HDR | Ice Pie".
    starts: words.length > 2 ? [...starts, initials] : starts,
    spellings: [
      wordsOf(brand).join(''),
      ...starts.filter(start => start.length > short.length).reverse(),
      short,
    ].filter(Boolean),
  };
});

/** How many of these words, from `start`, spell the brand, however it is spaced. */
export function brandLengthAt(words, start, { spellings }) {
  for (const spelling of spellings) {
    let run = '';
    for (let at = start; at < words.length; at++) {
      run += words[at];
      if (run === spelling) {
        return at - start + 1;
      }
      if (!spelling.startsWith(run)) {
        break;
      }
    }
  }
  return 0;
}

/** A part may be the brand alone, even shortened: "Lowell Pre-Rolls" for "Lowell Herb Co." */
const isOnlyBrand = (folded, category, brand) =>
  brand.starts.includes(
    wordsOfFolded(withoutFormWords(category, folded)).join(''),
  );

/** A name taken apart, once for its display name and both keys. `own` are the parts that are not just the `brand`. */
export function readName({ name, brand: written, category }) {
  const brand = brandOf(written ?? '');
  const parts = partsOfName(category, name).map(text => ({
    text,
    folded: foldText(text),
  }));
  const own = parts.filter(part => !isOnlyBrand(part.folded, category, brand));
  return { brand, parts, own };
}

const wordOf = remembering(piece => wordsOf(piece).join(''));

function withoutLeadingBrand({ text: part, folded }, brand) {
  const [first] = wordsOfFolded(folded);
  if (!brand.spellings.some(spelling => spelling.startsWith(first))) {
    return part.replace(LOOSE_ENDS, '');
  }
  const pieces = part.split(/(?<=[\s-])/);
  const words = pieces.map(piece => wordOf(piece));
  const rest = pieces.slice(brandLengthAt(words, 0, brand)).join('');
  // The brand Cookies sells "Cookies & Cream".
  return /^(&|and|n|x) /i.test(rest) ? part : rest.replace(LOOSE_ENDS, '');
}

/** "Elm | Maple Haze 3.5g T22.1% H 01234" is "Maple Haze". */
export function displayNameOf(product, named = readName(product)) {
  const unbranded = part => withoutLeadingBrand(part, named.brand);
  const saysMore = part =>
    /\S/.test(withoutFormWords(product.category, foldText(part)));
  const own = named.own.map(unbranded).filter(saysMore);
  const shown =
    own.length > 0 ? own : named.parts.map(unbranded).filter(Boolean);
  return (
    shown.join(' · ') ||
    named.parts.map(part => part.text).join(' · ') ||
    product.name
  );
}
