import { useEditorState } from '@blocknote/react';
import { TextSelect } from 'lucide-react';
import type { Node } from 'prosemirror-model';
import { useMemo, type ReactNode } from 'react';
import { revealRange } from '@/components/co-writer/editor/commands';
import type { DocumentRange } from '@/components/co-writer/editor/document-text';
import { useSettledDocument } from '@/components/co-writer/editor/use-settled-document';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { IconButton } from '@/components/ui/button';
import { cn } from '@/lib/client/class-names';

const LEVEL_CLASS_NAMES = ['pl-2 font-medium', 'pl-4', 'pl-7', 'pl-9', 'pl-11', 'pl-13'];

interface Heading {
  text: string;
  level: number;
  /** Of the start of its text. */
  position: number;
}

function listHeadings(document: Node): Heading[] {
  const headings: Heading[] = [];
  document.descendants((node, position) => {
    if (node.type.name === 'heading' && node.textContent.trim() !== '') {
      headings.push({ text: node.textContent, level: node.attrs.level, position: position + 1 });
    }
    return !node.isTextblock;
  });
  return headings;
}

/** A section runs from its heading to the next heading of the same or a higher rank. */
function locateSection(document: Node, headingIndex: number): DocumentRange | undefined {
  const [heading, ...laterHeadings] = listHeadings(document).slice(headingIndex);
  if (!heading) return undefined;
  const next = laterHeadings.find(({ level }) => level <= heading.level);
  return { from: heading.position, to: next ? next.position - 1 : document.content.size };
}

export function OutlinePanel(): ReactNode {
  const { editor, view } = useWorkspace();
  const document = useSettledDocument(editor);
  const headings = useMemo(() => listHeadings(document), [document]);
  // An edit moves the headings before the settled document shows it.
  const activeIndex = useEditorState({
    editor,
    selector: () =>
      listHeadings(editor.prosemirrorState.doc).findLastIndex(
        ({ position }) => position <= editor.prosemirrorState.selection.$from.start(),
      ),
  });

  function revealSection(index: number, { isSelected }: { isSelected: boolean }): void {
    const range = locateSection(editor.prosemirrorState.doc, index);
    if (!range) return;
    view.setSheetPanel(undefined);
    revealRange(editor, isSelected ? range : { from: range.from, to: range.from });
    editor.focus();
  }

  if (headings.length === 0) {
    return <p className="text-sm text-muted-foreground">Headings that you add will appear here.</p>;
  }
  return (
    <nav aria-label="Headings" className="-mx-2 grid grid-cols-1">
      {headings.map(({ text, level }, index) => (
        <div
          key={index}
          className="flex items-center rounded-sm hover:bg-muted has-aria-[current]:bg-primary-soft"
        >
          <button
            type="button"
            dir="auto"
            title={text}
            aria-current={index === activeIndex ? 'location' : undefined}
            className={cn(
              'min-w-0 grow truncate rounded-sm py-1.5 pr-2 text-start text-[0.8125rem] -outline-offset-2 aria-[current]:text-primary',
              LEVEL_CLASS_NAMES[level - 1],
            )}
            onClick={() => revealSection(index, { isSelected: false })}
          >
            {text}
          </button>
          {index === activeIndex && (
            <IconButton
              label="Select this section"
              className="size-7 rounded-sm text-primary -outline-offset-2"
              onClick={() => revealSection(index, { isSelected: true })}
            >
              <TextSelect />
            </IconButton>
          )}
        </div>
      ))}
    </nav>
  );
}
