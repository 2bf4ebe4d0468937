import type { Sentence } from '@/lib/server/rewrite/english/sentence';
import { findClauseVerb, findWord, joinLowercase } from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isListed, isWord } from '@/lib/server/rewrite/english/word-groups';
import type { Replacement } from '@/lib/text/edits';
import { getStatementTokens, hasNegation, isFlatClause } from './transformation';

/** `conjunction` joins with "but", "so" or "and"; `semicolon` keeps the linking word. */
export type MergeStyle = 'conjunction' | 'semicolon';

const MAX_MERGED_TOKEN_COUNT = 32;
const MAX_SHORT_TOKEN_COUNT = 11;

function findConjunction(connective: string): string | undefined {
  if (/^(?:however|nevertheless|nonetheless)$/.test(connective)) return 'but';
  if (/^(?:therefore|thus|consequently|as a result)$/.test(connective)) return 'so';
  return isListed(connective, 'additive-connective') ? 'and' : undefined;
}

/** Returns the replacement, in offsets of the paragraph, that joins two adjacent sentences. */
export function mergeSentences(
  first: Sentence,
  second: Sentence,
  style: MergeStyle,
): Replacement | undefined {
  const [firstTokens, secondTokens] = [getStatementTokens(first), getStatementTokens(second)];
  const start = first.end - 1;
  const [opener] = secondTokens;
  if (!opener || !first.text.endsWith('.') || !isFlatClause(firstTokens)) return undefined;
  const hasConjunction = [firstTokens, secondTokens.slice(1)].some(
    (tokens) => findWord(tokens, 0, 'but', 'so', 'yet') !== undefined,
  );
  if (hasConjunction || firstTokens.length + secondTokens.length > MAX_MERGED_TOKEN_COUNT)
    return undefined;

  const end = second.start + opener.end;
  if (isWord(opener, 'but', 'yet') && findClauseVerb(secondTokens, 1) !== undefined)
    return { start, end, replacement: `, ${opener.lower}` };
  const givesResult =
    isWord(opener, 'this') &&
    hasTag(secondTokens[1], 'VERB') &&
    isInGroup(secondTokens[1], 'result-verb');
  if (givesResult && !hasNegation(firstTokens) && findWord(secondTokens, 0, 'which') === undefined)
    return { start, end, replacement: ', which' };

  const comma = findWord(secondTokens, 0, ',') ?? 0;
  const conjunction = findConjunction(joinLowercase(secondTokens.slice(0, comma)));
  if (conjunction && findClauseVerb(secondTokens, comma + 1) !== undefined) {
    if (style === 'semicolon') return { start, end, replacement: `; ${opener.lower}` };
    return {
      start,
      end: second.start + (secondTokens[comma]?.end ?? 0),
      replacement: `, ${conjunction}`,
    };
  }
  const continuesTopic =
    isInGroup(opener, 'subject-pronoun') &&
    (isWord(firstTokens[0], opener.lower) || isInGroup(opener, 'anaphor'));
  const areShort = Math.max(firstTokens.length, secondTokens.length) <= MAX_SHORT_TOKEN_COUNT;
  const hasAnd = findWord([...firstTokens, ...secondTokens], 0, 'and') !== undefined;
  if (
    style === 'semicolon' ||
    !continuesTopic ||
    !areShort ||
    hasAnd ||
    !isFlatClause(secondTokens)
  )
    return undefined;
  const sharesSubject = isWord(firstTokens[0], opener.lower) && !isWord(opener, 'it');
  return sharesSubject ? { start, end, replacement: `, and ${second.medialFirstWord}` } : undefined;
}
