import { ChartColumn, Sigma } from 'lucide-react';
import type { ReactNode } from 'react';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { DropZone } from '@/components/tool/drop-zone';
import { FailureNotice } from '@/components/tool/failure-notice';
import { StatusAnnouncement } from '@/components/tool/pane-states';
import { UploadButton } from '@/components/tool/upload-button';
import { Dialog } from '@/components/ui/dialog';
import { DATASET_EXTENSIONS } from '@/lib/contracts/analyze-dataset';
import { AnalysisView } from './dataset/analysis-view';
import { FileList } from './dataset/file-list';
import { createInsertions } from './dataset/insertions';
import { useDatasets } from './dataset/use-datasets';

const INFO_TILES = [
  { Icon: Sigma, title: 'Statistical Analysis', text: 'Descriptive statistics and correlations' },
  { Icon: ChartColumn, title: 'Visualization', text: 'Charts and graphs' },
];

function InfoTiles(): ReactNode {
  return (
    <ul className="grid gap-3 sm:grid-cols-2">
      {INFO_TILES.map(({ Icon, title, text }) => (
        <li key={title} className="flex items-center gap-3 rounded-md border p-3">
          <Icon className="size-9 shrink-0 rounded-sm bg-primary-soft p-2 text-primary" />
          <div className="text-sm">
            <p className="font-medium">{title}</p>
            <p className="text-muted-foreground">{text}</p>
          </div>
        </li>
      ))}
    </ul>
  );
}

export function DatasetDialog({ open, onOpenChange, workspace }: WorkspaceDialogProps): ReactNode {
  const datasets = useDatasets(workspace);
  const insertions = createInsertions(workspace);
  const { outcome } = datasets;

  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      size="large"
      title="DataSet Assistant"
      description="Describe your data and add tables and charts to your paper. Your files are never stored."
    >
      <div className="grid grid-cols-1 gap-4">
        <DropZone
          onFilesDropped={datasets.addFiles}
          className="flex flex-wrap items-center justify-center gap-x-4 gap-y-2 rounded-md border border-dashed border-input p-4"
        >
          <UploadButton
            variant="tinted"
            extensions={DATASET_EXTENSIONS}
            onFilesSelected={datasets.addFiles}
          >
            Upload Datasets
          </UploadButton>
          <p className="text-center text-sm text-muted-foreground">
            or drop CSV, Excel, JSON or SPSS files here
          </p>
        </DropZone>
        <FileList datasets={datasets} isBusy={workspace.isPending} />
        <StatusAnnouncement
          message={
            outcome?.analysis && !workspace.isPending ? `Analyzed ${outcome.file.name}.` : undefined
          }
        />
        {!outcome && <InfoTiles />}
        {outcome?.failure && (
          <FailureNotice
            title={`${outcome.file.name} could not be analyzed`}
            failure={outcome.failure}
            onRetry={() => datasets.analyzeFile(outcome.file, outcome.options)}
          />
        )}
        {outcome?.analysis && (
          <AnalysisView
            key={datasets.files.indexOf(outcome.file)}
            fileName={outcome.file.name}
            analysis={outcome.analysis}
            insertions={insertions}
            onOptionsChange={(options) =>
              datasets.analyzeFile(outcome.file, { ...outcome.options, ...options })
            }
          />
        )}
      </div>
    </Dialog>
  );
}
