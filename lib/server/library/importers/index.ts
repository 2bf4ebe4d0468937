import { readdir, stat } from 'node:fs/promises';
import path from 'node:path';
import { decodeText } from '@/lib/files/decode-text';
import { createFailedEntry, type ImportEntry } from '@/lib/server/library/import-works';
import { convertCrossrefWork } from './crossref';
import { convertCslItem } from './csl';
import { hasDocumentExtension, readDocumentEntries } from './documents';
import { readHeadBytes } from './input-files';
import { convertAnyRecord, readJsonEntries } from './json-files';
import { readOpenLibraryEntries } from './open-library';
import { convertOpenAlexWork } from './openalex';
import { readBibtexEntries, readRisEntries } from './reference-files';
import { convertVenue, readDoajEntries, readScimagoEntries } from './venues';
import { convertWikiExtractorArticle } from './wikiextractor';

type FileReader = (filePath: string) => AsyncIterable<ImportEntry>;

const FILE_READERS = {
  csl: (filePath) => readJsonEntries(filePath, convertCslItem),
  openalex: (filePath) => readJsonEntries(filePath, convertOpenAlexWork),
  crossref: (filePath) => readJsonEntries(filePath, convertCrossrefWork),
  wikiextractor: (filePath) => readJsonEntries(filePath, convertWikiExtractorArticle),
  bibtex: readBibtexEntries,
  ris: readRisEntries,
  openlibrary: readOpenLibraryEntries,
  documents: readDocumentEntries,
  venues: (filePath) => readJsonEntries(filePath, convertVenue),
  doaj: readDoajEntries,
  scimago: readScimagoEntries,
} satisfies Record<string, FileReader>;

export type ImportFormat = keyof typeof FILE_READERS;

export const IMPORT_FORMATS = Object.keys(FILE_READERS) as ImportFormat[];

const readAnyJsonEntries: FileReader = (filePath) => readJsonEntries(filePath, convertAnyRecord);

/** The first pattern that matches the start of a file selects its reader. */
const SIGNATURES: [RegExp, FileReader][] = [
  [/^\/type\/\w+\t\//m, readOpenLibraryEntries],
  [/^(?:\[\s*)?\{\s*"/, readAnyJsonEntries],
  [/^(?:%.*[\r\n]\s*)*@[a-z]+\s*[{(]/i, readBibtexEntries],
  [/^TY {1,2}- [A-Z]+\s*$/m, readRisEntries],
  [
    /^(?=.*\bJournal title\b)(?=.*\bJournal (?:URL|E?ISSN)\b)|^"?Journal title"?[,;]/i,
    readDoajEntries,
  ],
  [/^(?=.*\bRank\b)(?=.*\bSourceid\b)/i, readScimagoEntries],
];

/** For a file that starts with something else, such as a comment or a bad line. */
const EXTENSIONS: [RegExp, FileReader][] = [
  [/\.(?:jsonl?|ndjson)(?:\.gz)?$/i, readAnyJsonEntries],
  [/\.bib(?:tex)?(?:\.gz)?$/i, readBibtexEntries],
  [/\.ris(?:\.gz)?$/i, readRisEntries],
];

/** Hidden files, and the lock files that Word leaves beside an open document. */
const IGNORED_NAME = /^(?:\.|~\$|__MACOSX$|Thumbs\.db$|desktop\.ini$)/;

async function detectReader(filePath: string): Promise<FileReader> {
  const head = decodeText(await readHeadBytes(filePath)).trimStart();
  const match =
    SIGNATURES.find(([pattern]) => pattern.test(head)) ??
    EXTENSIONS.find(([pattern]) => pattern.test(filePath));
  if (match) return match[1];
  if (hasDocumentExtension(filePath)) return readDocumentEntries;
  throw new Error(`The format is unknown. --format takes ${IMPORT_FORMATS.join(', ')}.`);
}

/**
 * Streams the records of a file, or of every file under a directory. A file that cannot be read
 * to its end gives its records up to that point, then one failed entry.
 */
export async function* readImportEntries(
  inputPath: string,
  format?: ImportFormat,
): AsyncGenerator<ImportEntry> {
  try {
    if ((await stat(inputPath)).isDirectory()) {
      const names = (await readdir(inputPath)).filter((name) => !IGNORED_NAME.test(name));
      for (const name of names.sort()) yield* readImportEntries(path.join(inputPath, name), format);
    } else {
      const readEntries = format ? FILE_READERS[format] : await detectReader(inputPath);
      yield* readEntries(inputPath);
    }
  } catch (error) {
    yield createFailedEntry(inputPath, error);
  }
}
