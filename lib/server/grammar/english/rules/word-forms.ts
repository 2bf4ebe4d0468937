import type { Rule } from '@/lib/server/grammar/english/rule';
import { findWrongOrdinalSuffixes } from './ordinals';

const WORD_FORM = { type: 'grammar', subtype: 'Word form', severity: 'error' } as const;

export const WORD_FORM_RULES: Rule[] = [
  {
    id: 'en-ordinal-suffix',
    type: 'spelling',
    subtype: 'Ordinal number',
    severity: 'error',
    explanation: 'The ending follows the spoken number: 1st, 2nd, 3rd, 11th, 22nd.',
    findMatches: findWrongOrdinalSuffixes,
    examples: ['It was his {22th>22nd} birthday.'],
    counterExamples: ['It was the 11th day of the 21st month.'],
  },
  {
    ...WORD_FORM,
    id: 'en-comparison-form',
    subtype: 'Comparison',
    explanation:
      'A short adjective is compared with -er and -est, a long one with more and most, and none with both.',
    corrections: {
      '[more] :comparative&!later|older|younger|lower|higher&!:mostly-noun': '',
      '~be|much|~become [more] :comparative': '',
      '[most] :superlative': '',
      '!and|or|the|no|any|of|for|with|some|few|many|~have [more @short-adjective] !NOUN|ADJ|and|,|-':
        '$2.comparative',
      'the [most @short-adjective] !and|,|-': '$2.superlative',
      'as [:comparative&!:maybe-noun] as': '$1.positive',
      '[very] :comparative than': 'much',
    },
    examples: [
      'This is {more >}better.',
      'It is {more easy>easier} to read.',
      'It is the {most big>biggest} city.',
    ],
    counterExamples: ['We need more good teachers.', 'It is more useful.'],
  },
  {
    ...WORD_FORM,
    id: 'en-adverb-needed',
    explanation:
      'A word that describes a verb or an adjective is an adverb, which usually ends in -ly.',
    corrections: {
      "@modal not|n't? [@manner-adjective] :base&:mostly-verb": '$1.adverb',
      '~@manner-verb&VERB&!:gerund&!~do it|them? very|so|too|more? [@manner-adjective|good] :stop|,|ADP':
        '$1.adverb',
      '~be [@degree-adjective] ADJ|:participle&:mostly-adjective|:participle :stop|,|ADP|to':
        '$1.adverb',
      '~be [good] :participle&VERB :stop|ADP': 'well',
      '~increase|~decrease|~improve|~change|~differ|~reduce|~grow|~vary&VERB [significant|considerable|dramatic|rapid|slight|gradual|substantial|great] :stop|,|ADP':
        '$1.adverb',
    },
    examples: [
      'You can {easy>easily} find it.',
      'She speaks very {good>well}.',
      'It is {extreme>extremely} useful.',
    ],
    counterExamples: ['It looks good.', 'They work hard.'],
  },
  {
    ...WORD_FORM,
    id: 'en-adjective-needed',
    explanation: 'A noun or a feeling is described with a different adjective form.',
    corrections: {
      '@article|@possessive [:ly&ADV&!:maybe-adjective&!only] :singular|:plural&:mostly-noun&:head&!:maybe-adjective':
        '$1.adjective',
      'it is very|so|not? [easily|quickly|importantly|possibly] to|for': '$1.adjective',
      "i am|'m|was very|so|really? [boring|interesting|exciting|confusing|surprising] in|with|about|by|at":
        '$1.participle',
      'are|were|am|be very|not|more? [interesting] in :gerund': 'interested',
      'be|been|being more|very|so|really? [carefully|happily|successfully|quietly|politely|patiently|carelessly] :stop|when|about':
        '$1.adjective',
    },
    examples: ['It was a {quickly>quick} decision.', 'I am {interesting>interested} in music.'],
    counterExamples: ['It was a friendly letter.', 'It is a highly useful tool.'],
  },
  {
    ...WORD_FORM,
    id: 'en-word-form',
    explanation: 'A related word of another part of speech belongs here.',
    examples: [
      'We want to {success>succeed} in life.',
      'It is very {importance>important}.',
      'Can you {advice>advise} me?',
    ],
    counterExamples: [
      'We owe one another an apology.',
      'There is bias toward the mean.',
      'Everyone who helped them received a prize.',
      'At least worse things did not happen.',
      'Hard work is the key to success.',
      'She gave good advice.',
    ],
  },
  {
    ...WORD_FORM,
    id: 'en-pronoun-form',
    subtype: 'Pronoun',
    explanation:
      'A pronoun changes its form as subject (I, they), object (me, them) and possessor (my, their).',
    corrections: {
      '^ [me and PROPN] VERB|AUX': '$3 and I',
      'between you and [i]': 'me',
      'to|with|of|from|about|for [they] :stop|,|ADP|to': 'them',
      'to|with|of|from|about|for [we] :stop|,|to': 'us',
      'to|with|of|from|about|for [he] :stop|,|to': 'him',
      'to|with|of|from|about|for [she] :stop|,|to': 'her',
      '@preposition [they] own|NOUN&:mostly-noun|own': 'their',
      'of|on|in|with|for [you] own': 'your',
      'of|on|in|with|for [them] own': 'their',
      'of|on|in|with|for [it] own': 'its',
      '[theirs] NOUN&:mostly-noun': 'their',
      '[yours] NOUN&:mostly-noun': 'your',
      '[their|there self|selves] :stop|,|ADP': 'themselves',
      '[theirselves|theirself]': 'themselves',
      '[hisself]': 'himself',
      'people|students|person|persons|someone [which] VERB|AUX': 'who',
      'all|everything|something|anything [what] @subject-pronoun': 'that',
      'ADP|~enjoy|~improve|~finish|~lose|~change [you] life|future|family|homework|job|mind|health|goals|dreams|parents|work|time|skills|best&:head :stop|,|ADP|CCONJ':
        'your',
      ':opening|@subordinator [you] life|future|family|homework|job|parents|friends|teacher is|are|will|was|were':
        'your',
      ':opening|@subordinator [him] is|was|has': 'he',
      '^ [me and @possessive NOUN] VERB|AUX': '$3 $4 and I',
      '^ [me and him] VERB|AUX': 'he and I',
      '^ [me and her] VERB|AUX': 'she and I',
    },
    examples: [
      'I talked to {they>them}.',
      'It is between you and {I>me}.',
      'I like people {which>who} listen.',
    ],
    counterExamples: ['The people they met were kind.', 'The choice is theirs.'],
  },
];
