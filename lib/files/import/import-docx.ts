import { Element, isTag, Text, type ChildNode, type Document } from 'domhandler';
import { DomUtils, parseDocument } from 'htmlparser2';
import JSZip from 'jszip';
import { checkArchiveSize } from '@/lib/files/archive-size';
import { convertDocxToHtml } from '@/lib/files/docx-to-html';
import { escapeHtml } from '@/lib/files/escape-html';
import { isSafeLink } from '@/lib/files/safe-link';
import { MISSING_IMAGE_TEXT } from './missing-image';
import { convertOfficeMath } from './office-math-to-latex';
import { isEmbeddedImage } from './sanitize-html';

const STYLE_MAP = [
  'u => u',
  "br[type='page'] => hr[data-page-break='true']",
  "p[style-name='Title'] => h1:fresh",
  "p[style-name='Quote'] => blockquote:fresh",
  "p[style-name='Intense Quote'] => blockquote:fresh",
  "p[style-name='Block Text'] => blockquote:fresh",
  "p[style-name='Quotations'] => blockquote:fresh",
  "p[style-name='Source Code'] => pre:separator('\\n')",
  "p[style-name='Horizontal Line'] => hr:fresh",
  "r[style-name='Verbatim Char'] => code",
  'r.ImportedFormula => span.formula:fresh',
  'r.ImportedAlignment => span.alignment:fresh',
];
/** By the value of `w:jc`. */
const ALIGNMENTS = new Map([
  ['center', 'center'],
  ['right', 'right'],
  ['end', 'right'],
  ['both', 'justify'],
]);
const NOTE_ID = /^(?:foot|end)note-\d+$/;

function createStyledRun(styleId: string, text: string): ChildNode[] {
  const xml = `<w:r><w:rPr><w:rStyle w:val="${styleId}"/></w:rPr><w:t>${escapeHtml(text)}</w:t></w:r>`;
  return parseDocument(xml, { xmlMode: true }).children;
}

function replaceEquations(document: Document): void {
  for (const equation of DomUtils.getElementsByTagName('m:oMath', document)) {
    equation.children = createStyledRun('ImportedFormula', convertOfficeMath(equation));
    // mammoth reads the children of a smart tag and ignores the tag itself.
    equation.name = 'w:smartTag';
    const { parent } = equation;
    if (parent && isTag(parent) && parent.name === 'm:oMathPara') parent.name = 'w:smartTag';
  }
}

function markAlignments(document: Document): void {
  for (const properties of DomUtils.getElementsByTagName('w:pPr', document)) {
    const [justification] = DomUtils.getElementsByTagName('w:jc', properties.children, false);
    const alignment = ALIGNMENTS.get(justification?.attribs['w:val'] ?? '');
    const [marker] = alignment ? createStyledRun('ImportedAlignment', alignment) : [];
    if (marker) DomUtils.append(properties, marker);
  }
}

/** Rewrites equations and paragraph alignments as styled runs, because mammoth drops both. */
async function prepareArchive(bytes: Uint8Array): Promise<Uint8Array> {
  const archive = await JSZip.loadAsync(bytes);
  let isChanged = false;
  for (const part of archive.file(/^word\/(?:document\d*|footnotes|endnotes)\.xml$/)) {
    const xml = await part.async('string');
    if (!/<m:oMath|<w:jc /.test(xml)) continue;
    isChanged = true;
    const document = parseDocument(xml, { xmlMode: true });
    replaceEquations(document);
    markAlignments(document);
    archive.file(part.name, DomUtils.getOuterHTML(document, { xmlMode: true }));
  }
  return isChanged ? archive.generateAsync({ type: 'uint8array' }) : bytes;
}

/** Turns each marker of `markAlignments` into a style of its paragraph. */
function applyAlignments(document: Document): void {
  for (const marker of DomUtils.findAll(({ attribs }) => attribs.class === 'alignment', document)) {
    const { parent } = marker;
    if (parent && isTag(parent))
      parent.attribs.style = `text-align:${DomUtils.textContent(marker)}`;
    DomUtils.removeElement(marker);
  }
}

/** A note is plain text, so a link in it is followed by its address. */
function readNoteText(note: Element): string {
  for (const link of DomUtils.getElementsByTagName('a', note)) {
    const { href = '' } = link.attribs;
    if (isSafeLink(href) && !href.includes(DomUtils.textContent(link).trim())) {
      DomUtils.append(link, new Text(` (${href})`));
    }
  }
  return note.children.map(DomUtils.innerText).join(' ').replace(/↑$/, '').trim();
}

/** Moves each note from mammoth's final list into a `data-footnote` span at its reference. */
function inlineNotes(document: Document): void {
  const notes = DomUtils.findAll(({ attribs }) => NOTE_ID.test(attribs.id ?? ''), document);
  const textsByLink = new Map(notes.map((note) => [`#${note.attribs.id}`, readNoteText(note)]));
  for (const link of DomUtils.getElementsByTagName('a', document)) {
    const text = textsByLink.get(link.attribs.href ?? '');
    if (text === undefined || !link.parent || !isTag(link.parent)) continue;
    const span = new Element('span', { 'data-footnote': text });
    // mammoth merges adjacent superscripts, so the parent can hold more than this link.
    DomUtils.replaceElement(link.parent.children.length === 1 ? link.parent : link, span);
  }
  const list = notes[0]?.parent;
  if (list) DomUtils.removeElement(list);
}

export async function importDocx(bytes: Uint8Array): Promise<string> {
  await checkArchiveSize(bytes);
  const html = await convertDocxToHtml(await prepareArchive(bytes), {
    embedsImages: true,
    styleMap: STYLE_MAP,
  });
  const document = parseDocument(html);
  applyAlignments(document);
  inlineNotes(document);
  for (const element of DomUtils.findAll(() => true, document)) {
    const { name, attribs, children } = element;
    if (attribs.class === 'formula') attribs['data-formula'] = DomUtils.textContent(element);
    if (name === 'img' && !isEmbeddedImage(element)) {
      DomUtils.replaceElement(element, new Text(MISSING_IMAGE_TEXT));
    }
    // A page break closes its paragraph, which leaves an empty one on either side.
    if (name === 'p' && children.length === 0) DomUtils.removeElement(element);
  }
  return DomUtils.getOuterHTML(document);
}
