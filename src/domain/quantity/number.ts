const GLYPH = '[¼-¾⅐-⅞]';
const SLASHED = '\\d{1,2}[/⁄∕]\\d{1,2}(?!\\d)';
const FRACTION = `(?:${GLYPH}|${SLASHED})`;
const SPACE = '[ \\u00a0\\u2009\\u202f]';
/** "1 1/2", "1-1/2", "1 and 1/2" and "1½". */
const MIXED = `\\d{1,4}(?:(?:${SPACE}(?:and|&)${SPACE}|${SPACE}|-)${FRACTION}|${GLYPH})`;
/** "1,200" is twelve hundred, but "0,750" and "1,5" have a decimal comma. */
const GROUPED = '[1-9]\\d{0,2}(?:,\\d{3}){1,2}(?:\\.\\d{1,9})?(?!\\d)';
const DECIMAL = '\\d{1,9}(?:[.,]\\d{1,20})?|\\.\\d{1,20}';

/** The source of a regular expression for a number as cooks write it. It captures nothing. */
export const NUMBER_PATTERN = `(?:${MIXED}|${FRACTION}|${GROUPED}|${DECIMAL})`;

/** Nobody weighs to a milligram, so "1.000 g" and "1 000 g" are a kilogram. */
export const THOUSANDS_PATTERN = '[1-9](?:\\.\\d\\d0| 000)';

/** What stands between the bounds of a range: "2-3", "2 – 3", "2 to 3", "2 or 3". */
export const RANGE_JOINER_PATTERN = '(?:[ -]{0,2}(?:to|or)[ -]?| ?[-‐‑‒–—−~] ?)';

const WHOLE_NUMBER = new RegExp(`^${NUMBER_PATTERN}$`, 'i');
const IS_GROUPED = new RegExp(`^${GROUPED}$`);
const ENDING_FRACTION = new RegExp(`${FRACTION}$`);

function workOut(text: string): number | null {
  const written = text.trim().replace(/\s+/g, ' ');
  if (!WHOLE_NUMBER.test(written)) return null;
  if (IS_GROUPED.test(written)) return Number(written.replace(/,/g, ''));

  const fraction = ENDING_FRACTION.exec(written);
  if (!fraction) return Number(written.replace(',', '.'));

  // NFKC spells "½" out as "1⁄2".
  const [above = 0, below = 0] = fraction[0].normalize('NFKC').split(/\D/).map(Number);
  const whole = parseInt(written.slice(0, fraction.index), 10) || 0;
  return below === 0 ? null : whole + above / below;
}

const DIGITS_ALONE = /^\d{1,9}$/;
const USUAL_FRACTIONS = new Map(
  '1/2,1/3,2/3,1/4,3/4,1/8,1 1/2,½,⅓,⅔,¼,¾,1½,1 ½'.split(',').map((text) => [text, workOut(text)]),
);

/** Reads "1.5", "1,5", "1 1/2", "1½" or "1,200". Anything else, a sign included, gives null. */
export function parseNumber(text: string): number | null {
  return DIGITS_ALONE.test(text) ? Number(text) : (USUAL_FRACTIONS.get(text) ?? workOut(text));
}

/** The nearest multiple of a step, without floating-point noise. */
export function roundTo(value: number, step: number): number {
  return Number((Math.round(value / step + 1e-9) * step).toFixed(6));
}

/** As `parseNumber`, for a field that is still being typed in: "2." is 2. */
export function parseNumberField(text: string, { commaIsDecimal = false } = {}): number | null {
  const typed = text
    .trim()
    .replace(/^(\d+)[.,]$/, '$1')
    .replace(/^,/, '.');
  return parseNumber(commaIsDecimal ? typed.replace(',', '.') : typed);
}
