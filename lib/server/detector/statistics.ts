import { countValues } from '@/lib/text/value-counts';

export function sumBy<Item>(items: readonly Item[], getValue: (item: Item) => number): number {
  return items.reduce((sum, item) => sum + getValue(item), 0);
}

/** Returns 0 when `items` is empty. */
export function averageBy<Item>(items: readonly Item[], getValue: (item: Item) => number): number {
  return sumBy(items, getValue) / Math.max(1, items.length);
}

/** Returns the mean weighted by `wordCount`, or 0 when `items` has no words. */
export function averageByWords<Item extends { wordCount: number }>(
  items: readonly Item[],
  getValue: (item: Item) => number,
): number {
  const wordCount = sumBy(items, (item) => item.wordCount);
  return sumBy(items, (item) => getValue(item) * item.wordCount) / Math.max(1, wordCount);
}

/** Returns the share of `items`, from 0 to 1, that satisfy `predicate`. */
export function computeShare<Item>(
  items: readonly Item[],
  predicate: (item: Item) => boolean,
): number {
  return averageBy(items, (item) => Number(predicate(item)));
}

/** Returns the population standard deviation. */
export function computeStandardDeviation(values: readonly number[]): number {
  const mean = averageBy(values, (value) => value);
  return Math.sqrt(averageBy(values, (value) => (value - mean) ** 2));
}

export function clampValue(value: number, minimum: number, maximum: number): number {
  return Math.min(maximum, Math.max(minimum, value));
}

/** Returns at most `limit` distinct keys, most frequent first. */
export function listMostFrequent<Key>(keys: Iterable<Key>, limit: number): Key[] {
  return Array.from(countValues(keys))
    .sort((left, right) => right[1] - left[1])
    .slice(0, limit)
    .map(([key]) => key);
}

/** Returns a record with the value of `getValue` for each of `keys`. */
export function mapKeys<Key extends string, Value>(
  keys: readonly Key[],
  getValue: (key: Key, index: number) => Value,
): Record<Key, Value> {
  return Object.fromEntries(keys.map((key, index) => [key, getValue(key, index)])) as Record<
    Key,
    Value
  >;
}
