import { test } from 'node:test';
import { expect } from 'expect';
import { forgetAnswers, remembering } from './remembering.js';

test('an answer is kept by all its arguments, until it is forgotten', () => {
  const pair = remembering((a, b) => [a, b]);
  const first = pair('a', 'bc');
  expect(pair('ab', 'c')).toEqual(['ab', 'c']);
  expect(pair('a', 'bc')).toBe(first);
  forgetAnswers();
  expect(pair('a', 'bc')).not.toBe(first);
});

test('answers do not pile up', () => {
  const wrap = remembering(text => [text]);
  const first = wrap('first');
  for (let i = 0; i < 6000; i++) {
    wrap(String(i));
  }
  expect(wrap('first')).not.toBe(first);
});
