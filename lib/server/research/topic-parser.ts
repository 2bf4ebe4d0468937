import { analyzeVerb, inflectVerb } from '@/lib/server/nlp/inflection';
import type { SpellingVariants } from '@/lib/server/nlp/spelling-variants';
import { getWordClassShare } from '@/lib/server/nlp/word-classes';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { addArticle, endsWithAdjective, hasHeadClass, isPluralPhrase } from './noun-phrases';
import { countPhraseWords, isClause, isNounPhrase, QUESTION_WORD } from './phrase-syntax';
import { getClassWords, type TopicFrame } from './tables';
import { UNNAMED_OUTCOME, type Topic } from './topic';
import { splitContext } from './topic-context';
import { normalizeTopic } from './topic-text';

type TopicRule = (text: string) => Topic | undefined;

const MAX_CLAUSE_WORD_COUNT = 24;
const MAX_QUOTATION_LENGTH = 200;

const EFFECT_NOUN =
  '(?:(?:long-term|short-term|negative|positive|potential) )?(?:effects?|impacts?|influences?|consequences|implications|benefits|effectiveness|efficacy)';
const EFFECT_PATTERNS = [
  new RegExp(
    `^(?:the )?${EFFECT_NOUN} of (.+?) (?:on|upon|for|in (?:treating|reducing|improving|preventing)) (.+)$`,
  ),
  new RegExp(`^(.+?)(?:'s?| and (?:its|their))? ${EFFECT_NOUN} on (.+)$`),
  /^(?:is|are) (.+?) (?:effective|good|bad|harmful|beneficial) (?:for|against|in (?:treating|reducing|improving)) (.+)$/,
];
const ASSOCIATION_PATTERN =
  /^(?:(?:is|are) there )?(?:the |an? )?(?:relationship|relation|link|association|correlation|connection)s? between (.+?) and (.+)$|^(?:(?:is|are) )?(.+?) (?:(?:is|are) )?(?:linked|associated|correlated) (?:to|with) (.+)$/;
const COMPARISON_PATTERNS = [
  /^(?:comparing|(?:a |the )?comparison (?:of|between)|(?:the )?differences? between) (.+?) (?:and|with|to|vs\.?|versus) (.+)$/,
  /^(?:is|are) (.+?) (?:better|worse|safer|more \S+|less \S+) than (.+)$/,
  /^(.+?) (?:vs\.?|versus|compared (?:to|with)) (.+)$/,
];
const ROLE_PATTERN = /^(?:the )?(?:role|importance) of (.+?) in (.+)$/;
const APPLICATION_PATTERN =
  /^(?:using |(?:the )?(?:use|applications?) of )?(.+?) (for|in|to) (.+)$/;
/** Each leaves the one variable that the topic is about. */
const SUBJECT_PREFIX = new RegExp(
  `^(?:(?:the )?(?:${EFFECT_NOUN}|causes|determinants|predictors|drivers|role|importance) of|(?:the )?(?:factors|what factors|which factors) (?:that )?(?:affect|influenc|driv|predict)(?:e|ing)?|what (?:causes|drives|influences|affects)|(?:how to|how can (?:we|I)|ways to|strategies to) (?:reduce|improve|prevent|increase|treat)|reducing|improving|preventing|increasing|treating) `,
);
const QUESTION_OPENING =
  /^(?:(?:how|how much|why|to what extent|whether|if) )?(?:(?:does|do|did|can|could|will|has|have) )?/;
const VERB_MODIFIER =
  /^(?:can|may|might|could|will|has|have|really|\p{L}+(?:ant|ive|al|ect|eat|ong)ly)$/u;
const TRAILING_CLAUSE = /(?:,| because| by \p{L}+ing| when| while| but| although| if)\b.*$|,.*$/u;

function createSubject(text: string): Topic | undefined {
  const { phrase, ...context } = splitContext(text);
  if (!isNounPhrase(phrase)) return undefined;
  if (hasHeadClass(phrase, 'population') && isPluralPhrase(phrase)) {
    return { frame: 'subject', first: `the experiences of ${phrase}`, ...context };
  }
  const frames = ['problem', 'outcome', 'intervention'] as const;
  const frame = frames.find((wordClass) => hasHeadClass(phrase, wordClass)) ?? 'subject';
  return { frame, first: addArticle(phrase), ...context };
}

/** In "the effect of sleep on students", the second part is a population and no variable. */
function createPair(frame: TopicFrame, first = '', second = ''): Topic | undefined {
  const isGroup = frame === 'effect' && hasHeadClass(second, 'population', 'cohort', 'setting');
  const { phrase, ...context } = splitContext(
    isGroup
      ? `${UNNAMED_OUTCOME} ${hasHeadClass(second, 'setting') ? 'in' : 'for'} ${second}`
      : second,
  );
  if (!isNounPhrase(first) || !isNounPhrase(phrase) || endsWithAdjective(first)) return undefined;
  return { frame, first: addArticle(first), second: addArticle(phrase), ...context };
}

function matchPair(frame: TopicFrame, patterns: RegExp[], text: string): Topic | undefined {
  const groups = patterns.map((pattern) => pattern.exec(text)).find(Boolean);
  const [first, second] = groups?.slice(1).filter(Boolean) ?? [];
  return createPair(frame, first, second);
}

/** Gives "online vs. traditional learning" its first noun, and reads what the comparison is for. */
const parseComparison: TopicRule = (text) => {
  const [, first, rest] =
    COMPARISON_PATTERNS.map((pattern) => pattern.exec(text)).find(Boolean) ?? [];
  if (!first || !rest) return undefined;
  const { phrase, context, ...parts } = splitContext(rest);
  const [, second = phrase, purpose = ''] = /^(.+?)( (?:for|in) .+)$/.exec(phrase) ?? [];
  const sharedNoun = endsWithAdjective(first) ? second.split(' ').slice(1) : [];
  const pair = createPair('comparison', [first, ...sharedNoun].join(' '), second);
  return pair && { ...pair, ...parts, context: purpose + context };
};

/** Reads "sleep improves memory" and "how does sleep affect memory". */
const parseInfluence: TopicRule = (text) => {
  const opening = QUESTION_OPENING.exec(text)?.[0] ?? '';
  const words = text.slice(opening.length).split(' ');
  for (const [index, word] of words.entries()) {
    const verb = analyzeVerb(word).find(({ lemma }) => getClassWords('influence').has(lemma));
    if (!verb || index === 0 || word.endsWith('ing')) continue;
    const subjectLength =
      words.slice(0, index).findLastIndex((last) => !VERB_MODIFIER.test(last)) + 1;
    const subject = words.slice(0, subjectLength).join(' ');
    const hasAuxiliary =
      subjectLength < index || /(?:do|does|did|can|could|will|has|have) $/.test(opening);
    const agrees =
      word === inflectVerb(verb.lemma, isPluralPhrase(subject) ? 'base' : 'third-person');
    const object = words
      .slice(index + 1)
      .join(' ')
      .replace(/^to /, '')
      .replace(TRAILING_CLAUSE, '');
    const isTransitive = !/^(?:of|in|on|with|among|at|for|and|over|after|during|by)\b/.test(object);
    // After one word, a participle is part of a compound: "technology enhanced learning".
    const isPast = subjectLength > 1 && word === inflectVerb(verb.lemma, 'past');
    const followsVerb = getWordClassShare(words[subjectLength - 1] ?? '', 'verb') > 0.9;
    if (
      !(hasAuxiliary || agrees || isPast) ||
      followsVerb ||
      !isTransitive ||
      / (?:not|to|of|and|with|for|in|on|the|an?|is|are|was|were)$|n't$/.test(subject)
    )
      continue;
    // "How can schools reduce bullying" asks about bullying.
    if (opening === 'how can ' && hasHeadClass(subject, 'population', 'setting')) {
      return createSubject(hasHeadClass(subject, 'setting') ? `${object} in ${subject}` : object);
    }
    const pair = createPair('effect', subject, object);
    if (pair) return pair;
  }
  return undefined;
};

const parseApplication: TopicRule = (text) => {
  const [, first = '', preposition, rest = ''] = APPLICATION_PATTERN.exec(text) ?? [];
  if (!hasHeadClass(first, 'intervention')) return undefined;
  if (splitContext(text).phrase.endsWith(first)) return undefined;
  const [verb = '', ...object] = rest.split(' ');
  if (preposition !== 'to') {
    const isTreatment = hasHeadClass(rest, 'problem', 'outcome') && !verb.endsWith('ing');
    return createPair(isTreatment ? 'effect' : 'application', first, rest);
  }
  if (getWordClassShare(verb, 'verb') < 0.5) return undefined;
  return getClassWords('influence').has(verb)
    ? createPair('effect', first, object.join(' '))
    : createPair('application', first, [inflectVerb(verb, 'gerund'), ...object].join(' '));
};

const parseRole: TopicRule = (text) => {
  const [, first = '', second = ''] = ROLE_PATTERN.exec(text) ?? [];
  if (!first || splitContext(`${first} in ${second}`).phrase === first) return undefined;
  return createPair(
    'effect',
    first,
    second.replace(/^(?:shaping|reducing|improving|preventing|promoting) /, ''),
  );
};

const parseCoordination: TopicRule = (text) => {
  const [first = '', second, third] = text.split(' and ');
  const isPlainPair = third === undefined && !/,| (?:of|in|on|for|among) /.test(first);
  const isOneConcept = getClassWords('compound').has(splitContext(text).phrase.toLowerCase());
  return isPlainPair && !isOneConcept ? createPair('association', first, second) : undefined;
};

/** Turns "should college be free" and "college should be free" into "whether college should be free". */
const parseDebate: TopicRule = (text) => {
  if (countPhraseWords(text) > MAX_CLAUSE_WORD_COUNT) return undefined;
  if (!QUESTION_WORD.test(text) && / (?:should|must|ought to) /.test(text)) {
    return { frame: 'debate', first: `whether ${text}`, context: '' };
  }
  if (!text.startsWith('should ')) return undefined;
  const words = text.split(' ').slice(1);
  const verbIndex = words.includes('be')
    ? words.indexOf('be')
    : words.findIndex((word, index) => index > 0 && getWordClassShare(word, 'verb') > 0.5);
  if (verbIndex < 1) return undefined;
  const clause = words.toSpliced(verbIndex, 0, 'should').join(' ');
  return { frame: 'debate', first: `whether ${clause}`, context: '' };
};

/** Turns a statement, or a question whose verb needs no change, into an embedded question. */
const parseClause: TopicRule = (text) => {
  const [, questionWord = 'whether', clause] =
    /^(?:(how|why|when|where) )?do (.+)$/.exec(text) ?? [];
  const isEmbedded =
    /^(?:how|why|whether) /.test(text) && !QUESTION_WORD.test(text.replace(/^\S+ /, ''));
  const isStatement = !QUESTION_WORD.test(text) && isClause(text);
  const isPlain =
    countPhraseWords(text) <= MAX_CLAUSE_WORD_COUNT &&
    !/[,;]|^how (?:to|\S+ (?:is|are|do|does)) /.test(text);
  if (!isPlain || !(clause || isEmbedded || isStatement)) return undefined;
  return {
    frame: 'clause',
    first: isEmbedded ? text : `${questionWord} ${clause ?? text}`,
    context: '',
  };
};

const TOPIC_RULES: TopicRule[] = [
  parseDebate,
  (text) => matchPair('effect', EFFECT_PATTERNS, text),
  (text) => matchPair('association', [ASSOCIATION_PATTERN], text),
  parseComparison,
  parseRole,
  (text) =>
    SUBJECT_PREFIX.test(text) ? createSubject(text.replace(SUBJECT_PREFIX, '')) : undefined,
  parseInfluence,
  parseClause,
  parseApplication,
  parseCoordination,
  createSubject,
];

function createQuotation(text: string): Topic {
  const shortText =
    text.length > MAX_QUOTATION_LENGTH
      ? `${text.slice(0, MAX_QUOTATION_LENGTH).replace(/ \S*$/, '')} …`
      : text;
  const first = QUESTION_WORD.test(text)
    ? `the question “${capitalizeFirstLetter(shortText)}”`
    : `the topic “${capitalizeFirstLetter(shortText)}”`;
  return { frame: 'quotation', first, context: '' };
}

function isEnglish(text: string, spellings: SpellingVariants): boolean {
  const words = text.match(/\p{L}+/gu) ?? [];
  const unknownWords = words.filter((word) => spellings.listVariants(word).length === 0);
  return /[a-z]/i.test(text) && (words.length < 3 || unknownWords.length < words.length / 2);
}

/** Finds a topic's variables, population and setting. What fits no rule is quoted whole. */
export function parseTopic(topic: string, spellings: SpellingVariants): Topic {
  const text = normalizeTopic(topic, spellings);
  if (text.length > MAX_QUOTATION_LENGTH || !isEnglish(text, spellings))
    return createQuotation(text);
  const content = text.replace(
    /^what(?:'s| is| are) (?=the \S+ (?:of|between) |\S+(?: \S+)?$)/,
    '',
  );
  for (const rule of TOPIC_RULES) {
    const parsedTopic = rule(content);
    if (parsedTopic) return parsedTopic;
  }
  return createQuotation(text);
}
