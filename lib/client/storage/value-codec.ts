/** Converts IndexedDB values to JSON and back. A value that JSON lacks becomes `{ $type, value }`. */
import * as z from 'zod/mini';

const BASE64_CHUNK_LENGTH = 0x8000;
const TYPED_ARRAYS = {
  Int8Array,
  Uint8Array,
  Uint8ClampedArray,
  Int16Array,
  Uint16Array,
  Int32Array,
  Uint32Array,
  Float32Array,
  Float64Array,
  BigInt64Array,
  BigUint64Array,
  DataView,
};

type ViewName = keyof typeof TYPED_ARRAYS;

const VIEW_NAMES = Object.keys(TYPED_ARRAYS) as ViewName[];

const taggedValueSchema = z.discriminatedUnion('$type', [
  z.object({ $type: z.literal('undefined') }),
  z.object({ $type: z.enum(['number', 'bigint', 'Date', 'ArrayBuffer']), value: z.string() }),
  z.object({ $type: z.enum(VIEW_NAMES), value: z.string() }),
  z.object({ $type: z.literal('Set'), value: z.array(z.unknown()) }),
  z.object({
    $type: z.enum(['Map', 'Object']),
    value: z.array(z.tuple([z.unknown(), z.unknown()])),
  }),
  z.object({ $type: z.literal('Blob'), value: z.string(), type: z.string() }),
  z.object({
    $type: z.literal('File'),
    value: z.string(),
    type: z.string(),
    name: z.string(),
    lastModified: z.number(),
  }),
]);

function encodeBase64(bytes: Uint8Array): string {
  let binary = '';
  for (let start = 0; start < bytes.length; start += BASE64_CHUNK_LENGTH) {
    binary += String.fromCharCode(...bytes.subarray(start, start + BASE64_CHUNK_LENGTH));
  }
  return btoa(binary);
}

function decodeBase64(text: string): ArrayBuffer {
  return Uint8Array.from(atob(text), (character) => character.charCodeAt(0)).buffer;
}

/** A blob's bytes can be read asynchronously only, so `blobReads` fill them in later. */
function encodeNode(value: unknown, blobReads: Promise<unknown>[]): unknown {
  const encodeChild = (child: unknown): unknown => encodeNode(child, blobReads);
  if (value === undefined) return { $type: 'undefined' };
  if (typeof value === 'bigint' || (typeof value === 'number' && !Number.isFinite(value))) {
    return { $type: typeof value, value: String(value) };
  }
  if (typeof value !== 'object' || value === null) return value;
  if (Array.isArray(value)) return Array.from(value, encodeChild);
  if (value instanceof Date) return { $type: 'Date', value: String(value.getTime()) };
  if (value instanceof Map) return { $type: 'Map', value: encodeChild([...value]) };
  if (value instanceof Set) return { $type: 'Set', value: encodeChild([...value]) };
  if (value instanceof ArrayBuffer) {
    return { $type: 'ArrayBuffer', value: encodeBase64(new Uint8Array(value)) };
  }
  if (ArrayBuffer.isView(value)) {
    const bytes = new Uint8Array(value.buffer, value.byteOffset, value.byteLength);
    return { $type: value.constructor.name, value: encodeBase64(bytes) };
  }
  if (value instanceof Blob) {
    const node = {
      $type: 'Blob',
      type: value.type,
      value: '',
      ...(value instanceof File && {
        $type: 'File',
        name: value.name,
        lastModified: value.lastModified,
      }),
    };
    blobReads.push(
      value.arrayBuffer().then((buffer) => (node.value = encodeBase64(new Uint8Array(buffer)))),
    );
    return node;
  }
  const entries = Object.entries(value).map(([key, child]) => [key, encodeChild(child)]);
  return '$type' in value ? { $type: 'Object', value: entries } : Object.fromEntries(entries);
}

export async function encodeValue(value: unknown): Promise<unknown> {
  const blobReads: Promise<unknown>[] = [];
  const node = encodeNode(value, blobReads);
  await Promise.all(blobReads);
  return node;
}

function decodeTaggedValue(node: z.output<typeof taggedValueSchema>): unknown {
  switch (node.$type) {
    case 'undefined':
      return undefined;
    case 'number':
      return Number(node.value);
    case 'bigint':
      return BigInt(node.value);
    case 'Date':
      return new Date(Number(node.value));
    case 'Set':
      return new Set(node.value.map(decodeValue));
    case 'Map':
      return new Map(node.value.map(([key, child]) => [decodeValue(key), decodeValue(child)]));
    case 'Object':
      return Object.fromEntries(node.value.map(([key, child]) => [key, decodeValue(child)]));
    case 'ArrayBuffer':
      return decodeBase64(node.value);
    case 'Blob':
      return new Blob([decodeBase64(node.value)], node);
    case 'File':
      return new File([decodeBase64(node.value)], node.name, node);
    default:
      return Reflect.construct(TYPED_ARRAYS[node.$type], [decodeBase64(node.value)]);
  }
}

/** @throws when `node` holds a malformed tagged value. */
export function decodeValue(node: unknown): unknown {
  if (typeof node !== 'object' || node === null) return node;
  if (Array.isArray(node)) return node.map(decodeValue);
  if ('$type' in node) return decodeTaggedValue(taggedValueSchema.parse(node));
  return Object.fromEntries(Object.entries(node).map(([key, child]) => [key, decodeValue(child)]));
}
