import { memo, type ComponentProps, type ReactNode } from 'react';
import { groupSpansByLine, partitionText } from '@/lib/text/partition';
import type { Span } from '@/lib/text/span';

export interface Highlight extends Span {
  id: string;
  /** Must not change the size of the text. */
  className: string;
}

interface LineProps {
  text: string;
  highlights: Highlight[];
}

// Only the edited line renders again, which keeps typing smooth in a long text.
const BackdropLine = memo(
  function BackdropLine({ text, highlights }: LineProps): ReactNode {
    return (
      <div className="min-h-7 [unicode-bidi:plaintext]">
        {partitionText(text, highlights).map(({ start, text: partText, span }) =>
          span ? (
            <mark key={start} data-highlight-id={span.id} className={span.className}>
              {partText}
            </mark>
          ) : (
            partText
          ),
        )}
      </div>
    );
  },
  (previous, next) =>
    previous.text === next.text &&
    JSON.stringify(previous.highlights) === JSON.stringify(next.highlights),
);

/** Returns the first rendered part of the highlight with `id`. */
export function findHighlightElement(id: string): Element | null {
  return document.querySelector(`[data-highlight-id="${CSS.escape(id)}"]`);
}

/** Scrolls the text, but not the page, until the highlight with `id` is visible. */
export function revealHighlight(id: string): void {
  const element = findHighlightElement(id);
  const scroller = element?.closest('[data-text-scroller]');
  if (!element || !scroller) return;
  const { top, bottom } = element.getBoundingClientRect();
  const viewport = scroller.getBoundingClientRect();
  if (top < viewport.top || bottom > viewport.bottom) {
    scroller.scrollBy({ top: top - viewport.top - viewport.height / 3 });
  }
}

export interface HighlightedTextareaProps extends ComponentProps<'textarea'> {
  value: string;
  /** Sorted and disjoint. */
  highlights?: readonly Highlight[];
}

/**
 * A native text area over an invisible copy of its text that draws the highlights. The copy also
 * sets the height, so that one container scrolls both and they cannot drift apart.
 */
export function HighlightedTextarea({
  value,
  highlights = [],
  ...props
}: HighlightedTextareaProps): ReactNode {
  return (
    <div
      data-text-scroller
      className="min-h-0 grow overflow-y-auto -outline-offset-2 outline-primary/75 has-focus-visible:outline-2 max-lg:h-72"
    >
      <div className="relative min-h-full">
        <div aria-hidden className="p-4 pb-8 user-text text-transparent">
          {groupSpansByLine(value, highlights).map((line, index) => (
            <BackdropLine key={index} text={line.text} highlights={line.spans} />
          ))}
        </div>
        <textarea
          dir="auto"
          value={value}
          className="absolute inset-0 size-full resize-none overflow-hidden p-4 user-text outline-none placeholder:text-muted-foreground"
          {...props}
        />
      </div>
    </div>
  );
}
