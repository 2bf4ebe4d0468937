import { ChevronDown, Columns2, ExternalLink } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { PagedList } from '@/components/tool/paged-list';
import { Pane, PaneBody } from '@/components/tool/pane';
import { Badge } from '@/components/ui/badge';
import { Button } from '@/components/ui/button';
import { formatPercentage, formatQuantity } from '@/lib/client/format';
import type { CitationStyleId } from '@/lib/contracts/citation';
import type { PlagiarismSource } from '@/lib/contracts/plagiarism-check';
import { describeOmittedSources, getSimilarityTone, MATCH_STYLES } from './labels';
import type { Scan } from './plagiarism-state';
import { SourceCitation } from './source-citation';

interface SourceActions {
  citationStyle: CitationStyleId;
  onCompare: (source: PlagiarismSource) => void;
  onExcludedChange: (sourceId: string, isExcluded: boolean) => void;
}

interface SourceCardProps extends SourceActions {
  source: PlagiarismSource;
  isExcluded: boolean;
}

function SourceCard({
  source,
  isExcluded,
  citationStyle,
  onCompare,
  onExcludedChange,
}: SourceCardProps): ReactNode {
  const { id, title, url, domain, origin, similarity, matchedWords, matchedText } = source;
  const [isCitationOpen, setIsCitationOpen] = useState(false);
  const isCounted = matchedWords > 0;
  const details = [
    isCounted ? `${formatQuantity(matchedWords, 'word')} matched` : MATCH_STYLES.possible.label,
    domain ?? (origin === 'library' ? 'Library' : 'Your document'),
  ];
  return (
    <li className="grid grid-cols-1 gap-2 rounded-md border p-3 text-sm">
      <div className="flex items-start justify-between gap-3">
        <div className="min-w-0">
          <h3
            className={`font-semibold wrap-break-word ${isExcluded ? 'text-muted-foreground line-through' : ''}`}
          >
            {title}
          </h3>
          <p className="text-[0.8125rem] text-muted-foreground">{details.join(' · ')}</p>
        </div>
        {isExcluded && <Badge>Excluded</Badge>}
        {!isExcluded && isCounted && (
          <Badge tone={getSimilarityTone(similarity)}>{formatPercentage(similarity)} match</Badge>
        )}
      </div>
      <blockquote
        dir="auto"
        className="line-clamp-3 border-s-2 ps-3 font-serif text-[0.9375rem] text-muted-foreground"
      >
        {matchedText}
      </blockquote>
      <div className="flex flex-wrap gap-1">
        <Button variant="tinted" size="small" onClick={() => onCompare(source)}>
          <Columns2 />
          Compare
        </Button>
        {url && (
          <Button asChild variant="ghost" size="small">
            <a href={url} target="_blank" rel="noreferrer">
              <ExternalLink />
              View Source
            </a>
          </Button>
        )}
        <Button
          variant="ghost"
          size="small"
          aria-expanded={isCitationOpen}
          className="group"
          onClick={() => setIsCitationOpen(!isCitationOpen)}
        >
          Generate Citation
          <ChevronDown className="transition-transform group-aria-expanded:rotate-180" />
        </Button>
        <Button
          variant="ghost"
          size="small"
          className="sm:ml-auto"
          onClick={() => onExcludedChange(id, !isExcluded)}
        >
          {isExcluded ? 'Include' : 'Exclude'}
        </Button>
      </div>
      {isCitationOpen && <SourceCitation source={source} styleId={citationStyle} />}
    </li>
  );
}

export function SourceList({ scan, ...actions }: SourceActions & { scan: Scan }): ReactNode {
  const { sources, omittedSourceCount } = scan.result;
  const totalSuffix = omittedSourceCount > 0 ? ` of ${sources.length + omittedSourceCount}` : '';
  const omissionNote = describeOmittedSources(scan.result);
  return (
    <Pane title={`Matching Sources (${sources.length}${totalSuffix})`}>
      <PaneBody className="max-h-[36rem]">
        {sources.length === 0 && (
          <p className="text-sm text-muted-foreground">
            None of the searched works matches this text.
          </p>
        )}
        <PagedList
          label="Matching sources"
          className="grid grid-cols-1 gap-3"
          items={sources}
          renderItem={(source) => (
            <SourceCard
              key={source.id}
              source={source}
              isExcluded={scan.excludedSourceIds.includes(source.id)}
              {...actions}
            />
          )}
        />
        {omissionNote && <p className="text-sm text-muted-foreground">{omissionNote}</p>}
      </PaneBody>
    </Pane>
  );
}
