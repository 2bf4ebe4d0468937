import { normalizePages, type CslItem, type CslName } from '@/lib/bibliography/csl';
import { formatAuthorsBriefly, getFamilyName } from '@/lib/bibliography/names';
import { convertRunsToHtml, joinRuns, type TextRun } from '@/lib/bibliography/text-runs';
import {
  listItemIds,
  type BibliographyRequest,
  type BibliographyResponse,
  type DocumentCitation,
} from '@/lib/contracts/bibliography';
import type { CitationStyleId } from '@/lib/contracts/citation';
import { withProcessor, type Cite, type Processor } from './processor';
import { STYLE_DEFINITIONS } from './styles';

type CitedWork = DocumentCitation['works'][number];

interface Context {
  processor: Processor;
  styleId: CitationStyleId;
  itemsById: ReadonlyMap<string, CslItem>;
}

function createCite(
  { id, page = '' }: CitedWork,
  styleId: CitationStyleId,
  isGrouped = false,
): Cite {
  const locator = normalizePages(page);
  if (locator === '') return { id };
  if (styleId !== 'vancouver') return { id, locator, label: 'page' };
  // The Vancouver style file prints no locator. In a group, a bare one would read as a number.
  const pages = `${/[-,]/.test(locator) ? 'pp.' : 'p.'} ${locator.replaceAll('-', '–')}`;
  return { id, suffix: isGrouped ? `[${pages}]` : `, ${pages}` };
}

function createPlainRun(text: string): TextRun {
  return { text, isItalic: false };
}

/** APA joins two names with "&" inside parentheses, and with "and" in a sentence. */
function replaceAmpersand(authors: TextRun[], names: readonly CslName[]): TextRun[] {
  const lastName = names.slice(1).at(-1);
  if (!lastName || getFamilyName(lastName).includes('&')) return authors;
  return authors.map((run) => ({ ...run, text: run.text.replace(/ & (?!.*&)/, ' and ') }));
}

/** Turns "(Ruiz, 2020)" into "(2020)". Returns undefined unless `inText` has that plain form. */
function removeAuthors(inText: TextRun[], authors: TextRun[]): TextRun[] | undefined {
  const text = joinRuns(inText);
  const prefix = `(${joinRuns(authors)}`;
  if (inText.length > 1 || !text.startsWith(prefix)) return undefined;
  if (text === `${prefix})`) return [];
  const remainder = /^,? (.+)/.exec(text.slice(prefix.length))?.[1];
  return remainder === undefined ? undefined : [createPlainRun(`(${remainder}`)];
}

function joinWithSpace(first: TextRun[], second: TextRun[]): TextRun[] {
  const separator = first.length > 0 && second.length > 0 ? [createPlainRun(' ')] : [];
  return [...first, ...separator, ...second];
}

/** Reuses `inText`, the parenthetical form of `cite`, because each citeproc call is a full render. */
function formatNarrative(
  { processor, styleId, itemsById }: Context,
  cite: Cite,
  inText: TextRun[],
): TextRun[] {
  const { citationFormat } = STYLE_DEFINITIONS[styleId];
  const { author, editor } = itemsById.get(cite.id) ?? {};
  if (citationFormat === 'note' || !(author?.length || editor?.length)) return inText;
  if (citationFormat === 'numeric') {
    // A numbered style has no author form of its own.
    const authors = author?.length ? [createPlainRun(formatAuthorsBriefly(author))] : [];
    return joinWithSpace(authors, inText);
  }
  const authors = processor.formatCites([{ id: cite.id, 'author-only': true }]);
  const remainder =
    removeAuthors(inText, authors) ?? processor.formatCites([{ ...cite, 'suppress-author': true }]);
  return joinWithSpace(replaceAmpersand(authors, author ?? editor ?? []), remainder);
}

function formatCitations(
  context: Context,
  citations: readonly DocumentCitation[],
  sortedIds: readonly string[],
): BibliographyResponse['citations'] {
  const isNoteStyle = STYLE_DEFINITIONS[context.styleId].citationFormat === 'note';
  const citedIds = new Set<string>();
  return citations.map(({ works, isNarrative }) => {
    // citeproc's own sort of a group ignores the letters of 2020a and 2020b.
    const sortedWorks =
      isNoteStyle || isNarrative
        ? works
        : works.toSorted(
            (first, second) => sortedIds.indexOf(first.id) - sortedIds.indexOf(second.id),
          );
    const cites = sortedWorks.map((work) => ({
      ...createCite(work, context.styleId, works.length > 1 && !isNarrative),
      position: Number(isNoteStyle && citedIds.has(work.id)),
    }));
    for (const { id } of works) citedIds.add(id);
    const runs =
      isNarrative && !isNoteStyle
        ? cites.flatMap((cite, index) => [
            ...(index > 0 ? [createPlainRun('; ')] : []),
            ...formatNarrative(context, cite, context.processor.formatCites([cite])),
          ])
        : context.processor.formatCites(cites);
    return { text: joinRuns(runs), runs };
  });
}

function orderByFirstCitation({ items, citations }: BibliographyRequest): Map<string, CslItem> {
  const ids = listItemIds(items);
  const itemsById = new Map(items.map((item, index) => [ids[index] ?? '', item]));
  const citedIds = citations.flatMap(({ works }) => works.map(({ id }) => id));
  return new Map(
    [...citedIds, ...ids].flatMap((id) => {
      const item = itemsById.get(id);
      return item ? [[id, item]] : [];
    }),
  );
}

export function formatBibliography(request: BibliographyRequest): BibliographyResponse {
  const styleId = request.format;
  const pagesById = new Map(Object.entries(request.citedPages ?? {}));
  const itemsById = orderByFirstCitation(request);
  return withProcessor(styleId, itemsById, (processor) => {
    const context = { processor, styleId, itemsById };
    const entries = processor.formatEntries().map(({ id, runs: full }) => {
      const cite = createCite({ id, page: pagesById.get(id) }, styleId);
      const inText = processor.formatCites([cite]);
      const runs = { full, inText, narrative: formatNarrative(context, cite, inText) };
      return {
        id,
        fullCitation: joinRuns(full),
        fullCitationHtml: convertRunsToHtml(full),
        inTextCitation: joinRuns(runs.inText),
        narrativeCitation: joinRuns(runs.narrative),
        runs,
      };
    });
    const sortedIds = entries.map(({ id }) => id);
    return { entries, citations: formatCitations(context, request.citations, sortedIds) };
  });
}
