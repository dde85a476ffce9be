// Both sides of each rule that keeps a changed or forged package from reading as intact.
import { constants, createHash, privateEncrypt, publicDecrypt } from 'node:crypto';
import { deflateRawSync } from 'node:zlib';
import { describeCheck, describeDifferences, signerSummary } from '../../src/words/signers';
import { describeWarning } from '../../src/words/warnings';
import { archiveOf, reportOf, verified } from '../../support/engine';
import { apkFiles, withoutCode } from '../../support/writers/apk';
import { noise, utf8 } from '../../support/writers/byteWriter';
import { jarSignatureFiles, signJar, writePkcs7 } from '../../support/writers/jar';
import { DEBUG_KEY, privateKeyOf, RELEASE_KEY } from '../../support/writers/keys';
import {
  type Pair,
  PAIR_IDS,
  schemePair,
  type SignerSpec,
  signWith,
  u32,
  verityDigest,
  withSigningBlock,
  writeSignedApk,
  writeSigningBlock,
} from '../../support/writers/signing';
import { writeZip, type ZipFile } from '../../support/writers/zip';

const HOLDS = /^Unchanged since it was signed/;
const CHANGED = /^Changed after it was signed/;
const FORGED = 'The signature does not match its key';

const SPEC = withoutCode({ sdk: { minSdkVersion: 24, targetSdkVersion: 29 } });
const NOTE = { path: 'assets/note.txt', data: 'a' };
const FILES = apkFiles({ ...SPEC, files: [NOTE] });
// Its directory begins on a 4 KB boundary.
const ZIP = writeZip([...FILES, { path: 'last', data: '', stored: true, align: 4096 }]);

const verdictOf = async (bytes: Uint8Array) => describeCheck((await verified(bytes)).signing);
const withPairs = (pairs: Pair[], zip = ZIP) => withSigningBlock(zip, writeSigningBlock(pairs));
const pair = (scheme: Parameters<typeof schemePair>[0], signers: Partial<SignerSpec>[] = [{}], zip = ZIP) =>
  schemePair(
    scheme,
    signers.map((signer) => ({ ...RELEASE_KEY, ...signer })),
    zip,
  );
const v2 = (...signers: Partial<SignerSpec>[]) => withPairs([pair('v2', signers)]);
const flipped = (bytes: Uint8Array, at = 10) => bytes.map((byte, i) => (i === at ? byte ^ 1 : byte));
const says = (id: number, level: number) => ({ attributes: [{ id, value: u32(level) }] });

/** With a block of this many bytes. */
function padded(signer: Partial<SignerSpec>, blockBytes = 4096, zip = ZIP) {
  const signed = pair('v2', [signer], zip);
  const value = new Uint8Array(blockBytes - writeSigningBlock([signed]).length - 12);
  return withPairs([signed, { id: PAIR_IDS.padding, value }], zip);
}

/** Signs with the true key, but with one byte of the padded message changed. */
const withMessageByte = (at: number) => (signature: Uint8Array) => {
  const raw = { key: privateKeyOf(RELEASE_KEY), padding: constants.RSA_NO_PADDING };
  return privateEncrypt(raw, flipped(publicDecrypt(raw, signature), at));
};
const ofOtherData = (_: Uint8Array, algorithm: number) => signWith(RELEASE_KEY, algorithm, utf8('other'));
const onlyFor = (wanted: number) => (signature: Uint8Array, id: number) =>
  id === wanted ? flipped(signature) : signature;

const VERITY = { also: [0x0421] };
const QUANTUM = { ...DEBUG_KEY, algorithm: 0x0501 };
const OTHER_ZIP = writeZip(FILES);
const OTHER_DIRECTORY = Buffer.from(OTHER_ZIP).readUInt32LE(OTHER_ZIP.length - 6);
const JUNK = Array.from({ length: 3000 }, (_, id) => ({ id, value: noise(id % 5) }));

test.each([
  ['RSA-PSS over other data', v2({ algorithm: 0x0101, forge: ofOtherData }), FORGED],
  ['RSA-PSS with wrong padding', v2({ algorithm: 0x0101, forge: withMessageByte(9) }), FORGED],
  ['RSA-PSS with a wrong last byte', v2({ algorithm: 0x0101, forge: withMessageByte(255) }), FORGED],
  ['PKCS #1 over other data', v2({ forge: ofOtherData }), FORGED],
  ['PKCS #1 with wrong padding', v2({ forge: withMessageByte(9) }), FORGED],
  ['PKCS #1 naming another hash', v2({ forge: withMessageByte(219) }), FORGED],
  ['two signers', v2({}, DEBUG_KEY), HOLDS],
  ['a forged first signer of two', v2({ forge: ofOtherData }, DEBUG_KEY), FORGED],
  ['a second signer of another file', v2({}, { ...DEBUG_KEY, digests: { 0x0103: noise(32) } }), CHANGED],
  [
    'a second signer of another file, by another hash',
    v2({}, { algorithm: 0x0104, digests: { 0x0104: noise(64) } }),
    CHANGED,
  ],
  ['a forged weaker signature', v2({ also: [0x0104], forge: onlyFor(0x0103) }), HOLDS],
  ['a forged stronger signature', v2({ also: [0x0104], forge: onlyFor(0x0104) }), FORGED],
  ['an unknown algorithm beside a known one', v2({ algorithm: 0x0999, also: [0x0103] }), HOLDS],

  ['verity', padded(VERITY), HOLDS],
  ['verity, and a changed file', flipped(padded(VERITY)), CHANGED],
  ['verity, and a block that ends off a page', padded(VERITY, 4100), CHANGED],
  ['verity, and a block that begins off a page', padded(VERITY, 8192 - OTHER_DIRECTORY, OTHER_ZIP), CHANGED],
  ['verity of another size', padded({ ...VERITY, digests: { 0x0421: verityDigest(ZIP.length + 1) } }), CHANGED],
  ['a short verity digest', padded({ ...VERITY, digests: { 0x0421: noise(32) } }), CHANGED],
  ['a forged verity signature', padded({ ...VERITY, forge: onlyFor(0x0421) }), FORGED],
  ['verity under SHA-512, off a page', padded({ also: [0x0421, 0x0104] }, 4100), HOLDS],
  ['verity alone', padded({ algorithm: 0x0421 }), /^Could not be checked: it has only a verity digest/],

  ['v3.2', withPairs([pair('v3', [says(0xbf940529, 37)]), pair('v3.2', [QUANTUM, {}])]), HOLDS],
  ['v3.2 of another file', withPairs([pair('v3'), pair('v3.2', [QUANTUM, {}], OTHER_ZIP)]), CHANGED],
  ['v3.2 with no classical signer', withPairs([pair('v3'), pair('v3.2', [QUANTUM])]), /not valid/],
  ['v3.2 stripped from v3', withPairs([pair('v3', [says(0xbf940529, 37)])]), /v3.2 signature was removed/],
  ['v3.2 stripped from v3.1', withPairs([pair('v3.1', [says(0xbf940529, 37)])]), /v3.2 signature was removed/],
  [
    'v3.2 for later phones',
    withPairs([pair('v3', [says(0xbf940529, 38)]), pair('v3.2', [{ levels: [38, 99] }], OTHER_ZIP)]),
    HOLDS,
  ],
  ['v3.1 for this release alone', withPairs([pair('v3'), pair('v3.1', [{ levels: [37, 37] }], OTHER_ZIP)]), CHANGED],
  [
    'v3.1 for the next preview',
    withPairs([pair('v3'), pair('v3.1', [{ levels: [37, 99], ...says(0xc2a6b3ba, 0) }], OTHER_ZIP)]),
    HOLDS,
  ],

  ['thousands of unknown values', withPairs([...JUNK, pair('v2')]), HOLDS],
  ['a change behind those', flipped(withPairs([...JUNK, pair('v2')])), CHANGED],
])('%s', async (_, bytes, verdict) => {
  expect(await verdictOf(bytes)).toMatch(verdict);
});

test('the two certificates of v3.2 are no sign of a forgery', async () => {
  const { signing } = await verified(withPairs([pair('v3'), pair('v3.2', [QUANTUM, {}])]));
  expect(describeDifferences(signing)).toEqual([]);
});

test('one APK whose signing block is no block is signed by nobody', async () => {
  expect(signerSummary((await verified(flipped(v2({}), 4096))).signing)).toBe('Nobody');
});

test('a split that holds under another key breaks its bundle, which is said once', async () => {
  const split = writeSignedApk(apkFiles({ ...SPEC, manifest: { ':split': 'de' } }), { v2: DEBUG_KEY });
  const { signing, installation } = await verified(
    writeZip([
      { path: 'base.apk', data: v2({}) },
      { path: 'de.apk', data: split },
    ]),
  );
  expect([signerSummary(signing), describeCheck(signing)]).toEqual([
    'Broken signature',
    'Another signer than the base’s, in “de.apk”',
  ]);
  expect(signing.signers.found.filter((signer) => signer.verified)).toEqual([]);
  expect(installation.problems.found).toMatchObject([{ code: 'mismatchedSplits', culprits: ['de.apk'] }]);
});

const [LIST, SF, SIGNATURE] = signJar(FILES, [RELEASE_KEY]);
const v1 = (note: Partial<ZipFile> = {}, ...more: ZipFile[]) =>
  writeZip([FILES[0], { ...NOTE, ...note }, ...more, LIST, SF, SIGNATURE]);
const unfinished = (text: string) => deflateRawSync(text, { finishFlush: 2 });
const emptyBlocks = (count: number) => Buffer.alloc(5 * count, Buffer.of(0, 0, 0, 0xff, 0xff));
const deflatedWith = (count: number, rest: string) => ({
  deflated: Buffer.concat([unfinished('a'), emptyBlocks(count), deflateRawSync(rest)]),
});

test.each<[string, Partial<ZipFile>, boolean]>([
  ['ends after empty blocks', deflatedWith(400, ''), true],
  ['is followed by much padding', { deflated: Buffer.concat([deflateRawSync('a'), Buffer.alloc(200_000)]) }, true],
  ['goes on after empty blocks', deflatedWith(400, 'more'), false],
  ['goes on after very many', deflatedWith(40_000, 'more'), false],
  ['is stored with more', { stored: true, data: 'a, and more', claims: { size: 1, crc: 0xe8b7be43 } }, false],
])('an entry that %s is whole: checked and extracted', async (_, note, isWhole) => {
  const archive = await archiveOf(v1(note));
  const copy = archive.copy(archive.directory.find(NOTE.path)!, async () => {});
  expect(await copy.then(() => 'copied', String)).toMatch(isWhole ? 'copied' : 'past its declared size');
  expect(await verdictOf(v1(note))).toMatch(isWhole ? HOLDS : /^A file was changed.*note/);
});

test.each(['AndroidManifest.xml', NOTE.path])(
  'a header that names another file than %s is one warning',
  async (path) => {
    const { warnings } = await verified(flipped(v1(), Buffer.from(v1()).indexOf(path)));
    expect(warnings.map(describeWarning)).toEqual([expect.stringMatching(`names another file.*: ${path}`)]);
    expect([(await reportOf(v1())).warnings, (await verified(v1())).warnings]).toEqual([[], []]);
  },
);

test('a file’s name comes after the cause, and is cut short', async () => {
  const verdict = await verdictOf(v1({}, { path: `Unchanged since it was signed.${' '.repeat(5000)}x`, data: '' }));
  expect(verdict).toMatch(/^A file was added after it was signed: “.{20}….{40}”$/);
});

const textOf = ({ data }: ZipFile) => Buffer.from(data).toString();
const signedAs = (sf: string, name = 'CERT.RSA', key = RELEASE_KEY) =>
  jarSignatureFiles(writePkcs7([key], {}, utf8(sf)), name, utf8(sf));
const jarOf = (list: string, ...signatures: ZipFile[][]) =>
  writeZip([...FILES, { ...LIST, data: list }, ...signatures.flat()]);
const strangers = Array.from({ length: 50_000 }, (_, i) => `Name: ${i}\n\n`).join('');
const [LIST_TEXT, SF_TEXT] = [textOf(LIST), textOf(SF)];
const lastSection = (text: string) => text.slice(text.lastIndexOf('Name:'));
const ofMain = (main: string) =>
  SF_TEXT.replace(
    '\r\n',
    `\r\nSHA1-Digest-Manifest-Main-Attributes: ${createHash('sha1').update(main).digest('base64')}\r\n`,
  );

test.each([
  [
    'a list that stops being read at its first stranger',
    jarOf(`${LIST_TEXT}${strangers}damage`, [SF, SIGNATURE]),
    /removed.*“0”/,
  ],
  ['strangers in a .SF that covers the whole list', jarOf(LIST_TEXT, signedAs(SF_TEXT + strangers)), HOLDS],
  ['a file listed twice', jarOf(LIST_TEXT + lastSection(LIST_TEXT), [SF, SIGNATURE]), /list of files is damaged/],
  ['a file twice in the .SF', jarOf(LIST_TEXT, signedAs(SF_TEXT + lastSection(SF_TEXT))), /list of files is damaged/],
  ['a section with no name', jarOf(`${LIST_TEXT}Key: value\r\n\r\n`, [SF, SIGNATURE]), /list of files is damaged/],
  ['a main section that is signed', jarOf(LIST_TEXT, signedAs(ofMain('Manifest-Version: 1.0\r\n\r\n'))), HOLDS],
  ['a main section that was changed', jarOf(LIST_TEXT, signedAs(ofMain('other'))), CHANGED],
  ['two signers', jarOf(LIST_TEXT, [SF, SIGNATURE], signedAs(SF_TEXT, 'B.RSA', DEBUG_KEY)), HOLDS],
  [
    'a second signer that is forged',
    jarOf(LIST_TEXT, [SF, SIGNATURE], jarSignatureFiles(writePkcs7([DEBUG_KEY]), 'B.RSA', utf8(SF_TEXT))),
    FORGED,
  ],
  [
    'a second signer of only some files',
    jarOf(LIST_TEXT, [SF, SIGNATURE], signedAs(SF_TEXT.replace(lastSection(SF_TEXT), ''), 'B.RSA')),
    /was added/,
  ],
])('v1 with %s', async (_, bytes, verdict) => {
  expect(await verdictOf(bytes)).toMatch(verdict);
});
