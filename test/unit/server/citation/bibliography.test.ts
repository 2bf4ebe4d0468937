import fc from 'fast-check';
import { expect, test } from 'vitest';
import { bibliographyContract } from '@/lib/contracts/bibliography';
import { CITATION_STYLE_IDS } from '@/lib/contracts/citation';
import { formatBibliography } from '@/lib/server/citation/bibliography';

const SATO = { family: 'Sato', given: 'Yui' };
const BERG = { family: 'Berg', given: 'Tom' };

const createBook = (title: string, author: object[] = [SATO]) => ({
  id: title,
  type: 'book',
  title,
  author,
  publisher: 'Example Press',
  issued: { 'date-parts': [[2020]] },
});
const formatRequest = (body: object) =>
  formatBibliography(bibliographyContract.requestSchema.parse(body));

const ARTICLE = {
  ...createBook('Reading on screens', [SATO, BERG]),
  type: 'article-journal',
  publisher: undefined,
  'container-title': 'Field Notes',
  volume: 12,
  issue: 3,
  page: '101-118',
};

test.each([
  [
    'apa',
    'Sato, Y., & Berg, T. (2020). Reading on screens. Field Notes, 12(3), 101–118.',
    '(Sato & Berg, 2020, p. 105)',
    'Sato and Berg (2020, p. 105)',
  ],
  [
    'mla',
    'Sato, Yui, and Tom Berg. “Reading on Screens.” Field Notes, vol. 12, no. 3, 2020, pp. 101–18.',
    '(Sato and Berg 105)',
    'Sato and Berg (105)',
  ],
  [
    'chicago',
    'Sato, Yui, and Tom Berg. 2020. “Reading on Screens.” Field Notes 12 (3): 101–18.',
    '(Sato and Berg 2020, 105)',
    'Sato and Berg (2020, 105)',
  ],
  [
    'harvard',
    'Sato, Y. and Berg, T. (2020) ‘Reading on screens’, Field Notes, 12(3), pp. 101–118.',
    '(Sato and Berg, 2020, p. 105)',
    'Sato and Berg (2020, p. 105)',
  ],
  [
    'ieee',
    '[1] Y. Sato and T. Berg, “Reading on screens,” Field Notes, vol. 12, no. 3, pp. 101–118, 2020.',
    '[1, p. 105]',
    'Sato and Berg [1, p. 105]',
  ],
  [
    'vancouver',
    '1. Sato Y, Berg T. Reading on screens. Field Notes. 2020;12(3):101–18.',
    '(1, p. 105)',
    'Sato and Berg (1, p. 105)',
  ],
])(
  'formats an article with a cited page in %s',
  (format, fullCitation, inTextCitation, narrativeCitation) => {
    const { entries } = formatRequest({
      items: [ARTICLE],
      format,
      citedPages: { [ARTICLE.id]: 'p. 105' },
    });
    expect(entries).toMatchObject([{ fullCitation, inTextCitation, narrativeCitation }]);
  },
);

test('numbers works in order of first citation', () => {
  const { entries, citations } = formatRequest({
    format: 'ieee',
    items: ['Bridges', 'Canals', 'Dunes'].map((title) => createBook(title)),
    citations: ['Dunes', 'Bridges', 'Dunes'].map((id) => ({ works: [{ id }] })),
  });
  expect(entries.map(({ id }) => id)).toEqual(['Dunes', 'Bridges', 'Canals']);
  expect(citations.map(({ text }) => text)).toEqual(['[1]', '[2]', '[1]']);
});

test('puts 2020a before 2020b in a group', () => {
  const { citations } = formatRequest({
    items: [createBook('Canals'), createBook('Bridges')],
    citations: [{ works: [{ id: 'Canals' }, { id: 'Bridges' }] }],
  });
  expect(citations[0]?.text).toBe('(Sato, 2020a, 2020b)');
});

test('shortens the second note about a work', () => {
  const citations = ['3', '7'].map((page) => ({ works: [{ id: 'Canals', page }] }));
  const response = formatRequest({
    format: 'chicagoNotes',
    items: [createBook('Canals')],
    citations,
  });
  expect(response.citations.map(({ text }) => text)).toEqual([
    'Yui Sato, Canals (Example Press, 2020), 3.',
    'Sato, Canals, 7.',
  ]);
});

test('keeps markup and superscripts in a title as text', () => {
  const [entry] = formatRequest({ items: [createBook('<b>Bold</b> & 5 m²')] }).entries;
  expect(entry?.fullCitationHtml).toContain('<i>&lt;b&gt;Bold&lt;/b&gt; &amp; 5 m²</i>');
});

test('lists 19 of many authors and the last in APA', () => {
  const authors = Array.from({ length: 3000 }, (_, index) => ({ literal: `Team ${index + 1}` }));
  expect(
    formatRequest({ items: [createBook('Canals', authors)] }).entries[0]?.fullCitation,
  ).toContain('Team 19, … Team 3000. (2020)');
});

test('carries nothing over from an earlier request', () => {
  formatRequest({
    items: [
      createBook('Canals'),
      createBook('Bridges'),
      createBook('Dunes', [{ family: 'Sato', given: 'Ken' }]),
    ],
  });
  expect(formatRequest({ items: [createBook('Fjords')] }).entries).toMatchObject([
    { fullCitation: 'Sato, Y. (2020). Fjords. Example Press.', inTextCitation: '(Sato, 2020)' },
  ]);
});

test('rejects a citation of an unknown id', () => {
  expect(() =>
    formatRequest({ items: [ARTICLE], citations: [{ works: [{ id: 'other' }] }] }),
  ).toThrow(/only ids of items/);
});

test('gives one entry for each item that the contract accepts', () => {
  const text = fc.oneof(fc.string(), fc.string({ unit: 'grapheme' }));
  const datePart = fc.oneof(
    fc.integer({ min: -5, max: 2100 }),
    fc.integer({ min: 0, max: 32 }),
    text,
  );
  const item = fc.record(
    {
      title: text.map((title) => `T${title}`),
      type: fc.constantFrom('book', 'article-journal', 'webpage', 'chapter', 'unknown'),
      author: fc.array(
        fc.record({ family: text, given: text, literal: text, suffix: text }, { requiredKeys: [] }),
        { maxLength: 3 },
      ),
      issued: fc.record(
        {
          'date-parts': fc.array(fc.array(datePart, { maxLength: 3 }), { maxLength: 2 }),
          season: text,
          raw: text,
        },
        { requiredKeys: [] },
      ),
      page: text,
      volume: text,
      edition: text,
      language: text,
      URL: text,
    },
    { requiredKeys: ['title'] },
  );
  fc.assert(
    fc.property(
      fc.array(item, { minLength: 1, maxLength: 3 }),
      fc.constantFrom(...CITATION_STYLE_IDS),
      (items, format) => {
        const { entries } = formatRequest({ items, format });
        expect(entries.map(({ id }) => Number(id)).sort()).toEqual([...items.keys()]);
      },
    ),
    { numRuns: 50 },
  );
});

test.each(['constructor', 'Constructor', 'toString', '__proto__'])(
  'cites a work whose name, title and language are %s',
  (word) => {
    const item = { ...createBook(word, [{ family: word, given: word }]), language: word };
    for (const format of CITATION_STYLE_IDS) {
      const { entries } = formatRequest({ items: [item, ARTICLE], format });
      const entry = entries.find(({ id }) => id === word);
      expect(entry?.fullCitation.toLowerCase()).toContain(word.toLowerCase());
    }
  },
);

test.each(CITATION_STYLE_IDS)('formats a work alone as it does in a list, in %s', (format) => {
  const otherBook = createBook('Zinc', [{ family: 'Zorn', given: 'Eva' }]);
  expect(formatRequest({ items: [ARTICLE], format }).entries[0]).toEqual(
    formatRequest({ items: [ARTICLE, otherBook], format }).entries[0],
  );
});
