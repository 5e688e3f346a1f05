import { array, boolean, mixed, number, object, string, type Schema } from 'yup';

import { parseJson } from '../files/json';
import type { ItemPart } from '../lists/types';
import type { RecipeForm } from '../recipe/form';
import { RECIPE_LIMITS, within } from '../recipe/limits';
import type { PlanAlarm } from '../serve-at/alarms';
import type { Menu } from '../serve-at/menu';
import type { Timetable } from '../serve-at/timetable';
import type { Settings } from '../settings/types';
import type { DishDraft } from '../stages/types';
import type { TimerItem } from '../timers/types';
import { PHOTO_COLUMN } from './format';

export const textColumn = string().typeError('${path} is not text');

export const moment = textColumn.test(
  'moment',
  '${path} is not a date',
  (value) => value == null || !Number.isNaN(Date.parse(value)),
);

const photoName = textColumn.matches(/^[\w-]{1,100}\.\w{1,5}$/, '${path} is not a plain file name');

function fits(shape: Schema, json: string): boolean {
  const value = parseJson(json);
  return value !== undefined && shape.isValidSync(value, { strict: true });
}

/**
 * The rule for a column that holds a `Value` as JSON. It compiles only while the shape and the type
 * agree both ways, since a shape that asked for more would refuse the app's own backups.
 */
function jsonOf<Value>() {
  return <Shape extends Value>(
    shape: Schema<Shape | undefined> & ([Value] extends [Shape] ? unknown : never),
  ): Schema =>
    textColumn.test(
      'json',
      '${path} has the wrong form',
      (json) => json == null || fits(shape, json),
    );
}

function choice<const Value extends string | number>(...values: Value[]): Schema<NoInfer<Value>> {
  return mixed<Value>().oneOf(values).defined();
}

const text = string().defined();
const figure = number().defined();
const yesNo = boolean().defined();
const texts = array(text);

const timerItem = object({ label: text, durationSec: figure.min(0) });

const itemPart = object({
  id: text,
  quantity: text,
  recipe: object({ id: text, title: text }).optional(),
  meal: object({ entryId: text, date: text, food: text }).optional(),
});

const formRows = array(
  object({
    key: figure,
    text,
    doubt: string(),
    correction: object({ quantity: text, unit: text, name: text }).optional(),
  }),
).defined();

const form = object({
  title: text,
  category: text,
  servings: text,
  prepMin: text,
  cookMin: text,
  tags: text,
  sourceName: text,
  sourceUrl: text,
  notes: text,
  ingredients: formRows,
  steps: formRows,
});

const stage = object({
  label: text,
  durationSec: figure.min(0),
  hands: yesNo,
  ovenC: figure.nullable(),
  holdSec: figure.min(0),
  discolours: string().optional(),
});

const dishDraft = object({
  stages: array(stage).defined(),
  serving: choice('atOnce', 'keepsWarm', 'cold'),
  course: choice('starter', 'main', 'pudding'),
  perishables: array(choice('meat', 'fish', 'rice', 'dairy')).defined(),
});

const origin = choice('drafted', 'corrected', 'outdated', 'own');

const menu = object({
  dishes: array(dishDraft.shape({ id: text, name: text, origin })).defined(),
  starterBeforeMin: figure,
  puddingAfterMin: figure,
});

const slot = object({ dish: figure, stage: figure, startsAt: figure, oven: figure.nullable() });

const timetable = object({
  menu: menu.defined(),
  serveAt: figure,
  plannedAt: figure,
  slots: array(slot).defined(),
});

const planAlarm = object({ at: figure, title: text, body: text, asks: yesNo });

const COLUMN_RULES: Record<string, Schema> = {
  'recipe.title': textColumn
    .min(1, '${path} is empty')
    .test('length', '${path} is too long', within(RECIPE_LIMITS.title)),
  'recipe.tags': jsonOf<string[]>()(texts),
  'unsavedEdit.form': jsonOf<Omit<RecipeForm, 'photoUri'>>()(form),
  'timer.followOn': jsonOf<TimerItem>()(timerItem),
  'timerPreset.items': jsonOf<TimerItem[]>()(array(timerItem)),
  'listItem.parts': jsonOf<ItemPart[]>()(array(itemPart)),
  'sentFood.quantities': jsonOf<string[]>()(texts),
  'stageCorrection.dish': jsonOf<DishDraft>()(dishDraft),
  'savedMeal.menu': jsonOf<Menu>()(menu),
  'mealDraft.menu': jsonOf<Menu>()(menu),
  'runningPlan.timetable': jsonOf<Timetable>()(timetable),
  'runningPlan.checked': jsonOf<string[]>()(texts),
  'runningPlan.alarms': jsonOf<PlanAlarm[]>()(array(planAlarm)),
};

const SETTING_RULES: { [Key in keyof Settings]: Schema<Settings[Key]> } = {
  theme: choice('light', 'dark', 'system'),
  units: choice('metric', 'imperial'),
  keepAwake: yesNo,
  preferredStore: text,
  storeSearchUrl: text,
  usualServings: figure.positive().nullable(),
  ovenKind: choice('conventional', 'fan', 'gas'),
  ovens: choice(1, 2),
  searchProvider: text,
  searchEndpoint: text,
};

/** What a text column must hold, where the table's own constraints do not ensure it. */
export function ruleFor(table: string, column: string): Schema | undefined {
  if (column === PHOTO_COLUMN) return photoName;
  return /(?:At|Until)$/.test(column) ? moment : COLUMN_RULES[`${table}.${column}`];
}

/** A setting that the app does not know does no harm. */
export function isSoundSetting(key: string, json: string): boolean {
  return Object.entries(SETTING_RULES).every(([name, rule]) => name !== key || fits(rule, json));
}
