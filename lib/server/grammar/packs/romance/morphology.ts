import {
  classifyWord,
  findParadigm,
  hasWordClass,
  listInflections,
  type Lexicon,
} from '@/lib/server/grammar/packs/lexicon';
import type { Paradigm } from '@/lib/server/grammar/packs/tables';
import type { Token } from '@/lib/server/grammar/packs/tokens';
import { memoizeByWord } from '@/lib/text/memoize';

/** `common` is a noun of either gender, or of unknown gender. */
export type Gender = 'masculine' | 'feminine' | 'common';

export interface Noun {
  gender: Gender;
  singular: string;
  plural: string;
}

/** The parts of the morphology that differ between Spanish, French, Italian and Portuguese. */
export interface RomanceMorphology {
  /** Returns the readings of `word` as a noun. */
  listNouns: (word: string) => Noun[];
  isAdjectiveHeadword: (word: string) => boolean;
  /** Returns the six persons of each tense that has the form `word`. */
  listConjugations: (word: string) => Paradigm[];
  /** Returns the index, in an `onset` paradigm, of the form that precedes `word`. */
  classifyOnset?: (word: string) => number | undefined;
}

export interface RomanceLexicon extends Lexicon, RomanceMorphology {
  /**
   * Returns the slots that `word` fills as a noun. A slot is an index into a nominal paradigm:
   * masculine singular, feminine singular, masculine plural, feminine plural.
   */
  listNounSlots: (word: string) => number[];
  findAdjective: (word: string) => Paradigm | undefined;
}

const GENDER_OFFSETS: Record<Gender, number[]> = { masculine: [0], feminine: [1], common: [0, 1] };

export function isPluralSlot(slot: number): boolean {
  return slot >= 2;
}

export function listSlots(forms: Paradigm, word: string): number[] {
  return forms.flatMap((form, slot) => (form === word ? [slot] : []));
}

/** Returns the gender that word-classes.tsv gives to the noun `singular` or to its ending. */
export function findListedGender(lexicon: Lexicon, singular: string): Gender | undefined {
  return classifyWord(lexicon, singular, ['masculine', 'feminine', 'common']);
}

/** Reads `word` as a noun by the `noun-ending` paradigms, where `findGender` knows the singular. */
export function listRegularNouns(
  lexicon: Lexicon,
  word: string,
  findGender: (singular: string) => Gender | undefined,
): Noun[] {
  return listInflections(lexicon, 'noun-ending', word).flatMap(([singular = '', plural = '']) => {
    const gender = findGender(singular);
    return gender && lexicon.isCorrect(plural) ? [{ gender, singular, plural }] : [];
  });
}

/** Conjugates `word` by the `verb` paradigms, else by `verb-ending`, which start at the infinitive. */
export function listRegularConjugations(lexicon: Lexicon, word: string): Paradigm[] {
  const irregular = lexicon.paradigms.get('verb')?.filter((forms) => forms.includes(word)) ?? [];
  if (irregular.length > 0) return irregular;
  return listInflections(lexicon, 'verb-ending', word)
    .filter(
      ([infinitive = '']) =>
        infinitive !== word && infinitive.length > 3 && lexicon.affixFlags.has(infinitive),
    )
    .map((forms) => forms.slice(1))
    .filter((forms) => forms.every(lexicon.isCorrect));
}

/** Returns the variant of the determiner `form` that the first sound of `nextWord` selects. */
export function adaptToOnset(lexicon: RomanceLexicon, form: string, nextWord: string): string {
  const onset = lexicon.classifyOnset?.(nextWord);
  return onset === undefined ? form : (findParadigm(lexicon, 'onset', form)?.[onset] ?? form);
}

export function createRomanceLexicon(base: Lexicon, morphology: RomanceMorphology): RomanceLexicon {
  const listConjugations = memoizeByWord(morphology.listConjugations);
  const listNouns = memoizeByWord((word) =>
    word.includes('-') ||
    hasWordClass(base, word, 'non-noun') ||
    hasWordClass(base, word, 'preposition') ||
    findParadigm(base, 'determiner', word)
      ? []
      : morphology.listNouns(word),
  );

  function listNounSlots(word: string): number[] {
    return listNouns(word).flatMap(({ gender, singular, plural }) =>
      GENDER_OFFSETS[gender].flatMap((offset) => [
        ...(word === singular ? [offset] : []),
        ...(word === plural ? [offset + 2] : []),
      ]),
    );
  }

  const findAdjective = memoizeByWord((word) => {
    if (hasWordClass(base, word, 'non-adjective')) return undefined;
    if (findParadigm(base, 'determiner', word)) return undefined;
    return (
      findParadigm(base, 'adjective-form', word) ??
      listInflections(base, 'adjective-ending', word).find(
        (forms) => morphology.isAdjectiveHeadword(forms[0] ?? '') && forms.every(base.isCorrect),
      )
    );
  });

  function isLowercaseWord(token: Token): boolean {
    return token.kind === 'word' && !token.isCapitalized;
  }

  return {
    ...base,
    ...morphology,
    listNouns,
    listConjugations,
    listNounSlots,
    findAdjective,
    predicates: {
      noun: (token) => isLowercaseWord(token) && listNouns(token.normalized).length > 0,
      adjective: (token) => isLowercaseWord(token) && findAdjective(token.normalized) !== undefined,
      finite: (token) => isLowercaseWord(token) && listConjugations(token.normalized).length > 0,
      participle: (token) => /[aiu][dt](?:[oa]s?|[ie])$/.test(token.normalized),
      ...base.predicates,
    },
  };
}
