import type {
  ResearchQuestion,
  ResearchQuestionsResponse,
} from '@/lib/contracts/research-questions';
import type { SpellingVariants } from '@/lib/server/nlp/spelling-variants';
import { createReference } from './candidates';
import { findDomain } from './domains';
import { addArticle, hasHeadClass, isPluralPhrase } from './noun-phrases';
import { rankCandidates, selectCloseMatches, type Search } from './ranking';
import { findRelatedTerms } from './related-terms';
import { fitsDomain, getQuestionTemplates, listMethods, type Domain } from './tables';
import { listVariables, UNNAMED_OUTCOME, type Topic } from './topic';
import { parseTopic } from './topic-parser';

export interface QuestionInput extends Search {
  topic: string;
  count: number;
}

type Slots = Partial<Record<string, string>>;

/** `{name}` is a slot, and `{name:does|do}` is the word that agrees with it. */
const SLOT = /\{(\w+)(?::(\w+)\|(\w+))?\}/g;

const CONTRASTS: Record<Domain, string> = {
  business: 'across sectors or regions',
  clinical: 'by age or health status',
  general: 'from one context to another',
  social: 'across age groups or social backgrounds',
  technical: 'with scale and operating conditions',
};

/** Returns undefined when `template` has a slot that `slots` lacks. */
function fillTemplate(template: string, slots: Slots): string | undefined {
  const names = Array.from(template.matchAll(SLOT), ([, name = '']) => name);
  if (names.some((name) => slots[name] === undefined)) return undefined;
  return template.replaceAll(SLOT, (_, name: string, singular?: string, plural?: string) => {
    const phrase = slots[name] ?? '';
    return (isPluralPhrase(phrase) ? plural : singular) ?? phrase;
  });
}

function createSlots({ first, second, context, population }: Topic, domain: Domain): Slots {
  // Only people who can be interviewed are respondents.
  const hasRespondents =
    population !== undefined &&
    second !== UNNAMED_OUTCOME &&
    hasHeadClass(population, 'population');
  const respondents = hasRespondents ? context.replace(/^ (?:among|amongst|in|for) /, '') : '';
  return {
    first,
    second,
    context,
    contrast: CONTRASTS[domain],
    respondents: population && respondents.startsWith(population) ? respondents : undefined,
  };
}

/** Takes one question of each type, then one with a related term, and repeats. */
function interleaveQuestions(questions: readonly ResearchQuestion[]): ResearchQuestion[] {
  const getGroup = ({ relatedTerm, type }: ResearchQuestion): string =>
    relatedTerm ? 'term' : type;
  const groups = ['causal', 'comparative', 'exploratory', 'evaluative', 'term'].map((group) =>
    questions.filter((question) => getGroup(question) === group),
  );
  return questions.flatMap((_, round) => groups.flatMap((group) => group[round] ?? []));
}

export function composeQuestions(
  input: QuestionInput,
  spellings: SpellingVariants,
): Omit<ResearchQuestionsResponse, 'searchScope'> {
  const topic = parseTopic(input.topic, spellings);
  const matches = selectCloseMatches(rankCandidates(input), input.terms);
  const domain = findDomain(topic, matches);
  const slots = createSlots(topic, domain);
  const relatedTerms = findRelatedTerms(matches, input.terms).filter(
    // A second tool is usually a synonym or a kind of the first.
    ({ text }) =>
      !(hasHeadClass(topic.first, 'intervention') && hasHeadClass(text, 'intervention')),
  );

  const questions = getQuestionTemplates()
    .filter((row) => row.frame === topic.frame && fitsDomain(row, domain))
    .flatMap(({ template, type, complexity, design }, templateIndex) => {
      const termChoices = template.includes('{term}') ? relatedTerms : [undefined];
      return termChoices.flatMap((term, termIndex): ResearchQuestion[] => {
        const question = fillTemplate(template, { ...slots, term: term && addArticle(term.text) });
        if (question === undefined) return [];
        const id = `question-${templateIndex + 1}-${termIndex + 1}`;
        const relatedTerm = term && { text: term.text, work: createReference(term.candidate) };
        // Nobody can be assigned to a harm.
        const isHarmful = design === 'experiment' && hasHeadClass(topic.first, 'problem');
        const methodology = listMethods(isHarmful ? 'longitudinal' : design, domain);
        return [{ id, question, type, complexity, methodology, relatedTerm }];
      });
    });

  const { population, setting } = topic;
  return {
    questions: interleaveQuestions(questions).slice(0, input.count),
    topicParts: { variables: listVariables(topic), population, setting },
  };
}
