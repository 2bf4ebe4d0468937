import type { Token } from '@/lib/server/nlp/tagger';
import { isNoun, isPlural, type Tokens } from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';

// A pronoun may not come before the noun that it stands for.

const PRONOUN_FORMS = [
  ['he', 'him', 'his', 'himself'],
  ['she', 'her', 'hers', 'herself'],
  ['they', 'them', 'their', 'theirs', 'themselves'],
  ['it', 'its', 'itself'],
];

function findPronounForms(token: Token | undefined): string[] | undefined {
  return PRONOUN_FORMS.find((forms) => isWord(token, ...forms));
}

export function hasAnaphor(tokens: Tokens): boolean {
  return tokens.some((token) => isInGroup(token, 'anaphor'));
}

function isPersonalPronoun(token: Token): boolean {
  return isWord(token, 'he', 'she', 'him', 'his', 'her');
}

/** Tests whether the anaphor at `index` of `tokens` could stand for a noun of `otherPart`. */
function mayReferTo(tokens: Tokens, index: number, otherPart: Tokens): boolean {
  const token = tokens[index];
  if (!token || !isInGroup(token, 'anaphor')) return false;
  if (isWord(token, 'that') && isNoun(tokens[index - 1])) return false;
  if (isWord(token, 'this') && isInGroup(tokens[index + 1], 'study-noun')) return false;
  const forms = findPronounForms(token);
  if (!forms) return true;
  if (otherPart[0]?.lower === forms[0]) return false;
  if (isPersonalPronoun(token)) {
    // Any noun subject may be a person, since the group lists only the common ones.
    return otherPart.some(
      (other) =>
        hasTag(other, 'PROPN') ||
        isInGroup(other, 'person-noun') ||
        (isNoun(other) && !isInGroup(otherPart[0], 'subject-pronoun')),
    );
  }
  return (
    forms[0] === 'it' ||
    otherPart.some((other) => hasTag(other, 'PROPN', 'CCONJ') || (isNoun(other) && isPlural(other)))
  );
}

/** Tests that no pronoun of `newFirstPart` needs `newSecondPart` before it. Two parts may share a pronoun. */
export function keepsReferences(newFirstPart: Tokens, newSecondPart: Tokens): boolean {
  return !newFirstPart.some((_, index) => mayReferTo(newFirstPart, index, newSecondPart));
}

/** Unlike a main clause, a subordinate part may refer ahead to the one person that follows it. */
export function canPrecedeMainClause(subordinatePart: Tokens, mainClause: Tokens): boolean {
  const people = mainClause.filter(
    (token) => hasTag(token, 'PROPN') || isInGroup(token, 'person-noun'),
  );
  const namesOnePerson = people.length === 1 && people[0] === mainClause[0];
  return keepsReferences(
    subordinatePart.filter((token) => !(namesOnePerson && isPersonalPronoun(token))),
    mainClause,
  );
}
