import type { Stat } from '@/components/tool/stat-tiles';
import type { Tone } from '@/components/ui/tone';
import { formatPercentage } from '@/lib/client/format';
import { formatReport, listEditLines } from '@/lib/client/report';
import { getLanguageName } from '@/lib/contracts/languages';
import { applyEdits } from '@/lib/text/edits';
import type { Humanization } from './humanizer-state';
import { describeCreativity, MODE_DETAILS } from './page-copy';

export const SCORE_ORIGIN =
  'These scores come from Draftwell’s own detector. Other detectors may disagree.';

export function getDetectionLevel(confidence: number): { label: string; tone: Tone } {
  if (confidence < 30) return { label: 'Low', tone: 'success' };
  return confidence < 70 ? { label: 'Medium', tone: 'warning' } : { label: 'High', tone: 'danger' };
}

function formatScore(score: number | null): string | null {
  return score === null ? null : formatPercentage(score);
}

export function listScores(
  scores: Pick<Humanization, 'aiDetectionBefore' | 'aiDetectionAfter' | 'readabilityScore'>,
): Stat[] {
  const { aiDetectionBefore, aiDetectionAfter, readabilityScore } = scores;
  return [
    {
      label: 'Human Score',
      value: formatScore(aiDetectionAfter === null ? null : 100 - aiDetectionAfter),
      hint: 'Higher reads more human',
    },
    {
      label: 'Readability',
      value: readabilityScore === null ? null : String(Math.round(readabilityScore)),
      hint: 'Higher is easier to read',
    },
    {
      label: 'AI Detection Before',
      value: formatScore(aiDetectionBefore),
      hint: 'The original text',
    },
    { label: 'AI Detection After', value: formatScore(aiDetectionAfter), hint: 'The rewrite' },
  ];
}

export function buildReport(humanization: Humanization): string {
  const { originalText, edits, settings } = humanization;
  return formatReport('humanization report', {
    Settings: [
      `Mode: ${MODE_DETAILS[settings.humanizationMode].label}`,
      `Language: ${getLanguageName(settings.language)}`,
      `Creativity: ${settings.creativityLevel} (${describeCreativity(settings.creativityLevel)})`,
    ],
    Scores: [
      ...listScores(humanization).map(({ label, value }) => `${label}: ${value ?? 'N/A'}`),
      SCORE_ORIGIN,
    ],
    'Original text': [originalText],
    'Humanized text': [applyEdits(originalText, edits)],
    Changes: listEditLines(originalText, edits),
  });
}
