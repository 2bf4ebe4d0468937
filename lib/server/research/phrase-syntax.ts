import { analyzeVerb } from '@/lib/server/nlp/inflection';
import { tagSentence } from '@/lib/server/nlp/tagger';
import { getWordClassShare } from '@/lib/server/nlp/word-classes';
import { isPluralPhrase } from './noun-phrases';

const MAX_PHRASE_WORD_COUNT = 12;

export const QUESTION_WORD =
  /^(?:how|why|what|which|who|when|where|whether|if|is|are|was|were|do|does|did|can|could|should|will|would|has|have|to what)\b/;

export function countPhraseWords(phrase: string): number {
  return phrase.split(' ').length;
}

/** Tests for a finite verb. A word that is usually a noun, as in "price controls", is none. */
export function isClause(text: string): boolean {
  const tokens = tagSentence(text, { start: 0, end: text.length });
  return tokens.some((token, index) => {
    const previous = tokens[index - 1];
    if (!previous || previous.lower === 'to' || token.lower.endsWith('ing')) return false;
    if (token.partOfSpeech === 'AUX') return !token.lower.startsWith("'");
    const next = tokens[index + 1];
    const [verb] = analyzeVerb(token.lower);
    if (!verb || !next || ['DET', 'ADP', 'CCONJ', 'PART'].includes(previous.partOfSpeech))
      return false;
    if (/^(?:who|that|which)$/.test(previous.lower)) return false;
    if (verb.forms.includes('past') && !verb.forms.includes('base'))
      return next.partOfSpeech === 'DET';
    const subject = text.slice(0, previous.end);
    const agrees =
      verb.forms.includes('base') ===
      (isPluralPhrase(subject) || /^(?:I|we|you|they)$/.test(subject));
    const isVerb = token.partOfSpeech === 'VERB' || next.partOfSpeech === 'DET';
    return (
      agrees && (getWordClassShare(verb.lemma, 'verb') > 0.8 || (isVerb && next.lower !== 'of'))
    );
  });
}

export function isNounPhrase(text: string): boolean {
  return (
    text !== '' &&
    countPhraseWords(text) <= MAX_PHRASE_WORD_COUNT &&
    !QUESTION_WORD.test(text) &&
    !/^(?:it|they|we|I|you|this|that|there|not)$/.test(text) &&
    !isClause(text)
  );
}
