import type { TranslatedSentence, TranslationEngine } from './engine';

/** Lets the translations of one request, which has one language pair, share each sentence's output. */
export function memoizeEngine(engine: TranslationEngine): TranslationEngine {
  const outputs = new Map<string, Promise<TranslatedSentence | undefined>>();
  return {
    ...engine,
    async translateSentences({ sentences, pair }, signal) {
      const entries = sentences.map(
        (sentence) => [JSON.stringify([sentence.text, sentence.protectedSpans]), sentence] as const,
      );
      const newSentences = new Map(entries.filter(([key]) => !outputs.has(key)));
      if (newSentences.size > 0) {
        const batch = { sentences: [...newSentences.values()], pair };
        const answer = engine.translateSentences(batch, signal);
        [...newSentences.keys()].forEach((key, index) => {
          outputs.set(
            key,
            answer.then((translations) => translations[index]),
          );
        });
      }
      const translations = await Promise.all(entries.map(([key]) => outputs.get(key)));
      return translations.map((translation) => translation ?? { text: '', unknownWords: [] });
    },
  };
}
