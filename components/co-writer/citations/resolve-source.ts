import { importFiles, type ImportReport } from '@/components/citation/import-files';
import { lookUpSource } from '@/components/citation/look-up-source';
import {
  createDraft,
  createEmptyDraft,
  type SourceDraft,
} from '@/components/citation/source-draft';
import type { CslItem } from '@/lib/bibliography/csl';
import { BIBTEX_ENTRY_START } from '@/lib/bibliography/reference-formats';
import type { SourceTypeId } from '@/lib/bibliography/source-fields';
import { readIdentifier, type SourceIdentifier } from '@/lib/bibliography/source-identifier';
import { callApi } from '@/lib/client/api-client';
import { ApiError } from '@/lib/client/api-error';
import { citationContract, type CitationStyleId } from '@/lib/contracts/citation';

const UNKNOWN_SOURCE_CODES = ['not_found', 'library_unavailable'];

export type Resolution =
  | { item: CslItem; verified: boolean; isRetracted?: boolean }
  /** What is known of a source that the user has to complete. */
  | { draft: SourceDraft };

function readSoleIdentifier(text: string): SourceIdentifier | undefined {
  return /\s/.test(text) ? undefined : readIdentifier(text);
}

export async function resolveSource(
  source: string,
  sourceType: SourceTypeId,
  format: CitationStyleId,
  signal: AbortSignal,
): Promise<Resolution> {
  const identifier = readSoleIdentifier(source);
  if (identifier) {
    const { status, item, isRetracted } = await lookUpSource(source, identifier, format, signal);
    const isFound = status === 'library' || status === 'my-sources';
    return isFound ? { item, verified: true, isRetracted } : { draft: createDraft(item, false) };
  }
  try {
    return await callApi(citationContract, { source, format, sourceType }, signal);
  } catch (error) {
    if (!(error instanceof ApiError && UNKNOWN_SOURCE_CODES.includes(error.code))) throw error;
    return { draft: { ...createEmptyDraft(sourceType), values: { title: source } } };
  }
}

/** Tests for several BibTeX entries, or for several lines that are each a DOI, an ISBN or a URL. */
export function isSourceList(source: string): boolean {
  const lines = source.split('\n').filter((line) => line.trim() !== '');
  if (lines.filter((line) => BIBTEX_ENTRY_START.test(line)).length > 1) return true;
  return lines.length > 1 && lines.every((line) => readSoleIdentifier(line.trim()));
}

/** Adds each readable entry of `sourceList` to the saved citation list. */
export function importSourceList(sourceList: string, signal: AbortSignal): Promise<ImportReport> {
  return importFiles([new File([sourceList], 'sources.txt')], () => undefined, signal);
}
