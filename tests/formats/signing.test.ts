import { createHash, X509Certificate } from 'node:crypto';
import { sha256 } from '@noble/hashes/sha2.js';
import { sourceOf } from '../../src/formats/bytes';
import { hashOf } from '../../src/formats/checksums';
import { Cancelled, FormatError } from '../../src/formats/errors';
import { Job } from '../../src/formats/job';
import { MB } from '../../src/formats/limits';
import { readJarSigners } from '../../src/formats/signing/pkcs7';
import { type BlockScheme, readBlockSigners } from '../../src/formats/signing/signingBlock';
import { readCertificate } from '../../src/formats/signing/x509';
import { newJob } from '../../support/engine';
import { der } from '../../support/writers/asn1';
import { noise, utf8 } from '../../support/writers/byteWriter';
import { writePkcs7 } from '../../support/writers/jar';
import { type CertificateSpec, DEBUG_KEY, RELEASE_KEY, writeCertificate } from '../../support/writers/keys';
import { schemePair } from '../../support/writers/signing';

const read = (spec: CertificateSpec) => readCertificate(writeCertificate(spec));
const jarSignerCertificates = (bytes: Uint8Array) => readJarSigners(bytes).map(({ certificate }) => certificate);
const blockSignerCertificates = (value: Uint8Array, scheme: BlockScheme = 'v3') =>
  readBlockSigners(scheme, value).map(({ certificate }) => certificate);
const repeated = (pattern: number[], times: number) => Buffer.alloc(pattern.length * times, Buffer.from(pattern));

describe('a certificate', () => {
  test.each([false, true])('gives the names and dates that OpenSSL reads (version 1: %s)', (version1) => {
    const bytes = writeCertificate({ subject: { CN: 'Gürsoy 现代', O: 'Example' }, issuer: { C: 'NL' }, version1 });
    expect(new X509Certificate(bytes)).toMatchObject({
      subject: 'O=Example\nCN=Gürsoy 现代',
      issuer: 'C=NL',
      validFrom: 'Jan  1 09:00:00 2024 GMT',
      validTo: 'Jan  1 09:00:00 2054 GMT',
    });
    expect(readCertificate(bytes)).toEqual({
      subject: [
        { key: 'CN', value: 'Gürsoy 现代' },
        { key: 'O', value: 'Example' },
      ],
      issuer: [{ key: 'C', value: 'NL' }],
      validFrom: '2024-01-01',
      validUntil: '2054-01-01',
    });
  });

  test.each([
    ['a printable string', der(0x13, utf8('Plain')), 'Plain'],
    ['a Teletex string', der(0x14, Buffer.from('Müller', 'latin1')), 'Müller'],
    ['a BMP string', der(0x1e, Buffer.from('Иван', 'utf16le').swap16()), 'Иван'],
    ['bad UTF-8', der(0x0c, Uint8Array.of(0x41, 0xff)), 'A\ufffd'],
    ['a number', der(0x02, Uint8Array.of(7)), '#020107'],
  ])('may hold %s as a name', (_, CN, value) => {
    expect(read({ subject: { CN } }).subject).toEqual([{ key: 'CN', value }]);
  });

  test('names a rare field by its number', () => {
    expect(read({ subject: { '2.5.4.17': '1012' } }).subject).toEqual([{ key: 'OID.2.5.4.17', value: '1012' }]);
  });

  test.each([
    ['491231235959Z', '2049-12-31'],
    ['500101000000Z', '1950-01-01'],
    ['47570108014620Z', '4757-01-08'],
    ['241301000000Z', null],
  ])('reads the time %s as the day %s', (encoded, time) => {
    expect(read({ ...DEBUG_KEY, validity: [encoded, encoded] }).validUntil).toBe(time);
  });
});

describe('a v1 signature', () => {
  test.each([false, true])('gives the certificate that it names (indefinite lengths: %s)', (indefiniteLengths) => {
    const held = [{ ...RELEASE_KEY, serial: 9 }, { ...DEBUG_KEY, serial: RELEASE_KEY.serial }, RELEASE_KEY];
    const signature = writePkcs7([RELEASE_KEY], { held, indefiniteLengths });
    expect(jarSignerCertificates(signature)).toEqual([writeCertificate(RELEASE_KEY)]);
  });

  test('may name its issuer in another type of string', () => {
    const held = { subject: { CN: der(0x13, utf8('Example')) } };
    const signature = writePkcs7([{ subject: { CN: 'example' } }], { held: [held] });
    expect(jarSignerCertificates(signature)).toEqual([writeCertificate(held)]);
  });

  test('never offers another certificate for the one that it lacks', () => {
    expect(() => jarSignerCertificates(writePkcs7([RELEASE_KEY], { held: [DEBUG_KEY] }))).toThrow(/lacks its signer/);
  });

  test.each([
    ['no bytes', new Uint8Array(0), /damaged/],
    ['endless nesting', repeated([0x30, 0x80], MB), /limit of 5000 ASN.1 elements/],
    ['a million elements', der(0x30, repeated([0x05, 0], MB)), /limit of 5000 ASN.1 elements/],
    ['a huge length', Uint8Array.of(0x30, 0x86, 255, 255, 255, 255, 255, 255), /damaged/],
    ['an endless identifier', der(0x30, der(0x06, repeated([0xff], MB)), der(0xa0)), /damaged/],
    ['too many signers', writePkcs7(Array(33).fill(DEBUG_KEY)), /limit of 32 signers/],
  ])('with %s is refused', (_, bytes, cause) => {
    expect(() => jarSignerCertificates(bytes)).toThrow(cause);
  });
});

test.each(['v2', 'v3', 'v3.1', 'v3.2'] as const)('%s gives the certificate of each signer', (scheme) => {
  const keys = [RELEASE_KEY, DEBUG_KEY];
  expect(blockSignerCertificates(schemePair(scheme, keys).value, scheme)).toEqual(keys.map(writeCertificate));
  expect(() => blockSignerCertificates(schemePair(scheme, Array(33).fill(DEBUG_KEY)).value, scheme)).toThrow(
    /32 signers/,
  );
});

test.each([
  ['a certificate', writeCertificate(RELEASE_KEY), readCertificate],
  ['DER', writePkcs7([RELEASE_KEY]), jarSignerCertificates],
  ['BER', writePkcs7([RELEASE_KEY], { indefiniteLengths: true }), jarSignerCertificates],
  ['a scheme’s value', schemePair('v3', [RELEASE_KEY]).value, blockSignerCertificates],
])('%s is refused when cut anywhere, and with any byte changed is read or refused', (_, sound, parse) => {
  const outcome = (bytes: Uint8Array) => {
    try {
      return parse(bytes) && 'read';
    } catch (error) {
      return error instanceof FormatError ? 'refused' : String(error);
    }
  };
  const places = [...sound.keys()];
  const changed = [0, 0x30, 0x80, 0x84, 0xff].flatMap((byte) =>
    places.map((at) => sound.slice().fill(byte, at, at + 1)),
  );
  expect(new Set(places.map((at) => outcome(sound.subarray(0, at))))).toEqual(new Set(['refused']));
  expect(new Set(changed.map(outcome))).toEqual(new Set(['read', 'refused']));
});

describe('a file’s SHA-256', () => {
  test.each([0, 55, 2 * MB + 77])('of %d bytes is that of OpenSSL', async (length) => {
    const bytes = noise(length);
    expect(Buffer.from(await hashOf(sha256, [sourceOf(bytes)], newJob()))).toEqual(
      createHash('sha256').update(bytes).digest(),
    );
  });

  test('reports its progress, and reads no further once cancelled', async () => {
    let reads = 0;
    const read = async (_: number, length: number) => {
      reads++;
      await new Promise((resolve) => setTimeout(resolve, 20));
      return new Uint8Array(length);
    };
    const onProgress = jest.fn(() => job.cancel());
    const job: Job = new Job(async () => {}, onProgress);
    job.plan(4 * MB);
    job.step(4 * MB);
    await expect(hashOf(sha256, [{ size: 4 * MB, read }], job)).rejects.toThrow(Cancelled);
    expect(onProgress.mock.calls).toEqual([[0.25]]);
    expect(reads).toBe(1);
  });
});
