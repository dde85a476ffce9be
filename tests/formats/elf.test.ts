import * as fc from 'fast-check';
import { sourceOf } from '../../src/formats/bytes';
import { readElfHeaders } from '../../src/formats/elf';
import { patched } from '../../support/engine';
import { utf8 } from '../../support/writers/byteWriter';
import { writeElf } from '../../support/writers/elf';

test('reads back the segments of 32-bit and 64-bit files', () => {
  const range = fc
    .tuple(fc.nat(2 ** 30), fc.nat(2 ** 20))
    .map(([start, size]): [number, number] => [start, start + size]);
  return fc.assert(
    fc.asyncProperty(fc.boolean(), fc.nat(20), fc.array(range), async (is64bit, power, writable) => {
      const align = 2 ** power;
      const headers = await readElfHeaders(sourceOf(writeElf({ is64bit, align, writable })));
      expect(headers.is64bit).toBe(is64bit);
      expect(headers.segments.slice(1)).toEqual(
        writable.map(([start, end]) => ({ type: 1, writable: true, fileOffset: start, start, end, align })),
      );
    }),
    { seed: 5 },
  );
});

test('reads addresses beyond 32 bits', async () => {
  const { segments } = await readElfHeaders(sourceOf(writeElf({ writable: [[2 ** 40, 2 ** 40 + 8]] })));
  expect(segments[1]).toMatchObject({ start: 2 ** 40, end: 2 ** 40 + 8 });
});

test.each([
  ['not an ELF file', utf8('just some text')],
  ['cut short', writeElf().subarray(0, 90)],
  ['no LOAD segment', patched(writeElf(), 64, 4)],
  ['the offset of ELF program headers', patched(writeElf(), 0x24, 1)],
])('says "%s"', async (cause, bytes) => {
  await expect(readElfHeaders(sourceOf(bytes))).rejects.toThrow(cause);
});
