import * as z from 'zod/mini';
import { readTable } from '@/lib/server/data-tables';
import { getCountability } from '@/lib/server/nlp/countability';
import { inflectVerb } from '@/lib/server/nlp/inflection';
import { createLazyGetter } from '@/lib/server/nlp/lazy';
import type { Token } from '@/lib/server/nlp/tagger';

import { isInsideTerm } from '@/lib/server/rewrite/english/collocations';
import { sliceTokens } from '@/lib/server/rewrite/english/sentence';
import {
  findNounPhraseEnd,
  findSubjectEnd,
  findWord,
  hasVerbForm,
  isPhraseEnd,
  isPlural,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import { matchLetterCase } from '@/lib/text/letter-case';
import { createTokenTransformation, replaceTokens } from './transformation';

const MAX_OWNER_LENGTH = 3;

function isCommonNoun(token: Token | undefined): boolean {
  return hasTag(token, 'NOUN') && /^\p{Ll}+$/u.test(token?.text ?? '');
}

/** Returns the end of an owner that takes "'s": a short singular noun phrase after "the" or "this". */
function findPossessorEnd(tokens: Tokens, index: number): number | undefined {
  const end = findNounPhraseEnd(tokens, index) ?? 0;
  const owner = tokens[end - 1];
  if (!owner || !isWord(tokens[index], 'the', 'this') || end > index + MAX_OWNER_LENGTH)
    return undefined;
  const takesPossessive =
    isCommonNoun(owner) &&
    !/(?:s|ing|data)$/.test(owner.lower) &&
    !isPlural(owner) &&
    !isInGroup(owner, 'time-noun') &&
    getCountability(owner.lemma) !== 'uncountable';
  return takesPossessive ? end : undefined;
}

export const usePossessive = createTokenTransformation(
  'Uses a possessive instead of "of".',
  (sentence, token, index) => {
    const { tokens } = sentence;
    if (token.lower !== 'the') return [];
    const ofIndex = hasTag(tokens[index + 1], 'ADJ') ? index + 3 : index + 2;
    const attribute = tokens[ofIndex - 1];
    if (!isInGroup(attribute, 'attribute-noun') || !isCommonNoun(attribute)) return [];
    const end = isWord(tokens[ofIndex], 'of') ? findPossessorEnd(tokens, ofIndex + 1) : undefined;
    if (end === undefined || isWord(tokens[index + 1], 'same', 'very', 'other')) return [];
    const takesOn =
      (isWord(attribute, 'impact', 'effect', 'influence', 'focus', 'emphasis', 'reliance') &&
        isWord(tokens[end], 'on')) ||
      (isWord(attribute, 'ability', 'capacity', 'potential', 'decision', 'failure') &&
        isWord(tokens[end], 'to')) ||
      (isWord(attribute, 'role', 'performance', 'success', 'effectiveness', 'position') &&
        isWord(tokens[end], 'in'));
    if (
      !(isPhraseEnd(tokens, end) || takesOn) ||
      isInsideTerm(tokens, ofIndex - 1) ||
      isWord(tokens[index - 1], 'and', 'or')
    )
      return [];
    const owner = token.text.charAt(0) + sliceTokens(sentence, ofIndex + 1, end).slice(1);
    return replaceTokens(
      sentence,
      index,
      end,
      `${owner}'s ${sliceTokens(sentence, index + 1, ofIndex)}`,
    );
  },
);

/** Returns the end of the owner at `index`: "the" and one common noun, or a name of one or two words. */
function findOwnerEnd(tokens: Tokens, index: number): number | undefined {
  if (isWord(tokens[index], 'the'))
    return isCommonNoun(tokens[index + 1]) && !isWord(tokens[index + 1], 'world')
      ? index + 2
      : undefined;
  const previous = tokens[index - 1];
  if (
    !hasTag(tokens[index], 'PROPN') ||
    (previous && !hasTag(previous, 'ADP', 'VERB', 'SCONJ') && !isWord(previous, ','))
  )
    return undefined;
  return hasTag(tokens[index + 1], 'PROPN') ? index + 2 : undefined;
}

export const useOfPhrase = createTokenTransformation(
  'Uses "of" instead of a possessive.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    if (tokens[index + 2]?.lower !== "'s") return [];
    const ownerEnd = findOwnerEnd(tokens, index);
    const end = ownerEnd === undefined ? undefined : findNounPhraseEnd(tokens, ownerEnd + 1);
    if (ownerEnd === undefined || end === undefined || end > ownerEnd + 3) return [];
    const attribute = tokens.slice(ownerEnd + 1, end);
    if (
      !isInGroup(attribute.at(-1), 'attribute-noun') ||
      !isCommonNoun(attribute.at(-1)) ||
      isInGroup(tokens[ownerEnd - 1], 'time-noun') ||
      isWord(tokens[index - 1], 'of')
    )
      return [];

    if (
      !isPhraseEnd(tokens, end) ||
      isWord(tokens[end], ',') ||
      findWord(attribute, 0, 'own', 'first', 'last', 'new', 'latest') !== undefined
    )
      return [];
    const owner = sliceTokens(sentence, index, ownerEnd).replace(/^The /, 'the ');
    const article = index === 0 || token.text === 'The' ? 'The' : 'the';
    return replaceTokens(
      sentence,
      index,
      end,
      `${article} ${sliceTokens(sentence, ownerEnd + 1, end)} of ${owner}`,
    );
  },
);

const getVerbsByNoun = createLazyGetter(() => {
  const rows = readTable(
    'rewrite/en/nominalizations.tsv',
    z.object({ noun: z.string(), verb: z.string() }),
  );
  return new Map(rows.map((row) => [row.noun, row.verb]));
});

export const unpackNominalization = createTokenTransformation(
  'Uses a verb instead of the noun made from it.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    const verb = getVerbsByNoun().get(tokens[index + 1]?.text ?? '');
    if (!verb || !isWord(token, 'the') || !isWord(tokens[index + 2], 'of')) return [];
    const end = findSubjectEnd(tokens, index + 3);
    if (
      end === undefined ||
      findWord(tokens.slice(index, end), 0, 'and', 'by') !== undefined ||
      isWord(tokens[end], ',', 'and', 'or')
    )
      return [];
    // An "-ing" subject suits a general statement, not the report of one event.
    const isGeneralSubject =
      index === 0 &&
      (isInGroup(tokens[end], 'modal') ||
        (hasVerbForm(tokens[end], 'third-person') && !isWord(tokens[end], 'have', 'be')));
    const givesPurpose =
      (isWord(tokens[index - 1], 'for', 'in') &&
        hasTag(tokens[index - 2], 'ADJ') &&
        !isWord(tokens[index - 2], 'responsible')) ||
      (isWord(tokens[index - 1], 'in') && isWord(tokens[index - 2], 'role', 'step')) ||
      (isWord(tokens[index - 1], 'on') && isWord(tokens[index - 2], 'focus', 'emphasis')) ||
      (isWord(tokens[index - 1], 'for') &&
        isWord(
          tokens[index - 2],
          'method',
          'tool',
          'technique',
          'framework',
          'strategy',
          'approach',
          'use',
        ));
    const givesMeans = isWord(tokens[index - 1], 'through');
    if (!isGeneralSubject && !givesPurpose && !givesMeans) return [];
    const gerund = inflectVerb(verb, 'gerund');
    const first = tokens[givesMeans ? index - 1 : index] ?? token;
    return replaceTokens(
      sentence,
      givesMeans ? index - 1 : index,
      index + 3,
      matchLetterCase(givesMeans ? `by ${gerund}` : gerund, first.text),
    );
  },
);
