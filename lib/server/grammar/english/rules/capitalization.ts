import type { Rule, RuleMatch } from '@/lib/server/grammar/english/rule';
import type { Sentence } from '@/lib/server/grammar/english/sentence';
import { findLowercaseNames } from './names';

const CAPITALIZATION = { type: 'spelling', subtype: 'Capitalization', severity: 'error' } as const;

const MIN_SENTENCE_WORD_COUNT = 3;
const MIN_UNPUNCTUATED_WORD_COUNT = 10;

/** A short line without final punctuation is a heading or a list item, which may be lowercase. */
function findLowercaseStart({ words, text, start }: Sentence): RuleMatch[] {
  const [, first] = words;
  if (!first || !/^[a-z]{2,}$|^a$/.test(first.text) || first.isOpaque) return [];
  if (
    /^[).]$/.test(first.next?.text ?? '') ||
    /[,:;]\s*$|\.\.\.\s*$/.test(text.slice(Math.max(0, start - 6), start))
  )
    return [];
  const wordCount = words.filter((word) => /^\p{L}/u.test(word.text)).length;
  const isPunctuated = /^[.!?]$/.test(words.at(-2)?.text ?? '');
  const minWordCount = isPunctuated ? MIN_SENTENCE_WORD_COUNT : MIN_UNPUNCTUATED_WORD_COUNT;
  return wordCount >= minWordCount ? [{ words: [first], template: '$1.capitalized' }] : [];
}

export const CAPITALIZATION_RULES: Rule[] = [
  {
    ...CAPITALIZATION,
    id: 'en-sentence-capital',
    explanation: 'A sentence starts with a capital letter.',
    findMatches: findLowercaseStart,
    corrections: {
      ':lowercase&:long .&:attached [:lowercase&!:attached&@subject-pronoun|@transition|the|this|there|but|so|and|if|when|my|in]':
        '$1.capitalized',
    },
    examples: ['{the>The} results were clear.', 'It rained all morning. {we>We} stayed in.'],
    counterExamples: [
      'mRNA was extracted twice.',
      'apples and pears',
      'We used approx. the same amount.',
    ],
  },
  {
    ...CAPITALIZATION,
    id: 'en-capital-i',
    explanation: 'The pronoun “I” is always a capital letter.',
    corrections: {
      '!NOUN|(|-|/|each|every|all [i&:lowercase] VERB|AUX|ADV|:mostly-verb&!:third': 'I',
      "[i&:lowercase] am|'m|'ve|'d|'ll|have|had|think|would|was|do|did|can|will|want|know|like|believe|agree|feel|love":
        'I',
    },
    examples: ['Then {i>I} went home.'],
    counterExamples: ['Each node i has a weight.', 'See (i) and (ii).'],
  },
  {
    ...CAPITALIZATION,
    id: 'en-unnecessary-capital',
    severity: 'warning',
    explanation: 'This ordinary word needs no capital letter in the middle of a sentence.',
    corrections: {
      ':lowercase|@transition|so|but|and&!~say ,? [it|we|they|you|there|this|these|because|when|if|she&:name&:title-case] :lowercase&!and|of':
        '$1.lower',
      '@transition|example|hand|addition|opinion|conclusion , [the|an|in|people|most|some|many|my|our&:name&:title-case] :lowercase':
        '$1.lower',
    },
    examples: ['However, {It>it} was late.'],
    counterExamples: ['She said, “It is late.”', 'We work in IT and sales.'],
  },
  {
    ...CAPITALIZATION,
    id: 'en-name-capital',
    explanation: 'Here this word is a name, so it starts with a capital letter.',
    corrections: {
      'in|from|to [china|japan|turkey&:lowercase&:head]': '$1.capitalized',
      'in|since|until [march|august&:lowercase] :year|:stop|,': '$1.capitalized',
      '[may&:lowercase] :year': '$1.capitalized',
      '[usa&:lowercase]': 'USA',
      'the [uk&:lowercase]': 'UK',
    },
    findMatches: findLowercaseNames,
    examples: ['I was born in {china>China}.', 'We crossed the {Pacific ocean>Pacific Ocean}.'],
    counterExamples: [
      'The china cups broke.',
      'We flew to NEW YORK and Rio de Janeiro.',
      'Churchill called for a European union.',
    ],
  },
];
