import { LRUCache } from 'lru-cache';
import { getStemmer } from '@/lib/server/nlp/stemming';
import { memoizeByWord } from '@/lib/text/memoize';
import { getStopWords, normalizeWord, removeClitics } from '@/lib/text/stop-words';
import { segmentWords } from '@/lib/text/words';

export interface Token {
  /** As `normalizeWord` spells it. */
  word: string;
  /** The word without its clitics. */
  bareWord: string;
  stem: string;
  isStopWord: boolean;
}

/** Returns one token for each word that `segmentWords` finds in `text`. */
export type Tokenizer = (text: string) => Readonly<Token>[];

const MAX_CACHED_LANGUAGE_COUNT = 3;
/** No word of `segmentWords` spans these characters. */
const RUN_SEPARATOR = /[ \t\r\n]/;

const tokenizers = new LRUCache<string, Tokenizer>({ max: MAX_CACHED_LANGUAGE_COUNT });

function createTokenizer(language: string): Tokenizer {
  const stemWord = getStemmer(language);
  const stopWords = getStopWords(language);

  function createToken({ text }: { text: string }): Token {
    const word = normalizeWord(text);
    const bareWord = removeClitics(word);
    return { word, bareWord, stem: stemWord(bareWord), isStopWord: stopWords.has(bareWord) };
  }

  const tokenizeRun = memoizeByWord((run) => segmentWords(run).map(createToken));

  return (text) => {
    const tokens: Token[] = [];
    for (const run of text.split(RUN_SEPARATOR)) {
      for (const token of tokenizeRun(run)) tokens.push(token);
    }
    return tokens;
  };
}

/** `language` is a base language code. */
export function getTokenizer(language: string): Tokenizer {
  const tokenizer = tokenizers.get(language) ?? createTokenizer(language);
  tokenizers.set(language, tokenizer);
  return tokenizer;
}
