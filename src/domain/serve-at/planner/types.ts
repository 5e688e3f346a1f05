// A moment is in milliseconds since 1970. A dish, a stage or an oven is named by its index.

export interface MealStage {
  label: string;
  durationSec: number;
  hands: boolean;
  ovenC: number | null;
  /** The dish's next stage must start within this long of this one's end. */
  holdSec: number;
  /** Takes the whole oven. */
  grill?: boolean;
  /** It shares an oven with stages up to this many degrees away. 15 by default. */
  sharesWithinC?: number;
  /** Starts no later than this, however much time is left. */
  startBy?: number;
  /**
   * How much a wait after it counts, against its dish's `waitWeight`. It never falls from one stage
   * to the next. By default it is 1 for the last stage and 0 for the others.
   */
  waitShare?: number;
}

export interface MealDish {
  name: string;
  stages: MealStage[];
  /** When its course is served, counted from the meal's serving time. 0 by default. */
  servedAfterSec?: number;
  /** What a second of waiting costs once it is finished. 1 by default. */
  waitWeight?: number;
  /** Once it has waited this long it begins to spoil, and each second costs `weight` more. */
  spoiling?: { afterSec: number; weight: number };
}

/** A stretch that the cook spends at the table, counted from the meal's serving time. */
export interface Sitting {
  afterSec: number;
  durationSec: number;
}

export interface Slot {
  dish: number;
  stage: number;
  startsAt: number;
  oven: number | null;
}

export interface Meal {
  serveAt: number;
  now: number;
  ovens: number;
  dishes: MealDish[];
  /** Nothing goes into an oven before this. */
  ovenHotAt?: number;
  sittings?: Sitting[];
  /** Stages that have begun, and so stay where they are. In each dish they are the first few. */
  started?: Slot[];
  /** An earlier plan, whose order of work stands unless a better one is found. */
  previous?: Slot[];
  /** The first plan that keeps the rules will do. */
  firstFit?: boolean;
}

export interface Plan {
  /** The time asked for, or the earliest after it that can be met. */
  serveAt: number;
  stages: Slot[];
}
