import { describe, expect, test } from 'vitest';
import { findDoi, normalizeDoi, normalizeIsbn, normalizeUrl } from '@/lib/bibliography/identifiers';
import { isMistypedIsbn, readIdentifier } from '@/lib/bibliography/source-identifier';

describe('normalizeDoi', () => {
  test.each([
    '10.5555/Tide.2020(4)',
    ' DOI: 10.5555/TIDE.2020(4). ',
    'doi:10.5555/tide.2020(4)',
    'http://dx.doi.org/10.5555%2Ftide.2020%284%29',
    'https://doi.org/10.5555/tide.2020(4)/',
    '(see https://doi.org/10.5555/tide.2020(4)).',
    '[paper](https://doi.org/10.5555/tide.2020(4))',
    '<https://doi.org/10.5555/tide.2020(4)>',
    'https://example.org/doi/10.5555/tide.2020(4)/full?campaign=a#top',
    '10.5555/\u200btide.2020(4)',
    '10.5555/ tide.2020(4)',
    '10.5555/tide.2020(4)\0',
  ])('reads %s', (text) => {
    expect(normalizeDoi(text)).toBe('10.5555/tide.2020(4)');
  });

  test.each(['10.55/a', '10.5555/', '110.5555/a', 'tide tables'])('rejects %s', (text) => {
    expect(normalizeDoi(text)).toBeUndefined();
  });

  test('keeps angle brackets, semicolons and letter case for display', () => {
    const doi = '10.5555/1234-5678(1998)012<0034:ABCDEF>2.0.CO;2';
    expect([findDoi(doi), findDoi(`https://doi.org/${doi}`)]).toEqual([doi, doi]);
  });
});

describe('normalizeIsbn', () => {
  test.each([
    'ISBN 0-8044-2957-x',
    'ISBN-10: 080442957X',
    'ISBN-13: 978–0–8044–2957–3',
    '978 0 8044 2957 3 (paperback)',
  ])('reads %s', (text) => {
    expect(normalizeIsbn(text)).toBe('9780804429573');
  });

  test.each(['0-8044-2957-1', '9780804429574', '978080442957'])('calls %s mistyped', (text) => {
    expect([normalizeIsbn(text), isMistypedIsbn(text)]).toEqual([undefined, true]);
  });
});

describe('normalizeUrl', () => {
  test.each(['example.org/Tides?id=1', 'HTTP://WWW.Example.org/Tides/?id=1&utm_source=mail#top'])(
    'reads %s',
    (text) => {
      expect(normalizeUrl(text)).toBe('https://example.org/Tides?id=1');
    },
  );

  test.each(['javascript:alert(1)', 'tide tables', 'tides'])('rejects %s', (text) => {
    expect(normalizeUrl(text)).toBeUndefined();
  });
});

test('looks an arXiv URL up by its DOI and by its abstract page', () => {
  expect(readIdentifier('https://arxiv.org/pdf/2101.00001v3.pdf')?.keys).toEqual([
    { kind: 'doi', value: '10.48550/arxiv.2101.00001' },
    { kind: 'url', value: 'https://arxiv.org/abs/2101.00001' },
  ]);
});
