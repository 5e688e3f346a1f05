/** Where food stands while it waits. */
export type WaitingPlace = 'covered' | 'hot' | 'fridge';

/** One stretch of a dish's making: a spell of work, or a spell of being left alone. */
export interface Stage {
  /** A short imperative that reads well in an alarm: "Roast the chicken". */
  label: string;
  durationSec: number;
  /** The cook can do nothing else meanwhile. */
  hands: boolean;
  /** Conventional °C, or null where the stage does not use the oven. */
  ovenC: number | null;
  /** The longest that the food may wait before its next stage. It means nothing on the last. */
  holdSec: number;
  /** The recipe does not state all of this time. */
  guessed?: boolean;
  /** The recipe uses the oven here, but names no temperature. */
  ovenGuessed?: boolean;
  /** Under the grill, which takes the whole oven. `ovenC` is set too. */
  grill?: boolean;
  /** On any heat but the oven's: the hob, an air fryer, a slow cooker. */
  onHob?: boolean;
  /** The position of the step where the stage begins. Work from the ingredient lines has none. */
  step?: number;
  /** The position of the step where it ends. A stored stage may lack it. */
  lastStep?: number;
  /** Meat's last spell on the heat: it ends in a check for this core temperature. */
  coreC?: number;
  /** For meat that is given a range of time, the least of it. */
  checkFromSec?: number;
  /** It runs overnight, so it and the stages before it belong to the day before. */
  overnight?: boolean;
  /** It is done during the stage before it, and so adds nothing to the dish's time. */
  meanwhile?: boolean;
  /** In a plan: two of the dish's stages run through this stretch. */
  overlaps?: boolean;
  /** In a plan: what begins in this stretch is done outside the oven that the dish is using. */
  besideOven?: boolean;
  /** In a plan: how long the stage goes on after this stretch, beside what is done meanwhile. */
  runsOnSec?: number;
  /** In a plan: the rest of a stage, once the work done beside it is over. It needs no call. */
  carriesOn?: boolean;
  /** The food stands at room temperature: resting, cooling or marinating, but not rising. */
  standsOut?: boolean;
  /** Where the food stands if it must wait after this stage. Covered, unless given. */
  waitIn?: WaitingPlace;
  /** The food that it leaves cut and raw, where that turns brown as it waits. */
  discolours?: string;
  /** It cooks plain rice or pasta that the dish is only served with. */
  plainSide?: boolean;
}

export type Course = 'starter' | 'main' | 'pudding';

/** How well a finished dish waits. */
export type Serving = 'atOnce' | 'keepsWarm' | 'cold';

/** Foods that may not stand out for two hours. */
export type Perishable = 'meat' | 'fish' | 'rice' | 'dairy';

/** A dish as drafted from its recipe, or as the cook corrected it. Preheating is not a stage. */
export interface DishDraft {
  stages: Stage[];
  serving: Serving;
  course: Course;
  perishables: Perishable[];
}

/** What a dish is drafted from. A `Recipe` and a `RecipeDraft` both fit. */
export interface DishSource {
  title: string;
  ingredients: readonly { rawText: string }[];
  steps: readonly { text: string; heading?: string | null }[];
  category?: string | null;
  prepMin?: number | null;
  cookMin?: number | null;
}
