import {
  Briefcase,
  ChevronsLeftRight,
  ChevronsRightLeft,
  Coffee,
  Feather,
  GraduationCap,
  Lightbulb,
  Repeat2,
  Waves,
  type LucideIcon,
} from 'lucide-react';
import type { ModeOption } from '@/components/tool/mode-cards';
import { formatCount } from '@/lib/client/format';
import {
  FREE_PARAPHRASE_WORD_LIMIT,
  isPremiumParaphraseMode,
  PARAPHRASE_MODES,
  PREMIUM_PARAPHRASE_WORD_LIMIT,
  type ParaphraseMode,
} from '@/lib/contracts/paraphrase';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';

const MODE_DETAILS: Record<ParaphraseMode, { description: string; icon: LucideIcon }> = {
  standard: { description: 'Balanced change', icon: Repeat2 },
  fluency: { description: 'Fixes grammar too', icon: Waves },
  formal: { description: 'Professional tone', icon: Briefcase },
  simple: { description: 'Easier to read', icon: Feather },
  creative: { description: 'More vivid words', icon: Lightbulb },
  expand: { description: 'Fuller phrasing', icon: ChevronsLeftRight },
  shorten: { description: 'Cuts the extras', icon: ChevronsRightLeft },
  academic: { description: 'Scholarly tone', icon: GraduationCap },
  casual: { description: 'Relaxed tone', icon: Coffee },
};

export const MODE_OPTIONS: ModeOption<ParaphraseMode>[] = PARAPHRASE_MODES.map((id) => ({
  id,
  label: capitalizeFirstLetter(id),
  isPremium: isPremiumParaphraseMode(id),
  ...MODE_DETAILS[id],
}));

export const PREMIUM_BENEFITS = [
  `All ${PARAPHRASE_MODES.length} paraphrasing modes`,
  `${formatCount(PREMIUM_PARAPHRASE_WORD_LIMIT)} words at a time instead of ${FREE_PARAPHRASE_WORD_LIMIT}`,
  'No monthly word limit',
];

export const CITATION_REMINDER = 'A paraphrase of someone else’s work still needs its citation.';

export const EXAMPLE_TEXT = `Many students believe that reading a chapter again is the best way to get ready for an exam. However, research shows that this method is often less effective than it seems. Because the material looks familiar, readers assume that they understand it.

Testing yourself requires more effort, but it helps you remember the main ideas for a longer time. In one experiment, students who answered questions about a text recalled 50% more a week later. As a result, a lot of teachers now start each lesson with a short quiz.`;
