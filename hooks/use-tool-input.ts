import { useCallback, useEffect, useRef } from 'react';
import * as z from 'zod/mini';
import { createTabStore } from '@/lib/client/storage/tab-store';
import { takeOfferedText } from '@/lib/client/text-transfer';
import type { ToolId } from '@/lib/client/tools';
import { showUndoToast } from '@/lib/client/undo-toast';
import { useStoredState } from './use-stored-state';
import { useUploads, type Uploads } from './use-uploads';
import { useWordCount } from './use-word-count';

const draftStore = createTabStore('drafts', z.string());

export interface ToolInput extends Uploads {
  text: string;
  /** Lags behind a long `text` during typing; call `countWords` to enforce a limit. */
  wordCount: number;
  isBlank: boolean;
  isLoaded: boolean;
  setText: (text: string) => void;
  /** Replaces the whole text and, unless it was blank, shows `message` with an Undo button. */
  replaceText: (text: string, message: string, onUndo?: () => void) => void;
  /** Replaces the text in both upload modes, so that opening a file never mixes it with another. */
  loadFileText: (text: string, fileName: string) => void;
}

/** The stored draft and uploaded files of a tool. An upload replaces the draft or is appended to it. */
export function useToolInput(
  toolId: ToolId,
  uploadMode: 'replace' | 'append' = 'replace',
): ToolInput {
  const [text, setText, isLoaded] = useStoredState(draftStore, toolId, '');

  // A file finishes loading later than the render that started it, and the user may have typed since.
  const latestText = useRef(text);
  useEffect(() => {
    latestText.current = text;
  }, [text]);

  const replaceText = useCallback(
    (nextText: string, message: string, onUndo?: () => void) => {
      const previousText = latestText.current;
      // A text area holds line feeds only, and result offsets must match its value.
      const normalizedText = nextText.replaceAll(/\r\n?/g, '\n');
      setText(normalizedText);
      if (previousText.trim() === '' || previousText === normalizedText) return;

      function restoreText(restoredText: string): void {
        setText(restoredText);
        // The toast outlives the page, and an unmounted page saves nothing.
        void draftStore.setValue(toolId, restoredText);
      }
      showUndoToast(message, () => {
        const editedText = latestText.current;
        restoreText(previousText);
        onUndo?.();
        if (editedText !== normalizedText)
          showUndoToast('Your edits since then were undone too', () => restoreText(editedText));
      });
    },
    [setText, toolId],
  );

  function loadFileText(fileText: string, fileName: string): void {
    replaceText(fileText, `Replaced your text with ${fileName}`);
  }

  function handleFirstFile(fileText: string, fileName: string): void {
    const isAppended = uploadMode === 'append' && latestText.current.trim() !== '';
    if (isAppended)
      replaceText(`${latestText.current}\n${fileText}`, `Added ${fileName} to your text`);
    else loadFileText(fileText, fileName);
  }

  useEffect(() => {
    const offeredText = isLoaded ? takeOfferedText(toolId)?.text : undefined;
    if (offeredText !== undefined) replaceText(offeredText, 'Replaced the text that was here');
  }, [isLoaded, toolId, replaceText]);

  const wordCount = useWordCount(text);
  const uploads = useUploads(handleFirstFile);
  const isBlank = !/\S/.test(text);
  return { ...uploads, text, wordCount, isBlank, isLoaded, setText, replaceText, loadFileText };
}
