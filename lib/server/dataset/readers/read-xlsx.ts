// SheetJS builds an object for every cell of a workbook, which takes over 1 GB for two million
// cells. This reader streams one sheet and keeps only its values.
import path from 'node:path';
import { Readable } from 'node:stream';
import type { Document, Element } from 'domhandler';
import { DomUtils, parseDocument } from 'htmlparser2';
import JSZip from 'jszip';
import { MAX_EXPANDED_DATASET_BYTES } from '@/lib/contracts/analyze-dataset';
import { DatasetError } from '@/lib/server/dataset/dataset-error';
import { checkTableSize, checkValueCount, type Cell, type Row } from '@/lib/server/dataset/table';
import { convertNumber, getNumberKind, type NumberKind, type Sheet } from './workbook';

type TagHandler = (name: string, attributes: string, text: string) => void;

interface CellContext {
  sharedStrings: string[];
  /** The kind of each cell style. */
  numberKinds: NumberKind[];
  uses1904Dates: boolean;
}

/**
 * A start tag that matters in a sheet or a string table, and the text that follows it. A cell's
 * match includes an adjacent value, which halves the number of matches.
 */
const START_TAG = /<(?:\w{1,16}:)?(c|v|t|row|si|rPh)([\s/][^<>]*)?>(?:<v>)?([^<]*)/g;
/** The limit of a part that is parsed whole, and of the text between two tags. */
const MAX_BUFFERED_LENGTH = 8_000_000;
const LETTER_A = 65;

function getBuiltInNumberKind(formatId: number): NumberKind {
  // The ranges of ECMA-376 part 1, 18.8.30.
  const isBetween = (first: number, last: number): boolean => formatId >= first && formatId <= last;
  if (isBetween(9, 10)) return 'percentage';
  if (isBetween(18, 21) || isBetween(45, 47)) return 'time';
  return isBetween(14, 22) || isBetween(27, 36) || isBetween(50, 58) ? 'date' : 'plain';
}

function checkExpandedSize(size: number, maxSize: number): void {
  if (size <= maxSize) return;
  throw new DatasetError('archive_too_large', `the archive expands past ${maxSize} bytes`);
}

/** Inflates the parts of one archive, and counts their bytes, since declared sizes can be false. */
class PartReader {
  private expandedByteCount = 0;

  constructor(private readonly archive: JSZip) {}

  private async *streamText(partPath: string): AsyncGenerator<string> {
    const part = this.archive.file(partPath);
    if (!part) return;
    const decoder = new TextDecoder();
    for await (const chunk of new Readable().wrap(part.nodeStream())) {
      this.expandedByteCount += chunk.length;
      checkExpandedSize(this.expandedByteCount, MAX_EXPANDED_DATASET_BYTES);
      yield decoder.decode(chunk, { stream: true });
    }
  }

  /** An absent part gives an empty document. */
  async parsePart(partPath: string): Promise<Document> {
    let xml = '';
    for await (const text of this.streamText(partPath)) {
      xml += text;
      checkExpandedSize(xml.length, MAX_BUFFERED_LENGTH);
    }
    return parseDocument(xml, { xmlMode: true });
  }

  async scanPart(partPath: string, handleTag: TagHandler): Promise<void> {
    let remainder = '';
    for await (const text of this.streamText(partPath)) {
      // The last tag of a chunk, or its text, may continue in the next chunk.
      const endIndex = text.lastIndexOf('<');
      if (endIndex === -1) {
        remainder += text;
        checkExpandedSize(remainder.length, MAX_BUFFERED_LENGTH);
        continue;
      }
      const xml = remainder + text.slice(0, endIndex);
      for (let match = START_TAG.exec(xml); match; match = START_TAG.exec(xml)) {
        handleTag(match[1] ?? '', match[2] ?? '', match[3] ?? '');
      }
      remainder = text.slice(endIndex);
    }
    if (remainder && !/^<\/?(?:\w+:)?(?:worksheet|chartsheet|sst)\b/.test(remainder)) {
      throw new DatasetError('corrupt', 'a part of the workbook is truncated');
    }
  }
}

function findElements(node: Document | Element | undefined, localName: string): Element[] {
  return DomUtils.findAll(({ name }) => name.split(':').at(-1) === localName, node?.children ?? []);
}

function decodeXmlText(xml: string): string {
  const text = xml.includes('&')
    ? DomUtils.textContent(parseDocument(xml, { xmlMode: true }))
    : xml;
  return text.replaceAll(/_x([\dA-F]{4})_/g, (_, code: string) =>
    String.fromCharCode(parseInt(code, 16)),
  );
}

async function readSharedStrings(reader: PartReader, partPath: string): Promise<string[]> {
  const strings: string[] = [];
  let isPhonetic = false;
  await reader.scanPart(partPath, (name, _, text) => {
    if (name === 'si') checkValueCount(strings.push(''));
    if (name !== 't') isPhonetic = name === 'rPh';
    else if (!isPhonetic) strings[strings.length - 1] += decodeXmlText(text);
  });
  return strings;
}

function readNumberKinds(styles: Document): NumberKind[] {
  const codesById = new Map(
    findElements(findElements(styles, 'numFmts')[0], 'numFmt').map(({ attribs }) => [
      attribs.numFmtId,
      attribs.formatCode,
    ]),
  );
  return findElements(findElements(styles, 'cellXfs')[0], 'xf').map(({ attribs }) => {
    const code = codesById.get(attribs.numFmtId);
    return code ? getNumberKind(code) : getBuiltInNumberKind(Number(attribs.numFmtId));
  });
}

/** Returns the value of the attribute that starts with `prefix`, such as ` t=`. */
function getAttribute(attributes: string, prefix: string): string | undefined {
  const index = attributes.indexOf(prefix);
  if (index === -1) return undefined;
  const quoteIndex = index + prefix.length;
  return attributes.slice(
    quoteIndex + 1,
    attributes.indexOf(attributes.charAt(quoteIndex), quoteIndex + 1),
  );
}

/** Returns the column index of a cell reference, such as 27 for "AB5". */
function getColumnIndex(reference: string): number {
  let number = 0;
  for (let index = 0; reference.charCodeAt(index) >= LETTER_A; index++) {
    number = number * 26 + reference.charCodeAt(index) - LETTER_A + 1;
  }
  return number - 1;
}

function convertValue(text: string, attributes: string, context: CellContext): Cell {
  const type = getAttribute(attributes, ' t=') ?? 'n';
  if (type === 's') return context.sharedStrings[Number(text)];
  if (type === 'b') return text === '1' ? 'TRUE' : 'FALSE';
  if (type !== 'n') return decodeXmlText(text);
  const kind = context.numberKinds[Number(getAttribute(attributes, ' s=') ?? 0)];
  return convertNumber(Number(text), kind ?? 'plain', context.uses1904Dates);
}

async function readGrid(
  reader: PartReader,
  partPath: string,
  context: CellContext,
): Promise<Row[]> {
  const grid: Row[] = [];
  let row: Row = [];
  let cellAttributes = '';
  let [rowNumber, filledRowNumber, columnIndex, columnCount] = [0, 0, -1, 0];
  await reader.scanPart(partPath, (name, attributes, text) => {
    if (name === 'row') {
      rowNumber = Number(getAttribute(attributes, ' r=') ?? rowNumber + 1);
      [row, columnIndex] = [[], -1];
    } else if (name === 'c') {
      cellAttributes = attributes;
      const reference = getAttribute(attributes, ' r=');
      columnIndex = reference ? getColumnIndex(reference) : columnIndex + 1;
    }
    if (name === 't' ? text !== '' : text.trim() !== '') {
      if (row.length === 0) {
        // One blank row stands for any number of them, so formatted empty rows cost nothing.
        if (rowNumber > filledRowNumber + 1) grid.push([]);
        grid.push(row);
        filledRowNumber = rowNumber;
      }
      columnCount = Math.max(columnCount, columnIndex + 1);
      checkTableSize(grid.length - 1, columnCount);
      row[columnIndex] =
        name === 't'
          ? (row[columnIndex] ?? '') + decodeXmlText(text)
          : convertValue(text, cellAttributes, context);
    }
  });
  return grid;
}

/** Returns the relationships of the part at `partPath`, with their targets as archive paths. */
async function readRelationships(
  reader: PartReader,
  partPath: string,
): Promise<{ id?: string; type?: string; targetPath: string }[]> {
  const { dir: directory, base } = path.posix.parse(partPath);
  const document = await reader.parsePart(path.posix.join(directory, '_rels', `${base}.rels`));
  return findElements(document, 'Relationship').map(({ attribs }) => ({
    id: attribs.Id,
    type: attribs.Type?.split('/').at(-1),
    targetPath: path.posix.resolve('/', directory, attribs.Target ?? '').slice(1),
  }));
}

export async function openXlsx(buffer: Buffer): Promise<Sheet[]> {
  const reader = new PartReader(await JSZip.loadAsync(buffer));
  const packageParts = await readRelationships(reader, '');
  const workbookPath = packageParts.find(({ type }) => type === 'officeDocument')?.targetPath ?? '';
  const workbook = await reader.parsePart(workbookPath);
  const sheets = findElements(workbook, 'sheet');
  if (sheets.length === 0) throw new DatasetError('corrupt', 'the archive is not a workbook');

  const parts = await readRelationships(reader, workbookPath);
  const getPath = (type: string): string =>
    parts.find((part) => part.type === type)?.targetPath ?? '';
  const context: CellContext = {
    sharedStrings: await readSharedStrings(reader, getPath('sharedStrings')),
    numberKinds: readNumberKinds(await reader.parsePart(getPath('styles'))),
    uses1904Dates: /^(?:1|true)$/.test(
      findElements(workbook, 'workbookPr')[0]?.attribs.date1904 ?? '',
    ),
  };
  return sheets.map(({ attribs }) => {
    const id = Object.entries(attribs).find(([name]) => name.endsWith(':id'))?.[1];
    return {
      name: attribs.name ?? '',
      isHidden: (attribs.state ?? 'visible') !== 'visible',
      readGrid: () =>
        readGrid(reader, parts.find((part) => part.id === id)?.targetPath ?? '', context),
    };
  });
}
