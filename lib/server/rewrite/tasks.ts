import type { ForeignPassage } from '@/lib/contracts/grammar-check';
import type { HumanizeMode } from '@/lib/contracts/humanize';
import { getBaseLanguage } from '@/lib/contracts/languages';
import type { ParaphraseMode } from '@/lib/contracts/paraphrase';
import type { RewriteEdit, RewriteLanguage } from '@/lib/contracts/rewrite';
import { detectForeignLanguage } from '@/lib/server/nlp/foreign-language';
import { mapVisibleText } from '@/lib/text/invisible-characters';
import { segmentParagraphs } from '@/lib/text/paragraphs';
import { shiftSpan, sliceSpan, type Span } from '@/lib/text/span';
import { createEnglishRewriter } from './english/rewriter';
import { matchTypography, removeFormatting } from './formatting';
import { proposeLiteralPhrases } from './literal-phrases';
import { measureParaphrase, measureStyle } from './measures';
import { HUMANIZE_PRESETS } from './presets/humanize';
import { PARAPHRASE_PRESETS } from './presets/paraphrase';
import { listProseSentences } from './prose';
import { createSelector, selectEdits, type Selector } from './selection';
import { runStages, type Stage } from './stages';
import { findSynonyms } from './synonyms';

export interface RewriteOptions {
  mode: { tool: 'paraphrase'; name: ParaphraseMode } | { tool: 'humanize'; name: HumanizeMode };
  /** The slider's position. */
  level: number;
  language: RewriteLanguage;
  personalTerms: string[];
  variantIndex: number;
  preserveFormatting: boolean;
}

export interface RewriteResult {
  edits: RewriteEdit[];
  /** Paragraphs in another language, which have no edits. */
  foreignPassages: ForeignPassage[];
}

function createLiteralRewriter(
  { language, personalTerms }: RewriteOptions,
  selector: Selector,
): Stage {
  return (paragraph) =>
    listProseSentences(paragraph, personalTerms).flatMap(({ text, start, protectedSpans }) => {
      const proposals = proposeLiteralPhrases(text, protectedSpans, getBaseLanguage(language));
      return selectEdits(selector, text, proposals).map((edit) => shiftSpan(edit, start));
    });
}

async function rewriteChunk(chunk: RewriteOptions & { text: string }): Promise<RewriteResult> {
  const { mode, language, personalTerms } = chunk;
  const { text, toSourceSpan } = mapVisibleText(chunk.text);
  const paragraphSpans: Span[] = [];
  const foreignPassages: ForeignPassage[] = [];
  for (const span of segmentParagraphs(text)) {
    const foreignLanguage = detectForeignLanguage(sliceSpan(text, span), language);
    if (foreignLanguage) foreignPassages.push({ ...toSourceSpan(span), language: foreignLanguage });
    else paragraphSpans.push(span);
  }

  const preset =
    mode.tool === 'paraphrase' ? PARAPHRASE_PRESETS[mode.name] : HUMANIZE_PRESETS[mode.name];
  const selector = createSelector(preset, chunk.level, chunk.variantIndex);
  const paragraphs = paragraphSpans.map((span) => sliceSpan(text, span));
  const rewriteParagraph =
    getBaseLanguage(language) === 'en'
      ? await createEnglishRewriter({ paragraphs, language, personalTerms, selector })
      : createLiteralRewriter(chunk, selector);
  const stages = chunk.preserveFormatting
    ? [rewriteParagraph]
    : [rewriteParagraph, removeFormatting];

  const edits: RewriteEdit[] = [];
  for (const span of paragraphSpans) {
    const paragraph = sliceSpan(text, span);
    for (const edit of runStages(paragraph, stages)) {
      const styledEdit = matchTypography(paragraph, edit, chunk.preserveFormatting);
      edits.push({ ...styledEdit, ...toSourceSpan(shiftSpan(edit, span.start)) });
    }
  }
  return { edits, foreignPassages };
}

export const rewriteTasks = { rewriteChunk, findSynonyms, measureParaphrase, measureStyle };

export async function warmUpRewrite(): Promise<void> {
  const text =
    'However, the big results show that we quickly need a new method, so we began to test one.';
  await rewriteChunk({
    text,
    mode: { tool: 'paraphrase', name: 'standard' },
    level: 100,
    language: 'en-US',
    personalTerms: [],
    variantIndex: 0,
    preserveFormatting: true,
  });
  await findSynonyms({ word: 'method', sentence: text, context: '', language: 'en-US' });
}
