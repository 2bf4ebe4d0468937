import type { RewriteEdit } from '@/lib/contracts/rewrite';
import type { Checker, Finding } from '@/lib/server/grammar/checker';
import { findUnchangeableSpans } from '@/lib/server/rewrite/prose';
import { applyEdits, dropOverlaps, findReplacement, locateEdits } from '@/lib/text/edits';
import { findProtectedSpans } from '@/lib/text/protected-spans';
import { segmentSentences } from '@/lib/text/sentences';
import { overlapsAnySpan, spansOverlap, type Span } from '@/lib/text/span';

/** Checks the sentences of one paragraph that `isSelected` accepts. */
export type ParagraphChecker = (
  paragraph: string,
  isSelected: (sentence: Span) => boolean,
) => Finding[];

const MAX_ROUND_COUNT = 3;

export function createParagraphChecker(
  checkText: Checker,
  personalTerms: readonly string[],
  ignoresStyle: boolean,
): ParagraphChecker {
  return (text, isSelected) => {
    const sentences = segmentSentences(text).filter(isSelected);
    if (sentences.length === 0) return [];
    const protectedSpans = findProtectedSpans(text, {
      kinds: ['code', 'math', 'url', 'email', 'citation', 'term'],
      personalTerms,
    });
    const findings = checkText({ text, sentences, protectedSpans });
    return findings.filter(
      (finding) =>
        overlapsAnySpan(sentences, finding) && !(ignoresStyle && finding.type === 'style'),
    );
  };
}

/** Tests for one wrong letter or two swapped ones. A word further from its fix may be a rare word. */
function isTypingError(word: string, fix: string): boolean {
  const { start, end, replacement } = findReplacement(word, fix);
  const isTransposition =
    replacement.length === 2 &&
    word.slice(start, end) === replacement.charAt(1) + replacement.charAt(0);
  return isTransposition || Math.max(end - start, replacement.length) <= 1;
}

/** Returns the grammar checker's first fix for each error outside quotations and personal terms. */
export function findGrammarFixes(
  paragraph: string,
  checkParagraph: ParagraphChecker,
  personalTerms: readonly string[],
): RewriteEdit[] {
  const protectedSpans = findUnchangeableSpans(paragraph, personalTerms);
  const findings = checkParagraph(paragraph, () => true);
  return dropOverlaps(
    findings.flatMap(
      ({ start, end, type, suggestions: [replacement], explanation }): RewriteEdit[] =>
        type === 'style' ||
        replacement === undefined ||
        (type === 'spelling' && !isTypingError(paragraph.slice(start, end), replacement)) ||
        overlapsAnySpan(protectedSpans, { start, end })
          ? []
          : [
              {
                start,
                end,
                replacement,
                type: type === 'spelling' ? 'spelling' : 'grammar',
                reason: explanation,
              },
            ],
    ),
  );
}

function measureDistance(left: Span, right: Span): number {
  return Math.max(0, left.start - right.end, right.start - left.end);
}

function touchesAny(spans: readonly Span[], sentence: Span): boolean {
  return spans.some((span) => measureDistance(span, sentence) === 0);
}

/** Returns the edits after which the checker reports a finding that `paragraph` does not have. */
function findFaultyEdits(
  paragraph: string,
  edits: readonly RewriteEdit[],
  checkParagraph: ParagraphChecker,
): RewriteEdit[] {
  if (edits.length === 0) return [];
  const output = applyEdits(paragraph, edits);
  const locatedEdits = locateEdits(edits);
  const findings = checkParagraph(output, (sentence) => touchesAny(locatedEdits, sentence));
  if (findings.length === 0) return [];
  const outputSentences = segmentSentences(output);
  const suspects = findings.map((finding) => {
    const sentence = outputSentences.find((span) => spansOverlap(span, finding)) ?? finding;
    const nearbyEdits = locatedEdits
      .filter((located) => measureDistance(located, sentence) === 0)
      .sort((left, right) => measureDistance(left, finding) - measureDistance(right, finding));
    return { finding, edit: nearbyEdits[0]?.edit };
  });
  const suspectEdits = suspects.flatMap(({ edit }) => edit ?? []);
  const oldFindings = checkParagraph(paragraph, (sentence) => touchesAny(suspectEdits, sentence));
  const oldRuleIds = oldFindings.map((finding) => finding.ruleId);
  return suspects.flatMap(({ finding, edit }) => {
    const oldIndex = oldRuleIds.indexOf(finding.ruleId);
    if (oldIndex === -1) return edit ?? [];
    oldRuleIds.splice(oldIndex, 1);
    return [];
  });
}

/** Drops the edit nearest to each new finding of the grammar checker, until there is none. */
export function verifyEdits(
  paragraph: string,
  edits: readonly RewriteEdit[],
  checkParagraph: ParagraphChecker,
): RewriteEdit[] {
  let keptEdits = [...edits];
  let suspectEdits = keptEdits;
  for (let round = 0; round < MAX_ROUND_COUNT; round += 1) {
    const faultyEdits = findFaultyEdits(paragraph, suspectEdits, checkParagraph);
    if (faultyEdits.length === 0) return keptEdits;
    keptEdits = keptEdits.filter((edit) => !faultyEdits.includes(edit));
    const sentences = segmentSentences(paragraph).filter((sentence) =>
      touchesAny(faultyEdits, sentence),
    );
    suspectEdits = keptEdits.filter((edit) => touchesAny(sentences, edit));
  }
  return keptEdits.filter((edit) => !suspectEdits.includes(edit));
}
