import { BYTES_PER_MEGABYTE, MAX_FILE_BYTES, MAX_TEXT_LENGTH } from '@/lib/contracts/limits';
import { FileReadError } from '@/lib/files/file-read-error';
import { readDocumentText } from '@/lib/files/read-document';
import { formatCount } from './format';

const ERROR_MESSAGES: Record<FileReadError['code'], string> = {
  unsupported: 'This type of file is not supported. Use a text, Markdown, HTML, Word or PDF file.',
  'too-large': `This file is too large. The limit is ${MAX_FILE_BYTES / BYTES_PER_MEGABYTE} MB.`,
  'text-too-long': `This file has more than ${formatCount(MAX_TEXT_LENGTH)} characters. Split it into parts.`,
  empty: 'This file is empty: it has no text.',
  scanned:
    'This PDF is a scan: it has pictures of pages, but no text. Run text recognition (OCR) on it first.',
  locked: 'This file is locked with a password. Save a copy without the password.',
  corrupt: 'This file is damaged, or is not the type that its name says.',
};

const WARNING_MESSAGES = {
  'right-to-left-order':
    'Right-to-left text in a PDF can come out in the wrong order. Please check it.',
  'scanned-pages': 'Some pages are scans with no text, and were left out.',
};

/** The text of an uploaded file, or the reason why it has none, in the user's words. */
type UploadOutcome = { text: string; warning?: string } | { error: string };

/** Returns the cause of a failed read in the user's words. */
export function describeReadError(error: unknown): string {
  return error instanceof FileReadError
    ? ERROR_MESSAGES[error.code]
    : 'This file could not be read. Check your connection and add it again.';
}

export async function readUpload(
  file: File,
  onProgress?: (fraction: number) => void,
): Promise<UploadOutcome> {
  if (file.size > MAX_FILE_BYTES) return { error: ERROR_MESSAGES['too-large'] };
  try {
    const bytes = new Uint8Array(await file.arrayBuffer());
    const { text, warning } = await readDocumentText(file.name, bytes, { onProgress });
    return { text, warning: warning && WARNING_MESSAGES[warning] };
  } catch (error) {
    return { error: describeReadError(error) };
  }
}
