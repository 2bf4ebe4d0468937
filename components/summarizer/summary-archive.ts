interface BulkSummary {
  fileName: string;
  summary: string;
}

/** Packs one text file for each summary. Names that would collide, in any letter case, get a number. */
export async function packSummaries(summaries: readonly BulkSummary[]): Promise<Blob> {
  const { default: JSZip } = await import('jszip');
  const archive = new JSZip();
  const countsByName = new Map<string, number>();
  for (const { fileName, summary } of summaries) {
    const baseName = fileName.replace(/\.[^.]*$/, '').replaceAll(/[\\/:*?"<>|]/g, '_');
    const count = (countsByName.get(baseName.toLowerCase()) ?? 0) + 1;
    countsByName.set(baseName.toLowerCase(), count);
    archive.file(`${baseName}-summary${count > 1 ? `-${count}` : ''}.txt`, summary);
  }
  return archive.generateAsync({ type: 'blob' });
}
