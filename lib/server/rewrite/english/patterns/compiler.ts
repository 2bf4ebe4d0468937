import type { PartOfSpeech } from '@/lib/server/nlp/tagger';
import {
  findNounPhraseEnd,
  findOfPhraseEnd,
  findSubjectEnd,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { isInGroup, WORD_GROUPS } from '@/lib/server/rewrite/english/word-groups';
import { FEATURES, isActiveVerb, type Feature } from './features';

// data/rewrite/README.md describes the pattern syntax.

export interface PatternElement {
  /** Tests a token, or the head of the phrase that `findPhraseEnd` finds. */
  test: Feature;
  findPhraseEnd?: (tokens: Tokens, startIndex: number) => number | undefined;
  minCount: number;
  maxCount: number;
  label?: string;
  /** The label of an earlier element whose first word this one repeats. */
  repeatedLabel?: string;
  isMarked: boolean;
  /** True for the verb in braces, whose inflection a substitute takes. */
  isInflected: boolean;
  /** When present, a matching token has one of these as its lowercase text or lemma. */
  keys?: string[];
}

export interface PatternSource {
  pattern: string;
  /** Tests, separated by semicolons, that no token before the marked range may pass. */
  notEarlier?: string;
  /** The same for the tokens after it. */
  notLater?: string;
}

export interface Pattern {
  elements: PatternElement[];
  earlierVetoes: Feature[];
  laterVetoes: Feature[];
}

type TokenTest = Pick<PatternElement, 'test' | 'keys'>;

const MAX_REPETITION_COUNT = 18;
const ELEMENT = /^(\[?)(?:([a-z])=)?(.+?)([?*+]?)(\]?)$/;
const PHRASE = /^<([a-z-]+)(?::(.+))?>$/;
const WORD = /^~?[^~@:A-Z^$_]+$/;

const PHRASE_END_FINDERS: Record<string, PatternElement['findPhraseEnd']> = {
  np: findNounPhraseEnd,
  'of-np': findOfPhraseEnd,
  subject: findSubjectEnd,
};

const SYMBOL_TESTS: Record<string, Feature> = {
  _: (tokens, index) => tokens[index] !== undefined,
  '^': (tokens, index) => index === -1 || tokens[index]?.text === ';',
  $: (tokens, index) => index === tokens.length || /^[.!;]$/.test(tokens[index]?.text ?? ''),
};

function compileClassAtom(atom: string): Feature {
  if (/^[A-Z]+$/.test(atom))
    return (tokens, index) => tokens[index]?.partOfSpeech === (atom as PartOfSpeech);
  const group = WORD_GROUPS.find((name) => atom === `@${name}`);
  if (group) return (tokens, index) => isInGroup(tokens[index], group);
  const test = atom.startsWith(':') ? FEATURES[atom.slice(1)] : SYMBOL_TESTS[atom];
  if (!test) throw new RangeError(`Unknown pattern atom "${atom}".`);
  return test;
}

function compileAlternatives(source: string): TokenTest {
  if (source.startsWith('!')) {
    const { test } = compileAlternatives(source.slice(1));
    return { test: (tokens, index) => !test(tokens, index) };
  }
  if (source.startsWith('{')) {
    const { test, keys } = compileAlternatives(source.slice(1, -1).replaceAll(/^|\|/g, '$&~'));
    return { test: (tokens, index) => test(tokens, index) && isActiveVerb(tokens, index), keys };
  }
  const atoms = source.split('|');
  const wordAtoms = atoms.filter((atom) => WORD.test(atom));
  const words = wordAtoms.filter((atom) => !atom.startsWith('~'));
  const lemmas = wordAtoms.filter((atom) => atom.startsWith('~')).map((atom) => atom.slice(1));
  const classTests = atoms.filter((atom) => !WORD.test(atom)).map(compileClassAtom);
  return {
    test(tokens, index) {
      const token = tokens[index];
      if (token && !token.isOpaque && (words.includes(token.lower) || lemmas.includes(token.lemma)))
        return true;
      for (const test of classTests) if (test(tokens, index)) return true;
      return false;
    },
    keys: classTests.length === 0 ? [...words, ...lemmas] : undefined,
  };
}

const testsBySource = new Map<string, TokenTest>();

/** Caches by `source`, since the patterns repeat their tests. */
function compileTest(source: string): TokenTest {
  const tokenTest =
    testsBySource.get(source) ??
    source
      .split('&')
      .map(compileAlternatives)
      .reduce((left, right) => ({
        test: (tokens, index) => left.test(tokens, index) && right.test(tokens, index),
        keys: left.keys ?? right.keys,
      }));
  testsBySource.set(source, tokenTest);
  return tokenTest;
}

function compileBody(
  body: string,
): TokenTest & Pick<PatternElement, 'findPhraseEnd' | 'repeatedLabel'> {
  if (/^=[a-z]$/.test(body)) return { ...compileTest('_'), repeatedLabel: body.slice(1) };
  const [, phraseName, headSource = '_'] = PHRASE.exec(body) ?? [];
  if (phraseName === undefined) return compileTest(body);
  const findPhraseEnd = PHRASE_END_FINDERS[phraseName];
  if (!findPhraseEnd) throw new RangeError(`Unknown pattern phrase "<${phraseName}>".`);
  return { ...compileTest(headSource), findPhraseEnd };
}

function compileVetoes(source: string | undefined): Feature[] {
  return source ? source.split('; ').map((test) => compileTest(test).test) : [];
}

/** @throws RangeError if `pattern` marks no element, or names an unknown feature, group or phrase. */
export function compilePattern({ pattern, notEarlier, notLater }: PatternSource): Pattern {
  let isInsideBrackets = false;
  const elements = pattern.split(' ').map((source): PatternElement => {
    const [, opening, label, body = '', quantifier, closing] = ELEMENT.exec(source) ?? [];
    const isMarked = isInsideBrackets || opening === '[';
    isInsideBrackets = isMarked && closing !== ']';
    const { test, keys, findPhraseEnd, repeatedLabel } = compileBody(body);
    const isOptional = quantifier === '?' || quantifier === '*';
    return {
      test,
      findPhraseEnd,
      minCount: isOptional ? 0 : 1,
      maxCount: quantifier === '*' || quantifier === '+' ? MAX_REPETITION_COUNT : 1,
      label,
      repeatedLabel,
      isMarked,
      isInflected: body.startsWith('{'),
      keys: isOptional ? undefined : keys,
    };
  });
  if (!elements.some(({ isMarked }) => isMarked)) {
    throw new RangeError(`Pattern "${pattern}" marks no element with brackets.`);
  }
  return {
    elements,
    earlierVetoes: compileVetoes(notEarlier),
    laterVetoes: compileVetoes(notLater),
  };
}
