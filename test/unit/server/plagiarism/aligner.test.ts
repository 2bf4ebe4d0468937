import fc from 'fast-check';
import { expect, test } from 'vitest';
import { sliceSpan } from '@/lib/text/span';
import { BEE_TEXT, LIBRARY_TEXT, MARSH_TEXT } from '@/test/support/plagiarism-fixtures';
import { checkAgainst } from './fixtures';

test('locates a copied passage in the text and in its source', async () => {
  const text = `${LIBRARY_TEXT} ${MARSH_TEXT}`;
  const source = `${BEE_TEXT} ${MARSH_TEXT} ${BEE_TEXT}`;
  const [passage] = (await checkAgainst(text, source)).sources[0]?.passages ?? [];
  expect(passage?.matchType).toBe('identical');
  expect(text.slice(passage?.start, passage?.end)).toBe(MARSH_TEXT.slice(0, -1));
  expect(source.slice(passage?.sourceStart, passage?.sourceEnd)).toBe(MARSH_TEXT.slice(0, -1));
});

test('finds nothing in an original text on the same topic', async () => {
  const text =
    'Coastal towns fear storm waves more each year, so councils argue about sea walls and salt marshes at every meeting.';
  expect(await checkAgainst(text, MARSH_TEXT)).toMatchObject({ overallScore: 100, sources: [] });
});

test.each([
  ['upper case', MARSH_TEXT.toUpperCase()],
  ['no punctuation', MARSH_TEXT.replaceAll(/[.,]/g, '')],
  ['hard-wrapped lines', MARSH_TEXT.replaceAll(/(.{40,}?) /g, '$1\r\n')],
  ['no-break spaces', MARSH_TEXT.replaceAll(' ', '\u00a0')],
  ['Markdown', MARSH_TEXT.replace('Salt marshes', '**Salt** _marshes_')],
  ['ligatures', MARSH_TEXT.replace('fi', 'ﬁ')],
  ['look-alike letters', MARSH_TEXT.replaceAll('e', '\u0435').replaceAll('o', '\u043e')],
  ['hidden characters', MARSH_TEXT.replaceAll('s', 's\u200b')],
])('matches all of a copy with %s', async (_, text) => {
  const result = await checkAgainst(text, MARSH_TEXT);
  expect(result.plagiarizedPercentage).toBe(100);
  expect(result.sources[0]?.passages).toMatchObject([{ matchType: 'identical' }]);
});

test('counts hidden and look-alike characters, but not a byte order mark', async () => {
  const text = `\ufeff${MARSH_TEXT.replace('Salt', 'S\u0430l\u200b\u200bt')}`;
  expect(await checkAgainst(text, MARSH_TEXT)).toMatchObject({
    hiddenCharacterCount: 2,
    lookAlikeCharacterCount: 1,
  });
});

test.each([
  ['inflection', MARSH_TEXT.replace('protect', 'protected').replace('walls', 'wall')],
  [
    'synonyms',
    MARSH_TEXT.replace('protect', 'defend').replace('dense', 'thick').replace('rebuild', 'restore'),
  ],
  [
    'sentence order',
    MARSH_TEXT.split(/(?<=\.) /)
      .reverse()
      .join(' '),
  ],
])('calls a copy with changed %s edited', async (_, text) => {
  const result = await checkAgainst(text, MARSH_TEXT);
  expect(result.plagiarizedPercentage).toBeGreaterThan(90);
  expect(result.sources[0]?.passages).toMatchObject([{ matchType: 'edited', isCounted: true }]);
});

test('shows a loose paraphrase without counting it', async () => {
  const text =
    'Storm waves lose force over salt marshes, and that helps coastal towns as well as their old sea walls. ' +
    'Over time the marsh surface climbs, since fine sediment settles among dense roots.';
  const result = await checkAgainst(text, MARSH_TEXT);
  expect(result.sources[0]?.passages).toMatchObject([
    { matchType: 'paraphrased', isCounted: false },
  ]);
  expect(result.plagiarizedPercentage).toBe(0);
  expect(result.confidence).toBeLessThan(100);
});

test("keeps the writer's own sentence out of two copied passages", async () => {
  const { sources } = await checkAgainst(
    `${MARSH_TEXT} ${LIBRARY_TEXT} ${BEE_TEXT}`,
    `${MARSH_TEXT} ${BEE_TEXT}`,
  );
  expect(sources[0]?.passages.map(({ matchType }) => matchType)).toEqual([
    'identical',
    'identical',
  ]);
});

test.each([
  [
    'Spanish',
    'Las marismas protegen los pueblos costeros porque frenan las olas antes de que lleguen a los diques del puerto.',
  ],
  [
    'Chinese',
    '盐沼可以减缓风暴带来的海浪，从而保护沿海城镇的堤坝和居民，工程师正在重建被排干的湿地。',
  ],
  [
    'Arabic',
    'تحمي المستنقعات المالحة المدن الساحلية لأنها تبطئ أمواج العواصف قبل وصولها إلى الجدران البحرية القديمة.',
  ],
  ['English', 'To be, or not to be, that is the question.'],
])('matches a short copy in %s', async (language, text) => {
  expect(await checkAgainst(text, text)).toMatchObject({
    plagiarizedPercentage: 100,
    languages: [language],
  });
});

test.each(['buffalo ', `${BEE_TEXT} `])(
  'gives one run for a text that repeats %j',
  async (unit) => {
    const text = unit.repeat(100_000 / unit.length);
    const result = await checkAgainst(text, text);
    expect(result.plagiarizedPercentage).toBe(100);
    expect(result.sources[0]?.passages.flatMap(({ runs }) => runs)).toHaveLength(1);
  },
);

test('returns consistent offsets for any mixture of copied and other text', async () => {
  const source = `${MARSH_TEXT} ${BEE_TEXT}`;
  const slice = fc
    .tuple(fc.nat(source.length), fc.nat(250))
    .map(([start, length]) => source.slice(start, start + length));
  const fragments = fc.array(fc.oneof(slice, fc.string({ unit: 'grapheme' }), fc.constant('"')));
  await fc.assert(
    fc.asyncProperty(fragments, async (parts) => {
      const text = `Notes ${parts.join(' ')}`;
      const result = await checkAgainst(text, source);
      expect(result.highlightedText.map((segment) => segment.text).join('')).toBe(text);
      expect(result.matchedWordCount).toBeLessThanOrEqual(result.scoredWordCount);
      for (const { passages, excerpts } of result.sources) {
        for (const excerpt of excerpts) expect(excerpt.text).toBe(sliceSpan(source, excerpt));
        passages.forEach(({ start, sourceStart, sourceEnd }, index) => {
          expect(start).toBeGreaterThanOrEqual(passages[index - 1]?.end ?? 0);
          expect(excerpts.some((span) => span.start <= sourceStart && sourceEnd <= span.end)).toBe(
            true,
          );
        });
      }
    }),
  );
});
