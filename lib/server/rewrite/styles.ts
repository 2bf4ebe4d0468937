import type { Substitution } from './proposal';

/** Rates a substitution for one mode. The highest go first, and one at 0 or less is never applied. */
export type Style = (substitution: Substitution) => number;

const NEGATION = /\b(?:not|no|never|nobody|none|nothing|neither|nor|without)\b/g;

const FORMALITY = { casual: -1, neutral: 0, vivid: 0, formal: 1 };

function getFormalityGain({ originalRegister, register }: Substitution): number {
  return FORMALITY[register] - FORMALITY[originalRegister];
}

function getLengthGain({ original, substitute }: Substitution): number {
  return substitute.length - original.length;
}

function getWordGain({ original, substitute }: Substitution): number {
  const countWords = (phrase: string): number => phrase.match(/[^ ,]+/g)?.length ?? 0;
  return countWords(substitute) - countWords(original);
}

/** "Unable to" and "could not" mean the same, but a reader who checks each negation expects it to stay. */
function rewordsNegation({ original, substitute }: Substitution): boolean {
  const listNegations = (text: string): string =>
    String(text.replaceAll(/n't|cannot/g, ' not').match(NEGATION));
  return listNegations(original) !== listNegations(substitute);
}

function isPadded({ category }: Substitution): boolean {
  return category === 'wordy' || category === 'formulaic';
}

/** These lose emphasis or precision, which only a mode that asks for less may give up. */
function isLossy({ category }: Substitution): boolean {
  return category === 'filler' || category === 'plain';
}

const rateNeutral: Style = (substitution) => {
  const { category, register, originalRegister } = substitution;
  if ((register === 'casual' && originalRegister !== 'casual') || isLossy(substitution)) return 0;
  if (rewordsNegation(substitution) || (category === 'terse' && getWordGain(substitution) > 1))
    return 0;
  if (category === 'terse' || register === 'vivid' || getFormalityGain(substitution) > 1) return 1;
  return register === 'formal' ? 2 : 4;
};

/** Accepts all but casual or simplified wording and the longest expansions. */
const rateBroad: Style = (substitution) =>
  Number(
    substitution.register !== 'casual' &&
      substitution.category !== 'plain' &&
      getWordGain(substitution) <= 3 &&
      !rewordsNegation(substitution),
  );

const rateFluent: Style = (substitution) => {
  const { category, register, originalRegister, plainnessGain } = substitution;
  if (register !== 'neutral' || category === 'terse' || isLossy(substitution)) return 0;
  if (isPadded(substitution) || originalRegister === 'formal') return 4;
  return plainnessGain > 1 ? 2 : 0;
};

function lowersFormality(substitution: Substitution): boolean {
  const { category, register } = substitution;
  const isColorful = register === 'casual' || register === 'vivid';
  return (
    isColorful ||
    category === 'terse' ||
    isLossy(substitution) ||
    getFormalityGain(substitution) < 0
  );
}

const rateFormal: Style = (substitution) => {
  const { category, plainnessGain } = substitution;
  if (category === 'casual-pair') return 9;
  if (lowersFormality(substitution)) return 0;
  if (getFormalityGain(substitution) > 0) return 6;
  return plainnessGain < 0 && category !== 'academic' ? 2 : 0;
};

/** Unlike `rateFormal`, takes scholarly and concise phrasing and leaves ceremonious words alone. */
const rateAcademic: Style = (substitution) => {
  const { category, register, originalRegister, plainnessGain } = substitution;
  if (category === 'casual-pair' || originalRegister === 'casual') return rateFormal(substitution);
  if (lowersFormality(substitution) || register === 'formal') return 0;
  if (category === 'wordy') return 7;
  if (plainnessGain >= 0.5 || category === 'connective') return 0;
  return category === 'academic' ? 7 : 2;
};

const ratePlain: Style = (substitution) => {
  const { category, register, plainnessGain } = substitution;
  if (register === 'formal' || register === 'vivid' || category === 'terse') return 0;
  if (isLossy(substitution)) return category === 'plain' ? 7 : 3;
  const isPlainer = plainnessGain > 0.2 || (isPadded(substitution) && plainnessGain > -1);
  if (!isPlainer && getFormalityGain(substitution) >= 0) return 0;
  return Math.max(1, (isPadded(substitution) ? 6 : 3) + plainnessGain);
};

const rateSimple: Style = (substitution) => {
  if (substitution.register !== 'casual') return ratePlain(substitution);
  return substitution.plainnessGain > 0.5 ? ratePlain(substitution) / 3 : 0;
};

const rateCasual: Style = (substitution) => {
  if (substitution.category === 'filler' || substitution.originalRegister === 'casual') return 0;
  if (substitution.register === 'casual') return 12;
  return substitution.plainnessGain > 0.8 ? ratePlain(substitution) : 0;
};

const rateVivid: Style = (substitution) => {
  if (substitution.register === 'vivid') return 8;
  const rating = substitution.register === 'formal' ? 0 : rateNeutral(substitution);
  return rating > 2 ? rating + Math.min(2, Math.max(-2, -substitution.plainnessGain)) : rating;
};

const rateLonger: Style = (substitution) => {
  const wordGain = getWordGain(substitution);
  const lengthGain = getLengthGain(substitution);
  if (substitution.register === 'casual' || wordGain < 0 || lengthGain <= (wordGain > 0 ? 0 : 2))
    return 0;
  return rewordsNegation(substitution) || isLossy(substitution) ? 0 : 1 + 3 * wordGain;
};

const rateShorter: Style = (substitution) => {
  const [wordGain, lengthGain] = [getWordGain(substitution), getLengthGain(substitution)];
  if (substitution.register === 'casual' || wordGain > 0) return 0;
  if (lengthGain > (wordGain < 0 ? 0 : -3)) return 0;
  return 1 - 2 * wordGain - lengthGain / 6;
};

/** Accepts only vivid words, and neutral ones that are less common than the original. */
const rateLively: Style = (substitution) => {
  const { register, plainnessGain } = substitution;
  const isLivelier = register === 'vivid' || (register === 'neutral' && plainnessGain < 0);
  return isLivelier ? rateVivid(substitution) : 0;
};

/** Accepts only what is clearly shorter. */
const rateConcise: Style = (substitution) =>
  substitution.category !== 'plain' &&
  (getWordGain(substitution) < 0 || getLengthGain(substitution) < -3)
    ? rateShorter(substitution)
    : 0;

/** Accepts a neutral synonym unless it is much rarer, as the words of machine text often are. */
const rateFamiliar: Style = (substitution) =>
  substitution.plainnessGain > -1 ? rateNeutral(substitution) : 0;

/** Accepts neutral and plain wording alike, so that the preset's `preferredRank` decides. */
const rateVaried: Style = (substitution) =>
  substitution.register !== 'formal' && rateSimple(substitution) + rateFamiliar(substitution) > 0
    ? 3
    : 0;

/** Makes `style` replace every stock phrase, and keeps it from adding padding or a stiff linking word. */
function createHumanizingStyle(style: Style): Style {
  return (substitution) => {
    const { category, register, plainnessGain } = substitution;
    if (category === 'terse' || register === 'formal') return 0;
    if (category === 'connective' && plainnessGain <= 0) return 0;
    if (category !== 'formulaic') return style(substitution);
    return (register === 'casual' ? 1 : 4) + style(substitution);
  };
}

export const STYLES = {
  neutral: rateNeutral,
  broad: rateBroad,
  fluent: rateFluent,
  formal: rateFormal,
  academic: rateAcademic,
  simple: rateSimple,
  casual: rateCasual,
  vivid: rateVivid,
  longer: rateLonger,
  shorter: rateShorter,
  conversational: createHumanizingStyle(rateCasual),
  synonymous: createHumanizingStyle(rateFamiliar),
  lively: createHumanizingStyle(rateLively),
  concise: createHumanizingStyle(rateConcise),
  varied: createHumanizingStyle(rateVaried),
} satisfies Record<string, Style>;
