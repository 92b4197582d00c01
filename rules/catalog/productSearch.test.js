import { test } from 'node:test';
import { expect } from 'expect';
import fc from 'fast-check';
import { isInCategory } from './productFilters.js';
import { createProductSearch } from './productSearch.js';
import { wordsOf } from './searchWords.js';

const product = (name, fields) => ({
  id: name,
  name,
  dispensaryId: 'north',
  dispensaryName: 'Northgate',
  brand: 'Elm Farms',
  category: 'flower',
  form: null,
  strainType: 'hybrid',
  weightG: 7,
  packCount: 1,
  thcPct: 20,
  thcMg: null,
  cbdPct: null,
  cbdMg: null,
  effects: [],
  priceCents: 4000,
  stock: 5,
  ...fields,
});
const edible = { category: 'edible', weightG: null, thcPct: null, thcMg: 100 };

function indexOf(products) {
  const index = createProductSearch();
  products.forEach(index.set);
  return index;
}
const idsOf = ({ hits }) => hits.map(hit => hit.id);

const MENU = indexOf([
  product('Brownie Scout', { brand: 'Rythm', weightG: 3.54 }),
  product('Blue Dream', { strainType: 'sativa', effects: ['Energetic'] }),
  product('Blue Dream Haze', { weightG: 28, effects: ['Relaxed', 'Sleepy'] }),
  product('Alpine Blue Dream', { weightG: 14, brand: 'Grassroots' }),
  product('Carter', { category: 'preroll', weightG: 2.5, packCount: 5 }),
  product('Gelato', { category: 'vape', form: 'cartridge', weightG: 0.5 }),
  product('Gelato Go', { category: 'vape', form: 'all-in-one', weightG: 1 }),
  product('Peach', { ...edible, form: 'gummy', brand: 'Grön', packCount: 10 }),
  product('Lime Pearls', { ...edible, brand: 'Grön', thcMg: 50 }),
  product('Fudge Brownies', { ...edible, brand: 'The Grow Father' }),
  product('Fizz', {
    ...edible,
    category: 'beverage',
    thcMg: 5,
    dispensaryId: 'south',
    dispensaryName: 'Curaleaf',
  }),
]);
const DREAMS = ['Blue Dream', 'Alpine Blue Dream', 'Blue Dream Haze'];

for (const [queries, ids, corrected = null] of [
  ['vapes|vape pens|vaporizer', ['Gelato', 'Gelato Go']],
  ['carts|half gram cartridges|.5g vape|1/2 g cart', ['Gelato']],
  ['disposables|all in one|1 gram vape', ['Gelato Go']],
  ['prerolls|Pre-Rolls|pre rolled joints|5 pack|5pk 0.5g', ['Carter']],
  ['drinks|beverage|curaleaf|curaleaf drinks', ['Fizz']],
  ['gummies|gron gummies|GRÖN gummy', ['Peach', 'Lime Pearls']],
  ['10mg gummies|edibles 10 count', ['Peach']],
  ['eighth|1/8|⅛ oz|3.5 g|3.5|an eighth of an ounce', ['Brownie Scout']],
  ['brownie scout 3.5g|scout eighths', ['Brownie Scout']],
  ['half ounce|1/2 oz|14 grams|grass roots', ['Alpine Blue Dream']],
  ['oz|an ounce of flower|relaxing|something for sleep', ['Blue Dream Haze']],
  ['sativas|energy|quarter sativa', ['Blue Dream']],
  ['growfather|the grow father', ['Fudge Brownies']],
  ['blue dream', DREAMS],
  ['five pack|two and a half grams', ['Carter']],
  ['a hundred mg gummies|peach ten-count', ['Peach']],
  ['carts or disposables|gelato or socks', ['Gelato', 'Gelato Go']],
  ['quarter or half blue|7g or 14g', ['Alpine Blue Dream', 'Blue Dream']],
  ['what can make me sleep|do you have a good haze', ['Blue Dream Haze']],
  ['show me gelatto please', ['Gelato', 'Gelato Go'], 'show me gelato please'],
  [
    'browny scout|brownie scuot|brownie skout',
    ['Brownie Scout'],
    'brownie scout',
  ],
  ['blue dreem|bleu draem|bluedream', DREAMS, 'blue dream'],
  ['rhythm', ['Brownie Scout'], 'rythm'],
  ['cartrige', ['Gelato'], 'cartridge'],
  ['curaleef', ['Fizz'], 'curaleaf'],
  ['!!!|socks|gelato peach|4g|@north0|constructor', []],
]) {
  test(`${queries} finds ${ids.join(', ') || 'nothing'}`, () => {
    for (const q of queries.split('|')) {
      const found = MENU.search({ q });
      expect([q, idsOf(found), found.corrected]).toEqual([q, ids, corrected]);
    }
  });
}

test('a filter that the sheet leaves at Any, which is null, rules nothing out', () => {
  const any = {
    category: null,
    strainType: null,
    effect: null,
    size: null,
    brand: null,
  };
  expect(idsOf(MENU.search({ q: 'blue dream', ...any }))).toEqual(DREAMS);
});

test('a chatty word counts where a name has it', () => {
  const index = indexOf([product('Wind Down'), product('Wind Chill')]);
  expect(idsOf(index.search({ q: 'wind down' }))).toEqual(['Wind Down']);
});

test('a word that only a filter rules out is not corrected into another', () => {
  const index = indexOf([product('Lime'), product('Lite', edible)]);
  expect(index.search({ q: 'lime', category: 'edible' })).toEqual({
    hits: [],
    corrected: null,
  });
});

test('the better match leads, then what is in stock and can be had here', () => {
  const index = indexOf([
    product('A Limeade'),
    product('B Lime', { stock: 0 }),
    product('C Lime', { dispensaryId: 'far' }),
    product('D Lime', { medicalOnly: true }),
    product('E Lime'),
  ]);
  const placeOf = ({ dispensaryId }) => ({
    isListed: true,
    delivers: dispensaryId !== 'far',
    km: 0,
  });
  expect(
    idsOf(index.search({ q: 'lime', isPatient: false }, { placeOf })),
  ).toEqual(['E Lime', 'C Lime', 'D Lime', 'B Lime', 'A Limeade']);
});

test('by THC, percentages come before doses, and a doubtful dose last', () => {
  const index = indexOf([
    product('A', { ...edible, thcMg: 900, checkLabel: true }),
    product('B', edible),
    product('C'),
    product('D', { thcPct: 31 }),
  ]);
  expect(idsOf(index.search({ sort: 'thc' }))).toEqual(['D', 'C', 'B', 'A']);
});

test('CBD also holds what has at least as much CBD as THC', () => {
  for (const [name, fields, isCbd] of [
    ['Balm', { cbdMg: 100 }, true],
    ['Balm', { cbdMg: 20 }, false],
    ['Mango THC:CBD 1:1', {}, true],
    ['1:1:1 Berry (CBN/CBD/THC)', {}, true],
    ['Mango 2:1 THC:CBD', {}, false],
    ['Pear 1:1 THC:CBG', {}, false],
    ['Leaf', { thcMg: null, thcPct: 1, cbdPct: 14 }, true],
    ['Leaf', { thcMg: null, cbdPct: 0.05 }, false],
  ]) {
    const one = product(name, { ...edible, ...fields });
    expect([name, isInCategory(one, 'cbd')]).toEqual([name, isCbd]);
  }
});

test('any text has words that are whole, and can be searched for', () => {
  const piece = fc.oneof(
    fc.string({ unit: 'grapheme', maxLength: 6 }),
    fc.constantFrom(
      '1/0',
      '1/8',
      '0',
      '.5',
      'g',
      'oz',
      'half',
      ' ',
      ':',
      'pk',
      ' or ',
    ),
  );
  fc.assert(
    fc.property(fc.array(piece, { maxLength: 12 }), pieces => {
      const name = pieces.join('');
      const words = wordsOf(name);
      expect(words.join(' ')).not.toMatch(/NaN|Infinity|undefined/);
      fc.pre(words.length > 0);
      expect(idsOf(indexOf([product(name)]).search({ q: name }))).toEqual([
        name,
      ]);
    }),
    { seed: 14, numRuns: 500 },
  );
});

test('after any changes, pages of any size join up to what a new index gives at once', () => {
  const word = fc.constantFrom(
    'blue',
    'blueberry',
    'blueberries',
    'éclair',
    '茶',
    'og',
  );
  const change = fc.record({
    id: fc.nat(40).map(String),
    name: fc
      .array(word, { minLength: 1, maxLength: 3 })
      .map(words => words.join(' ')),
    category: fc.constantFrom('flower', 'vape'),
    priceCents: fc.nat(3),
    thcPct: fc.nat(3),
    stock: fc.nat(2),
    isGone: fc.constantFrom(false, false, true),
  });
  const query = fc.record({
    q: fc.constantFrom('', 'blu', 'blueberry', 'og vapes', 'eclare'),
    sort: fc.constantFrom('match', 'price', 'thc', 'distance'),
  });
  const changes = fc.array(change, { size: 'max', maxLength: 120 });
  fc.assert(
    fc.property(
      changes,
      query,
      fc.integer({ min: 1, max: 5 }),
      (all, asked, limit) => {
        const index = createProductSearch();
        const left = new Map();
        for (const { isGone, ...fields } of all) {
          if (isGone) {
            index.delete(fields.id);
            left.delete(fields.id);
          } else {
            left.set(fields.id, product(fields.name, fields));
            index.set(left.get(fields.id));
          }
        }
        const paged = [];
        for (let hits = null; hits?.length !== 0; paged.push(...hits)) {
          hits = index.search(asked, { limit, after: paged.at(-1) }).hits;
        }
        expect(paged).toEqual(indexOf([...left.values()]).search(asked).hits);
      },
    ),
    { seed: 14 },
  );
});
