import type { TopicFrame } from './tables';
import type { TopicContext } from './topic-context';

export interface Topic extends TopicContext {
  frame: TopicFrame;
  /** A noun phrase, except in the frames `clause`, `debate` and `quotation`. */
  first: string;
  second?: string;
}

/** The second part of an effect on a group, for which the topic names no variable. */
export const UNNAMED_OUTCOME = 'outcomes';

export function listVariables({ frame, first, second }: Topic): string[] {
  if (frame === 'clause' || frame === 'debate' || frame === 'quotation') return [];
  return second && second !== UNNAMED_OUTCOME ? [first, second] : [first];
}

/** Returns the topic as the object of a preposition: "the effect of sleep on memory in adults". */
export function describeTopic({ frame, first, second, context }: Topic): string {
  const pairs: Partial<Record<TopicFrame, string>> = {
    effect: `the effect of ${first} on ${second}`,
    association: `the link between ${first} and ${second}`,
    comparison: `the differences between ${first} and ${second}`,
    application: `the use of ${first} in ${second}`,
  };
  return (pairs[frame] ?? first) + context;
}
