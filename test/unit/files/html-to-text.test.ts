import { describe, expect, it } from 'vitest';
import { convertHtmlToText } from '@/lib/files/html-to-text';

describe('convertHtmlToText', () => {
  it.each([
    ['separates blocks by a blank line', '<h1>A</h1><p>B<p>C', 'A\n\nB\n\nC'],
    ['collapses source line breaks', '<p>one\n   <b>two</b>s</p>', 'one twos'],
    ['keeps a line break', 'River <br> Valley', 'River\nValley'],
    ['keeps preformatted text', '<pre>a\n  b</pre>', 'a\n  b'],
    ['decodes entities', 'caf&eacute; &amp; tea', 'café & tea'],
    ['omits scripts and styles', 'a <script>alert(1)</script><style>p{}</style>b', 'a b'],
    ['omits hidden elements', '<p hidden>a</p><p style="display: none">b</p>c', 'c'],
    ['applies tracked changes', 'a <del>old</del><ins>new</ins>', 'a new'],
    ['marks list items', '<ul><li><p>a</ul><ol start=3><li>b<li>c</ol>', '• a\n\n3. b\n\n4. c'],
    ['joins the cells of a row', '<table><tr><td>a<td>b<tr><td>c<td>d</table>', 'a\tb\n\nc\td'],
    ['splits a layout table', '<table><tr><td>a<td><p>b<p>c</table>', 'a\n\nb\n\nc'],
    ['keeps an exponent apart', '10<sup>-3</sup> m<sup>2</sup>', '10⁻³ m²'],
    ['brackets a note number', 'It rose.<sup>1,2</sup> Then', 'It rose.[1,2] Then'],
  ])('%s', (_, html, expectedText) => {
    expect(convertHtmlToText(html)).toBe(expectedText);
  });

  it('reads deeply nested markup', () => {
    expect(convertHtmlToText(`${'<span>'.repeat(20_000)}deep`)).toBe('deep');
  });
});
