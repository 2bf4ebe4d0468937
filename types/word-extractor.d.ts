declare module 'word-extractor/lib/buffer-reader.js' {
  export default class BufferReader {
    constructor(buffer: Buffer);
    buffer(): Buffer;
  }
}

declare module 'word-extractor/lib/word-ole-extractor.js' {
  import type BufferReader from 'word-extractor/lib/buffer-reader.js';

  interface TextOptions {
    /** Replaces curly quotes and dashes with ASCII. The default is true. */
    filterUnicode?: boolean;
  }

  export interface CompoundFile {
    stream(name: string): unknown;
  }

  export interface WordDocument {
    getBody(options?: TextOptions): string;
    getFootnotes(options?: TextOptions): string;
    getEndnotes(options?: TextOptions): string;
    getTextboxes(options?: TextOptions & { includeHeadersAndFooters?: boolean }): string;
  }

  export interface Piece {
    text: string;
    /** The character position of `text` in the document. */
    startCp: number;
    /** The offset of `text` in the WordDocument stream. */
    startFilePos: number;
    /** Bytes per character. */
    bpc: number;
  }

  /** The character counts of the body, footnotes, headers, comments, endnotes and text boxes. */
  export type StoryLengths = Record<
    'ccpText' | 'ccpFtn' | 'ccpHdd' | 'ccpAtn' | 'ccpEdn' | 'ccpTxbx',
    number
  >;

  export default class WordOleExtractor {
    protected _pieces: Piece[];
    protected _boundaries: StoryLengths;
    streamBuffer(stream: unknown): Promise<Buffer>;
    writePieces(stream: Buffer, tableStream: Buffer): void;
    writeCharacterProperties(stream: Buffer, tableStream: Buffer): void;
    extract(reader: BufferReader): Promise<WordDocument>;
    documentStream(file: CompoundFile, streamName: string): Promise<unknown>;
    extractWordDocument(file: CompoundFile, stream: Buffer): Promise<WordDocument>;
    buildDocument(): WordDocument;
  }
}
