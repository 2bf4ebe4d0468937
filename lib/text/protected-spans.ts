import { dropOverlaps } from './edits';
import { findTermSpans } from './personal-terms';
import { findMatchSpans, type Span } from './span';

/** Every kind of protected span. Of two spans that start together, the longer one is kept. */
export const PROTECTED_SPAN_KINDS = [
  'code',
  'math',
  'url',
  'email',
  'citation',
  'quotation',
  'term',
  'number',
] as const;

export type ProtectedSpanKind = (typeof PROTECTED_SPAN_KINDS)[number];

export interface ProtectedSpan extends Span {
  kind: ProtectedSpanKind;
}

export interface ProtectionOptions {
  kinds: readonly ProtectedSpanKind[];
  /** Matched as whole words, in any letter case, when `kinds` includes `term`. */
  personalTerms?: readonly string[];
}

// Each repetition is bounded or anchored at the start of a token, so matching time is linear.
const PATTERNS: Record<Exclude<ProtectedSpanKind, 'term'>, RegExp[]> = {
  code: [
    /```[^`]{1,20000}```/g,
    /`[^`\n]{1,200}`/g,
    /<\/?[a-z][a-z\d]{0,15}(?: [a-z-]+=[^<>\n]{0,200})?\/?>/g,
  ],
  math: [
    /\$\$[^$]{1,2000}\$\$/g,
    // A closing dollar sign follows no space and precedes no digit, which excludes "$5 and $6".
    /(?<![\\$\w])\$(?![\s$])[^$\n]{1,200}(?<!\s)\$(?![\d$])/g,
    /\\\((?:[^\\\n]|\\[^()\n]){1,400}\\\)|\\\[(?:[^\\]|\\[^[\]]){1,2000}\\\]/g,
    /\\[A-Za-z]{2,30}(?:\{[^{}\n]{0,200}\})*/g,
  ],
  url: [
    /\b(?:https?:\/\/|ftp:\/\/|www\.|doi:\s?10\.|10\.\d{4,9}\/)(?:[^\s<>"“”()\u3000-\u303f\uff00-\uffef]|\([^\s()]{0,100}\)){1,2000}(?<![.,;:!?'’\]])/gi,
    /(?<![\w@.-])(?:[\w-]{1,63}\.){1,5}(?:com|org|net|edu|gov|io|co\.uk|ac\.uk|pdf|docx?|xlsx?|csv|txt|html?|json|js|py|png|jpe?g)\b(?:\/[\w/.%-]{0,500}[\w/])?/g,
  ],
  email: [/(?<![\w.+-])[\w.+-]{1,64}@[\w-]{1,63}(?:\.[\w-]{1,63}){1,5}/g],
  citation: [
    // Author and year: (Ruiz & Berg, 2020, p. 4), (see van Dam et al. 1999; Li 2001a), (2019).
    /\((?:(?:(?:see|also|e\.g\.,?|cf\.|van|von|de|der|al-) ?){0,3}\p{Lu}[^()\n]{1,80}?[ ,])?(?:(?:1[5-9]|20)\d\d[a-z]?|n\.d\.)(?:[,;:][^()\n]{0,300})?\)/gu,
    // Author and page: (Morrison 42), (Ruiz and Berg 10–12), (p. 7).
    /\((?:\p{Lu}[\p{L}'’-]{1,30}(?: and \p{Lu}[\p{L}'’-]{1,30}| et al\.)?,? |pp?\. ?)\d{1,4}(?:[–-]\d{1,4})?\)/gu,
    /\[\d{1,3}(?:\s?[,;–-]\s?\d{1,3}){0,30}\]/g,
    /(?<![\p{L}'’-])\p{Lu}[\p{L}'’-]{1,30} et al\b\.?/gu,
  ],
  quotation: [
    /(?<![\p{Script=Latin}\d])"(?=\S)(?:[^"\n]|\n(?!\r?\n)){1,1500}"/gu,
    // A space is often typed after the opening mark.
    /(?<= )" \p{L}[^"\n]{1,1500}"(?![\p{L}\p{N}])/gu,
    /“(?:[^“”\n]|\n(?!\r?\n)){1,1500}”|„[^„“”\n]{1,1500}[“”]|«[^«»\n]{1,1500}»/g,
    /「[^「」\n]{1,1500}」|『[^『』\n]{1,1500}』/g,
    // An apostrophe between two letters does not close a single-quoted span.
    /(?<![\p{L}\p{N}.,])['‘](?=\p{L})(?:[^'‘’\n]|(?<=\p{L})['’](?=\p{L})){1,600}(?<=\S)['’](?![\p{L}\p{N}])/gu,
  ],
  number: [/[$€£¥]?\d+(?:[.,:/–-]\d+)*(?:\s?%|\p{Script=Latin}{1,3}\b)?/gu],
};

export function escapeRegExp(text: string): string {
  return text.replaceAll(/[\\^$.*+?()[\]{}|/]/g, String.raw`\$&`);
}

/** Returns the sorted, disjoint spans of the requested kinds that an engine must leave unchanged. */
export function findProtectedSpans(
  text: string,
  { kinds, personalTerms = [] }: ProtectionOptions,
): ProtectedSpan[] {
  const spans = kinds.flatMap((kind) => {
    const matches =
      kind === 'term'
        ? findTermSpans(text, personalTerms)
        : PATTERNS[kind].flatMap((pattern) => findMatchSpans(text, pattern));
    return matches.map((span) => ({ ...span, kind }));
  });
  return dropOverlaps(
    spans.sort((left, right) => left.start - right.start || right.end - left.end),
  );
}
