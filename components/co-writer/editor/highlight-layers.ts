import { createExtension, type ExtensionFactoryInstance } from '@blocknote/core';
import { Plugin, PluginKey, type EditorState, type Transaction } from 'prosemirror-state';
import { Decoration, DecorationSet } from 'prosemirror-view';
import type { LocatedIssue } from '@/components/grammar/paragraph-checker';
import type { DocumentRange } from './document-text';
import type { Editor } from './schema';

export interface Highlight<Value> extends DocumentRange {
  className: string;
  value: Value;
}

/** Highlights that move with the text. One disappears when its own text is edited. */
interface HighlightLayer<Value> {
  extension: ExtensionFactoryInstance;
  setHighlights: (editor: Editor, highlights: readonly Highlight<Value>[]) => void;
  /** Sorted by position. */
  listHighlights: (state: EditorState) => Highlight<Value>[];
}

function mapDecorations(decorations: DecorationSet, transaction: Transaction): DecorationSet {
  if (!transaction.docChanged) return decorations;
  const { mapping, doc } = transaction;
  const mapped = decorations.map(mapping, doc);
  const editedDecorations: Decoration[] = [];
  for (const [index, stepMap] of mapping.maps.entries()) {
    const laterSteps = mapping.slice(index + 1);
    stepMap.forEach((_oldFrom, _oldTo, from, to) =>
      editedDecorations.push(...mapped.find(laterSteps.map(from, -1), laterSteps.map(to))),
    );
  }
  return mapped.remove(editedDecorations);
}

function createHighlightLayer<Value>(name: string): HighlightLayer<Value> {
  const key = new PluginKey<DecorationSet>(name);
  const plugin = new Plugin<DecorationSet>({
    key,
    state: {
      init: () => DecorationSet.empty,
      apply: (transaction, decorations) =>
        transaction.getMeta(key) ?? mapDecorations(decorations, transaction),
    },
    props: { decorations: (state) => key.getState(state) },
  });
  return {
    extension: createExtension({ key: name, prosemirrorPlugins: [plugin] }),
    setHighlights(editor, highlights) {
      const decorations = highlights.map(({ from, to, className, value }) =>
        Decoration.inline(
          from,
          to,
          { class: className, [`data-${name}`]: '' },
          { className, value },
        ),
      );
      editor.transact((transaction) =>
        transaction.setMeta(key, DecorationSet.create(transaction.doc, decorations)),
      );
    },
    listHighlights: (state) =>
      (key.getState(state)?.find() ?? [])
        .map(({ from, to, spec }) => ({ from, to, className: spec.className, value: spec.value }))
        .sort((left, right) => left.from - right.from),
  };
}

/** `ignoreKey` identifies the issue across checks. */
export type DocumentIssue = LocatedIssue & { ignoreKey: string };

export const issueLayer = createHighlightLayer<DocumentIssue>('issue');
export const searchLayer = createHighlightLayer<null>('match');

export function findIssue(
  editor: Editor,
  issueId: DocumentIssue['id'],
): Highlight<DocumentIssue> | undefined {
  return issueLayer
    .listHighlights(editor.prosemirrorState)
    .find(({ value }) => value.id === issueId);
}
