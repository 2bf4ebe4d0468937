import { createDocuments, createPlagiarismClient } from '@/test/support/plagiarism-fixtures';

export const { checkText, checkBatch } = createPlagiarismClient();

export function checkAgainst(text: string, ...sourceTexts: string[]) {
  return checkText({
    text,
    sourceDocuments: createDocuments(...sourceTexts),
    searchLibrary: false,
  });
}
