import type { UnscoredSpan } from '@/lib/contracts/ai-detect';
import { splitIntoChunks, type Chunk } from '@/lib/text/chunks';
import { blankNonProseBlocks, findNonProseBlocks } from '@/lib/text/non-prose';
import { sliceSpan } from '@/lib/text/span';

/** About 5,000 English words. A text of one section has the same windows in any formatting. */
const MAX_SECTION_LENGTH = 30_000;

interface SectionedText {
  /** Each is one worker task. */
  sections: Chunk[];
  nonProseSpans: UnscoredSpan[];
}

export function splitIntoSections(text: string): SectionedText {
  const blocks = findNonProseBlocks(text);
  return {
    sections: splitIntoChunks(
      blocks.length > 0 ? blankNonProseBlocks(text) : text,
      MAX_SECTION_LENGTH,
    ),
    nonProseSpans: blocks.map((span) => ({
      ...span,
      kind: /^[`$\\<]/.test(sliceSpan(text, span)) ? 'code' : 'reference-list',
    })),
  };
}
