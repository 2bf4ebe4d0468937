import type { Classification, InconclusiveReason } from '@/lib/contracts/ai-detect';
import { countWords } from '@/lib/text/words';
import { analyzeSection } from './analyze-section';
import { FEATURE_GROUP_NAMES, FEATURE_GROUPS } from './feature-groups';
import { splitIntoSections } from './sections';
import { computeVerdict } from './verdict';

interface DetectorSignal {
  /** For the reader, such as "Word choice". */
  name: string;
  /** From 0 to 100, on the scale of the overall score. */
  score: number;
}

interface TextScore {
  /** The `overallScore` of /api/ai-detect. It is 0, and not to be shown, when inconclusive. */
  score: number;
  classification: Classification;
  inconclusiveReason: InconclusiveReason | null;
  /** Empty when inconclusive. */
  signals: DetectorSignal[];
}

/**
 * Scores `text` on the calling thread, for other engines in the worker. `language` is a base code
 * or a locale, and applies only when the language of `text` cannot be detected.
 */
export function scoreText(text: string, language: string): TextScore {
  const windows = splitIntoSections(text).sections.flatMap(
    (section) => analyzeSection({ section, language }).windows,
  );
  const { score, classification, inconclusiveReason, groupScores } = computeVerdict(
    windows,
    countWords(text),
    language,
  );
  const signals = FEATURE_GROUPS.map((group) => ({
    name: FEATURE_GROUP_NAMES[group],
    score: groupScores[group],
  }));
  return { score, classification, inconclusiveReason, signals: inconclusiveReason ? [] : signals };
}
