/** Keeps each answer of a function whose arguments are plain values, and come from a small set. */
export function memoize<Args extends (string | number | null)[], Result>(
  compute: (...args: Args) => Result,
): (...args: Args) => Result {
  const answers = new Map<string, Result>();
  return (...args) => {
    const key = args.join();
    if (!answers.has(key)) answers.set(key, compute(...args));
    return answers.get(key) as Result;
  };
}
