import { Copy, Download } from 'lucide-react';
import type { ReactNode } from 'react';
import { toast } from 'sonner';
import { Button, IconButton } from '@/components/ui/button';
import { copyToClipboard } from '@/lib/client/clipboard';
import { downloadGeneratedFile } from '@/lib/client/download';

export function CopyButton({
  label,
  text,
  html,
}: {
  label: string;
  text: string;
  html?: string;
}): ReactNode {
  return (
    <IconButton label={label} onClick={() => copyToClipboard(text, html)}>
      <Copy />
    </IconButton>
  );
}

interface ReportButtonProps {
  fileName: string;
  buildReport: () => string | Promise<string>;
  isIconOnly?: boolean;
}

export function ReportButton({ fileName, buildReport, isIconOnly }: ReportButtonProps): ReactNode {
  async function downloadReport(): Promise<void> {
    if (await downloadGeneratedFile(fileName, buildReport)) toast.success('Report downloaded!');
  }

  return isIconOnly ? (
    <IconButton label="Download Report" onClick={downloadReport}>
      <Download />
    </IconButton>
  ) : (
    <Button onClick={downloadReport}>
      <Download />
      Download Report
    </Button>
  );
}
