import { describe, expect, it } from 'vitest';
import { createRuleEngine, readCorrectionTable } from '@/lib/server/grammar/english/rule-engine';
import { RULES } from '@/lib/server/grammar/english/rules';
import { readSentence } from '@/lib/server/grammar/english/sentence';
import { applyEdits, dropOverlaps } from '@/lib/text/edits';
import { segmentSentences } from '@/lib/text/sentences';

const CHANGE = /\{([^{>]*)>([^{}]*)\}/g;

const checkSentence = createRuleEngine(RULES);

function checkText(text: string) {
  return segmentSentences(text).flatMap((span) => checkSentence(readSentence(text, span, [])));
}

describe.each(RULES)('$id', ({ id, examples, counterExamples }) => {
  it.each(examples)('fixes %s', (example) => {
    const text = example.replaceAll(CHANGE, '$1');
    const findings = dropOverlaps(checkText(text)).filter(({ ruleId }) => ruleId === id);
    const edits = findings.map((finding) => ({
      ...finding,
      replacement: finding.suggestions[0] ?? '',
    }));
    expect(applyEdits(text, edits)).toBe(example.replaceAll(CHANGE, '$2'));
  });

  it.each(counterExamples)('accepts %s', (text) => {
    expect(checkText(text).map(({ ruleId }) => ruleId)).toEqual([]);
  });
});

it('gives each rule its own identifier', () => {
  expect(new Set(RULES.map(({ id }) => id)).size).toBe(RULES.length);
});

it('has a rule for each row of the correction table', () => {
  const ruleIds = new Set<string>(RULES.map(({ id }) => id));
  expect(readCorrectionTable().filter(({ rule }) => !ruleIds.has(rule))).toEqual([]);
});
