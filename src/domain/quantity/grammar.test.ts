import fc from 'fast-check';

import {
  before,
  DIGITS,
  either,
  END,
  JOINED,
  match,
  maybe,
  notBefore,
  series,
  SPACED,
  spelt,
  upTo,
  words,
} from './grammar';
import { textBetween, tokenise } from './tokens';

function tokensOf(text) {
  const tokens = [];
  for (let token = tokenise(text); token.kind !== 'end'; token = token.next) {
    tokens.push([textBetween(token, token.next), token.kind]);
  }
  return tokens;
}

test('a text is split into words, numbers, codes and marks', () => {
  expect(tokensOf('1 1/2x400g\u00a0Crème, V8')).toEqual([
    ['1 1/2', 'number'],
    ['x', 'word'],
    ['400', 'number'],
    ['g', 'word'],
    ['Crème', 'word'],
    [',', 'mark'],
    ['V', 'word'],
    ['8', 'code'],
  ]);
});

test('the tokens hold all of any text but its spaces', () => {
  fc.assert(
    fc.property(fc.oneof(fc.string(), fc.string({ unit: 'binary' })), (text) => {
      expect(
        tokensOf(text)
          .map(([written]) => written)
          .join('')
          .replace(/\s/g, ''),
      ).toBe(text.replace(/\s/g, ''));
    }),
    { seed: 1, numRuns: 500 },
  );
});

test.each([
  ['the longest phrase', words('extra, extra large'), 'EXTRA-large egg', 'EXTRA-large'],
  ['a shorter phrase', words('up, up to about'), 'up to 2', 'up'],
  ['no part of a word', words('tin'), 'tiny', null],
  ['no phrase across a dash', words('extra large'), 'extra - large', null],
  ['the first option', either('a', 'a few'), 'a few', 'a'],
  ['a series with a part missing', series(maybe('about'), DIGITS), '2 eggs', '2'],
  ['no more repeats than allowed', upTo(2, 'very'), 'very very very', 'very very'],
  ['nothing back from a repeat', series(upTo(2, 'very'), 'very'), 'very very', null],
  ['nothing of what it looks ahead to', series('a', before('tin', END)), 'a tin', 'a'],
  ['nothing before what is ruled out', series('a', notBefore('tin')), 'a tin', null],
  ['a unit without a space', series(DIGITS, JOINED, 'g'), '2g', '2g'],
  ['no unit without a needed space', series(DIGITS, SPACED, 'g'), '2g', null],
  ['a word by its letters', spelt('\\w+ed'), 'Peeled eggs', 'Peeled'],
])('a rule takes %s', (_, rule, text, taken) => {
  const first = tokenise(text);
  const after = match(rule, first);
  expect(after && textBetween(first, after)).toBe(taken);
});
