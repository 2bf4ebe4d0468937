import { toast } from 'sonner';
import * as z from 'zod/mini';
import { createId } from '@/lib/client/create-id';
import { deleteBackups, recoverBackups } from '@/lib/client/storage/document-backups';
import { documentStore, saveDocument, type StoredDocument } from '@/lib/client/storage/documents';
import { createStore } from '@/lib/client/storage/store';
import { deleteVersions } from '@/lib/client/storage/versions';
import { takeOfferedText, type OfferedText } from '@/lib/client/text-transfer';
import { showUndoToast } from '@/lib/client/undo-toast';
import { segmentParagraphs } from '@/lib/text/paragraphs';
import { sliceSpan } from '@/lib/text/span';
import { FORMATS } from './page-layout';

export const DOCUMENT_PARAMETER = 'document';
export const TEMPLATES_PARAMETER = 'templates';
export const DEFAULT_TITLE = 'Untitled document';

const BULLET_PREFIX = '• ';
const LAST_OPENED_KEY = 'co-writer-last-opened';
const lastOpenedStore = createStore('settings', z.string());

type DocumentContent = Partial<Omit<StoredDocument, 'id' | 'revision' | 'updatedAt'>>;

async function createDocument(content: DocumentContent): Promise<StoredDocument> {
  const document: StoredDocument = {
    title: DEFAULT_TITLE,
    fileName: 'research-paper.docx',
    layout: FORMATS.plain.layout,
    citationStyleId: 'apa',
    language: 'en-US',
    ignoredIssueKeys: [],
    blocks: [],
    ...content,
    id: createId(),
    revision: { writerId: createId(), sequence: 0 },
    updatedAt: Date.now(),
  };
  await saveDocument(document, document.revision);
  return document;
}

/** Sets one query parameter in place, or removes it when `value` is undefined. */
export function replaceQueryParameter(name: string, value: string | undefined): void {
  const url = new URL(location.href);
  if (value === undefined) url.searchParams.delete(name);
  else url.searchParams.set(name, value);
  history.replaceState(null, '', url);
}

export function openDocument(documentId: string): void {
  history.pushState(null, '', `?${new URLSearchParams({ [DOCUMENT_PARAMETER]: documentId })}`);
}

export async function openNewDocument(content: DocumentContent = {}): Promise<void> {
  openDocument((await createDocument(content)).id);
}

export async function deleteDocument(document: StoredDocument): Promise<void> {
  deleteBackups(document.id);
  await documentStore.setValue(document.id, undefined);
  const restoreVersions = await deleteVersions(document.id);
  showUndoToast(`Deleted “${document.title}”`, async () => {
    await documentStore.setValue(document.id, document);
    await restoreVersions();
  });
}

export function rememberDocument(documentId: string): Promise<boolean> {
  return lastOpenedStore.setValue(LAST_OPENED_KEY, documentId);
}

function convertParagraphToBlock(paragraph: string): StoredDocument['blocks'][number] {
  const content = paragraph.replaceAll(/\r?\n/g, ' ');
  return content.startsWith(BULLET_PREFIX)
    ? { type: 'bulletListItem', content: content.slice(BULLET_PREFIX.length) }
    : { type: 'paragraph', content };
}

function createOfferedDocument({ text, styledParagraphs }: OfferedText): Promise<StoredDocument> {
  const blocks =
    styledParagraphs?.map((runs) => ({
      type: 'paragraph',
      content: runs.map((run) => ({
        type: 'text',
        text: run.text,
        styles: run.isItalic ? { italic: true } : {},
      })),
    })) ?? segmentParagraphs(text).map((span) => convertParagraphToBlock(sliceSpan(text, span)));
  return createDocument({ blocks });
}

async function selectDocument(requestedId: string | null): Promise<StoredDocument> {
  for (const { title } of await recoverBackups()) {
    toast.warning(
      `Unsaved changes from another tab were kept as “${title}”. Find it in File, Open.`,
      {
        duration: 10_000,
      },
    );
  }
  const offeredText = takeOfferedText('co-writer');
  if (offeredText !== undefined) return createOfferedDocument(offeredText);

  const requested = requestedId === null ? undefined : await documentStore.getValue(requestedId);
  if (requested) return requested;
  if (requestedId !== null) {
    toast.error('That document is not in this browser. It may have been deleted.', {
      id: requestedId,
    });
  }
  const lastId = await lastOpenedStore.getValue(LAST_OPENED_KEY);
  const last = lastId === undefined ? undefined : await documentStore.getValue(lastId);
  return last ?? (await documentStore.listValues())[0] ?? createDocument({});
}

let loadQueue: Promise<unknown> = Promise.resolve();

/**
 * Resolves to text sent from another tool, else the requested document, else the last opened one,
 * else a new one. Calls run in turn, so that two of them cannot each create a document.
 */
export function loadDocument(requestedId: string | null): Promise<StoredDocument> {
  const result = loadQueue.then(async () => {
    const document = await selectDocument(requestedId);
    await rememberDocument(document.id);
    return document;
  });
  loadQueue = result;
  return result;
}
