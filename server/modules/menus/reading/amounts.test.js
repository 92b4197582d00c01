import { describe, test } from 'node:test';
import { expect } from 'expect';
import fc from 'fast-check';
import { amountsOf } from './amounts.js';

const read = (category, cells) =>
  amountsOf({ category, name: 'Maple Haze', ...cells });

function cases(category, rows) {
  describe(category, () => {
    for (const [cells, expected] of rows) {
      test(`${JSON.stringify(cells)} is ${JSON.stringify(expected)}`, () => {
        expect(read(category, cells)).toMatchObject({
          checkLabel: 0,
          ...expected,
        });
      });
    }
  });
}

test('a 100 mg edible whose size reads .1g and whose THC reads 0.16% is 100 mg', () => {
  expect(read('edible', { size: '.1g', thc: '0.16%' })).toMatchObject({
    thcMg: 100,
    weightMg: null,
    sizeLabel: '100 mg',
    checkLabel: 0,
  });
});

test('pre-rolls "0.5g ea | 5-Pack" are 2.5 g; flower "1/8oz" and "⅛ ounce" are 3.5 g', () => {
  expect(read('preroll', { size: '0.5g ea | 5-Pack' }).weightMg).toBe(2500);
  expect(read('flower', { size: '1/8oz' }).weightMg).toBe(3500);
  expect(read('flower', { size: '⅛ ounce' }).weightMg).toBe(3500);
});

cases('flower', [
  [{ name: 'Elm|Maple|3.5' }, { weightMg: 3500 }],
  [{ size: '1oz' }, { weightMg: 28000, sizeLabel: '28 g' }],
  [{ size: '1½ oz' }, { weightMg: 42000 }],
  [{ size: 'Eighth' }, { weightMg: 3500 }],
  [{ size: '3,5 G' }, { weightMg: 3500 }],
  [{ size: '0.1g' }, { weightMg: 100 }],
  [{ size: '1/8 oz (3.54g)' }, { weightMg: 3540 }],
  [{ name: 'Maple Haze 3.5g-I' }, { weightMg: 3500 }],
  [{ name: 'Maple #9 7g' }, { weightMg: 7000 }],
  [
    { size: '7g', thc: '19.16% - 20.28%' },
    { thcPct: 20.28, thcMg: null },
  ],
  [
    { size: '3.5g', name: 'Maple 7g' },
    { weightMg: 7000, checkLabel: 1 },
  ],
  [
    { name: 'Maple T22.13% H 01234', size: '7g' },
    { thcPct: 22.13, weightMg: 7000 },
  ],
  [{ name: 'C99 7g' }, { cbdPct: null, weightMg: 7000 }],
  [{ name: 'Maple.7g' }, { weightMg: null }],
  [{ weight: '0.25' }, { weightMg: null }],
  [{ size: 'Each' }, { weightMg: null }],
  [{ size: '3.5' }, { weightMg: null }],
  [{ size: '0g' }, { weightMg: null }],
  [{ size: '99999999g' }, { weightMg: null }],
]);

cases('preroll', [
  [{ name: 'Maple - 3 PR 1g' }, { weightMg: 3000, packCount: 3 }],
  [{ name: 'Maple 4 Pre-Rolls 1g' }, { weightMg: 1000 }],
  [{ size: '0.5833g ea | 6-Pack' }, { weightMg: 3500, packCount: 6 }],
  [{ size: '5 × 0.5g' }, { weightMg: 2500, sizeLabel: '2.5 g · 5-pack' }],
  [{ size: '0.5g x 5pk' }, { weightMg: 2500 }],
  [{ size: '1g', name: 'Maple 0.5g (2 Pack)' }, { weightMg: 1000 }],
  [{ size: '2g', name: 'Maple (5 Pack)' }, { weightMg: 2000 }],
  [
    { size: '0.5g', name: 'Maple 5pk' },
    { weightMg: 2500, checkLabel: 1 },
  ],
  [
    { size: '0.5g ea | 2-Pack', name: 'Maple 5pk' },
    { weightMg: 2500, checkLabel: 1 },
  ],
]);

cases('vape', [
  [
    { name: 'Maple 0.5 Cart', size: '0.05 g' },
    { weightMg: 500, checkLabel: 1 },
  ],
  [
    { name: 'Maple T404 C0010000123', size: '0.5g' },
    { thcMg: 404, cbdMg: null },
  ],
  [
    { size: '.5g', thc: '82.12%' },
    { weightMg: 500, thcMg: 411 },
  ],
  [
    { size: '500mg', thc: '80' },
    { weightMg: 500, thcMg: 400 },
  ],
  [{ size: '1g', thc: '850 mg/g' }, { thcMg: 850 }],
  [{ size: '1g', thc: '850mg' }, { thcMg: 850 }],
  [
    { name: 'Maple 1G Cartridge', size: '1/10 g' },
    { weightMg: 1000, checkLabel: 1 },
  ],
  [
    { name: 'Blackberry Kush 0.5 Cart', size: 'each', thc: '87%' },
    { weightMg: 500, thcMg: 435 },
  ],
  [{ name: 'Belts 3.0 Cart' }, { weightMg: null }],
  [{ name: 'Pure Vape T201 C153 H 24726' }, { thcMg: 201, cbdMg: 153 }],
  [{ name: 'Pure Vape T404 H', size: '.5g', thc: '87%' }, { thcMg: 435 }],
  [{ size: '2g' }, { thcMg: 2000 }],
  [{ size: '1g', thc: '0%' }, { thcMg: 1000 }],
  [{ size: '1g', thc: '0.85' }, { thcMg: 1000 }],
  [{ size: '1g', thc: '0%', cbd: '70%' }, { thcMg: 0 }],
  [
    { size: '0.5g', thc: '850mg' },
    { thcMg: 850, checkLabel: 1 },
  ],
  [{ thc: '85%' }, { weightMg: null, thcMg: null }],
]);

cases('edible', [
  [{ name: 'Plum Drops T304C290 18830' }, { thcMg: 304, cbdMg: 290 }],
  [{ name: 'Plum Drops C460T395' }, { thcMg: 395, cbdMg: 460 }],
  [{ name: 'Gummies / 500mg / Plum' }, { thcMg: 500 }],
  [{ name: 'Plum 25mg / piece 10pk' }, { thcMg: 250 }],
  [
    { name: 'Plum 50mg/cube', thc: '5mg' },
    { thcMg: 50, checkLabel: 1 },
  ],
  [{ size: '10mg ea | 10-Pack', thc: '100mg' }, { thcMg: 100 }],
  [{ size: '10mg ea | 10-Pack', thc: '10mg' }, { thcMg: 100 }],
  [{ size: '2.5mg/pc, 3ct' }, { thcMg: 7.5 }],
  [{ name: 'Mango RSO Gummies T97.01mg S 22692' }, { thcMg: 97.01 }],
  [{ name: 'Plum T95.94mg C184.50mg' }, { thcMg: 95.94, cbdMg: 184.5 }],
  [{ name: 'Plum 2:1 CBD T98.8 C50.2 I 00049' }, { thcMg: 98.8, cbdMg: 50.2 }],
  [{ name: 'Plum T93.6mg', size: '5mg ea | 20-Pack' }, { thcMg: 100 }],
  [{ name: 'Capsules T50 10ct' }, { thcMg: 500, checkLabel: 1 }],
  [{ name: 'Plum 100/5mg' }, { thcMg: 100, checkLabel: 1 }],
  [{ name: '70% Dark Chocolate 100mg' }, { thcMg: 100, thcPct: null }],
  [
    { name: 'CBD Vegan Gummies 1500mg', thc: '0.3%' },
    { thcMg: null, thcPct: null, cbdMg: 1500, sizeLabel: '1500 mg CBD' },
  ],
  [{ name: 'CBD Gummies 100mg', thc: '100mg' }, { thcMg: 100 }],
  [{ size: '1,000mg' }, { thcMg: 1000 }],
  [{ size: '100mg', thc: '0mg' }, { thcMg: 100 }],
  [
    { size: '50g', thc: '0.2%' },
    { thcMg: 100, sizeLabel: '100 mg · 50 g' },
  ],
  [{ name: 'Plum 200mg CBD/50mg THC' }, { thcMg: 50, cbdMg: 200 }],
  [{ name: 'Plum THC 50mg CBD 200mg' }, { thcMg: 50, cbdMg: 200 }],
  [{ name: 'Plum 1:1 THC:CBD 100mg' }, { thcMg: 100 }],
  [
    { thc: '0mg', cbd: '250mg' },
    { thcMg: 0, sizeLabel: '250 mg CBD' },
  ],
  [
    { size: '10mg', name: 'Plum - 100mg' },
    { thcMg: 100, checkLabel: 1, sizeLabel: '' },
  ],
  [
    { size: '.2g', name: 'Plum 20mg (10 Pack)' },
    { thcMg: 200, checkLabel: 1 },
  ],
  [{ name: 'Plum 5mg 20pk' }, { thcMg: 100, checkLabel: 1 }],
  [{ thc: '0.29mg' }, { thcMg: null }],
  [{ thc: '0mg' }, { thcMg: null }],
  [{ size: '10mg per piece' }, { thcMg: null }],
  [{ size: '30ml', thc: '10 mg/ml' }, { thcMg: 300 }],
  [{ size: '10-Pack', thc: '0.2%' }, { thcMg: null }],
]);

cases('beverage', [
  [
    { size: '12 fl oz', thc: '5mg' },
    { thcMg: 5, sizeLabel: '5 mg · 12 oz' },
  ],
  [
    { size: '4 x 12oz', thc: '5mg each' },
    { thcMg: 20, packCount: 4 },
  ],
  [{ size: '12oz' }, { thcMg: null, weightMg: null }],
]);

cases('topical', [
  [
    {
      name: '1:1 CBD:THC Balm [2oz] 100mg CBD/100mg THC',
      size: '.1g',
      thc: '0.1%',
      cbd: '0.01%',
    },
    { thcMg: 100, cbdMg: 100, thcPct: null, cbdPct: null },
  ],
]);

cases('cbd', [
  [{ size: '750mg' }, { cbdMg: 750, thcMg: null, sizeLabel: '750 mg CBD' }],
]);

describe('for any input', () => {
  const options = { seed: 20, numRuns: 400 };

  test('a pack weighs its pieces, however it is written', () => {
    const spellings = [
      (g, n) => `${g}g ea | ${n}-Pack`,
      (g, n) => `${n} x ${g} g`,
      (g, n) => `${g} grams each, pack of ${n}`,
      (g, n) => `${g}G X ${n}PK`,
    ];
    fc.assert(
      fc.property(
        fc.integer({ min: 10, max: 300 }),
        fc.integer({ min: 1, max: 40 }),
        fc.constantFrom(...spellings),
        (centigrams, count, spell) => {
          const size = spell(centigrams / 100, count);
          expect(read('preroll', { size }).weightMg).toBe(
            centigrams * 10 * count,
          );
        },
      ),
      options,
    );
  });

  test('an edible never counts for less than a dose that its row states', () => {
    const dose = fc.integer({ min: 1, max: 2000 });
    fc.assert(
      fc.property(dose, dose, dose, (a, b, c) => {
        const cells = { name: `Plum ${a}mg`, size: `${b} mg`, thc: `${c}mg` };
        expect(read('edible', cells).thcMg).toBe(Math.max(a, b, c));
      }),
      options,
    );
  });

  const before = fc.constantFrom(
    'Plum ',
    'Mac 1 | ',
    'RS11 - ',
    'Plum 2:1 ',
    'Plum (',
    'No. 9, Plum ',
  );
  const after = fc.constantFrom(
    '',
    ' H 22692',
    ') Gummies',
    ' | 10pk',
    '-I',
    ' C184.50mg',
  );
  const inNameOrSize = (figure, start, end, isInName) =>
    isInName ? { name: start + figure + end } : { size: figure };

  test('a dose in any spelling never yields less than was written', () => {
    const spell = fc.constantFrom(
      ...[
        '#mg',
        '# MG',
        '#-mg',
        'T#mg',
        'T# mg',
        'T#',
        't#MG',
        'THC #mg',
        'THC:#mg',
        'THC#mg',
        '#mgTHC',
        '#mg of THC',
      ]
        .concat([
          'Chews#mg',
          '5/#mg',
          '#/5mg',
          '#mg THC/20mg CBD',
          '20mg CBD/#mg THC',
          'CBD 20mg THC #mg',
          '1 x #mg',
          '# milligrams',
        ])
        .map(form => mg => form.replace('#', mg)),
      mg => `${mg.toLocaleString('en-US')}mg`,
      mg => `${String(mg).replace('.', ',')} mg`,
      mg => `T${mg.toFixed(2)}mg`,
    );
    const dose = fc.integer({ min: 100, max: 200_000 }).map(n => n / 100);
    fc.assert(
      fc.property(
        dose,
        spell,
        before,
        after,
        fc.boolean(),
        (mg, write, ...place) => {
          const cells = inNameOrSize(write(mg), ...place);
          expect(read('edible', cells).thcMg).toBeGreaterThanOrEqual(mg);
        },
      ),
      { ...options, numRuns: 3000 },
    );
  });

  test('a weight in any spelling never yields less than was written', () => {
    const inGrams = fc
      .tuple(
        fc.integer({ min: 30, max: 2800 }),
        fc.constantFrom(
          '#g',
          '# G',
          '# grams',
          '#gm',
          '#-gram',
          'Kush#g',
          '#g T22.13%',
          'T22.1 #g',
        ),
        fc.constantFrom(
          String,
          g => String(g).replace(/^0\./, '.'),
          g => String(g).replace('.', ','),
        ),
      )
      .map(([n, form, digits]) => [form.replace('#', digits(n / 100)), n * 10])
      // After a letter, the dot of "Kush.5g" may end a word, so that weight is unknown.
      .filter(([text]) => !/h[.]/.test(text));
    const inOunces = fc.constantFrom(
      ['1/8oz', 3500],
      ['1/8th oz', 3500],
      ['⅛ ounce', 3500],
      ['1/4 oz', 7000],
      ['½oz', 14000],
      ['0.5 oz', 14000],
      ['1-1/2 oz', 42000],
      ['3.5/7g', 7000],
    );
    fc.assert(
      fc.property(
        fc.oneof(inGrams, inOunces),
        fc.constantFrom('flower', 'preroll', 'vape'),
        before,
        after,
        fc.boolean(),
        ([text, mg], category, ...place) => {
          const cells = inNameOrSize(text, ...place);
          expect(read(category, cells).weightMg).toBeGreaterThanOrEqual(mg);
        },
      ),
      { ...options, numRuns: 3000 },
    );
  });

  test('an amount is null or a finite number, and a weight is whole and above zero', () => {
    const text = fc
      .array(
        fc.constantFrom(
          ...['0', '1', '5', '999', '.', ',', '/', '-', ' ', '|', '%', '⅛'],
          ...['g', 'mg', 'oz', 'ml', 'ea', 'x', 'pk', 'thc', 'cbd', ':'],
        ),
        { maxLength: 12 },
      )
      .map(parts => parts.join(''));
    fc.assert(
      fc.property(
        fc.constantFrom('flower', 'preroll', 'vape', 'edible', 'cbd'),
        fc.record({ name: text, size: text, thc: text, cbd: text }),
        (category, cells) => {
          const { sizeLabel, ...figures } = read(category, cells);
          for (const figure of Object.values(figures)) {
            expect(figure === null || (figure >= 0 && figure <= 1e6)).toBe(
              true,
            );
          }
          expect(figures.weightMg).not.toBe(0);
          expect(Number.isInteger(figures.weightMg ?? 1)).toBe(true);
          expect(sizeLabel).not.toMatch(/NaN|null|undefined|Infinity/);
        },
      ),
      { ...options, numRuns: 3000 },
    );
  });
});
