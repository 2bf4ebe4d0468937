import { toast } from 'sonner';

const OBJECT_URL_LIFETIME_MS = 60_000;

/** Saves `content` through the browser's download. A string is saved as UTF-8 text. */
export function downloadFile(fileName: string, content: Blob | string): void {
  const blob =
    typeof content === 'string'
      ? new Blob([content], { type: 'text/plain;charset=utf-8' })
      : content;
  const link = document.createElement('a');
  link.href = URL.createObjectURL(blob);
  link.download = fileName;
  link.click();
  setTimeout(() => URL.revokeObjectURL(link.href), OBJECT_URL_LIFETIME_MS);
}

/**
 * Downloads the result of `createContent`, which may load a lazy module from the server. If that
 * throws, it tells the user and resolves to false.
 */
export async function downloadGeneratedFile(
  fileName: string,
  createContent: () => Blob | string | Promise<Blob | string>,
): Promise<boolean> {
  try {
    downloadFile(fileName, await createContent());
    return true;
  } catch {
    toast.error(`${fileName} could not be created. Check your connection and try again.`);
    return false;
  }
}
