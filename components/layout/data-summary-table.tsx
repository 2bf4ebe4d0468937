import { useEffect, useState, type ReactNode } from 'react';
import { Spinner } from '@/components/ui/button';
import { Table, TableCell, TableHeaderCell } from '@/components/ui/table';
import { formatByteCount, formatCount } from '@/lib/client/format';
import type { Snapshot } from '@/lib/client/storage/snapshot';
import { summarizeSnapshot, type DataCategory } from './data-summary';

const NUMBER_CLASS_NAME = 'pl-0 text-right whitespace-nowrap';

function CategoryRow({
  category,
  className,
}: {
  category: DataCategory;
  className?: string;
}): ReactNode {
  return (
    <tr className={className}>
      <TableCell>{category.label}</TableCell>
      <TableCell className={NUMBER_CLASS_NAME}>{formatCount(category.itemCount)}</TableCell>
      <TableCell className={NUMBER_CLASS_NAME}>{formatByteCount(category.byteCount)}</TableCell>
    </tr>
  );
}

interface DataSummaryTableProps {
  label: string;
  /** Undefined while it is being read. */
  snapshot?: Snapshot;
}

export function DataSummaryTable({ label, snapshot }: DataSummaryTableProps): ReactNode {
  const [categories, setCategories] = useState<DataCategory[]>();
  useEffect(() => {
    if (snapshot) void summarizeSnapshot(snapshot).then(setCategories);
  }, [snapshot]);

  if (!categories || categories.length === 0) {
    return (
      <p
        role="status"
        className="flex items-center justify-center gap-2 rounded-md border py-10 text-sm text-muted-foreground"
      >
        {!categories && <Spinner />}
        {categories ? 'Nothing is stored.' : 'Measuring…'}
      </p>
    );
  }
  const total = {
    label: 'Total',
    itemCount: categories.reduce((count, { itemCount }) => count + itemCount, 0),
    byteCount: categories.reduce((count, { byteCount }) => count + byteCount, 0),
  };
  return (
    <Table label={label} className="rounded-md border">
      <thead>
        <tr>
          <TableHeaderCell>{label}</TableHeaderCell>
          <TableHeaderCell className={NUMBER_CLASS_NAME}>Items</TableHeaderCell>
          <TableHeaderCell className={NUMBER_CLASS_NAME}>Size</TableHeaderCell>
        </tr>
      </thead>
      <tbody>
        {categories.map((category) => (
          <CategoryRow key={category.label} category={category} />
        ))}
        <CategoryRow category={total} className="font-semibold" />
      </tbody>
    </Table>
  );
}
