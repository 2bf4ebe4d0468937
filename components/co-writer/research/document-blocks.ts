import { createElement } from '@/components/co-writer/editor/dom';
import { UNKNOWN_VALUE, type VenueMatch } from '@/lib/contracts/journal-matcher';
import type { WorkReference } from '@/lib/contracts/research';
import type { ResearchGap } from '@/lib/contracts/research-gaps';
import type { ResearchQuestion } from '@/lib/contracts/research-questions';

/** Returns escaped HTML: a heading, an optional paragraph, and a list of labelled values. */
function buildBlock(heading: string, text: string | undefined, rows: [string, string][]): string {
  const items = rows.map(([label, value]) =>
    createElement('li', '', createElement('strong', '', `${label}:`), ` ${value || UNKNOWN_VALUE}`),
  );
  const paragraphs = text ? [createElement('p', '', text)] : [];
  return createElement(
    'div',
    '',
    createElement('h3', '', heading),
    ...paragraphs,
    createElement('ul', '', ...items),
  ).innerHTML;
}

function formatSource({ author, year, title, journal, doi }: WorkReference): string {
  const byline = [author, year && `(${year})`].filter(Boolean).join(' ');
  return [byline, `“${title}”`, journal, doi && `doi:${doi}`].filter(Boolean).join(', ');
}

export function buildGapBlock(gap: ResearchGap): string {
  const sources = gap.kind === 'stated' ? gap.evidence : [];
  return buildBlock(`Research Gap: ${gap.topic}`, gap.description, [
    ...sources.map((work): [string, string] => ['Source', formatSource(work)]),
    ['Potential Impact', gap.potentialImpact.toUpperCase()],
    ['Suggested Methodologies', gap.methodology.join(', ')],
    ['Keywords', gap.keywords.join(', ')],
  ]);
}

export function buildQuestionBlock({
  type,
  complexity,
  question,
  methodology,
}: ResearchQuestion): string {
  return buildBlock(`Research Question (${type}, ${complexity})`, question, [
    ['Suggested Methodologies', methodology.join(', ')],
  ]);
}

export function buildVenueBlock(venue: VenueMatch): string {
  return buildBlock(`Recommended ${venue.type.toUpperCase()}: ${venue.name}`, undefined, [
    ['Match Score', `${venue.matchScore}%`],
    ['Impact Factor', venue.impactFactor ?? ''],
    ['Acceptance Rate', venue.acceptanceRate],
    ['Focus Areas', venue.focusAreas.join(', ')],
    ['Publisher', venue.publisher ?? ''],
    ['Website', venue.website ?? ''],
  ]);
}
