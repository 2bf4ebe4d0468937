import { createPatternTransformation } from './transformation';

// These leave out emphasis or detail, so only Shorten mode uses them. None drops a name or a number.

const PLAIN_WORD = ':lowercase&!NUM|@negation';
const LIST_WORD = ':lowercase|,&NOUN|ADJ|DET|CCONJ|of|,';
const COMMENT_VERB = 'highlighting|underscoring|showcasing|illustrating|reinforcing';

export const omitExamples = createPatternTransformation(
  'Leaves out the examples.',
  {
    pattern: `NOUN [, such|including as? ${LIST_WORD}+ ,] @finite-auxiliary|@modal`,
    template: '',
  },
  {
    pattern: `NOUN&:plural [, such|including as? ${LIST_WORD}+] $`,
    template: '',
    notEarlier: '@negation',
  },
  {
    pattern: `various|several|many|numerous|multiple ADJ? NOUN&:plural [such|like as? ${LIST_WORD}+] $`,
    template: '',
    notEarlier: '@negation',
  },
);

export const omitAside = createPatternTransformation(
  'Leaves out a side remark.',
  { pattern: `NOUN|PROPN|ADJ [( ${PLAIN_WORD} ${PLAIN_WORD}+ )] $|,|:lowercase`, template: '' },
  { pattern: `NOUN|PROPN [— ${PLAIN_WORD}+ —] :finite`, template: '' },
  { pattern: `^ <np> [, which|who|a|an ${PLAIN_WORD}+ ,] :finite`, template: '' },
  {
    pattern: `:finite _+ [, ADV? @shared-subject-verb|@result-verb&:gerund ${PLAIN_WORD}+] $`,
    template: '',
  },
  { pattern: `:finite _+ NOUN|PROPN [, which :finite ${PLAIN_WORD}+] $`, template: '' },
  {
    pattern: `:finite _+ NOUN|VERB [, @possessive NOUN :gerund|:participle|ADJ ${PLAIN_WORD}*] $`,
    template: '',
  },
  {
    pattern: `:finite _+ [, especially|particularly ADP|when ${PLAIN_WORD}+] $`,
    template: '',
  },
);

export const omitSecondAdjective = createPatternTransformation(
  'Keeps the first of two adjectives.',
  {
    pattern: 'a|an|the|@possessive :adjective [, :adjective&!@fixed-pair] NOUN&!:term',
    template: '',
  },
  {
    pattern: 'a|an :adjective [and :adjective&!@fixed-pair] NOUN&!:term',
    template: '',
    notEarlier: 'both|between',
  },
);

export const omitComment = createPatternTransformation(
  'Leaves out a closing comment on the statement.',
  {
    pattern: `:finite _+ [, ADV? ${COMMENT_VERB} the|its|their|his|her|a|an|how ${PLAIN_WORD}+] $`,
    template: '',
    // With a person as its subject, the phrase reports what that person said.
    notEarlier: 'PROPN|@person-noun|@personal-pronoun|@study-noun|@speech-verb',
  },
);

export const omitEmphasis = createPatternTransformation('Leaves out a word of emphasis.', {
  pattern: "the|this|these|@possessive|'s [@emphatic-adjective] NOUN|ADJ&!:term|majority",
  template: '',
  notEarlier: '@negation',
});

export const omitAlso = createPatternTransformation(
  'Leaves out an "also" that the sentence does not need.',
  {
    pattern: 'NOUN|PROPN|AUX|@subject-pronoun [also] VERB&:active',
    template: '',
    notEarlier: 'and|but|while|although|not|only|just',
    notLater: '?',
  },
);
