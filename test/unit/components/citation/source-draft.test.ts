import { expect, test } from 'vitest';
import {
  createDraft,
  createEmptyDraft,
  isVerified,
  listExtraDetails,
  listMissingFieldIds,
  readDraft,
  REQUIRED_FIELD_IDS,
  setFieldText,
  setSubtypeSelected,
} from '@/components/citation/source-draft';
import { getLocalDate } from '@/lib/bibliography/dates';

const PAPER = {
  type: 'paper-conference',
  title: 'Tides',
  author: [{ literal: 'Coast Watch' }],
  'container-title': 'Proceedings',
  publisher: 'Example Press',
  'publisher-place': 'Leeds',
};
const PAPER_DRAFT = createDraft(PAPER, true);

test('gives back an unchanged record exactly, as verified', () => {
  expect([readDraft(PAPER_DRAFT).item, isVerified(PAPER_DRAFT)]).toEqual([PAPER, true]);
});

test('stops calling an edited record verified', () => {
  expect(isVerified(setFieldText(PAPER_DRAFT, 'title', 'Waves'))).toBe(false);
});

test('shows the details of a record that have no field', () => {
  expect(listExtraDetails(PAPER_DRAFT)).toMatchObject([{ label: 'City', text: 'Leeds' }]);
});

test('drops the fields that another source type does not show', () => {
  expect(readDraft({ ...PAPER_DRAFT, sourceType: 'image' }).item).toEqual({
    type: 'graphic',
    title: 'Tides',
    author: PAPER.author,
  });
});

test('defaults the access date of a website to today', () => {
  expect(readDraft(createEmptyDraft()).item.accessed).toEqual(getLocalDate());
});

test('needs no author once "No author" is ticked', () => {
  expect(
    listMissingFieldIds({ ...createEmptyDraft(), hasNoAuthor: true }, REQUIRED_FIELD_IDS),
  ).toEqual(['title']);
});

test('keeps a typed journal name as the proceedings of a conference paper', () => {
  const articleDraft = setFieldText(createEmptyDraft('journal'), 'journal', 'Coasts 2020');
  const draft = setFieldText(setSubtypeSelected(articleDraft, true), 'publisher', 'Example Press');
  expect(readDraft(draft).item).toEqual({
    type: 'paper-conference',
    'container-title': 'Coasts 2020',
    publisher: 'Example Press',
  });
});

test('drops the hidden fields when the subtype is deselected', () => {
  const draft = setSubtypeSelected(PAPER_DRAFT, false);
  expect(readDraft(draft).item).toEqual({
    type: 'article-journal',
    title: 'Tides',
    author: PAPER.author,
    'container-title': 'Proceedings',
  });
  expect(isVerified(draft)).toBe(false);
});

test('requires the author of a chapter whose book has editors', () => {
  const chapterDraft = setSubtypeSelected(createEmptyDraft('book'), true);
  const draft = setFieldText(chapterDraft, 'editors', 'Tom Berg (Ed.)');
  expect(readDraft(draft).item.editor).toEqual([{ family: 'Berg', given: 'Tom' }]);
  expect(listMissingFieldIds(draft, ['author'])).toEqual(['author']);
});
