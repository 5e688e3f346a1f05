import { draft } from '@test/drafts';
import { aDish } from '@test/meals';
import { plan, wording } from '@test/plans';

import { shareText } from './shareText';

const named = (dish) => shareText(plan([dish]), wording).match(/Steps? [^·]*\d/g);

test('a shared plan names every step that a stage covers', () => {
  const steps = ['Chop the leeks.', 'Grate the cheese.', 'Mix well.', 'Bake for 30 minutes.'];
  expect(named({ ...aDish('Leeks', []), ...draft(steps) })).toEqual(['Steps 1 to 3', 'Step 4']);
});

test('a stage stored without its last step runs up to the next stage', () => {
  const dish = aDish('Leeks', [
    ['Chop 5 hands', { step: 0 }],
    ['Bake 30 @180', { step: 2 }],
  ]);
  expect(named(dish)).toEqual(['Steps 1 and 2', 'Step 3']);
});

test('two stages that begin together name the steps of both', () => {
  const dish = aDish('Pasta', [
    ['Boil 10', { step: 0, lastStep: 0 }],
    ['Fry 10 hands', { step: 1, lastStep: 2, meanwhile: true }],
  ]);
  expect(named(dish)).toEqual(['Steps 1 to 3']);
});
