import { expect, test } from 'vitest';
import { getSentenceLabel } from '@/components/detector/labels';

test.each([
  ['human', 39, 'Human-written'],
  ['human', 40, 'Uncertain, counted as human'],
  ['generated', 70, 'AI-generated'],
])('labels a %s sentence that scores %i as "%s"', (classification, aiProbability, label) => {
  expect(getSentenceLabel({ classification, aiProbability }).label).toBe(label);
});
