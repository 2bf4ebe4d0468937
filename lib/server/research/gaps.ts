import type { ResearchGap, ResearchGapsResponse } from '@/lib/contracts/research-gaps';
import type { SpellingVariants } from '@/lib/server/nlp/spelling-variants';
import { createReference } from './candidates';
import { findCoverageGaps } from './coverage-gaps';
import { findDomain } from './domains';
import type { GapContext } from './gap-context';
import { rankCandidates, selectCloseMatches, type Search } from './ranking';
import { findStatedGaps } from './stated-gaps';
import { fitsDomain, getGapIdeas, listMethods } from './tables';
import { describeTopic, listVariables, type Topic } from './topic';
import { parseTopic } from './topic-parser';

export interface GapInput extends Search {
  topic: string;
  maxGaps: number;
  currentYear: number;
}

/** With fewer findings than this, ideas fill the list. */
const MIN_FINDING_COUNT = 3;
/** The share of the list that stated gaps leave to coverage gaps of some impact. */
const COVERAGE_SHARE = 0.4;
const MAX_KEYWORD_COUNT = 5;
const CLOSEST_WORK_COUNT = 3;

function listIdeas(topic: Topic, { domain, keywords }: GapContext): ResearchGap[] {
  return getGapIdeas()
    .filter((row) => fitsDomain(row, domain))
    .map(({ label, design, template }, index) => ({
      id: `idea-${index + 1}`,
      kind: 'idea',
      topic: label,
      description: `Idea to check, not a finding: ${template.replace('{topic}', () => describeTopic(topic))}`,
      potentialImpact: 'low',
      impactReason: 'Rated so because no evidence was found for it.',
      methodology: listMethods(design, domain),
      keywords,
      evidence: [],
    }));
}

function listKeywords(topic: Topic, search: Search): string[] {
  const variables = listVariables(topic);
  const keywords =
    variables.length > 0
      ? [...variables, topic.population, topic.setting].flatMap(
          (part) => part?.replace(/^the /, '') ?? [],
        )
      : search.terms.filter(({ isGeneric }) => !isGeneric).map(({ word }) => word);
  return [...new Set(keywords)].slice(0, MAX_KEYWORD_COUNT);
}

export function selectGaps(
  input: GapInput,
  spellings: SpellingVariants,
): Omit<ResearchGapsResponse, 'searchScope'> {
  const { terms, maxGaps, currentYear } = input;
  const topic = parseTopic(input.topic, spellings);
  const allMatches = rankCandidates(input);
  const matches = selectCloseMatches(allMatches, terms);
  const context = {
    topicText: input.topic,
    terms,
    matches,
    domain: findDomain(topic, matches),
    keywords: listKeywords(topic, input),
    currentYear,
  };
  const coverageGaps = findCoverageGaps(context);
  const reservedCount = Math.min(
    coverageGaps.filter(({ potentialImpact }) => potentialImpact !== 'low').length,
    Math.floor(COVERAGE_SHARE * maxGaps),
  );
  const findings = [...findStatedGaps(context).slice(0, maxGaps - reservedCount), ...coverageGaps];
  const ideas = findings.length < MIN_FINDING_COUNT ? listIdeas(topic, context) : [];
  const closestWorks = matches.length > 0 ? matches : allMatches;
  return {
    gaps: [...findings, ...ideas].slice(0, maxGaps),
    closestWorks: closestWorks
      .slice(0, CLOSEST_WORK_COUNT)
      .map(({ candidate }) => createReference(candidate)),
  };
}
