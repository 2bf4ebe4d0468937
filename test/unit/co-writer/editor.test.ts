import { BlockNoteEditor } from '@blocknote/core';
import { expect, test } from 'vitest';
import { writeCitation } from '@/components/co-writer/citations/citation-data';
import { listCitations, listCitedItems } from '@/components/co-writer/citations/document-citations';
import { isSourceList } from '@/components/co-writer/citations/resolve-source';
import { buildTemplateBlocks, TEMPLATES } from '@/components/co-writer/documents/templates';
import { compareParagraphs } from '@/components/co-writer/documents/text-comparison';
import { extractText, locateSpan } from '@/components/co-writer/editor/document-text';
import { findMatches } from '@/components/co-writer/editor/find-matches';
import { replaceRanges } from '@/components/co-writer/editor/replace-text';
import { editorSchema } from '@/components/co-writer/editor/schema';
import { convertBlocks } from '@/components/co-writer/export/convert-blocks';

const createEditor = (initialContent) =>
  BlockNoteEditor.create({ schema: editorSchema, initialContent });
const createParagraph = (...content) => ({ type: 'paragraph', content });
const createItalic = (text) => ({ type: 'text', text, styles: { italic: true } });

function createCitation(id) {
  const works = [{ item: { id, type: 'book', title: 'Rivers' } }];
  const runs = [{ text: '(Ruiz, 2020)', isItalic: false }];
  return {
    type: 'citation',
    props: { data: writeCitation({ works, runs, isNarrative: false, isNote: false }) },
  };
}

/** Returns the italic text after `original` is replaced in the paragraph of `content`. */
function replaceAndReadItalics(content, original, replacement) {
  const editor = createEditor([createParagraph(...content)]);
  editor.transact((transaction) => {
    const [range] = findMatches(transaction.doc, original, true);
    replaceRanges(transaction, [{ ...range, replacement }]);
  });
  expect(extractText(editor.prosemirrorState.doc).text).toContain(replacement);
  return editor.document[0].content
    .filter(({ styles }) => styles.italic)
    .map(({ text }) => text.trim());
}

test('gives a new word the formatting of the word that it replaces', () => {
  expect(
    replaceAndReadItalics(['a big ', createItalic('effect')], 'big effect', 'large impact'),
  ).toEqual(['impact']);
});

test('keeps the formatting of a word that moves', () => {
  expect(
    replaceAndReadItalics(
      [createItalic('Hamlet'), ' was read by them'],
      'Hamlet was read by them',
      'They read Hamlet',
    ),
  ).toEqual(['Hamlet']);
});

test('refuses a span that covers a citation, a footnote or two blocks', () => {
  const footnote = { type: 'footnote', props: { text: 'Note' } };
  const editor = createEditor([
    createParagraph('One ', createCitation('a'), ' two', footnote, ' three'),
    createParagraph('four'),
  ]);
  const source = extractText(editor.prosemirrorState.doc);
  const isEditable = (text) => {
    const start = source.text.indexOf(text);
    return locateSpan(source, { start, end: start + text.length }) !== undefined;
  };
  expect(source.text).toBe('One (Ruiz, 2020) two three\n\nfour');
  expect(['One', 'Ruiz', 'two three', 'three\n\nfour', 'four'].filter(isEditable)).toEqual([
    'One',
    'four',
  ]);
});

test('finds a curly apostrophe with a straight one', () => {
  expect(
    findMatches(createEditor([createParagraph('It’s here')]).prosemirrorState.doc, "it's", false),
  ).toHaveLength(1);
});

test('lists a work once when it was cited under two ids', () => {
  const editor = createEditor([createParagraph(createCitation('a'), createCitation('b'))]);
  expect(listCitedItems(listCitations(editor.prosemirrorState.doc))).toHaveLength(1);
});

test('takes the details of a cited work from the saved list', () => {
  const editor = createEditor([createParagraph(createCitation('a'))]);
  const saved = [{ id: 'a', item: { type: 'book', title: 'Corrected' } }];
  expect(listCitedItems(listCitations(editor.prosemirrorState.doc, saved))).toMatchObject([
    { title: 'Corrected' },
  ]);
});

test('exports nested list items with their depth and number', () => {
  const editor = createEditor([
    {
      type: 'numberedListItem',
      props: { start: 3 },
      content: 'a',
      children: [{ type: 'bulletListItem', content: 'b' }],
    },
    { type: 'numberedListItem', content: 'c' },
  ]);
  expect(
    convertBlocks(editor.document, new Map()).map(({ depth, number }) => [depth, number]),
  ).toEqual([
    [0, 3],
    [1, undefined],
    [0, 4],
  ]);
});

test.each(TEMPLATES)('exports the $name template without its hints', (template) => {
  const exported = JSON.stringify(
    convertBlocks(createEditor(buildTemplateBlocks(template)).document, new Map()),
  );
  expect(exported).toContain('bibliography');
  expect(
    template.sections.filter(({ guidance }) => guidance && exported.includes(guidance)),
  ).toEqual([]);
});

test('compares a changed paragraph by word and counts the others', () => {
  expect(compareParagraphs(['Same', 'An old word'], ['Same', 'An new word'])).toMatchObject([
    { unchangedCount: 1 },
    {
      parts: [
        { value: 'An ' },
        { value: 'old', removed: true },
        { value: 'new', added: true },
        { value: ' word' },
      ],
    },
  ]);
});

test.each([
  [true, '10.1000/a\r\n\r\nhttps://example.org/b'],
  [true, '@book{a, title = {A}}\n@book{b, title = {B}}'],
  [false, '@book{a,\n  doi = {10.1000/a},\n  url = {https://example.org/a}\n}'],
  [false, 'Rivers of Spain\n10.1000/a'],
])('isSourceList returns %s for %j', (expected, source) => {
  expect(isSourceList(source)).toBe(expected);
});
