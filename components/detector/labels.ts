import type { Stat } from '@/components/tool/stat-tiles';
import type { Tone } from '@/components/ui/tone';
import { formatPercentage } from '@/lib/client/format';
import {
  MIXED_SCORE_THRESHOLD,
  type AiDetectResponse,
  type Classification,
  type DetectedSentence,
  type SentenceClass,
  type UnscoredKind,
} from '@/lib/contracts/ai-detect';

interface Label {
  label: string;
  tone: Tone;
}

export const VERDICTS: Record<Classification, Label> = {
  ai: { label: 'Likely AI', tone: 'danger' },
  mixed: { label: 'Some signs of AI', tone: 'warning' },
  human: { label: 'Few signs of AI', tone: 'success' },
  inconclusive: { label: 'Inconclusive', tone: 'neutral' },
};

export const SENTENCE_LABELS: Record<SentenceClass, Label> = {
  generated: { label: 'AI-generated', tone: 'danger' },
  refined: { label: 'AI-refined', tone: 'warning' },
  human: { label: 'Human-written', tone: 'success' },
};

/** The class `human` covers every score under `AI_SCORE_THRESHOLD`, including uncertain ones. */
export function getSentenceLabel({ classification, aiProbability }: DetectedSentence): Label {
  return classification === 'human' && aiProbability >= MIXED_SCORE_THRESHOLD
    ? { label: 'Uncertain, counted as human', tone: 'neutral' }
    : SENTENCE_LABELS[classification];
}

export const UNSCORED_LABELS: Record<UnscoredKind, string> = {
  quotation: 'a quotation',
  'reference-list': 'a reference list',
  code: 'code',
  'other-language': 'another language',
};

export const ANALYSIS_LABELS: [keyof AiDetectResponse['detailedAnalysis'], string][] = [
  ['vocabulary', 'Vocabulary'],
  ['syntax', 'Syntax'],
  ['coherence', 'Coherence'],
  ['creativity', 'Creativity'],
];

export type WordShares = Pick<AiDetectResponse, 'aiGenerated' | 'aiRefined' | 'humanWritten'>;

export function listWordShares(shares: WordShares): (Label & { percentage: number })[] {
  return [
    { ...SENTENCE_LABELS.generated, percentage: shares.aiGenerated },
    { ...SENTENCE_LABELS.refined, percentage: shares.aiRefined },
    { ...SENTENCE_LABELS.human, percentage: shares.humanWritten },
  ];
}

/** The measures that need no model, which an inconclusive result has too. */
export function listMeasures({ measures }: AiDetectResponse): Stat[] {
  return [
    { label: 'Words per sentence', value: measures.meanSentenceLength.toFixed(1) },
    { label: 'Length variation', value: formatPercentage(measures.sentenceLengthVariation) },
    { label: 'Word variety', value: formatPercentage(measures.vocabularyDiversity) },
    { label: 'Repeated phrases', value: formatPercentage(measures.phraseRepetition) },
  ];
}
