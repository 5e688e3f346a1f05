/** Works something out once for each object, which must not be changed afterwards. */
export function oncePer<Subject extends object, Result extends object | string>(
  workOut: (subject: Subject) => Result,
): (subject: Subject) => Result {
  const results = new WeakMap<Subject, Result>();
  return (subject) => {
    const result = results.get(subject) ?? workOut(subject);
    results.set(subject, result);
    return result;
  };
}
