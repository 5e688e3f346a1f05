import { codeAt, tableOf } from '../text/characters';

export const STRAY_MARKS = ',;:.*/–—-';

const STRAY = tableOf(`[ ${STRAY_MARKS}]`);

/** Trims spaces and stray punctuation. */
export function tidy(text: string): string {
  let start = 0;
  let end = text.length;
  while (start < end && STRAY[codeAt(text, start)]) start++;
  while (start < end && STRAY[codeAt(text, end - 1)]) end--;
  return text.slice(start, end);
}

/** A list of notes with one more, if that says anything. */
export function withNote(notes: string, note: string | null): string {
  const words = note ? tidy(note) : '';
  return notes && words ? `${notes}, ${words}` : notes || words;
}
