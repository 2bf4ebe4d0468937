import type { RewriteEdit, RewriteLanguage } from '@/lib/contracts/rewrite';
import { loadEnglishChecker } from '@/lib/server/grammar/english';
import { loadSpellingVariants, SPELLING_VARIANTS } from '@/lib/server/nlp/spelling-variants';
import type { Proposal } from '@/lib/server/rewrite/proposal';
import { hashToFraction, selectEdits, type Selector } from '@/lib/server/rewrite/selection';
import { runStages, type Stage } from '@/lib/server/rewrite/stages';
import { dropOverlaps, type Replacement } from '@/lib/text/edits';
import { shiftSpan } from '@/lib/text/span';
import { matchPhrases } from './phrase-matching';
import { proposePhrases } from './phrase-proposals';
import { createSentenceReader, type Sentence } from './sentence';
import {
  LOCAL_TRANSFORMATIONS,
  SENTENCE_TRANSFORMATIONS,
  type SentenceTransformationName,
} from './transformations';
import { mergeSentences } from './transformations/sentence-merges';
import { createParagraphChecker, findGrammarFixes, verifyEdits } from './verification';
import { respellPhrase } from './word-forms';
import { findKeyTerms, proposeWords, type TextTraits } from './word-proposals';

export interface EnglishRewriteOptions {
  paragraphs: readonly string[];
  language: RewriteLanguage;
  personalTerms: readonly string[];
  selector: Selector;
}

/** Over this range of intensities, the share of sentences that a pass visits rises from none to all. */
type IntensityRange = [number, number];

const REGULAR_PASS_RANGE: IntensityRange = [-0.05, 0.5];
const HIGH_INTENSITY_PASS_RANGE: IntensityRange = [0.5, 1];

function toStructureEdit(replacement: Replacement, reason: string): RewriteEdit {
  return { ...replacement, type: 'structure', reason };
}

function isVisited(selector: Selector, sentence: Sentence, [min, max]: IntensityRange): boolean {
  return hashToFraction(selector, sentence.text) < (selector.intensity - min) / (max - min);
}

function rearrangeSentence(
  selector: Selector,
  sentence: Sentence,
  names: readonly SentenceTransformationName[],
  range: IntensityRange,
): RewriteEdit[] {
  if (!isVisited(selector, sentence, range)) return [];
  const edits = names.flatMap((name) => {
    const { transform, reason } = SENTENCE_TRANSFORMATIONS[name];
    return transform(sentence).map((replacement) => toStructureEdit(replacement, reason));
  });
  // After the first variant, keeping the order is one of the choices.
  const choiceCount = edits.length + (selector.variantIndex === 0 ? 0 : 1);
  const edit = edits[Math.abs(selector.variantIndex) % choiceCount];
  return edit ? [shiftSpan(edit, sentence.start)] : [];
}

function mergeParagraphSentences(
  selector: Selector,
  sentences: readonly Sentence[],
): RewriteEdit[] {
  const { mergeStyle } = selector.preset;
  const edits: RewriteEdit[] = [];
  for (let index = 0; mergeStyle && index < sentences.length; index += 1) {
    const [first, second] = [sentences[index], sentences[index + 1]];
    const replacement =
      first &&
      second &&
      isVisited(selector, second, REGULAR_PASS_RANGE) &&
      mergeSentences(first, second, mergeStyle);
    if (!replacement) continue;
    edits.push(toStructureEdit(replacement, 'Joins two short sentences.'));
    index += 1;
  }
  return edits;
}

function proposeEdits(selector: Selector, sentence: Sentence, traits: TextTraits): Proposal[] {
  const matches = matchPhrases(sentence.tokens, traits.toAmericanSpelling);
  const localEdits = selector.preset.localTransformations.flatMap((name) => {
    const { transform, reason } = LOCAL_TRANSFORMATIONS[name];
    return transform(sentence).map((replacement) => ({
      edit: toStructureEdit(replacement, reason),
      isRequired: selector.preset.requiredTransformations?.includes(name),
    }));
  });
  return [
    ...proposePhrases(sentence, matches, traits),
    ...proposeWords(sentence, traits),
    ...localEdits,
  ];
}

/** Returns a function that gives the verified edits of each of `paragraphs`. */
export async function createEnglishRewriter({
  paragraphs,
  language,
  personalTerms,
  selector,
}: EnglishRewriteOptions): Promise<(paragraph: string) => Promise<RewriteEdit[]>> {
  const text = paragraphs.join('\n\n');
  const spelling = await loadSpellingVariants();
  const requestedVariant = SPELLING_VARIANTS.find((variant) => variant === language);
  const variant = requestedVariant ?? spelling.detectVariant(text) ?? 'en-US';
  const checkParagraph = createParagraphChecker(
    await loadEnglishChecker(requestedVariant ?? 'en'),
    personalTerms,
  );
  const readSentences = createSentenceReader(text, personalTerms, spelling);
  const americanSpellings = new Map<string, string>();
  const traits: TextTraits = {
    keyTerms: findKeyTerms(paragraphs.flatMap(readSentences), selector.intensity),
    respell: (phrase) => respellPhrase(phrase, variant, spelling),
    toAmericanSpelling(word) {
      const americanWord = americanSpellings.get(word) ?? spelling.convertWord(word, 'en-US');
      americanSpellings.set(word, americanWord);
      return americanWord;
    },
  };
  const createStage =
    (editSentence: (sentence: Sentence) => RewriteEdit[]): Stage =>
    (paragraph) =>
      dropOverlaps(readSentences(paragraph).flatMap(editSentence));

  const { fixesGrammar, sentencePasses, highIntensityPass = [] } = selector.preset;
  const stages: Stage[] = [
    (paragraph) => (fixesGrammar ? findGrammarFixes(paragraph, checkParagraph, personalTerms) : []),
    (paragraph) => mergeParagraphSentences(selector, readSentences(paragraph)),
    ...sentencePasses.map((names) =>
      createStage((sentence) => rearrangeSentence(selector, sentence, names, REGULAR_PASS_RANGE)),
    ),
    createStage((sentence) =>
      rearrangeSentence(selector, sentence, highIntensityPass, HIGH_INTENSITY_PASS_RANGE),
    ),
    createStage((sentence) =>
      selectEdits(selector, sentence.text, proposeEdits(selector, sentence, traits)).map((edit) =>
        shiftSpan(edit, sentence.start),
      ),
    ),
  ];
  return async (paragraph) =>
    verifyEdits(paragraph, await runStages(paragraph, stages), checkParagraph);
}
