import { isCompoundFile } from './compound-file';
import type { DocumentText } from './document-reader';
import { FileReadError } from './file-read-error';

const ZIP_SIGNATURE = [0x50, 0x4b];
const RTF_SIGNATURE = new TextEncoder().encode('{\\rtf');

function hasSignature(bytes: Uint8Array, signature: number[] | Uint8Array): boolean {
  return signature.every((byte, index) => bytes[index] === byte);
}

/**
 * Identifies a Word file by its container, as Word does: files are often renamed between .doc and
 * .docx, and an encrypted .docx is a compound file.
 */
export function getWordFormat(bytes: Uint8Array): 'docx' | 'doc' {
  if (hasSignature(bytes, ZIP_SIGNATURE)) return 'docx';
  if (isCompoundFile(bytes)) return 'doc';
  throw new FileReadError(hasSignature(bytes, RTF_SIGNATURE) ? 'unsupported' : 'corrupt');
}

export async function readWord(bytes: Uint8Array): Promise<DocumentText> {
  if (getWordFormat(bytes) === 'doc') {
    const { convertDocToText } = await import('./doc-to-text');
    return { text: await convertDocToText(bytes) };
  }
  const [{ convertDocxToHtml }, { convertHtmlToText }] = await Promise.all([
    import('./docx-to-html'),
    import('./html-to-text'),
  ]);
  return { text: convertHtmlToText(await convertDocxToHtml(bytes, { embedsImages: false })) };
}
