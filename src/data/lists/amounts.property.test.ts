import fc from 'fast-check';

import { typedAddition } from '@/domain/lists/additions';
import { quantityText, totalText } from '@/domain/lists/quantities';
import { openTestStore } from '@test/store';

import { readItems } from './itemRows';
import { addToList, clearChecked, deleteItem, toggleChecked, undoListChange } from './items';
import { createList } from './lists';

const FOOD_OF = { onion: 'onion', Onions: 'onion', lime: 'lime', limes: 'lime', eggs: 'egg' };

const action = fc.oneof(
  {
    weight: 3,
    arbitrary: fc.record({
      add: fc.array(fc.constantFrom(...Object.keys(FOOD_OF)), { minLength: 1, maxLength: 3 }),
    }),
  },
  { weight: 2, arbitrary: fc.record({ toggle: fc.nat() }) },
  { weight: 1, arbitrary: fc.record({ remove: fc.nat() }) },
  { weight: 1, arbitrary: fc.constant({ clear: true }) },
  { weight: 3, arbitrary: fc.record({ undo: fc.nat() }) },
);

const numbersOf = (item) => quantityText(item.parts).split(' + ').map(Number);
const amountsOf = (item) => numbersOf(item).map((number) => `${number} ${FOOD_OF[item.name]}`);

/** Every amount added is a different number, so each can be followed through the list. */
async function play(store, actions) {
  const id = await createList(store, 'Weekly');
  const expected = new Set();
  const undoable = [];
  let items = [];
  let count = 0;

  function expectChange(gained, lost) {
    gained.forEach((amount) => expected.add(amount));
    lost.forEach((amount) => expected.delete(amount));
  }

  function did(change, gained, lost) {
    expectChange(gained, lost);
    undoable.push({ change, gained, lost });
  }

  for (const { add, toggle, remove, clear, undo } of actions) {
    const item = items[(toggle ?? remove) % items.length];
    if (add) {
      const lines = add.map((name) => [++count, name]);
      const additions = lines.map((line) => typedAddition(line.join(' ')));
      const amounts = lines.map(([number, name]) => `${number} ${FOOD_OF[name]}`);
      did(await addToList(store, { id }, additions), amounts, []);
    } else if (clear) {
      did(await clearChecked(store, id), [], items.filter((one) => one.checked).flatMap(amountsOf));
    } else if (item && toggle !== undefined) {
      await toggleChecked(store, item.id);
    } else if (item) {
      did(await deleteItem(store, id, item.id), [], amountsOf(item));
    } else if (undo !== undefined && undoable.length > 0) {
      const [{ change, gained, lost }] = undoable.splice(undo % undoable.length, 1);
      await undoListChange(store, change);
      expectChange(lost, gained);
    }

    items = await readItems(store, id);
    expect(items.flatMap(amountsOf).sort()).toEqual([...expected].sort());
    for (const merged of items.filter(({ parts }) => parts.length > 1)) {
      expect(totalText(merged.parts, merged)).toBe(
        String(numbersOf(merged).reduce((a, b) => a + b)),
      );
    }
  }
}

test('no amount is lost or counted twice by adding, merging, checking and undoing in any order', async () => {
  const store = await openTestStore();
  const actions = fc.array(action, { minLength: 8, maxLength: 20 });
  await fc.assert(
    fc.asyncProperty(actions, (sequence) => play(store, sequence)),
    { seed: 3, numRuns: 25 },
  );
});
