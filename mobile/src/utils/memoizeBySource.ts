import { replaceEqualDeep } from "@tanstack/react-query";

/**
 * Shares a result between all the callers that pass the same `source` object and equal `options`, where useMemo would
 * compute it in each component. When `options` change, each unchanged part of the result retains its object identity.
 */
export function memoizeBySource<Source extends object, Options, Result>(
  computeResult: (source: Source, options: Options) => Result,
): (source: Source, options: Options) => Result {
  const entriesBySource = new WeakMap<Source, { options: Options; result: Result }>();

  return function getResult(source, options) {
    const entry = entriesBySource.get(source);
    if (entry && replaceEqualDeep(entry.options, options) === entry.options) {
      return entry.result;
    }
    const result = replaceEqualDeep(entry?.result, computeResult(source, options));
    entriesBySource.set(source, { options, result });
    return result;
  };
}
