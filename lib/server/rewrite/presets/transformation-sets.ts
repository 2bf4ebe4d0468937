import type {
  LocalTransformationName,
  SentenceTransformationName,
} from '@/lib/server/rewrite/english/transformations';

export const SPLITS: SentenceTransformationName[] = [
  'splitParticiple',
  'splitClauses',
  'splitRelativeClause',
  'splitDefinition',
  'splitAside',
  'splitContrast',
  'splitExamples',
];

/** The added ones start a sentence with a pronoun, so they suit only the modes that want short ones. */
export const ALL_SPLITS: SentenceTransformationName[] = [
  ...SPLITS,
  'splitOpeningParticiple',
  'splitTrailingRelative',
  'splitReason',
  'splitAtContrast',
  'splitPredicates',
];

export const DIRECT_FORMS: SentenceTransformationName[] = [
  'activateVoice',
  'removeExistential',
  'flattenCorrelative',
];

export const MOVES: SentenceTransformationName[] = [
  'postponeClause',
  'frontClause',
  'postponeConcession',
  'postponePhrase',
  'frontPhrase',
  'frontMeans',
  'frontDate',
  'moveAttribution',
  'frontSpeaker',
  'postponeSpeaker',
  'invertSpeechTag',
  'frontParticiple',
  'frontTimeAdverb',
  'embedTimeAdverb',
];

export const REARRANGEMENTS: SentenceTransformationName[] = [
  'activateVoice',
  'removeExistential',
  'makePaperSubject',
  ...MOVES,
  'coordinateClauses',
  'subordinateClause',
  'recastReport',
  'frontInfinitive',
  'extraposeSubject',
  'reduceTimeClause',
  'expandTimeClause',
  'subordinateAction',
  'embedAdditive',
  'embedConnective',
  'frontConnective',
  'frontAlso',
  'expandParticiple',
  'coordinateParticiple',
  'coordinateResult',
  'invertCopula',
  'swapAppositive',
  'usePassiveVoice',
  'embedOpener',
  'embedParticiple',
];

export const REDUCTIONS: LocalTransformationName[] = [
  'reduceRelativeClause',
  'omitThat',
  'omitRelativePronoun',
  'omitBoth',
  'usePossessive',
  'useNamePossessive',
  'unpackNominalization',
];

export const EXPANSIONS: LocalTransformationName[] = [
  'insertThat',
  'insertRelativePronoun',
  'insertAndBeforeThen',
  'insertInfinitiveMarker',
  'useOfPhrase',
  'expandPossessive',
  'expandActiveParticiple',
  'useAsWellAs',
];

export const REORDERINGS: LocalTransformationName[] = [
  'swapConjuncts',
  'swapModifiers',
  'reorderList',
  'preposeAdverb',
  'postponeAdverb',
  'swapPhrases',
  'swapLastItems',
];

export const VARIATIONS: LocalTransformationName[] = [
  ...REDUCTIONS,
  ...EXPANSIONS,
  ...REORDERINGS,
  'omitRepeatedSubject',
  'useRelativeThat',
  'useParticiple',
];
