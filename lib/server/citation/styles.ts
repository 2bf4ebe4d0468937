import { readFileSync } from 'node:fs';
import type { CitationStyleId } from '@/lib/contracts/citation';
import { resolveDataPath } from '@/lib/server/data-tables';

interface StyleDefinition {
  /** The style's id in the CSL project, which is also its file name. */
  cslId: string;
  citationFormat: 'author' | 'numeric' | 'note';
}

export const STYLE_DEFINITIONS: Record<CitationStyleId, StyleDefinition> = {
  apa: { cslId: 'apa', citationFormat: 'author' },
  mla: { cslId: 'modern-language-association', citationFormat: 'author' },
  chicago: { cslId: 'chicago-author-date', citationFormat: 'author' },
  harvard: { cslId: 'harvard-cite-them-right', citationFormat: 'author' },
  ieee: { cslId: 'ieee', citationFormat: 'numeric' },
  vancouver: { cslId: 'vancouver', citationFormat: 'numeric' },
  chicagoNotes: { cslId: 'chicago-fullnote-bibliography', citationFormat: 'note' },
};

export function readStyle(styleId: CitationStyleId): string {
  return readFileSync(resolveDataPath(`citation/${STYLE_DEFINITIONS[styleId].cslId}.csl`), 'utf8');
}

/** Removes the sorting and disambiguation of `style`. A single work needs neither, and both are slow. */
export function removeListRules(style: string): string {
  return style.replaceAll(/<sort>.*?<\/sort>| disambiguate-[\w-]+="true"/gs, '');
}

export function readLocale(language: string): string {
  return readFileSync(resolveDataPath(`citation/locales-${language}.xml`), 'utf8');
}
