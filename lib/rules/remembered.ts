/** Computes once for each object, which must never change. Records and their tables are replaced instead. */
export function remembered<Input extends object, Result>(compute: (input: Input) => Result) {
  const results = new WeakMap<Input, Result>();
  return (input: Input): Result => {
    if (!results.has(input)) results.set(input, compute(input));
    return results.get(input)!;
  };
}
