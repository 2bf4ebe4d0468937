import { mapText } from '@/lib/text/edits';
import { findInvisibleCharacters } from '@/lib/text/invisible-characters';
import { findLookAlikeLetters } from '@/lib/text/look-alikes';
import { segmentWords, type Word } from '@/lib/text/words';

export interface VisibleWords {
  visibleText: string;
  /** Each has its span in the original text, and its text as a reader sees it. */
  words: Word[];
  hiddenCharacterCount: number;
  lookAlikeCharacterCount: number;
}

const BYTE_ORDER_MARK = '\ufeff';
const FNV_OFFSET_BASIS = 0x811c9dc5;
const FNV_PRIME = 0x01000193;

/** Segments `text` after removing its invisible characters and replacing its look-alike letters. */
export function segmentVisibleWords(text: string): VisibleWords {
  const hiddenCharacters = findInvisibleCharacters(text);
  const lookAlikeLetters = findLookAlikeLetters(text);
  const replacements = [...hiddenCharacters, ...lookAlikeLetters];
  const mappedText = mapText(text, replacements);
  const words = segmentWords(mappedText.text);
  const hiddenLength = hiddenCharacters.reduce((sum, { start, end }) => sum + end - start, 0);
  return {
    visibleText: mappedText.text,
    words:
      replacements.length === 0
        ? words
        : words.map((word) => ({ text: word.text, ...mappedText.toSourceSpan(word) })),
    hiddenCharacterCount: hiddenLength - (text.startsWith(BYTE_ORDER_MARK) ? 1 : 0),
    lookAlikeCharacterCount: lookAlikeLetters.length,
  };
}

/** Returns `word` in lowercase, without accents, ligatures, format characters and punctuation. */
export function foldWord(word: string): string {
  const lowercaseWord = word.toLowerCase();
  if (/^[a-z\d]*$/.test(lowercaseWord)) return lowercaseWord;
  return lowercaseWord
    .normalize('NFKD')
    .replaceAll(/[\u0300-\u036f\p{Default_Ignorable_Code_Point}]|[^\p{L}\p{M}\p{N}]/gu, '')
    .toLowerCase()
    .normalize('NFC');
}

/** Tests a folded word. These are function words in most languages of the Latin script. */
export function isShortLatinWord(word: string): boolean {
  return /^[a-z]{0,2}$/.test(word);
}

/** Returns a signed 32-bit hash: FNV-1a, then the MurmurHash3 finalizer, so that sums stay uniform. */
export function hashWord(word: string): number {
  let hash = FNV_OFFSET_BASIS;
  for (let index = 0; index < word.length; index++) {
    hash = Math.imul(hash ^ word.charCodeAt(index), FNV_PRIME);
  }
  hash = Math.imul(hash ^ (hash >>> 16), 0x85ebca6b);
  hash = Math.imul(hash ^ (hash >>> 13), 0xc2b2ae35);
  return hash ^ (hash >>> 16);
}

/** Returns the folded words by which a title or a name is looked up. */
export function splitLookupWords(text: string): string[] {
  return segmentWords(text)
    .map((word) => foldWord(word.text))
    .filter((word) => word !== '');
}
