import { escapeRegExp } from '@/lib/text/protected-spans';
import { overlapsAnySpan, type Span } from '@/lib/text/span';
import { segmentWords } from '@/lib/text/words';
import { createSubstitutionProposal, getCategoryRegister, type Proposal } from './proposal';
import { indexRows, readPhraseTable, type PhraseRow, type Substitute } from './tables';

// Languages other than English have no tagger or inflector: their phrases match literally.

export interface PhraseMatch extends Span {
  row: PhraseRow;
}

const UNSPACED_LANGUAGES = ['zh', 'ja', 'th'];
const CONTEXT_LENGTH = 40;
const COMMA = /^\s?[,，、،]\s*/;
/** The length difference, in characters, that counts as one step of plainness. */
const CHARACTERS_PER_PLAINNESS_STEP = 4;

const indexesByLanguage = new Map<string, Map<string, PhraseRow[]>>();

function normalizePhrase(text: string, language: string): string {
  return text.toLocaleLowerCase(language).replaceAll('’', "'").replaceAll(/\s+/g, ' ');
}

function getPhraseIndex(language: string): Map<string, PhraseRow[]> {
  const index =
    indexesByLanguage.get(language) ??
    indexRows(readPhraseTable(language), (row) => [
      normalizePhrase(row.phrase, language).charAt(0),
    ]);
  indexesByLanguage.set(language, index);
  return index;
}

/** Returns the end of `phrase` in `text`, where any run of whitespace matches one space. */
function findPhraseEnd(text: string, start: number, phrase: string): number {
  let end = start;
  for (const character of phrase) {
    end += character === ' ' ? text.slice(end).search(/\S/) : character.length;
  }
  return end;
}

/** Finds the longest phrase of the table at each word of the sentence `text`. */
export function matchLiteralPhrases(text: string, language: string): PhraseMatch[] {
  const words = segmentWords(text);
  const wordEnds = new Set(words.map((word) => word.end));
  return words.flatMap(({ start }, wordIndex) => {
    const rest = normalizePhrase(text.slice(start, start + 3 * CONTEXT_LENGTH), language);
    for (const row of getPhraseIndex(language).get(rest.charAt(0)) ?? []) {
      if (row.position !== 'any' && wordIndex > 0) continue;
      if (!rest.startsWith(normalizePhrase(row.phrase, language))) continue;
      const end = findPhraseEnd(text, start, row.phrase);
      const isWholeWord = wordEnds.has(end) || /\p{P}$/u.test(row.phrase);
      if (!isWholeWord || text[start - 1] === '-' || text[end] === '-') continue;
      if (row.position !== 'opener' || COMMA.test(text.slice(end))) return [{ start, end, row }];
    }
    return [];
  });
}

function isBlocked(text: string, { start, end, row }: PhraseMatch, language: string): boolean {
  const before = normalizePhrase(text.slice(Math.max(0, start - CONTEXT_LENGTH), start), language);
  const after = normalizePhrase(text.slice(end, end + CONTEXT_LENGTH), language);
  const boundary = UNSPACED_LANGUAGES.includes(language) ? '' : String.raw`(?![\p{L}\p{M}])`;
  return row.blocked.some((pattern) => {
    const [left = '', right = ''] = normalizePhrase(pattern, language).split('~');
    if (!before.endsWith(left) || !after.startsWith(right)) return false;
    const endsInWord = /\p{L}$/u.test(right) && language !== 'ko';
    return !endsInWord || new RegExp(`^${escapeRegExp(right)}${boundary}`, 'u').test(after);
  });
}

function capitalizeInLanguage(text: string, language: string): string {
  return text.replace(/\p{L}/u, (letter) => letter.toLocaleUpperCase(language));
}

function proposeSubstitute(
  text: string,
  { start, end, row }: PhraseMatch,
  { text: substitute, register }: Substitute,
  language: string,
): Proposal[] {
  const isFirst = !/[\p{L}\p{N}]/u.test(text.slice(0, start));
  const isCapitalized = /^\p{Lu}/u.test(text.slice(start));
  const edit = { start, end, replacement: substitute };
  if (substitute === '') {
    const [following, nextWord] = /^\s?[,，、،]?\s*([\p{L}\p{M}]+)/u.exec(text.slice(end)) ?? [];
    if (!isFirst || !following || !nextWord) return [];
    edit.end += following.length;
    edit.replacement = nextWord;
  } else if (/[,，、،]$/.test(substitute) && COMMA.test(text.slice(end))) {
    edit.replacement = substitute.slice(0, -1);
  }
  if (isFirst && isCapitalized) edit.replacement = capitalizeInLanguage(edit.replacement, language);
  return [
    createSubstitutionProposal(edit, {
      category: row.category,
      original: row.phrase,
      substitute,
      originalRegister: getCategoryRegister(row.category),
      register,
      rank: row.substitutes.findIndex((other) => other.text === substitute),
      plainnessGain: (row.phrase.length - substitute.length) / CHARACTERS_PER_PLAINNESS_STEP,
    }),
  ];
}

/** A capital that neither the table nor the start of the sentence explains marks a name. */
function isPartOfName(text: string, { start, end, row }: PhraseMatch): boolean {
  const isFirst = !/[\p{L}\p{N}]/u.test(text.slice(0, start));
  const countCapitals = (phrase: string): number =>
    phrase.slice(isFirst ? 1 : 0).match(/\p{Lu}/gu)?.length ?? 0;
  return countCapitals(text.slice(start, end)) !== countCapitals(row.phrase);
}

/** Proposes the safe substitutes of each phrase in the sentence `text`. */
export function proposeLiteralPhrases(
  text: string,
  protectedSpans: readonly Span[],
  language: string,
): Proposal[] {
  const normalizedText = normalizePhrase(text, language);
  let matchedEnd = 0;
  return matchLiteralPhrases(text, language).flatMap((match) => {
    if (match.start < matchedEnd) return [];
    matchedEnd = match.end;
    if (isPartOfName(text, match) || isBlocked(text, match, language)) return [];
    const isRepeated = (substitute: string): boolean =>
      substitute !== '' &&
      !match.row.phrase.includes(substitute) &&
      normalizedText.includes(normalizePhrase(substitute, language));
    return match.row.substitutes
      .filter((substitute) => substitute.isSafe && !isRepeated(substitute.text))
      .flatMap((substitute) => proposeSubstitute(text, match, substitute, language))
      .filter(({ edit }) => !overlapsAnySpan(protectedSpans, edit));
  });
}
