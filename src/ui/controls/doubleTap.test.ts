import { isStrayTap } from './doubleTap';

const [save, tab] = [{}, {}];
const first = { pageX: 100, pageY: 700, timestamp: 5_000 };

test.each([
  ['on what came under the finger', tab, { pageX: 104, timestamp: 5_200 }, true],
  ['on the same control, as on a keypad', save, { timestamp: 5_200 }, false],
  ['on a neighbour', tab, { pageX: 150, timestamp: 5_200 }, false],
  ['after a pause', tab, { timestamp: 5_500 }, false],
  ['that a browser counts as the second', tab, { detail: 2 }, true],
  ['that a browser counts as the second, on the next key', tab, { pageY: 638, detail: 2 }, false],
  ['that a browser counts anew', tab, { detail: 1 }, false],
])('a second tap %s', (_, control, second, stray) => {
  isStrayTap(save, { ...first, pageX: 0 });
  isStrayTap(save, first);
  expect(isStrayTap(control, { ...first, ...second })).toBe(stray);
});
