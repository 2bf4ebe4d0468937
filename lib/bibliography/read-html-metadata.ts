import { Parser } from 'htmlparser2';
import { collapseWhitespace, joinPages, omitEmptyFields, type CslItem, type CslName } from './csl';
import { parseDate } from './dates';
import { findDoi, parseWebAddress } from './identifiers';
import { parseName, parseNames } from './names';

const WORK_TYPE = /(?:Article|Posting|Report|Book|VideoObject|Recipe)$/;
const MAX_TAG_VALUE_LENGTH = 2000;

type JsonObject = Record<string, unknown>;

interface PageTags {
  /** By lower-case `name`, by "@" and `property`, or by "<title>", "<canonical>" or "<saved-from>". */
  valuesByName: Map<string, string[]>;
  linkedData: JsonObject[];
}

function listObjects(value: unknown): JsonObject[] {
  return [value]
    .flat()
    .filter((element): element is JsonObject => typeof element === 'object' && element !== null);
}

function parseLinkedData(json: string): JsonObject[] {
  try {
    return listObjects(JSON.parse(json)).flatMap((node) => [node, ...listObjects(node['@graph'])]);
  } catch {
    // Many pages carry malformed JSON-LD beside good tags.
    return [];
  }
}

function readTags(html: string): PageTags {
  const valuesByName = new Map<string, string[]>();
  const linkedData: JsonObject[] = [];
  let capturedText: string | undefined;

  function addValue(name: string, value = ''): void {
    const key = name.toLowerCase().replace(/^(@?)dc(?:terms?)?[.:]/, '$1dc.');
    const text = collapseWhitespace(value).slice(0, MAX_TAG_VALUE_LENGTH);
    const values = valuesByName.get(key) ?? [];
    if (text) values.push(text);
    valuesByName.set(key, values);
  }

  new Parser({
    onopentag(tagName, { name, property, content, rel, href, type }) {
      if (tagName === 'meta') {
        for (const key of property?.split(/\s+/) ?? []) addValue(`@${key}`, content);
        if (name) addValue(name, content);
      }
      if (tagName === 'link' && rel === 'canonical') addValue('<canonical>', href);
      if (tagName === 'title' || (tagName === 'script' && type === 'application/ld+json'))
        capturedText = '';
    },
    ontext(text) {
      if (capturedText !== undefined) capturedText += text;
    },
    oncomment(text) {
      addValue('<saved-from>', /^\s*saved from url=\(\d+\)(\S+)/.exec(text)?.[1]);
    },
    onclosetag(tagName) {
      if (capturedText === undefined) return;
      if (tagName === 'title') addValue('<title>', capturedText);
      else for (const node of parseLinkedData(capturedText)) linkedData.push(node);
      capturedText = undefined;
    },
  }).end(html);
  return { valuesByName, linkedData };
}

function readText(value: unknown): string | undefined {
  return typeof value === 'string' ? collapseWhitespace(value) || undefined : undefined;
}

function hasType(node: JsonObject, pattern: RegExp): boolean {
  return [node['@type']].flat().some((type) => typeof type === 'string' && pattern.test(type));
}

/** Reads people and organizations, which JSON-LD gives as text, as nodes or by `@id`. */
function readLinkedNames(value: unknown, linkedData: readonly JsonObject[]): CslName[] {
  const namedNodes = linkedData.filter((node) => node.name && node['@id']);
  const nodesById = new Map(namedNodes.map((node) => [node['@id'], node]));
  // Some sites wrap the list in another.
  return [value].flat(2).flatMap((element) => {
    if (typeof element === 'string') return parseNames(element);
    const [reference] = listObjects(element);
    const node = reference?.name ? reference : nodesById.get(reference?.['@id']);
    const name = readText(node?.name);
    if (!node || !name) return [];
    return hasType(node, /Organization/) ? { literal: name } : parseName(name);
  });
}

function removeSiteName(
  title: string | undefined,
  siteName: string | undefined,
): string | undefined {
  if (!siteName || !title?.endsWith(siteName)) return title;
  return /^(.+) [|–—·-] $/.exec(title.slice(0, -siteName.length))?.[1] ?? title;
}

/** Reads what a page says about itself: citation_* tags, Dublin Core, JSON-LD, then Open Graph. */
export function readHtmlMetadata(html: string): CslItem {
  const { valuesByName, linkedData } = readTags(html);
  const readValues = (...names: string[]): string[] =>
    names
      .flatMap((name) => [`@${name}`, name])
      .map((key) => valuesByName.get(key) ?? [])
      .find((values) => values.length > 0) ?? [];
  const readValue = (...names: string[]): string | undefined => readValues(...names)[0];
  const readNames = (...names: string[]): CslName[] => {
    const values = [...new Set(readValues(...names))].filter(
      (value) => !/^(?:https?:|@)/.test(value),
    );
    return values.length > 1 ? values.map(parseName) : values.flatMap(parseNames);
  };
  const work = linkedData.find((node) => hasType(node, WORK_TYPE)) ?? {};
  const siteName = readValue('og:site_name') ?? readText(listObjects(work.publisher)[0]?.name);
  const containerTitles = {
    'article-journal': readValue('citation_journal_title', 'prism.publicationname'),
    'paper-conference': readValue('citation_conference_title'),
    chapter: readValue('citation_inbook_title'),
  };
  const [type, containerTitle] = Object.entries(containerTitles).find(([, title]) => title) ?? [
    'webpage',
    siteName,
  ];
  const title =
    readValue('citation_title', 'dc.title') ??
    readText(work.headline) ??
    readText(work.name) ??
    readValue('og:title', 'twitter:title', '<title>');
  const authorLists = [
    readValues('citation_author').map(parseName),
    readNames('citation_authors', 'dc.creator'),
    readLinkedNames(work.author, linkedData),
    readNames('author', 'article:author'),
  ];
  const date =
    readValue(
      'citation_publication_date',
      'citation_date',
      'citation_year',
      'citation_online_date',
      'dc.issued',
      'dc.date',
    ) ??
    readText(work.datePublished) ??
    readValue('article:published_time', 'date');
  const url = readValue(
    '<canonical>',
    'citation_public_url',
    'citation_abstract_html_url',
    'og:url',
    '<saved-from>',
  );

  return omitEmptyFields({
    type,
    title: removeSiteName(title, siteName),
    author: authorLists.find((names) => names.length > 0),
    issued: parseDate(date),
    'container-title': containerTitle,
    publisher:
      type === 'webpage' || type === 'article-journal'
        ? undefined
        : readValue('citation_publisher', 'dc.publisher'),
    volume: readValue('citation_volume', 'prism.volume'),
    issue: readValue('citation_issue', 'prism.number'),
    page: joinPages(
      readValue('citation_firstpage', 'prism.startingpage'),
      readValue('citation_lastpage', 'prism.endingpage'),
    ),
    DOI: readValues('citation_doi', 'prism.doi', 'dc.identifier').map(findDoi).find(Boolean),
    URL: /^https?:/i.test(url ?? '') ? parseWebAddress(url ?? '')?.href : undefined,
  });
}
