// v2 and later, as a current phone checks them.
import { type ByteSource, sameBytes, sourceOf } from '../../formats/bytes';
import { hashOf } from '../../formats/checksums';
import { CURRENT_API_LEVEL } from '../../formats/currentPhone';
import { FormatError, isDamage, Unsupported } from '../../formats/errors';
import type { Job } from '../../formats/job';
import { contentDigest, fitsVerity, type Layout, signedEndRecord } from '../../formats/signing/contentDigest';
import { HASHES, KEY_KINDS } from '../../formats/signing/hashes';
import { isSignedBy, type Method, type PublicKey, readPublicKey, sameKey } from '../../formats/signing/publicKey';
import {
  type BlockScheme,
  type BlockSigner,
  bytesIn,
  forEachScheme,
  type Labelled,
  numberIn,
  readBlockSigners,
  readLineage,
} from '../../formats/signing/signingBlock';
import { keyIn } from '../../formats/signing/x509';
import type { ZipArchive } from '../../formats/zip/zipArchive';
import { groupBy } from '../lists';
import { fingerprintOf, readSignatureBytes } from './certificates';
import { Broken, type Proof } from './proof';

const { 'SHA-256': SHA256, 'SHA-512': SHA512 } = HASHES;
const { RSA, EC, DSA } = KEY_KINDS;

const ALGORITHMS: Record<number, (Method & { kind: string; isVerity?: boolean }) | undefined> = {
  0x0101: { kind: RSA, hash: SHA256, pss: true },
  0x0102: { kind: RSA, hash: SHA512, pss: true },
  0x0103: { kind: RSA, hash: SHA256 },
  0x0104: { kind: RSA, hash: SHA512 },
  0x0201: { kind: EC, hash: SHA256 },
  0x0202: { kind: EC, hash: SHA512 },
  0x0301: { kind: DSA, hash: SHA256 },
  0x0421: { kind: RSA, hash: SHA256, isVerity: true },
  0x0423: { kind: EC, hash: SHA256, isVerity: true },
  0x0425: { kind: DSA, hash: SHA256, isVerity: true },
};

const ATTRIBUTE = { alsoSignedBy: 0xbeeff00d, lineage: 0x3ba06f8c, forPreview: 0xc2a6b3ba };

/** Each with the attribute in which an older scheme says from which API level this one takes over. */
const NEWEST_FIRST: [BlockScheme, number?][] = [['v3.2', 0xbf940529], ['v3.1', 0x559f8b02], ['v3'], ['v2']];

/** Zero for an algorithm that is skipped. */
function strengthOf({ id }: Labelled): number {
  const method = ALGORITHMS[id];
  return !method ? 0 : method.hash === SHA512 ? 3 : method.isVerity ? 2 : 1;
}

const strongestOf = (list: Labelled[]): Labelled | undefined =>
  list.filter(strengthOf).sort((a, b) => strengthOf(b) - strengthOf(a))[0];

const attributes = ({ signed }: BlockSigner, id: number) => signed.attributes.filter((each) => each.id === id);

/** A preview has the level of the release before it, so a signer for the next one is not for that release. */
function isForCurrentPhone(signer: BlockSigner): boolean {
  const [first, last] = signer.levels;
  const isForPreview = attributes(signer, ATTRIBUTE.forPreview).length > 0;
  return first + Number(isForPreview) <= CURRENT_API_LEVEL && CURRENT_API_LEVEL <= last;
}

async function isSigned(key: PublicKey, algorithm: number, data: Uint8Array, signature: Uint8Array, job: Job) {
  const method = ALGORITHMS[algorithm];
  if (method?.kind !== key.kind) return false;
  return isSignedBy(key, method, await hashOf(method.hash.of, [sourceOf(data)], job), signature, job);
}

async function proveSigner(signer: BlockSigner, job: Job): Promise<void> {
  const { signatures, signed } = signer;
  const strongest = strongestOf(signatures);
  if (!strongest) throw new FormatError('it uses no algorithm that Android knows');
  const key = readPublicKey(signer.publicKey);
  if (!(await isSigned(key, strongest.id, signed.bytes, bytesIn(strongest), job))) throw new Broken('forged');
  const named = keyIn(signer.certificate);
  if (!sameBytes(named, signer.publicKey) && !sameKey(readPublicKey(named), key)) throw new Broken('borrowed');
  const ids = (list: Labelled[]) => list.map(({ id }) => id).join();
  if (ids(signatures) !== ids(signed.digests) || signer.levels.join() !== signed.levels.join()) {
    throw new FormatError('its parts do not agree');
  }
}

async function proveLineage(signer: BlockSigner, job: Job): Promise<void> {
  const [lineage, another] = attributes(signer, ATTRIBUTE.lineage);
  const links = lineage ? readLineage(lineage) : [];
  const earlier = new Set<string>();
  for (const [i, { certificate, algorithm, signed, signature }] of links.entries()) {
    const before = links[i - 1];
    const isHandedOver =
      !before ||
      (algorithm === before.nextAlgorithm &&
        (await isSigned(readPublicKey(keyIn(before.certificate)), algorithm, signed, signature, job)));
    if (!isHandedOver || earlier.add(await fingerprintOf(certificate, job)).size <= i) throw new Broken('lineage');
  }
  const last = links[links.length - 1];
  if (another || (last && !sameBytes(last.certificate, signer.certificate))) throw new Broken('lineage');
}

/** The signers of the newest scheme that a current phone goes by, or null where it goes on to v1. */
async function signersInForce(values: Map<BlockScheme, ByteSource>, job: Job) {
  const passedOver = [];
  for (const [scheme, attribute] of NEWEST_FIRST) {
    const value = values.get(scheme);
    const all = value ? readBlockSigners(scheme, await readSignatureBytes(value, job)) : [];
    const current = all.filter(isForCurrentPhone);
    if (attribute && current.length === 0) {
      passedOver.push({ scheme, attribute, firstLevel: Math.min(...all.map(({ levels }) => levels[0])) });
    } else if (value) {
      // v3.2 is judged by its classical signer, since this app lacks the algorithm of the post-quantum one.
      const signers = current.filter(({ signatures }) => scheme !== 'v3.2' || strongestOf(signatures));
      if (signers.length === 0) throw new FormatError('it has no signer for a current phone');
      if (signers.length > 1 && scheme !== 'v2') throw new FormatError('it has two signers for one phone');
      return { scheme, signers, passedOver };
    }
  }
  return null;
}

async function matchFile(signers: BlockSigner[], layout: Layout, { source, job }: ZipArchive): Promise<void> {
  const endRecord = await signedEndRecord(source, layout);
  if (!endRecord) throw new Broken('changed');
  const chunked = signers.map(({ signed: { digests } }) => {
    const strongest = strongestOf(digests);
    if (strongest && ALGORITHMS[strongest.id]?.isVerity && !fitsVerity(bytesIn(strongest), source, layout)) {
      throw new Broken('changed');
    }
    const digest = strongestOf(digests.filter(({ id }) => !ALGORITHMS[id]?.isVerity));
    if (!digest) throw new Unsupported('it has only a verity digest, which this app does not work out');
    return digest;
  });
  const byHash = groupBy(chunked, ({ id }) => ALGORITHMS[id]?.hash ?? SHA256);
  job.expect(byHash.size * source.size);
  for (const [hash, signed] of byHash) {
    const actual = await contentDigest(hash.of, source, layout, endRecord, job);
    if (!signed.every((digest) => sameBytes(bytesIn(digest), actual))) throw new Broken('changed');
  }
}

/** Null where no scheme of the block is in force. */
export async function proveBlock(archive: ZipArchive): Promise<Proof | null> {
  const { directory, job } = archive;
  const values = new Map<BlockScheme, ByteSource>();
  const layout: Layout = { blockStart: 0, offset: directory.offset, end: directory.end };
  await forEachScheme(archive, (scheme, value, blockStart) => {
    values.set(scheme, value);
    layout.blockStart = blockStart;
  }).catch((error) => {
    // To Android, what lies past damage in the block's own frame is not there.
    if (!isDamage(error)) throw error;
  });
  const inForce = await signersInForce(values, job);
  if (!inForce) return null;

  const { scheme, signers, passedOver } = inForce;
  for (const signer of signers) {
    await proveSigner(signer, job);
    const numbers = (id: number) => attributes(signer, id).map(numberIn);
    if (scheme === 'v2') {
      if (numbers(ATTRIBUTE.alsoSignedBy).includes(3)) throw new Broken('stripped', 'v3');
    } else {
      await proveLineage(signer, job);
      const lost = passedOver.find(({ attribute, firstLevel }) =>
        numbers(attribute).some((said) => said !== firstLevel),
      );
      if (lost) throw new Broken('stripped', lost.scheme);
    }
  }
  await matchFile(signers, layout, archive);
  return { scheme, certificates: signers.map(({ certificate }) => certificate) };
}
