import { outline, reads } from '@test/drafts';
import { draftDish } from './draftDish';

describe('a searing heat is not kept for the whole roast', () =>
  reads([
    [
      'Heat the oven to 450F. Roast for 30 minutes. Lower to 325; roast 2 hours more.',
      '30@230 120@160',
    ],
    ['Roast at 240C for 15 minutes, then at 160C for 1 hour.', '15@240 60@160'],
    [
      'Heat the oven to 230C. Roast for 2 hours, reducing the heat to 170C after 20 minutes.',
      '20@230 100@170',
    ],
    [
      'Heat the oven to 160C. Roast for 3 hours, turning it up to 220C for the last 20 minutes.',
      '160@160 20@220',
    ],
    [
      ['Roast for 3 hours.', 'Increase the oven to 220C and roast for 15 minutes.'],
      '180@180 15@220',
    ],
    ['Heat the oven to 250C. Roast for 2 hours.', '120@180'],
  ]));

test('a heading can set the oven', () => {
  const steps = [{ heading: 'Oven at 160C', text: 'Roast for 2 hours.' }];
  expect(outline(draftDish({ title: 'Goose', ingredients: [], steps }).stages)).toBe('120@160');
});
