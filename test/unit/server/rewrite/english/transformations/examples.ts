import { describe, expect, it } from 'vitest';
import { loadSpellingVariants } from '@/lib/server/nlp/spelling-variants';
import { createSentenceReader, type Sentence } from '@/lib/server/rewrite/english/sentence';
import type { Transformation } from '@/lib/server/rewrite/english/transformations/transformation';
import { applyEdits } from '@/lib/text/edits';

export type Example = [input: string, expected: string, counterExample: string];

const spelling = await loadSpellingVariants();

export function readSentences(text: string): Sentence[] {
  return createSentenceReader(text, [], spelling)(text);
}

/** Declares two tests for each transformation. The types require an example of every one. */
export function describeExamples<Name extends string>(
  transformations: Record<Name, Transformation>,
  examples: Record<NoInfer<Name>, Example>,
): void {
  describe.each(Object.entries<Example>(examples))(
    '%s',
    (name, [input, expected, counterExample]) => {
      const { transform } = transformations[name as Name];
      const transformText = (text: string) =>
        applyEdits(text, readSentences(text).flatMap(transform));

      it(`rewrites "${input}"`, () => expect(transformText(input)).toBe(expected));
      it(`keeps "${counterExample}"`, () =>
        expect(transformText(counterExample)).toBe(counterExample));
    },
  );
}
