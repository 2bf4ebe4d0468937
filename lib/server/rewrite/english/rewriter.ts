import type { RewriteEdit, RewriteLanguage } from '@/lib/contracts/rewrite';
import { loadEnglishChecker } from '@/lib/server/grammar/english';
import { loadSpellingVariants, SPELLING_VARIANTS } from '@/lib/server/nlp/spelling-variants';
import type { Proposal } from '@/lib/server/rewrite/proposal';
import { hashToFraction, selectEdits, type Selector } from '@/lib/server/rewrite/selection';
import { runStages, type Stage } from '@/lib/server/rewrite/stages';
import { dropOverlaps, type Replacement } from '@/lib/text/edits';
import { shiftSpan } from '@/lib/text/span';
import { proposePatterns } from './pattern-proposals';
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

/** The intensity from which a regular pass visits every sentence. */
const FULL_PASS_INTENSITY = 0.5;
const MIN_VISITED_SHARE = 0.1;

const CONTRACTION = /^(?:n't|'re|'ve|'ll|'m)$/;

function toStructureEdit(replacement: Replacement, reason: string): RewriteEdit {
  return { ...replacement, type: 'structure', reason };
}

function getRegularShare({ intensity }: Selector): number {
  return MIN_VISITED_SHARE + ((1 - MIN_VISITED_SHARE) * intensity) / FULL_PASS_INTENSITY;
}

function isVisited(selector: Selector, sentence: Sentence, visitedShare: number): boolean {
  return hashToFraction(selector, sentence.text) < visitedShare;
}

function rearrangeSentence(
  selector: Selector,
  sentence: Sentence,
  names: readonly SentenceTransformationName[],
  visitedShare: number,
): RewriteEdit[] {
  if (!isVisited(selector, sentence, visitedShare)) return [];
  const edits: RewriteEdit[] = [];
  for (const name of names) {
    const { transform, reason } = SENTENCE_TRANSFORMATIONS[name];
    edits.push(...transform(sentence).map((replacement) => toStructureEdit(replacement, reason)));
    if (edits.length > 0 && selector.variantIndex === 0) break;
  }
  // After the first variant, keeping the order is one of the choices.
  const choiceCount = edits.length + (selector.variantIndex === 0 ? 0 : 1);
  const edit = edits[Math.abs(selector.variantIndex) % choiceCount];
  return edit ? [shiftSpan(edit, sentence.start)] : [];
}

function mergeParagraphSentences(
  selector: Selector,
  sentences: readonly Sentence[],
  originalTexts: ReadonlySet<string>,
): RewriteEdit[] {
  const { mergeStyle } = selector.preset;
  const edits: RewriteEdit[] = [];
  for (let index = 0; mergeStyle && index < sentences.length; index += 1) {
    const [first, second] = [sentences[index], sentences[index + 1]];
    const replacement =
      first &&
      second &&
      isVisited(selector, second, getRegularShare(selector)) &&
      originalTexts.has(first.text) &&
      originalTexts.has(second.text) &&
      mergeSentences(first, second, mergeStyle);
    if (!replacement) continue;
    edits.push(toStructureEdit(replacement, 'Joins two short sentences.'));
    index += 1;
  }
  return edits;
}

function proposeEdits(selector: Selector, sentence: Sentence, traits: TextTraits): Proposal[] {
  const matches = matchPhrases(sentence.tokens, traits.toAmericanSpelling);
  const {
    localTransformations,
    requiredTransformations = [],
    informalTransformations = [],
  } = selector.preset;
  const names = [
    ...localTransformations,
    ...requiredTransformations,
    ...(traits.hasContractions ? informalTransformations : []),
  ];
  const localEdits = names.flatMap((name) => {
    const { transform, reason } = LOCAL_TRANSFORMATIONS[name];
    return transform(sentence).map((replacement) => ({
      edit: toStructureEdit(replacement, reason),
      isRequired: requiredTransformations.includes(name),
    }));
  });
  return [
    ...proposePhrases(sentence, matches, traits),
    ...proposeWords(sentence, traits),
    ...proposePatterns(sentence, traits),
    ...localEdits,
  ];
}

/** Returns a function that gives the verified edits of each of `paragraphs`. */
export async function createEnglishRewriter({
  paragraphs,
  language,
  personalTerms,
  selector,
}: EnglishRewriteOptions): Promise<Stage> {
  const text = paragraphs.join('\n\n');
  const spelling = await loadSpellingVariants();
  const requestedVariant = SPELLING_VARIANTS.find((variant) => variant === language);
  const variant =
    requestedVariant ?? spelling.detectVariant([...new Set(text.split(' '))].join(' ')) ?? 'en-US';
  const checkParagraph = createParagraphChecker(
    await loadEnglishChecker(requestedVariant ?? 'en'),
    personalTerms,
    selector.preset.allowsStyleIssues ?? false,
  );
  const readSentences = createSentenceReader(text, personalTerms, spelling);
  const sentences = paragraphs.flatMap(readSentences);
  const originalTexts = new Set(sentences.map((sentence) => sentence.text));
  const americanSpellings = new Map<string, string>();
  const traits: TextTraits = {
    keyTerms: findKeyTerms(sentences, selector.intensity),
    hasContractions: sentences.some(({ tokens }) =>
      tokens.some(({ lower }) => CONTRACTION.test(lower)),
    ),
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

  const { fixesGrammar, sentencePasses, highIntensityPasses = [] } = selector.preset;
  const stages: Stage[] = [
    (paragraph) => (fixesGrammar ? findGrammarFixes(paragraph, checkParagraph, personalTerms) : []),

    ...sentencePasses.map((names) =>
      createStage((sentence) =>
        rearrangeSentence(selector, sentence, names, getRegularShare(selector)),
      ),
    ),
    ...highIntensityPasses.map((names) =>
      createStage((sentence) =>
        rearrangeSentence(selector, sentence, names, selector.highIntensityShare),
      ),
    ),
    (paragraph) => mergeParagraphSentences(selector, readSentences(paragraph), originalTexts),
    createStage((sentence) =>
      selectEdits(selector, sentence.text, proposeEdits(selector, sentence, traits)).map((edit) =>
        shiftSpan(edit, sentence.start),
      ),
    ),
  ];
  return (paragraph) => verifyEdits(paragraph, runStages(paragraph, stages), checkParagraph);
}
