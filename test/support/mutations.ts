import fc from 'fast-check';

/** Values that sizes, offsets and links mishandle most often. */
const BOUNDARY_INTEGERS = [0, 1, 2, 3, 8, 255, 512, 65_535, 2 ** 31 - 1, -(2 ** 31), -1, -2];

const SYNTAX_FRAGMENTS = [
  ...'{}[]()<>"\'\\/&%$#@=,;:.-|\t\n\r 0\0\ufeff',
  ...['\ud800', '1e999', 'null', 'true', '[]', '{}', 'constructor', '__proto__', '"toString":1,'],
];

const offsetArbitrary = (length: number) => fc.noBias(fc.nat(length));

/** Copies of `original` in which some integers are overwritten. One in four is also truncated. */
export function mutateBytes(original: Uint8Array): fc.Arbitrary<Buffer> {
  // Most bytes of a binary file are padding, which no reader looks at.
  const usedOffsets = [...original.keys()].filter((offset) => original[offset] % 255 !== 0);
  const write = fc.record({
    index: offsetArbitrary(usedOffsets.length - 1),
    byteCount: fc.constantFrom(1, 2, 4),
    value: fc.oneof(fc.constantFrom(...BOUNDARY_INTEGERS), fc.nat(40), fc.integer()),
  });
  return fc
    .tuple(fc.array(write, { maxLength: 6 }), offsetArbitrary(4 * original.length))
    .map(([writes, length]) => {
      const bytes = Buffer.from(original);
      for (const { index, byteCount, value } of writes) {
        const offset = usedOffsets[index] - (usedOffsets[index] % byteCount);
        Buffer.from(Int32Array.of(value).buffer).copy(bytes, offset, 0, byteCount);
      }
      return bytes.subarray(0, length);
    });
}

/** Copies of `original` in which some tokens give way to syntax. One in four is also truncated. */
export function mutateText(original: string): fc.Arbitrary<string> {
  const tokens = original.match(/\w+|\W/g);
  const splice = fc.record({
    index: offsetArbitrary(tokens.length),
    removedCount: fc.nat(3),
    inserted: fc.array(fc.constantFrom(...SYNTAX_FRAGMENTS, ...tokens), { maxLength: 3 }),
  });
  return fc
    .tuple(fc.array(splice, { maxLength: 4 }), offsetArbitrary(4 * original.length))
    .map(([splices, length]) => {
      const mutated = [...tokens];
      for (const { index, removedCount, inserted } of splices) {
        mutated.splice(index, removedCount, ...inserted);
      }
      return mutated.join('').slice(0, length);
    });
}

/** Returns a copy of a small compound file whose directory's sector chain never ends. */
export function addSectorCycle(original: Buffer): Buffer {
  const bytes = Buffer.from(original);
  const fatOffset = (bytes.readInt32LE(76) + 1) * 512;
  const firstSector = bytes.readInt32LE(48);
  bytes.writeInt32LE(firstSector + 1, fatOffset + 4 * firstSector);
  bytes.writeInt32LE(firstSector, fatOffset + 4 * (firstSector + 1));
  return bytes;
}
