/** Works each answer out once. Calls are told apart by `keyOf`, or else by their first argument. */
export function remembering<Args extends unknown[], Answer>(
  answerTo: (...args: Args) => Answer,
  keyOf: (...args: Args) => unknown = (...args) => args[0],
): (...args: Args) => Answer {
  const known = new Map<unknown, Answer>();
  return (...args) => {
    const key = keyOf(...args);
    const answer = known.get(key) ?? answerTo(...args);
    known.set(key, answer);
    return answer;
  };
}
