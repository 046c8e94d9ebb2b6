/** Returns a getter that calls computeValue on first use and keeps the result. */
export const memoize = <Value>(computeValue: () => Value): (() => Value) => {
  let cache: { value: Value } | undefined;
  return () => (cache ??= { value: computeValue() }).value;
};
