import type { TokenRange } from '@/lib/server/rewrite/english/collocations';
import { findNounPhraseEnd, type Tokens } from '@/lib/server/rewrite/english/syntax';
import type { Pattern, PatternElement } from './compiler';

export interface ElementMatch {
  element: PatternElement;
  startIndex: number;
  endIndex: number;
}

/** The range is that of the marked elements. */
export interface PatternMatch extends TokenRange {
  elementMatches: ElementMatch[];
}

const keysByTokens = new WeakMap<Tokens, Set<string>>();

/** Returns the lowercase texts and lemmas of `tokens`, which `PatternElement.keys` refer to. */
export function getTokenKeys(tokens: Tokens): ReadonlySet<string> {
  let keys = keysByTokens.get(tokens);
  if (!keys) {
    keys = new Set();
    for (const token of tokens) keys.add(token.lower).add(token.lemma);
    keysByTokens.set(tokens, keys);
  }
  return keys;
}

/** Returns the most tokens that `element` can match at `index`. */
function measureLongestMatch(element: PatternElement, tokens: Tokens, index: number): number {
  const { test, findPhraseEnd, minCount, maxCount } = element;
  if (findPhraseEnd) {
    const end = findPhraseEnd(tokens, index);
    const headIndex = (findNounPhraseEnd(tokens, index) ?? index + 1) - 1;
    return end !== undefined && test(tokens, headIndex) ? end - index : 0;
  }
  if (minCount === 1 && maxCount === 1) return Number(test(tokens, index));
  let count = 0;
  while (count < maxCount && tokens[index + count] && test(tokens, index + count)) count += 1;
  return count;
}

/** Matches the elements from `boundaries.length - 1` on, and appends the end of each to `boundaries`. */
function matchElements(
  elements: readonly PatternElement[],
  tokens: Tokens,
  boundaries: number[],
): boolean {
  const element = elements[boundaries.length - 1];
  const index = boundaries.at(-1) ?? 0;
  if (!element) return true;
  if (element.repeatedLabel) {
    const labelIndex = elements.findIndex(({ label }) => label === element.repeatedLabel);
    if (tokens[index]?.lower !== tokens[boundaries[labelIndex] ?? -1]?.lower) return false;
  }
  const maxCount = measureLongestMatch(element, tokens, index);
  const minCount = element.findPhraseEnd && maxCount > 0 ? maxCount : element.minCount;
  for (let count = maxCount; count >= minCount; count -= 1) {
    boundaries.push(index + count);
    if (matchElements(elements, tokens, boundaries)) return true;
    boundaries.pop();
  }
  return false;
}

function isVetoed(
  { earlierVetoes, laterVetoes }: Pattern,
  { tokens, startIndex, endIndex }: TokenRange,
): boolean {
  return tokens.some(
    (_, index) =>
      (index < startIndex && earlierVetoes.some((test) => test(tokens, index))) ||
      (index >= endIndex && laterVetoes.some((test) => test(tokens, index))),
  );
}

/** Finds the matches of `pattern` whose marked ranges are disjoint, in text order. */
export function matchPattern(pattern: Pattern, tokens: Tokens): PatternMatch[] {
  const { elements } = pattern;
  const tokenKeys = getTokenKeys(tokens);
  const matches: PatternMatch[] = [];
  for (const { keys } of elements) if (keys?.some((key) => tokenKeys.has(key)) === false) return [];
  const boundaries = [0];
  for (let index = -1; index < tokens.length; index += 1) {
    boundaries[0] = index;
    if (!matchElements(elements, tokens, boundaries)) continue;
    const elementMatches = elements.map((element, elementIndex) => ({
      element,
      startIndex: boundaries[elementIndex] ?? 0,
      endIndex: boundaries[elementIndex + 1] ?? 0,
    }));
    boundaries.length = 1;
    const marked = elementMatches.filter(({ element }) => element.isMarked);
    const [startIndex, endIndex] = [marked[0]?.startIndex ?? 0, marked.at(-1)?.endIndex ?? 0];
    const match = { tokens, startIndex, endIndex, elementMatches };
    if (startIndex >= (matches.at(-1)?.endIndex ?? 0) && !isVetoed(pattern, match))
      matches.push(match);
  }
  return matches;
}
