import { generateKeyPairSync } from 'node:crypto';
import { MB } from '../../src/formats/limits';
import { describeInstallation } from '../../src/words/install';
import { describeCheck, signerSummary } from '../../src/words/signers';
import { reportOf, verified } from '../../support/engine';
import { writeSamplePackage } from '../../support/samplePackage';
import { apkFiles, withoutCode } from '../../support/writers/apk';
import { noise } from '../../support/writers/byteWriter';
import { type JarOptions, jarSignatureFiles, signJar, writePkcs7 } from '../../support/writers/jar';
import { type CertificateSpec, DEBUG_KEY, RELEASE_KEY, writeCertificate } from '../../support/writers/keys';
import {
  lineageOf,
  type Pair,
  PAIR_IDS,
  schemePair,
  type SignerSpec,
  u32,
  withSigningBlock,
  writeSignedApk,
  writeSigningBlock,
} from '../../support/writers/signing';
import { writeZip, type ZipFile } from '../../support/writers/zip';

const HOLDS = 'Unchanged since it was signed';
const CHANGED = 'Changed after it was signed';
const FORGED = 'The signature does not match its key';

const SPEC = withoutCode({ sdk: { minSdkVersion: 24, targetSdkVersion: 29 } });
// Its name folds in the middle of a character.
const ASSET = { path: `assets/${'ü'.repeat(60)}`, data: 'picture' };
const FILES = apkFiles({ ...SPEC, files: [ASSET] });
const ZIP = writeZip(FILES);

const keyed = ({ privateKey }: { privateKey: CertificateSpec['key'] }) => ({ ...RELEASE_KEY, key: privateKey });
const ec = (namedCurve: string) => keyed(generateKeyPairSync('ec', { namedCurve }));
const P256 = ec('P-256');
const DSA = keyed(generateKeyPairSync('dsa', { modulusLength: 1024, divisorLength: 160 }));
// Its modulus is one bit into a byte, and its exponent that of many old apps.
const ODD_RSA = keyed(generateKeyPairSync('rsa', { modulusLength: 1281, publicExponent: 3 }));

const verdictOf = async (bytes: Uint8Array) => describeCheck((await verified(bytes)).signing);

const withPairs = (...pairs: Pair[]) => withSigningBlock(ZIP, writeSigningBlock(pairs));
const pair = (scheme: Parameters<typeof schemePair>[0], ...signers: Partial<SignerSpec>[]) =>
  schemePair(
    scheme,
    (signers.length > 0 ? signers : [{}]).map((signer) => ({ ...RELEASE_KEY, ...signer })),
    ZIP,
  );
const jarOf = (options?: JarOptions, signer = RELEASE_KEY) => signJar(FILES, [signer], options);
const flipped = (bytes: Uint8Array, at: number, bit = 0) =>
  bytes.map((byte, i) => (i === at ? byte ^ (1 << bit) : byte));

describe('each algorithm holds, and not with one bit of its signature or of the file changed', () => {
  test.each<[string, number, CertificateSpec]>([
    ['RSA-PSS with SHA-256', 0x0101, RELEASE_KEY],
    ['RSA-PSS with SHA-512', 0x0102, ODD_RSA],
    ['RSA with SHA-256', 0x0103, ODD_RSA],
    ['RSA with SHA-512', 0x0104, RELEASE_KEY],
    ['P-256', 0x0201, P256],
    ['P-384', 0x0202, ec('P-384')],
    ['P-521', 0x0202, ec('P-521')],
    ['DSA', 0x0301, DSA],
  ])('v2 with %s', async (_, algorithm, key) => {
    const sound = pair('v2', { ...key, algorithm });
    const publicKeyAt = Buffer.from(sound.value).lastIndexOf(u32(algorithm)) + 8;
    const signatureEnd = publicKeyAt + Buffer.from(sound.value).readUInt32LE(publicKeyAt - 4);
    expect(await verdictOf(withPairs(sound))).toBe(HOLDS);
    expect(await verdictOf(withPairs({ ...sound, value: flipped(sound.value, signatureEnd - 1) }))).toBe(FORGED);
    expect(await verdictOf(flipped(withPairs(sound), 10))).toBe(CHANGED);
  });

  test.each<[JarOptions, CertificateSpec]>([
    [{ hash: 'MD5' }, RELEASE_KEY],
    [{ hash: 'SHA1', indefiniteLengths: true }, ODD_RSA],
    [{ hash: 'SHA-224', digest: 'SHA-256' }, RELEASE_KEY],
    [{ hash: 'SHA-384', digest: 'SHA-384', signedAttributes: true }, RELEASE_KEY],
    [{ hash: 'SHA-512', digest: 'SHA-512' }, P256],
    [{ hash: 'SHA-256', signedAttributes: true }, DSA],
  ])('v1 with %j', async (options, key) => {
    const [manifest, sf, signature] = jarOf(options, key);
    const otherSf = { ...sf, data: flipped(sf.data as Uint8Array, 0, 5) };
    expect(await verdictOf(writeZip([...FILES, manifest, sf, signature]))).toBe(`${HOLDS}, outside META-INF`);
    expect(await verdictOf(writeZip([...FILES, manifest, otherSf, signature]))).toBe(FORGED);
  });
});

const [MANIFEST, ...SIGNED] = jarOf();
const CHANGED_FILES = [FILES[0], { ...ASSET, data: 'another' }];
const EXTRA = { path: 'extra', data: '' };
const v1 = (...files: (ZipFile | ZipFile[])[]) => writeZip(files.flat());
const librarys = signJar([{ path: 'Other.class', data: '' }], [DEBUG_KEY]).slice(1);

test.each([
  ['a changed file', v1(CHANGED_FILES, MANIFEST, SIGNED), /^A file was changed.*“assets\/ü+”$/],
  ['its digest changed too', v1(CHANGED_FILES, signJar(CHANGED_FILES, [DEBUG_KEY])[0], SIGNED), /was changed.*ü”/],
  ['an added file', v1(FILES, EXTRA, MANIFEST, SIGNED), /was added.*“extra”/],
  [
    'one added to the manifest too',
    v1(FILES, EXTRA, signJar([...FILES, EXTRA], [DEBUG_KEY])[0], SIGNED),
    /was added.*“extra”/,
  ],
  ['a removed file', v1(FILES[0], MANIFEST, SIGNED), /was removed.*ü”/],
  ['no manifest', v1(FILES, SIGNED), /was removed.*MANIFEST.MF/],
  ['digests that Android lacks', v1(FILES, jarOf({ digest: 'MD5' })), /was changed/],
  ['a stripped v2', v1(FILES, jarOf({ alsoSigned: '2, 3' })), /v2 signature was removed/],
  ['a mention of an unknown scheme', v1(FILES, jarOf({ alsoSigned: '23' })), HOLDS],
  ['a file added to META-INF', v1(FILES, { path: 'META-INF/channel', data: '' }, MANIFEST, SIGNED), HOLDS],
  [
    'a library’s own signature',
    v1(
      FILES,
      MANIFEST,
      SIGNED,
      librarys.map((file) => ({ ...file, path: file.path.replace('CERT', 'LIB') })),
    ),
    HOLDS,
  ],
  ['only that', v1(FILES, MANIFEST, librarys), CHANGED],
  ['a key on another curve', v1(FILES, jarOf({}, ec('secp256k1'))), /^Could not be checked: .* curve/],
])('v1 with %s', async (_, bytes, verdict) => {
  expect(await verdictOf(bytes)).toMatch(verdict);
});

const also = (id: number, number: number) => ({ attributes: [{ id, value: u32(number) }] });
const rotated = (...keys: Parameters<typeof lineageOf>) => pair('v3', { attributes: [lineageOf(...keys)] });
const JUNK = { value: noise(99) };
const GAP_AT = withPairs(pair('v2')).length - 22;

test.each([
  ['a second signer that fails', withPairs(pair('v2', {}, { algorithm: 0x0201 })), FORGED],
  [
    'a borrowed certificate',
    withPairs(pair('v2', { certificate: writeCertificate(DEBUG_KEY) })),
    /not that of the key/,
  ],
  ['noise for a certificate', withPairs(pair('v2', { certificate: noise(500) })), /^The signature is not valid/],
  ['an algorithm that Android lacks', withPairs(pair('v2', { algorithm: 0x0999 })), /no algorithm that Android knows/],
  ['a value over the limit', withPairs({ id: PAIR_IDS.v2, value: new Uint8Array(5 * MB) }), /^Could not be checked/],
  ['a stripped v3', withPairs(pair('v2', also(0xbeeff00d, 3))), /v3 signature was removed/],
  ['a stripped v3.1', withPairs(pair('v3', also(0x559f8b02, 33))), /v3.1 signature was removed/],
  ['a v3.1 for later phones', withPairs(pair('v3', also(0x559f8b02, 99)), pair('v3.1', { levels: [99, 99] })), HOLDS],
  [
    'a v3 for no current phone',
    withPairs(pair('v2'), pair('v3', { levels: [28, 30] })),
    /no signer for a current phone/,
  ],
  ['two v3 signers', withPairs(pair('v3', {}, DEBUG_KEY)), /two signers/],
  ['a damaged v3 over a sound v2', withPairs(pair('v2'), { id: PAIR_IDS.v3, ...JUNK }), /not valid/],
  ['a damaged v2 under a sound v3', withPairs({ id: PAIR_IDS.v2, ...JUNK }, pair('v3')), HOLDS],
  ['a change of key', withPairs(rotated([DEBUG_KEY, RELEASE_KEY])), HOLDS],
  [
    'a change that the old key did not sign',
    withPairs(rotated([DEBUG_KEY, RELEASE_KEY], [RELEASE_KEY])),
    /earlier keys/,
  ],
  ['a change to another key', withPairs(rotated([RELEASE_KEY, DEBUG_KEY])), /earlier keys/],
  ['a change in a circle', withPairs(rotated([RELEASE_KEY, DEBUG_KEY, RELEASE_KEY])), /earlier keys/],
  ['v3.2 alone', withPairs(pair('v3.2')), HOLDS],
  [
    'a block whose sizes differ',
    flipped(withPairs(pair('v2')), Buffer.from(ZIP).readUInt32LE(ZIP.length - 6)),
    'Unsigned',
  ],
  [
    'bytes after the directory',
    Buffer.concat([withPairs(pair('v2')).subarray(0, GAP_AT), noise(9), withPairs(pair('v2')).subarray(GAP_AT)]),
    CHANGED,
  ],
  ['bytes after the end', Buffer.concat([withPairs(pair('v2')), noise(9)]), CHANGED],
  [
    'several chunks and a comment',
    writeSignedApk([...FILES, { path: 'a', data: noise(2 * MB), stored: true }], undefined, { comment: noise(99) }),
    HOLDS,
  ],
])('a block with %s', async (_, bytes, verdict) => {
  expect(await verdictOf(bytes)).toMatch(verdict);
});

const NAMED = { subject: { CN: 'Trusted Maker' }, serial: 3 };

test.each([
  ['the post-quantum signer of v3.2', withPairs(pair('v3'), pair('v3.2', {}, { ...NAMED, algorithm: 0x0501 }))],
  ['a v3.1 for no current phone', withPairs(pair('v3'), pair('v3.1', { ...NAMED, levels: [33, 33] }))],
  ['an older scheme', writeSignedApk([...FILES, ...jarSignatureFiles(writePkcs7([NAMED]))])],
])('a certificate that only %s names is not said to have signed', async (_, bytes) => {
  const { signing } = await verified(bytes);
  expect(signerSummary(signing)).toBe('Example Release');
  expect(signing.signers.found.map(({ commonName, verified }) => [commonName, verified])).toEqual([
    ['Example Release', true],
    ['Trusted Maker', false],
  ]);
});

test.each([true, false])('a bundle has the worst verdict of its base and splits (stored: %s)', async (stored) => {
  const split = writeSignedApk(apkFiles({ ...SPEC, manifest: { ':split': 'de' } }), { v1: RELEASE_KEY });
  const bundle = (data: Uint8Array) =>
    writeZip([
      { path: 'base.apk', data: withPairs(pair('v2')), stored },
      { path: 'de.apk', data, stored },
    ]);
  expect(await verdictOf(bundle(split))).toBe(HOLDS);
  expect(await verdictOf(bundle(writeZip(apkFiles({ manifest: { ':split': 'de' } }))))).toBe('Unsigned');
  const changed = flipped(writeSignedApk(apkFiles({ ...SPEC, manifest: { ':split': 'de' } })), 10);
  const { signing, installation } = await verified(bundle(changed));
  expect([signerSummary(signing), describeCheck(signing)]).toEqual(['Broken signature', `${CHANGED}, in “de.apk”`]);
  expect(describeInstallation({ installation, signing }, null)).toMatchObject({
    answer: 'No current phone',
    tone: 'bad',
  });
});

test.each([
  ['SHA1', 1],
  ['SHA-256', 18],
] as const)('the oldest phone that knows v1’s %s digests has level %d', async (digest, oldest) => {
  const files = apkFiles(withoutCode({ sdk: { targetSdkVersion: 29 } }));
  const { installation } = await verified(v1(files, signJar(files, [RELEASE_KEY], { digest })));
  expect(installation.range.value).toMatchObject({ oldest });
});

test('the sample holds, and installs', async () => {
  const { signing, installation } = await verified(writeSamplePackage());
  expect([describeCheck(signing), installation.problems]).toEqual([HOLDS, { found: [], gaps: [] }]);
});

test('an unreadable certificate leaves no clean answer, even before the check', async () => {
  const { installation, signing } = await reportOf(withPairs(pair('v2', { certificate: noise(500) })));
  expect(describeInstallation({ installation, signing }, null)).toMatchObject({
    notes: ['If its signature holds.', 'As far as it could be read.'],
  });
});

test('a bundle says that its other APKs were not checked, and one that no current phone gets does not count', async () => {
  const future = writeSignedApk(apkFiles(withoutCode({ sdk: { minSdkVersion: 99 } })));
  const bundle = (base: Uint8Array) =>
    writeZip([
      { path: 'splits/base-master.apk', data: base },
      { path: 'splits/base-master_2.apk', data: future },
    ]);
  const sound = withPairs(pair('v2'));
  expect(await verdictOf(bundle(sound))).toBe(`${HOLDS}. Not checked: 1 other APK in the bundle`);
  expect(await verdictOf(bundle(flipped(sound, 10)))).toBe(`${CHANGED}, in “splits/base-master.apk”`);
});

test('an unsigned split does not let the base’s signer pass for checked', async () => {
  const bundle = writeZip([
    { path: 'base.apk', data: withPairs(pair('v2')) },
    { path: 'de.apk', data: writeZip(apkFiles({ manifest: { ':split': 'de' } })) },
  ]);
  expect(describeCheck((await reportOf(bundle)).signing)).toBe('Being checked');
  expect(signerSummary((await verified(bundle)).signing)).toBe('Partly unsigned');
});
