import { test } from 'node:test';
import { expect } from 'expect';
import fc from 'fast-check';
import { createProductBytes } from './productBytes.js';

test('a list is what JSON.stringify gives, as products change in place and the buffers go round', () => {
  const names = fc.sample(fc.string({ unit: 'binary', maxLength: 20 }), {
    seed: 14,
    numRuns: 200,
  });
  const products = names.map((name, id) => ({
    id,
    name: name.repeat(id % 50 === 0 ? 5000 : 20),
    stock: 0,
    priceCents: 0,
    updatedAt: 0,
  }));
  const product = fc.constantFrom(...products);
  const field = fc.constantFrom('stock', 'priceCents', 'updatedAt');
  const listBytes = createProductBytes(45_000);
  fc.assert(
    fc.property(
      fc.array(product, { maxLength: 30, size: 'max' }),
      fc.array(fc.tuple(product, field)),
      fc.constantFrom(undefined, ({ id }) => ({ twice: 2 * id })),
      (listed, changes, moreOf) => {
        changes.forEach(([changed, name]) => (changed[name] += 1));
        const items = listed.map(one => ({ ...one, ...moreOf?.(one) }));
        expect(String(listBytes(listed, { next: null }, moreOf))).toBe(
          JSON.stringify({ items, next: null }),
        );
      },
    ),
    { seed: 14, numRuns: 300 },
  );
});
