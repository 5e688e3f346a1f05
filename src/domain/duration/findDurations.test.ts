import fc from 'fast-check';

import { findDurations } from './findDurations';
import {
  formatAgo,
  formatClock,
  formatDuration,
  formatDurationRange,
  spellDuration,
} from './format';

const secondsIn = (text) => findDurations(text).map((found) => found.seconds);

describe('findDurations', () => {
  test.each([
    ['Roast the squash for 20 to 25 minutes.', [1500]],
    ['Steam the buns 8-10 minutes, then rest them 2 - 3 minutes.', [600, 180]],
    ['Braise for 2 hours and 15 minutes.', [8100]],
    ['Stew the beef for 2.5 hours.', [9000]],
    ['Chill the custard for 2½ hours.', [9000]],
    ['Soak the beans for 18 hrs.', [64800]],
    ['Blitz for 40 seconds, then let it settle for 2 minutes.', [40, 120]],
    ['Let the batter stand for half an hour.', [1800]],
  ])('a fault reported against another app: %s', (text, seconds) => {
    expect(secondsIn(text)).toEqual(seconds);
  });

  test.each([
    ['20 minutes', 20],
    ['1 hour 15 min', 75],
    ['1 hr. 15 min.', 75],
    ['1h30', 90],
    ['1 hr 30', 90],
    ['1:30 hours', 90],
    ['Stir.5 minutes later', 5],
    ['3/4 hour', 45],
    ['1h 30m', 90],
    ['1 h 30 min', 90],
    ['2hr45min', 165],
    ['1½ hours', 90],
    ['1-1/2 hours', 90],
    ['1,5 HOURS', 90],
    ['an hour and a half', 90],
    ['two and a half hours', 150],
    ['a quarter of an hour', 15],
    ['three-quarters of an hour', 45],
    ['a half-hour', 30],
    ['forty-five minutes', 45],
    ['5 more minutes', 5],
    ['a further minute', 1],
    ['a couple of minutes', 2],
    ['a 10-minute rest', 10],
    ['20\u00a0mins', 20],
    ['for 20m', 20],
    ['for 30s', 0.5],
    ['eine halbe Stunde', 30],
    ['eine Viertelstunde', 15],
    ['un quart d’heure', 15],
    ['une dizaine de minutes', 10],
    ['una hora y media', 90],
    ["mezz'ora", 30],
    ["un'ora", 60],
    ['2 uur', 120],
    ['10 минут', 10],
  ])('"%s" is %d minutes', (text, minutes) => {
    expect(secondsIn(text)).toEqual([minutes * 60]);
  });

  test.each([
    ['30–40 mins', 30, 40],
    ['2 or 3 minutes', 2, 3],
    ['between 30 and 35 minutes', 30, 35],
    ['45 minutes to one hour', 45, 60],
    ['1 hour 20 minutes to 1 hour 30 minutes', 80, 90],
    ['1 hour 15-20 minutes', 75, 80],
    ['1 1/2 - 2 hours', 90, 120],
    ['a minute or two', 1, 2],
    ['15 à 20 min', 15, 20],
    ['10/15 minuti', 10, 15],
    ['1 hr 15-20 mins', 75, 80],
  ])('"%s" runs from %d to %d minutes', (words, from, to) => {
    expect(findDurations(`Bake ${words} until set.`)).toEqual([
      { minSeconds: from * 60, seconds: to * 60, start: 5, end: 5 + words.length },
    ]);
  });

  test.each([
    'Chill overnight, or for up to 3 days.',
    'Fry for a few minutes.',
    'Whisk the whites in a second bowl.',
    'Roll out an eighth of the dough.',
    'Add 2 minced shallots and 1 heaped spoon of flour.',
    'Roll to an eighth of an inch.',
    'Baste twice an hour.',
    'A last-minute supper from the 1970s.',
  ])('finds none in "%s"', (text) => {
    expect(findDurations(text)).toEqual([]);
  });

  test('keeps alternatives and successive times apart', () => {
    expect(secondsIn('Cook on high for 4 hours or 8 hours on low.')).toEqual([14400, 28800]);
    expect(secondsIn('Bake 1 hour, then 15 minutes uncovered.')).toEqual([3600, 900]);
  });

  test('does not take a temperature for a lower bound', () => {
    expect(findDurations('Bake at 180 - 20 minutes')).toMatchObject([
      { seconds: 1200, minSeconds: null },
    ]);
  });

  test('reads back whatever the app writes', () => {
    fc.assert(
      fc.property(fc.integer({ min: 1, max: 6000 }), fc.constantFrom(1, 60), (count, unitSec) => {
        const seconds = unitSec === 1 ? count % 3600 || 1 : count * unitSec;
        expect(secondsIn(`Cook for ${formatDuration(seconds)}.`)).toEqual([seconds]);
        expect(secondsIn(`Cook for ${spellDuration(seconds)}.`)).toEqual([seconds]);
      }),
      { seed: 1 },
    );
  });

  test('gives whole seconds and ordered spans for any jumble of words', () => {
    const word = fc.constantFrom(
      ...'1 0 25 ½ 1/0 , . - to or and a half hour h min second two'.split(' '),
      ' ',
      ' ',
    );
    fc.assert(
      fc.property(fc.array(word, { maxLength: 40, size: 'max' }), (words) => {
        let position = 0;
        for (const found of findDurations(words.join(''))) {
          expect(Number.isInteger(found.seconds)).toBe(true);
          expect(found.seconds).toBeGreaterThan(found.minSeconds ?? 0);
          expect(found.start).toBeGreaterThanOrEqual(position);
          position = found.end;
        }
      }),
      { seed: 1, numRuns: 500 },
    );
  });
});

test.each([
  [0, '0:00', '0 min', '0 minutes'],
  [45, '0:45', '45 sec', '45 seconds'],
  [1500, '25:00', '25 min', '25 minutes'],
  [3661, '1:01:01', '1 hr 1 min 1 sec', '1 hour 1 minute 1 second'],
])('%d seconds are written as %s, %s and %s', (seconds, clock, short, spelt) => {
  expect([formatClock(seconds), formatDuration(seconds), spellDuration(seconds)]).toEqual([
    clock,
    short,
    spelt,
  ]);
});

test('a range names a shared unit once', () => {
  expect(formatDurationRange(1800, 2400)).toBe('30–40 min');
  expect(formatDurationRange(2700, 3600)).toBe('45 min – 1 hr');
});

test('a time long past is told in days', () => {
  expect([0, 7500, 86_400, 200 * 3600].map(formatAgo)).toEqual([
    'just now',
    '2 hr 5 min ago',
    '1 day ago',
    '8 days ago',
  ]);
});
