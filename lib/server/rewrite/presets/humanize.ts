import type { HumanizeMode } from '@/lib/contracts/humanize';
import { STYLES } from '@/lib/server/rewrite/styles';
import type { Preset } from './preset';
import {
  ALL_SPLITS,
  DIRECT_FORMS,
  EXPANSIONS,
  MOVES,
  REDUCTIONS,
  REORDERINGS,
  VARIATIONS,
} from './transformation-sets';

export const HUMANIZE_PRESETS: Record<HumanizeMode, Preset> = {
  naturalize: {
    style: STYLES.conversational,
    intensityRange: [0.1, 0.9],
    requiredCategories: ['formulaic'],
    mergeStyle: 'conjunction',
    sentencePasses: [
      ['embedAdditive', 'dropConnective', 'flattenCorrelative'],
      ['coordinateResult', 'expandParticiple', 'coordinateClauses'],
    ],
    localTransformations: ['contract', 'replaceDashes', 'omitThat', 'omitRelativePronoun'],
  },
  synonym: {
    style: STYLES.synonymous,
    intensityRange: [0.2, 1],
    requiredCategories: ['formulaic', 'connective'],
    sentencePasses: [],
    localTransformations: ['replaceDashes', ...REORDERINGS],
  },
  creative: {
    style: STYLES.lively,
    intensityRange: [0.2, 1],
    requiredCategories: ['formulaic'],
    preferredRank: 1,
    mergeStyle: 'conjunction',
    sentencePasses: [
      [
        'embedAdditive',
        'invertCopula',
        'embedOpener',
        'embedParticiple',
        'embedConnective',
        'subordinateAction',
        ...MOVES,
        'frontInfinitive',
        'swapAppositive',
      ],
    ],
    localTransformations: ['replaceDashes', ...EXPANSIONS],
  },
  advanced: {
    style: STYLES.concise,
    intensityRange: [0.3, 1],
    requiredCategories: ['formulaic', 'wordy'],
    mergeStyle: 'semicolon',
    sentencePasses: [
      ['dropConnective', 'flattenCorrelative'],
      [
        ...DIRECT_FORMS,
        'subordinateClause',
        'embedConnective',
        'frontInfinitive',
        'makePaperSubject',
        'reduceTimeClause',
        'recastReport',
        'expandParticiple',
        'frontClause',
        'frontPhrase',
        'frontMeans',
        'frontSpeaker',
        'frontConnective',
        'postponeConcession',
        'splitAtContrast',
        'extraposeSubject',
        'embedParticiple',
        'subordinateAction',
      ],
    ],
    localTransformations: [
      'replaceDashes',
      'expandContraction',
      'useParticiple',
      'omitRepeatedSubject',
      ...REDUCTIONS,
    ],
  },
  bypass: {
    style: STYLES.varied,
    intensityRange: [0.5, 1],
    requiredCategories: ['formulaic', 'wordy', 'formal'],
    preferredRank: 1,
    sentencePasses: [
      ['dropConnective', 'flattenCorrelative'],
      [...DIRECT_FORMS, 'coordinateClauses', 'coordinateParticiple', ...MOVES],
      ALL_SPLITS,
    ],
    localTransformations: ['contract', 'replaceDashes', ...VARIATIONS],
  },
};
