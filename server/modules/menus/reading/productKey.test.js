import { test } from 'node:test';
import { expect } from 'expect';
import fc from 'fast-check';
import { amountsOf } from './amounts.js';
import { formOf } from './productForms.js';
import { keysOf, productKeyOf } from './productKey.js';
import { displayNameOf } from './productName.js';

const key = (name, brand = 'Rythm', category = 'flower') =>
  productKeyOf({ brand, name, category });

function variant(cells) {
  const row = {
    category: 'flower',
    subcategory: '',
    brand: 'Rythm',
    name: 'Brownie Scout',
    strainType: 'indica',
    size: '3.5g',
    ...cells,
  };
  return keysOf({ ...row, ...amountsOf(row), form: formOf(row) }).variantKey;
}

for (const name of [
  'Brownie Scout 3.5g-I',
  'Rythm Brownie Scout Flower',
  'Brownie Scout | RYTHM Flower',
  'Brównie Scout (I/H) Popcorn 1/4oz',
  'BROWNIE SCOUT T23.45% 01234',
  'Brownie Scout -H 01234',
  'Brownie Scout T19.37 H 4256',
  'Brownie Scout | SALE',
  'Brownie Scout by Rythm, Lot #A22',
  'Brownie Scout | Rythm | 3.5 Flower',
  'Rythm - Brownie Scout (I) T22.04% Flower C0010000123 *NP',
  '$35 Brownie Scout 3.5-S',
  'Brownie Scoutz Premium Mixed Nugs (REC)',
  'Brownie Scout / Indica Hybrid / Ready-to-Roll',
]) {
  test(`"${name}" is Brownie Scout`, () => {
    expect(key(name, 'RYTHM®')).toBe(key('Brownie Scout'));
  });
}

test('another category or brand is another product', () => {
  expect(key('Brownie Scout', 'Rythm', 'vape')).not.toBe(key('Brownie Scout'));
  expect(key('Brownie Scout', 'Other')).not.toBe(key('Brownie Scout'));
});

test('numbers and flavors are part of a name', () => {
  expect(key('Delight #4')).not.toBe(key('Delight'));
  expect(key('Delight #4')).not.toBe(key('Delight #5'));
  expect(key('Belts 3.0 Flower')).toBe(key('Belts 3.0'));
  expect(key('Belts 3.0')).not.toBe(key('Belts 30'));
  expect(key('Mint Chocolate', 'A', 'edible')).not.toBe(
    key('Mint', 'A', 'edible'),
  );
});

test('an extract or a pack is a variant, but rosin and a named blend are products', () => {
  const vape = name => key(name, 'Elm', 'vape');
  const plain = [
    'Fig Haze Cart',
    'Fig Haze Distillate Cart',
    'Fig Haze Live Resin Cart',
  ];
  expect(new Set(plain.map(vape)).size).toBe(1);
  expect(
    new Set(plain.map(name => variant({ category: 'vape', name }))).size,
  ).toBe(3);
  expect(vape('Fig Haze Live Rosin Cart')).not.toBe(vape(plain[0]));
  expect(vape('Pure Indica')).not.toBe(vape('Pure Sativa'));
  expect(key('Fig Haze Minis Pre-Roll Pack x 5pk', 'Elm', 'preroll')).toBe(
    key('Fig Haze', 'Elm', 'preroll'),
  );
});

const edible = (name, subcategory = '') => {
  const row = {
    brand: 'Elm Confections',
    category: 'edible',
    name,
    subcategory,
  };
  return productKeyOf({ ...row, form: formOf(row), strainType: 'none' });
};

test('ratios, cannabinoids and words for candy do not make another edible', () => {
  const names = [
    'Tart Plum',
    'Tart Plum Gummies 10mg x 10-Pack',
    '4:1 Tart Plum Pearls (CBD/THC) | Elm | 100mg Gummies (10 piece)',
    'Elm Tart Plum Indica Enhanced Gummies (Sleep) 2:1 THC:CBN - 100mg',
    'ELM Plum Tart Soft Lozenges 20ct T97.01mg S 22692',
  ];
  expect(new Set(names.map(name => edible(name))).size).toBe(1);
});

test('a flavor, a kind of product, or the strain of an unflavored one does', () => {
  const keys = [
    'Plum',
    'Sour Plum',
    'Sleep Plum',
    'Plum Tincture',
    'Plum Capsules',
    'Plum Chocolate',
    'Plum Gummies (Mango)',
    'Sleep Gummies (Grape)',
    'Sleep Gummies (Cherry)',
    'Milk Chocolate Indica',
    'Milk Chocolate Sativa',
    'Indica Gummies',
    'Sativa Gummies',
  ].map(name => edible(name));
  expect(new Set(keys).size).toBe(keys.length);
});

test('batches share a variant; strengths and recipes do not', () => {
  const of = (category, name) => variant({ category, name, size: '' });
  expect(of('vape', 'Pure Vape T404 H 24726')).toBe(
    of('vape', 'Pure Vape T436 H 25130'),
  );
  expect(of('vape', 'Pure T404C2 16621')).toBe(of('vape', 'Pure C5T436 25130'));
  expect(of('vape', 'Banapple 4256')).toBe(of('vape', 'Banapple 4255'));
  expect(of('edible', 'Gummies T97mg')).toBe(of('edible', 'Gummies T94mg'));
  const others = [
    'Capsules T100',
    'Capsules T50',
    'Capsules 1:1 CBD T50',
    'RSO Capsules T50',
  ];
  expect(new Set(others.map(name => of('edible', name))).size).toBe(4);
});

for (const [name, brand, category, shown] of [
  ['Elm | Maple Haze 3.5g T22.1% H 01234', 'Elm', 'flower', 'Maple Haze'],
  [
    'Mac 1 (I) | Elm Farms | 0.5 Pre-Roll (2 Pack)',
    'Elm Farms',
    'preroll',
    'Mac 1',
  ],
  ['Elm Plum Gummies 20pk - 100mg', 'Elm Co.', 'edible', 'Plum Gummies'],
  ['Plum 1:1 | Elm | 100mg Gummies', 'Elm', 'edible', 'Plum 1:1'],
  ['Cookies & Cream [1g]', 'Cookies', 'vape', 'Cookies & Cream'],
  ['Elm Shake 14g', 'Elm', 'flower', 'Shake'],
  [
    'ERF / Fig Haze / 3.5g C0010000123',
    'Elm River Farms',
    'flower',
    'Fig Haze',
  ],
  ['Plum Gummies 10mg x 10-Pack', 'Elm', 'edible', 'Plum Gummies'],
  ['3.5g', '', 'flower', '3.5g'],
]) {
  test(`"${name}" is shown as "${shown}"`, () => {
    expect(displayNameOf({ name, brand, category })).toBe(shown);
  });
}

test('a name that is only a strain type, a form or the brand stays', () => {
  const names = ['Indica', 'Sativa', 'Shake', 'Popcorn', 'Rythm Flower', '🔥'];
  expect(new Set(names.map(name => key(name))).size).toBe(names.length);
});

test('a brand matches through spacing, accents, company words and its short form', () => {
  expect(key('Growfather Plum', 'The Grow Father')).toBe(
    key('Plum', 'Growfather LLC'),
  );
  expect(key('Gron Plum', 'Grön')).toBe(key('Plum', 'Gron'));
  expect(key('Plum | Lowell Flower', 'Lowell Herb Co.')).toBe(
    key('Plum', 'Lowell Herb'),
  );
  expect(key('Blue Dream', 'Blue River')).not.toBe(key('Dream', 'Blue River'));
});

test('a new batch is the same variant, though its potency differs', () => {
  expect(variant({ name: 'Brownie Scout 01234', size: '1/8oz' })).toBe(
    variant({ subcategory: 'Whole Flower' }),
  );
  expect(variant({ category: 'vape', size: '1g', thc: '81%' })).toBe(
    variant({ category: 'vape', size: '1g', thc: '88%' }),
  );
});

test('no two sizes, packs, forms or strain types share a variant', () => {
  const variants = [
    {},
    { size: '7g' },
    { strainType: 'hybrid' },
    { subcategory: 'Popcorn' },
    { subcategory: 'Moon Rocks' },
    { name: 'Brownie Scout (Smalls)' },
    { category: 'preroll', size: '1g' },
    { category: 'preroll', size: '0.5g ea | 2-Pack' },
    { category: 'preroll', size: '1g', name: 'Brownie Scout (Infused)' },
    { category: 'vape', size: '1g', subcategory: 'CARTRIDGES' },
    { category: 'vape', size: '1g', subcategory: 'Live Resin Cartridge' },
    { category: 'vape', size: '1g', name: 'Brownie Scout Disposable' },
    { category: 'edible', size: '100mg', subcategory: 'Gummies' },
    { category: 'edible', size: '50mg', subcategory: 'Gummies' },
    { category: 'edible', size: '100mg', subcategory: 'Chocolate' },
    { category: 'beverage', size: '12oz', thc: '5mg' },
    { category: 'beverage', size: '8oz', thc: '5mg' },
  ];
  expect(new Set(variants.map(variant)).size).toBe(variants.length);
});

test('markers never change the key of any name', () => {
  const word = fc.constantFrom(
    'Maple',
    'Kush',
    'OG',
    '#4',
    "AJ's",
    'Z',
    'Piña',
  );
  const marker = fc.constantFrom(
    ...['3.5g', '(S)', '01234', 'Flower', '| RYTHM', '[1/8 oz]', '2pk'],
  );
  fc.assert(
    fc.property(
      fc.array(word, { minLength: 1, maxLength: 4 }),
      fc.array(marker, { maxLength: 4 }),
      (words, markers) => {
        expect(key([...words, ...markers].join(' ').toUpperCase())).toBe(
          key(words.join(' ')),
        );
      },
    ),
    { seed: 4, numRuns: 500 },
  );
});
