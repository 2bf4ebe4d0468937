import type { Rule, RuleMatch } from '@/lib/server/grammar/english/rule';
import type { Sentence } from '@/lib/server/grammar/english/sentence';

const PUNCTUATION = { type: 'punctuation', severity: 'warning' } as const;

const MODIFIED_NOUN = 'ADJ? NOUN&!@unit';
const BEFORE_MODIFIER = '@article|@possessive|and|,|ADP|VERB|ADJ';
const ATTACHED_OPENER =
  ':attached&:title-case&@subject-pronoun|@transition|the|this|there|but|so|in|if|when|because|some|many|for|my|and';

function findDoubleSpaces({ words, text }: Sentence): RuleMatch[] {
  return words.flatMap((word) => {
    const { previous } = word;
    const isDoubleSpaced =
      previous &&
      /^[a-z]+$/.test(previous.lower) &&
      /^[a-z]+$/.test(word.lower) &&
      text.slice(previous.end, word.start) === '  ';
    return isDoubleSpaced ? [{ words: [previous, word], template: '$1 $2' }] : [];
  });
}

export const PUNCTUATION_RULES: Rule[] = [
  {
    ...PUNCTUATION,
    id: 'en-apostrophe-character',
    subtype: 'Apostrophe',
    explanation: 'A contraction or a possessive is written with an apostrophe.',
    corrections: {
      ':lowercase|:title-case|i [´|`&:attached] s|t|re|ve|ll|d|m&:attached&:lowercase': "'",
      '@subject-pronoun|:long|don|isn|can|won|let [;&:attached] s|t|re|ve|ll|d|m&:attached&:lowercase':
        "'",
    },
    examples: ["I don{´>'}t know.", "We{;>'}ll go."],
    counterExamples: ['We left; so did they.', 'Plot the pairs x;t and y;s.'],
  },
  {
    ...PUNCTUATION,
    id: 'en-punctuation-spacing',
    subtype: 'Spacing',
    explanation: 'A comma, period or similar mark has no space before it and one space after it.',
    corrections: {
      '[:lowercase ,|;&!:attached] !:attached': '$1$2',
      '[:lowercase :stop&PUNCT&!:attached] $': '$1$2',
      '[:lowercase&:long ,&!:attached :lowercase&:attached]': '$1, $3',
      ':lowercase&:long [,|;&:attached] :lowercase&:attached': '$1 ',
      [`:lowercase&:long [.&:attached] ${ATTACHED_OPENER}`]: '$1 ',
      [`[:lowercase .&!:attached ${ATTACHED_OPENER}]`]: '$1. $3',
    },
    examples: [
      'We {waited ,>waited,} then left.',
      'We bought apples{,>, }pears and milk.',
      'We {left .She>left. She} stayed.',
    ],
    counterExamples: [
      'It costs 1,000 dollars.',
      'The pair (x,y) is fixed.',
      'We waited . . . and left.',
    ],
  },
  {
    ...PUNCTUATION,
    id: 'en-double-space',
    subtype: 'Spacing',
    explanation: 'One space is enough between words.',
    findMatches: findDoubleSpaces,
    examples: ['We {left  early>left early}.'],
    counterExamples: ['We left.  Then it rained.'],
  },
  {
    ...PUNCTUATION,
    id: 'en-repeated-punctuation',
    subtype: 'Repeated mark',
    explanation: 'One punctuation mark is enough here. An ellipsis has three periods.',
    corrections: {
      '!.|etc [. .&:attached] $': '.',
      '!.|/ [. .&:attached] :lowercase': '...',
      '[, ,]': ',',
      '[, .&:attached] $': '.',
    },
    examples: ['We left early{..>.}'],
    counterExamples: ['We waited... and left.'],
  },
  {
    ...PUNCTUATION,
    id: 'en-question-mark',
    subtype: 'Question mark',
    explanation: 'A direct question ends with a question mark.',
    corrections: {
      "^ why|how|where|what do|does|did|can|should|would n't? @subject-pronoun !PUNCT* !PUNCT* !PUNCT* [.] $":
        '?',
      '^ do|does|did|can|could|would|are|is|have you|he|she|we|they !PUNCT* !PUNCT* !PUNCT* [.] $':
        '?',
    },
    examples: ['Why did you leave{.>?}'],
    counterExamples: ['What we did was simple.', 'How we work matters.'],
  },
  {
    ...PUNCTUATION,
    id: 'en-compound-modifier',
    subtype: 'Hyphen',
    explanation:
      'Words that work together to describe the noun after them are joined with a hyphen.',
    corrections: {
      [`@article|this|@possessive [@number-word|one|:digits&!:year @unit&!percent] ADJ? NOUN|:maybe-noun&!@unit&!@auxiliary&!ADP|ADV|PRON|:third&!ago|before|after|back`]:
        '$1-$2',
      '[NUM year|month old] NOUN': '$1-$2-$3',
      '!as|very|so|how|too|AUX|PRON [well|ill :participle&!:base] ADJ? NOUN': '$1-$2',
      [`${BEFORE_MODIFIER} [NOUN|PROPN&!:plural @compound-participle] ADJ? NOUN&:mostly-noun`]:
        '$1-$2',
      [`[NOUN&:singular @compound-adjective] ${MODIFIED_NOUN}`]: '$1-$2',
      [`[@looking-modifier looking] ${MODIFIED_NOUN}`]: '$1-$2',
    },
    examples: [
      'We took a {ten minute>ten-minute} break.',
      'She is a {well known>well-known} author.',
      'We need a {long term>long-term} plan.',
      'It is an {evidence based>evidence-based} method.',
    ],
    counterExamples: [
      'The author is well known.',
      'It helps in the long term.',
      'It is a method based on evidence.',
    ],
  },
  {
    ...PUNCTUATION,
    id: 'en-hyphenated-word',
    subtype: 'Hyphen',
    explanation: 'This prefix or compound is written with a hyphen.',
    corrections: {
      '!@possessive|the|one|of|true|inner [self :lowercase&NOUN|ADJ|:participle|:gerund&!@auxiliary]':
        '$1-$2',
      '[non|semi|multi|ultra|anti|eco :lowercase&NOUN|ADJ|:participle|:gerund]': '$1-$2',
      '[twenty|thirty|forty|fifty|sixty|seventy|eighty|ninety one|two|three|four|five|six|seven|eight|nine]':
        '$1-$2',
    },
    examples: ['It builds {self esteem>self-esteem}.', 'She is {twenty five>twenty-five}.'],
    counterExamples: ['The self is a construct.'],
  },
];
