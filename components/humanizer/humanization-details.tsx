import type { ReactNode } from 'react';
import { EditDetails } from '@/components/tool/edit-details';
import { PagedList } from '@/components/tool/paged-list';
import { Pane, PaneBody } from '@/components/tool/pane';
import { StatTiles } from '@/components/tool/stat-tiles';
import { Badge } from '@/components/ui/badge';
import { formatCount, formatPercentage } from '@/lib/client/format';
import { MIN_SCORED_WORD_COUNT } from '@/lib/contracts/ai-detect';
import type { RewriteEdit } from '@/lib/contracts/rewrite';
import { sliceSpan } from '@/lib/text/span';
import type { Humanization } from './humanizer-state';
import { getDetectionLevel, listScores, SCORE_ORIGIN } from './scores';

function DetectionSignals({ humanization }: { humanization: Humanization }): ReactNode {
  const { aiDetectionResults, hasReverts } = humanization;
  const footer = (
    <p className="text-[0.8125rem] text-muted-foreground">
      {SCORE_ORIGIN} {hasReverts && 'The signals were measured before your reverts.'}
    </p>
  );
  return (
    <Pane title="AI Detection Results" footer={footer}>
      {aiDetectionResults.length === 0 ? (
        <p className="grow p-4 text-sm text-muted-foreground">
          The detector is inconclusive. It needs {MIN_SCORED_WORD_COUNT} words or more, in a
          language that it can score.
        </p>
      ) : (
        <ul className="grow divide-y px-4 text-sm">
          {aiDetectionResults.map(({ detector, confidence }) => {
            const { label, tone } = getDetectionLevel(confidence);
            return (
              <li key={detector} className="flex items-center justify-between gap-3 py-3">
                {detector}
                <Badge tone={tone}>
                  {label}, {formatPercentage(confidence)}
                </Badge>
              </li>
            );
          })}
        </ul>
      )}
    </Pane>
  );
}

interface HumanizationDetailsProps {
  humanization: Humanization;
  onEditsChange: (edits: RewriteEdit[]) => void;
}

/** What the page shows below a rewrite: its scores, its changes and the detector's signals. */
export function HumanizationDetails({
  humanization,
  onEditsChange,
}: HumanizationDetailsProps): ReactNode {
  const { originalText, edits } = humanization;
  return (
    <>
      <StatTiles stats={listScores(humanization)} className="grid-cols-2 md:grid-cols-4" />
      <div className="grid grid-cols-1 gap-4 lg:grid-cols-2">
        <Pane title={`Changes (${formatCount(edits.length)})`}>
          <PaneBody className="py-1 max-lg:max-h-96 lg:max-h-96">
            {edits.length === 0 && (
              <p className="py-3 text-sm text-muted-foreground">The text is as you wrote it.</p>
            )}
            <PagedList
              label="Changes"
              className="divide-y"
              items={edits}
              renderItem={(edit, index) => (
                <li key={index} className="py-2.5">
                  <EditDetails
                    originalText={sliceSpan(originalText, edit)}
                    edit={edit}
                    onRevert={() => onEditsChange(edits.toSpliced(index, 1))}
                  />
                </li>
              )}
            />
          </PaneBody>
        </Pane>
        <DetectionSignals humanization={humanization} />
      </div>
    </>
  );
}
