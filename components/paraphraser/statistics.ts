import type { Stat } from '@/components/tool/stat-tiles';
import { formatCount, formatPercentage } from '@/lib/client/format';
import { formatReport, listEditLines } from '@/lib/client/report';
import { getLanguageName } from '@/lib/contracts/languages';
import { applyEdits } from '@/lib/text/edits';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { computeRewriteStatistics } from '@/lib/text/rewrite-statistics';
import { CITATION_REMINDER } from './page-copy';
import type { Paraphrase } from './paraphraser-state';

const signedFormat = new Intl.NumberFormat('en-US', { signDisplay: 'exceptZero' });

/** Computed from the current edits, so the figures follow the user's reverts and replacements. */
export function listStatistics({ original, edits, options }: Paraphrase): Stat[] {
  const statistics = computeRewriteStatistics(original, edits, options.language);
  const { readabilityImprovement } = statistics;
  return [
    { label: 'Changes', value: formatCount(statistics.changes), hint: 'Separate edits' },
    {
      label: 'Words changed',
      value: formatPercentage(statistics.changePercentage),
      hint: 'Of the original',
    },
    {
      label: 'Similarity',
      value: formatPercentage(statistics.similarityScore),
      hint: 'Three-word runs kept',
    },
    {
      label: 'Uniqueness',
      value: formatPercentage(statistics.uniquenessScore),
      hint: 'New three-word runs',
    },
    {
      label: 'Readability change',
      value: readabilityImprovement === null ? null : signedFormat.format(readabilityImprovement),
      hint: 'Flesch points, English only',
    },
  ];
}

export function buildReport(paraphrase: Paraphrase): string {
  const { original, edits, options } = paraphrase;
  return formatReport('paraphrasing report', {
    Settings: [
      `Mode: ${capitalizeFirstLetter(options.mode)}`,
      `Language: ${getLanguageName(options.language)}`,
      `Synonym level: ${options.synonymLevel}`,
    ],
    Statistics: listStatistics(paraphrase).map(({ label, value }) => `${label}: ${value ?? 'N/A'}`),
    'Original text': [original],
    'Paraphrased text': [applyEdits(original, edits)],
    Changes: listEditLines(original, edits),
    Reminder: [CITATION_REMINDER],
  });
}
