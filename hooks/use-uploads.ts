import { startTransition, useRef, useState } from 'react';
import { toast } from 'sonner';
import { readUpload } from '@/lib/client/read-upload';

/** An uploaded file. It is still being read while it has neither `text` nor `error`. */
export interface Upload {
  id: number;
  name: string;
  byteCount: number;
  /** From 0 to 1. */
  progress: number;
  text?: string;
  error?: string;
}

export interface Uploads {
  uploads: Upload[];
  isReading: boolean;
  addFiles: (files: File[]) => Promise<void>;
  removeUpload: (id: number) => void;
}

/** Reads added files one by one, and passes the first of each selection to `onFirstText`. */
export function useUploads(onFirstText: (text: string, fileName: string) => void): Uploads {
  const [uploads, setUploads] = useState<Upload[]>([]);
  const nextId = useRef(0);
  const removedIds = useRef(new Set<number>());

  function updateUploadNow(id: number, changes: Partial<Upload>): void {
    setUploads((current) =>
      current.map((upload) => (upload.id === id ? { ...upload, ...changes } : upload)),
    );
  }

  function updateUpload(id: number, changes: Partial<Upload>): void {
    // Transitions are batched. Rendering a list of 200 files after each one takes quadratic time.
    startTransition(() => updateUploadNow(id, changes));
  }

  async function addFiles(files: File[]): Promise<void> {
    const entries = files.map((file) => ({ file, id: nextId.current++ }));
    setUploads((current) => [
      ...current,
      ...entries.map(({ file, id }) => ({
        id,
        name: file.name,
        byteCount: file.size,
        progress: 0,
      })),
    ]);
    for (const [index, { file, id }] of entries.entries()) {
      const outcome = await readUpload(file, (progress) => updateUpload(id, { progress }));
      if (removedIds.current.has(id)) continue;
      if ('error' in outcome) {
        updateUpload(id, { error: outcome.error });
        toast.error(`Could not read ${file.name}`, { description: outcome.error, duration: 8000 });
        continue;
      }
      // A tool finds the name of its input's file in the list, so both change in one render.
      (index === 0 ? updateUploadNow : updateUpload)(id, { text: outcome.text, progress: 1 });
      if (outcome.warning)
        toast.warning(file.name, { description: outcome.warning, duration: 8000 });
      if (index === 0) onFirstText(outcome.text, file.name);
    }
  }

  function removeUpload(id: number): void {
    removedIds.current.add(id);
    setUploads((current) => current.filter((upload) => upload.id !== id));
  }

  const isReading = uploads.some((upload) => upload.text === undefined && !upload.error);
  return { uploads, isReading, addFiles, removeUpload };
}
