import type { EnglishVariant } from '@/lib/contracts/grammar-check';
import type { Checker, CheckerInput, Finding } from '@/lib/server/grammar/checker';
import { createLazyGetter } from '@/lib/server/nlp/lazy';
import { loadSpellingVariants } from '@/lib/server/nlp/spelling-variants';
import { locateEdits, mapText, remapSpans, type Replacement } from '@/lib/text/edits';
import { findSpanIndex, shiftSpan, sliceSpan, type Span } from '@/lib/text/span';
import { separateInsertions } from './insertions';
import { findMixedSpellings } from './mixed-spelling';
import { createRuleEngine } from './rule-engine';
import { RULES } from './rules';
import { readSentence, type Sentence } from './sentence';
import { createSpeller } from './speller/speller';

type SentenceCheck = (sentence: Sentence) => Finding[];

function listSpansInside<T extends Span>(spans: readonly T[], outer: Span): T[] {
  return spans.slice(findSpanIndex(spans, outer.start), findSpanIndex(spans, outer.end));
}

/**
 * Extends `finding` over the whole of each respelled word that it covers in part. Otherwise the fix
 * "do" to "does" in the respelled "don't" would replace all of the typed "dont".
 */
function coverRespelledWords(finding: Finding, text: string, respelledSpans: Span[]): Finding {
  const findContainingSpan = (offset: number): Span | undefined => {
    const span = respelledSpans[findSpanIndex(respelledSpans, offset)];
    return span && span.start < offset ? span : undefined;
  };
  const start = findContainingSpan(finding.start)?.start ?? finding.start;
  const end = findContainingSpan(finding.end)?.end ?? finding.end;
  const suggestions = finding.suggestions.map(
    (suggestion) => text.slice(start, finding.start) + suggestion + text.slice(finding.end, end),
  );
  return { ...finding, start, end, suggestions };
}

/** Runs the rules on `sentence` as it reads once its misspellings are fixed. */
function checkRespelledSentence(
  sentence: Sentence,
  misspellings: Finding[],
  checkRules: SentenceCheck,
): Finding[] {
  const edits = misspellings.flatMap(({ start, end, suggestions: [replacement] }): Replacement[] =>
    replacement === undefined ? [] : [shiftSpan({ start, end, replacement }, -sentence.start)],
  );
  const { text, toSourceSpan } = mapText(sliceSpan(sentence.text, sentence), edits);
  const opaqueSpans = remapSpans(
    sentence.words
      .filter((word) => word.isOpaque)
      .map(({ start, end }) => shiftSpan({ start, end }, -sentence.start)),
    edits,
  );
  const findings = checkRules(readSentence(text, { start: 0, end: text.length }, opaqueSpans));
  const respelledSpans = locateEdits(edits);
  return separateInsertions(findings, text, respelledSpans)
    .map((finding) => coverRespelledWords(finding, text, respelledSpans))
    .map((finding) => ({ ...finding, ...shiftSpan(toSourceSpan(finding), sentence.start) }));
}

/** Gives a misspelled word the form that a rule asks for, so that one fix is enough. */
function mergeFindings(misspellings: Finding[], ruleFindings: Finding[]): Finding[] {
  const wordFixes = new Map(
    ruleFindings
      .filter(
        ({ type, suggestions }) => type !== 'style' && /^[A-Za-z']+$/.test(suggestions[0] ?? ''),
      )
      .map((finding) => [`${finding.start}:${finding.end}`, finding.suggestions] as const)
      .reverse(),
  );
  const mergedMisspellings = misspellings.map((finding) => {
    const suggestions = [
      ...(wordFixes.get(`${finding.start}:${finding.end}`) ?? []),
      ...finding.suggestions,
    ];
    return { ...finding, suggestions: [...new Set(suggestions)] };
  });
  // One fix capitalizes a whole name, where the speller would fix only "york" of "new york".
  const isName = ({ ruleId }: Finding): boolean => ruleId === 'en-name-capital';
  return [
    ...ruleFindings.filter(isName),
    ...mergedMisspellings,
    ...ruleFindings.filter((finding) => !isName(finding)),
  ];
}

function checkSentence(
  sentence: Sentence,
  misspellings: Finding[],
  checkRules: SentenceCheck,
): Finding[] {
  if (misspellings.length === 0) return separateInsertions(checkRules(sentence), sentence.text, []);
  return mergeFindings(misspellings, checkRespelledSentence(sentence, misspellings, checkRules));
}

/** Writes suggestions with the apostrophe that `text` uses. */
function matchApostrophes(findings: Finding[], text: string): Finding[] {
  if (!text.includes('’')) return findings;
  return findings.map((finding) => ({
    ...finding,
    suggestions: finding.suggestions.map((suggestion) => suggestion.replaceAll("'", '’')),
  }));
}

async function createChecker(): Promise<
  (input: CheckerInput, variant: EnglishVariant) => Finding[]
> {
  const spellingVariants = await loadSpellingVariants();
  const checkSpelling = createSpeller(spellingVariants);
  const checkRules = createRuleEngine(RULES);
  return ({ text, sentences: spans, protectedSpans }, variant) => {
    const sentences = spans.map((span) => readSentence(text, span, protectedSpans));
    const misspellings = checkSpelling(sentences, variant);
    const findings = sentences.flatMap((sentence) =>
      checkSentence(sentence, listSpansInside(misspellings, sentence), checkRules),
    );
    const mixedSpellings = variant === 'en' ? findMixedSpellings(sentences, spellingVariants) : [];
    return matchApostrophes([...findings, ...mixedSpellings], text);
  };
}

const loadChecker = createLazyGetter(createChecker);

/** Returns the checker for `variant`. The speller and the rules load once for the thread. */
export async function loadEnglishChecker(variant: EnglishVariant): Promise<Checker> {
  const checkText = await loadChecker();
  return (input) => checkText(input, variant);
}
