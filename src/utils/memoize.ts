interface Results<Key, Result> {
  has(key: Key): boolean;
  get(key: Key): Result | undefined;
  set(key: Key, result: Result): unknown;
}

/**
 * Works each key out once, and keeps the result for as long as it is kept.
 * With a `WeakMap` for `results`, a result goes when its key does.
 */
export const memoize =
  <Key, Result>(
    workOut: (key: Key) => Result,
    results: NoInfer<Results<Key, Result>> = new Map(),
  ): ((key: Key) => Result) =>
  (key) => {
    if (!results.has(key)) results.set(key, workOut(key));
    return results.get(key) as Result;
  };
