import { MEASURES, measureOf, type MeasureId } from './units';

export interface Amount {
  quantity: number;
  /** The upper bound of a range. */
  quantityMax: number | null;
  /** A unit's id ("g", "tbsp", "clove"), a unit of the cook's own, or null for a plain count. */
  unit: string | null;
}

export function multiplyAmount(amount: Amount, factor: number): Amount {
  return {
    quantity: amount.quantity * factor,
    quantityMax: amount.quantityMax === null ? null : amount.quantityMax * factor,
    unit: amount.unit,
  };
}

/** The same amount in another unit, unrounded, or null where the two measure different things. */
export function convertAmount(amount: Amount, unit: MeasureId): Amount | null {
  const from = measureOf(amount.unit);
  const to = MEASURES[unit];
  if (from?.dimension !== to.dimension) return null;
  return { ...multiplyAmount(amount, from.size / to.size), unit };
}

const HEAVY_G = 450;

/** From about a pound up: the weight of one chicken or joint, but not of one onion. */
export function isHeavy(amount: Amount): boolean {
  return (convertAmount(amount, 'g')?.quantity ?? 0) >= HEAVY_G;
}

/** Spoons give way to any other unit, and otherwise the smaller unit to the larger. */
function outranks(a: Amount, b: Amount): boolean {
  const [first, second] = [measureOf(a.unit), measureOf(b.unit)];
  if (!first || !second) return true;
  return !first.system === !second.system ? first.size >= second.size : !second.system;
}

/** The sum, or null where the amounts cannot be added. */
export function addAmounts(a: Amount, b: Amount): Amount | null {
  const [larger, smaller] = outranks(a, b) ? [a, b] : [b, a];
  const added =
    smaller.unit === larger.unit
      ? smaller
      : measureOf(larger.unit) && convertAmount(smaller, larger.unit as MeasureId);
  if (!added) return null;

  const isRange = a.quantityMax !== null || b.quantityMax !== null;
  return {
    quantity: larger.quantity + added.quantity,
    quantityMax: isRange ? upperBound(larger) + upperBound(added) : null,
    unit: larger.unit,
  };
}

export function upperBound(amount: Amount): number {
  return amount.quantityMax ?? amount.quantity;
}
