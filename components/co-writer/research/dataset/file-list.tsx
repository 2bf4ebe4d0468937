import { FileSpreadsheet, X } from 'lucide-react';
import type { ReactNode } from 'react';
import { PrimaryActionButton } from '@/components/co-writer/dialogs/primary-action-button';
import { Button, IconButton, Spinner } from '@/components/ui/button';
import { BYTES_PER_MEGABYTE } from '@/lib/contracts/limits';
import type { Datasets } from './use-datasets';

export function FileList({ datasets, isBusy }: { datasets: Datasets; isBusy: boolean }): ReactNode {
  if (datasets.files.length === 0) return null;
  const AnalyzeButton = datasets.files.length === 1 ? PrimaryActionButton : Button;
  return (
    <ul aria-label="Uploaded datasets" className="divide-y rounded-md border">
      {datasets.files.map((file) => {
        const isAnalyzing = isBusy && datasets.requestedFile === file;
        return (
          <li key={file.name} className="flex items-center gap-2 py-2 pr-2 pl-3 text-sm">
            <FileSpreadsheet className="size-4 shrink-0 text-muted-foreground" />
            <p className="flex min-w-0 grow flex-wrap gap-x-2">
              <span className="truncate font-medium">{file.name}</span>
              <span className="text-muted-foreground">
                {(file.size / BYTES_PER_MEGABYTE).toFixed(2)} MB
              </span>
            </p>
            <AnalyzeButton
              size="small"
              variant={datasets.outcome || datasets.files.length > 1 ? 'outline' : 'primary'}
              aria-label={isAnalyzing ? undefined : `Analyze ${file.name}`}
              disabled={isBusy}
              onClick={() => datasets.analyzeFile(file)}
            >
              {isAnalyzing && <Spinner />}
              {isAnalyzing ? 'Analyzing...' : 'Analyze'}
            </AnalyzeButton>
            <IconButton
              label={`Remove ${file.name}`}
              disabled={isBusy}
              onClick={() => datasets.removeFile(file)}
            >
              <X />
            </IconButton>
          </li>
        );
      })}
    </ul>
  );
}
