import type { ReactNode } from 'react';
import { Badge } from '@/components/ui/badge';
import { formatPercentage } from '@/lib/client/format';
import type { DetectedSentence } from '@/lib/contracts/ai-detect';
import { getSentenceLabel } from './labels';

export function SentenceExplanation({ sentence }: { sentence: DetectedSentence }): ReactNode {
  const { label, tone } = getSentenceLabel(sentence);
  return (
    <div className="grid gap-1.5 text-[0.8125rem] text-muted-foreground">
      <p className="flex flex-wrap items-center gap-x-2 gap-y-1">
        <Badge tone={tone}>{label}</Badge>
        {formatPercentage(sentence.aiProbability)} AI probability
      </p>
      {sentence.patterns.length > 0 && (
        <ul className="list-disc ps-4">
          {sentence.patterns.map((pattern) => (
            <li key={pattern}>{pattern}</li>
          ))}
        </ul>
      )}
    </div>
  );
}
