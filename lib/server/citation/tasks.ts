import type { ParsedEntry } from '@/lib/bibliography/csl';
import { readRis } from '@/lib/bibliography/read-ris';
import { isRis } from '@/lib/bibliography/reference-formats';
import { formatBibliography } from './bibliography';

async function readReferenceEntries(text: string): Promise<ParsedEntry[]> {
  if (isRis(text)) return readRis(text);
  // The BibTeX parser is large, and few requests need it.
  const { readBibtex } = await import('@/lib/bibliography/read-bibtex');
  return readBibtex(text);
}

export const citationTasks = { formatBibliography, readReferenceEntries };

export function warmUpCitation(): void {
  const item = { type: 'book', title: 'Rivers', author: [{ family: 'Ruiz', given: 'Ana' }] };
  formatBibliography({ items: [item], format: 'apa', citations: [] });
}
