export interface JsonSize {
  /** The values that arrays and objects hold. An empty array or object counts as holding one. */
  valueCount: number;
  depth: number;
}

const QUOTE = '"'.charCodeAt(0);
const BACKSLASH = '\\'.charCodeAt(0);
const COMMA = ','.charCodeAt(0);
const ARRAY_START = '['.charCodeAt(0);
const ARRAY_END = ']'.charCodeAt(0);
const OBJECT_START = '{'.charCodeAt(0);
const OBJECT_END = '}'.charCodeAt(0);

/** Measures `json` without allocating. `JSON.parse` takes up to 50 bytes for each character. */
export function measureJson(json: string): JsonSize {
  const size = { valueCount: 0, depth: 0 };
  let openCount = 0;
  let isInString = false;
  for (let index = 0; index < json.length; index++) {
    const code = json.charCodeAt(index);
    if (code === QUOTE) isInString = !isInString;
    else if (code === BACKSLASH) index++;
    else if (isInString) continue;
    else if (code === COMMA) size.valueCount++;
    else if (code === ARRAY_END || code === OBJECT_END) openCount--;
    else if (code === ARRAY_START || code === OBJECT_START) {
      size.valueCount++;
      size.depth = Math.max(size.depth, ++openCount);
    }
  }
  return size;
}
