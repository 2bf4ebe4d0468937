import type { PlagiarismPassage } from '@/lib/contracts/plagiarism-check';
import { groupMatches } from './match-groups';
import { buildPassage } from './passages';
import { dropIsolatedSeeds } from './seed-clusters';
import { findSeeds, indexBigrams } from './seeds';
import type { Tokens } from './tokens';
import { alignWords, listMatches } from './word-matches';

/** Returns the passages that the text shares with `source`, sorted and disjoint in the text. */
type Aligner = (source: Tokens) => PlagiarismPassage[];

/** Indexes `text` once, for comparison with many sources. */
export function createAligner(text: Tokens, scoredWordCount: number): Aligner {
  const bigramIndex = indexBigrams(text);
  return (source) => {
    const pair = { text, source };
    const seeds = dropIsolatedSeeds(findSeeds(pair, bigramIndex));
    if (seeds.length === 0) return [];
    const alignment = alignWords(pair, seeds);
    return groupMatches(alignment, listMatches(alignment)).flatMap(
      (group) => buildPassage(alignment, group, scoredWordCount) ?? [],
    );
  };
}
