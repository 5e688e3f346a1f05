import { draft } from '@test/drafts';

test.each([
  ['4 boneless, skinless chicken thighs', 74],
  ['4 boneless (skinless chicken breasts)', 74],
  ['1 tbsp oil, for the chicken', undefined],
  ['500 g minced beef', 71],
  ['2 pork chops', 63],
  ['500 ml chicken stock', undefined],
  ['1 chicken bullion cube', undefined],
  ['200 g cooked chicken', undefined],
  ['2 tuna steaks', undefined],
  ['4 vegetarian sausages', undefined],
])('%s is checked for a core of %s', (ingredient, coreC) => {
  expect(draft('Fry for 10 minutes.', [ingredient]).stages.at(-1).coreC).toBe(coreC);
});

test('meat is checked after its second side, and not after a sauce made while it rests', () => {
  const { stages } = draft(
    [
      'Fry the chicken for 6 minutes. Turn, cover and cook for 6 minutes.',
      'Rest for 5 minutes.',
      'Simmer the cream for 4 minutes.',
    ],
    ['2 chicken breasts'],
  );
  expect(stages.map(({ coreC }) => coreC)).toEqual([undefined, 74, undefined, undefined]);
});

test('fish is checked only where its recipe uses a thermometer', () => {
  const coreOf = (step) => draft(step, ['4 salmon fillets']).stages.at(-1).coreC;
  expect(coreOf('Roast at 200C for 12 minutes, until the thickest part reads 63°C.')).toBe(63);
  expect(coreOf('Roast at 200C for 12 minutes, until it flakes.')).toBeUndefined();
});

test.each([
  ['Fry the chicken for 6 minutes. Add the stock and simmer for 5 minutes.', 1],
  ['Fry the chicken for 9 minutes. Put the tortillas in the oven to heat.', 0],
  ['Roast for 1 hour. Move the chicken to a plate, and simmer the juices for 5 minutes.', 0],
  ['Fry for 9 minutes. Rest for 5 minutes. Simmer the port for 12 minutes.', 0],
])('in “%s”, stage %i is checked', (steps, checked) => {
  expect(draft(steps, ['2 chicken breasts']).stages.findIndex(({ coreC }) => coreC)).toBe(checked);
});

test.each([
  ['2 sirloin steaks', 'to an internal temperature of 135°F', 57],
  ['2 sirloin steaks', 'for medium-rare', 57],
  ['2 sirloin steaks', 'until it reads 52°C for rare or 60°C for medium', 60],
  ['2 sirloin steaks', 'until brown', 63],
  ['2 pork steaks', 'to an internal temperature of 135°F', 63],
  ['500 g minced beef', 'for medium-rare', 71],
])('%s, fried %s, is checked for %i', (ingredient, end, coreC) => {
  expect(draft(`Fry for 8 minutes, ${end}.`, [ingredient]).stages.at(-1).coreC).toBe(coreC);
});

test('chicken that a page left off its ingredients is still checked', () => {
  const { stages } = draft('Deep-fry the chicken thighs for 9 minutes.', ['1 egg']);
  expect(stages.at(-1).coreC).toBe(74);
});

test('meat that is fried through is checked then, and not in its sauce', () => {
  const steps = [
    'Fry the chicken for 9 minutes, until cooked through.',
    'In another pan, stir the honey over a low heat for 4 minutes and toss the chicken in it.',
  ];
  const { stages } = draft(steps, ['2 chicken breasts']);
  expect(stages.map(({ coreC }) => coreC)).toEqual([74, undefined]);
});

test.each(['500 g 5% fat beef', '1 lb 90% lean beef', '1 lb chuck, 80/20'])(
  '%s is mince',
  (line) => {
    expect(draft('Fry the beef for 6 minutes.', [line]).stages.at(-1).coreC).toBe(71);
  },
);

test('a roast is checked before its rest, although the oven is used again', () => {
  const { stages } = draft(
    [
      'Roast the chicken at 200C for 40 minutes.',
      'Rest it for 5 minutes.',
      'Bake the leeks for 15 minutes.',
    ],
    ['4 chicken legs'],
  );
  expect(stages.map(({ coreC }) => coreC)).toEqual([74, undefined, undefined]);
});
