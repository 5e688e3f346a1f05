import { takingTurns } from './takingTurns';

jest.mock('react-native', () => ({ AppState: { currentState: 'active' } }));

test('a timeout gets its turn among many long steps, which keep their order', async () => {
  const { setImmediate: own } = globalThis;
  const happened = [];
  let now = 0;
  jest.spyOn(performance, 'now').mockImplementation(() => now);
  const step = (name) =>
    new Promise((done) => setImmediate(() => done(happened.push(name) && (now += 20))));

  await takingTurns(() => {
    setTimeout(() => happened.push('alarm'));
    return Promise.all([1, 2, 3, 4].map(step));
  });
  expect(happened).toEqual([1, 2, 'alarm', 3, 4]);
  expect(globalThis.setImmediate).toBe(own);
});
