import type { Span } from './span';

interface TermNode {
  children: Map<string, TermNode>;
  endsTerm: boolean;
}

/** Of the scripts that put spaces between words. */
const WORD_CHARACTER =
  /[\p{sc=Latin}\p{sc=Cyrillic}\p{sc=Greek}\p{sc=Arabic}\p{sc=Hebrew}\p{sc=Devanagari}\p{N}]/u;
/** A run of whitespace is one unit, and so is each other code point. */
const UNIT = /\s+|./gsu;

/** A request passes the same array for each of its paragraphs. */
const rootsByTerms = new WeakMap<readonly string[], TermNode>();

function createNode(): TermNode {
  return { children: new Map(), endsTerm: false };
}

function foldUnit(unit: string): string {
  return unit === '’' ? "'" : unit.trim().toLowerCase().toUpperCase();
}

/** A trie, because one pattern of 2,000 alternatives can take a minute to compile and run. */
function buildTrie(terms: readonly string[]): TermNode {
  const root = createNode();
  for (const term of terms) {
    let node = root;
    for (const key of (term.trim().match(UNIT) ?? []).map(foldUnit)) {
      const child = node.children.get(key) ?? createNode();
      node.children.set(key, child);
      node = child;
    }
    node.endsTerm = true;
  }
  return root;
}

/** Returns the number of `units` in the longest term that starts at `startIndex`, or 0. */
function matchTerm(root: TermNode, units: readonly string[], startIndex: number): number {
  let unitCount = 0;
  let node: TermNode | undefined = root;
  for (let index = startIndex; node && index < units.length; index++) {
    node = node.children.get(foldUnit(units[index] ?? ''));
    if (node?.endsTerm && !WORD_CHARACTER.test(units[index + 1] ?? '')) {
      unitCount = index + 1 - startIndex;
    }
  }
  return unitCount;
}

/** Finds `terms` as whole words, in any letter case and with any whitespace or apostrophe. */
export function findTermSpans(text: string, terms: readonly string[]): Span[] {
  if (terms.length === 0) return [];
  const root = rootsByTerms.get(terms) ?? buildTrie(terms);
  rootsByTerms.set(terms, root);
  const units = text.match(UNIT) ?? [];
  const spans: Span[] = [];
  for (let index = 0, start = 0; index < units.length;) {
    const unitCount = WORD_CHARACTER.test(units[index - 1] ?? '')
      ? 0
      : matchTerm(root, units, index);
    const nextIndex = index + Math.max(unitCount, 1);
    const end = start + units.slice(index, nextIndex).join('').length;
    if (unitCount > 0) spans.push({ start, end });
    [index, start] = [nextIndex, end];
  }
  return spans;
}
