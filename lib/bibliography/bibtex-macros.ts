const MAX_EXPANSION_LENGTH = 5000;
const MACRO_DEFINITION = /^ ?string\s*[{(]\s*([^\s=]+)/i;
const MACRO_REFERENCE = /[=#]\s*([^\s#,={}()"]+)/g;

/**
 * True when the macros of one entry or `@string` expand to over `MAX_EXPANSION_LENGTH` characters.
 * Macros that repeat each other grow exponentially, and the parser sets no limit.
 */
export function hasOversizedMacroExpansion(source: string): boolean {
  const macroLengths = new Map<string, number>();
  for (const block of source.toLowerCase().split('@')) {
    let expansionLength = 0;
    for (const [, name = ''] of block.matchAll(MACRO_REFERENCE)) {
      expansionLength += macroLengths.get(name) ?? 0;
    }
    if (expansionLength > MAX_EXPANSION_LENGTH) return true;
    const definedName = MACRO_DEFINITION.exec(block)?.[1];
    // Comments can follow the definition, which ends at the first empty line or comment sign.
    const [definition = ''] = block.split(/\n[\n%]/, 1);
    if (definedName) macroLengths.set(definedName, definition.length + expansionLength);
  }
  return false;
}
