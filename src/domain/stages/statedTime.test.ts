import { draft, outline, reads } from '@test/drafts';

describe('stated times', () =>
  reads([
    ['Sear for 3-4 minutes per side.', '8H'],
    ['Sear on each side, about 5 minutes in total.', '5H'],
    ['Brown the beef in three batches, 4 minutes.', '~12H'],
    ['Fry for 3 minutes. Repeat with the remaining batter.', '~6H'],
    ['Fry in batches for 3 minutes. Repeat with the rest.', '~6H'],
    ['Fry for 2 minutes. Repeat on the second side. Repeat with the remaining fritters.', '~8H'],
    ['Fry for 6 minutes. Simmer for 9 minutes. Fill a wrap. Repeat with the rest.', '6H 9 ~6H'],
    ['Set a timer for 30 minutes and let it rest for 30 minutes.', '30'],
    ['Simmer for 10 minutes. Add the peas after 10 minutes. Simmer for 4 minutes.', '10 4'],
    ['Sit the chicken on top of the onions. Roast at 190C for 1 hour.', '~1H 60@190'],
    ['Rest the chicken on a warm plate for 15 minutes.', '15'],
    ['Rest for 5 minutes, which will allow it to finish cooking.', '5'],
    ['Stirring every 5 minutes, simmer for 30 minutes.', '30'],
    ['Slow cook for 4 hours on high or 8 hours on low.', '240'],
    ['Chill for 30 minutes, or freeze for 10 minutes.', '30'],
    ['Simmer for 40 minutes, uncovered for the last 10 minutes.', '40'],
    ['Bake one tray at a time at 180C for 10 minutes.', '~20@180'],
    ['Bake at 180C for 10 minutes. The buns will continue to cook for several minutes.', '10@180'],
    ['Either simmer for 20 minutes, or tip into a wok and fry for 5 minutes.', '20'],
    ['Marinate for 1 to 24 hours.', '60'],
    [
      [
        'Simmer for 40 minutes.',
        'Fry for 4 minutes.',
        'By now you have simmered it for 40 minutes.',
      ],
      '40 4H',
    ],
    [['Let it rest overnight.', 'Press it out. Let it rest for 15 minutes.'], '~480 15'],
    ['Bake at 180C for 20 minutes. About 1 hour before serving, slice it.', '20@180 ~2H'],
    ['Roast at 190C for 20 minutes per pound, plus 20 minutes.', '100@190', ['4 lb leg of lamb']],
    ['Roast at 190C for 25 minutes per 500g.', '~75@190', ['1 leg of lamb']],
    ['Roast the squash. Cook at 200C for 40 minutes.', '40@200'],
  ]));

test('only a wait of a whole night is overnight', () => {
  const isOvernight = (step) => draft(step).stages.some(({ overnight }) => overnight);
  expect(isOvernight('Soak the beans overnight.')).toBe(true);
  expect(isOvernight('Chill for at least 2 hours, or overnight.')).toBe(false);
  expect(isOvernight('Slow cook for 8 hours.')).toBe(false);
});

describe('batches are counted from the food', () =>
  reads([
    ['Brown the beef in batches for 4 minutes.', '~12H', ['1.5 kg stewing beef']],
    ['Fry 2 chops at a time for 5 minutes.', '~15H', ['6 pork chops']],
    ['Fry a quarter of the batter for 2 minutes. Repeat with the rest.', '~8H'],
  ]));

test('a total outranks a time that is given by thickness', () => {
  expect(outline(draft('Bake at 200C for 5 minutes per inch, 12 minutes in all.').stages)).toBe(
    '12@200',
  );
});

test('long cooking with no time of its own takes the rest of the cook time', () => {
  const { stages } = draft('Fry for 10 minutes. Bake at 180C until set.', [], 'Pie', {
    cookMin: 60,
  });
  expect(outline(stages)).toBe('10H ~50@180');
});
