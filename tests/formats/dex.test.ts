import * as fc from 'fast-check';
import { sourceOf } from '../../src/formats/bytes';
import { readDexClass } from '../../src/formats/dex/dexClass';
import { countTypes } from '../../src/formats/dex/dexCounts';
import { dexLayoutFault, readDexHeaders } from '../../src/formats/dex/dexHeader';
import { readCompilerMarkers } from '../../src/formats/dex/dexMarkers';
import { measureSections } from '../../src/formats/dex/dexSections';
import { DexTables } from '../../src/formats/dex/dexTables';
import { sumOf } from '../../src/inspect/lists';
import { newJob, patched } from '../../support/engine';
import { noise } from '../../support/writers/byteWriter';
import { writeDex, writeDexContainer } from '../../support/writers/dex';

const tablesOf = async (bytes: Uint8Array) =>
  (await readDexHeaders(sourceOf(bytes))).map((header) => new DexTables(bytes, header));

const ONE_CLASS = {
  classes: [{ descriptor: 'La/A;', members: [{ signature: 'n:I' }, { signature: 'run()V', codeBytes: 10 }] }],
  calls: ['Ljava/lang/Object;-><init>()V'],
};

test('reads back whatever was written, non-ASCII names included', () => {
  const name = fc.string({ unit: fc.constantFrom('a', 'Z', '$', 'é', '类', '😀'), minLength: 1, maxLength: 6 });
  const type = fc.oneof(
    fc.constantFrom('I', 'J', '[[B'),
    name.map((each) => `Lp/${each};`),
  );
  const flags = fc.constantFrom(1, 2, 9, 0x10001);
  const field = fc.record({ signature: fc.tuple(name, type).map((parts) => parts.join(':')), flags });
  const method = fc.record({
    signature: fc
      .tuple(name, fc.array(type, { maxLength: 4 }), type)
      .map(([n, list, returned]) => `${n}(${list.join('')})${returned}`),
    flags,
    codeBytes: fc.option(
      fc.integer({ min: 1, max: 9000 }).map((units) => units * 2),
      { nil: undefined },
    ),
  });
  const dexClass = fc.record({
    descriptor: name.map((each) => `Lq/${each};`),
    interfaces: fc.uniqueArray(fc.constantFrom('Li/A;', 'Li/B;')),
    sourceFile: fc.option(name, { nil: undefined }),
    members: fc.uniqueArray(fc.oneof(field, method), { selector: (member) => member.signature }),
  });
  return fc.assert(
    fc.asyncProperty(fc.uniqueArray(dexClass, { selector: (each) => each.descriptor }), async (classes) => {
      const bytes = writeDex({ classes });
      const [dex] = await tablesOf(bytes);
      const types = await countTypes(dex, newJob());
      for (const [i, { members, descriptor, interfaces, sourceFile = null }] of classes.entries()) {
        const found = readDexClass(dex, i);
        expect(found).toMatchObject({ descriptor, interfaces, sourceFile, superclass: 'Ljava/lang/Object;' });
        const listed = [
          ...found.fields.map((f) => `${f.name}:${f.type} ${f.flags} 0`),
          ...found.methods.map(
            (m) => `${m.name}(${m.parameters.join('')})${m.returnType} ${m.flags} ${m.codeBytes ?? 0}`,
          ),
        ];
        expect(listed.sort()).toEqual(members.map((m) => `${m.signature} ${m.flags} ${m.codeBytes ?? 0}`).sort());
        expect(types.codeBytes[dex.descriptors(0, dex.header.types.count).indexOf(descriptor)]).toBe(
          sumOf(members, (m) => m.codeBytes ?? 0),
        );
      }
      expect(sumOf(Object.values(measureSections([dex])), Number)).toBe(bytes.length);
    }),
    { seed: 6, numRuns: 50 },
  );
});

test('counts defined members beside referenced ones', async () => {
  const [dex] = await tablesOf(writeDex({ ...ONE_CLASS, version: '039' }));
  expect(dex.header).toMatchObject({
    version: '039',
    classes: { count: 1 },
    methods: { count: 2 },
    fields: { count: 1 },
  });
  expect(await countTypes(dex, newJob())).toMatchObject({ definedMethods: 1, definedFields: 1 });
  expect(measureSections([dex])).toMatchObject({ code: 26, debugInfo: 0, annotations: 0 });
});

test('follows a version 041 container to every DEX in it', async () => {
  const bytes = writeDexContainer([ONE_CLASS, { classes: [{ descriptor: 'Lb/B;' }, { descriptor: 'Lb/C;' }] }]);
  const container = await tablesOf(bytes);
  expect(container.map((dex) => dex.header.classes.count)).toEqual([1, 2]);
  expect(readDexClass(container[1], 1).descriptor).toBe('Lb/C;');
  expect(sumOf(Object.values(measureSections(container)), Number)).toBe(bytes.length);
});

test('finds the compilers that made the DEX, and passes over the rest', async () => {
  const strings = [
    '~~D8{"backend":"dex","compilation-mode":"debug","min-api":21,"version":"8.1.0"}',
    '~~L8{"backend":"cf","version":"1"}',
    '~~R8{"backend":"cf","version":"2"}',
    '~~R8{"compilation-mode":"release","min-api":24,"pg-map-id":"091d088","version":"8.5.3"}',
    '~~R8{broken',
    '~~~{"La/A;":"1"}',
    'über',
  ];
  expect(readCompilerMarkers((await tablesOf(writeDex({ classes: [], strings })))[0])).toEqual([
    { tool: 'R8', version: '8.5.3', mode: 'release', minApi: 24, mappingId: '091d088' },
    { tool: 'D8', version: '8.1.0', mode: 'debug', minApi: 21, mappingId: null },
    { tool: 'L8', version: '1', mode: null, minApi: null, mappingId: null },
  ]);
  expect(readCompilerMarkers((await tablesOf(writeDex(ONE_CLASS)))[0])).toEqual([]);
});

test.each([
  ['too short', writeDex(ONE_CLASS).subarray(0, 60)],
  ['DEX signature', noise(200)],
  ['version is not a number', patched(writeDex(ONE_CLASS), 4, 0x7a7a7a)],
  ['has no size', patched(writeDexContainer([ONE_CLASS, ONE_CLASS]), 0x20, 0)],
])('says "%s" of a bad header', async (cause, bytes) => {
  await expect(readDexHeaders(sourceOf(bytes))).rejects.toThrow(cause);
});

test('notices tables that do not fit before anything is allocated for them', async () => {
  const bytes = writeDex(ONE_CLASS);
  const faultOf = async (damaged: Uint8Array) =>
    dexLayoutFault(await readDexHeaders(sourceOf(damaged)), damaged.length);
  expect(await faultOf(bytes)).toBeNull();
  expect(await faultOf(bytes.subarray(0, -4))).toBe('it is shorter than its header says');
  expect(await faultOf(patched(bytes, 0x40, 0xffffffff))).toBe('its table of types does not fit in the file');
});
