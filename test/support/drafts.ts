import { draftDish } from '@/domain/stages/draftDish';

export const draft = (steps, ingredients = [], title = 'Supper', rest = {}) =>
  draftDish({
    title,
    ingredients: ingredients.map((rawText) => ({ rawText })),
    steps: [steps].flat().map((text) => ({ text })),
    ...rest,
  });

/** "~5H 40@200 +8": five guessed minutes of work, 40 at 200 °C, and 8 of something meanwhile. */
export const outline = (stages) =>
  stages
    .map(
      ({ meanwhile, guessed, durationSec, hands, ovenC }) =>
        `${meanwhile ? '+' : ''}${guessed ? '~' : ''}${durationSec / 60}${hands ? 'H' : ''}${ovenC ? `@${ovenC}` : ''}`,
    )
    .join(' ');

export const reads = (cases) =>
  test.each(cases.map(([steps, expected, ingredients]) => ({ steps, expected, ingredients })))(
    '$steps',
    ({ steps, expected, ingredients }) => {
      expect(outline(draft(steps, ingredients).stages)).toBe(expected);
    },
  );
