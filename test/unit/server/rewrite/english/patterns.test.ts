import { describe, expect, it } from 'vitest';
import { compilePattern } from '@/lib/server/rewrite/english/patterns/compiler';
import { createPatternTransformation } from '@/lib/server/rewrite/english/transformations/transformation';
import { applyEdits } from '@/lib/text/edits';
import { readSentences } from './transformations/examples';

function applyRule(text: string, pattern: string, template: string, notEarlier?: string): string {
  const { transform } = createPatternTransformation('', { pattern, template, notEarlier });
  return applyEdits(text, readSentences(text).flatMap(transform));
}

describe('patterns', () => {
  it.each([
    [
      'inflects a verb like the matched one',
      'She reduced the high costs.',
      '[{reduce}] <np:~cost>',
      '{cut} down on',
      'She cut down on the high costs.',
    ],
    [
      'skips a passive verb',
      'The price was reduced a little.',
      '[{reduce}] :np',
      '{cut}',
      'The price was reduced a little.',
    ],
    [
      'copies a labeled phrase',
      'It allows new users to log in.',
      '[{allow} o=<np> to] :base',
      '{let} $o',
      'It lets new users log in.',
    ],
    [
      'moves the capital of a deleted first word',
      'Overall, prices fell.',
      '^ [overall ,]',
      '',
      'Prices fell.',
    ],
    [
      'fixes the article before a deletion',
      'It is a very old tree.',
      '[very] ADJ',
      '',
      'It is an old tree.',
    ],
    [
      'closes the space before a deleted last word',
      'It rained as well.',
      '[as well] $',
      '',
      'It rained.',
    ],
    [
      'adds no space after a parenthesis',
      'It is far (approximately 9 km).',
      '[approximately] NUM',
      'about',
      'It is far (about 9 km).',
    ],
    [
      'derives an adverb',
      'They work in a systematic way.',
      '[in a x=ADJ way]',
      '$x:adverb',
      'They work systematically.',
    ],
    [
      'keeps a name',
      'We met at the Very Large Array.',
      '[very] _',
      '',
      'We met at the Very Large Array.',
    ],
    ['keeps a quotation', 'He called it "very" old.', '[_] old', '', 'He called it "very" old.'],
  ])('%s', (_, text, pattern, template, expected) => {
    expect(applyRule(text, pattern, template)).toBe(expected);
  });

  it('does not match after a vetoed word', () => {
    expect(applyRule('It is not very old.', '[very] ADJ', '', '@negation')).toBe(
      'It is not very old.',
    );
  });

  it.each(['very ADJ', '[very] :unknown', '[very] @unknown', '[very] <unknown>'])(
    'rejects "%s"',
    (pattern) => {
      expect(() => compilePattern({ pattern })).toThrow(RangeError);
    },
  );
});
