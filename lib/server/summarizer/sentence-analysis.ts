import { endsSentence } from '@/lib/text/sentences';
import type { Span } from '@/lib/text/span';
import type { Candidate } from './candidates';
import { findCues, type CueKind } from './cue-phrases';
import { getTokenizer, type Token } from './tokenizer';

export interface AnalyzedSentence extends Span {
  /** The stem of each word that is not a stop word. */
  contentStems: string[];
  stopWords: string[];
  wordCount: number;
  cues: CueKind[];
  isQuotation: boolean;
  isQuestion: boolean;
  /** It leads into a list or a formula, or it was cut off at either end. */
  isIncomplete: boolean;
  /** The indexes of the request's keywords that the sentence contains. */
  keywordIndexes: number[];
}

const QUOTATION_START = /^(?:["“„«‘'「]|``)/;
const LOWERCASE_START = /^\p{Ll}+\s/u;
const QUESTION_END = /[?？؟]\W{0,2}$/;
// In these scripts a keyword may be part of a longer segment, or carry a particle.
const UNSPACED_SCRIPT = /[\p{sc=Han}\p{sc=Hiragana}\p{sc=Katakana}\p{sc=Hangul}\p{sc=Thai}]/u;

interface KeywordQuery {
  stems: string;
  substring: string | undefined;
}

function joinStems(tokens: readonly Token[]): string {
  return ` ${tokens.map((token) => token.stem).join(' ')} `;
}

function findKeywordIndexes(
  text: string,
  tokens: readonly Token[],
  queries: readonly KeywordQuery[],
): number[] {
  if (queries.length === 0 || tokens.length === 0) return [];
  const sentenceStems = joinStems(tokens);
  return queries.flatMap(({ stems, substring }, index) =>
    sentenceStems.includes(stems) || (substring && text.includes(substring)) ? [index] : [],
  );
}

/** `language` is a base language code. */
export function analyzeSentences(
  candidates: readonly Candidate[],
  language: string,
  keywords: readonly string[],
): AnalyzedSentence[] {
  const tokenizeText = getTokenizer(language);
  const queries = keywords.map((keyword) => ({
    stems: joinStems(tokenizeText(keyword)),
    substring: UNSPACED_SCRIPT.test(keyword) ? keyword.trim() : undefined,
  }));

  return candidates.map(({ start, end, text }) => {
    const tokens = tokenizeText(text);
    const words: string[] = [];
    const contentStems: string[] = [];
    const stopWords: string[] = [];
    for (const token of tokens) {
      words.push(token.word);
      if (token.isStopWord) stopWords.push(token.bareWord);
      else contentStems.push(token.stem);
    }
    return {
      start,
      end,
      contentStems,
      stopWords,
      wordCount: words.length,
      cues: findCues(words, language),
      isQuotation: QUOTATION_START.test(text),
      isQuestion: QUESTION_END.test(text.slice(-3)),
      isIncomplete: !endsSentence(text) || LOWERCASE_START.test(text),
      keywordIndexes: findKeywordIndexes(text, tokens, queries),
    };
  });
}
