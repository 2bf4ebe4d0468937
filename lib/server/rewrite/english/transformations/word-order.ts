import { createPatternTransformation } from './transformation';

const PLAIN_ADJECTIVE = ':adjective&:lowercase&!@fixed-pair|@determiner|@quantifier|:term';
const MANNER_ADVERB = '@manner-adverb|clearly|safely|fairly|ethically|responsibly|smoothly|openly';

const PLAIN_NOUN = 'NOUN&:lowercase&!@fixed-pair|@time-noun|@anaphor';
const MODIFIER = ':lowercase&!@fixed-pair|@anaphor|@quantifier|@determiner|further|own';
/** A word after which both conjuncts must begin, unlike a preposition after a noun. */
const LIST_OPENER = 'VERB|between|both|including|like|about|on|for|with|to|by|in|from';
const OBJECT_WORD = ':lowercase&NOUN|ADJ|the|a|an|of|@possessive&!@anaphor|further|more';
const BENEFIT_VERB =
  '~reduce|~improve|~increase|~enhance|~promote|~protect|~save|~boost|~strengthen|~lower|~minimize|~prevent|~support|~encourage|~foster|~maintain';
const ORDER_WORD = 'respectively|former|latter|thereby|thus|then|turn';

export const swapPhrases = createPatternTransformation(
  'Lists the two items in the other order.',
  // With unlike modifiers, as in "robust bond and currency markets", the two may share a word.
  ...['ADJ', 'NOUN'].flatMap((tag) => {
    const pair = `[a=${tag}&${MODIFIER} b=${PLAIN_NOUN}&:plural j=and|or c=${tag}&${MODIFIER} d=${PLAIN_NOUN}&:plural]`;
    return [
      `!NOUN|PROPN|, ${LIST_OPENER} ${pair} $`,
      `^ ${pair} @modal|are|were|have`,
      `such as ${pair} :phrase-end|,`,
    ].map((pattern) => ({
      pattern,
      template: '$c $d $j $a $b',
      notEarlier: ORDER_WORD,
      notLater: ORDER_WORD,
    }));
  }),
  {
    pattern: `between|both [the a=${PLAIN_NOUN} and the b=${PLAIN_NOUN}] :phrase-end`,
    template: 'the $b and the $a',
    notLater: ORDER_WORD,
  },
  {
    pattern: `to|@modal|by|for|in|,|and [v=${BENEFIT_VERB}&VERB a=${OBJECT_WORD}+ and w=${BENEFIT_VERB}&VERB b=${OBJECT_WORD}+] $`,
    template: '$w $b and $v $a',
    notEarlier: ORDER_WORD,
  },
);

export const swapModifiers = createPatternTransformation(
  'Gives the two modifiers in the other order.',
  {
    pattern: `VERB|NOUN|PRON [a=${MANNER_ADVERB} and b=${MANNER_ADVERB}] :boundary`,
    template: '$b and $a',
  },
  {
    pattern: `@linking-verb|ADP|VERB [a=${PLAIN_ADJECTIVE} or b=${PLAIN_ADJECTIVE}] NOUN&!:term|$`,
    template: '$b or $a',
  },
  {
    pattern: `@linking-verb [a=${PLAIN_ADJECTIVE} , b=${PLAIN_ADJECTIVE}] ,? and ADJ`,
    template: '$b, $a',
  },
  {
    pattern: `ADP|VERB|DET [a=${PLAIN_ADJECTIVE} , b=${PLAIN_ADJECTIVE}] ,? and|or ADJ NOUN`,
    template: '$b, $a',
    notLater: 'respectively',
  },
);

export const useNamePossessive = createPatternTransformation(
  'Uses a possessive instead of "of".',
  {
    pattern:
      '[the a=ADJ&!same|very|other? n=@attribute-noun&NOUN&!:term|president|leader|name|founder|character of o=PROPN&!:opaque|@time-noun|st|mr|mrs|ms|dr+] :phrase-end',
    template: '$o$o:genitive $a $n',
    notEarlier: 'and|or',
    notLater: 'who|which',
  },
  {
    pattern:
      '[the n=@attribute-noun|@personal-attribute&NOUN&!:term of d=the|their|these|its|our? o=@person-noun&:plural&:lowercase] :phrase-end',
    template: '$d $o$o:genitive $n',
    notEarlier: 'and|or',
  },
);

export const expandPossessive = createPatternTransformation('Uses "of" instead of a possessive.', {
  pattern:
    "^|ADP|VERB&!of [d=the|their|these|our? o=NOUN&:plural&:lowercase&!@time-noun '|'s a=ADJ&!own? n=NOUN&@attribute-noun|@personal-attribute] :phrase-end",
  template: 'the $a $n of $d $o',
});

const ITEM_MODIFIER = `ADJ|NOUN&${MODIFIER}`;
/** A noun that names no action, since actions are listed in the order in which they happen. */
const ITEM_HEAD = `${PLAIN_NOUN}&!:action|:term`;

export const swapLastItems = createPatternTransformation(
  'Lists the items in another order.',
  // A lone singular before a compound may share its head, as in "cost and time limits".
  ...[
    `[a=${ITEM_MODIFIER}* b=${ITEM_HEAD}&:plural j=,? and c=${ITEM_MODIFIER}* d=${ITEM_HEAD}&:plural]`,
    `[a=${ITEM_MODIFIER}* b=${ITEM_HEAD} j=,? and c=ADJ&${MODIFIER}? d=${ITEM_HEAD}]`,
  ].map((items) => ({
    pattern: `NOUN , ${items} $`,
    template: '$c $d$j and $a $b',
    notEarlier: `${ORDER_WORD}|~stage|~step|~phase|order|NUM`,
  })),
);
