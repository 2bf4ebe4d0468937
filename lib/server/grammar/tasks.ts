import {
  ENGLISH_VARIANTS,
  type EnglishVariant,
  type ForeignPassage,
  type GrammarLanguage,
} from '@/lib/contracts/grammar-check';
import { detectForeignLanguage } from '@/lib/server/nlp/foreign-language';
import { dropOverlaps } from '@/lib/text/edits';
import { segmentParagraphs } from '@/lib/text/paragraphs';
import { findProtectedSpans, type ProtectedSpanKind } from '@/lib/text/protected-spans';
import { segmentParagraphSentences } from '@/lib/text/sentences';
import {
  compareSpans,
  findSpanIndex,
  overlapsAnySpan,
  sliceSpan,
  spansOverlap,
  type Span,
} from '@/lib/text/span';
import type { Checker, Finding } from './checker';
import { loadEnglishChecker } from './english';
import { loadPackChecker } from './packs';
import { findLineBrokenWords, mapProse } from './prose-mapping';

/** Quotations and numbers are absent: dialogue is checked, and rules read numbers. */
const PROTECTED_KINDS: ProtectedSpanKind[] = ['code', 'math', 'url', 'email', 'citation', 'term'];

export interface GrammarChunk {
  text: string;
  language: GrammarLanguage;
  personalTerms: string[];
  disabledRules: string[];
}

export interface GrammarChunkResult {
  findings: Finding[];
  foreignPassages: ForeignPassage[];
}

function isEnglishVariant(language: GrammarLanguage): language is EnglishVariant {
  return ENGLISH_VARIANTS.some((variant) => variant === language);
}

function loadChecker(language: GrammarLanguage): Promise<Checker> {
  return isEnglishVariant(language) ? loadEnglishChecker(language) : loadPackChecker(language);
}

/** A finding without a fix, such as a very long sentence, may contain whole protected spans. */
function altersProtectedSpan(finding: Finding, protectedSpans: readonly Span[]): boolean {
  const span = protectedSpans[findSpanIndex(protectedSpans, finding.start)];
  if (!span || !spansOverlap(span, finding)) return false;
  return finding.suggestions.length > 0 || span.end - span.start >= finding.end - finding.start;
}

/** Returns findings whose fixes can all be applied together, and the advice that has no fix. */
function resolveOverlaps(findings: readonly Finding[]): Finding[] {
  const styleFindings = findings.filter((finding) => finding.type === 'style');
  return [
    ...dropOverlaps([
      ...findings.filter((finding) => finding.type !== 'style'),
      ...styleFindings.filter((finding) => finding.suggestions.length > 0),
    ]),
    ...styleFindings.filter((finding) => finding.suggestions.length === 0),
  ].sort(compareSpans);
}

async function checkGrammarChunk(chunk: GrammarChunk): Promise<GrammarChunkResult> {
  const { text, toSourceSpan, markers } = mapProse(chunk.text);
  const protectedSpans = dropOverlaps([
    ...findProtectedSpans(text, { kinds: PROTECTED_KINDS, personalTerms: chunk.personalTerms }),
    ...findLineBrokenWords(text).map((span) => ({ ...span, kind: 'term' as const })),
  ]);
  // A fix that covers one emphasis marker of a pair would delete it.
  const deletesMarker = (finding: Finding): boolean =>
    finding.suggestions.length > 0 && overlapsAnySpan(markers, toSourceSpan(finding));

  const sentences: Span[] = [];
  const foreignPassages: ForeignPassage[] = [];
  for (const paragraph of segmentParagraphs(text)) {
    const language = detectForeignLanguage(sliceSpan(text, paragraph), chunk.language);
    if (language) foreignPassages.push({ ...toSourceSpan(paragraph), language });
    else sentences.push(...segmentParagraphSentences(text, paragraph));
  }

  const checkText = await loadChecker(chunk.language);
  const disabledRules = new Set(chunk.disabledRules);
  const findings = checkText({ text, sentences, protectedSpans }).filter(
    (finding) =>
      !disabledRules.has(finding.ruleId) &&
      !altersProtectedSpan(finding, protectedSpans) &&
      !deletesMarker(finding),
  );
  return {
    findings: resolveOverlaps(findings).map((finding) => ({
      ...finding,
      ...toSourceSpan(finding),
    })),
    foreignPassages,
  };
}

export const grammarTasks = { checkGrammarChunk };

export async function warmUpGrammar(): Promise<void> {
  await checkGrammarChunk({
    text: 'These results suggests that we will recieve a answer soon.',
    language: 'en',
    personalTerms: [],
    disabledRules: [],
  });
}
