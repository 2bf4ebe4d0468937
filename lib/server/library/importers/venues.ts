import Papa from 'papaparse';
import * as z from 'zod/mini';
import { collapseWhitespace } from '@/lib/bibliography/csl';
import { parseWebAddress } from '@/lib/bibliography/identifiers';
import { decodeText } from '@/lib/files/decode-text';
import { classifyField } from '@/lib/server/library/fields';
import type { ImportEntry } from '@/lib/server/library/import-works';
import type { VenueMetric } from '@/lib/server/library/schema';
import {
  ACCEPTANCE_RATE_METRIC,
  foldVenueName,
  IMPACT_FACTOR_METRIC,
  listIssns,
} from '@/lib/server/library/venue-names';
import type { VenueRecord } from '@/lib/server/library/venue-writer';
import { replaceUnstorableCharacters } from '@/lib/server/library/work-rows';
import { readBytes } from './input-files';

/** By header, in lower case. */
type CsvRow = Partial<Record<string, string>>;

/** PostgreSQL bounds the size of a btree entry. */
const MAX_TEXT_LENGTH = 600;
const SCIMAGO_TYPES: CsvRow = { journal: 'journal', 'conference and proceedings': 'conference' };
const SCIMAGO_YEAR_COLUMN = /^total docs\. \((\d{4})\)$/;

const textSchema = z.pipe(
  z.string().check(z.maxLength(MAX_TEXT_LENGTH)),
  z.transform((text) => collapseWhitespace(replaceUnstorableCharacters(text))),
);
const provenanceShape = { source: z.nullish(textSchema), year: z.nullish(z.int()) };

const venueSchema = z.object({
  name: textSchema.check(z.regex(/[\p{L}\p{N}]/u, 'must not be empty')),
  type: z.enum(['journal', 'conference']),
  acronym: z.nullish(textSchema),
  issn: z.nullish(z.union([z.string(), z.array(z.string())])),
  field: z.nullish(z.string()),
  focusAreas: z.nullish(z.array(textSchema)),
  publisher: z.nullish(textSchema),
  website: z.nullish(z.string()),
  impactFactor: z.nullish(z.object({ value: z.number(), ...provenanceShape })),
  acceptanceRate: z.nullish(z.object({ percent: z.number(), ...provenanceShape })),
});

interface UncheckedMetric {
  name: string;
  value?: VenueMetric['value'];
  source?: string | null;
  year?: number | null;
}

/** A metric without its source or year is dropped. */
function listSourcedMetrics(metrics: UncheckedMetric[]): VenueMetric[] {
  return metrics.flatMap(({ name, value, source, year }) =>
    value && source && year ? [{ name, value, source, year }] : [],
  );
}

function createVenueRecord(value: unknown, otherMetrics: UncheckedMetric[] = []): VenueRecord {
  const { name, type, impactFactor, acceptanceRate, ...fields } = venueSchema.parse(value);
  const foldedName = foldVenueName(name);
  const issns = listIssns([fields.issn ?? []].flat().join());
  const focusAreas = [...new Set(fields.focusAreas?.filter(Boolean))];
  return {
    venue: {
      key: [type, foldedName, issns[0]].join(':'),
      type,
      name,
      foldedName,
      acronym: fields.acronym || null,
      issns,
      field: classifyField(fields.field ?? focusAreas.join()) ?? null,
      focusAreas,
      publisher: fields.publisher || null,
      website: parseWebAddress(fields.website ?? '')?.href ?? null,
      metrics: listSourcedMetrics([
        { name: IMPACT_FACTOR_METRIC, ...impactFactor },
        {
          name: ACCEPTANCE_RATE_METRIC,
          ...acceptanceRate,
          value: acceptanceRate ? `${acceptanceRate.percent}%` : undefined,
        },
        ...otherMetrics,
      ]),
    },
  };
}

export function isVenue(value: object): boolean {
  return 'name' in value && 'type' in value && !('title' in value);
}

/** Converts one line of the JSON Lines form that data/library/README.md describes. */
export function convertVenue(value: unknown): VenueRecord {
  return createVenueRecord(value);
}

function convertDoajRow(row: CsvRow): VenueRecord {
  return createVenueRecord({
    name: row['journal title'],
    type: 'journal',
    issn: [row['journal issn (print version)'], row['journal eissn (online version)']].join(),
    field: row.subjects,
    focusAreas: row.keywords?.split(','),
    publisher: row.publisher,
    website: row['journal url'],
  });
}

/** Skips book series and trade journals. */
function convertScimagoRow(row: CsvRow): VenueRecord | undefined {
  const type = SCIMAGO_TYPES[row.type ?? ''];
  if (row.type && !type) return undefined;
  const year = Object.keys(row).flatMap((column) => SCIMAGO_YEAR_COLUMN.exec(column)?.[1] ?? [])[0];
  const metrics = [
    // SCImago's own download has decimal commas.
    { name: 'SJR', value: Number(row.sjr?.replace(',', '.')) },
    { name: 'Best quartile', value: row['sjr best quartile']?.match(/^Q[1-4]$/)?.[0] },
    { name: 'H-index', value: Number(row['h index']) },
  ];
  const venue = {
    name: row.title,
    type,
    issn: row.issn,
    field: row.areas,
    focusAreas: row.categories?.replaceAll(/\((?:Q[1-4]|miscellaneous)\)/g, '').split(';'),
    publisher: row.publisher,
  };
  return createVenueRecord(
    venue,
    metrics.map((metric) => ({ ...metric, source: 'SCImago', year: Number(year) })),
  );
}

async function* readCsvEntries(
  filePath: string,
  convertRow: (row: CsvRow) => VenueRecord | undefined,
): AsyncGenerator<ImportEntry> {
  const text = decodeText(await readBytes(filePath)).replaceAll(/\r\n?/g, '\n');
  const { data: rows } = Papa.parse<CsvRow>(text, {
    header: true,
    skipEmptyLines: 'greedy',
    transformHeader: (header) => collapseWhitespace(header.normalize('NFKC')).toLowerCase(),
    transform: (value) => value.trim(),
  });
  for (const [index, row] of rows.entries()) {
    yield { location: `${filePath}, record ${index + 1}`, readRecord: () => convertRow(row) };
  }
}

export function readDoajEntries(filePath: string): AsyncGenerator<ImportEntry> {
  return readCsvEntries(filePath, convertDoajRow);
}

export function readScimagoEntries(filePath: string): AsyncGenerator<ImportEntry> {
  return readCsvEntries(filePath, convertScimagoRow);
}
