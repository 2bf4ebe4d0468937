import { useEffect, useEffectEvent, useState } from 'react';
import * as z from 'zod/mini';
import { useRequest } from '@/hooks/use-request';
import { useStoredState } from '@/hooks/use-stored-state';
import type { Failure } from '@/lib/client/api-error';
import { createId } from '@/lib/client/create-id';
import { createTabStore } from '@/lib/client/storage/tab-store';
import { getBaseLanguage } from '@/lib/contracts/languages';
import { createParagraphChecker, type CheckOptions } from './paragraph-checker';
import { carryIssueState, rebaseReview, reviewSchema, type Review } from './review';

export const REAL_TIME_DELAY_MS = 1500;
/** A real-time check needs more characters than this. */
const REAL_TIME_MIN_LENGTH = 10;

const reviewStore = createTabStore('results', z.nullable(reviewSchema));

export interface ReviewState {
  /** Null until the text has been checked. Its offsets refer to the current text. */
  review: Review | null;
  /** True when the text or the options have changed since the check. */
  isOutdated: boolean;
  /** False when real-time checking is off, or the text is too short for it. */
  isAutomatic: boolean;
  isChecking: boolean;
  failure?: Failure;
  checkText: () => Promise<void>;
  setReview: (review: Review) => void;
}

async function measureGradeLevel(text: string, language: string): Promise<number | null> {
  if (getBaseLanguage(language) !== 'en') return null;
  const { computeReadability, countReadabilityUnits } = await import('@/lib/text/readability');
  return computeReadability([countReadabilityUnits(text)])?.gradeLevel ?? null;
}

/** Carries a review over to `text`, unless nothing of the checked text is left. */
function followText(review: Review | null, text: string): Review | null {
  if (review === null || review.text === text) return review;
  const sharesAnEdge = review.text[0] === text[0] || review.text.slice(-2) === text.slice(-2);
  const rebasedReview = rebaseReview(review, text);
  return /\S/.test(text) && (sharesAnEdge || rebasedReview.issues.length > 0)
    ? rebasedReview
    : null;
}

/** Checks `text` on demand or, with `isRealTime`, when typing pauses. */
export function useReview(
  text: string,
  isTextLoaded: boolean,
  options: CheckOptions,
  isRealTime: boolean,
): ReviewState {
  const [storedReview, setReview, isReviewLoaded] = useStoredState(reviewStore, 'grammar', null);
  const [checkParagraphs] = useState(createParagraphChecker);
  const { isPending, failure, runRequest, resetRequest } = useRequest();

  const isLoaded = isTextLoaded && isReviewLoaded;
  const review = isLoaded ? followText(storedReview, text) : null;
  // Storing each step keeps the next difference to one edit, so that distant issues survive it.
  // In an effect, this would render the page a second time for each keystroke.
  if (isLoaded && review !== storedReview) setReview(review);

  const serializedOptions = JSON.stringify(options);
  const isOutdated = review === null || review.isEdited || review.options !== serializedOptions;

  async function checkText(): Promise<void> {
    await runRequest(async (signal) => {
      const [result, gradeLevel] = await Promise.all([
        checkParagraphs(text, options, signal),
        measureGradeLevel(text, options.language),
      ]);
      signal.throwIfAborted();
      const checkId = createId();
      setReview((previous) => ({
        text,
        issues: carryIssueState(result.issues, previous?.issues ?? [], checkId),
        isEdited: false,
        options: serializedOptions,
        foreignPassageCount: result.foreignPassages.length,
        detectedLanguage: result.detectedLanguage,
        gradeLevel,
      }));
    });
  }

  // A response about an earlier text or other options is dropped.
  useEffect(() => resetRequest, [text, serializedOptions, resetRequest]);

  const checkLatestText = useEffectEvent(checkText);
  const isAutomatic = isRealTime && text.trim().length > REAL_TIME_MIN_LENGTH;
  const needsRealTimeCheck = isAutomatic && isLoaded && isOutdated;
  useEffect(() => {
    if (!needsRealTimeCheck) return;
    const timer = setTimeout(checkLatestText, REAL_TIME_DELAY_MS);
    return () => clearTimeout(timer);
  }, [needsRealTimeCheck, text, serializedOptions]);

  return { review, isOutdated, isAutomatic, isChecking: isPending, failure, checkText, setReview };
}
