import { DATASET_EXTENSIONS } from '@/lib/contracts/analyze-dataset';
import { MAX_FILE_BYTES } from '@/lib/contracts/limits';
import { checkCompoundFile, isCompoundFile } from '@/lib/files/compound-file';
import { DatasetError } from './dataset-error';
import { readCsv } from './readers/read-csv';
import { readJson } from './readers/read-json';
import { readSav } from './readers/read-sav';
import { openXlsx } from './readers/read-xlsx';
import { readWorkbook } from './readers/workbook';
import type { Table } from './table';

const ZIP_SIGNATURE = 'PK\x03\x04';

async function readFormat(extension: string, buffer: Buffer, sheetName?: string): Promise<Table> {
  // A workbook is often renamed, so its container decides before its extension does.
  const signature = buffer.toString('latin1', 0, 4);
  if (signature === ZIP_SIGNATURE) return readWorkbook(await openXlsx(buffer), sheetName);
  // Web applications export HTML and XML tables as .xls, which Excel opens too.
  const isMarkup = extension === '.xls' && /^\s*</.test(buffer.toString('utf8', 0, 64));
  if (isCompoundFile(buffer) || isMarkup) {
    if (!isMarkup) checkCompoundFile(buffer);
    const { openXls } = await import('./readers/read-xls');
    return readWorkbook(openXls(buffer), sheetName);
  }
  if (extension === '.csv') return readCsv(buffer);
  if (extension === '.json') return readJson(buffer);
  if (extension === '.sav') return readSav(buffer);
  throw new DatasetError('corrupt', `the content is not a ${extension} workbook`);
}

/** @throws DatasetError when the file cannot be read as a table. */
export async function readDataset(
  fileName: string,
  bytes: Uint8Array,
  sheetName?: string,
): Promise<Table> {
  const extension = DATASET_EXTENSIONS.find((suffix) => fileName.toLowerCase().endsWith(suffix));
  if (!extension) {
    throw new DatasetError('unsupported', `the extension is not ${DATASET_EXTENSIONS.join(', ')}`);
  }
  if (bytes.length > MAX_FILE_BYTES) {
    throw new DatasetError('file_too_large', `exceeds ${MAX_FILE_BYTES} bytes`);
  }
  if (bytes.length === 0) throw new DatasetError('empty', 'has 0 bytes');
  const buffer = Buffer.from(bytes.buffer, bytes.byteOffset, bytes.length);
  return readFormat(extension, buffer, sheetName).catch((error: unknown) => {
    if (error instanceof DatasetError) throw error;
    throw new DatasetError('corrupt', `the content is not a valid ${extension} file`);
  });
}
