import { parseISO } from 'date-fns/parseISO';

import { jointDish, timerDish } from '@/domain/serve-at/dishes';
import {
  changeDish,
  EMPTY_MENU,
  MENU_LIMITS,
  withDishes,
  type Dish,
  type MealDraft,
  type Menu,
  type SavedMeal,
} from '@/domain/serve-at/menu';
import type { ServeAtRequest } from '@/domain/serve-at/request';
import { onDay, USUAL_HOURS } from '@/domain/serve-at/servingTime';
import { withStarters } from '@/domain/serve-at/starters';
import { OVER_AFTER_MS } from '@/domain/serve-at/time';

import { transact, type Store } from '../store';
import { readMenu, recipeDishes, saveCorrection } from './dishes';
import type { ServeAtTables } from './tables';

export async function readDraft(store: Store): Promise<MealDraft> {
  const row = await store.db.selectFrom('mealDraft').selectAll().executeTakeFirst();
  const serveAt = row?.serveAt ? Date.parse(row.serveAt) : null;
  if (!row || (serveAt !== null && serveAt + OVER_AFTER_MS < store.now())) {
    return { menu: EMPTY_MENU, serveAt: ifAhead(store, onDay(store.now(), USUAL_HOURS.dinner)) };
  }
  return { menu: await readMenu(store, row.menu), serveAt };
}

function ifAhead(store: Store, time: number): number | null {
  return time > store.now() ? time : null;
}

export async function clearDraft(store: Store): Promise<void> {
  await store.db.deleteFrom('mealDraft').execute();
}

async function writeDraft(store: Store, { menu, serveAt }: MealDraft): Promise<MealDraft> {
  if (menu.dishes.length > MENU_LIMITS.dishes) {
    throw new RangeError(`A meal can have up to ${MENU_LIMITS.dishes} dishes.`);
  }
  await store.db
    .replaceInto('mealDraft')
    .values({
      id: 1,
      menu: JSON.stringify(menu),
      serveAt: serveAt === null ? null : new Date(serveAt).toISOString(),
    })
    .execute();
  return { menu, serveAt };
}

/** Changes the draft as it is stored, so that quick taps build on each other. */
export function changeDraft(
  store: Store,
  change: (draft: MealDraft) => Partial<MealDraft>,
): Promise<MealDraft> {
  return transact(store, async (store) => {
    const draft = await readDraft(store);
    return writeDraft(store, { ...draft, ...change(draft) });
  });
}

export async function addToDraft(store: Store, request: ServeAtRequest): Promise<MealDraft> {
  const dishes = await requestedDishes(store, request);
  if (!('date' in request)) {
    return changeDraft(store, ({ menu }) => ({ menu: withDishes(menu, dishes) }));
  }
  const usualTime = onDay(parseISO(request.date), USUAL_HOURS[request.slot]);
  return writeDraft(store, {
    menu: withDishes(EMPTY_MENU, dishes),
    serveAt: ifAhead(store, usualTime),
  });
}

async function requestedDishes(store: Store, request: ServeAtRequest): Promise<Dish[]> {
  if ('joint' in request) return [jointDish(store.newId(), request.joint)];
  if ('timers' in request) {
    return request.timers.map(({ label, durationSec }) =>
      timerDish(store.newId(), label, Math.ceil(durationSec / 60)),
    );
  }
  return recipeDishes(store, 'recipeId' in request ? [request.recipeId] : request.recipeIds);
}

/** Corrects a dish of the draft, and its recipe for every later meal. */
export function correctDish(
  store: Store,
  id: string,
  change: (dish: Dish) => Partial<Dish>,
): Promise<void> {
  return transact(store, async (store) => {
    const draft = await readDraft(store);
    const stored = withStarters(draft.menu).dishes.find((dish) => dish.id === id);
    if (!stored) return;
    const dish = { ...stored, ...change(stored) };
    await saveCorrection(store, dish);
    await writeDraft(store, { ...draft, menu: changeDish(draft.menu, id, dish) });
  });
}

function toSavedMeal(row: ServeAtTables['savedMeal']): SavedMeal {
  return { ...row, menu: JSON.parse(row.menu) as Menu };
}

export async function listSavedMeals(store: Store): Promise<SavedMeal[]> {
  const rows = await store.db.selectFrom('savedMeal').selectAll().orderBy('name').execute();
  return rows.map(toSavedMeal);
}

/** Takes the place of any meal of the same name, and gives that one back. */
export function saveMeal(store: Store, name: string, menu: Menu): Promise<SavedMeal | undefined> {
  const dishes = menu.dishes.map(({ dayBeforeDone, ...dish }) => dish);
  return transact(store, async ({ db }) => {
    const replaced = await db
      .deleteFrom('savedMeal')
      .where('name', '=', name)
      .returningAll()
      .executeTakeFirst();
    await db
      .insertInto('savedMeal')
      .values({ id: store.newId(), name, menu: JSON.stringify({ ...menu, dishes }) })
      .execute();
    return replaced && toSavedMeal(replaced);
  });
}

export async function deleteSavedMeal(store: Store, id: string): Promise<void> {
  await store.db.deleteFrom('savedMeal').where('id', '=', id).execute();
}
