/** The steps that a single check and a batch share. They run on the main thread. */
import { LRUCache } from 'lru-cache';
import { getLanguageName } from '@/lib/contracts/languages';
import type { PlagiarismResult } from '@/lib/contracts/plagiarism-check';
import { mapSequentially, type TaskRunner } from '@/lib/server/worker/task-runner';
import { buildSegments, computePercentage, computeScores } from '@/lib/text/plagiarism-scores';
import type { Candidate } from './candidates';
import type { ExclusionOptions } from './exclusions';
import { selectSources } from './source-selection';
import { describeSource, type AlignedCandidate } from './sources';
import type { plagiarismTasks, PreparedText, SourceListing } from './tasks';
import type { PackedTokens } from './tokens';

/** Bounds one task, in UTF-16 units of text to read, so that other requests run between tasks. */
const MAX_TASK_LENGTH = 500_000;
/** The share of a text that an alignment is assumed to read for each source. */
const TEXT_SHARE_PER_SOURCE = 0.05;

/** This many documents of a batch are in progress, so that library queries and tasks overlap. */
const CONCURRENT_DOCUMENT_COUNT = 4;
/** In bytes of tokens, for one request. */
const MAX_WORK_CACHE_SIZE = 20_000_000;

export interface TaskContext {
  runTask: TaskRunner<typeof plagiarismTasks>;
  signal: AbortSignal;
}

interface SubmittedText extends PreparedText {
  text: string;
  languages: string[];
}

interface TokenizedCandidate extends Candidate {
  tokens: PackedTokens;
}

export interface Comparison {
  result: PlagiarismResult;
  /** The similarity to each candidate that matches, by its id, also when `result` omits it. */
  similarities: Map<string, number>;
}

/** Maps `items` in order, `CONCURRENT_DOCUMENT_COUNT` at a time. */
export async function mapInGroups<Item, Result>(
  items: readonly Item[],
  mapItem: (item: Item, index: number) => Promise<Result>,
): Promise<Result[]> {
  const results: Result[] = [];
  for (let start = 0; start < items.length; start += CONCURRENT_DOCUMENT_COUNT) {
    const group = items.slice(start, start + CONCURRENT_DOCUMENT_COUNT);
    results.push(...(await Promise.all(group.map((item, index) => mapItem(item, start + index)))));
  }
  return results;
}

function groupCandidates<Item extends Candidate>(
  candidates: readonly Item[],
  overheadLength = 0,
): Item[][] {
  const groups: Item[][] = [];
  let groupLength = Infinity;
  for (const candidate of candidates) {
    const length = candidate.parts.reduce((sum, part) => sum + part.text.length, overheadLength);
    if (groupLength + length > MAX_TASK_LENGTH) {
      groups.push([]);
      groupLength = 0;
    }
    groups.at(-1)?.push(candidate);
    groupLength += length;
  }
  return groups;
}

/** Tokenizes each of `texts` once. `languages` is the tokenizer's setting, for their sources. */
export async function prepareTexts(
  { runTask, signal }: TaskContext,
  texts: string[],
  options: ExclusionOptions & { language: string },
): Promise<{ submittedTexts: SubmittedText[]; languages: string[] }> {
  const { language: defaultLanguage, templateText, excludeQuotes, excludeBibliography } = options;
  const exclusions = { templateText, excludeQuotes, excludeBibliography };
  const { languages, textLanguages } = await runTask(
    'detectPlagiarismLanguages',
    { texts, defaultLanguage },
    signal,
  );
  const submittedTexts = await mapInGroups(texts, async (text, index) => ({
    ...(await runTask('preparePlagiarismText', { text, languages, exclusions }, signal)),
    text,
    languages: textLanguages[index] ?? languages,
  }));
  return { submittedTexts, languages };
}

export async function tokenizeCandidates(
  { runTask, signal }: TaskContext,
  candidates: readonly Candidate[],
  languages: string[],
): Promise<TokenizedCandidate[]> {
  const groups = await mapSequentially(groupCandidates(candidates), async (group) => {
    const sources = group.map(({ parts }) => parts);
    const tokenLists = await runTask('tokenizeSources', { sources, languages }, signal);
    return group.flatMap((candidate, index) => {
      const tokens = tokenLists[index];
      return tokens ? [{ ...candidate, tokens }] : [];
    });
  });
  return groups.flat();
}

/** Identifies a library work with the parts of it that were retrieved. */
function createWorkKey({ details, parts }: Candidate): string {
  return [details.id, ...parts.map(({ start, text }) => `${start}+${text.length}`)].join(' ');
}

/** Returns a tokenizer for one request. Similar documents retrieve the same works, so it has a cache. */
export function createWorkTokenizer(
  context: TaskContext,
  languages: string[],
): (works: readonly Candidate[]) => Promise<TokenizedCandidate[]> {
  const cache = new LRUCache<string, PackedTokens>({
    maxSize: MAX_WORK_CACHE_SIZE,
    sizeCalculation: ({ values }) => Math.max(1, values.byteLength),
  });
  return async (works) => {
    const tokensByKey = new Map(works.map(createWorkKey).map((key) => [key, cache.get(key)]));
    const newWorks = works.filter((work) => !tokensByKey.get(createWorkKey(work)));
    for (const work of await tokenizeCandidates(context, newWorks, languages)) {
      tokensByKey.set(createWorkKey(work), work.tokens);
      cache.set(createWorkKey(work), work.tokens);
    }
    return works.flatMap((work) => {
      const tokens = tokensByKey.get(createWorkKey(work));
      return tokens ? [{ ...work, tokens }] : [];
    });
  };
}

/** Aligns a text with each of `candidates`. */
export async function compareText(
  { runTask, signal }: TaskContext,
  { text, tokens, measures, languages }: SubmittedText,
  candidates: readonly TokenizedCandidate[],
  listing: SourceListing,
): Promise<Comparison> {
  const { wordCount, scoredWordCount } = measures;
  const similarities = new Map<string, number>();
  let selection = selectSources<AlignedCandidate>([], wordCount, listing.topSourceCount);
  for (const group of groupCandidates(candidates, TEXT_SHARE_PER_SOURCE * text.length)) {
    const sources = group.map((candidate) => candidate.tokens);
    const input = { text: tokens, scoredWordCount, sources, listing };
    const alignments = await runTask('alignSources', input, signal);
    group.forEach(({ details }, index) => {
      const matchedWordCount = alignments.matchedWordCounts.get(index);
      if (matchedWordCount === undefined) return;
      similarities.set(details.id, computePercentage(matchedWordCount, scoredWordCount));
    });
    const groupSources = alignments.selectedSources.flatMap((source) => {
      const candidate = group[source.sourceIndex];
      return candidate ? [{ ...source, candidate }] : [];
    });
    // Selecting after each group bounds the memory when many sources match the same words.
    selection = selectSources(
      [...selection.sources, ...groupSources],
      wordCount,
      listing.topSourceCount,
    );
  }
  const sources = selection.sources.map((source) => describeSource(source, text, scoredWordCount));
  const result = {
    ...measures,
    ...computeScores(selection.matchedWordCount, selection.undecidedWordCount, scoredWordCount),
    highlightedText: buildSegments(text, sources),
    sources,
    omittedSourceCount: similarities.size - sources.length,
    languages: languages.map(getLanguageName),
  };
  return { result, similarities };
}
