// The signing block, and whole signed APKs. OpenSSL does the hashing and signing, so they share no code with the check.
import { constants, createHash, sign } from 'node:crypto';
import type { BlockScheme } from '../../src/formats/signing/signingBlock';
import type { Scheme } from '../../src/inspect/signing/types';
import { join } from './asn1';
import { ByteWriter, utf8 } from './byteWriter';
import { signJar } from './jar';
import { type CertificateSpec, privateKeyOf, publicKeyOf, RELEASE_KEY, writeCertificate } from './keys';
import { writeZip, type ZipFile, type ZipOptions } from './zip';

export { DEBUG_KEY, RELEASE_KEY } from './keys';

export interface Pair {
  id: number;
  value: Uint8Array;
}

export const PAIR_IDS = { v2: 0x7109871a, v3: 0xf05368c0, 'v3.1': 0x1b93ad61, 'v3.2': 0x70e1c89f, padding: 0x42726577 };
const FIRST_LEVELS = { v3: 28, 'v3.1': 33, 'v3.2': 37 };
const RSA_WITH_SHA256 = 0x0103;
const CHUNK_BYTES = 2 ** 20;

export const u32 = (...values: number[]) => new ByteWriter().u32(...values).bytes();
const prefixed = (...parts: Uint8Array[]) => join([u32(join(parts).length), ...parts]);

const hashOf = (algorithm: number) => ([0x0102, 0x0104, 0x0202].includes(algorithm) ? 'sha512' : 'sha256');

const isVerity = (algorithm: number) => algorithm >> 8 === 4;

/** Its root is left as zeros, since the app does not work that out. */
export const verityDigest = (zipBytes: number) => new ByteWriter().zeros(32).u64(zipBytes).bytes();

export function signWith(spec: CertificateSpec, algorithm: number, data: Uint8Array): Uint8Array {
  const pss = { padding: constants.RSA_PKCS1_PSS_PADDING, saltLength: constants.RSA_PSS_SALTLEN_DIGEST };
  return sign(hashOf(algorithm), data, { key: privateKeyOf(spec), ...(algorithm < RSA_WITH_SHA256 && pss) });
}

/** The entries, the directory and the end record of a zip that is not ZIP64. */
function partsOf(zip: Uint8Array): Buffer[] {
  const bytes = Buffer.from(zip.buffer, zip.byteOffset, zip.length);
  const end = bytes.lastIndexOf(u32(0x06054b50));
  const directory = bytes.readUInt32LE(end + 16);
  return [bytes.subarray(0, directory), bytes.subarray(directory, end), bytes.subarray(end)];
}

function contentDigest(zip: Uint8Array, hash: string): Uint8Array {
  const marked = (mark: number, count: number, data: Uint8Array) =>
    createHash(hash).update(Uint8Array.of(mark)).update(u32(count)).update(data).digest();
  const chunks = partsOf(zip).flatMap((part) =>
    Array.from({ length: Math.ceil(part.length / CHUNK_BYTES) }, (_, i) => {
      const chunk = part.subarray(i * CHUNK_BYTES, (i + 1) * CHUNK_BYTES);
      return marked(0xa5, chunk.length, chunk);
    }),
  );
  return marked(0x5a, chunks.length, join(chunks));
}

export interface SignerSpec extends CertificateSpec {
  algorithm?: number;
  /** Further algorithms that it signs with. */
  also?: number[];
  /** What it signs in place of the file's own digest, by algorithm. */
  digests?: Record<number, Uint8Array>;
  /** Changes each signature once it is made. */
  forge?: (signature: Uint8Array, algorithm: number, signed: Uint8Array) => Uint8Array;
  levels?: [number, number];
  attributes?: Pair[];
  /** What stands in the place of its own certificate. */
  certificate?: Uint8Array;
}

/** A scheme's signatures of this zip, which has no block yet. */
export function schemePair(scheme: BlockScheme, signers: SignerSpec[], zip = writeZip([])): Pair {
  const written = signers.map((signer) => {
    const { algorithm = RSA_WITH_SHA256, attributes = [], certificate = writeCertificate(signer) } = signer;
    const levels = scheme === 'v2' ? u32() : u32(...(signer.levels ?? [FIRST_LEVELS[scheme], 0x7fffffff]));
    const { also = [], digests = {}, forge = (signature) => signature } = signer;
    const listOf = (bytesFor: (id: number) => Uint8Array) =>
      prefixed(...[algorithm, ...also].map((id) => prefixed(u32(id), prefixed(bytesFor(id)))));
    const signed = join([
      listOf((id) => digests[id] ?? (isVerity(id) ? verityDigest(zip.length) : contentDigest(zip, hashOf(id)))),
      prefixed(prefixed(certificate)),
      levels,
      prefixed(...attributes.map(({ id, value }) => prefixed(u32(id), value))),
    ]);
    const signatures = listOf((id) => forge(signWith(signer, id, signed), id, signed));
    return prefixed(prefixed(signed), levels, signatures, prefixed(publicKeyOf(signer)));
  });
  return { id: PAIR_IDS[scheme], value: prefixed(...written) };
}

/** The attribute in which each key hands over to the next. `signers` are the keys that really sign each link. */
export function lineageOf(keys: CertificateSpec[], signers = keys): Pair {
  const links = keys.map((key, i) => {
    const signed = join([prefixed(writeCertificate(key)), u32(i > 0 ? RSA_WITH_SHA256 : 0)]);
    const signature = i > 0 ? signWith(signers[i - 1], RSA_WITH_SHA256, signed) : u32();
    return prefixed(prefixed(signed), u32(0, RSA_WITH_SHA256), prefixed(signature));
  });
  return { id: 0x3ba06f8c, value: join([u32(1), ...links]) };
}

export function writeSigningBlock(pairs: Pair[]): Uint8Array {
  const body = new ByteWriter();
  for (const { id, value } of pairs) body.u64(value.length + 4).raw(u32(id), value);
  const size = body.length + 24;
  return new ByteWriter().u64(size).raw(body.bytes()).u64(size).raw(utf8('APK Sig Block 42')).bytes();
}

/** Puts the block before the directory. No entry moves, so each stays aligned. */
export function withSigningBlock(zip: Uint8Array, block: Uint8Array): Uint8Array {
  const [entries, directory, end] = partsOf(zip);
  return join([entries, block, directory, end.subarray(0, 16), u32(entries.length + block.length), end.subarray(20)]);
}

/** An APK of these files, such as `apkFiles` gives, with a signer for each scheme. */
export function writeSignedApk(
  files: ZipFile[],
  signers: Partial<Record<Scheme, SignerSpec>> = { v2: RELEASE_KEY },
  options?: ZipOptions,
): Uint8Array {
  const alsoSigned = [signers.v2 && '2', signers.v3 && '3'].filter(Boolean).join(', ');
  const zip = writeZip([...files, ...(signers.v1 ? signJar(files, [signers.v1], { alsoSigned }) : [])], options);
  const pairs = (['v2', 'v3', 'v3.1', 'v3.2'] as const).flatMap((scheme) =>
    signers[scheme] ? [schemePair(scheme, [signers[scheme]], zip)] : [],
  );
  return pairs.length > 0 ? withSigningBlock(zip, writeSigningBlock(pairs)) : zip;
}
