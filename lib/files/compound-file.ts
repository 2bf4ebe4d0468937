// A .doc or .xls file is a compound file. The names in comments are those of [MS-CFB].
import { FileReadError } from './file-read-error';

const SIGNATURE = [0xd0, 0xcf, 0x11, 0xe0];
const HEADER = {
  sectorShift: 30,
  miniSectorShift: 32,
  fatSectorCount: 44,
  directoryStart: 48,
  miniStreamCutoff: 56,
  miniFatStart: 60,
  difatStart: 68,
  difatSectorCount: 72,
  difat: 76,
  end: 512,
};
const ENTRY = { type: 66, links: 68, startSector: 116, streamSize: 120, end: 128 };
const STREAM_TYPE = 2;
const ROOT_TYPE = 5;
const SECTOR_SHIFTS = [9, 12];
const MINI_SECTOR_SHIFT = 6;

export function isCompoundFile(bytes: Uint8Array): boolean {
  return SIGNATURE.every((byte, index) => bytes[index] === byte);
}

function requireValid(condition: boolean): void {
  if (!condition) throw new FileReadError('corrupt');
}

function readIntegers(bytes: Buffer): number[] {
  return Array.from({ length: bytes.length / 4 }, (_, index) => bytes.readInt32LE(4 * index));
}

/**
 * Returns the sectors from `start` in the allocation table `nextSectors`, up to the first that
 * `checkedSectors` has, and adds them to it.
 */
function followChain(
  nextSectors: readonly number[],
  start: number,
  checkedSectors = new Set<number>(),
): number[] {
  const chain: number[] = [];
  for (let sector = start; sector >= 0 && !checkedSectors.has(sector);) {
    requireValid(chain.push(sector) <= nextSectors.length + 1);
    sector = nextSectors[sector] ?? -1;
  }
  for (const sector of chain) checkedSectors.add(sector);
  return chain;
}

/** Returns the entries of the directory tree, in which none may have two parents. */
function listEntries(directory: Buffer): Buffer[] {
  const entries: Buffer[] = [];
  const ids = new Set([0]);
  // The loop also visits the ids that it adds.
  for (const id of ids) {
    const entry = directory.subarray(id * ENTRY.end, (id + 1) * ENTRY.end);
    requireValid(entry.length === ENTRY.end && (entry[ENTRY.type] === ROOT_TYPE) === (id === 0));
    entries.push(entry);
    for (const linkedId of readIntegers(entry.subarray(ENTRY.links, ENTRY.links + 12))) {
      requireValid(!ids.has(linkedId));
      if (linkedId >= 0) ids.add(linkedId);
    }
  }
  return entries;
}

/**
 * Checks the sizes and links that word-extractor and SheetJS trust. With a cycle in a sector chain,
 * they allocate until the process ends.
 * @throws FileReadError `corrupt`
 */
export function checkCompoundFile(file: Buffer): void {
  requireValid(file.length > HEADER.end);
  const sectorShift = file.readUInt16LE(HEADER.sectorShift);
  requireValid(SECTOR_SHIFTS.includes(sectorShift));
  requireValid(file.readUInt16LE(HEADER.miniSectorShift) === MINI_SECTOR_SHIFT);
  const sectorSize = 2 ** sectorShift;
  const sectorCount = Math.ceil(file.length / sectorSize) - 1;
  const isInFile = (sector: number): boolean => sector >= 0 && sector < sectorCount;
  const readSectors = (sectors: number[]): Buffer => {
    requireValid(sectors.every(isInFile));
    const offsets = sectors.map((sector) => (sector + 1) * sectorSize);
    return Buffer.concat(offsets.map((offset) => file.subarray(offset, offset + sectorSize)));
  };

  const fatSectorCount = file.readUInt32LE(HEADER.fatSectorCount);
  const difatSectorCount = file.readUInt32LE(HEADER.difatSectorCount);
  requireValid(fatSectorCount + difatSectorCount <= sectorCount);
  const fatSectors = readIntegers(file.subarray(HEADER.difat, HEADER.end));
  // A DIFAT sector lists further FAT sectors, and ends with the number of the next DIFAT sector.
  let difatSector = file.readInt32LE(HEADER.difatStart);
  for (let index = 0; index < difatSectorCount; index++) {
    fatSectors.push(...readIntegers(readSectors([difatSector])));
    difatSector = fatSectors.pop() ?? -1;
  }
  requireValid(fatSectorCount <= fatSectors.length);
  const fat = readIntegers(readSectors(fatSectors.slice(0, fatSectorCount)));

  const readChain = (startOffset: number): Buffer =>
    readSectors(followChain(fat, file.readInt32LE(startOffset)));
  const miniFat = readIntegers(readChain(HEADER.miniFatStart));
  const [checkedSectors, checkedMiniSectors] = [new Set<number>(), new Set<number>()];
  for (const entry of listEntries(readChain(HEADER.directoryStart))) {
    const start = entry.readInt32LE(ENTRY.startSector);
    const isStream = entry[ENTRY.type] === STREAM_TYPE;
    const size = entry.readInt32LE(ENTRY.streamSize);
    if (isStream && size < file.readInt32LE(HEADER.miniStreamCutoff)) {
      followChain(miniFat, start, checkedMiniSectors);
    } else if (isStream || entry[ENTRY.type] === ROOT_TYPE) {
      requireValid(followChain(fat, start, checkedSectors).every(isInFile));
    }
  }
}
