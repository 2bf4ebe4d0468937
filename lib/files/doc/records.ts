// Reads the formatting records of a Word 97-2003 file. The names in comments are those of [MS-DOC].
import { FileReadError } from '@/lib/files/file-read-error';
import type { Span } from '@/lib/text/span';

export interface DocStreams {
  main: Buffer;
  table: Buffer;
}

/** The properties of a span of bytes in the main stream. */
export interface PropertyRun extends Span {
  /** The fixed-size operands by their `Sprm`. */
  operands: Map<number, number>;
}

export const SPRM = {
  deleted: 0x0800,
  bold: 0x0835,
  italic: 0x0836,
  strike: 0x0837,
  inTable: 0x2416,
  listLevel: 0x260a,
  underline: 0x2a3e,
  script: 0x2a48,
  paragraphStyle: 0x4600,
  listIndex: 0x460b,
  characterStyle: 0x4a30,
  pictureOffset: 0x6a03,
  tableDefinition: 0xd608,
} as const;

/** Where the FIB has each record's offset and length in the table stream. */
const FIB_OFFSETS = {
  styles: 0xa2,
  footnoteReferences: 0xaa,
  footnoteTexts: 0xb2,
  characterPages: 0xfa,
  paragraphPages: 0x102,
  pieces: 0x1a2,
  endnoteReferences: 0x20a,
  endnoteTexts: 0x212,
  lists: 0x2e2,
  listOverrides: 0x2ea,
};
const PAGE_SIZE = 512;
/** By `Sprm.spra`. An operand of size 0 starts with its own size. */
const OPERAND_SIZES = [1, 1, 2, 4, 2, 2, 0, 3];
const PRC_TYPE = 1;
const PIECE_SIZE = 8;
const LIST_SIZE = 28;
const LEVEL_SIZE = 28;
const LEVEL_COUNT = 9;
const BULLET_FORMAT = 0x17;

function readRecord({ main, table }: DocStreams, name: keyof typeof FIB_OFFSETS): Buffer {
  const offset = main.readUInt32LE(FIB_OFFSETS[name]);
  return table.subarray(offset, offset + main.readUInt32LE(FIB_OFFSETS[name] + 4));
}

/** Splits a PLC into the spans between its positions, each with its element of `dataSize` bytes. */
function readPlc(plc: Buffer, dataSize: number): (Span & { data: Buffer })[] {
  const length = Math.floor((plc.length - 4) / (4 + dataSize));
  return Array.from({ length }, (_, index) => ({
    start: plc.readUInt32LE(4 * index),
    end: plc.readUInt32LE(4 * index + 4),
    data: plc.subarray(4 * (length + 1) + dataSize * index),
  }));
}

/**
 * Each piece is copied out of the main stream, so pieces that overlap would multiply its size.
 * @throws FileReadError `corrupt` when the pieces hold more characters than that stream has bytes.
 */
export function checkPieceTable({ main, table }: DocStreams): void {
  let offset = main.readUInt32LE(FIB_OFFSETS.pieces);
  while (table[offset] === PRC_TYPE) offset += 3 + table.readUInt16LE(offset + 1);
  const size = table.readUInt32LE(offset + 1);
  const plc = table.subarray(offset + 5, offset + 5 + size);
  const isValid = ({ start, end }: Span): boolean => start <= end && end <= main.length;
  if (plc.length < size || !readPlc(plc, PIECE_SIZE).every(isValid)) {
    throw new FileReadError('corrupt');
  }
}

function readOperands(grpprl: Buffer): Map<number, number> {
  const operands = new Map<number, number>();
  for (let offset = 0; offset + 2 < grpprl.length;) {
    const sprm = grpprl.readUInt16LE(offset);
    // It has a longer size field, and only table properties follow it.
    if (sprm === SPRM.tableDefinition) break;
    const fixedSize = OPERAND_SIZES[sprm >> 13];
    const size = fixedSize || grpprl.readUInt8(offset + 2) + 1;
    if (fixedSize && offset + 2 + size <= grpprl.length) {
      operands.set(sprm, grpprl.readUIntLE(offset + 2, size));
    }
    offset += 2 + size;
  }
  return operands;
}

/** Reads the FKP pages that `pageIndex` lists, whose entries have `entrySize` bytes. */
function readRuns(
  main: Buffer,
  pageIndex: Buffer,
  entrySize: number,
  parseProperties: (properties: Buffer) => Map<number, number>,
): PropertyRun[] {
  const pages = readPlc(pageIndex, 4);
  if (pages.length * PAGE_SIZE > main.length) throw new FileReadError('corrupt');
  return pages.flatMap(({ data }) => {
    const page = main.subarray(data.readUInt32LE() * PAGE_SIZE);
    const plcSize = 4 + page.readUInt8(PAGE_SIZE - 1) * (4 + entrySize);
    return readPlc(page.subarray(0, plcSize), entrySize).map(({ start, end, data: entry }) => {
      const offset = 2 * entry.readUInt8();
      return { start, end, operands: offset ? parseProperties(page.subarray(offset)) : new Map() };
    });
  });
}

export function readCharacterRuns(streams: DocStreams): PropertyRun[] {
  return readRuns(streams.main, readRecord(streams, 'characterPages'), 1, (chpx) =>
    readOperands(chpx.subarray(1, 1 + chpx.readUInt8())),
  );
}

export function readParagraphRuns(streams: DocStreams): PropertyRun[] {
  return readRuns(streams.main, readRecord(streams, 'paragraphPages'), 13, (papx) => {
    const content = papx[0]
      ? papx.subarray(1, 2 * papx[0])
      : papx.subarray(2, 2 + 2 * papx.readUInt8(1));
    return readOperands(content.subarray(2)).set(SPRM.paragraphStyle, content.readUInt16LE());
  });
}

/** Returns the `sti` of each style, which identifies a built-in style in any language. */
export function readStyleIds(streams: DocStreams): (number | undefined)[] {
  const sheet = readRecord(streams, 'styles');
  let offset = 2 + sheet.readUInt16LE();
  return Array.from({ length: sheet.readUInt16LE(2) }, () => {
    const size = sheet.readUInt16LE(offset);
    const styleId = size > 0 ? sheet.readUInt16LE(offset + 2) & 0xfff : undefined;
    offset += 2 + size + (size % 2);
    return styleId;
  });
}

/** Returns whether each level has bullets, for each list in the order of `SPRM.listIndex`. */
export function readBulletLevels(streams: DocStreams): boolean[][] {
  const lists = readRecord(streams, 'lists');
  const overrides = readRecord(streams, 'listOverrides');
  if (lists.length === 0 || overrides.length === 0) return [];
  const { main, table } = streams;
  const levelsById = new Map<number, boolean[]>();
  const listCount = lists.readUInt16LE();
  // The levels of all lists follow the record, outside its declared length.
  let offset = main.readUInt32LE(FIB_OFFSETS.lists) + 2 + listCount * LIST_SIZE;
  for (let index = 0; index < listCount; index++) {
    const list = lists.subarray(2 + index * LIST_SIZE);
    const isSingleLevel = list.readUInt8(26) & 1;
    const levels = Array.from({ length: isSingleLevel ? 1 : LEVEL_COUNT }, () => {
      const hasBullets = table.readUInt8(offset + 4) === BULLET_FORMAT;
      offset += LEVEL_SIZE + table.readUInt8(offset + 24) + table.readUInt8(offset + 25);
      offset += 2 + 2 * table.readUInt16LE(offset);
      return hasBullets;
    });
    levelsById.set(list.readUInt32LE(), levels);
  }
  return Array.from(
    { length: overrides.readUInt32LE() },
    (_, index) => levelsById.get(overrides.readUInt32LE(4 + 16 * index)) ?? [],
  );
}

/** Pairs the position of each note's reference with the span of its text, which starts at `base`. */
export function readNotes(
  streams: DocStreams,
  kind: 'footnote' | 'endnote',
  base: number,
): [position: number, text: Span][] {
  const texts = readPlc(readRecord(streams, `${kind}Texts`), 0);
  return readPlc(readRecord(streams, `${kind}References`), 2).map((reference, index) => {
    const { start = 0, end = 0 } = texts[index] ?? {};
    return [reference.start, { start: base + start, end: base + end }];
  });
}
