import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { summarizeContract, SUMMARY_LENGTHS } from '@/lib/contracts/summarize';
import { createSummarizerService } from '@/lib/server/summarizer/service';
import { summarizerTasks } from '@/lib/server/summarizer/tasks';
import { createInlineRunner } from '@/lib/server/worker/task-runner';
import { countWords } from '@/lib/text/words';

const SENTENCES = [
  'The city council approved a new flood barrier for the river district on Monday.',
  'Engineers expect the barrier to protect four thousand homes from spring floods.',
  'Construction will begin in May and should last about two years.',
  'The river district was flooded three times during the past decade.',
  'Some residents worry that the well-known promenade will lose its view.',
  'A local bakery has offered free coffee to the workers.',
  'The council will pay for the barrier with a regional grant.',
  'Herons often nest along the quieter northern bank.',
];
const ARTICLE = SENTENCES.join(' ');
const CHINESE_TEXT =
  '本研究用DNA测序分析了河流中的鱼类。我们在三个季节采集了水样。DNA测序发现的鱼类比渔网调查多出一倍。部分水样在运输途中丢失。这种方法的成本也更低。因此，DNA测序适合用于河流鱼类的长期监测。';

const service = createSummarizerService(createInlineRunner(summarizerTasks));

function summarize(text: string, options: object = {}) {
  const request = summarizeContract.requestSchema.parse({ text, ...options });
  return service.summarize(request, new AbortController().signal);
}

/** Returns sentences that share few words, so that none is a duplicate. */
function buildLongText(sentenceCount: number) {
  return Array.from(
    { length: sentenceCount },
    (_, index) => `Station s${index} recorded r${index} beside b${index} on the river.`,
  ).join(' ');
}

describe('summary length', () => {
  it.each([4, 5, 8, 30, 2000])('grows from short to long for %i sentences', async (count) => {
    const text = buildLongText(count);
    const results = await Promise.all(SUMMARY_LENGTHS.map((length) => summarize(text, { length })));
    const wordCounts = [...results.map((result) => result.summaryLength), countWords(text)];
    expect(wordCounts).toEqual([...new Set(wordCounts)].sort((left, right) => left - right));
  });

  it('follows sentenceCount only in custom mode', async () => {
    const custom = await summarize(ARTICLE, { mode: 'custom', sentenceCount: 6 });
    expect(custom.sentences).toHaveLength(6);
    expect(await summarize(ARTICLE, { sentenceCount: 6 })).toEqual(await summarize(ARTICLE));
  });

  it('leaves out a sentence when sentenceCount exceeds the text', async () => {
    const { sentences } = await summarize(ARTICLE, { mode: 'custom', sentenceCount: 100 });
    expect(sentences).toHaveLength(SENTENCES.length - 1);
  });

  it('counts every word of a long text', async () => {
    const text = `A heading\n\n${buildLongText(2000)}\n\nTable 1: The end`;
    expect(text.length).toBeGreaterThan(100_000);
    expect((await summarize(text)).originalLength).toBe(countWords(text));
  });
});

describe('sentence choice', () => {
  const ONE_SENTENCE = { mode: 'custom', sentenceCount: 1 };

  it('chooses the lead of a news story', async () => {
    expect((await summarize(ARTICLE, ONE_SENTENCE)).summary).toBe(SENTENCES[0]);
  });

  it('chooses the claim of an abstract', async () => {
    const claim = 'We propose a flood model that learns river levels from satellite images.';
    const text = `Floods cause great damage every year. Existing models need many river gauges. ${claim} The code is publicly available to everyone.`;
    expect((await summarize(text, ONE_SENTENCE)).summary).toBe(claim);
  });

  it('covers each keyword, in any inflection', async () => {
    const keywords = ['heron', 'Local Bakeries'];
    const { summary } = await summarize(ARTICLE, { length: 'short', keywords });
    expect(summary).toBe(`${SENTENCES[5]} ${SENTENCES[7]}`);
  });

  it('ignores blank and absent keywords', async () => {
    const keywords = ['', ' ', '?', 'volcano'];
    expect(await summarize(ARTICLE, { keywords })).toEqual(await summarize(ARTICLE));
  });

  it('never chooses a sentence and its near-duplicate', async () => {
    const text = `${ARTICLE} On Monday the city council approved the new river district flood barrier.`;
    const { summary } = await summarize(text, { mode: 'custom', sentenceCount: 8 });
    expect(summary.match(/Monday/g)).toHaveLength(1);
  });

  it('summarizes Chinese', async () => {
    const { summary, reduction } = await summarize(CHINESE_TEXT, { length: 'short' });
    expect(summary).toMatch(/DNA.*。$/);
    expect(reduction).toBeGreaterThan(50);
  });

  it('follows a Chinese keyword', async () => {
    const { summary } = await summarize(CHINESE_TEXT, { length: 'short', keywords: ['运输'] });
    expect(summary).toBe('部分水样在运输途中丢失。');
  });
});

describe('summary format', () => {
  it('starts each line with a bullet in bullet mode', async () => {
    const { summary, sentences } = await summarize(ARTICLE, { mode: 'bullet' });
    expect(summary.split('\n')).toEqual(sentences.map(({ text }) => `• ${text}`));
  });

  it('gives hard-wrapped text the summary of clean text', async () => {
    const wrappedText = ARTICLE.replaceAll(/(.{60,72}) /g, '$1\r\n');
    expect((await summarize(wrappedText, { length: 'long' })).summary).toBe(
      (await summarize(ARTICLE, { length: 'long' })).summary,
    );
  });

  it('returns a valid response with ordered spans for any text', async () => {
    const part = fc.oneof(
      fc.constantFrom(...SENTENCES, '\n', '\n\n', '# ', '\t', '- '),
      fc.string(),
    );
    const textArbitrary = fc.array(part).map((parts) => parts.join(' '));
    await fc.assert(
      fc.asyncProperty(textArbitrary, async (text) => {
        fc.pre(text.trim() !== '');
        const { summary, sentences } = summarizeContract.responseSchema.parse(
          await summarize(text),
        );
        const offsets = sentences.flatMap(({ start, end }) => [start, end]);
        expect(summary).not.toBe('');
        expect(offsets).toEqual(offsets.toSorted((left, right) => left - right));
        for (const sentence of sentences) expect(summary).toContain(sentence.text);
      }),
    );
  });
});
