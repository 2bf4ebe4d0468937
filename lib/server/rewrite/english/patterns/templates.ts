import { getIndefiniteArticle } from '@/lib/server/nlp/articles';
import { inflectVerb, VERB_FORMS } from '@/lib/server/nlp/inflection';
import { getWordClassCount } from '@/lib/server/nlp/word-classes';
import { getWordFrequency } from '@/lib/server/nlp/word-frequency';
import {
  sliceMedialOpening,
  sliceTokens,
  type Sentence,
} from '@/lib/server/rewrite/english/sentence';
import {
  findNounPhraseEnd,
  findSentenceVerb,
  hasVerbForm,
  isPastTense,
  isPlural,
  joinLowercase,
} from '@/lib/server/rewrite/english/syntax';
import { inflectVerbLike, resolveVerbForms } from '@/lib/server/rewrite/english/word-forms';
import { isInGroup } from '@/lib/server/rewrite/english/word-groups';
import type { Replacement } from '@/lib/text/edits';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { includeArticle } from '@/lib/text/word-replacement';
import type { ElementMatch, PatternMatch } from './matcher';

export interface FilledTemplate {
  edit: Replacement;
  /** The lowercase words that the edit removes and adds, without those that it copies. */
  removedWords: string;
  addedWords: string;
}

/** `$a`, `$a:form`, `{lemma}`, `{lemma/a}`, `{$v/a}`, or text up to the next of them. */
const TEMPLATE_PART = /\$([a-z])(?::([a-z-]+))?|\{(\$?[a-z]+)(?:\/([a-z]))?\}|[^${]+/g;
const TEMPLATE_ARTICLE = /\ba\/an +(\S+)/g;
const MIN_ADVERB_FREQUENCY = 0.5;

function findLabel({ elementMatches }: PatternMatch, label: string): ElementMatch | undefined {
  return elementMatches.find(({ element }) => element.label === label);
}

function deriveAdverb(adjective: string): string | undefined {
  const stem = adjective.replace(/ic$/, 'ical').replace(/(?<=[^aeiou])y$/, 'i');
  const adverb = /[^aeiou]le$/.test(stem) ? `${stem.slice(0, -1)}y` : `${stem}ly`;
  return getWordFrequency(adverb) > MIN_ADVERB_FREQUENCY ? adverb : undefined;
}

function deriveAdjective(adverb: string): string | undefined {
  const stem = adverb.slice(0, -2);
  return [stem, `${stem}le`, stem.replace(/i$/, 'y')].find(
    (adjective) => getWordClassCount(adjective, 'adjective') > 0,
  );
}

function deriveForm(sentence: Sentence, range: ElementMatch, form: string): string | undefined {
  const { tokens } = sentence;
  const token = tokens[range.startIndex];
  if (!token) return undefined;
  if (form === 'adverb') return deriveAdverb(token.lower);
  if (form === 'adjective') return deriveAdjective(token.lower);
  if (form === 'sentence') return capitalizeFirstLetter(token.text);
  if (form === 'relative')
    return isInGroup(tokens[range.endIndex - 1], 'person-noun') ? 'who' : 'that';
  if (form === 'genitive') return tokens[range.endIndex - 1]?.lower.endsWith('s') ? "'" : "'s";
  const verbForm = VERB_FORMS.find((name) => name === form);
  if (!verbForm) throw new RangeError(`Unknown template form "${form}".`);
  return inflectVerb(token.lemma, verbForm);
}

/** Conjugates `lemma` in the tense of the sentence, to agree with the noun phrase `subject`. */
function conjugateVerb({ tokens }: Sentence, lemma: string, subject: ElementMatch): string {
  const headEnd = findNounPhraseEnd(tokens, subject.startIndex) ?? subject.endIndex;
  const head = tokens[Math.min(headEnd, subject.endIndex) - 1];
  const isPluralSubject = head !== undefined && isPlural(head);
  const isPast = isPastTense(tokens[findSentenceVerb(tokens) ?? -1]);
  if (lemma === 'be' && head?.lower === 'i') return isPast ? 'was' : 'am';
  if (lemma === 'be' && isPluralSubject) return isPast ? 'were' : 'are';
  if (isPast) return inflectVerb(lemma, 'past');
  return inflectVerb(lemma, isPluralSubject ? 'base' : 'third-person');
}

function inflectTemplateVerb(
  sentence: Sentence,
  match: PatternMatch,
  source: string,
  subjectLabel: string | undefined,
): string | undefined {
  const { tokens } = sentence;
  const lemma = source.startsWith('$')
    ? tokens[findLabel(match, source.slice(1))?.startIndex ?? -1]?.lemma
    : source;
  const subject = subjectLabel && findLabel(match, subjectLabel);
  if (lemma && subject) return conjugateVerb(sentence, lemma, subject);
  const index = match.elementMatches.find(({ element }) => element.isInflected)?.startIndex ?? -1;
  const verb = tokens[index];
  // "Consisting of" does not become "being made up of".
  if (lemma === 'be' && verb?.lemma !== 'be' && hasVerbForm(verb, 'gerund')) return undefined;
  return (
    lemma &&
    verb &&
    inflectVerbLike(tokens, index, resolveVerbForms(tokens, index, verb.lemma), lemma)
  );
}

/** Replaces the marked tokens with `text`, and fixes the capital, article and spacing around it. */
function createReplacement(
  sentence: Sentence,
  { tokens, startIndex, endIndex }: PatternMatch,
  text: string,
): Replacement | undefined {
  const [previous, next] = [tokens[startIndex - 1], tokens[endIndex]];
  const [first, last] = [tokens[startIndex], tokens[endIndex - 1]];
  if (!first || !last) return undefined;
  // A deletion takes in a neighbor, so that the page has a word to show the change on.
  const includesNext = text === '' && next !== undefined && /^\p{L}/u.test(next.text);
  if (text === '' && (includesNext ? next : previous)?.isOpaque !== false) return undefined;
  const [replacement, end] = includesNext ? [next.text, next.end] : [text, last.end];
  if (!previous) {
    if (/^\p{Ll}+[\p{Lu}\p{N}]|^\P{L}/u.test(replacement)) return undefined;
    const isCapitalized = /^\P{Ll}/u.test(first.text);
    const cased = isCapitalized ? capitalizeFirstLetter(replacement) : replacement;
    return { start: first.start, end, replacement: cased };
  }
  if (replacement === '') return { start: previous.start, end, replacement: previous.text };
  if (/^[,.;:'’]/.test(replacement)) return { start: previous.end, end, replacement };
  if (/^[,;'’—]/.test(first.text))
    return { start: previous.end, end, replacement: ` ${replacement}` };
  const edit = { start: first.start, end, replacement };
  return includeArticle(sentence.text, edit, getIndefiniteArticle(replacement));
}

/**
 * Returns the edit that `template` makes of `match`. Undefined when a form is uncertain, or when the
 * edit would drop a name or a protected span.
 */
export function fillTemplate(
  sentence: Sentence,
  match: PatternMatch,
  template: string,
  respell: (phrase: string) => string = (phrase) => phrase,
): FilledTemplate | undefined {
  const copiedRanges = new Set<ElementMatch>();
  let [text, addedWords] = ['', ''];
  for (const [literal, label, form, verb, subjectLabel] of template.matchAll(TEMPLATE_PART)) {
    const range = label ? findLabel(match, label) : undefined;
    let part: string | undefined;
    if (range && !form) {
      const { startIndex, endIndex } = range;
      copiedRanges.add(range);
      part =
        startIndex === 0 && endIndex > 0 && text.trim() !== ''
          ? sliceMedialOpening(sentence, endIndex)
          : sliceTokens(sentence, startIndex, endIndex);
    } else {
      if (range && form) part = deriveForm(sentence, range, form);
      else if (verb) part = inflectTemplateVerb(sentence, match, verb, subjectLabel);
      else if (!label) part = literal;
      part &&= respell(part);
      addedWords += part ?? '';
    }
    if (part === undefined) return undefined;
    text += part;
  }

  const removedTokens = match.elementMatches
    .filter((range) => range.element.isMarked && !copiedRanges.has(range))
    .flatMap(({ startIndex, endIndex }) => match.tokens.slice(startIndex, endIndex));
  const dropsName = removedTokens.some(
    (token) =>
      token.isOpaque ||
      (token.text !== 'I' && /\p{Lu}/u.test(token.text.slice(token.start === 0 ? 1 : 0))),
  );
  const cleanText = text
    .replaceAll(TEMPLATE_ARTICLE, (_, word: string) => `${getIndefiniteArticle(word)} ${word}`)
    .replaceAll(/ +(?=[ ,.]|'s |$)|^ +/g, '');
  // The plural that "'" follows may be replaced by one that needs "'s".
  const precedesApostrophe = match.tokens[match.endIndex]?.lower === "'";
  const edit =
    dropsName || precedesApostrophe ? undefined : createReplacement(sentence, match, cleanText);
  return (
    edit && {
      edit,
      removedWords: joinLowercase(removedTokens),
      addedWords: addedWords.toLowerCase().replaceAll(/ +/g, ' ').trim(),
    }
  );
}
