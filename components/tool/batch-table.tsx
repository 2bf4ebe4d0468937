import { ArrowDown, ArrowUp, ChevronsUpDown, Download, X } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { Button, IconButton, Spinner } from '@/components/ui/button';
import { Table, TableCell, TableHeaderCell } from '@/components/ui/table';
import type { BatchRow } from '@/hooks/use-batch';
import { downloadGeneratedFile } from '@/lib/client/download';
import type { CsvCell } from '@/lib/files/write-csv';
import { BatchProgress } from './batch-progress';
import { Pane } from './pane';

const FILE_COLUMN_LABEL = 'File';
/** A name wraps, because the student's name can be at either end of it. */
const FILE_NAME_CLASS_NAME =
  'w-max max-w-40 text-left whitespace-normal normal-nums wrap-anywhere sm:max-w-80';

export interface BatchColumn<Result> {
  label: string;
  /** The value to sort by and to export. Null is shown as N/A. */
  getValue: (result: Result) => CsvCell;
  render?: (result: Result) => ReactNode;
}

interface SortOrder {
  label: string;
  direction: 'ascending' | 'descending';
}

interface BatchTableProps<Result> {
  rows: readonly BatchRow<Result>[];
  columns: readonly BatchColumn<Result>[];
  csvFileName: string;
  /** Returns one sentence about the whole batch. */
  summarizeResults: (results: Result[]) => string;
  /** A notice about the whole batch, shown above the table. */
  notice?: ReactNode;
  footer: ReactNode;
  onOpen: (row: BatchRow<Result>) => void;
  onClose: () => void;
}

/** Rows without a value come last in both directions. */
function sortRows<Result>(
  rows: readonly BatchRow<Result>[],
  columns: readonly BatchColumn<Result>[],
  { label, direction }: SortOrder,
): BatchRow<Result>[] {
  const column = columns.find((candidate) => candidate.label === label);
  const getValue = ({ fileName, result }: BatchRow<Result>): CsvCell => {
    if (!column) return fileName;
    return result === undefined ? null : column.getValue(result);
  };
  return rows.toSorted((leftRow, rightRow) => {
    const [left, right] = [getValue(leftRow), getValue(rightRow)];
    if (left === null || right === null) return Number(left === null) - Number(right === null);
    const order =
      typeof left === 'number' && typeof right === 'number'
        ? left - right
        : String(left).localeCompare(String(right), undefined, { numeric: true });
    return direction === 'ascending' ? order : -order;
  });
}

export function BatchTable<Result>({
  rows,
  columns,
  csvFileName,
  summarizeResults,
  notice,
  footer,
  onOpen,
  onClose,
}: BatchTableProps<Result>): ReactNode {
  const [sortOrder, setSortOrder] = useState<SortOrder>({
    label: FILE_COLUMN_LABEL,
    direction: 'ascending',
  });
  if (rows.length === 0) return null;

  const labels = [FILE_COLUMN_LABEL, ...columns.map((column) => column.label)];
  const sortedRows = sortRows(rows, columns, sortOrder);
  const isComplete = rows.every((row) => row.result !== undefined || row.error !== undefined);

  async function createCsv(): Promise<Blob> {
    const { writeCsv } = await import('@/lib/files/write-csv');
    const csvRows = sortedRows.map(({ fileName, result, error }) => [
      fileName,
      ...columns.map((column) => (result === undefined ? null : column.getValue(result))),
      error ?? null,
    ]);
    return new Blob([writeCsv([[...labels, 'Error'], ...csvRows])], { type: 'text/csv' });
  }

  const actions = (
    <>
      <Button
        variant="ghost"
        size="small"
        disabled={!isComplete}
        onClick={() => downloadGeneratedFile(csvFileName, createCsv)}
      >
        <Download />
        Export CSV
      </Button>
      <IconButton label="Close batch results" onClick={onClose}>
        <X />
      </IconButton>
    </>
  );
  return (
    <Pane title="Batch results" actions={actions} footer={footer} className="overflow-hidden">
      <div className="grid grid-cols-1 gap-2 px-4 py-3">
        <BatchProgress
          rows={rows}
          summary={summarizeResults(rows.flatMap(({ result }) => result ?? []))}
        />
        {notice}
      </div>
      <Table label="Results by file" className="max-h-[29.5rem]">
        <thead>
          <tr>
            {labels.map((label) => {
              const direction = sortOrder.label === label ? sortOrder.direction : undefined;
              const Icon = direction
                ? { ascending: ArrowUp, descending: ArrowDown }[direction]
                : ChevronsUpDown;
              return (
                <TableHeaderCell key={label} aria-sort={direction} className="lg:whitespace-normal">
                  <button
                    type="button"
                    className="flex min-h-6 items-center gap-1 rounded-sm text-left hover:text-foreground"
                    onClick={() =>
                      setSortOrder({
                        label,
                        direction: direction === 'descending' ? 'ascending' : 'descending',
                      })
                    }
                  >
                    {label}
                    <Icon className="size-3 shrink-0" />
                  </button>
                </TableHeaderCell>
              );
            })}
          </tr>
        </thead>
        <tbody>
          {sortedRows.map((row) => {
            const { id, fileName, result, error } = row;
            return result === undefined ? (
              <tr key={id}>
                <TableCell>
                  <span className={`block font-medium ${FILE_NAME_CLASS_NAME}`}>{fileName}</span>
                </TableCell>
                <TableCell colSpan={columns.length} className="text-danger">
                  {error ? (
                    <p className="max-sm:max-w-32">{error}</p>
                  ) : (
                    <Spinner className="text-muted-foreground" />
                  )}
                </TableCell>
              </tr>
            ) : (
              <tr key={id} className="hover:bg-background">
                <TableCell>
                  <Button variant="link" size="inline" onClick={() => onOpen(row)}>
                    <span className={FILE_NAME_CLASS_NAME}>{fileName}</span>
                  </Button>
                </TableCell>
                {columns.map(({ label, getValue, render }) => (
                  <TableCell key={label} className="whitespace-nowrap">
                    {render?.(result) ?? getValue(result) ?? 'N/A'}
                  </TableCell>
                ))}
              </tr>
            );
          })}
        </tbody>
      </Table>
    </Pane>
  );
}
