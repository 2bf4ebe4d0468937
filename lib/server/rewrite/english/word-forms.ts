import { getCountability } from '@/lib/server/nlp/countability';
import {
  analyzeAdjective,
  analyzeVerb,
  getNounNumber,
  inflectAdjective,
  inflectVerb,
  pluralizeNoun,
  type VerbForm,
} from '@/lib/server/nlp/inflection';
import type { SpellingVariant, SpellingVariants } from '@/lib/server/nlp/spelling-variants';
import type { WordClass } from '@/lib/server/nlp/word-classes';
import { getWordFrequency } from '@/lib/server/nlp/word-frequency';
import { countSyllables } from '@/lib/text/readability';
import { findAuxiliary, isPlural, skipAdverbs, type Tokens } from './syntax';
import { hasTag, isInGroup, isWord } from './word-groups';

/** Words at least this frequent, per million, are equally familiar. */
const FAMILIAR_WORD_FREQUENCY = 300;
const MIN_WORD_FREQUENCY = 0.1;

const SYLLABLE_WEIGHT = 0.5;

/** Lists the forms that the verb at `index` can have in its context, the likeliest first. */
export function resolveVerbForms(tokens: Tokens, index: number, lemma: string): VerbForm[] {
  const word = tokens[index]?.lower ?? '';
  if (word === 'were') return ['past'];
  if (word === 'are' || word === 'am') return ['base'];
  const forms = analyzeVerb(word).find((analysis) => analysis.lemma === lemma)?.forms ?? [];
  if (forms.length < 2) return forms;
  const auxiliary = findAuxiliary(tokens, index);
  if (isWord(auxiliary, 'be', 'have', 'get')) return forms.filter((form) => form === 'participle');
  if (auxiliary) return forms.filter((form) => form === 'base');
  const [previous, next] = [tokens[skipAdverbs(tokens, index - 1, -1)], tokens[index + 1]];
  if (isWord(next, 'by')) return forms.filter((form) => form === 'participle');
  const followsSubject =
    isInGroup(previous, 'subject-pronoun') ||
    isWord(previous, 'who', 'which', 'that') ||
    (hasTag(previous, 'NOUN', 'PROPN') && isInGroup(next, 'determiner'));
  return followsSubject ? forms.filter((form) => form !== 'participle') : forms;
}

/** Tells the number of a pronoun or a plural noun that stands directly before the verb at `index`. */
function inflectBe(tokens: Tokens, index: number, form: VerbForm): string | undefined {
  const word = tokens[index]?.lower ?? '';
  if (isWord(tokens[index], 'be')) return word.startsWith("'") ? undefined : word;
  if (form !== 'base' && form !== 'past') return inflectVerb('be', form);
  if (findAuxiliary(tokens, index))
    return isWord(findAuxiliary(tokens, index), 'do') ? undefined : 'be';
  const subject = tokens[skipAdverbs(tokens, index - 1, -1)];
  if (!subject) return undefined;
  if (subject.lower === 'i') return form === 'past' ? 'was' : 'am';
  if (form === 'base') return isPlural(subject) ? 'are' : undefined;
  if (!isInGroup(subject, 'subject-pronoun')) return undefined;
  return isPlural(subject) ? 'were' : 'was';
}

/** Gives the verb `lemma` the form of the verb at `index`; undefined when that form is uncertain. */
export function inflectVerbLike(
  tokens: Tokens,
  index: number,
  forms: readonly VerbForm[],
  lemma: string,
): string | undefined {
  const words = new Set(
    forms.map((form) =>
      lemma === 'be' ? inflectBe(tokens, index, form) : inflectVerb(lemma, form),
    ),
  );
  return words.size === 1 ? [...words][0] : undefined;
}

function pluralizePhrase(phrase: string): string | undefined {
  const [, before = '', head = '', after = ''] =
    /^(|.*?[^a-z])([a-z]+)( of .*)?$/.exec(phrase) ?? [];
  if (getNounNumber(head) !== 'singular') return phrase;
  return getCountability(head) === 'uncountable' ? undefined : before + pluralizeNoun(head) + after;
}

/** A word of a sentence, read as one lemma of one word class. */
export interface WordReading {
  tokens: Tokens;
  index: number;
  lemma: string;
  wordClass: WordClass;
}

/** Gives the lemma `substitute` the inflection of the word; undefined when it has no such form. */
export function inflectLike(
  { tokens, index, lemma, wordClass }: WordReading,
  substitute: string,
  verbForms: readonly VerbForm[] = resolveVerbForms(tokens, index, lemma),
): string | undefined {
  const word = tokens[index]?.lower ?? '';
  if (wordClass === 'verb') {
    const [verb = '', ...rest] = substitute.split(' ');
    const inflectedVerb = inflectVerbLike(tokens, index, verbForms, verb);
    return inflectedVerb && [inflectedVerb, ...rest].join(' ');
  }
  if (word === lemma || wordClass === 'adverb') return substitute;
  if (wordClass === 'noun') return pluralizePhrase(substitute);
  return inflectAdjective(substitute, analyzeAdjective(word).degree);
}

function measureDifficulty(phrase: string): number {
  let [frequency, syllableCount] = [FAMILIAR_WORD_FREQUENCY, 0];
  for (const word of phrase.match(/[a-z']+/g) ?? []) {
    frequency = Math.min(frequency, getWordFrequency(word.replace(/'.*/, '')));
    syllableCount += countSyllables(word);
  }
  return SYLLABLE_WEIGHT * syllableCount - Math.log10(Math.max(MIN_WORD_FREQUENCY, frequency));
}

/** Returns a positive number when `substitute` has commoner words or fewer syllables than `original`. */
export function measurePlainnessGain(original: string, substitute: string): number {
  return measureDifficulty(original) - measureDifficulty(substitute);
}

/** Respells the lowercase words of `phrase`, which is in American spelling, in `variant`. */
export function respellPhrase(
  phrase: string,
  variant: SpellingVariant,
  { convertWord }: SpellingVariants,
): string {
  // The British dictionary also accepts "-ize". The Australian one yields the usual "-ise".
  return phrase.replaceAll(/[a-z]{3,}/g, (word) =>
    convertWord(variant === 'en-GB' ? convertWord(word, 'en-AU') : word, variant),
  );
}
