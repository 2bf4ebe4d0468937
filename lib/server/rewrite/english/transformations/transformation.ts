import type { Token } from '@/lib/server/nlp/tagger';
import { compilePattern, type PatternSource } from '@/lib/server/rewrite/english/patterns/compiler';
import { matchPattern } from '@/lib/server/rewrite/english/patterns/matcher';
import { fillTemplate } from '@/lib/server/rewrite/english/patterns/templates';
import {
  sliceMedialOpening,
  sliceTokens,
  type Sentence,
} from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findWord,
  hasEmbeddedClause,
  mayBeFiniteVerb,
  findMainVerb,
  hasVerbForm,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import type { Replacement } from '@/lib/text/edits';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';

/** A change of structure. It keeps the meaning wherever it returns a replacement. */
export interface Transformation {
  /** For the reader. */
  reason: string;
  /** Returns disjoint replacements, in offsets of the sentence. */
  transform: (sentence: Sentence) => Replacement[];
}

/** Returns the one replacement of the tokens from `startIndex` to before `endIndex`. */
export function replaceTokens(
  { tokens }: Sentence,
  startIndex: number,
  endIndex: number,
  replacement: string,
): Replacement[] {
  const [first, last] = [tokens[startIndex], tokens[endIndex - 1]];
  return first && last ? [{ start: first.start, end: last.end, replacement }] : [];
}

/** Builds a transformation that tries `transformAt` on each token. */
export function createTokenTransformation(
  reason: string,
  transformAt: (sentence: Sentence, token: Token, index: number) => Replacement[],
): Transformation {
  return {
    reason,
    transform(sentence) {
      const replacements: Replacement[] = [];
      sentence.tokens.forEach((token, index) => {
        if (token.isOpaque) return;
        for (const replacement of transformAt(sentence, token, index))
          replacements.push(replacement);
      });
      return replacements;
    },
  };
}

/** Builds a transformation from patterns and their templates. The first rule that gives an edit wins. */
export function createPatternTransformation(
  reason: string,
  ...rules: (PatternSource & { template: string })[]
): Transformation {
  const compiledRules = rules.map((rule) => ({ ...rule, compiled: compilePattern(rule) }));
  return {
    reason,
    transform(sentence) {
      for (const { compiled, template } of compiledRules) {
        const edits = matchPattern(compiled, sentence.tokens).flatMap(
          (match) => fillTemplate(sentence, match, template)?.edit ?? [],
        );
        if (edits.length > 0) return edits;
      }
      return [];
    },
  };
}

/**
 * Returns the tokens of a capitalized statement without its final period, or none for any other
 * sentence. Dashes, colons, markup and a parenthesis with a comma have a scope that moving words could break.
 */
function findStatementTokens(tokens: Tokens): Tokens {
  const body = isWord(tokens.at(-1), '.') ? tokens.slice(0, -1) : tokens;
  const marks = body.flatMap((token) =>
    token.isOpaque || /^[\p{L}\p{N}'’%$£€]/u.test(token.text) ? [] : token.text,
  );
  const hasScopedMarks = /[^,]/.test(marks.join('').replaceAll('()', ''));
  const endsInWord = /[\p{L}\p{N}%]$/u.test(body.at(-1)?.text ?? '');
  return endsInWord && !hasScopedMarks && /^[\p{Lu}\p{N}]/u.test(body[0]?.text ?? '') ? body : [];
}

const statementTokensByTokens = new WeakMap<Tokens, Tokens>();

/** Caches `findStatementTokens`, which every sentence transformation starts with. */
export function getStatementTokens({ tokens }: Sentence): Tokens {
  const statementTokens = statementTokensByTokens.get(tokens) ?? findStatementTokens(tokens);
  statementTokensByTokens.set(tokens, statementTokens);
  return statementTokens;
}

/** Returns the index of the main clause's subject: 0, or that after a short opener and its comma. */
export function findMainClauseStart(tokens: Tokens): number | undefined {
  if (findClauseVerb(tokens, 0) !== undefined) return 0;
  const comma = findWord(tokens, 0, ',');
  if (comma === undefined || findClauseVerb(tokens, comma + 1) === undefined) return undefined;
  const opener = tokens.slice(0, comma);
  const isPlainOpener =
    hasTag(tokens[0], 'ADP', 'ADV') && !opener.some((token) => hasTag(token, 'VERB', 'AUX'));
  return isPlainOpener ? comma + 1 : undefined;
}

/** Tests for a main clause with no comma and no embedded clause, which a conjunct could belong to. */
export function isFlatClause(tokens: Tokens): boolean {
  return (
    findClauseVerb(tokens, 0) !== undefined &&
    !hasEmbeddedClause(tokens) &&
    findWord(tokens, 0, ',') === undefined
  );
}

/** Tests for a main clause whose one predicate runs to its end, so that an adverbial can follow it. */
export function isOnePredicate(tokens: Tokens): boolean {
  if (findClauseVerb(tokens, 0) === undefined || hasEmbeddedClause(tokens)) return false;
  return tokens.every((token, index) => {
    const rest = tokens.slice(index + 1);
    if (isWord(token, ',') && findWord(rest, 0, 'and', 'or') === undefined) return false;
    return (
      !(hasTag(token, 'CCONJ') || isWord(token, ',')) ||
      !rest.some((later) => hasTag(later, 'VERB', 'AUX') || isWord(later, 'such'))
    );
  });
}

/**
 * Tests for a main clause with no comma and no other finite verb. Unlike `isSimpleClause`, it may
 * have infinitives and "-ing" phrases, so an adverbial of time at its end may be ambiguous.
 */
export function isSingleClause(tokens: Tokens): boolean {
  if (!isFlatClause(tokens)) return false;
  const complementStart = findMainVerb(tokens, findClauseVerb(tokens, 0) ?? 0) + 1;
  return tokens.every(
    (token, index) =>
      index < complementStart ||
      !mayBeFiniteVerb(tokens, index) ||
      (hasVerbForm(token, 'participle') && !hasTag(tokens[index - 1], 'CCONJ', 'PRON')),
  );
}

export function hasNegation(tokens: Tokens): boolean {
  return tokens.some((token) => isInGroup(token, 'negation'));
}

export function capitalizeClause(
  sentence: Sentence,
  startIndex: number,
  endIndex: number,
): string | undefined {
  const first = sentence.tokens[startIndex];
  const keepsItsCase =
    first?.isOpaque === true || /^\p{Ll}+[\p{Lu}\p{N}]|^\P{L}/u.test(first?.text ?? '');
  return keepsItsCase
    ? undefined
    : capitalizeFirstLetter(sliceTokens(sentence, startIndex, endIndex));
}

/** Moves the tokens before `openerEnd` to the end of the statement, without the comma after them. */
export function moveOpenerToEnd(
  sentence: Sentence,
  openerEnd: number,
  end: number,
  separator = ' ',
): Replacement[] {
  const clauseStart = isWord(sentence.tokens[openerEnd], ',') ? openerEnd + 1 : openerEnd;
  const clause = capitalizeClause(sentence, clauseStart, end);
  const opener = sliceTokens(sentence, 0, openerEnd).replace(/^./, (letter) =>
    letter.toLowerCase(),
  );
  return clause ? replaceTokens(sentence, 0, end, clause + separator + opener) : [];
}

/** Moves the tokens from `index` to `end` to the front, and puts a comma after them. */
export function moveEndToFront(sentence: Sentence, index: number, end: number): Replacement[] {
  const clause = sliceMedialOpening(
    sentence,
    isWord(sentence.tokens[index - 1], ',') ? index - 1 : index,
  );
  const opener = capitalizeClause(sentence, index, end);
  return clause && opener ? replaceTokens(sentence, 0, end, `${opener}, ${clause}`) : [];
}
