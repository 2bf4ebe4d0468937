import { describe, expect, it } from 'vitest';
import { checkText, correctText } from './check-text';

describe('the pack speller', () => {
  it('restores accents before the agreement rules run', async () => {
    expect(await correctText('es', 'Los peliculas son buenas.')).toBe('Las películas son buenas.');
  });

  it('gives the same findings with a cold and a warm cache when the budget runs out', async () => {
    const syllables = ['bra', 'cle', 'dri', 'flo', 'gru', 'pla', 'tre', 'cri', 'blo', 'fru', 'sta'];
    const text = syllables.flatMap((head) => syllables.map((tail) => `${head}${tail}x`)).join(' ');
    const findings = await checkText('es', text);
    expect(findings.length).toBeGreaterThan(100);
    expect(await checkText('es', text)).toEqual(findings);
  });
});
