import * as fc from 'fast-check';
import { androidAttribute } from '../../src/formats/resources/androidAttributes';
import { nameAttributeValue } from '../../src/formats/resources/attributeValueNames';
import { readBinaryXml, type XmlElement } from '../../src/formats/resources/binaryXml';
import { formatValue } from '../../src/formats/resources/resourceValue';
import { newJob, patched } from '../../support/engine';
import { type Element, element, writeBinaryXml } from '../../support/writers/binaryXml';
import { ByteWriter, utf8 } from '../../support/writers/byteWriter';
import { chunk, PoolWriter } from '../../support/writers/resources';

const parse = (bytes: Uint8Array) => readBinaryXml(bytes, newJob());
const rootOf = async (bytes: Uint8Array) => (await parse(bytes)).root;
const read = ({ name, attributes, children }: XmlElement): unknown => [
  name,
  attributes.map((a) => [a.name, formatValue(a)]),
  children.map(read),
];
const written = ({ name, attributes, children }: Element): unknown => [
  name,
  Object.entries(attributes).map(([key, value]) => [key.replace(':', ''), String(value)]),
  children.map(written),
];

test('reads back whatever was written, with either kind of pool', () => {
  const value = fc.oneof(fc.string({ unit: 'grapheme', maxLength: 200, size: 'max' }), fc.integer(), fc.boolean());
  const { tree } = fc.letrec<{ tree: Element }>((tie) => ({
    tree: fc.record({
      name: fc.constantFrom('manifest', 'activity', 'ünïcode'),
      attributes: fc.dictionary(fc.constantFrom('name', 'label', 'exported', ':package'), value),
      children: fc.oneof({ maxDepth: 3 }, fc.constant([]), fc.array(tie('tree'), { maxLength: 3 })),
    }),
  }));
  return fc.assert(
    fc.asyncProperty(tree, fc.boolean(), fc.constantFrom(20, 24), async (root, asUtf8, attributeBytes) => {
      expect(read(await rootOf(writeBinaryXml(root, { utf8: asUtf8, attributeBytes })))).toEqual(written(root));
    }),
    { seed: 3, numRuns: 80 },
  );
});

test('reads a UTF-16 string whose length takes two words', async () => {
  const label = 'é'.repeat(70_000);
  expect((await rootOf(writeBinaryXml(element('a', { label })))).attributes[0].text).toBe(label);
});

test('finds attributes by id when their names are blank, and is not misled by a decoy name', async () => {
  const { root } = await parse(
    writeBinaryXml(element('a', { ':label': 'decoy', label: 'true' }), { blankNames: true }),
  );
  expect(androidAttribute(root, 'label')?.text).toBe('true');
});

test('puts up with a false outer type and a false string count', async () => {
  const bytes = patched(writeBinaryXml(element('manifest')), 16, 0x7fffffff);
  bytes[0] = 0;
  expect((await rootOf(bytes)).name).toBe('manifest');
});

const nested = (depth: number): Element => element('a', {}, ...(depth > 1 ? [nested(depth - 1)] : []));
const small = writeBinaryXml(element('manifest'));
const repeated = Array.from({ length: 2000 }, () => element('a', { name: 'x'.repeat(30_000) }));

describe('reads as Android does', () => {
  const sound = writeBinaryXml(element('manifest', { ':package': 'real' }, element('a', { name: 'last' })));
  const [head, body] = [sound.subarray(0, 8), sound.subarray(8)];
  const fileOf = (...parts: Uint8Array[]) => {
    const bytes = new Uint8Array(Buffer.concat([head, ...parts]));
    return patched(bytes, 4, bytes.length);
  };
  const decoyPool = new PoolWriter();
  for (let i = 0; i < 9; i++) decoyPool.add('decoy');
  const decoys = [decoyPool.chunk(false), chunk(0x0180, new ByteWriter(), new ByteWriter().u32(7).bytes())];
  const END_TAG_BYTES = 24;

  test.each([
    ['with a pool and a map before the last ones', fileOf(...decoys, body)],
    [
      'with a pool and a map after the first node',
      fileOf(body.subarray(0, -2 * END_TAG_BYTES), ...decoys, body.subarray(-2 * END_TAG_BYTES)),
    ],
    ['with junk after the root', fileOf(body.subarray(0, -END_TAG_BYTES), Buffer.alloc(40, 0xee))],
    ['with a second root', fileOf(body, body.subarray(-6 * END_TAG_BYTES))],
  ])('%s', async (_, bytes) => {
    expect(await parse(bytes)).toMatchObject({ root: await rootOf(sound), damage: null });
  });

  test('without its closing tags, though more may have followed', async () => {
    expect(await parse(fileOf(body.subarray(0, -3 * END_TAG_BYTES)))).toMatchObject({
      root: await rootOf(sound),
      damage: 'it stops inside <a>',
    });
  });

  test('zeros in place of its closing tags fail it', async () => {
    await expect(parse(sound.slice().fill(0, -3 * END_TAG_BYTES))).rejects.toThrow('impossible size');
  });

  test('a bad string spoils only the value that uses it', async () => {
    const bytes = Buffer.from(sound);
    bytes.writeUInt16LE(0x7fff, bytes.indexOf('last', 0, 'utf16le') - 2);
    const { root } = await parse(bytes);
    expect([root.attributes[0].text, root.children[0].attributes[0].text]).toEqual(['real', null]);
  });

  test.each([true, 'surrogates', false] as const)('keeps emoji and a leading U+FEFF (UTF-8: %s)', async (asUtf8) => {
    const label = '\ufeffNotes 📝 é类';
    expect((await rootOf(writeBinaryXml(element('a', { label }), { utf8: asUtf8 }))).attributes[0].text).toBe(label);
  });
});

/** Each string begins one character further into the first, whose characters all read as a length that fits. */
function overlapping() {
  const names = Array.from({ length: 300 }, (_, i) => `n${i}`);
  const long = Array.from({ length: 3000 }, (_, i) => String.fromCharCode(2999 - i)).join('');
  const bytes = Buffer.from(writeBinaryXml(element('a', { label: long }, ...names.map((name) => element(name)))));
  const offsetAt = (index: number) => 36 + 4 * index;
  for (let i = 1; i <= names.length; i++) bytes.writeUInt32LE(bytes.readUInt32LE(offsetAt(4)) + 2 * i, offsetAt(4 + i));
  return bytes;
}

test.each([
  ['its strings overlap', overlapping()],
  ['not compiled Android XML', utf8('<?xml version="1.0"?><manifest/>')],
  ['cut short', small.subarray(0, -9)],
  ['impossible size', patched(small, 12, 4)],
  ['limit of 256 nested XML elements', writeBinaryXml(nested(257))],
  ['characters read from a string pool', writeBinaryXml(element('a', {}, ...repeated))],
])('says "%s"', async (cause, bytes) => {
  await expect(parse(bytes)).rejects.toThrow(cause);
});

test.each([
  [1, 0x7f010002, '@0x7f010002'],
  [1, 0, '@null'],
  [2, 0x01010036, '?0x01010036'],
  [4, 0x40066666, '2.1'],
  [4, 0x3f800000, '1.0'],
  [5, 0x3001, '48dp'],
  [6, 0x40000030, '50%'],
  [0x10, 0xffffffff, '-1'],
  [0x11, 0x20000, '0x00020000'],
  [0x12, 1, 'true'],
  [0x1d, 0xff336699, '#ff336699'],
])('writes type %i with data %i as %s', (type, data, text) => {
  expect(formatValue({ type, data, text: null })).toBe(text);
});

test.each([
  ['launchMode', 2, 'singleTask'],
  ['screenOrientation', 0xffffffff, 'unspecified'],
  ['configChanges', 0x400004a0, 'keyboardHidden|orientation|screenSize|fontScale'],
  ['windowSoftInputMode', 0x12, 'stateHidden|adjustResize'],
  ['protectionLevel', 0x8000012, 'signature|privileged|0x08000000'],
  ['launchMode', 99, null],
  ['constructor', 1, null],
])('names %s %i as %s', (attribute, data, text) => {
  expect(nameAttributeValue(attribute, data)).toBe(text);
});
