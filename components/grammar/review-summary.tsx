import type { ReactNode } from 'react';
import { StatTiles } from '@/components/tool/stat-tiles';
import { ToggleChip } from '@/components/ui/toggle-chip';
import type { Tone } from '@/components/ui/tone';
import { formatCount } from '@/lib/client/format';
import { ISSUE_TYPES, type IssueType } from '@/lib/contracts/grammar-check';
import { ISSUE_STYLES } from './issue-styles';
import type { LocatedIssue } from './paragraph-checker';
import { computeScore } from './review';

const LAST_SCHOOL_GRADE = 12;

function getScoreTone(score: number): Tone {
  if (score >= 90) return 'success';
  return score >= 70 ? 'warning' : 'danger';
}

function describeGradeLevel(gradeLevel: number): string {
  const grade = Math.round(gradeLevel);
  return grade > LAST_SCHOOL_GRADE ? 'College' : `Grade ${grade}`;
}

interface ReviewSummaryProps {
  activeIssues: readonly LocatedIssue[];
  wordCount: number;
  gradeLevel: number | null;
  typeFilter: IssueType | undefined;
  onTypeFilterChange: (type: IssueType | undefined) => void;
}

/** The score, and the count of each category as a filter. */
export function ReviewSummary({
  activeIssues,
  wordCount,
  gradeLevel,
  typeFilter,
  onTypeFilterChange,
}: ReviewSummaryProps): ReactNode {
  const score = computeScore(activeIssues.length);
  const issueRate = wordCount > 0 ? ((100 * activeIssues.length) / wordCount).toFixed(1) : null;
  return (
    <>
      <StatTiles
        className="grid-cols-[3fr_4fr_5fr] sm:grid-cols-3"
        stats={[
          { label: 'Score', value: String(score), tone: getScoreTone(score) },
          { label: 'Issues per 100 words', value: issueRate },
          {
            label: 'Reading level',
            value: gradeLevel === null ? null : describeGradeLevel(gradeLevel),
          },
        ]}
      />
      <div role="group" aria-label="Filter by category" className="flex flex-wrap gap-1.5">
        {ISSUE_TYPES.map((type) => (
          <ToggleChip
            key={type}
            isPressed={type === typeFilter}
            onClick={() => onTypeFilterChange(type === typeFilter ? undefined : type)}
          >
            <span className={`size-2 rounded-full bg-tint ${ISSUE_STYLES[type].tintClassName}`} />
            {ISSUE_STYLES[type].label}{' '}
            <span className="font-semibold tabular-nums">
              {formatCount(activeIssues.filter((issue) => issue.type === type).length)}
            </span>
          </ToggleChip>
        ))}
      </div>
    </>
  );
}
