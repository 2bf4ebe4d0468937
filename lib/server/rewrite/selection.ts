import { MAX_REWRITE_LEVEL, type RewriteEdit } from '@/lib/contracts/rewrite';
import { compareSpans, sliceSpan } from '@/lib/text/span';
import { countWords } from '@/lib/text/words';
import type { Preset } from './presets/preset';
import type { Proposal, Substitution } from './proposal';

/** The state that the sentences of one chunk share while their edits are selected. */
export interface Selector {
  preset: Preset;
  /** From 0 to 1: the slider's position, scaled by the preset. */
  intensity: number;
  /** From 0, up to the slider's middle, to 1 at its end. */
  highIntensityShare: number;
  variantIndex: number;
  /** How often each substitute was selected, so that the output does not repeat one. */
  usageCounts: Map<string, number>;
}

const STRUCTURE_RATING = 2.5;
/** Below every rating of the mode's own style. */
const FALLBACK_RATING = 0.5;
const RANK_PENALTY = 0.6;
const REPETITION_PENALTY = 0.9;
const VARIANT_NOISE = 3;
/** The share of proposals that a variant other than the first leaves out. */
const VARIANT_OMISSION_SHARE = 0.25;
/** The share of a sentence's words that its edits may cover, at the lowest and highest intensity. */
const MIN_WORD_SHARE = 0.03;
const MAX_WORD_SHARE = 0.7;

/** Few sentences have proposals for a large budget, so the budget grows slowly at first. */
const BUDGET_EXPONENT = 1.7;

const FINAL_LINK = / (?:to|of|in|for|on|with|by|that)$|,$/;

export function createSelector(preset: Preset, level: number, variantIndex: number): Selector {
  const [minIntensity, maxIntensity] = preset.intensityRange;
  const intensity = minIntensity + ((maxIntensity - minIntensity) * level) / MAX_REWRITE_LEVEL;
  const highIntensityShare = Math.max(0, (2 * level) / MAX_REWRITE_LEVEL - 1);
  return { preset, intensity, highIntensityShare, variantIndex, usageCounts: new Map() };
}

/** Maps `key` and the variant to a number from 0 to 1, by FNV-1a with a final mixing step. */
export function hashToFraction({ variantIndex }: Selector, key: string): number {
  let hash = 0x811c9dc5;
  for (const character of `${variantIndex}:${key.replaceAll(/\W+/g, ' ')}`) {
    hash = Math.imul(hash ^ character.charCodeAt(0), 0x01000193);
  }
  hash = Math.imul(hash ^ (hash >>> 15), 0x85ebca6b);
  return ((hash ^ (hash >>> 13)) >>> 0) / 2 ** 32;
}

function hasRequiredCategory(
  { preset }: Selector,
  substitution: Substitution | undefined,
): boolean {
  return substitution !== undefined && preset.requiredCategories.includes(substitution.category);
}

function rateSubstitution(selector: Selector, substitution: Substitution): number {
  const { style, highIntensityStyle } = selector.preset;
  const rating = style(substitution);
  if (rating > 0 || !highIntensityStyle) return rating;
  const isAdmitted = hashToFraction(selector, substitution.original) < selector.highIntensityShare;
  return isAdmitted ? Math.min(FALLBACK_RATING, highIntensityStyle(substitution)) : 0;
}

function rateProposal(selector: Selector, { edit, substitution }: Proposal): number | undefined {
  if (substitution?.category === 'casual-pair' && !hasRequiredCategory(selector, substitution))
    return undefined;
  const rating = substitution ? rateSubstitution(selector, substitution) : STRUCTURE_RATING;
  if (rating <= 0) return undefined;
  const usageCount = substitution?.substitute
    ? (selector.usageCounts.get(substitution.substitute) ?? 0)
    : 0;
  const { preferredRank = 0 } = selector.preset;
  const rankDistance = substitution ? Math.abs(substitution.rank - preferredRank) : 0;
  const penalty = RANK_PENALTY * rankDistance + REPETITION_PENALTY * usageCount;
  if (selector.variantIndex === 0) return rating - penalty;
  const noise = hashToFraction(selector, edit.replacement);
  return rating - penalty + (noise < VARIANT_OMISSION_SHARE ? -Infinity : VARIANT_NOISE * noise);
}

/**
 * Each proposal was checked against its original neighbors, so two edits may be adjacent only where
 * the first ends in a word that any phrase can follow.
 */
function areInConflict(text: string, selected: RewriteEdit, edit: RewriteEdit): boolean {
  const [left, right] = selected.start < edit.start ? [selected, edit] : [edit, selected];
  if (right.start <= left.end) return true;
  return text.slice(left.end, right.start).trim() === '' && !FINAL_LINK.test(left.replacement);
}

/** Selects the best disjoint edits of the sentence `text`, up to the budget of the intensity. */
export function selectEdits(
  selector: Selector,
  text: string,
  proposals: readonly Proposal[],
): RewriteEdit[] {
  const ratedProposals = proposals
    .flatMap((proposal) => {
      const rating = rateProposal(selector, proposal);
      return rating === undefined ? [] : [{ ...proposal, rating }];
    })
    .sort((left, right) => right.rating - left.rating);

  const wordShare =
    MIN_WORD_SHARE + (MAX_WORD_SHARE - MIN_WORD_SHARE) * selector.intensity ** BUDGET_EXPONENT;
  // A budget under one word admits an edit in only that share of the sentences.
  let remainingWordCount = wordShare * countWords(text) - hashToFraction(selector, text);
  const edits: RewriteEdit[] = [];
  const substitutes = new Set<string>();
  for (const { edit, substitution, rating, isRequired } of ratedProposals) {
    if (rating === -Infinity && edits.length > 0) break;
    const ignoresBudget = isRequired || hasRequiredCategory(selector, substitution);
    if (remainingWordCount <= 0 && !ignoresBudget) continue;
    if (edits.some((selected) => areInConflict(text, selected, edit))) continue;
    if (substitution) {
      const { substitute } = substitution;
      const isRepeated = substitute !== '' && substitutes.has(substitute);
      if (isRepeated && !hasRequiredCategory(selector, substitution)) continue;
      substitutes.add(substitute);
      selector.usageCounts.set(substitute, (selector.usageCounts.get(substitute) ?? 0) + 1);
    }
    edits.push(edit);
    remainingWordCount -= Math.max(1, countWords(substitution?.original ?? sliceSpan(text, edit)));
  }
  return edits.sort(compareSpans);
}
