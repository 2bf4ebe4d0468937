import type { Rule, RuleMatch } from '@/lib/server/grammar/english/rule';
import { isCapitalized, isInSet, type Sentence } from '@/lib/server/grammar/english/sentence';

const STRUCTURE = { type: 'grammar', subtype: 'Sentence structure', severity: 'error' } as const;

const CLAUSE = '!,|:stop|and|but* !,|:stop|and|but* !,|:stop|and|but*';

function findRepeatedWords({ words }: Sentence): RuleMatch[] {
  return (
    words
      .filter(
        (word) => word.lower === word.previous?.lower && /^[a-z]{2,}$|^[ai]$/.test(word.lower),
      )
      .filter((word) => (!isCapitalized(word) || word.text === 'I') && !isInSet(word, 'repeatable'))
      // A species name may repeat its genus: "Bufo bufo".
      .filter((word) => word.previous?.partOfSpeech !== 'PROPN')
      // Three or more are emphasis or song.
      .filter(
        (word) => word.next?.lower !== word.lower && word.previous?.previous?.lower !== word.lower,
      )
      .map((word) => ({ words: [word.previous ?? word, word], template: '$1' }))
  );
}

export const CLAUSE_RULES: Rule[] = [
  {
    ...STRUCTURE,
    id: 'en-repeated-word',
    subtype: 'Repeated word',
    explanation: 'The same word appears twice in a row.',
    findMatches: findRepeatedWords,
    examples: ['We read {the the>the} report.'],
    counterExamples: ['She had had enough.', 'I know that that is true.'],
  },
  {
    ...STRUCTURE,
    id: 'en-missing-subject',
    explanation:
      'An English clause needs a subject, even an empty one as in “it is” or “there are”.',
    corrections: {
      '^|because|if|when [is&!:question] not|very|also|really? ADJ to|that|for': 'it $1',
      'because|if|when|although [is|was&!:question] @article|not|very|more': 'it $1',
      'i|we think|believe that? [is] ADJ|very|not|better ADJ? to': 'it $1',
      ':opening|because|that|, there [have] many|some|several|no': 'are',
      ':opening|because|that there [has] a|an|no': 'is',
      '~make [easier|easy|difficult|impossible|hard] to': 'it $1',
    },
    examples: [
      '{Is>It is} important to sleep.',
      'I left because {was>it was} very late.',
      'There {have>are} many shops.',
    ],
    counterExamples: ['Is it important to sleep?', 'There have been many changes.'],
  },
  {
    ...STRUCTURE,
    id: 'en-double-subject',
    explanation: 'The clause already has a subject, so the pronoun repeats it.',
    corrections: {
      '^ my|our|his|her|their ADJ? mother|father|brother|sister|friend|teacher|parents|friends [he|she|they] VERB|AUX':
        '',
      '^ some|many|most ADJ? :plural&:mostly-noun&!~@unit [they] VERB|AUX': '',
      'NOUN ,? which [it] is|was ADJ|very|a|an :stop|ADJ|NOUN': '',
      'NOUN who [he|she|they] is|are|was|were ADJ|very': '',
      '^ the ADJ? NOUN which|that @subject-pronoun :past [it] is|was': '',
    },
    examples: ['My brother {he >}lives in Delhi.'],
    counterExamples: ['The friend she met was kind.'],
  },
  {
    ...STRUCTURE,
    id: 'en-clause-linker',
    explanation: 'Two clauses are joined by one conjunction, without a preposition.',
    corrections: {
      [`^ even? although|though ${CLAUSE} , [but]`]: '',
      [`^ because|since ${CLAUSE} , [so] @subject-pronoun|the`]: '',
      '[despite of]': 'despite',
      '[despite] i|we|they|he|she VERB|AUX': 'although',
      'because [of] i|we|they|he|she': '',
    },
    examples: [
      'Although it rained, {but >}we went out.',
      '{Despite of>Despite} the rain, we went out.',
    ],
    counterExamples: ['It rained, but we went out.'],
  },
  {
    ...STRUCTURE,
    id: 'en-word-order',
    subtype: 'Word order',
    explanation: 'These words come in a different order in English.',
    corrections: {
      '~know|~wonder|~understand|~ask|~explain|me|sure what|where|why|how|when [can|should|will|could|would @subject-pronoun] :base':
        '$2 $1',
      '~know|~wonder|~understand|~ask|me|sure what|where|why|who [is|are|was|were he|she|they|we|you]':
        '$2 $1',
      '~know|~wonder|~understand|~explain what|where|why|how [do] i|you|we|they :base': '',
      '^ why|where|how [@subject-pronoun&:question can|should|will|are|is] !PUNCT* !PUNCT* :stop':
        '$2 $1',
      '@subject-pronoun [VERB&:base|:third&!~be&!~have always|never|often|usually|also] @article|@possessive|to':
        '$2 $1',
      '^ not only [@subject-pronoun is|are|was|were|can|will|should] !PUNCT+ ,? but @subject-pronoun':
        '$2 $1',
      '~be not? [enough ADJ&:mostly-adjective] to|for|:stop': '$2 $1',
      '@subject-pronoun [very like|love|enjoy|want]': 'really $2',
    },
    examples: [
      'I do not know where {is he>he is}.',
      'She is {enough old>old enough} to vote.',
      'He {drinks always>always drinks} the same tea.',
    ],
    counterExamples: ['Where is he?', 'There is enough fresh water.'],
  },
];
