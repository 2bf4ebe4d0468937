import { readdirSync, readFileSync } from 'node:fs';
import { describe, expect, it } from 'vitest';
import { getBaseLanguage } from '@/lib/contracts/languages';
import { getLanguageDepth, REWRITE_LANGUAGES } from '@/lib/contracts/rewrite';
import { resolveDataPath } from '@/lib/server/data-tables';
import { WILDCARD_TAGS } from '@/lib/server/rewrite/english/collocations';
import { listLexiconRows, WORD_CLASSES } from '@/lib/server/rewrite/english/lexicon';
import { WORD_GROUPS } from '@/lib/server/rewrite/english/word-groups';
import { readPhraseTable } from '@/lib/server/rewrite/tables';

const MIN_PHRASE_COUNTS = { full: 1200, extended: 400, basic: 150 };

const tablePaths = readdirSync(resolveDataPath('rewrite'), {
  recursive: true,
  encoding: 'utf8',
}).filter((path) => path.endsWith('.tsv'));

function readLines(path: string): string[] {
  return readFileSync(resolveDataPath(`rewrite/${path}`), 'utf8')
    .split('\n')
    .slice(1, -1);
}

describe('rewrite tables', () => {
  it.each(tablePaths)('%s is sorted and has no duplicate', (path) => {
    const lines = readLines(path);
    expect(lines).toEqual(
      [...new Set(lines)].sort((left, right) =>
        Buffer.compare(Buffer.from(left), Buffer.from(right)),
      ),
    );
  });

  it.each(REWRITE_LANGUAGES)('%s has the phrase count of its depth', (language) => {
    expect(readPhraseTable(getBaseLanguage(language)).length).toBeGreaterThanOrEqual(
      MIN_PHRASE_COUNTS[getLanguageDepth(language)],
    );
  });

  it.each(WORD_CLASSES)('gives each %s exactly one default row', (wordClass) => {
    const rows = readLines(`en/${wordClass}s.tsv`).map((line) => line.split('\t'));
    const defaultLemmas = rows.filter(([, , context]) => context === '').map(([lemma]) => lemma);
    expect(defaultLemmas).toEqual([...new Set(rows.map(([lemma]) => lemma))]);
  });

  it.each(WORD_CLASSES)('has only valid rows for each %s', (wordClass) => {
    const lines = readLines(`en/${wordClass}s.tsv`);
    const lemmas = new Set(lines.map((line) => line.slice(0, line.indexOf('\t'))));
    expect([...lemmas].flatMap((lemma) => listLexiconRows(lemma, wordClass))).toHaveLength(
      lines.length,
    );
  });

  it('refers only to labels and verbs that the pattern of a substitute has', () => {
    const faultyLines = readLines('en/patterns.tsv').filter((line) => {
      const [pattern = '', , substitutes = ''] = line.split('\t');
      const labels = substitutes.match(/(?<=[$/])[a-z]\b/g) ?? [];
      const lacksVerb = /\{[^/}]+\}/.test(substitutes) && !pattern.includes('{');
      return lacksVerb || labels.some((label) => !pattern.includes(`${label}=`));
    });
    expect(faultyLines).toEqual([]);
  });

  it('has 50 casual pairs', () => {
    expect(readLines('en/casual-pairs.tsv')).toHaveLength(50);
  });

  it('uses only known wildcards in blocked patterns', () => {
    const knownWildcards = [
      ...Object.keys(WILDCARD_TAGS),
      ...WORD_GROUPS.map((group) => `<${group}>`),
    ];
    const wildcards = tablePaths
      .filter((path) => path !== 'en/patterns.tsv')
      .flatMap(
        (path) =>
          readLines(path)
            .join('\n')
            .match(/<[^>]*>/g) ?? [],
      );
    expect(wildcards.filter((wildcard) => !knownWildcards.includes(wildcard))).toEqual([]);
  });
});
