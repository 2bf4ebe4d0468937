import type {
  LocalTransformationName,
  SentenceTransformationName,
} from '@/lib/server/rewrite/english/transformations';
import type { MergeStyle } from '@/lib/server/rewrite/english/transformations/sentence-merges';
import type { SubstitutionCategory } from '@/lib/server/rewrite/proposal';
import type { Style } from '@/lib/server/rewrite/styles';

/** Everything that tells one mode from another. The fields from `fixesGrammar` on apply only to English. */
export interface Preset {
  style: Style;
  /** Past the slider's middle, also rates a growing share of the substitutions that `style` rejects. */
  highIntensityStyle?: Style;
  /** The intensities, from 0 to 1, at the two ends of the slider. */
  intensityRange: [number, number];
  /** Substitutions that are the point of the mode, and so are applied at any intensity. */
  requiredCategories: SubstitutionCategory[];
  /** The index of the substitute to prefer in a row. The default is the first. */
  preferredRank?: number;
  fixesGrammar?: boolean;
  /** Keeps an edit whose only finding is of style, such as wordiness. */
  allowsStyleIssues?: boolean;
  /** Joins two short sentences that no pass has changed. */
  mergeStyle?: MergeStyle;
  /** Each pass applies the first of its transformations that fits the sentence. */
  sentencePasses: SentenceTransformationName[][];
  /** More passes, over more of the sentences the further the slider is past its middle. */
  highIntensityPasses?: SentenceTransformationName[][];
  localTransformations: LocalTransformationName[];
  /** Applied at any intensity. */
  requiredTransformations?: LocalTransformationName[];
  /** Applied only to a text that has a contraction of its own. */
  informalTransformations?: LocalTransformationName[];
}
