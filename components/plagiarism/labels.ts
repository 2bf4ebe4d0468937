import type { Tone } from '@/components/ui/tone';
import { formatQuantity } from '@/lib/client/format';
import type {
  ExclusionKind,
  MatchType,
  PlagiarismPassage,
  SearchScope,
} from '@/lib/contracts/plagiarism-check';
import type { Scan, ScanOutline } from './plagiarism-state';

/** A shorter text can be a copy and still give no match. */
const MIN_SCORED_WORD_COUNT = 10;
/** From this percentage, similarity is no longer shown in green. */
export const NOTABLE_SIMILARITY = 15;
const UNDERLINE_CLASS_NAME = 'underline decoration-2 underline-offset-4';

export const MATCH_STYLES: Record<MatchType | 'possible', { label: string; className: string }> = {
  identical: {
    label: 'Identical',
    className: `bg-danger/15 decoration-danger/50 ${UNDERLINE_CLASS_NAME}`,
  },
  edited: {
    label: 'Edited',
    className: `bg-warning-fill/20 decoration-warning/70 decoration-dashed ${UNDERLINE_CLASS_NAME}`,
  },
  paraphrased: {
    label: 'Paraphrased',
    className: `tint-violet bg-tint/15 decoration-tint/60 decoration-dotted ${UNDERLINE_CLASS_NAME}`,
  },
  possible: {
    label: 'Possible paraphrase, not counted',
    className: `decoration-muted-foreground decoration-dotted ${UNDERLINE_CLASS_NAME}`,
  },
};

export function getPassageStyle({ isCounted, matchType }: PlagiarismPassage): {
  label: string;
  className: string;
} {
  return MATCH_STYLES[isCounted ? matchType : 'possible'];
}

export const EXCLUSION_LABELS: Record<ExclusionKind, string> = {
  quotation: 'a quotation',
  bibliography: 'the bibliography',
  template: 'the assignment template',
};

export function getOriginalityVerdict(overallScore: number): { label: string; tone: Tone } {
  if (overallScore >= 85) return { label: 'Mostly original', tone: 'success' };
  return overallScore >= 70
    ? { label: 'Some matching text', tone: 'warning' }
    : { label: 'Much matching text', tone: 'danger' };
}

export function getSimilarityTone(percentage: number): Tone {
  if (percentage >= 30) return 'danger';
  return percentage >= NOTABLE_SIMILARITY ? 'warning' : 'success';
}

export const LIBRARY_NOTES: Partial<Record<SearchScope['libraryState'], string>> = {
  unavailable: 'The library is unavailable, so it was not searched.',
  empty: 'The library is empty.',
  'not-searched': 'The library was turned off.',
};

export function describeSearchScope(scope: SearchScope, batchDocumentCount: number): string {
  const { libraryState, libraryWorkCount, sourceDocumentCount } = scope;
  const libraryName = libraryState === 'starter' ? 'starter library' : 'library';
  const searchedParts = [
    libraryWorkCount > 0 && `${formatQuantity(libraryWorkCount, 'work')} in the ${libraryName}`,
    sourceDocumentCount > 0 && `${sourceDocumentCount} of your sources`,
    batchDocumentCount > 0 && `${formatQuantity(batchDocumentCount, 'other file')} in this batch`,
  ].filter((part) => part !== false);
  const searched = `Searched ${new Intl.ListFormat('en').format(searchedParts)}.`;
  return [searched, LIBRARY_NOTES[libraryState], 'The web was not searched.']
    .filter(Boolean)
    .join(' ');
}

export function describeOmittedSources({ omittedSourceCount }: Scan['result']): string | undefined {
  if (omittedSourceCount === 0) return undefined;
  return `Not listed: ${formatQuantity(omittedSourceCount, 'more source')} matching the same words.`;
}

/** Returns what to show for a scan whose score would mislead, or undefined when it has a score. */
export function findUnscoredVerdict({
  result,
  searchScope,
  batchDocumentCount,
  excludedSourceIds = [],
}: Scan | (ScanOutline & Partial<Pick<Scan, 'excludedSourceIds'>>)):
  { headline: string; advice: string } | undefined {
  if (result.matchedWordCount > 0) return undefined;
  if (result.wordCount < MIN_SCORED_WORD_COUNT) {
    return { headline: 'Too short to score', advice: 'Check at least one whole sentence.' };
  }
  if (result.scoredWordCount < MIN_SCORED_WORD_COUNT) {
    return {
      headline: 'Nothing left to check',
      advice:
        'The text is in quotations, the bibliography or the template. Change that under Options.',
    };
  }
  const hasExclusions = excludedSourceIds.length > 0;
  if (hasExclusions && result.omittedSourceCount > 0) {
    return {
      headline: 'No score without these sources',
      advice: 'Other sources, which are not listed, match the same words.',
    };
  }
  const documentCount = searchScope.sourceDocumentCount + batchDocumentCount;
  if (searchScope.libraryState !== 'starter' || documentCount > 0) return undefined;
  return {
    headline: `No ${hasExclusions ? 'other ' : ''}match in ${formatQuantity(searchScope.libraryWorkCount, 'work')}`,
    advice:
      'That is too few works to call a text original. Add what you worked from to My Sources.',
  };
}
