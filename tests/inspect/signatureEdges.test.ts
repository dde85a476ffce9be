// Signatures in which exactly one condition of the check decides the verdict.
import { constants, createHash, generateKeyPairSync, privateEncrypt } from 'node:crypto';
import { p256 } from '@noble/curves/nist.js';
import { bytesToNumberBE, numberToVarBytesBE } from '@noble/curves/utils.js';
import { sourceOf } from '../../src/formats/bytes';
import { Asn1Element } from '../../src/formats/signing/asn1';
import { signedEndRecord } from '../../src/formats/signing/contentDigest';
import { HASHES } from '../../src/formats/signing/hashes';
import { readSignedAttributes } from '../../src/formats/signing/pkcs7';
import { isSignedBy, readPublicKey, sameKey } from '../../src/formats/signing/publicKey';
import { inspectPackage } from '../../src/inspect/inspectPackage';
import { StorageError } from '../../src/inspect/open/storage';
import { newJob, reportOf, verified } from '../../support/engine';
import { apkFiles, withoutCode } from '../../support/writers/apk';
import { algorithm, der, join, oid, sequence } from '../../support/writers/asn1';
import { noise, utf8 } from '../../support/writers/byteWriter';
import { jarSignatureFiles, writePkcs7 } from '../../support/writers/jar';
import { DEBUG_KEY, publicKeyOf, RELEASE_KEY, writeCertificate } from '../../support/writers/keys';
import {
  lineageOf,
  schemePair,
  signWith,
  u32,
  withSigningBlock,
  writeSignedApk,
  writeSigningBlock,
} from '../../support/writers/signing';
import { writeZip } from '../../support/writers/zip';

const SPEC = withoutCode({ sdk: { minSdkVersion: 24, targetSdkVersion: 29 } });
const FILES = apkFiles(SPEC);
const ZIP = writeZip(FILES);
const SHA256 = { hash: HASHES['SHA-256'] };

async function verdictOf(bytes: Uint8Array) {
  const { value } = (await verified(bytes)).signing.verdict;
  return value?.breach ?? value?.is ?? 'unknown';
}
const withPairs = (...pairs) => withSigningBlock(ZIP, writeSigningBlock(pairs));
const pair = (scheme, ...signers) =>
  schemePair(
    scheme,
    signers.map((signer) => ({ ...RELEASE_KEY, ...signer })),
    ZIP,
  );
function replaced(bytes: Uint8Array, old: Uint8Array, next: Uint8Array, find = 'lastIndexOf') {
  const copy = Buffer.from(bytes);
  copy.set(next, copy[find](old));
  return copy;
}

describe('a signing block', () => {
  test.each([
    ['levels outside the signed data are others', pair('v3', {}), u32(28, 0x7fffffff), u32(27)],
    ['stronger signature was struck out', pair('v2', { also: [0x0104] }), u32(0x0104, 256), u32(0x0999)],
  ])('is damaged where its %s', async (_, sound, old, next) => {
    expect(await verdictOf(withPairs(sound))).toBe('holds');
    expect(await verdictOf(withPairs({ ...sound, value: replaced(sound.value, old, next) }))).toBe('damaged');
  });

  test('needs each key to hand over by the algorithm that it named', async () => {
    const { id, value } = lineageOf([DEBUG_KEY, RELEASE_KEY]);
    const attributes = [{ id, value: replaced(value, u32(0, 0x0103, 0), u32(0, 0x0104)) }];
    expect(await verdictOf(withPairs(pair('v3', { attributes })))).toBe('lineage');
  });

  test('names the lowest level of a newer scheme’s signers', async () => {
    const later = pair('v3.1', { levels: [40, 41] }, { levels: [42, 99] });
    const naming = (level) => withPairs(pair('v3', { attributes: [{ id: 0x559f8b02, value: u32(level) }] }), later);
    expect([await verdictOf(naming(40)), await verdictOf(naming(42))]).toEqual(['holds', 'stripped']);
  });

  test('holds where the certificate encodes the same key in another way', async () => {
    const [signedPart, ...rest] = Asn1Element.of(writeCertificate(RELEASE_KEY)).children(0x30);
    const fields = signedPart.children(0x30);
    const [kind, bits] = fields.pop().children(0x30);
    const withoutNull = sequence(sequence(kind.children(0x30)[0].bytes), bits.bytes);
    const bytesOf = (elements) => elements.map(({ bytes }) => bytes);
    const certificate = sequence(sequence(...bytesOf(fields), withoutNull), ...bytesOf(rest));
    expect(await verdictOf(withPairs(pair('v2', { certificate })))).toBe('holds');
  });

  test('is damaged where a signer has no certificate', async () => {
    // The lengths of the list, its signer and the signed data, and then no digests and no certificates.
    expect(await verdictOf(withPairs({ ...pair('v2'), value: u32(16, 12, 8, 0, 0) }))).toBe('damaged');
  });

  test('is damaged where its key is not on its curve', async () => {
    const signer = { key: generateKeyPairSync('ec', { namedCurve: 'P-256' }).privateKey, algorithm: 0x0201 };
    const [sound, y] = [pair('v2', signer), publicKeyOf(signer).subarray(-32)];
    expect(await verdictOf(withPairs(sound))).toBe('holds');
    expect(await verdictOf(withPairs({ ...sound, value: replaced(sound.value, y, noise(32)) }))).toBe('damaged');
  });

  test('holds where the entries end exactly with a chunk', async () => {
    const filesWith = (length) => [...FILES, { path: 'a', data: noise(length), stored: true }];
    const entryBytes = Buffer.from(writeZip(filesWith(0)).slice(-6)).readUInt32LE();
    expect(await verdictOf(writeSignedApk(filesWith(2 ** 20 - entryBytes)))).toBe('holds');
  });

  test('needs the end record right after the directory, with a comment of its own length', async () => {
    const record = (declared, length, signature = 0x06054b50) =>
      join([u32(signature, 0, 0, 0, 0), u32(declared).subarray(0, 2), new Uint8Array(length)]);
    const records = [record(0xffff, 0xffff), record(1, 2), record(0, 0, 7), record(0, 0).subarray(1)];
    const found = await Promise.all(
      records.map((bytes) => signedEndRecord(sourceOf(bytes), { blockStart: 0, end: 0 })),
    );
    expect(found.map(Boolean)).toEqual([true, false, false, false]);
  });

  test('that cannot be read is not passed over for v1', async () => {
    const source = sourceOf(writeSignedApk(FILES));
    const inspection = await inspectPackage(source, 'a.apk', newJob());
    source.read = () => Promise.reject(new StorageError('unavailable'));
    expect((await inspection.verified(newJob())).signing.verdict.value).toBeUndefined();
  });
});

describe('a key', () => {
  const data = utf8('signed');
  const digest = createHash('sha256').update(data).digest();
  const rsa = readPublicKey(publicKeyOf(RELEASE_KEY));
  const [modulus] = rsa.numbers;
  const takes = (key, signature) => isSignedBy(key, SHA256, digest, signature, newJob());

  test('of RSA takes no signature past its modulus, and none with the exponent 1', async () => {
    const signature = signWith(RELEASE_KEY, 0x0103, data);
    const padded = Buffer.from(`01${'ff'.repeat(202)}00${SHA256.hash.digestInfo}${digest.toString('hex')}`, 'hex');
    expect(await takes(rsa, signature)).toBe(true);
    expect(await takes(rsa, numberToVarBytesBE(bytesToNumberBE(signature) + modulus))).toBe(false);
    expect(await takes({ ...rsa, numbers: [modulus, 1n] }, padded)).toBe(false);
  });

  test('of ECDSA takes no number outside its order', async () => {
    const spec = { ...RELEASE_KEY, key: generateKeyPairSync('ec', { namedCurve: 'P-256' }).privateKey };
    const key = readPublicKey(publicKeyOf(spec));
    const [r, s] = Asn1Element.of(signWith(spec, 0x0201, data))
      .children(0x30)
      .map(({ content }) => bytesToNumberBE(content));
    const withS = (other) => takes(key, sequence(...[r, other].map((each) => der(2, numberToVarBytesBE(each)))));
    expect(await Promise.all([s, s + p256.Point.Fn.ORDER, 0n].map(withS))).toEqual([true, false, false]);
    expect([{ curve: undefined }, { kind: rsa.kind }].map((other) => sameKey(key, { ...key, ...other }))).toEqual([
      false,
      false,
    ]);
  });

  test('of DSA takes nothing in a group that is none', async () => {
    const dsa = (numbers, s) => takes({ kind: 'DSA', numbers }, sequence(der(2, u32(1 << 24)), der(2, u32(s << 24))));
    expect([await dsa([5n, 7n, 1n, 1n], 1), await dsa([11n, 4n, 1n, 1n], 2)]).toEqual([false, false]);
    await expect(dsa([5n, modulus, 1n, 1n], 1)).rejects.toThrow('unusual shape');
  });

  test('that this app cannot use is said to be so', async () => {
    const keyOf = (kind) => () => readPublicKey(sequence(algorithm(kind), der(3, u32(0))));
    expect(keyOf('1.3.101.112')).toThrow('lacks its kind of key');
    expect(keyOf('1.2.840.10045.2.1')).toThrow('lacks the curve');
    await expect(takes({ ...rsa, numbers: [modulus, modulus] }, digest)).rejects.toThrow('unusual shape');
  });
});

describe('a v1 signature', () => {
  const sha1 = (data) => createHash('sha1').update(data).digest('base64');
  function listing(section: string, moreSigned = '', edit = (pkcs7) => pkcs7) {
    const manifest = `Manifest-Version: 1.0\n\n${section}: ${sha1(FILES[0].data)}\n\n`;
    const sf = utf8(`SHA1-Digest-Manifest: ${sha1(manifest)}\n${moreSigned}\nName: AndroidManifest.xml\n\n`);
    const pkcs7 = edit(writePkcs7([RELEASE_KEY], { signedAttributes: true }, sf));
    return writeZip([
      ...FILES,
      { path: 'META-INF/MANIFEST.MF', data: manifest },
      ...jarSignatureFiles(pkcs7, 'A.RSA', sf),
    ]);
  }
  const SOUND = 'Name: AndroidManifest.xml\nSHA1-Digest';
  const withOid = (old, next, find?) => listing(SOUND, '', (pkcs7) => replaced(pkcs7, oid(old), oid(next), find));
  function withoutLast(element: Asn1Element, depth: number): Uint8Array {
    const children = element.children(element.tag);
    const last = children.pop();
    return der(element.tag, ...children.map(({ bytes }) => bytes), depth > 0 ? withoutLast(last, depth - 1) : u32());
  }

  test.each([
    ['folded after a bare line feed', listing('Name: Android\n Manifest.xml\nSHA1-Digest'), 'holds'],
    ['with a header that only ends like Android’s', listing(SOUND, 'My-X-Android-APK-Signed: 2\n'), 'holds'],
    ['that names v3 after an unknown scheme', listing(SOUND, 'X-Android-APK-Signed: 15, 3\n'), 'stripped'],
    ['whose section does not begin with its name', listing(`My-${SOUND}`), 'damaged'],
    ['with only a digest that Android does not know', listing('Name: AndroidManifest.xml\nSHA-Digest'), 'damaged'],
    ['whose signer has no signature', listing(SOUND, '', (pkcs7) => withoutLast(Asn1Element.of(pkcs7), 4)), 'damaged'],
    ['that is no signed data', withOid('1.2.840.113549.1.7.2', '1.2.840.113549.1.7.3'), 'damaged'],
    ['of another type than it signed', withOid('1.2.840.113549.1.7.1', '1.2.840.113549.1.7.5', 'indexOf'), 'forged'],
    ['by a hash that this app lacks', withOid(HASHES.SHA1.oid, '1.3.14.3.2.18'), 'unknown'],
  ])('%s', async (_, bytes, verdict) => {
    expect(await verdictOf(bytes)).toBe(verdict);
  });

  test('has each signed attribute once', () => {
    const type = sequence(oid('1.2.840.113549.1.9.3'), der(0x31, oid('1.2.3')));
    const digest = sequence(oid('1.2.840.113549.1.9.4'), der(0x31, der(4)));
    expect(() => readSignedAttributes(Asn1Element.of(der(0xa0, type, digest, digest)))).toThrow('has one twice');
  });

  test('is not broken by a failure of the hash', async () => {
    const bytes = writeSignedApk([...FILES, { path: 'a', data: noise(9000) }], { v1: RELEASE_KEY });
    const inspection = await inspectPackage(sourceOf(bytes), 'a.apk', newJob());
    const { signing, installation } = await inspection.verified(newJob(() => Promise.reject(new StorageError('full'))));
    expect(signing.verdict.value).toBeUndefined();
    expect(installation.problems).toMatchObject({ found: [], gaps: [{ part: 'The signature' }] });
  });
});

test('a split whose signer was not read is not said to have another', async () => {
  const split = (signer) => writeSignedApk(apkFiles({ ...SPEC, manifest: { ':split': 'a' } }), { v2: signer });
  const mismatchedWith = async (signer) => {
    const bundle = writeZip([
      { path: 'base.apk', data: writeSignedApk(FILES) },
      { path: 'a.apk', data: split(signer) },
    ]);
    return [await reportOf(bundle), await verified(bundle)].map(({ signing }) => signing.mismatchedApks.length);
  };
  expect(await mismatchedWith({ ...RELEASE_KEY, certificate: noise(40) })).toEqual([0, 0]);
  expect(await mismatchedWith({ ...DEBUG_KEY, forge: () => noise(256) })).toEqual([1, 1]);
});

test('a bundle’s signers are compared as a current phone sees them', async () => {
  const split = writeSignedApk(apkFiles({ ...SPEC, manifest: { ':split': 'a' } }), { v3: RELEASE_KEY });
  const base = withPairs(pair('v3', {}), pair('v3.1', { serial: 3, levels: [99, 99] }));
  expect(await verdictOf(writeZip([base, split].map((data, i) => ({ path: `${i}.apk`, data }))))).toBe('holds');
});

test.each([
  [0x0201, 0x0423, generateKeyPairSync('ec', { namedCurve: 'P-256' })],
  [0x0301, 0x0425, generateKeyPairSync('dsa', { modulusLength: 1024, divisorLength: 160 })],
])('a verity signature beside algorithm %i needs an aligned block', async (algorithm, verity, { privateKey }) => {
  const signer = { key: privateKey, algorithm, also: [verity] };
  expect(await verdictOf(withPairs(pair('v2', signer)))).toBe('changed');
});

test('RSA-PSS holds whatever its random salt is', async () => {
  for (let i = 0; i < 20; i++) expect(await verdictOf(withPairs(pair('v2', { algorithm: 0x0101 })))).toBe('holds');
});

test('an RSA key with no room for the padding signs nothing', async () => {
  const { privateKey: key } = generateKeyPairSync('rsa', { modulusLength: 744 });
  const [hash, digest] = [HASHES['SHA-512'], createHash('sha512').update(ZIP).digest()];
  const padded = Buffer.from(`0001${'ff'.repeat(7)}00${hash.digestInfo}${digest.toString('hex')}`, 'hex');
  const signature = privateEncrypt({ key, padding: constants.RSA_NO_PADDING }, padded);
  const publicKey = readPublicKey(publicKeyOf({ ...RELEASE_KEY, key }));
  expect(await isSignedBy(publicKey, { hash }, digest, signature, newJob())).toBe(false);
});

test.each([
  ['a key with no room for the salt', 512, `00${'ff'.repeat(62)}bc`],
  ['a message with a bit too many', 1537, `01${'00'.repeat(191)}bc`],
])('RSA-PSS refuses %s', async (_, modulusLength, message) => {
  const { privateKey: key } = generateKeyPairSync('rsa', { modulusLength });
  const signature = privateEncrypt({ key, padding: constants.RSA_NO_PADDING }, Buffer.from(message, 'hex'));
  const [publicKey, method] = [readPublicKey(publicKeyOf({ key })), { hash: HASHES['SHA-512'], pss: true }];
  expect(await isSignedBy(publicKey, method, noise(64), signature, newJob())).toBe(false);
});
