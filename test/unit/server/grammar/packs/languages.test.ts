import { describe, expect, it } from 'vitest';
import { PACK_LANGUAGES } from '@/lib/contracts/grammar-check';
import { loadLanguagePack } from '@/lib/server/grammar/packs';
import { applyFindings, checkText, correctText } from './check-text';
import { LEARNER_SENTENCES, MISSPELLED_SENTENCES, UNUSUAL_SENTENCES } from './sentences';

// Only two languages stay loaded, so the tests of each language run together.
describe.each(PACK_LANGUAGES)('the %s pack', (language) => {
  const selectCases = (rows) =>
    rows.filter((row) => row[0] === language).map((row) => row.slice(1));

  it('gives each rule a unique id, examples and counter-examples', async () => {
    const { rules } = await loadLanguagePack(language);
    expect(new Set(rules.map((rule) => rule.id)).size).toBe(rules.length);
    for (const { id, examples, counterExamples } of rules) {
      expect.soft(Object.keys(examples), id).not.toEqual([]);
      expect.soft(counterExamples, id).not.toEqual([]);
    }
  });

  it('corrects the examples of each rule with that rule', async () => {
    for (const { id, examples } of (await loadLanguagePack(language)).rules) {
      for (const [text, expected] of Object.entries(examples)) {
        const findings = await checkText(language, text);
        const ownFindings = findings.filter((finding) => finding.ruleId === `${language}-${id}`);
        expect.soft(applyFindings(text, ownFindings), id).toBe(expected);
      }
    }
  });

  it('finds nothing in any counter-example or corrected example', async () => {
    for (const { id, examples, counterExamples } of (await loadLanguagePack(language)).rules) {
      for (const text of new Set([...counterExamples, ...Object.values(examples)])) {
        const ruleIds = (await checkText(language, text)).map((finding) => finding.ruleId);
        expect.soft(ruleIds, `${id}: ${text}`).toEqual([]);
      }
    }
  });

  it.each(selectCases(LEARNER_SENTENCES))('corrects "%s"', async (text, expected) => {
    expect(await correctText(language, text)).toBe(expected);
  });

  it.each(selectCases(MISSPELLED_SENTENCES))(
    'ranks the intended word first in "%s"',
    async (text, expected) => {
      expect(await correctText(language, text)).toBe(expected);
    },
  );

  it.each(selectCases(UNUSUAL_SENTENCES))('accepts %s', async (_, text) => {
    expect(await checkText(language, text)).toEqual([]);
  });
});
