import { wordsOf } from '../text/words';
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
  const from = sentences.findIndex((sentence) => sentence.title === title);
  const [method, part] = [sentences.slice(0, from), sentences.slice(from)];
  // Whatever is headed after the serving is a recipe of its own, such as the rice of a salad.
  const isAppended = method.at(-1)?.text.startsWith('serve');
  const name = MIXTURES.exec(title ?? '')?.[0] ?? (isAppended && wordsOf(title ?? '').at(-1));
  if (!name) return sentences;
  const needsIt = anyWord(
    `(?:in|into|with|add|pour|spread|drizzle|over) the (?:\\w+ )?(?<!soy |fish |hot )${name}`,
  );
  const usedAt = method.findIndex(({ text }) => needsIt.test(text) && !text.includes('before'));
  const isLate = part.every((sentence) => sentence.title === title && !USES_IT.test(sentence.text));
  if (usedAt < 0 || !isLate) return sentences;
  const at = MADE_AT_THE_END.test(name) ? usedAt : 0;
  return [...method.slice(0, at), ...part, ...method.slice(at)];
}
