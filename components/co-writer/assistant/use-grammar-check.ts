import { useCallback, useEffect, useRef, useState } from 'react';
import { toast } from 'sonner';
import type { DocumentSession } from '@/components/co-writer/documents/document-session';
import { runUndoStep } from '@/components/co-writer/editor/commands';
import {
  extractText,
  locateSpan,
  type DocumentText,
} from '@/components/co-writer/editor/document-text';
import {
  findIssue,
  issueLayer,
  type DocumentIssue,
  type Highlight,
} from '@/components/co-writer/editor/highlight-layers';
import { replaceRanges } from '@/components/co-writer/editor/replace-text';
import type { Editor } from '@/components/co-writer/editor/schema';
import { subscribeToPauses } from '@/components/co-writer/editor/use-settled-document';
import type { IssueActions } from '@/components/grammar/issue-details';
import { getUnderlineClassName } from '@/components/grammar/issue-styles';
import { createParagraphChecker, type LocatedIssue } from '@/components/grammar/paragraph-checker';
import { REAL_TIME_DELAY_MS } from '@/components/grammar/use-review';
import { usePreferenceList } from '@/hooks/use-preference-list';
import { describeFailure, type Failure } from '@/lib/client/api-error';
import type { DocumentProperties } from '@/lib/client/storage/documents';
import {
  addPersonalTerms,
  disableRule,
  removePreferenceEntry,
} from '@/lib/client/storage/preferences';
import { showUndoToast } from '@/lib/client/undo-toast';

/** The characters before an ignored issue that tell it from others of the same rule and text. */
const IGNORE_CONTEXT_LENGTH = 16;
const MAX_IGNORED_ISSUE_COUNT = 2000;

export interface GrammarCheck {
  /** Of the last real-time check. */
  failure?: Failure;
  /** Present when most of the document is in this other language. */
  detectedLanguage?: string;
  /** Underlines the issues and resolves to their count, unless the text changed meanwhile. */
  checkDocument: (signal: AbortSignal) => Promise<number | undefined>;
  issueActions: IssueActions;
}

function locateIssues(
  source: DocumentText,
  issues: readonly LocatedIssue[],
  ignoredKeys: ReadonlySet<string>,
): Highlight<DocumentIssue>[] {
  return issues.flatMap((issue) => {
    const range = locateSpan(source, issue);
    const context = source.text.slice(Math.max(0, issue.start - IGNORE_CONTEXT_LENGTH), issue.end);
    const ignoreKey = `${issue.rule}:${context}`;
    if (!range || ignoredKeys.has(ignoreKey)) return [];
    return {
      ...range,
      className: getUnderlineClassName(issue.type),
      value: { ...issue, ignoreKey },
    };
  });
}

function createIssueActions(editor: Editor, session: DocumentSession): IssueActions {
  function removeIssues(shouldRemove: (issue: DocumentIssue) => boolean): void {
    issueLayer.setHighlights(
      editor,
      issueLayer
        .listHighlights(editor.prosemirrorState)
        .filter(({ value }) => !shouldRemove(value)),
    );
  }

  return {
    acceptIssue(issue, replacement = issue.suggestion ?? undefined) {
      const range = findIssue(editor, issue.id);
      if (!range || replacement === undefined) return;
      runUndoStep(editor, (transaction) => replaceRanges(transaction, [{ ...range, replacement }]));
    },
    setIssueIgnored(issue) {
      const ignoreKey = findIssue(editor, issue.id)?.value.ignoreKey;
      if (ignoreKey === undefined) return;
      removeIssues((other) => other.ignoreKey === ignoreKey);
      const keys = [...session.getProperties().ignoredIssueKeys, ignoreKey];
      session.updateProperties({ ignoredIssueKeys: keys.slice(-MAX_IGNORED_ISSUE_COUNT) });
    },
    async addIssueToTerms({ text }) {
      removeIssues((issue) => issue.text.toLowerCase() === text.toLowerCase());
      const { rejectedCount } = await addPersonalTerms([text]);
      if (rejectedCount > 0) toast.error('Your list of terms is full. Remove some in My terms.');
    },
    disableIssueRule({ rule, subtype }) {
      removeIssues((issue) => issue.rule === rule);
      void disableRule(rule);
      showUndoToast(`Turned off a rule: ${subtype}`, () =>
        removePreferenceEntry('disabledRules', rule),
      );
    },
  };
}

/** Checks on demand and, with `isRealTime`, when typing pauses. Only changed paragraphs are sent. */
export function useGrammarCheck(
  editor: Editor,
  session: DocumentSession,
  { language }: DocumentProperties,
  isRealTime: boolean,
): GrammarCheck {
  const personalTerms = usePreferenceList('personalTerms');
  const disabledRules = usePreferenceList('disabledRules');
  const [checkParagraphs] = useState(createParagraphChecker);
  const [failure, setFailure] = useState<Failure>();
  const [detectedLanguage, setDetectedLanguage] = useState<string>();
  // Typing does not abort a check, so that the first one of a long paper completes and is cached.
  const checkQueue = useRef(Promise.resolve());

  const checkDocument = useCallback(
    async (signal: AbortSignal) => {
      const document = editor.prosemirrorState.doc;
      const source = extractText(document);
      const result = await checkParagraphs(
        source.text,
        { language, personalTerms, disabledRules },
        signal,
      );
      signal.throwIfAborted();
      setFailure(undefined);
      setDetectedLanguage(result.detectedLanguage);
      if (editor.prosemirrorState.doc !== document) return undefined;
      const ignoredKeys = new Set(session.getProperties().ignoredIssueKeys);
      const highlights = locateIssues(source, result.issues, ignoredKeys);
      issueLayer.setHighlights(editor, highlights);
      return result.detectedLanguage ? undefined : highlights.length;
    },
    [editor, session, checkParagraphs, language, personalTerms, disabledRules],
  );

  useEffect(() => {
    if (!isRealTime) return;
    const controller = new AbortController();
    const { signal } = controller;
    function enqueueCheck(): void {
      checkQueue.current = checkQueue.current.then(async () => {
        await checkDocument(signal).catch((error: unknown) => {
          if (!signal.aborted) setFailure(describeFailure(error));
        });
      });
    }
    const timer = setTimeout(enqueueCheck, REAL_TIME_DELAY_MS);
    const unsubscribe = subscribeToPauses(editor, enqueueCheck, REAL_TIME_DELAY_MS);
    return () => {
      clearTimeout(timer);
      unsubscribe();
      controller.abort();
    };
  }, [editor, isRealTime, checkDocument]);

  return {
    failure: isRealTime ? failure : undefined,
    detectedLanguage,
    checkDocument,
    issueActions: createIssueActions(editor, session),
  };
}
