import { Download } from 'lucide-react';
import type { ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import { Menu, MenuItem } from '@/components/ui/menu';
import type { CslItem } from '@/lib/bibliography/csl';
import { writeBibtex } from '@/lib/bibliography/write-bibtex';
import { writeRis } from '@/lib/bibliography/write-ris';
import { downloadFile, downloadGeneratedFile } from '@/lib/client/download';
import type { BibliographyEntry } from '@/lib/contracts/bibliography';
import { CITATION_STYLES, type CitationStyleId } from '@/lib/contracts/citation';

interface DownloadMenuProps {
  items: readonly CslItem[];
  /** Undefined until the list is formatted. BibTeX and RIS need no server. */
  entries?: readonly BibliographyEntry[];
  styleId: CitationStyleId;
}

export function DownloadMenu({ items, entries, styleId }: DownloadMenuProps): ReactNode {
  const { heading } = CITATION_STYLES[styleId];

  function downloadText(): void {
    const paragraphs = [heading, ...(entries ?? []).map(({ fullCitation }) => fullCitation)];
    downloadFile('bibliography.txt', `${paragraphs.join('\n\n')}\n`);
  }

  async function createDocx(): Promise<Blob> {
    const { writeReferencesDocx } = await import('@/lib/bibliography/write-docx');
    return writeReferencesDocx(
      heading,
      (entries ?? []).map(({ runs }) => runs.full),
    );
  }

  const trigger = (
    <Button variant="ghost" size="small" aria-label="Download bibliography">
      <Download />
      Download
    </Button>
  );
  return (
    <Menu trigger={trigger}>
      <MenuItem disabled={!entries} onSelect={downloadText}>
        Text (.txt)
      </MenuItem>
      <MenuItem
        disabled={!entries}
        onSelect={() => downloadGeneratedFile('bibliography.docx', createDocx)}
      >
        Word (.docx)
      </MenuItem>
      <MenuItem onSelect={() => downloadFile('bibliography.bib', writeBibtex(items))}>
        BibTeX (.bib)
      </MenuItem>
      <MenuItem onSelect={() => downloadFile('bibliography.ris', writeRis(items))}>
        RIS (.ris)
      </MenuItem>
    </Menu>
  );
}
