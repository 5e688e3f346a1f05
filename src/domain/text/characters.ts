/** Up to the last fraction glyph, which is as far as the readers' classes of characters go. */
const CHARACTERS = String.fromCharCode(...Array('⅞'.charCodeAt(0) + 1).keys());

/** By character code: the code in lower case for a character of the class, and otherwise 0. */
export function tableOf(characterClass: string): Uint16Array {
  const table = new Uint16Array(2 ** 16);
  for (const character of CHARACTERS.match(new RegExp(characterClass, 'g')) ?? []) {
    table[character.charCodeAt(0)] = character.toLowerCase().charCodeAt(0);
  }
  return table;
}

/** For loops. V8 stores strings in many ways, and would look up `text.charCodeAt` anew each time. */
export function codeAt(text: string, index: number): number {
  return String.prototype.charCodeAt.call(text, index);
}
