import { getIndefiniteArticle } from '@/lib/server/nlp/articles';
import {
  createSubstitutionProposal,
  getCategoryRegister,
  type Proposal,
} from '@/lib/server/rewrite/proposal';
import type { Replacement } from '@/lib/text/edits';
import { matchLetterCase } from '@/lib/text/letter-case';
import { includeArticle } from '@/lib/text/word-replacement';
import {
  isBlocked,
  precedesAbbreviation,
  repeatsContentWord,
  type TokenRange,
} from './collocations';
import { inflectPhrase, type PhraseMatch } from './phrase-matching';
import { sliceTokens, type Sentence } from './sentence';
import { findAuxiliary, hasVerbForm, isNoun, joinLowercase } from './syntax';
import { measurePlainnessGain } from './word-forms';
import { hasTag, isInGroup, isWord } from './word-groups';
import type { TextTraits } from './word-proposals';

/** Tests what a rule for a verb phrase cannot say about its own subject, voice and auxiliaries. */
function fitsVerbPhrase(
  { tokens, startIndex, endIndex, rule }: PhraseMatch,
  substitute: string,
): boolean {
  const [previous, verb] = [tokens[startIndex - 1], tokens[startIndex]];
  const auxiliary = findAuxiliary(tokens, startIndex);
  const startsWithModal = /^(?:can|could|may|might|must|should|will|would)(?:not|n?'t)?\b/.test(
    substitute,
  );
  if (startsWithModal) return !auxiliary && !hasTag(previous, 'ADV', 'CCONJ');
  if (!rule.words[0]?.startsWith('{')) return true;
  if (
    (isInGroup(previous, 'determiner') && !isWord(previous, 'this', 'that', 'which')) ||
    hasTag(previous, 'ADJ')
  )
    return false;
  if (
    isWord(previous, 'this', 'that') &&
    hasVerbForm(verb, 'base') &&
    !isNoun(tokens[startIndex - 2])
  )
    return false;
  const becomesCopula = substitute.startsWith('{be}') && !isWord(verb, 'be');
  if (
    becomesCopula &&
    (hasTag(previous, 'ADV') || isWord(auxiliary, 'be') || hasVerbForm(verb, 'gerund'))
  )
    return false;
  // "Is it able to" and "there is a need for" have no subject before the verb.
  if (
    isWord(verb, 'be') &&
    !substitute.startsWith('{be}') &&
    (startIndex === 0 || isWord(previous, 'there'))
  )
    return false;
  const isPassive = isWord(auxiliary, 'be', 'get') && hasVerbForm(verb, 'participle');
  if (isPassive && (rule.position !== 'any' || substitute.includes(' '))) return false;
  const endsInParticle = /\} (?:up|out|off|down|away|back|over|in)$/.test(substitute);
  return !(endsInParticle && isInGroup(tokens[endIndex], 'object-pronoun'));
}

function fitsNeighborWords(
  { tokens, startIndex, endIndex, rule }: PhraseMatch,
  substitute: string,
): boolean {
  const [previous, first, last, next] = [
    tokens[startIndex - 1],
    tokens[startIndex],
    tokens[endIndex - 1],
    tokens[endIndex],
  ];
  const substituteWords = substitute.replaceAll(/[{}]/g, '').toLowerCase().split(' ');
  if (isWord(previous, substituteWords[0] ?? '') || isWord(next, substituteWords.at(-1) ?? ''))
    return false;
  const keepsFirstWord = isWord(first, substituteWords[0] ?? '');
  const keepsLastWord = isWord(last, substituteWords.at(-1) ?? '');
  const splitsCompound =
    (!keepsLastWord && hasTag(last, 'NOUN') && (isNoun(next) || isWord(next, "'s", 'of'))) ||
    (!keepsFirstWord && hasTag(first, 'NOUN') && isNoun(previous));
  const isModified =
    !keepsFirstWord &&
    hasTag(first, 'ADJ', 'ADV', 'DET') &&
    (isInGroup(previous, 'degree-word') || isWord(previous, 'such', 'quite', 'not'));
  if (splitsCompound || isModified || next?.lower.startsWith("'") || isWord(next, "n't"))
    return false;
  // A second conjunct may share the phrase's last word: "in order to read and to write".
  const sharesLastWord =
    !keepsLastWord &&
    hasTag(last, 'ADP') &&
    tokens.some(
      (token, index) =>
        index > endIndex && isWord(token, 'and', 'or') && tokens[index + 1]?.lower === last?.lower,
    );
  const sharesSubordinator =
    !keepsLastWord &&
    isWord(last, 'that') &&
    /\b(?:and|but|or) that\b/.test(joinLowercase(tokens.slice(endIndex)));
  const isRepeated = repeatsContentWord(
    { tokens, startIndex, endIndex },
    substituteWords.filter((word) => !rule.words.includes(word)),
  );
  return !sharesLastWord && !sharesSubordinator && !isRepeated;
}

function createReplacement(
  sentence: Sentence,
  match: PhraseMatch,
  substitute: string,
): Replacement | undefined {
  const { tokens, startIndex, endIndex, rule } = match;
  const [first, last] = [tokens[startIndex], tokens[endIndex - 1]];
  if (!first || !last) return undefined;
  const applyCase = (text: string): string =>
    first.text === 'I' && startIndex > 0 ? text : matchLetterCase(text, first.text);
  if (substitute !== '') {
    const replacement = applyCase(
      isWord(tokens[endIndex], ',') ? substitute.replace(/,$/, '') : substitute,
    );
    const edit = { start: first.start, end: last.end, replacement };
    return includeArticle(sentence.text, edit, getIndefiniteArticle(substitute));
  }
  const next = tokens[rule.position === 'opener' ? endIndex + 1 : endIndex];
  if (!next || next.isOpaque || !/^\p{Ll}+$|^\p{Lu}/u.test(next.text)) return undefined;
  const edit = { start: first.start, end: next.end, replacement: applyCase(next.text) };
  return includeArticle(sentence.text, edit, getIndefiniteArticle(next.text));
}

function hasNameCapitals(sentence: Sentence, { startIndex, endIndex }: TokenRange): boolean {
  return /\p{Lu}/u.test(
    sliceTokens(sentence, startIndex, endIndex)
      .replaceAll(/\bI\b/g, '')
      .slice(startIndex === 0 ? 1 : 0),
  );
}

/** Proposes the safe substitutes of each phrase that lies inside no longer phrase. */
export function proposePhrases(
  sentence: Sentence,
  matches: readonly PhraseMatch[],
  { respell }: TextTraits,
): Proposal[] {
  return matches.flatMap((match) => {
    const { tokens, startIndex, endIndex, rule } = match;
    const isInsideLongerMatch = matches.some(
      (other) =>
        other.startIndex <= startIndex &&
        other.endIndex >= endIndex &&
        other.rule.words.length > rule.words.length,
    );
    if (isInsideLongerMatch && rule.category !== 'casual-pair') return [];
    if (
      isBlocked(match, rule.blocked) ||
      hasNameCapitals(sentence, match) ||
      precedesAbbreviation(match)
    )
      return [];
    const original = joinLowercase(tokens.slice(startIndex, endIndex));
    return rule.substitutes.flatMap(({ text, isSafe, register }, rank) => {
      if (!isSafe || !fitsVerbPhrase(match, text) || !fitsNeighborWords(match, text)) return [];
      const substitute = inflectPhrase(match, text);
      const edit =
        substitute !== undefined && createReplacement(sentence, match, respell(substitute));
      if (!edit) return [];
      return createSubstitutionProposal(edit, {
        category: rule.category,
        original,
        substitute,
        originalRegister: getCategoryRegister(rule.category),
        register,
        rank,
        plainnessGain: measurePlainnessGain(original, substitute.toLowerCase()),
      });
    });
  });
}
