import * as z from 'zod/mini';
import { MAX_PERSONAL_TERM_COUNT, MAX_PERSONAL_TERM_LENGTH } from '@/lib/contracts/limits';
import { createStore } from './store';

/** The lists that every tool and tab shares. */
export type PreferenceKey = 'personalTerms' | 'disabledRules';

export const preferenceStore = createStore('preferences', z.array(z.string()));

interface TermAddition {
  addedCount: number;
  /** Terms that are too long, or that do not fit in the list. */
  rejectedCount: number;
}

/** Adds the trimmed `terms` that the list lacks in any letter case. */
export async function addPersonalTerms(terms: readonly string[]): Promise<TermAddition> {
  let addition: TermAddition = { addedCount: 0, rejectedCount: 0 };
  await preferenceStore.updateValue('personalTerms', (currentTerms = []) => {
    const termsByKey = new Map(currentTerms.map((term) => [term.toLowerCase(), term]));
    let rejectedCount = 0;
    for (const term of terms.map((untrimmedTerm) => untrimmedTerm.trim())) {
      if (term === '' || termsByKey.has(term.toLowerCase())) continue;
      if (term.length > MAX_PERSONAL_TERM_LENGTH || termsByKey.size >= MAX_PERSONAL_TERM_COUNT) {
        rejectedCount += 1;
      } else {
        termsByKey.set(term.toLowerCase(), term);
      }
    }
    addition = { addedCount: termsByKey.size - currentTerms.length, rejectedCount };
    return [...termsByKey.values()].sort((left, right) => left.localeCompare(right));
  });
  return addition;
}

export async function disableRule(ruleId: string): Promise<void> {
  await preferenceStore.updateValue('disabledRules', (ruleIds = []) => [
    ...new Set([...ruleIds, ruleId]),
  ]);
}

export async function removePreferenceEntry(key: PreferenceKey, entry: string): Promise<void> {
  await preferenceStore.updateValue(key, (entries) => entries?.filter((other) => other !== entry));
}
