import { read, type CellObject, type WorkBook } from '@e965/xlsx';
import { DatasetError } from '@/lib/server/dataset/dataset-error';
import { checkTableSize, countColumns, type Cell, type Row } from '@/lib/server/dataset/table';
import { convertNumber, getNumberKind, type Sheet } from './workbook';

function parseWorkbook(buffer: Buffer): WorkBook {
  try {
    return read(buffer, {
      dense: true,
      raw: true,
      cellNF: true,
      cellText: false,
      cellFormula: false,
    });
  } catch (error) {
    const isLocked = error instanceof Error && /password|encrypt/i.test(error.message);
    throw isLocked ? new DatasetError('locked', 'the workbook is encrypted') : error;
  }
}

function convertCell(cell: CellObject | undefined, uses1904Dates: boolean): Cell {
  if (cell?.v === undefined || cell.t === 'e') return undefined;
  if (typeof cell.v !== 'number') return cell.v instanceof Date ? cell.v.toJSON() : String(cell.v);
  return convertNumber(cell.v, getNumberKind(String(cell.z ?? '')), uses1904Dates);
}

/** Opens an Excel 97-2003 workbook. */
export function openXls(buffer: Buffer): Sheet[] {
  const { SheetNames: names, Sheets: sheets, Workbook: properties } = parseWorkbook(buffer);
  const uses1904Dates = properties?.WBProps?.date1904 ?? false;
  return names.map((name, index) => ({
    name,
    isHidden: Boolean(properties?.Sheets?.[index]?.Hidden),
    readGrid: () => {
      const cellRows: (CellObject[] | undefined)[] = sheets[name]?.['!data'] ?? [];
      checkTableSize(cellRows.length, 1);
      const grid = Array.from(cellRows, (cells = []): Row =>
        cells.map((cell) => convertCell(cell, uses1904Dates)),
      );
      checkTableSize(grid.length, countColumns(grid));
      return grid;
    },
  }));
}
