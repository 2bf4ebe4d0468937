import { grammarCheckContract } from '@/lib/contracts/grammar-check';
import { HUMANIZE_MODES, humanizeContract } from '@/lib/contracts/humanize';
import {
  PARAPHRASE_MODES,
  paraphraseContract,
  type ParaphraseMode,
  type ParaphraseResponse,
} from '@/lib/contracts/paraphrase';
import type { RewriteEdit } from '@/lib/contracts/rewrite';
import { synonymsContract } from '@/lib/contracts/synonyms';
import { createGrammarService } from '@/lib/server/grammar/service';
import { grammarTasks } from '@/lib/server/grammar/tasks';
import { analyzeAdjective, analyzeVerb, singularizeNoun } from '@/lib/server/nlp/inflection';
import { createRewriteService } from '@/lib/server/rewrite/service';
import { rewriteTasks } from '@/lib/server/rewrite/tasks';
import { createInlineRunner, mapSequentially } from '@/lib/server/worker/task-runner';
import { segmentSentences } from '@/lib/text/sentences';
import { overlapsAnySpan } from '@/lib/text/span';
import { countWords } from '@/lib/text/words';
import {
  computeMean,
  readJsonLines,
  UNABORTED_SIGNAL,
  type Evaluation,
  type Measurement,
} from './evaluation';
import { computeSari } from './sari';

interface SynonymRow {
  sentence: string;
  word: string;
  start: number;
  language?: string;
  pos: string;
  accepted: string[];
}

interface DocumentRow {
  text: string;
  label: string;
}

const DOCUMENT_STRIDE = 12;
const OTHER_SLIDER_LEVELS = [0, 25, 75, 100];
const NUMBER = /\d+(?:[.,]\d+)*/g;
const NEGATION = /\b(?:not|no|never|cannot|neither|nor|none)\b|n['’]t\b/gi;

const service = createRewriteService(createInlineRunner(rewriteTasks));
const grammarService = createGrammarService(createInlineRunner(grammarTasks));

function paraphrase(
  text: string,
  mode: ParaphraseMode,
  synonymLevel = 50,
): Promise<ParaphraseResponse> {
  return service.paraphrase(
    paraphraseContract.requestSchema.parse({ text, mode, synonymLevel }),
    UNABORTED_SIGNAL,
  );
}

function computePercentage(results: readonly boolean[]): number {
  return 100 * computeMean(results.map(Number));
}

function toMeasurements(dataset: string, values: Record<string, number>): Measurement[] {
  return Object.entries(values).map(([metric, value]) => ({ dataset, metric, value }));
}

function lemmatizePhrase(phrase: string, partOfSpeech: string): string {
  if (partOfSpeech === 'NOUN') return phrase.replace(/\S+$/, singularizeNoun);
  if (partOfSpeech === 'VERB')
    return phrase.replace(/^\S+/, (word) => analyzeVerb(word)[0]?.lemma ?? word);
  return partOfSpeech === 'ADJ'
    ? analyzeAdjective(phrase.replace(/^(?:more|most) /, '')).lemma
    : phrase;
}

async function evaluateSynonyms(dataDirectory: string, dataset: string): Promise<Measurement[]> {
  const rows = readJsonLines<SynonymRow>(dataDirectory, `${dataset}.jsonl`).filter(
    ({ language = 'en' }) => language === 'en',
  );
  const results = await mapSequentially(rows, async ({ sentence, word, start, pos, accepted }) => {
    const request = synonymsContract.requestSchema.parse({ word, sentence, wordOffset: start });
    const first =
      (await service.findSynonyms(request, UNABORTED_SIGNAL)).synonyms[0]?.toLowerCase() ?? '';
    return accepted.includes(first) || accepted.includes(lemmatizePhrase(first, pos));
  });
  return toMeasurements(dataset, { 'first synonym accepted %': computePercentage(results) });
}

async function evaluateSimplification(dataDirectory: string): Promise<Measurement[]> {
  const rows = readJsonLines<{ text: string; references: string[] }>(
    dataDirectory,
    'rewrite/simplify.jsonl',
  );
  const simplifications = await mapSequentially(rows, async ({ text, references }) => ({
    source: text,
    output: (await paraphrase(text, 'simple')).paraphrased,
    references,
  }));
  return toMeasurements('rewrite/simplify', { ...computeSari(simplifications) });
}

function computeChangedWordPercentage(results: readonly ParaphraseResponse[]): number {
  const changedWordCounts = results.map((result) => result.changePercentage * result.wordCount);
  return computeMean(changedWordCounts) / computeMean(results.map((result) => result.wordCount));
}

async function countNewIssues({ original, paraphrased }: ParaphraseResponse): Promise<number> {
  const [oldRules = [], newRules = []] = await mapSequentially(
    [original, paraphrased],
    async (text) => {
      const { issues } = await grammarService.checkGrammar(
        grammarCheckContract.requestSchema.parse({ text }),
        UNABORTED_SIGNAL,
      );
      return issues.map((issue) => issue.rule);
    },
  );
  const countRule = (rules: string[], rule: string): number =>
    rules.filter((other) => other === rule).length;
  return [...new Set(newRules)].reduce(
    (sum, rule) => sum + Math.max(0, countRule(newRules, rule) - countRule(oldRules, rule)),
    0,
  );
}

async function evaluateStandardMode(texts: readonly string[]): Promise<Measurement[]> {
  const results = await mapSequentially(texts, (text) => paraphrase(text, 'standard'));
  const listNumbers = (text: string): string => String(text.match(NUMBER)?.sort());
  const countNegations = (text: string): number => text.match(NEGATION)?.length ?? 0;
  const newIssueCounts = await mapSequentially(results, countNewIssues);
  return toMeasurements('standard at 50', {
    'sentences changed %': computePercentage(
      results.flatMap(({ original, edits }) =>
        segmentSentences(original).map((sentence) => overlapsAnySpan(edits, sentence)),
      ),
    ),
    'texts with every number %': computePercentage(
      results.map((result) => listNumbers(result.original) === listNumbers(result.paraphrased)),
    ),
    'texts with every negation %': computePercentage(
      results.map(
        (result) => countNegations(result.original) === countNegations(result.paraphrased),
      ),
    ),
    'new grammar issues': newIssueCounts.reduce((sum, count) => sum + count, 0),
  });
}

/** Returns for each mode the largest percentage of its edits that one other mode also makes. */
function computeSharedEditPercentages(
  resultsByMode: readonly { edits: RewriteEdit[] }[][],
): number[] {
  const editKeysByMode = resultsByMode.map(
    (results) =>
      new Set(
        results.flatMap(({ edits }, textIndex) =>
          edits.map(({ start, replacement }) => `${textIndex}:${start}:${replacement}`),
        ),
      ),
  );
  return editKeysByMode.map((editKeys, modeIndex) =>
    Math.max(
      ...editKeysByMode
        .toSpliced(modeIndex, 1)
        .map((otherKeys) => computePercentage([...editKeys].map((key) => otherKeys.has(key)))),
    ),
  );
}

function measureResults(results: readonly ParaphraseResponse[]): Record<string, number> {
  return {
    'words changed %': computeChangedWordPercentage(results),
    'length in words %': computeMean(
      results.map((result) => (100 * countWords(result.paraphrased)) / result.wordCount),
    ),
    'reading ease gained': computeMean(results.map((result) => result.readabilityImprovement ?? 0)),
  };
}

async function evaluateLevel(
  texts: readonly string[],
  mode: ParaphraseMode,
  level: number,
): Promise<Measurement[]> {
  const results = await mapSequentially(texts, (text) => paraphrase(text, mode, level));
  return toMeasurements(`${mode} at ${level}`, measureResults(results));
}

async function evaluateModes(texts: readonly string[]): Promise<Measurement[]> {
  const resultsByMode = await mapSequentially(PARAPHRASE_MODES, (mode) =>
    mapSequentially(texts, (text) => paraphrase(text, mode)),
  );
  const sharedPercentages = computeSharedEditPercentages(resultsByMode);
  return PARAPHRASE_MODES.flatMap((mode, modeIndex) =>
    toMeasurements(`${mode} at 50`, {
      ...measureResults(resultsByMode[modeIndex] ?? []),
      'edits shared with the closest mode %': sharedPercentages[modeIndex] ?? 0,
    }),
  );
}

async function evaluateHumanizer(texts: readonly string[]): Promise<Measurement[]> {
  const resultsByMode = await mapSequentially(HUMANIZE_MODES, (humanizationMode) =>
    mapSequentially(texts, (inputText) =>
      service.humanize(
        humanizeContract.requestSchema.parse({ inputText, humanizationMode }),
        UNABORTED_SIGNAL,
      ),
    ),
  );
  const sharedPercentages = computeSharedEditPercentages(resultsByMode);
  return HUMANIZE_MODES.flatMap((humanizationMode, modeIndex) => {
    const results = resultsByMode[modeIndex] ?? [];
    return toMeasurements(`humanizer ${humanizationMode} at 50`, {
      'mean score before': computeMean(results.flatMap((result) => result.aiDetectionBefore ?? [])),
      'mean score after': computeMean(results.flatMap((result) => result.aiDetectionAfter ?? [])),
      'edits shared with the closest mode %': sharedPercentages[modeIndex] ?? 0,
    });
  });
}

export const evaluate: Evaluation = async (dataDirectory) => {
  const documents = readJsonLines<DocumentRow>(dataDirectory, 'detector/documents.jsonl').filter(
    (_, index) => index % DOCUMENT_STRIDE === 0,
  );
  const texts = documents.map((document) => document.text);

  return [
    await evaluateSynonyms(dataDirectory, 'rewrite/synonyms'),
    await evaluateSynonyms(dataDirectory, 'rewrite/synonyms-extra'),
    await evaluateSimplification(dataDirectory),
    await evaluateStandardMode(texts),
    ...(await mapSequentially(OTHER_SLIDER_LEVELS, (level) =>
      evaluateLevel(texts, 'standard', level),
    )),
    await evaluateModes(texts),
    await evaluateLevel(texts, 'shorten', 100),
    await evaluateLevel(texts, 'expand', 100),
    await evaluateHumanizer(
      documents.filter((document) => document.label === 'ai').map((document) => document.text),
    ),
  ].flat();
};
