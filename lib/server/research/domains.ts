import type { ResearchField } from '@/lib/contracts/research';
import { classifyField } from '@/lib/server/library/fields';
import { countValues } from '@/lib/text/value-counts';
import { hasWordClass } from './noun-phrases';
import type { ScoredCandidate } from './ranking';
import type { Domain } from './tables';
import type { Topic } from './topic';

const FIELD_DOMAINS: Record<ResearchField, Domain> = {
  general: 'general',
  computer: 'technical',
  engineering: 'technical',
  medicine: 'clinical',
  psychology: 'social',
  education: 'social',
  business: 'business',
};
const VOTING_WORK_COUNT = 10;
const MIN_VOTE_COUNT = 2;

function findWordDomain(text: string): Domain | undefined {
  const domains = ['general', 'business', 'clinical', 'social', 'technical'] as const;
  return (
    domains.find((domain) => hasWordClass(text, domain)) ??
    (hasWordClass(text, 'population') ? 'social' : undefined)
  );
}

/** Decides which methods fit: by the outcome's words, the other words, then the works' fields. */
export function findDomain(topic: Topic, matches: readonly ScoredCandidate[]): Domain {
  const votes = matches
    .slice(0, VOTING_WORK_COUNT)
    .map(({ candidate }) => FIELD_DOMAINS[classifyField(candidate.field) ?? 'general']);
  const [workDomain = 'general'] =
    [...countValues(votes)]
      .filter(([, count]) => count >= MIN_VOTE_COUNT)
      .sort(([, left], [, right]) => right - left)[0] ?? [];
  const toolDomain = topic.frame === 'application' ? findWordDomain(topic.first) : undefined;
  return (
    toolDomain ??
    findWordDomain((topic.second ?? topic.first) + topic.context) ??
    findWordDomain(topic.first) ??
    workDomain
  );
}
