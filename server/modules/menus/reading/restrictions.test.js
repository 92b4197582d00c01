import { test } from 'node:test';
import { expect } from 'expect';
import { restrictionsOf, withRestrictionsKept } from './restrictions.js';

const typeOf = menuType => restrictionsOf({ menuType }).menuType;

test('a denied program is never taken for a permitted one', () => {
  expect(
    ['Non-recreational', 'Medical (no rec)', 'Not for adult use'].map(typeOf),
  ).toEqual(Array(3).fill('medical'));
  expect(['Non-medical', 'Rec, no med'].map(typeOf)).toEqual(
    Array(2).fill('recreational'),
  );
  for (const text of ['All except recreational', 'Medical, rec not allowed']) {
    expect(() => typeOf(text)).toThrow(/is not medical, recreational or both/);
  }
});

test('"medical only" in a name restricts, also a known product in a file with no such column', () => {
  const { menuType } = restrictionsOf({ name: 'Plum Bar 500mg *MED ONLY' });
  const old = { menuType: 'both', withheldBy: '', onHand: 1 };
  expect(withRestrictionsKept({ ...old, menuType }, old, []).menuType).toBe(
    'medical',
  );
  expect(restrictionsOf({ name: 'Medical Mass' }).menuType).toBe('both');
});
