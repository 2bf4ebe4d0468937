import { FlaskConical, RotateCw } from 'lucide-react';
import { useEffect, useState, type ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import type { Failure } from '@/lib/client/api-error';

interface SampleResultFrameProps {
  exampleText?: string;
  delayMs?: number;
  /** A fixed result about `exampleText`, with no control that uses or saves it. */
  children: ReactNode;
}

/** Sets a fallback result apart, so that nobody takes it for a result about their own text. */
export function SampleResultFrame({
  exampleText,
  delayMs = 0,
  children,
}: SampleResultFrameProps): ReactNode {
  const [isVisible, setIsVisible] = useState(delayMs === 0);
  useEffect(() => {
    const timer = setTimeout(() => setIsVisible(true), delayMs);
    return () => clearTimeout(timer);
  }, [delayMs]);
  if (!isVisible) return null;

  return (
    <section
      aria-label="Sample result"
      className="grid grid-cols-1 gap-3 rounded-md border-2 border-dashed border-input bg-background p-4 select-none"
    >
      <div>
        <h3 className="flex items-center gap-2 text-sm font-semibold">
          <FlaskConical className="size-4" />
          Sample result
        </h3>
        <p className="text-sm text-muted-foreground">
          This is about a built-in example, not about your text.
        </p>
      </div>
      {exampleText && (
        <blockquote className="border-l-2 border-input pl-3 font-serif text-[0.9375rem]">
          {exampleText}
        </blockquote>
      )}
      {children}
    </section>
  );
}

interface FailureNoticeProps {
  title: string;
  failure: Failure;
  onRetry: () => void;
  /** The fallback. It is shown for an outage only, never after a 4xx answer. */
  children?: ReactNode;
}

export function FailureNotice({
  title,
  failure,
  onRetry,
  children,
}: FailureNoticeProps): ReactNode {
  const retryButton = (
    <Button size="small" className="ml-6.5 text-foreground" onClick={onRetry}>
      <RotateCw />
      Retry
    </Button>
  );
  return (
    <>
      <Notice tone="danger" title={title} action={failure.isOutage && retryButton}>
        {failure.message}
      </Notice>
      {failure.isOutage && children}
    </>
  );
}
