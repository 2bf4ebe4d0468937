import type { Seed } from './seeds';
import { getValue } from './tokens';

/** In words, in the text and in the source. */
const MAX_SEED_GAP = 25;
const MIN_CLUSTER_WORD_COUNT = 5;

function findRoot(parents: Int32Array, seedIndex: number): number {
  let index = seedIndex;
  while (parents[index] !== index) {
    index = parents[index] = getValue(parents, getValue(parents, index));
  }
  return index;
}

/** Returns, for each seed, the index of one seed of its connected component (union-find). */
function labelClusters(seeds: readonly Seed[]): Int32Array {
  const parents = new Int32Array(seeds.length);
  for (let index = 0; index < seeds.length; index++) {
    const seed = seeds[index];
    parents[index] = index;
    for (let otherIndex = index - 1; seed && otherIndex >= 0; otherIndex--) {
      const other = seeds[otherIndex];
      if (!other || seed.first - other.first > MAX_SEED_GAP) break;
      if (Math.abs(seed.sourceFirst - other.sourceFirst) > MAX_SEED_GAP) continue;
      parents[findRoot(parents, index)] = findRoot(parents, otherIndex);
      // A seed that continues another has the same neighbors, which are joined already.
      if (other.second === seed.first && other.sourceSecond === seed.sourceFirst) break;
    }
  }
  for (let index = 0; index < parents.length; index++) parents[index] = findRoot(parents, index);
  return parents;
}

/** Keeps the seeds that lie near others in both texts. The rest are phrases shared by chance. */
export function dropIsolatedSeeds(seeds: readonly Seed[]): Seed[] {
  const labels = labelClusters(seeds);
  const wordCounts = new Int32Array(seeds.length);
  const lastWordIndexes = new Int32Array(seeds.length).fill(-1);
  seeds.forEach(({ first, second }, index) => {
    const label = getValue(labels, index);
    const lastWordIndex = getValue(lastWordIndexes, label);
    const newWordCount = Number(first > lastWordIndex) + Number(second > lastWordIndex);
    wordCounts[label] = getValue(wordCounts, label) + newWordCount;
    lastWordIndexes[label] = second;
  });
  return seeds.filter(
    (_, index) => getValue(wordCounts, getValue(labels, index)) >= MIN_CLUSTER_WORD_COUNT,
  );
}
