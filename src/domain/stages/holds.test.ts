import { draft } from '@test/drafts';

test('preparation may wait for hours, and food on the heat not at all', () => {
  const { stages } = draft('Slice the leeks. Fry for 6 minutes. Simmer for 20 minutes.');
  expect(stages.map(({ holdSec }) => holdSec)).toEqual([4 * 3600, 0, 0]);
});

test('batter goes from the jug into the hot tin and the oven without a wait', () => {
  const { stages } = draft(
    [
      'Heat the oven to 220C. Heat the tin in the oven for 8 minutes.',
      'Pour the batter into the hot oil, filling each hole halfway.',
      'Bake for 20 minutes.',
    ],
    ['4 tbsp oil'],
    'Yorkshire puddings',
  );
  expect(stages).toMatchObject([
    { label: 'Heat the tin', ovenC: 220, holdSec: 0 },
    { label: 'Pour the batter into the hot oil', hands: true, holdSec: 0 },
    { label: 'Bake the puddings', ovenC: 220 },
  ]);
});

test.each([
  ['Slice the apples. Bake for 30 minutes.', 4 * 60],
  ['Whisk the flour with the milk. Bake for 30 minutes.', 15],
  ['Simmer the beans for 5 minutes. Drain.', 0],
])('the first stage of “%s” may wait %i minutes', (steps, holdMin) => {
  expect(draft(steps, ['1 tsp baking powder']).stages[0].holdSec).toBe(holdMin * 60);
});

test('a dish that ends in the fridge waits there', () => {
  expect(draft('Chill for 1 hour.').stages.at(-1).waitIn).toBe('fridge');
});

test.each([
  ['Peel the potatoes.', undefined],
  ['Toss the potatoes with the cream.', 'fridge'],
])('after “%s” a gratin waits in: %s', (step, place) => {
  expect(draft([step, 'Bake for 1 hour.'], ['300 ml cream']).stages[0].waitIn).toBe(place);
});

test.each([
  ['Marinate the prawns for 15 minutes.', 15],
  ['Marinate the prawns for at least 15 minutes.', 4 * 60],
  ['Marinate the prawns for 1 hour. Do not leave them longer than 2 hours.', 60],
])('“%s” may run over by %i minutes', (step, holdMin) => {
  expect(draft([step, 'Fry for 4 minutes.']).stages[0].holdSec).toBe(holdMin * 60);
});

test('a soak that has a limit is not begun the day before', () => {
  const [soak] = draft('Soak for 8 hours, and no more than 10 hours.').stages;
  expect(soak).toMatchObject({ durationSec: 8 * 3600 });
  expect(soak.overnight).toBeUndefined();
});

test.each([
  ['Slice the potatoes thinly.', 'potatoes'],
  ['Cut the pears into wedges.', 'pears'],
  ['Cut the pears into wedges. Toss with lemon juice.', undefined],
  ['Slice the leeks.', undefined],
])('what turns brown after “%s”: %s', (step, food) => {
  expect(draft([step, 'Bake for 40 minutes.']).stages[0].discolours).toBe(food);
});

test('raw meat that has come to room temperature is soon cooked', () => {
  const steps = ['Let the lamb come to room temperature.', 'Fry it for 8 minutes.'];
  expect(draft(steps, ['4 lamb chops']).stages[0].holdSec).toBe(15 * 60);
});
