import fc from 'fast-check';

import { aDish, anyStage, MIN } from '@test/meals';
import { plan, sunday, wording } from '@test/plans';

import { totalSec } from '../stages/totalSec';
import { callsOf } from './calls';
import { inOneLine } from './overlap';
import { shareText } from './shareText';

const meanwhile = (stage) => [stage, { meanwhile: true }];

test.each([
  ['60@200 10H@200', ['roast 70 @200', meanwhile('gravy 10 hands')]],
  ['2@200 17H@200 21@200', ['roast 40 @200', meanwhile('Make the filling 17 hands')]],
  ['5H 10H', ['simmer 10', meanwhile('fry 15 hands')]],
  ['12H 8H 12', ['fry 20 hands', 'simmer 12', meanwhile('boil 20')]],
  ['60@200 15H', ['roast 60 @200', ['rest 10', { standsOut: true }], meanwhile('gravy 15 hands')]],
  ['30@160 5@220', ['bake 30 @160', meanwhile('toast 5 @220')]],
  ['10H 5H', ['fry 10 hands', meanwhile('chop 5 hands')]],
])('a dish is laid out as %s', (expected, stages) => {
  const line = inOneLine(aDish('Dish', stages).stages).map(
    ({ durationSec, hands, ovenC }) =>
      `${durationSec / 60}${hands ? 'H' : ''}${ovenC ? `@${ovenC}` : ''}`,
  );
  expect(line.join(' ')).toBe(expected);
});

test('a roast is called with its whole time, and checked when that is up', () => {
  const serveAt = sunday(19);
  const dishes = [aDish('Chicken', [['Roast 70 @200', { coreC: 74 }], meanwhile('Stir 10 hands')])];
  const calls = callsOf(plan(dishes), wording);
  expect(calls.filter(({ turn }) => turn)).toMatchObject([
    {
      at: serveAt - 70 * MIN,
      title: 'Roast',
      notes: [expect.stringMatching(/^1\shr 10/), expect.anything()],
    },
    { at: serveAt - 10 * MIN, title: 'Meanwhile, stir' },
    { at: serveAt, kind: 'check' },
  ]);
});

test('a filling is made early in the roast, which then carries on without a call', () => {
  const squash = aDish('Squash', ['Roast 60 @200', meanwhile('Make the filling 10 hands')]);
  expect(shareText(plan([squash]), wording).match(/.*Squash:.*/g)).toEqual([
    '18:00  Squash: Roast (1 hr · In the oven at 200 °C)',
    '18:25  Squash: Meanwhile, make the filling (10 min · Then cover, and set aside)',
  ]);
});

test('no work is lost, no dish grows, and laying it out again changes nothing', () => {
  const stage = fc.tuple(anyStage, fc.boolean()).map(([one, meanwhile]) => ({ ...one, meanwhile }));
  const workSec = (stages) => totalSec(stages.filter(({ hands }) => hands));
  fc.assert(
    fc.property(fc.array(stage), (stages) => {
      const line = inOneLine(stages);
      expect(workSec(line)).toBe(workSec(stages));
      expect(totalSec(line)).toBeLessThanOrEqual(totalSec(stages));
      expect(inOneLine(line)).toEqual(line);
    }),
    { seed: 7, numRuns: 300 },
  );
});
