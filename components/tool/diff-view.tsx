import {
  Fragment,
  useId,
  useMemo,
  useRef,
  useState,
  type KeyboardEvent,
  type ReactNode,
  type SyntheticEvent,
} from 'react';
import { AnchoredPopover } from '@/components/ui/popover';
import { moveFocusOnArrowKey } from '@/lib/client/arrow-key-focus';
import type { RewriteEdit } from '@/lib/contracts/rewrite';
import { applyEdits, locateEdits } from '@/lib/text/edits';
import { partitionText } from '@/lib/text/partition';
import { sliceSpan, type Span } from '@/lib/text/span';
import { segmentWords } from '@/lib/text/words';
import { EditDetails } from './edit-details';
import { EDIT_STYLES } from './edit-styles';

const TARGET_SELECTOR = '[data-target]';
const TARGET_CLASS_NAME =
  'cursor-pointer rounded-sm outline-offset-0 underline-offset-4 hover:underline';

/** What the user picked in the rewritten text. */
interface DiffSelection {
  /** The word's span in the rewritten text. */
  word?: Span;
  edit?: RewriteEdit;
}

interface DiffViewProps {
  original: string;
  /** Sorted and disjoint. */
  edits: readonly RewriteEdit[];
  /** Shows the replaced words, struck through, before each change. */
  showsOriginal: boolean;
  onEditsChange: (edits: RewriteEdit[]) => void;
  /** Makes every word selectable, and renders the popup's content for one. */
  renderWordOptions?: (word: Span, edit: RewriteEdit | undefined) => ReactNode;
}

/** Renders the rewritten text. A selectable element holds its index in `targets` as `data-target`. */
function renderDiff(
  original: string,
  edits: readonly RewriteEdit[],
  showsOriginal: boolean,
  hasSelectableWords: boolean,
): { content: ReactNode; targets: DiffSelection[] } {
  const targets: DiffSelection[] = [];
  function renderTarget(selection: DiffSelection, content: ReactNode): ReactNode {
    const index = targets.push(selection) - 1;
    return (
      <span
        key={index}
        role="button"
        tabIndex={index === 0 ? 0 : -1}
        data-target={index}
        className={TARGET_CLASS_NAME}
      >
        {content}
      </span>
    );
  }

  function renderText(text: string, offset: number, edit?: RewriteEdit): ReactNode {
    const words = hasSelectableWords ? segmentWords(text) : [];
    if (edit && words.length === 0) return renderTarget({ edit }, text);
    return partitionText(text, words).map(({ text: partText, span }) =>
      span
        ? renderTarget(
            { word: { start: offset + span.start, end: offset + span.end }, edit },
            partText,
          )
        : partText,
    );
  }

  const content = partitionText(applyEdits(original, edits), locateEdits(edits)).map(
    ({ start, text, span }, index) => {
      if (!span) return <Fragment key={index}>{renderText(text, start)}</Fragment>;
      const { edit } = span;
      const removedText = sliceSpan(original, edit);
      const removal = showsOriginal ? (
        <del className="mr-1 text-muted-foreground">{removedText}</del>
      ) : (
        <span
          role="img"
          aria-label={`Removed: ${removedText}`}
          className="mx-0.5 inline-block h-4 w-1 rounded-full bg-current align-middle"
        />
      );
      return (
        <Fragment key={index}>
          {showsOriginal && text !== '' && removal}
          <ins
            className={`rounded-sm box-decoration-clone py-0.5 no-underline ${EDIT_STYLES[edit.type].className}`}
          >
            {text === '' ? renderTarget({ edit }, removal) : renderText(text, start, edit)}
          </ins>
        </Fragment>
      );
    },
  );
  return { content, targets };
}

/** A rewritten text with its changes in color. Selecting a change shows its reason and reverts it. */
export function DiffView({
  original,
  edits,
  showsOriginal,
  onEditsChange,
  renderWordOptions,
}: DiffViewProps): ReactNode {
  const textId = useId();
  const containerRef = useRef<HTMLParagraphElement>(null);
  const [popup, setPopup] = useState<{ anchor: HTMLElement; selection: DiffSelection }>();
  const hasSelectableWords = renderWordOptions !== undefined;
  const { content, targets } = useMemo(
    () => renderDiff(original, edits, showsOriginal, hasSelectableWords),
    [original, edits, showsOriginal, hasSelectableWords],
  );

  function openPopup({ target }: SyntheticEvent): void {
    const anchor = target instanceof Element ? target.closest<HTMLElement>(TARGET_SELECTOR) : null;
    const selection = anchor && targets[Number(anchor.dataset.target)];
    if (anchor && selection) setPopup({ anchor, selection });
  }

  function handleKeyDown(event: KeyboardEvent<HTMLElement>): void {
    moveFocusOnArrowKey(event, TARGET_SELECTOR);
    if (event.key !== 'Enter' && event.key !== ' ') return;
    event.preventDefault();
    openPopup(event);
  }

  /** The anchor is replaced when its text changes, so the focus goes to the target at its index. */
  function restoreFocus(event: Event): void {
    event.preventDefault();
    if (document.activeElement !== document.body) return;
    const elements = containerRef.current?.querySelectorAll<HTMLElement>(TARGET_SELECTOR) ?? [];
    elements[Math.min(Number(popup?.anchor.dataset.target), elements.length - 1)]?.focus({
      preventScroll: true,
    });
  }

  // New edits give new targets, which closes the popup.
  const { word, edit } = popup && targets.includes(popup.selection) ? popup.selection : {};
  return (
    <>
      <p
        ref={containerRef}
        role="group"
        aria-label="Rewritten text. The arrow keys move between its buttons."
        // As its own description, the text is read once without "button" after each word.
        id={textId}
        aria-describedby={textId}
        dir="auto"
        className="user-text"
        onClick={openPopup}
        onKeyDown={handleKeyDown}
      >
        {content}
      </p>
      {popup && (word ?? edit) && (
        <AnchoredPopover
          key={popup.anchor.dataset.target}
          label={word ? 'Synonyms' : 'Change'}
          anchor={popup.anchor}
          className="grid grid-cols-1 gap-3"
          onClose={() => setPopup(undefined)}
          onCloseAutoFocus={restoreFocus}
        >
          {edit && (
            <EditDetails
              originalText={sliceSpan(original, edit)}
              edit={edit}
              onRevert={() => onEditsChange(edits.filter((other) => other !== edit))}
            />
          )}
          {word && renderWordOptions?.(word, edit)}
        </AnchoredPopover>
      )}
    </>
  );
}
