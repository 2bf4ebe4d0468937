import { expect, test } from 'vitest';
import { readBibtex } from '@/lib/bibliography/read-bibtex';

test('refuses macros that double each other before expanding them', () => {
  const macros = Array.from({ length: 40 }, (_, n) => `@string{m${n + 1} = m${n} # m${n}}`);
  const source = ['@string{m0 = "ab"}', ...macros, '@book{key, title = m40}'].join('\n');
  expect(readBibtex(source)).toEqual([
    { label: 'BibTeX', error: expect.stringMatching(/@string/) },
  ]);
});

test('expands a macro that long comments follow', () => {
  const source = `@string{press = "Dune Press"}\n${'% A comment.\n'.repeat(1000)}@book{key, title = "Sand", publisher = press # " Ltd"}`;
  expect(readBibtex(source)[0].item.publisher).toBe('Dune Press Ltd');
});
