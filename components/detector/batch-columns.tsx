import type { BatchColumn } from '@/components/tool/batch-table';
import { Badge } from '@/components/ui/badge';
import type { AiDetectResponse } from '@/lib/contracts/ai-detect';
import { VERDICTS } from './labels';

/** A column that is N/A for an inconclusive result. */
function createScoreColumn(
  label: string,
  key: 'overallScore' | 'aiGenerated' | 'aiRefined' | 'humanWritten' | 'confidenceLevel',
): BatchColumn<AiDetectResponse> {
  return {
    label,
    getValue: (result) => (result.classification === 'inconclusive' ? null : result[key]),
  };
}

export function summarizeDetections(results: AiDetectResponse[]): string {
  return Object.entries(VERDICTS)
    .flatMap(([classification, { label }]) => {
      const count = results.filter((result) => result.classification === classification).length;
      return count > 0 ? [`${label}: ${count}.`] : [];
    })
    .join(' ');
}

export const BATCH_COLUMNS: BatchColumn<AiDetectResponse>[] = [
  {
    label: 'Result',
    getValue: ({ classification }) => VERDICTS[classification].label,
    render: ({ classification }) => (
      <Badge tone={VERDICTS[classification].tone}>{VERDICTS[classification].label}</Badge>
    ),
  },
  createScoreColumn('Score', 'overallScore'),
  createScoreColumn('AI-generated %', 'aiGenerated'),
  createScoreColumn('AI-refined %', 'aiRefined'),
  createScoreColumn('Human-written %', 'humanWritten'),
  createScoreColumn('Confidence', 'confidenceLevel'),
  { label: 'Words', getValue: (result) => result.wordCount },
];
