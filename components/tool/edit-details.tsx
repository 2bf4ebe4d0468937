import { ArrowRight, Undo2 } from 'lucide-react';
import type { ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import type { RewriteEdit } from '@/lib/contracts/rewrite';

interface EditDetailsProps {
  originalText: string;
  edit: Pick<RewriteEdit, 'replacement' | 'reason'>;
  onRevert?: () => void;
}

/** One change: what it replaces, and why. */
export function EditDetails({ originalText, edit, onRevert }: EditDetailsProps): ReactNode {
  return (
    <div className="flex items-start justify-between gap-3 text-sm">
      <div className="min-w-0 wrap-break-word">
        <p dir="auto">
          <del className="text-muted-foreground">{originalText}</del>
          {originalText !== '' && edit.replacement !== '' && (
            <ArrowRight
              role="img"
              aria-label="replaced by"
              className="mx-1.5 inline size-3.5 text-muted-foreground"
            />
          )}
          <ins className="font-medium no-underline">{edit.replacement}</ins>
        </p>
        <p className="mt-0.5 text-[0.8125rem] text-muted-foreground">{edit.reason}</p>
      </div>
      {onRevert && (
        <Button size="small" onClick={onRevert}>
          <Undo2 />
          Revert
        </Button>
      )}
    </div>
  );
}
