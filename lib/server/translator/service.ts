import type { ContractHandler } from '@/lib/contracts/contract';
import { getBaseLanguage } from '@/lib/contracts/languages';
import { DEFAULT_REWRITE_LEVEL } from '@/lib/contracts/rewrite';
import {
  AUTO_DETECT,
  TRANSLATION_LANGUAGES,
  type LanguageSupport,
  type SupportLevel,
  type translateContract,
  type TranslateRequest,
  type TranslateResponse,
  type TranslationLanguage,
} from '@/lib/contracts/translate';
import { ServiceError } from '@/lib/server/service-error';
import { startStopwatch } from '@/lib/server/stopwatch';
import { mapSequentially, type TaskRunner } from '@/lib/server/worker/task-runner';
import { DEFAULT_CHUNK_LENGTH, splitIntoChunks } from '@/lib/text/chunks';
import { applyEdits } from '@/lib/text/edits';
import { blankNonProseBlocks } from '@/lib/text/non-prose';
import { shiftSpan } from '@/lib/text/span';
import { listAlternativeMethods, selectAlternatives } from './alternatives';
import { createOpenCcEngine, createWordTableEngine } from './built-in-engines';
import type { LanguagePair, TranslationEngine } from './engine';
import type { InstalledEngines } from './installed-engines';
import { memoizeEngine } from './memoized-engine';
import { measureAccuracy, measureFluency, selectOpening, type GrammarChecker } from './quality';
import type { Paraphraser } from './rewriting';
import type { translatorTasks } from './tasks';
import { translateSource, type Method, type Source, type Translation } from './translation';

export interface TranslatorService {
  translate: ContractHandler<typeof translateContract>;
  getLanguageSupport: () => Promise<LanguageSupport>;
}

interface TranslatorDependencies extends InstalledEngines {
  rewrite: Paraphraser;
  grammar: GrammarChecker;
}

interface MeasuredTranslation {
  translation: Translation;
  accuracy: number;
  fluency: number | null;
  romanization: string | undefined;
}

/** Below this accuracy the text may be in another language than `sourceLang`, so that is checked. */
const SUSPICIOUS_ACCURACY = 50;

function getModeStatus(
  { mode }: TranslateRequest,
  { source, target }: LanguagePair,
  { isRewritten }: Translation,
): TranslateResponse['modeStatus'] {
  if (mode === 'standard' || isRewritten) return 'applied';
  return source === 'en' || target === 'en' ? 'unchanged' : 'unavailable';
}

export function createTranslatorService(
  runTask: TaskRunner<typeof translatorTasks>,
  { bergamot, apertium, rewrite, grammar }: TranslatorDependencies,
): TranslatorService {
  const allEngines = [
    createOpenCcEngine(runTask),
    bergamot,
    apertium,
    createWordTableEngine(runTask),
  ];

  /** Best first. */
  function listEngines(pair: LanguagePair): TranslationEngine[] {
    return allEngines.filter((engine) => engine.supportsPair(pair));
  }

  function getSupportLevel(pair: LanguagePair): SupportLevel {
    const [engine] = listEngines(pair);
    if (!engine) return 'phrases';
    return engine.name === 'word-table' ? 'word-by-word' : 'full';
  }

  function detectLanguage(
    text: string,
    signal: AbortSignal,
  ): Promise<TranslationLanguage | undefined> {
    return runTask(
      'detectSourceLanguage',
      { text: text.trimStart().slice(0, DEFAULT_CHUNK_LENGTH) },
      signal,
    );
  }

  async function readSource(
    { text, sourceLang, targetLang, personalTerms }: TranslateRequest,
    signal: AbortSignal,
  ): Promise<Source> {
    const prose = blankNonProseBlocks(text);
    const source = sourceLang === AUTO_DETECT ? await detectLanguage(prose, signal) : sourceLang;
    if (!source)
      throw new ServiceError(
        'language_undetected',
        'The language of text could not be detected. Set sourceLang.',
      );
    if (source === targetLang)
      throw new ServiceError('same_language', `sourceLang and targetLang are both "${source}".`);

    const pair = { source, target: targetLang };
    const chunks = await mapSequentially(splitIntoChunks(prose), async (chunk) => {
      const segments = await runTask(
        'segmentSource',
        { text: chunk.text, pair, personalTerms },
        signal,
      );
      return segments.map((segment) => shiftSpan(segment, chunk.start));
    });
    if (chunks.flat().length > 0) return { text, pair, chunks };
    throw new ServiceError('nothing_translated', 'text has no word outside its protected spans.');
  }

  /** Returns undefined when the phrase table has every segment. */
  function selectEngine(
    { pair, chunks }: Source,
    [engine]: TranslationEngine[],
  ): TranslationEngine | undefined {
    if (chunks.flat().every((segment) => segment.phrase)) return undefined;
    if (engine) return engine;
    const corruptModels = bergamot.listCorruptModels();
    throw new ServiceError(
      'unsupported_pair',
      `From "${pair.source}" to "${pair.target}" only the phrase table is installed, and it lacks a sentence of text. ` +
        'Free text needs Bergamot models for the pair in TRANSLATION_MODEL_DIRECTORY, or Apertium for two of en, es, ca, gl, fr, it and either pt or pt-br.' +
        (corruptModels.length > 0 ? ` Corrupt models: ${corruptModels.join(', ')}.` : ''),
      { sourceLang: pair.source, targetLang: pair.target },
    );
  }

  /** Refuses an output that is the source text in all but a few words. */
  async function assertTranslated(
    { text, pair }: Source,
    accuracy: number,
    signal: AbortSignal,
  ): Promise<void> {
    if (accuracy >= SUSPICIOUS_ACCURACY) return;
    const language = (await detectLanguage(text, signal)) ?? pair.source;
    if (accuracy > 0 && getBaseLanguage(language) === getBaseLanguage(pair.source)) return;
    throw new ServiceError(
      'nothing_translated',
      `The engine knows ${accuracy}% of the words of text as sourceLang "${pair.source}".`,
    );
  }

  async function romanizeText(
    text: string,
    language: TranslationLanguage,
    signal: AbortSignal,
  ): Promise<string | undefined> {
    if (language !== 'zh' && language !== 'hi') return undefined;
    const edits = await mapSequentially(splitIntoChunks(text), async (chunk) => ({
      ...chunk,
      replacement: await runTask('romanizeText', { text: chunk.text, language }, signal),
    }));
    return applyEdits(text, edits);
  }

  async function translateAndMeasure(
    source: Source,
    method: Method,
    personalTerms: string[],
    signal: AbortSignal,
  ): Promise<MeasuredTranslation> {
    const language = source.pair.target;
    // The opening is sent first and checked while the engine translates the rest. A paraphrase
    // depends on the whole text, so the check then waits for the whole translation.
    const opening = method.rewriting
      ? undefined
      : translateSource(rewrite, selectOpening(source), method, signal);
    const whole = translateSource(rewrite, source, method, signal);
    const [translation, fluency] = await Promise.all([
      whole,
      (opening ?? whole).then((sample) =>
        method.engine?.name === 'word-table'
          ? null
          : measureFluency(grammar, sample, { language, personalTerms }, signal),
      ),
    ]);
    const accuracy = measureAccuracy(source, translation);
    await assertTranslated(source, accuracy, signal);
    const romanization = await romanizeText(translation.text, language, signal);
    return { translation, accuracy, fluency, romanization };
  }

  return {
    async translate(request, signal) {
      const getElapsedSeconds = startStopwatch();
      const { text, mode, personalTerms, targetLang } = request;
      const source = await readSource(request, signal);
      const engines = listEngines(source.pair).map(memoizeEngine);
      const method: Method = {
        engine: selectEngine(source, engines),
        rewriting:
          mode === 'standard'
            ? undefined
            : { mode, variantIndex: 0, synonymLevel: DEFAULT_REWRITE_LEVEL },
        selectWording: (phrase) => (mode === 'formal' && phrase.politeText) || phrase.text,
      };
      const [{ translation, accuracy, fluency, romanization }, ...candidates] = await Promise.all([
        translateAndMeasure(source, method, personalTerms, signal),
        ...listAlternativeMethods(source, method, engines, mode).map(async (candidate) => ({
          method: candidate,
          translation: await translateSource(rewrite, source, candidate, signal),
        })),
      ]);
      const alternatives = selectAlternatives(translation, method, candidates);
      const engine = method.engine?.name ?? 'phrase-table';
      return {
        originalText: text,
        translatedText: translation.text,
        sourceLang: source.pair.source,
        targetLang,
        mode,
        modeStatus: getModeStatus(request, source.pair, translation),
        engine,
        isWordByWord: engine === 'word-table',
        unknownSpans: translation.unknownSpans,
        accuracy: engine === 'bergamot' ? null : accuracy,
        fluency,
        characterCount: text.length,
        alternatives: alternatives.map((alternative) => alternative.text),
        alternativeEngines: alternatives.map((alternative) => alternative.engine),
        romanization,
        processingTime: getElapsedSeconds(),
      };
    },

    async getLanguageSupport() {
      const levels = TRANSLATION_LANGUAGES.map((source) => {
        const targets = TRANSLATION_LANGUAGES.filter((target) => target !== source);
        return [
          source,
          Object.fromEntries(
            targets.map((target) => [target, getSupportLevel({ source, target })]),
          ),
        ];
      });
      return { levels: Object.fromEntries(levels), corruptModels: bergamot.listCorruptModels() };
    },
  };
}
