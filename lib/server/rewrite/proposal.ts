import type { RewriteEdit } from '@/lib/contracts/rewrite';
import type { PhraseCategory, Register } from './tables';

/** `casual-pair` is a row of the casual-word table, which only the formal modes apply. */
export type SubstitutionCategory = PhraseCategory | 'casual-pair';

/** What a style needs to know to rate the exchange of a word or phrase. */
export interface Substitution {
  category: SubstitutionCategory;
  /** Lowercase, without the neighbors that the edit includes to fix an article or a capital. */
  original: string;
  substitute: string;
  originalRegister: Register;
  register: Register;
  /** The index of the substitute in its row, where the best comes first. */
  rank: number;
  /** How much more usual the substitute is in this language; positive when it is plainer. */
  plainnessGain: number;
}

/** An edit of one sentence that passed its guards. A change of structure has no `substitution`. */
export interface Proposal {
  edit: RewriteEdit;
  substitution?: Substitution;
  /** Applied at any intensity. */
  isRequired?: boolean;
}

const REASONS: Record<SubstitutionCategory, string> = {
  word: 'A different word with the same meaning.',
  connective: 'A different linking word with the same meaning.',
  academic: 'The same point in different words.',
  phrasal: 'The same point in different words.',
  wordy: 'Says the same in fewer words.',
  terse: 'Spells the point out more fully.',
  filler: 'Removes filler that adds no meaning.',
  plain: 'Says it in plainer words.',
  formulaic: 'Replaces a stock phrase with plain wording.',
  casual: 'Replaces casual wording.',
  'casual-pair': 'Replaces casual wording with its academic equivalent.',
  formal: 'Replaces stiff wording with plainer words.',
};

function describeSubstitution({
  category,
  substitute,
  register,
  plainnessGain,
}: Substitution): string {
  if (substitute === '' && category === 'formulaic') return REASONS.filler;
  if (category !== 'word') return REASONS[category];
  if (register !== 'neutral') return `A more ${register} word with the same meaning.`;
  return plainnessGain > 1 ? 'A plainer word with the same meaning.' : REASONS.word;
}

export function createSubstitutionProposal(
  { start, end, replacement }: Pick<RewriteEdit, 'start' | 'end' | 'replacement'>,
  substitution: Substitution,
): Proposal {
  const type = substitution.category === 'word' ? 'synonym' : 'phrase';
  const reason = describeSubstitution(substitution);
  return { edit: { start, end, replacement, type, reason }, substitution };
}

/** Returns the register of the phrases in `category`. */
export function getCategoryRegister(category: SubstitutionCategory): Register {
  return category === 'formal' || category === 'casual' ? category : 'neutral';
}
