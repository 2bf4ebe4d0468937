import BufferReader from 'word-extractor/lib/buffer-reader.js';
import WordOleExtractor, {
  type CompoundFile,
  type Piece,
  type StoryLengths,
  type WordDocument,
} from 'word-extractor/lib/word-ole-extractor.js';
import { checkCompoundFile } from '@/lib/files/compound-file';
import { FileReadError } from '@/lib/files/file-read-error';
import { findSpanIndex } from '@/lib/text/span';
import {
  checkPieceTable,
  readCharacterRuns,
  SPRM,
  type DocStreams,
  type PropertyRun,
} from './records';

// The fEncrypted bit of FibBase, in [MS-DOC] 2.5.2.
const FLAGS_OFFSET = 0x0a;
const ENCRYPTED_FLAG = 0x0100;
const ENCRYPTED_DOCX_STREAM_NAME = Buffer.from('EncryptedPackage', 'utf16le');

// word-extractor decodes a stream name with one extra byte. Node drops that byte, and the
// browser's Buffer polyfill decodes it as U+0000.
const STREAM_NAME_SUFFIX = Buffer.alloc(1).toString('utf16le');

export interface DocContent {
  document: WordDocument;
  streams: DocStreams;
  /** In them, a deleted character is U+0000, and the end of a table row is a line feed. */
  pieces: Piece[];
  storyLengths: StoryLengths;
  characterRuns: PropertyRun[];
  /** Resolves to the stream of inline pictures, which is empty in a file without one. */
  readDataStream: () => Promise<Buffer>;
}

/** Returns the operands of the character at `index` in `piece`. */
export function findOperands(
  runs: PropertyRun[],
  piece: Piece,
  index: number,
): PropertyRun['operands'] | undefined {
  return runs[findSpanIndex(runs, piece.startFilePos + index * piece.bpc)]?.operands;
}

/** The package's entry point needs `fs`, so its .doc extractor is used directly. */
class DocExtractor extends WordOleExtractor {
  private file?: CompoundFile;
  private streams?: DocStreams;
  private characterRuns: PropertyRun[] = [];

  override documentStream(file: CompoundFile, streamName: string): Promise<unknown> {
    return super.documentStream(file, streamName + STREAM_NAME_SUFFIX);
  }

  override extractWordDocument(file: CompoundFile, stream: Buffer): Promise<WordDocument> {
    if (stream.readUInt16LE(FLAGS_OFFSET) & ENCRYPTED_FLAG) throw new FileReadError('locked');
    this.file = file;
    return super.extractWordDocument(file, stream);
  }

  override writePieces(main: Buffer, table: Buffer): void {
    checkPieceTable({ main, table });
    super.writePieces(main, table);
  }

  /** The base class compares 5 bits of a `Sprm`, and so deletes text that has letter spacing. */
  override writeCharacterProperties(main: Buffer, table: Buffer): void {
    this.streams = { main, table };
    this.characterRuns = readCharacterRuns(this.streams);
    for (const piece of this._pieces) {
      piece.text = piece.text.replaceAll(/[^]/g, (character, index: number) => {
        const deletion = findOperands(this.characterRuns, piece, index)?.get(SPRM.deleted) ?? 0;
        return deletion & 1 ? '\0' : character;
      });
    }
  }

  override buildDocument(): WordDocument {
    // The base class prints an optional hyphen (U+001F) as "undefined" and keeps a non-breaking
    // hyphen (U+001E) as a control character. It deletes U+0000, which preserves offsets here.
    for (const piece of this._pieces) {
      piece.text = piece.text.replaceAll('\u001f', '\0').replaceAll('\u001e', '\u2011');
    }
    return super.buildDocument();
  }

  async extractContent(buffer: Buffer): Promise<DocContent> {
    checkCompoundFile(buffer);
    const document = await this.extract(new BufferReader(buffer));
    const { file, streams, characterRuns } = this;
    if (!file || !streams) throw new FileReadError('corrupt');
    const readStream = async (name: string): Promise<Buffer> =>
      this.streamBuffer(await this.documentStream(file, name));
    return {
      document,
      streams,
      pieces: this._pieces,
      storyLengths: this._boundaries,
      characterRuns,
      readDataStream: () => readStream('Data').catch(() => Buffer.alloc(0)),
    };
  }
}

/** Reads a Word 97-2003 file, with tracked changes applied. */
export function extractDoc(bytes: Uint8Array): Promise<DocContent> {
  const buffer = Buffer.from(bytes);
  return new DocExtractor().extractContent(buffer).catch((error: unknown) => {
    throw buffer.includes(ENCRYPTED_DOCX_STREAM_NAME) ? new FileReadError('locked') : error;
  });
}
