import type { RewriteEdit } from '@/lib/contracts/rewrite';
import { applyEdits, locateEdits } from '@/lib/text/edits';
import { spansOverlap } from '@/lib/text/span';
import { composeEdit } from '@/lib/text/word-replacement';

/** Returns sorted, disjoint edits of `paragraph`. */
export type Stage = (paragraph: string) => RewriteEdit[];

/**
 * Runs each stage on the output of the one before, and returns their effect as edits of
 * `paragraph`. An edit inside an earlier one becomes part of it, so each can be reverted alone.
 */
export function runStages(paragraph: string, stages: readonly Stage[]): RewriteEdit[] {
  let edits: RewriteEdit[] = [];
  let output = paragraph;
  for (const stage of stages) {
    const outputEdits = stage(output);
    if (outputEdits.length === 0) continue;
    const locatedEdits = locateEdits(edits);
    edits =
      edits.length === 0
        ? outputEdits
        : outputEdits.reduceRight((composedEdits, outputEdit) => {
            const { type, reason } =
              locatedEdits.find((located) => spansOverlap(located, outputEdit))?.edit ?? outputEdit;
            return composeEdit(paragraph, composedEdits, { ...outputEdit, type, reason });
          }, edits);
    output = applyEdits(paragraph, edits);
  }
  return edits;
}
