/** Works something out once for each key, and starts afresh when it knows more than `most`. */
export function remembering<Subject, Result>(
  most: number,
  workOut: (subject: Subject) => Result,
  keyOf: (subject: Subject) => string = String,
): (subject: Subject) => Result {
  const results = new Map<string, Result>();
  return (subject) => {
    const key = keyOf(subject);
    const result = results.get(key) ?? workOut(subject);
    if (results.size > most) results.clear();
    results.set(key, result);
    return result;
  };
}
