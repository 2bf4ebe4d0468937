import type { IssueSeverity, IssueType } from '@/lib/contracts/grammar-check';
import type { ProtectedSpan } from '@/lib/text/protected-spans';
import type { Span } from '@/lib/text/span';

/** One problem that a checker found. Its span is never empty: an insertion includes a neighbor word. */
export interface Finding extends Span {
  /** Stable, kebab-case and prefixed with the base language, as in `en-subject-verb-agreement`. */
  ruleId: string;
  type: IssueType;
  /** A short label for the user, such as "Subject-verb agreement". */
  subtype: string;
  severity: IssueSeverity;
  /** Replacements of the span, best first. The empty string deletes it. */
  suggestions: string[];
  explanation: string;
}

export interface CheckerInput {
  /** Free of soft hyphens and zero-width characters, and in Unicode form NFC. */
  text: string;
  /** The sentences to check. Paragraphs in another language are absent. */
  sentences: Span[];
  /** Sorted and disjoint. A checker reads each as one opaque word. */
  protectedSpans: ProtectedSpan[];
}

/**
 * Checks one chunk of text in one language. Findings are in order of priority: the caller drops
 * one that overlaps an earlier one or a protected span. A style finding yields to any other type.
 */
export type Checker = (input: CheckerInput) => Finding[];
