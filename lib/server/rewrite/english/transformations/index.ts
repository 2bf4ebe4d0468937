import { embedTimeAdverb, frontTimeAdverb, postponeAdverb, preposeAdverb } from './adverb-order';
import {
  frontSpeaker,
  invertSpeechTag,
  moveAttribution,
  postponeSpeaker,
  recastReport,
} from './attribution';
import {
  coordinateClauses,
  expandParticiple,
  flattenCorrelative,
  subordinateClause,
} from './clause-links';
import { frontClause, postponeClause, postponeConcession } from './clause-order';
import { frontDate, frontMeans, frontPhrase, postponePhrase } from './phrase-order';
import {
  embedParticiple,
  expandActiveParticiple,
  expandAppositive,
  expandTimeClause,
  extraposeSubject,
  makePaperSubject,
  omitRepeatedSubject,
  reduceTimeClause,
  repeatSubject,
  splitAppositive,
  splitOpeningParticiple,
  subordinateAction,
} from './clause-reductions';
import {
  dropConnective,
  embedAdditive,
  embedConnective,
  frontAlso,
  frontConnective,
} from './connectives';
import { contract, expandContraction } from './contractions';
import { reorderList, swapConjuncts, useAsWellAs } from './coordination';
import { splitAside, splitDefinition } from './description-splits';
import {
  insertAndBeforeThen,
  insertInfinitiveMarker,
  insertThat,
  omitThat,
  markPurpose,
  omitBoth,
  replaceDashes,
} from './function-words';
import {
  omitAlso,
  omitAside,
  omitComment,
  omitEmphasis,
  omitExamples,
  omitSecondAdjective,
} from './omissions';
import { embedOpener, invertCopula, swapAppositive } from './inversions';
import { unpackNominalization, useOfPhrase, usePossessive } from './noun-phrases';
import { coordinateParticiple, coordinateResult, frontParticiple } from './participles';
import {
  expandRelativeClause,
  insertRelativePronoun,
  omitRelativePronoun,
  reduceRelativeClause,
  useParticiple,
  useRelativeThat,
} from './relative-clauses';
import {
  splitClauses,
  splitParticiple,
  splitPredicates,
  splitRelativeClause,
} from './sentence-splits';
import {
  splitAtContrast,
  splitContrast,
  splitExamples,
  splitReason,
  splitTrailingRelative,
} from './trailing-splits';
import {
  activateVoice,
  depersonalizeMethod,
  frontInfinitive,
  removeExistential,
  usePassiveVoice,
} from './voice';
import {
  expandPossessive,
  swapLastItems,
  swapModifiers,
  swapPhrases,
  useNamePossessive,
} from './word-order';

/** These rearrange a sentence, so one pass applies at most one of them to it. */
export const SENTENCE_TRANSFORMATIONS = {
  postponeClause,
  frontClause,
  postponePhrase,
  frontDate,
  frontPhrase,
  coordinateClauses,
  subordinateClause,
  expandParticiple,
  flattenCorrelative,
  embedConnective,
  frontConnective,
  dropConnective,
  embedAdditive,
  moveAttribution,
  recastReport,
  postponeSpeaker,
  invertSpeechTag,
  splitClauses,
  splitParticiple,
  splitRelativeClause,
  splitPredicates,
  splitDefinition,
  splitAside,
  activateVoice,
  depersonalizeMethod,
  frontInfinitive,
  removeExistential,
  usePassiveVoice,
  frontAlso,
  embedOpener,
  invertCopula,
  swapAppositive,
  frontParticiple,
  coordinateParticiple,
  frontTimeAdverb,
  embedTimeAdverb,
  splitTrailingRelative,
  splitContrast,
  splitExamples,
  splitReason,
  splitAtContrast,
  splitAppositive,
  splitOpeningParticiple,
  embedParticiple,
  reduceTimeClause,
  expandTimeClause,
  subordinateAction,
  makePaperSubject,
  extraposeSubject,
  omitExamples,
  postponeConcession,
  frontMeans,
  coordinateResult,
  omitAside,
  omitComment,
  omitSecondAdjective,
  frontSpeaker,
};

/** These change a few words, and compete with substitutions for the sentence's budget. */
export const LOCAL_TRANSFORMATIONS = {
  contract,
  expandContraction,
  omitThat,
  insertThat,
  unpackNominalization,
  postponeAdverb,
  replaceDashes,
  reduceRelativeClause,
  expandRelativeClause,
  useRelativeThat,
  useParticiple,
  usePossessive,
  useOfPhrase,
  swapConjuncts,
  reorderList,
  useAsWellAs,
  preposeAdverb,
  omitRelativePronoun,
  insertRelativePronoun,
  omitBoth,
  markPurpose,
  insertAndBeforeThen,
  insertInfinitiveMarker,
  omitRepeatedSubject,
  repeatSubject,
  expandAppositive,
  expandActiveParticiple,
  swapPhrases,
  swapModifiers,
  useNamePossessive,
  expandPossessive,
  omitEmphasis,
  omitAlso,
  swapLastItems,
};

export type SentenceTransformationName = keyof typeof SENTENCE_TRANSFORMATIONS;
export type LocalTransformationName = keyof typeof LOCAL_TRANSFORMATIONS;
