import { analyzeVerb, type VerbForm } from '@/lib/server/nlp/inflection';
import type { SpellingVariants } from '@/lib/server/nlp/spelling-variants';
import { tagSentence, type Token } from '@/lib/server/nlp/tagger';
import { getWordClassShare } from '@/lib/server/nlp/word-classes';
import { listProseSentences, type ProseSentence } from '@/lib/server/rewrite/prose';
import { isPlural } from './syntax';
import { hasTag, isInGroup, isWord } from './word-groups';

/** A tagged sentence. The offsets of `tokens` refer to `text`. */
export interface Sentence extends ProseSentence {
  tokens: Token[];
  /** The first token as it is written inside a sentence; undefined when it may or may not be a name. */
  medialFirstWord: string | undefined;
}

export type SentenceReader = (paragraph: string) => Sentence[];

/** A longer sentence is a list or unpunctuated text, which the guards cannot read. */
const MAX_TOKEN_COUNT = 150;
const MIN_VERB_SHARE = 0.2;

const MIN_VERB_SHARE_BEFORE_THAT = 0.5;

const COMMON_NOUN_SUFFIX =
  /.{3}(?:[st]ions?|ness|ments?|it(?:y|ies)|ism|[ai]cy|olog(?:y|ies)|ists)$/;

const MEDIAL_CAPITALIZED_WORD = /(?<=[\p{Ll},]\s)\p{Lu}\p{Ll}+/gu;

/** Returns the form that a verb would have at `index`, where the tagger often reads a noun or adjective. */
function findExpectedVerbForm(tokens: readonly Token[], index: number): VerbForm | undefined {
  const previous = tokens[index - 1];
  if (!previous || !isWord(tokens[index + 1], 'that', 'the', 'a', 'an')) return undefined;
  if (isInGroup(previous, 'modal') && hasTag(previous, 'AUX')) return 'base';
  const earlierVerb = tokens.slice(0, index).findLast((token) => hasTag(token, 'VERB', 'AUX'));
  const opensClause = !earlierVerb || isInGroup(earlierVerb, 'bridge-verb');
  if (!opensClause || !hasTag(previous, 'NOUN')) return undefined;
  return isPlural(previous) ? 'base' : 'third-person';
}

/** Retags the verbs of "the results show that" and "must foster a". */
function correctVerbTags(tokens: Token[]): Token[] {
  return tokens.map((token, index) => {
    const form = hasTag(token, 'NOUN', 'ADJ') && findExpectedVerbForm(tokens, index);
    const lemma = form && analyzeVerb(token.lower).find(({ forms }) => forms.includes(form))?.lemma;
    // Before "that", the word is as likely to be a noun with a relative clause.
    const minShare = isWord(tokens[index + 1], 'that')
      ? MIN_VERB_SHARE_BEFORE_THAT
      : MIN_VERB_SHARE;
    return lemma && getWordClassShare(lemma, 'verb') > minShare
      ? { ...token, lemma, partOfSpeech: 'VERB' }
      : token;
  });
}

function findMedialFirstWord(
  [first, second]: readonly Token[],
  names: ReadonlySet<string>,
  spelling: SpellingVariants,
): string | undefined {
  if (!first || !/^[\p{L}\p{N}]/u.test(first.text)) return undefined;
  const lowercaseWord = first.text.toLowerCase();
  if (first.isOpaque) return /^\p{Lu}\p{Ll}/u.test(first.text) ? undefined : first.text;
  if (first.text === 'I' || /.\p{Lu}/u.test(first.text)) return first.text;
  const isFunctionWord = hasTag(
    first,
    'PRON',
    'DET',
    'ADP',
    'SCONJ',
    'ADV',
    'NUM',
    'PART',
    'CCONJ',
  );
  if (isFunctionWord || isInGroup(first, 'determiner')) return lowercaseWord;
  const isCommonWord = lowercaseWord.split('-').every((part) => spelling.listVariants(part)[0]);
  if (!isCommonWord) return first.text;
  const precedesCapital = /^\p{Lu}/u.test(second?.text ?? '');
  if (COMMON_NOUN_SUFFIX.test(lowercaseWord) && !precedesCapital && !names.has(first.text))
    return lowercaseWord;
  if (hasTag(first, 'PROPN') && getWordClassShare(lowercaseWord, 'adjective') === 0)
    return precedesCapital || names.has(first.text) ? first.text : undefined;
  return precedesCapital || names.has(first.text) || hasTag(first, 'PROPN')
    ? undefined
    : lowercaseWord;
}

/** Returns a reader for the paragraphs of `text` and their rewrites, which tags a sentence once. */
export function createSentenceReader(
  text: string,
  personalTerms: readonly string[],
  spelling: SpellingVariants,
): SentenceReader {
  const names = new Set(text.match(MEDIAL_CAPITALIZED_WORD));
  const tokensByKey = new Map<string, Token[]>();
  const readParagraph: SentenceReader = (paragraph) =>
    listProseSentences(paragraph, personalTerms).flatMap((sentence) => {
      const { text: sentenceText, protectedSpans } = sentence;
      const key = `${protectedSpans.length}:${sentenceText}`;
      const tokens =
        tokensByKey.get(key) ??
        correctVerbTags(
          tagSentence(sentenceText, { start: 0, end: sentenceText.length }, protectedSpans),
        );
      tokensByKey.set(key, tokens);
      if (tokens.length > MAX_TOKEN_COUNT) return [];
      return [
        { ...sentence, tokens, medialFirstWord: findMedialFirstWord(tokens, names, spelling) },
      ];
    });
  const sentencesByParagraph = new Map<string, Sentence[]>();
  return (paragraph) => {
    const sentences = sentencesByParagraph.get(paragraph) ?? readParagraph(paragraph);
    sentencesByParagraph.set(paragraph, sentences);
    return sentences;
  };
}

/** Returns the text of the tokens from `startIndex` to before `endIndex`. */
export function sliceTokens(
  { text, tokens }: Sentence,
  startIndex: number,
  endIndex: number,
): string {
  return endIndex > startIndex
    ? text.slice(tokens[startIndex]?.start, tokens[endIndex - 1]?.end)
    : '';
}

/** Returns the text before the token `endIndex` as it is written inside a sentence, if that is known. */
export function sliceMedialOpening(sentence: Sentence, endIndex: number): string | undefined {
  const { medialFirstWord } = sentence;
  return (
    medialFirstWord &&
    medialFirstWord + sliceTokens(sentence, 0, endIndex).slice(medialFirstWord.length)
  );
}
