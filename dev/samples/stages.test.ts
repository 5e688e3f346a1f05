import { draftDish } from '@/domain/stages/draftDish';

import { SAMPLES } from './recipes';
import { draftOf } from './sample';

const describeStage = ({ label, durationSec, guessed, ovenC, coreC, meanwhile }) =>
  [
    meanwhile && '+',
    label,
    !guessed && durationSec / 60,
    ovenC && `@${ovenC}`,
    coreC && `core ${coreC}`,
  ]
    .filter(Boolean)
    .join(' ');

test.each([
  [
    'roast-chicken',
    [
      'Prepare the chicken',
      'Roast the chicken 90 @190 core 74',
      'Rest the chicken 15',
      'Carve the chicken',
    ],
  ],
  [
    'roast-potatoes',
    [
      'Prepare the potatoes',
      'Bring the water to the boil',
      'Boil the potatoes 8',
      'Drain the potatoes',
      'Heat the fat in its tin @200',
      'Roast the potatoes 30 @200',
      'Turn and roast 25 @200',
    ],
  ],
  [
    'yorkshire-puddings',
    [
      'Make the batter',
      'Rest the batter 30',
      'Heat the tin 8 @220',
      'Pour the batter into the hot oil',
      'Bake the puddings 22 @220',
    ],
  ],
  [
    'bolognese',
    [
      'Prepare the onion, carrot and the rest',
      'Fry the onion and carrot, then the beef',
      'Simmer the sauce 60 core 71',
      '+ Bring the water to the boil',
      '+ Boil the spaghetti 10',
      'Drain the spaghetti and finish the dish',
    ],
  ],
])('the sample %s is drafted as a cook would list it', (slug, expected) => {
  const { stages } = draftDish(draftOf(SAMPLES.find((sample) => sample.slug === slug)));
  expect(stages.map(describeStage)).toEqual(expected);
});
