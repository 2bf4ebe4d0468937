import { filterSuggestionItems } from '@blocknote/core/extensions';
import {
  BlockNoteContext,
  getDefaultReactSlashMenuItems,
  SuggestionMenuController,
  useBlockNoteContext,
  type DefaultReactSuggestionItem,
  type SuggestionMenuProps,
} from '@blocknote/react';
import type { Transaction } from 'prosemirror-state';
import { useEffect, useMemo, useRef, type ReactNode } from 'react';
import { useInsertCommands } from '@/components/co-writer/ribbon/use-insert-commands';
import { useWorkspace } from '@/components/co-writer/workspace-context';

/** BlockNote points the editor's `aria-controls` and `aria-activedescendant` at this id. */
const MENU_ID = 'bn-suggestion-menu';

/** Replaces BlockNote's list, which has no accessible name. */
function ItemList({
  items,
  loadingState,
  selectedIndex,
  onItemClick,
}: SuggestionMenuProps<DefaultReactSuggestionItem>): ReactNode {
  const listRef = useRef<HTMLDivElement>(null);
  useEffect(() => {
    listRef.current?.children[selectedIndex ?? 0]?.scrollIntoView({ block: 'nearest' });
  }, [selectedIndex]);
  // The menu chooses its side of the cursor from its first height.
  if (loadingState === 'loading-initial') return <div className="h-72" />;
  if (items.length === 0) return null;
  return (
    <div
      ref={listRef}
      id={MENU_ID}
      role="listbox"
      aria-label="Insert"
      tabIndex={0}
      className="max-h-72 w-72 overflow-y-auto rounded-md border bg-surface p-1 shadow-popup"
    >
      {items.map((item, index) => (
        <div
          key={item.title}
          id={`${MENU_ID}-item-${index}`}
          role="option"
          aria-selected={index === selectedIndex}
          className="flex cursor-pointer items-center gap-3 rounded-sm px-2.5 py-1.5 hover:bg-muted aria-selected:bg-primary-soft [&_svg]:shrink-0"
          onClick={() => onItemClick?.(item)}
        >
          {item.icon}
          <span className="grid text-sm leading-tight">
            {item.title}
            <span className="text-xs text-muted-foreground">{item.subtext}</span>
          </span>
        </div>
      ))}
    </div>
  );
}

/** Drops the `aria-expanded` that the menu sets on the editor, whose textbox role forbids it. */
function ExpandedAttributeFilter({ children }: { children: ReactNode }): ReactNode {
  const context = useBlockNoteContext();
  const filteredContext = useMemo<typeof context>(
    () => ({
      ...context,
      setContentEditableProps(update) {
        context?.setContentEditableProps?.(update);
        context?.setContentEditableProps?.((props) => ({ ...props, 'aria-expanded': undefined }));
      },
    }),
    [context],
  );
  return <BlockNoteContext value={filteredContext}>{children}</BlockNoteContext>;
}

export function SlashMenu(): ReactNode {
  const { editor } = useWorkspace();
  const commands = useInsertCommands();

  async function listItems(
    query: string,
  ): Promise<ReturnType<typeof getDefaultReactSlashMenuItems>> {
    const { image, emoji, table } = editor.dictionary.slash_menu;
    // BlockNote's own image item asks for an address.
    const replacedTitles = [image.title, emoji.title, table.title];
    const textItems = getDefaultReactSlashMenuItems(editor).filter(
      ({ title }) => !replacedTitles.includes(title),
    );
    const insertItems = Object.values(commands).map(({ label, description, icon: Icon, run }) => ({
      title: label,
      subtext: description,
      icon: <Icon size={18} />,
      onItemClick: run,
    }));
    return filterSuggestionItems([...insertItems, ...textItems], query);
  }

  return (
    <ExpandedAttributeFilter>
      <SuggestionMenuController
        triggerCharacter="/"
        getItems={listItems}
        shouldOpen={startsWord}
        suggestionMenuComponent={ItemList}
      />
    </ExpandedAttributeFilter>
  );
}

/** A slash inside a word, as in "and/or" or a URL, is text. */
function startsWord({ selection: { $from } }: Transaction): boolean {
  return !$from.nodeBefore || /\s$/.test($from.nodeBefore.text ?? ' ');
}
