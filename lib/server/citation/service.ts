import type { ParsedEntry } from '@/lib/bibliography/csl';
import { foldText } from '@/lib/bibliography/duplicates';
import { convertValues, readLabeledValues } from '@/lib/bibliography/read-labeled-text';
import { isBibtex, isRis } from '@/lib/bibliography/reference-formats';
import {
  isMistypedIsbn,
  readIdentifier,
  type SourceIdentifier,
} from '@/lib/bibliography/source-identifier';
import { partitionEntries } from '@/lib/bibliography/citable-entries';
import type { bibliographyContract } from '@/lib/contracts/bibliography';
import {
  citableItemSchema,
  type CitableItem,
  type citationContract,
  type CitationRequest,
  type CitationResponse,
} from '@/lib/contracts/citation';
import type { ContractHandler } from '@/lib/contracts/contract';
import type {
  libraryLookupContract,
  LibraryRecord,
  librarySearchContract,
} from '@/lib/contracts/library-search';
import type { Library, LibraryWork } from '@/lib/server/library/library';
import { isServiceError, ServiceError } from '@/lib/server/service-error';
import { mapSequentially, type TaskRunner } from '@/lib/server/worker/task-runner';
import type { citationTasks } from './tasks';

export interface CitationService {
  createCitation: ContractHandler<typeof citationContract>;
  createBibliography: ContractHandler<typeof bibliographyContract>;
  searchLibrary: ContractHandler<typeof librarySearchContract>;
  lookUpIdentifiers: ContractHandler<typeof libraryLookupContract>;
}

export type CitationLibrary = Pick<Library, 'findWork' | 'searchWorks'>;

type ResolvedSource = Pick<CitationResponse, 'verified' | 'isRetracted' | 'failures'> & {
  items: CitableItem[];
};

function toRecord(work: LibraryWork | undefined): LibraryRecord | undefined {
  const item = citableItemSchema.safeParse(work?.item).data;
  return item && work && { item, isRetracted: work.isRetracted };
}

async function findByIdentifier(
  library: CitationLibrary,
  { keys }: SourceIdentifier,
): Promise<LibraryRecord | undefined> {
  for (const key of keys) {
    const work = await library.findWork(key);
    if (work) return toRecord(work);
  }
  return undefined;
}

/** A title identifies a work only when exactly one work has it. */
async function findByTitle(
  library: CitationLibrary,
  title: string,
): Promise<LibraryRecord | undefined> {
  const works = await library.searchWorks(title, 2);
  const matches = works.filter(({ item }) => foldText(item.title) === foldText(title));
  return matches.length === 1 ? toRecord(matches[0]) : undefined;
}

async function lookUpSource(library: CitationLibrary, source: string): Promise<ResolvedSource> {
  if (isMistypedIsbn(source)) {
    throw new ServiceError(
      'mistyped_isbn',
      'source is a mistyped ISBN: its length or check digit is wrong.',
    );
  }
  const identifier = readIdentifier(source);
  const details = { item: identifier?.impliedItem, verified: false };
  const lookup = identifier ? findByIdentifier(library, identifier) : findByTitle(library, source);
  const record = await lookup.catch((error: unknown) => {
    throw isServiceError(error) ? new ServiceError(error.code, error.message, details) : error;
  });
  if (!record) {
    throw new ServiceError(
      'not_found',
      `No library record has the ${identifier?.kind ?? 'title'} in source.`,
      details,
    );
  }
  return { items: [record.item], verified: true, isRetracted: record.isRetracted, failures: [] };
}

function resolveEntries(entries: readonly ParsedEntry[]): ResolvedSource {
  const { items, failures } = partitionEntries(entries);
  if (items.length > 0) return { items, verified: false, isRetracted: false, failures };
  const reasons = failures.map(({ label, error }) => ` ${label}: ${error}`).join('');
  throw new ServiceError('invalid_request', `source has no valid entry.${reasons}`, { failures });
}

export function createCitationService(
  runTask: TaskRunner<typeof citationTasks>,
  library: CitationLibrary,
): CitationService {
  async function resolveSource(
    { item, source = '', sourceType }: CitationRequest,
    signal: AbortSignal,
  ): Promise<ResolvedSource> {
    if (item) return resolveEntries([{ label: 'item', item }]);
    if (isBibtex(source) || isRis(source))
      return resolveEntries(await runTask('readReferenceEntries', source, signal));
    const values = readLabeledValues(source);
    if (values.title || values.bookTitle || values.author)
      return resolveEntries([convertValues(values, 'Fields', sourceType)]);
    return lookUpSource(library, values.url ?? source);
  }

  return {
    async createCitation(request, signal) {
      const { items, ...status } = await resolveSource(request, signal);
      const { format, page } = request;
      const indexedItems = items.map((item, index) => ({ ...item, id: String(index) }));
      const citedPages = Object.fromEntries(indexedItems.map(({ id }) => [id, page]));
      const { entries } = await runTask(
        'formatBibliography',
        { items: indexedItems, format, citedPages, citations: [] },
        signal,
      );
      const [entry] = entries;
      const item = items[Number(entry?.id)];
      if (!entry || !item)
        throw new Error(`Style ${format} gave no entry for ${items.length} items.`);
      // Several BibTeX or RIS entries give a reference list, with the other forms of its first work.
      const fullCitation = entries.map((other) => other.fullCitation).join('\n');
      const fullCitationHtml = entries.map((other) => other.fullCitationHtml).join('\n');
      return { ...entry, ...status, item, fullCitation, fullCitationHtml };
    },

    createBibliography: (request, signal) => runTask('formatBibliography', request, signal),

    async searchLibrary({ query, maxResults }) {
      const works = await library.searchWorks(query, maxResults);
      return { records: works.flatMap((work) => toRecord(work) ?? []) };
    },

    async lookUpIdentifiers({ identifiers }) {
      const records = await mapSequentially(
        identifiers.map(readIdentifier),
        async (identifier) => (identifier && (await findByIdentifier(library, identifier))) ?? null,
      );
      return { records };
    },
  };
}
