import { X509Certificate } from 'node:crypto';
import { MB } from '../../src/formats/limits';
import { ZipArchive } from '../../src/formats/zip/zipArchive';
import { sha1Of } from '../../src/inspect/signing/certificates';
import { readBlockSignatures, readJarSignatures } from '../../src/inspect/signing/signatures';
import { composeSigning } from '../../src/inspect/signing/signers';
import { Warnings } from '../../src/inspect/warnings';
import {
  describeDifferences,
  describeName,
  formatFingerprint,
  signerPills,
  signerSummary,
} from '../../src/words/signers';
import { archiveOf, countingSource, newJob, patched } from '../../support/engine';
import { apkFiles, writeApk } from '../../support/writers/apk';
import { der } from '../../support/writers/asn1';
import { noise } from '../../support/writers/byteWriter';
import { jarSignatureFiles, writePkcs7 } from '../../support/writers/jar';
import { DEBUG_KEY, RELEASE_KEY, writeCertificate } from '../../support/writers/keys';
import {
  type Pair,
  PAIR_IDS,
  schemePair,
  withSigningBlock,
  writeSignedApk,
  writeSigningBlock,
} from '../../support/writers/signing';

const signed = (signers: Parameters<typeof writeSignedApk>[1]) => writeSignedApk(apkFiles(), signers);
const withBlock = (block: Uint8Array) => withSigningBlock(writeApk(), block);
const withPairs = (...pairs: Pair[]) => withBlock(writeSigningBlock(pairs));
const V2 = schemePair('v2', [RELEASE_KEY]);

async function signaturesOf(bytes: Uint8Array, path: string | null = null) {
  const [archive, warnings] = [await archiveOf(bytes), new Warnings(path)];
  const [block, jar] = [await readBlockSignatures(archive, warnings), await readJarSignatures(archive, warnings)];
  return { path, signatures: { found: [...block.found, ...jar.found], gaps: [...block.gaps, ...jar.gaps] } };
}

const signingOf = async (bytes: Uint8Array) => composeSigning([await signaturesOf(bytes)]);
const bundleOf = async (apks: Record<string, Uint8Array>) =>
  composeSigning(await Promise.all(Object.entries(apks).map(([path, bytes]) => signaturesOf(bytes, path))));

test('one key in every scheme is one signer, with the fingerprints of OpenSSL', async () => {
  const signing = await signingOf(signed({ v1: DEBUG_KEY, v2: DEBUG_KEY, v3: DEBUG_KEY, 'v3.1': DEBUG_KEY }));
  const schemes = ['v1', 'v2', 'v3', 'v3.1'];
  expect(signing).toMatchObject({
    schemes,
    signers: { found: [{ commonName: 'Android Debug', debugKey: true, publicTestKey: null, schemes }], gaps: [] },
    unsigned: [],
    differsBetweenSchemes: false,
  });
  const [signer] = signing.signers.found;
  const { fingerprint256, fingerprint } = new X509Certificate(writeCertificate(DEBUG_KEY));
  expect([signer.sha256, sha1Of(signer)].map(formatFingerprint)).toEqual([fingerprint256, fingerprint]);
  expect(signerPills(signing).map(({ text }) => text)).toEqual(['debug key']);
});

test('a certificate is read once for all the schemes that repeat it', async () => {
  const { found } = (await signaturesOf(signed({ v1: DEBUG_KEY, v2: DEBUG_KEY }))).signatures;
  expect(found[0].certificates.value![0]).toBe(found[1].certificates.value![0]);
});

test('a public test key is known by its fingerprint, and not by its name', async () => {
  const apk = await signaturesOf(signed({ v2: { subject: { CN: 'Android', OU: 'Android', O: 'Android' } } }));
  expect(signerPills(composeSigning([apk]))).toEqual([]);
  apk.signatures.found[0].certificates.value![0].sha256 =
    'a40da80a59d170caa950cf15c18c454d47a39b26989d8b640ecd745ba71bf5dc';
  expect(composeSigning([apk]).signers.found[0].publicTestKey).toBe('testkey');
  expect(signerPills(composeSigning([apk])).map(({ text }) => text)).toEqual(['public test key']);
});

test('after a change of key both are shown, the newest first', async () => {
  const signing = await signingOf(signed({ v1: DEBUG_KEY, v2: DEBUG_KEY, v3: RELEASE_KEY }));
  expect(signing.signers.found.map(({ schemes }) => schemes)).toEqual([['v3'], ['v1', 'v2']]);
  expect(signing.differsBetweenSchemes).toBe(true);
  expect(signerSummary(signing)).toBe('Example Release and 1 more');
});

test('two signers in each scheme do not differ, in whatever order', async () => {
  const files = [
    ...jarSignatureFiles(writePkcs7([DEBUG_KEY]), 'A.DSA'),
    ...jarSignatureFiles(writePkcs7([RELEASE_KEY]), 'b.ec'),
  ];
  const block = writeSigningBlock([schemePair('v2', [RELEASE_KEY, DEBUG_KEY])]);
  const signing = await signingOf(withSigningBlock(writeApk({ files }), block));
  expect(signing.signers.found.map(({ schemes }) => schemes.join())).toEqual(['v1,v2', 'v1,v2']);
  expect(signing.differsBetweenSchemes).toBe(false);
});

test.each([
  ['nothing', writeApk()],
  ['a block with no scheme', withPairs({ id: PAIR_IDS.padding, value: noise(64) })],
  ['a signature file without its .SF', writeApk({ files: jarSignatureFiles(writePkcs7([DEBUG_KEY])).slice(1) })],
])('an APK with %s is unsigned', async (_, bytes) => {
  const signing = await signingOf(bytes);
  expect(signing).toMatchObject({ schemes: [], unsigned: [null], signers: { found: [], gaps: [] } });
  expect([signerSummary(signing), signerPills(signing)[0].text]).toEqual(['Nobody', 'unsigned']);
});

test('only the first value of a scheme counts, and padding is not read', async () => {
  const source = countingSource(
    withPairs({ id: PAIR_IDS.padding, value: noise(MB) }, V2, schemePair('v2', [DEBUG_KEY])),
  );
  const { found } = await readBlockSignatures(await ZipArchive.read(source, newJob()), new Warnings());
  expect(found).toMatchObject([
    { scheme: 'v2', certificates: { value: [{ subject: [{ value: 'Example Release' }, {}, {}] }] } },
  ]);
  expect(source.bytesRead).toBeLessThan(6000);
});

const SOUND_BLOCK = writeSigningBlock([V2]);
const withJarFiles = (length: number, bytes: Uint8Array) =>
  writeApk({ files: Array.from({ length }, (_, n) => jarSignatureFiles(bytes, `K${n}.RSA`)).flat() });

test.each([
  ['sizes that disagree', withBlock(patched(SOUND_BLOCK, 0, 99)), /sizes do not agree/],
  ['a size past the start', withBlock(patched(SOUND_BLOCK, SOUND_BLOCK.length - 20, 1)), /sizes do not agree/],
  ['a pair of no length', withBlock(patched(SOUND_BLOCK, 8, 0)), /cut short/],
  ['a pair past the end', withBlock(patched(SOUND_BLOCK, 12, 0xffffffff)), /cut short/],
  ['no signer', withPairs(schemePair('v2', [])), /names no signer/],
  ['noise for a certificate', withPairs(schemePair('v2', [{ ...DEBUG_KEY, certificate: noise(500) }])), /damaged/],
  [
    'a huge certificate',
    withPairs(schemePair('v2', [{ ...DEBUG_KEY, certificate: der(0x30, noise(70_000)) }])),
    /64 KB for a certificate/,
  ],
  ['a huge name', signed({ v2: { subject: { CN: 'a'.repeat(5000) } } }), /characters in a name/],
  ['a huge value', withPairs({ id: PAIR_IDS.v3, value: new Uint8Array(5 * MB) }), /4 MB for a signature/],
  ['an empty signature file', withJarFiles(1, noise(0)), /damaged/],
  ['too many signature files', withJarFiles(33, noise(9)), /32 signers/],
  ['large signature files', withJarFiles(5, new Uint8Array(MB)), /4 MB for a signature/],
])('with %s the signer is unknown, and not absent', async (_, bytes, cause) => {
  const signing = await signingOf(bytes);
  expect(signing).toMatchObject({
    unsigned: [],
    signers: { found: [], gaps: [{ cause: expect.stringMatching(cause) }] },
  });
  expect([signerSummary(signing), signerPills(signing)]).toEqual(['Unknown', []]);
});

test('the limit of signers holds for all signature files together', async () => {
  const { signers } = await signingOf(withJarFiles(2, writePkcs7(Array(20).fill(DEBUG_KEY))));
  expect(signers).toMatchObject({ found: [{ debugKey: true }], gaps: [{ part: 'META-INF/K1.RSA' }] });
});

test('a damaged scheme spoils no other, and is not said to differ', async () => {
  const signing = await signingOf(withPairs({ id: PAIR_IDS.v3, value: noise(99) }, V2));
  expect(signing).toMatchObject({
    schemes: ['v2', 'v3'],
    signers: { found: [{ schemes: ['v2'] }], gaps: [{ part: 'The v3 signature' }] },
    differsBetweenSchemes: false,
  });
  expect(signerSummary(signing)).toBe('Example Release, partly unknown');
});

test('splits are held against the base by their newest scheme', async () => {
  const signing = await bundleOf({
    'base.apk': signed({ v3: RELEASE_KEY }),
    'same.apk': signed({ v2: RELEASE_KEY }),
    'other.apk': signed({ v2: DEBUG_KEY }),
    'bare.apk': writeApk(),
    'damaged.apk': withPairs(schemePair('v2', [DEBUG_KEY]), { id: PAIR_IDS.v3, value: noise(99) }),
  });
  expect(signing).toMatchObject({
    mismatchedApks: ['other.apk'],
    unsigned: ['bare.apk'],
    differsBetweenSchemes: false,
  });
  expect(signing.signers.found.map(({ apks }) => apks.join())).toEqual(['base.apk,same.apk', 'other.apk,damaged.apk']);
  expect(describeDifferences(signing)).toEqual([
    expect.stringContaining('damaged.apk: The v3 signature could not be read'),
    expect.stringContaining('Not signed: bare.apk.'),
  ]);
});

test('an APK that is yet to be read is neither unsigned nor a mismatch', async () => {
  const gaps = [{ part: 'base.apk', apk: null, cause: 'it is not read yet', waiting: true }];
  const waiting = { path: 'base.apk', signatures: { found: [], gaps } };
  expect(signerSummary(composeSigning([waiting]))).toBe('…');
  const signing = composeSigning([waiting, await signaturesOf(withPairs(V2), 'split.apk')]);
  expect(signing).toMatchObject({ unsigned: [], mismatchedApks: [], signers: { gaps } });
});

test.each([
  [{ CN: ' ', OU: 'Apps', O: 'Example' }, 'Example'],
  [{ C: 'NL' }, 'NL'],
  [{}, 'No name'],
  [{ CN: 'a'.repeat(500) }, `${'a'.repeat(64)}…`],
])('a signer is named by the best field that it has (%#)', async (subject, name) => {
  expect(signerSummary(await signingOf(signed({ v2: { subject } })))).toBe(name);
});

test('a value cannot pass for further fields of a name', () => {
  expect(describeName([{ key: 'CN', value: 'A", O=Google' }])).toBe('CN="A\\", O=Google"');
});
