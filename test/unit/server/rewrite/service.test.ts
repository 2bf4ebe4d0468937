import fc from 'fast-check';
import { beforeAll, describe, expect, it } from 'vitest';
import type { RequestBody } from '@/lib/contracts/contract';
import { HUMANIZE_MODES, humanizeContract } from '@/lib/contracts/humanize';
import { PARAPHRASE_MODES, paraphraseContract } from '@/lib/contracts/paraphrase';
import { synonymsContract } from '@/lib/contracts/synonyms';
import { createRewriteService } from '@/lib/server/rewrite/service';
import { rewriteTasks, warmUpRewrite } from '@/lib/server/rewrite/tasks';
import { createInlineRunner } from '@/lib/server/worker/task-runner';
import { applyEdits } from '@/lib/text/edits';
import { countWords } from '@/lib/text/words';

const ESSAY = [
  "In today's fast-paced world, remote work plays a crucial role in numerous companies. Furthermore, it is important to note that employees often utilize a wide range of tools in order to collaborate.",
  "Although the benefits are substantial, managers frequently encounter difficulties. Moreover, some teams don't communicate quickly, leading to delays in the completion of projects. The results show that careful planning can significantly enhance productivity. Additionally, leaders must delve into the needs of each team prior to the start of a project.",
].join('\n\n');

const service = createRewriteService(createInlineRunner(rewriteTasks));
const { signal } = new AbortController();

type ParaphraseOptions = Omit<RequestBody<typeof paraphraseContract>, 'text'>;

async function paraphrase(text: string, options: ParaphraseOptions = {}) {
  const request = paraphraseContract.requestSchema.parse({ text, synonymLevel: 100, ...options });
  return paraphraseContract.responseSchema.parse(await service.paraphrase(request, signal));
}

async function rewriteText(text: string, options?: ParaphraseOptions) {
  return (await paraphrase(text, options)).paraphrased;
}

async function humanize(body: RequestBody<typeof humanizeContract>) {
  const response = await service.humanize(humanizeContract.requestSchema.parse(body), signal);
  return humanizeContract.responseSchema.parse(response);
}

function findSynonyms(body: RequestBody<typeof synonymsContract>) {
  return service.findSynonyms(synonymsContract.requestSchema.parse(body), signal);
}

beforeAll(warmUpRewrite);

describe('paraphrase', () => {
  it('gives a different text in each mode', async () => {
    const outputs = await Promise.all(PARAPHRASE_MODES.map((mode) => rewriteText(ESSAY, { mode })));
    expect(new Set([ESSAY, ...outputs]).size).toBe(PARAPHRASE_MODES.length + 1);
  });

  it('shortens in Shorten mode and lengthens in Expand mode', async () => {
    expect(countWords(await rewriteText(ESSAY, { mode: 'shorten' }))).toBeLessThan(
      countWords(ESSAY),
    );
    expect(countWords(await rewriteText(ESSAY, { mode: 'expand' }))).toBeGreaterThan(
      countWords(ESSAY),
    );
  });

  it('raises the reading ease in Simple mode', async () => {
    expect((await paraphrase(ESSAY, { mode: 'simple' })).readabilityImprovement).toBeGreaterThan(5);
  });

  it('fixes grammar in Fluency mode', async () => {
    expect(await rewriteText('She go to a office every day.', { mode: 'fluency' })).toContain(
      'She goes to an office',
    );
  });

  it('applies the casual pairs in Formal mode', async () => {
    const text = 'I think the delay is a big problem. The results show that it grows.';
    expect(await rewriteText(text, { mode: 'formal', synonymLevel: 30 })).toBe(
      'It is suggested that the delay is a significant problem. The results demonstrate that it grows.',
    );
  });

  it('formalizes "I think" before a clause whose verb could be a noun', async () => {
    const text = 'I think the results show a big problem.';
    expect(await rewriteText(text, { mode: 'formal', synonymLevel: 30 })).toMatch(
      /^It is suggested that the results/,
    );
  });

  it('changes more words at each higher level', async () => {
    const results = await Promise.all(
      [0, 50, 100].map((synonymLevel) => paraphrase(ESSAY, { synonymLevel })),
    );
    const [low = 0, middle = 0, high = 0] = results.map((result) => result.changePercentage);
    expect(middle).toBeGreaterThan(low);
    expect(high).toBeGreaterThan(middle);
  });

  it('leaves out examples in Shorten mode only past the middle level', async () => {
    const text = 'They grow several crops, including wheat and barley.';
    expect(await rewriteText(text, { mode: 'shorten', synonymLevel: 50 })).toContain('wheat');
    expect(await rewriteText(text, { mode: 'shorten', synonymLevel: 100 })).not.toContain('wheat');
  });

  it('repeats its result for the same variant and changes it for the next', async () => {
    const [first, repeated, next] = await Promise.all(
      [0, 0, 1].map((variantIndex) => rewriteText(ESSAY, { variantIndex })),
    );
    expect(repeated).toBe(first);
    expect(next).not.toBe(first);
  });

  it('includes a changed article in the edit of its word', async () => {
    const { edits } = await paraphrase('It was a huge mess.');
    expect(edits).toMatchObject([{ start: 7, end: 13, replacement: 'an enormous' }]);
  });

  it('keeps the tense and person of a verb', async () => {
    expect(await rewriteText('She has begun the work.')).toBe('She has started the work.');
  });

  it('never puts a stem in place of an inflected word', async () => {
    expect(
      await rewriteText('The sample was small, and the team has analyzed two series.'),
    ).not.toMatch(/ wa | ha | sery|has (?:analyze|examine) /);
  });

  it.each([
    [
      'statistics',
      'The big trial showed a drop of 3.5% (n = 1,204, p < .05) with version 2.1.0 of the tool.',
      '3.5% (n = 1,204, p < .05) with version 2.1.0',
    ],
    [
      'a quotation',
      'He often said "we frequently begin huge projects" to us.',
      '"we frequently begin huge projects"',
    ],
    [
      'an unclosed quotation',
      'He said, "We frequently begin huge projects.',
      'We frequently begin huge projects.',
    ],
    ['a name', 'They often visit the Huge Valley Company.', 'Huge Valley Company'],
    ['a term of art', 'Big data is a big problem.', 'Big data'],
    ['code', 'We often call `begin often` here.', '`begin often`'],
    ['a paragraph break', 'We often begin.\r\n\r\nThey often begin.', '.\r\n\r\nThey'],
  ])('keeps %s in every mode', async (_, text, expected) => {
    for (const mode of PARAPHRASE_MODES)
      expect(await rewriteText(text, { mode })).toContain(expected);
  });

  it('keeps a personal term', async () => {
    expect(await rewriteText('It was a huge mess.', { personalTerms: ['huge'] })).toBe(
      'It was a huge mess.',
    );
  });

  it('spells a new word in the requested variant of English', async () => {
    expect(
      await rewriteText('They stress the importance.', { language: 'en-GB', mode: 'formal' }),
    ).toContain('emphasise');
  });

  it("keeps the spelling of the text's own words", async () => {
    expect(await rewriteText('The colour is red.', { language: 'en-US' })).toBe(
      'The colour is red.',
    );
  });

  it('removes emphasis and line wraps when formatting is not preserved', async () => {
    expect(await rewriteText('The **cat** sat\non the mat.', { preserveFormatting: false })).toBe(
      'The cat sat on the mat.',
    );
  });

  it('rewrites French without a readability figure', async () => {
    const result = await paraphrase('Cependant, le projet est actuellement en retard.', {
      language: 'fr',
    });
    expect(result.paraphrased).not.toContain('Cependant');
    expect(result.readabilityImprovement).toBeNull();
  });

  it('names the language of a text that is not in the requested one', async () => {
    const result = await paraphrase(
      'Der Vertrag wurde gestern von beiden Seiten unterschrieben und gilt ab morgen.',
    );
    expect(result).toMatchObject({ edits: [], detectedLanguage: 'de' });
  });

  it('returns disjoint edits that produce the output, for any mix of words and marks', async () => {
    const parts = fc.constantFrom(
      ...ESSAY.split(' '),
      '"',
      '—',
      '(',
      ';',
      '\n',
      '😀',
      '\u00ad',
      '**',
      '12',
    );
    await fc.assert(
      fc.asyncProperty(
        fc.array(parts, { maxLength: 60 }),
        fc.constantFrom(...PARAPHRASE_MODES),
        async (words, mode) => {
          const text = `We ${words.join(' ')}`;
          const { edits, paraphrased } = await paraphrase(text, { mode });
          expect(applyEdits(text, edits)).toBe(paraphrased);
        },
      ),
      { numRuns: 60 },
    );
  });
});

describe('humanize', () => {
  it.each(HUMANIZE_MODES)('removes stock phrasing in %s mode', async (humanizationMode) => {
    const { humanizedText } = await humanize({ inputText: ESSAY, humanizationMode });
    expect(humanizedText).not.toMatch(/fast-paced|important to note|delve|Additionally/);
  });

  it('gives each change its original text and a reason', async () => {
    const { changes, edits } = await humanize({ inputText: ESSAY });
    expect(changes.map((change) => change.original)).toEqual(
      edits.map(({ start, end }) => ESSAY.slice(start, end)),
    );
    expect(changes.filter((change) => change.reason === '')).toEqual([]);
  });

  it('gives no score for a text that is too short for the detector', async () => {
    expect(await humanize({ inputText: 'Moreover, the plan is cheap.' })).toMatchObject({
      aiDetectionBefore: null,
      humanScore: null,
      aiDetectionResults: [],
    });
  });
});

describe('findSynonyms', () => {
  it('selects the sense by the object and inflects the verb', async () => {
    const { synonyms } = await findSynonyms({ word: 'ran', sentence: 'We ran an experiment.' });
    expect(synonyms[0]).toBe('conducted');
  });

  it('reads the occurrence at `wordOffset`', async () => {
    const sentence = 'They plan to write a plan.';
    const { synonyms } = await findSynonyms({
      word: 'plan',
      sentence,
      wordOffset: sentence.lastIndexOf('plan'),
    });
    expect(synonyms).toContain('strategy');
  });

  it('keeps the capital, ignores punctuation and gives each article', async () => {
    const { indefiniteArticles } = await findSynonyms({
      word: 'Huge,',
      sentence: 'Huge, gray waves rose.',
    });
    expect(indefiniteArticles).toMatchObject({ Enormous: 'an', Massive: 'a' });
  });

  it('finds nothing for a word of one letter', async () => {
    expect((await findSynonyms({ word: 'a.', sentence: 'Plan a.' })).synonyms).toEqual([]);
  });

  it('uses the phrase table outside English', async () => {
    expect((await findSynonyms({ word: 'außerdem', language: 'de' })).synonyms).toContain('zudem');
  });
});

it('writes every contraction in full in Formal mode at the lowest level', async () => {
  const text = "We don't know why, and they aren't sure that it's a big problem.";
  expect(await rewriteText(text, { mode: 'formal', synonymLevel: 0 })).not.toContain("'");
});
