import { CircleAlert, FileText, X } from 'lucide-react';
import type { ReactNode } from 'react';
import { Button, IconButton, Spinner } from '@/components/ui/button';
import { Progress } from '@/components/ui/progress';
import type { Upload } from '@/hooks/use-uploads';
import { formatKilobytes } from '@/lib/client/format';

interface UploadListProps {
  uploads: readonly Upload[];
  onLoad: (text: string, fileName: string) => void;
  onRemove: (id: number) => void;
}

function UploadSummary({
  upload,
  onLoad,
}: { upload: Upload } & Pick<UploadListProps, 'onLoad'>): ReactNode {
  const { name, text, error, byteCount, progress } = upload;
  const nameLabel = <span className="truncate font-medium">{name}</span>;
  if (error) {
    return (
      <span title={error} className="flex min-w-0 items-center gap-1.5 text-danger">
        <CircleAlert className="size-3.5 shrink-0" />
        {nameLabel}
        <span className="shrink-0">Not read</span>
      </span>
    );
  }
  if (text === undefined) {
    return (
      <span className="flex min-w-0 items-center gap-1.5">
        <Spinner className="size-3.5" />
        {nameLabel}
        <Progress label={`Reading ${name}`} percentage={100 * progress} className="w-12 shrink-0" />
      </span>
    );
  }
  return (
    <button
      type="button"
      title={`Load ${name}`}
      onClick={() => onLoad(text, name)}
      className="flex h-7 min-w-0 items-center gap-1.5 rounded-sm hover:text-primary"
    >
      <FileText className="size-3.5 shrink-0" />
      {nameLabel}
      <span className="shrink-0 text-muted-foreground">{formatKilobytes(byteCount)}</span>
    </button>
  );
}

export function UploadList({ uploads, onLoad, onRemove }: UploadListProps): ReactNode {
  if (uploads.length === 0) return null;
  return (
    <ul
      aria-label="Uploaded files"
      className="flex max-h-24 shrink-0 flex-wrap gap-1.5 overflow-y-auto border-b px-4 py-2"
    >
      {uploads.length > 2 && (
        <li>
          <Button
            size="small"
            className="h-7 rounded-sm text-xs"
            onClick={() => uploads.forEach(({ id }) => onRemove(id))}
          >
            Remove all {uploads.length} files
          </Button>
        </li>
      )}
      {uploads.map((upload) => (
        <li
          key={upload.id}
          className="flex max-w-72 items-center gap-0.5 rounded-sm bg-muted pl-2 text-xs"
        >
          <UploadSummary upload={upload} onLoad={onLoad} />
          <IconButton
            label={`Remove ${upload.name}`}
            className="size-7"
            onClick={() => onRemove(upload.id)}
          >
            <X className="size-3.5!" />
          </IconButton>
        </li>
      ))}
    </ul>
  );
}
