import * as z from 'zod/mini';

const optionalText = z.optional(z.string());
/** CSL-JSON allows a number wherever the value is usually numeric. */
const optionalNumberText = z.optional(
  z.pipe(z.union([z.string(), z.number()]), z.transform(String)),
);

export const cslNameSchema = z.object({
  family: optionalText,
  given: optionalText,
  suffix: optionalText,
  'dropping-particle': optionalText,
  'non-dropping-particle': optionalText,
  /** An organization, which is never inverted or shortened to initials. */
  literal: optionalText,
});

const cslDateSchema = z.object({
  /** One `[year, month, day]` list, or two for a range. The month and day are optional. */
  'date-parts': z.optional(
    z.array(z.array(z.union([z.number(), z.string()])).check(z.maxLength(3))).check(z.maxLength(2)),
  ),
  season: optionalNumberText,
  literal: optionalText,
  raw: optionalText,
});

const optionalNames = z.optional(z.array(cslNameSchema));
const optionalDate = z.optional(cslDateSchema);

/** The CSL-JSON variables that the supported styles read. Every value is plain text, not markup. */
export const cslItemSchema = z.object({
  id: optionalNumberText,
  type: z._default(z.string(), 'document'),
  title: optionalText,
  'title-short': optionalText,
  author: optionalNames,
  editor: optionalNames,
  translator: optionalNames,
  director: optionalNames,
  'container-author': optionalNames,
  issued: optionalDate,
  accessed: optionalDate,
  'original-date': optionalDate,
  'container-title': optionalText,
  'container-title-short': optionalText,
  'collection-title': optionalText,
  'collection-number': optionalNumberText,
  'event-title': optionalText,
  'event-place': optionalText,
  publisher: optionalText,
  'publisher-place': optionalText,
  archive: optionalText,
  edition: optionalNumberText,
  volume: optionalNumberText,
  'number-of-volumes': optionalNumberText,
  issue: optionalNumberText,
  number: optionalNumberText,
  page: optionalNumberText,
  version: optionalNumberText,
  genre: optionalText,
  medium: optionalText,
  status: optionalText,
  language: optionalText,
  DOI: optionalText,
  ISBN: optionalText,
  ISSN: optionalText,
  URL: optionalText,
  abstract: optionalText,
  keyword: optionalText,
});

export type CslName = z.output<typeof cslNameSchema>;
export type CslDate = z.output<typeof cslDateSchema>;
export type CslItem = z.output<typeof cslItemSchema>;

/** One entry of a reference file. `label` names it in a report: its key, title or position. */
export type ParsedEntry = { label: string; item: CslItem } | { label: string; error: string };

/** Returns `record` without the properties that are undefined, blank or an empty array. */
export function omitEmptyFields<Fields extends object>(record: Fields): Fields {
  const entries = Object.entries(record).filter(([, value]: [string, unknown]) =>
    Array.isArray(value) ? value.length > 0 : value !== undefined && value !== '',
  );
  return Object.fromEntries(entries) as Fields;
}

/** Control characters count as white space. */
export function collapseWhitespace(text: string): string {
  return text.replaceAll(/[\s\p{Cc}]+/gu, ' ').trim();
}

/** Returns `pages` with one hyphen in each range, which the styles then typeset. */
export function normalizePages(pages: string): string {
  return collapseWhitespace(pages)
    .replace(/^(?:pp?\. ?|(?:pp?|pgs?\.?|pages?) )/i, '')
    .replace(/(?<=\d)[.,]$/, '')
    .replaceAll(/ ?[\p{Pd}−]+ ?| to /gu, '-');
}

export function joinPages(firstPage?: string, lastPage?: string): string | undefined {
  if (!firstPage) return undefined;
  return normalizePages(
    lastPage && lastPage !== firstPage ? `${firstPage}-${lastPage}` : firstPage,
  );
}
