import { act, fireEvent, screen } from '@testing-library/react-native';
import { centre } from 'expo-notifications';

import { addRecipes } from '@/data/recipes/write';
import { changeDraft } from '@/data/serve-at/meals';
import { EMPTY_MENU } from '@/domain/serve-at/menu';
import { launchApp } from '@test/app';
import { aDish, MIN } from '@test/meals';
import { phone } from '@test/phone';
import { aRecipe } from '@test/recipes';
import { openTestStore } from '@test/store';

beforeEach(() => centre.reset());

async function press(name) {
  await fireEvent.press(await screen.findByText(name));
  await act(() => jest.advanceTimersByTimeAsync(500));
}

async function passTo(time) {
  jest.setSystemTime(time);
  await act(() => jest.advanceTimersByTimeAsync(1500));
}

/** Starts a plan for five hours from now. Gives the pending alarms, in minutes from that time. */
async function startPlan(...dishes) {
  const serveAt = (Math.floor(Date.now() / MIN) + 300) * MIN;
  const store = await openTestStore({ sqlite: phone.sqlite });
  await changeDraft(store, () => ({ menu: { ...EMPTY_MENU, dishes }, serveAt }));
  await launchApp('/timers/serve-at');
  await press('Start plan');

  const pending = () =>
    centre
      .pending()
      .filter(({ identifier, content }) => identifier === content.data.alarmId)
      .map(({ trigger, content }) => [(trigger.date - serveAt) / MIN, content.title]);
  return { serveAt, pending };
}

test('notifications follow the plan when meat needs longer, and go when it ends', async () => {
  const { serveAt, pending } = await startPlan(
    aDish('Duck', [['Roast 90 @200', { coreC: 74 }], 'Rest 15']),
  );
  expect(pending()).toEqual([
    [-120, 'Heat the oven to 200 °C'],
    [-105, 'Roast · Duck'],
    [-15, 'Check for 74 °C at the core · Duck'],
    [0, 'Serve'],
  ]);

  await passTo(serveAt - 15 * MIN);
  await press('Needs 10 more minutes');
  expect(pending()).toEqual([
    [-5, 'Check for 74 °C at the core · Duck'],
    [10, 'Serve'],
  ]);

  await passTo(serveAt + 10 * MIN);
  await press('Done');
  await press('Finish');
  expect(centre.pending()).toEqual([]);
});

test('Stop on a locked phone’s notification asks about the calls that went unheard', async () => {
  const { serveAt } = await startPlan(aDish('Rice', ['Soak 30', 'Boil 10', 'Steam 10']));
  const [request] = centre.pending();
  jest.setSystemTime(serveAt - 5 * MIN);
  await act(() => centre.tap({ request }, 'stop'));
  expect(await screen.findByText('Did you hear these?')).toBeOnTheScreen();
});

test('a plan with more calls than iOS has slots schedules the soonest', async () => {
  const { pending } = await startPlan(aDish('Pancakes', Array(70).fill('Flip 2')));
  expect(centre.pending()).toHaveLength(64);
  expect(pending().map(([minutes]) => minutes)).toEqual(
    Array.from({ length: 64 }, (_, index) => -140 + 2 * index),
  );
});

test('a recipe opens Serve at on its own plan', async () => {
  const store = await openTestStore({ sqlite: phone.sqlite });
  const [id] = await addRecipes(store, [aRecipe({ title: 'Stew', steps: ['Simmer for 1 hour.'] })]);
  await launchApp(`/recipe/${id}`);
  await press('Serve at');
  expect(await screen.findByLabelText(/^Stew, .* to .*Edit$/)).toBeOnTheScreen();
  expect(screen.queryByText(/no steps to plan from/)).toBeNull();
});

test('a recipe without steps is planned with a warning', async () => {
  const store = await openTestStore({ sqlite: phone.sqlite });
  const [id] = await addRecipes(store, [aRecipe({ title: 'Stew', steps: [] })]);
  await launchApp(`/recipe/${id}`);
  await press('Serve at');
  expect(await screen.findByText('Stew has no steps to plan from')).toBeOnTheScreen();
});
