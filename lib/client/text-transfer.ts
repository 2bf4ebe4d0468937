import type { TextRun } from '@/lib/bibliography/text-runs';

export interface OfferedText {
  text: string;
  /** The paragraphs of `text` with their italics, for a tool that keeps formatting. */
  styledParagraphs?: readonly (readonly TextRun[])[];
}

const pendingTexts = new Map<string, OfferedText>();

/** Leaves `content` for the tool that the user is about to open. It never enters the address. */
export function offerTextToTool(toolId: string, content: OfferedText): void {
  pendingTexts.set(toolId, content);
}

/** Returns the text that was offered to `toolId`, once. */
export function takeOfferedText(toolId: string): OfferedText | undefined {
  const content = pendingTexts.get(toolId);
  pendingTexts.delete(toolId);
  return content;
}

/** A file of a batch. It has `error` in place of `text` when it could not be read. */
export interface BatchFile {
  id: number;
  name: string;
  text?: string;
  error?: string;
}

const pendingFiles = new Map<string, BatchFile[]>();

/** Like `offerTextToTool`, for a whole batch. */
export function offerFilesToTool(toolId: string, files: BatchFile[]): void {
  pendingFiles.set(toolId, files);
}

export function takeOfferedFiles(toolId: string): BatchFile[] | undefined {
  const files = pendingFiles.get(toolId);
  pendingFiles.delete(toolId);
  return files;
}
