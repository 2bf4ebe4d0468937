import type { ContractHandler } from '@/lib/contracts/contract';
import {
  batchResultSchema,
  type DocumentPair,
  type plagiarismBatchContract,
} from '@/lib/contracts/plagiarism-batch';
import type {
  plagiarismCheckContract,
  PlagiarismCheckRequest,
  SearchScope,
} from '@/lib/contracts/plagiarism-check';
import type { SourceDocument } from '@/lib/contracts/source-documents';
import type { Library } from '@/lib/server/library/library';
import { isServiceError, ServiceError } from '@/lib/server/service-error';
import { startStopwatch } from '@/lib/server/stopwatch';
import { createDocumentCandidate } from './candidates';
import {
  compareText,
  createWorkTokenizer,
  mapInGroups,
  prepareTexts,
  tokenizeCandidates,
  type Comparison,
  type TaskContext,
} from './comparison';
import { retrieveCandidates } from './retrieval';
import type { SourceListing } from './tasks';

const CHECK_LISTING: SourceListing = { topSourceCount: 25, hasPassages: true };
const BATCH_LISTING: SourceListing = { topSourceCount: 10, hasPassages: false };

export interface PlagiarismService {
  checkPlagiarism: ContractHandler<typeof plagiarismCheckContract>;
  checkBatch: ContractHandler<typeof plagiarismBatchContract>;
}

type CheckOptions = Omit<PlagiarismCheckRequest, 'text'>;

interface CheckedDocument extends Comparison {
  document: SourceDocument;
}

function listSourcesWithText({ sourceDocuments }: CheckOptions): SourceDocument[] {
  return sourceDocuments.filter(({ text }) => /\S/.test(text));
}

/** @throws ServiceError when there is nothing to compare with, since a score would mislead. */
function assertComparable(scope: SearchScope, documentCount: number): void {
  if (documentCount > 1 || scope.sourceDocumentCount > 0 || scope.libraryWorkCount > 0) return;
  throw new ServiceError(
    scope.libraryState === 'unavailable' ? 'library_unavailable' : 'nothing_to_compare',
    `sourceDocuments holds no text, and no library work can be searched (libraryState: ${scope.libraryState}).`,
    { searchScope: scope },
  );
}

/** Compares each of `documents` with the others, with the user's sources and with `library`. */
async function compareDocuments(
  context: TaskContext,
  documents: SourceDocument[],
  options: CheckOptions,
  library: Library | undefined,
): Promise<CheckedDocument[]> {
  const texts = documents.map(({ text }) => text);
  const { submittedTexts, languages } = await prepareTexts(context, texts, options);
  const entries = documents.flatMap((document, index) => {
    const submittedText = submittedTexts[index];
    if (!submittedText) return [];
    const candidate = { ...createDocumentCandidate(document), tokens: submittedText.sourceTokens };
    return [{ document, submittedText, candidate }];
  });
  const sources = listSourcesWithText(options).map(createDocumentCandidate);
  const sourceCandidates = await tokenizeCandidates(context, sources, languages);
  const tokenizeWorks = createWorkTokenizer(context, languages);
  const listing = documents.length > 1 ? BATCH_LISTING : CHECK_LISTING;

  return mapInGroups(entries, async ({ document, submittedText }) => {
    const works = library
      ? await retrieveCandidates(library, submittedText.queryTerms, context.signal)
      : [];
    const otherEntries = entries.filter((other) => other.document !== document);
    const candidates = [
      ...otherEntries.map((other) => other.candidate),
      ...sourceCandidates,
      ...(await tokenizeWorks(works)),
    ];
    return { document, ...(await compareText(context, submittedText, candidates, listing)) };
  });
}

function listPairs(checkedDocuments: readonly CheckedDocument[]): DocumentPair[] {
  return checkedDocuments
    .flatMap((first, index) =>
      checkedDocuments.slice(index + 1).map((second) => {
        const firstSimilarity = first.similarities.get(second.document.id) ?? 0;
        const secondSimilarity = second.similarities.get(first.document.id) ?? 0;
        return {
          firstId: first.document.id,
          secondId: second.document.id,
          firstSimilarity,
          secondSimilarity,
          similarity: Math.max(firstSimilarity, secondSimilarity),
          isEstimated: false,
        };
      }),
    )
    .sort((left, right) => right.similarity - left.similarity);
}

export function createPlagiarismService(
  runTask: TaskContext['runTask'],
  library: Library,
): PlagiarismService {
  async function readSearchScope(options: CheckOptions): Promise<SearchScope> {
    const status = options.searchLibrary ? await library.getStatus() : undefined;
    return {
      libraryState: status?.state ?? 'not-searched',
      libraryWorkCount: status?.textWorkCount ?? 0,
      sourceDocumentCount: listSourcesWithText(options).length,
    };
  }

  /** When the library fails midway, starts again without it, so that the scope stays true. */
  async function checkDocuments(
    documents: SourceDocument[],
    options: CheckOptions,
    searchScope: SearchScope,
    signal: AbortSignal,
  ): Promise<{ checkedDocuments: CheckedDocument[]; searchScope: SearchScope }> {
    assertComparable(searchScope, documents.length);
    const searchedLibrary = searchScope.libraryWorkCount > 0 ? library : undefined;
    try {
      const context = { runTask, signal };
      const checkedDocuments = await compareDocuments(context, documents, options, searchedLibrary);
      return { checkedDocuments, searchScope };
    } catch (error) {
      if (!isServiceError(error) || error.code !== 'library_unavailable') throw error;
      const scope = { ...searchScope, libraryState: 'unavailable', libraryWorkCount: 0 } as const;
      return checkDocuments(documents, options, scope, signal);
    }
  }

  return {
    async checkPlagiarism({ text, ...options }, signal) {
      const getElapsedSeconds = startStopwatch();
      const { checkedDocuments, searchScope } = await checkDocuments(
        [{ id: '', title: '', text }],
        options,
        await readSearchScope(options),
        signal,
      );
      const result = checkedDocuments[0]?.result;
      if (!result) throw new Error('checkDocuments returned no result for the text.');
      const { citationStyle } = options;
      return { ...result, searchScope, citationStyle, processingTime: getElapsedSeconds() };
    },

    async checkBatch({ documents, ...options }, signal) {
      const getElapsedSeconds = startStopwatch();
      const { checkedDocuments, searchScope } = await checkDocuments(
        documents,
        options,
        await readSearchScope(options),
        signal,
      );
      return {
        // Parsing drops the spans.
        results: checkedDocuments.map(({ document: { id, title }, result }) =>
          batchResultSchema.parse({ id, title, ...result }),
        ),
        pairs: listPairs(checkedDocuments),
        searchScope,
        citationStyle: options.citationStyle,
        processingTime: getElapsedSeconds(),
      };
    },
  };
}
