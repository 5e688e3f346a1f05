import { RECIPE_LIMITS } from '../recipe/limits';
import type { Call } from './calls';

/** The positions of the recipe's steps that a call sets going, in order. */
export function recipeSteps({ kind, turn }: Call): number[] {
  if (turn?.stage.step === undefined || (kind !== 'work' && kind !== 'leave')) return [];
  const { step, lastStep } = turn.stage;
  const next = turn.dish.stages.find((stage) => (stage.step ?? 0) > step)?.step ?? step + 1;
  const length = Math.min(lastStep ?? next - 1, RECIPE_LIMITS.steps) - step + 1;
  return Array.from({ length }, (_, index) => step + index);
}

/** "Steps 2 to 4". */
export function stepsName([first = 0, ...rest]: number[]): string {
  if (rest.length === 0) return `Step ${first + 1}`;
  return `Steps ${first + 1} ${rest.length > 1 ? 'to' : 'and'} ${first + rest.length + 1}`;
}
