import type { Rule } from '@/lib/server/grammar/english/rule';
import { findConfusedWords } from './confusables';

// The patterns of these rules are vocabulary, and are in data/grammar/en/corrections.tsv.

const PREPOSITION = { type: 'grammar', subtype: 'Preposition', severity: 'error' } as const;

export const WORD_CHOICE_RULES: Rule[] = [
  {
    id: 'en-set-phrase',
    type: 'grammar',
    subtype: 'Set phrase',
    severity: 'warning',
    explanation: 'This expression has a fixed wording.',
    examples: [
      'We waited with {baited>bated} breath.',
      'Please {bare>bear} in mind the date.',
      'The story {peaked>piqued} my interest.',
    ],
    counterExamples: [
      'She gazed at the expanse of water.',
      'Go to the back and call the police.',
      'We logged the audit trail and error messages.',
      'We compared pitch and roll models.',
      'She came once and while she was here it rained.',
      'The hook was baited.',
      'Prices peaked in May.',
      'The trail and the road meet.',
    ],
  },
  {
    id: 'en-confused-word',
    type: 'grammar',
    subtype: 'Confused word',
    severity: 'error',
    explanation: 'This is a real word, but one that looks or sounds like it fits here.',
    examples: [
      'It is bigger {then>than} mine.',
      'They lost {there>their} own keys.',
      "{Its>It's} a long way.",
      'It costs {to>too} much.',
      'It does not {effect>affect} us.',
    ],
    counterExamples: [
      'If the inputs are the same then the outputs match.',
      'Install the relay on the board.',
      'The best you can do is save for retirement.',
      'We ate and then left.',
      'Is there water?',
      'It lost its way.',
      'They hope to effect change.',
    ],
  },
  {
    id: 'en-unlikely-word',
    type: 'grammar',
    subtype: 'Possible typo',
    severity: 'warning',
    explanation:
      'This is a real word, but a similar one is far more usual between these neighbors.',
    findMatches: findConfusedWords,
    examples: ['It does not {mater>matter} how.', 'It is {vary>very} good.'],
    counterExamples: ['Prices vary widely.', 'She loves her alma mater.'],
  },
  {
    id: 'en-split-word',
    type: 'spelling',
    subtype: 'One word or two',
    severity: 'error',
    explanation: 'In this meaning, the expression is written with different spacing.',
    examples: [
      'I need {some thing>something} to eat.',
      'I walk {everyday>every day}.',
      'We need to {setup>set up} the lab.',
    ],
    counterExamples: [
      'Like wise men, they waited.',
      'The problem is not with standing water.',
      'We taught some how to read.',
      'Every one of them came.',
      'It is an everyday task.',
      'The setup is simple.',
    ],
  },
  {
    ...PREPOSITION,
    id: 'en-wrong-preposition',
    explanation: 'This word or phrase goes with a different preposition.',
    examples: [
      'It depends {of>on} the weather.',
      'She is married {with>to} a doctor.',
      'I have lived here {since>for} three years.',
    ],
    counterExamples: [
      'She had a strange look on her face.',
      'The tool is used with increasing frequency.',
      'The vase took pride of place.',
      'She was inspired from an early age.',
      'She is married with two children.',
      'I have lived here since 2019.',
    ],
  },
  {
    ...PREPOSITION,
    id: 'en-missing-preposition',
    explanation: 'This word needs a preposition before its object.',
    examples: ['I like to {listen>listen to} music.', 'Please {explain>explain to} me the rule.'],
    counterExamples: ['I listen every day.', 'We wait a minute.'],
  },
  {
    ...PREPOSITION,
    id: 'en-unnecessary-preposition',
    explanation: 'No preposition is used here.',
    examples: ['We discussed {about >}the plan.', 'I went {to >}home.'],
    counterExamples: ['We had a discussion about the plan.', 'They entered into an agreement.'],
  },
  {
    id: 'en-collocation',
    type: 'grammar',
    subtype: 'Word choice',
    severity: 'warning',
    explanation: 'English uses a different word in this expression.',
    examples: [
      'I {did>made} a mistake.',
      'She {said>told} me the truth.',
      'I {have 20 years>am 20 years old}.',
    ],
    counterExamples: ['I have 20 years of experience.', 'She said nothing.'],
  },
];
