import { useMemo, type ComponentProps, type ReactNode } from 'react';
import { StatTiles } from '@/components/tool/stat-tiles';
import { Notice } from '@/components/ui/notice';
import { CITATION_REMINDER } from './page-copy';
import { SentencePager } from './sentence-pager';
import { listStatistics } from './statistics';

/** What the page shows below a paraphrase. */
export function ParaphraseDetails(props: ComponentProps<typeof SentencePager>): ReactNode {
  const { paraphrase } = props;
  const stats = useMemo(() => listStatistics(paraphrase), [paraphrase]);
  return (
    <>
      <StatTiles stats={stats} className="grid-cols-2 max-md:*:last:col-span-2 md:grid-cols-5" />
      <SentencePager {...props} />
      <Notice tone="primary">{CITATION_REMINDER}</Notice>
    </>
  );
}
