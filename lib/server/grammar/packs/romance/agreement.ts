import { findParadigm, hasWordClass } from '@/lib/server/grammar/packs/lexicon';
import { getRelativeToken, type Match } from '@/lib/server/grammar/packs/rule';
import type { Paradigm } from '@/lib/server/grammar/packs/tables';
import { adaptToOnset, isPluralSlot, listSlots, type RomanceLexicon } from './morphology';

type RomanceMatch = Match<RomanceLexicon>;

const MAX_SUBJECT_DISTANCE = 8;
const THIRD_PERSON_SINGULAR = 2;
const THIRD_PERSON_PLURAL = 5;

function getWord(match: RomanceMatch, offset: number): string {
  return getRelativeToken(match, offset).normalized;
}

function listDeterminerSlots(lexicon: RomanceLexicon, word: string, nextWord: string): number[] {
  return (lexicon.paradigms.get('determiner') ?? []).flatMap((forms) =>
    forms.includes(word) || findParadigm(lexicon, 'onset', word)
      ? forms.flatMap((form, slot) =>
          form === word || adaptToOnset(lexicon, form, nextWord) === word ? [slot] : [],
        )
      : [],
  );
}

/** Returns the form for the slot of `targetSlots` nearest to those of `word`, unless it agrees. */
function inflectToAgree(
  forms: Paradigm | undefined,
  word: string,
  targetSlots: readonly number[],
): string | undefined {
  if (forms === undefined) return undefined;
  const slots = listSlots(forms, word);
  if (slots.some((slot) => targetSlots.includes(slot))) return undefined;
  const nearestSlot = targetSlots.find((target) => slots.some((slot) => slot % 2 === target % 2));
  return forms[nearestSlot ?? targetSlots[0] ?? -1] || undefined;
}

/** Inflects the marked determiner to agree with the noun `nounOffset` tokens later. */
export function agreeDeterminer(match: RomanceMatch, nounOffset: number): string | undefined {
  const { lexicon, word } = match;
  const nextWord = getWord(match, 1);
  const nounSlots = lexicon.listNounSlots(getWord(match, nounOffset));
  const slots = listDeterminerSlots(lexicon, word, nextWord);
  if (slots.some((slot) => nounSlots.includes(slot))) return undefined;
  // A singular noun of the same gender after a plural determiner takes the fix itself.
  if (nounOffset === 1 && slots.some((slot) => nounSlots.includes(slot - 2))) return undefined;
  const form = inflectToAgree(findParadigm(lexicon, 'determiner', word), word, nounSlots);
  return form && adaptToOnset(lexicon, form, nextWord);
}

/** Returns the plural of the marked noun, when it is singular. */
export function pluralizeNoun({ lexicon, word }: RomanceMatch): string | undefined {
  if (lexicon.listNounSlots(word).some(isPluralSlot)) return undefined;
  return lexicon.listNouns(word)[0]?.plural;
}

/** Returns the plural of the marked noun, when the determiner before it is plural of its gender. */
export function pluralizeAfterDeterminer(match: RomanceMatch): string | undefined {
  const { lexicon, word } = match;
  const slots = listDeterminerSlots(lexicon, getWord(match, -1), word);
  const nounSlots = lexicon.listNounSlots(word);
  const isMismatch =
    slots.every(isPluralSlot) && slots.some((slot) => nounSlots.includes(slot - 2));
  return isMismatch ? pluralizeNoun(match) : undefined;
}

/** Returns the slots of the noun at `offset`, narrowed by its determiner when the two agree. */
function listPhraseSlots(match: RomanceMatch, offset: number): number[] {
  const noun = getWord(match, offset);
  const nounSlots = match.lexicon.listNounSlots(noun);
  // A Spanish feminine noun such as "agua" takes the masculine article.
  if (hasWordClass(match.lexicon, noun, 'stressed-a')) return [1];
  const determinerSlots = listDeterminerSlots(match.lexicon, getWord(match, offset - 1), noun);
  const sharedSlots = nounSlots.filter((slot) => determinerSlots.includes(slot));
  if (sharedSlots.length > 0) return sharedSlots;
  const pluralSlots = determinerSlots.filter((slot) => nounSlots.includes(slot - 2));
  return pluralSlots.length > 0 ? pluralSlots : nounSlots;
}

/** Inflects the marked adjective to agree with the noun before it and any degree adverb. */
export function agreeAttribute(match: RomanceMatch): string | undefined {
  const { lexicon, word } = match;
  const offset = hasWordClass(lexicon, getWord(match, -1), 'degree') ? -2 : -1;
  return inflectToAgree(lexicon.findAdjective(word), word, listPhraseSlots(match, offset));
}

/** Inflects the marked adjective to agree with the noun after it. */
export function agreePrenominal(match: RomanceMatch): string | undefined {
  const { lexicon, word } = match;
  return inflectToAgree(
    lexicon.findAdjective(word),
    word,
    lexicon.listNounSlots(getWord(match, 1)),
  );
}

/** Returns the slots of the nearest subject pronoun or determined noun before the marked word. */
function listSubjectSlots(match: RomanceMatch): number[] {
  const { lexicon } = match;
  for (let offset = -1; offset >= -MAX_SUBJECT_DISTANCE; offset--) {
    const word = getWord(match, offset);
    const pronouns = findParadigm(lexicon, 'third-person', word);
    if (pronouns) return listSlots(pronouns, word);
    const isDetermined = findParadigm(lexicon, 'determiner', getWord(match, offset - 1));
    if (isDetermined && lexicon.listNouns(word).length > 0) return listPhraseSlots(match, offset);
  }
  return [];
}

/** Inflects the marked adjective or participle to agree with the subject of its copula. */
export function agreePredicate(match: RomanceMatch): string | undefined {
  const { lexicon, word } = match;
  return inflectToAgree(lexicon.findAdjective(word), word, listSubjectSlots(match));
}

/** Makes the marked adjective plural, after a plural copula. */
export function pluralizeAdjective({ lexicon, word }: RomanceMatch): string | undefined {
  return inflectToAgree(lexicon.findAdjective(word), word, [2, 3]);
}

/** Conjugates the marked verb for `person`, from 0 to 5, unless it has that reading. */
function conjugateVerb({ lexicon, word }: RomanceMatch, person: number): string[] {
  const forms = lexicon.listConjugations(word).flatMap((tense) => tense[person] || []);
  return forms.includes(word) ? [] : [...new Set(forms)];
}

/** Conjugates the marked verb for the nearest `subject-pronoun` before it. */
export function agreeWithPronoun(match: RomanceMatch): string[] {
  for (let offset = -1; offset >= -MAX_SUBJECT_DISTANCE; offset--) {
    const word = getWord(match, offset);
    const person = findParadigm(match.lexicon, 'subject-pronoun', word)?.indexOf(word);
    if (person !== undefined) return conjugateVerb(match, person);
  }
  return [];
}

/** Conjugates the marked third-person verb for the number of its noun subject. */
export function agreeWithNoun(match: RomanceMatch): string[] {
  const pluralities = new Set(listSubjectSlots(match).map(isPluralSlot));
  if (pluralities.size !== 1) return [];
  const [person, otherPerson] = pluralities.has(true)
    ? [THIRD_PERSON_PLURAL, THIRD_PERSON_SINGULAR]
    : [THIRD_PERSON_SINGULAR, THIRD_PERSON_PLURAL];
  const tenses = match.lexicon.listConjugations(match.word);
  return tenses.some((forms) => forms[otherPerson] === match.word)
    ? conjugateVerb(match, person)
    : [];
}

/** Inflects the marked word, by the paradigms of `className`, for the determiner at `offset`. */
export function agreeWithDeterminer(
  match: RomanceMatch,
  className: string,
  offset: number,
): string | undefined {
  const { lexicon, word } = match;
  const nextWord = getWord(match, offset + 1);
  const nounSlots = lexicon.listNounSlots(nextWord);
  const slots = listDeterminerSlots(lexicon, getWord(match, offset), nextWord);
  const sharedSlots = slots.filter((slot) => nounSlots.includes(slot));
  return inflectToAgree(findParadigm(lexicon, className, word), word, sharedSlots);
}

/** Replaces the marked form of "to have" with that of "to be" in its `auxiliary-pair`. */
export function selectBeAuxiliary({ lexicon, word }: RomanceMatch): string | undefined {
  return findParadigm(lexicon, 'auxiliary-pair', word)?.[1];
}
