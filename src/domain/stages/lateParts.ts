import { MIXTURES } from './foodWords';
import type { Sentence } from './sentences';
import { anyWord } from './words';

const MADE_AT_THE_END = anyWord('frosting, icing, glaze, buttercream, ganache, gravy');
const USES_IT = anyWord(
  'serve, spread, drizzle, (?:pour|spoon) .{0,30}over, on top, assemble, frost, pipe, bake',
);

/** A part such as "For the sauce" may be written last, although an earlier step has already used it. */
export function withLatePartInTime(sentences: Sentence[]): Sentence[] {
  const title = sentences.at(-1)?.title;
  const name = MIXTURES.exec(title ?? '')?.[0];
  if (!name) return sentences;
  const from = sentences.findIndex((sentence) => sentence.title === title);
  const [method, part] = [sentences.slice(0, from), sentences.slice(from)];
  const needsIt = anyWord(
    `(?:in|into|with|add|pour|spread|drizzle|over) the (?:\\w+ )?(?<!soy |fish |hot )${name}`,
  );
  const usedAt = method.findIndex(({ text }) => needsIt.test(text) && !text.includes('before'));
  const isLate = part.every((sentence) => sentence.title === title && !USES_IT.test(sentence.text));
  if (usedAt < 0 || !isLate) return sentences;
  const at = MADE_AT_THE_END.test(name) ? usedAt : 0;
  return [...method.slice(0, at), ...part, ...method.slice(at)];
}
