// v1, as a current phone checks it: a signature over a .SF file, which vouches for MANIFEST.MF, which lists each file.
import { type ByteSource, sameBytes, sourceOf, toBase64 } from '../../formats/bytes';
import { hashOf } from '../../formats/checksums';
import { FormatError, isDamage, Unsupported } from '../../formats/errors';
import type { Job } from '../../formats/job';
import { enforce } from '../../formats/limits';
import { HASHES } from '../../formats/signing/hashes';
import {
  damagedList,
  digestReader,
  type JarDigest,
  type JarSection,
  mainSection,
  namedSections,
} from '../../formats/signing/jarManifest';
import { readJarSigners, readSignedAttributes } from '../../formats/signing/pkcs7';
import { isSignedBy, readPublicKey } from '../../formats/signing/publicKey';
import { keyIn } from '../../formats/signing/x509';
import { inOnePass } from '../../formats/zip/onePass';
import type { ZipArchive } from '../../formats/zip/zipArchive';
import type { ZipEntry } from '../../formats/zip/zipDirectory';
import { MANIFEST_PATH } from '../kind';
import { sumOf } from '../lists';
import { shortName } from '../text';
import { readSignatureBytes } from './certificates';
import { Broken, type Proof } from './proof';
import { jarFilesOf } from './signatures';

const ofSection = digestReader('Digest');
const ofManifest = digestReader('Digest-Manifest');
const ofMainSection = digestReader('Digest-Manifest-Main-Attributes');

const matches = async (digest: JarDigest | null, source: ByteSource, job: Job) =>
  digest !== null && toBase64(await hashOf(HASHES[digest.hash].of, [source], job)) === digest.base64;

/** The certificate of the first signer in a signature file that did sign the .SF file. */
async function signerOf(signatureFile: Uint8Array, sf: Uint8Array, job: Job): Promise<Uint8Array> {
  for (const signer of readJarSigners(signatureFile)) {
    const hash = Object.values(HASHES).find(({ oid }) => oid === signer.hash);
    if (!hash) throw new Unsupported(`this app lacks its digest, ${signer.hash}`);
    let digest = await hashOf(hash.of, [sourceOf(sf)], job);
    if (signer.attributes) {
      const attributes = readSignedAttributes(signer.attributes);
      if (attributes.contentType !== signer.contentType || !sameBytes(attributes.digest, digest)) continue;
      digest = await hashOf(hash.of, [sourceOf(attributes.signed)], job);
    }
    const key = readPublicKey(keyIn(signer.certificate));
    if (await isSignedBy(key, { hash }, digest, signer.signature, job)) return signer.certificate;
  }
  throw new Broken('forged');
}

/** MANIFEST.MF's section for each file. Every file that it lists must be there. */
async function listedIn(manifest: Uint8Array, entries: ZipEntry[], job: Job) {
  const paths = new Set(entries.map(({ path }) => path));
  const listed = new Map<string, JarSection>();
  for (const section of namedSections(manifest)) {
    if (job.due) await job.checkpoint();
    if (!paths.has(section.name)) throw new Broken('removed', section.name);
    if (listed.has(section.name)) throw damagedList();
    listed.set(section.name, section);
  }
  return listed;
}

/** The files that a .SF file vouches for. One that a library brought along names other files, and vouches for none. */
async function vouchedFor(sf: Uint8Array, manifest: Uint8Array, listed: Map<string, JarSection>, job: Job) {
  const main = mainSection(sf).text;
  const stripped = /^X-Android-APK-Signed:.*?\b([23])\b/im.exec(main);
  if (stripped) throw new Broken('stripped', `v${stripped[1]}`);
  const ofMain = ofMainSection(main);
  if (ofMain && !(await matches(ofMain, sourceOf(mainSection(manifest).bytes), job))) throw new Broken('changed');
  const coversAll = await matches(ofManifest(main), sourceOf(manifest), job);
  const names = new Set<string>();
  for (const { name, text } of namedSections(sf)) {
    if (job.due) await job.checkpoint();
    const section = listed.get(name);
    if (names.has(name)) throw damagedList();
    if (section) names.add(name);
    if (coversAll) continue;
    if (!section) return null;
    if (!(await matches(ofSection(text), sourceOf(section.bytes), job))) throw new Broken('changed', name);
  }
  return names;
}

/** The pass over the files, in their order in the archive. */
async function matchFiles(archive: ZipArchive, files: { entry: ZipEntry; digest: JarDigest }[]): Promise<void> {
  const { job } = archive;
  job.expect(sumOf(files, ({ entry }) => (archive.source.sequential ? entry.compressedBytes : entry.sizeBytes)));
  for (const { entry, digest } of files.sort((a, b) => a.entry.headerOffset - b.entry.headerOffset)) {
    try {
      if (await archive.readToEnd(entry, (data) => matches(digest, data, job))) continue;
    } catch (error) {
      if (!isDamage(error)) throw error;
    }
    throw new Broken('changed', entry.path);
  }
}

/** Null where there is no v1 signature. */
export async function proveJar(archive: ZipArchive): Promise<Proof | null> {
  const { directory, job } = archive;
  const { pairs, manifest } = jarFilesOf(directory);
  if (pairs.length === 0) return null;
  enforce('signers', pairs.length);
  if (!manifest) throw new Broken('removed', 'META-INF/MANIFEST.MF');
  const held = await inOnePass(archive, [], async () => [manifest, ...pairs.flat()]);
  const read = async (entry: ZipEntry) => readSignatureBytes((await held.open(entry)).data, job, 'allSignatureBytes');

  const whole = await read(manifest);
  const entries = await directory.allEntries(job);
  const listed = await listedIn(whole, entries, job);
  const signers = [];
  for (const [signature, signed] of pairs) {
    const sf = await read(signed);
    const certificate = await signerOf(await read(signature), sf, job);
    const names = await vouchedFor(sf, whole, listed, job);
    if (names) signers.push({ certificate, names });
  }
  if (signers.length === 0) throw new Broken('changed');

  const files = [];
  for (const entry of entries) {
    if (job.due) await job.checkpoint();
    const { path } = entry;
    if (entry.isDir || path.startsWith('META-INF/')) continue;
    const section = listed.get(path);
    if (!section || !signers.every(({ names }) => names.has(path))) throw new Broken('added', path);
    const digest = ofSection(section.text);
    if (!digest) throw new FormatError(`a file has no digest that Android knows: “${shortName(path)}”`);
    files.push({ entry, digest });
  }
  await matchFiles(archive, files);
  return {
    scheme: 'v1',
    hasOnlyStrongDigests: !/^SHA1-Digest:/im.test(listed.get(MANIFEST_PATH)?.text ?? ''),
    certificates: signers.map(({ certificate }) => certificate),
  };
}
