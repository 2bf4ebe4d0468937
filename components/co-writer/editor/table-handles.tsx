import {
  ExtendButton,
  TableCellButton,
  TableHandle,
  TableHandlesController,
} from '@blocknote/react';
import { ChevronDown, GripVertical, Plus, type LucideIcon } from 'lucide-react';
import type { ComponentProps, ReactNode } from 'react';

function HandleContent({ icon: Icon, label }: { icon: LucideIcon; label: string }): ReactNode {
  return (
    <span className="flex size-6 items-center justify-center text-muted-foreground">
      <Icon className="size-4" />
      <span className="sr-only">{label}</span>
    </span>
  );
}

function LineHandle(props: ComponentProps<typeof TableHandle>): ReactNode {
  return (
    <TableHandle {...props}>
      <HandleContent icon={GripVertical} label={`Edit ${props.orientation}`} />
    </TableHandle>
  );
}

function CellHandle(props: ComponentProps<typeof TableCellButton>): ReactNode {
  return (
    <TableCellButton {...props}>
      <HandleContent icon={ChevronDown} label="Edit cell" />
    </TableCellButton>
  );
}

function ExtendHandle(props: ComponentProps<typeof ExtendButton>): ReactNode {
  const label = props.orientation === 'addOrRemoveRows' ? 'Add row' : 'Add column';
  return (
    <ExtendButton {...props}>
      <HandleContent icon={Plus} label={label} />
    </ExtendButton>
  );
}

/** BlockNote's table controls, with the names and the 24 px targets that its own lack. */
export function TableHandles(): ReactNode {
  return (
    <TableHandlesController
      tableHandle={LineHandle}
      tableCellHandle={CellHandle}
      extendButton={ExtendHandle}
    />
  );
}
