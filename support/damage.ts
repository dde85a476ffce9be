// Damaged packages from a seed, and what must hold for every one of them.
import { sourceOf } from '../src/formats/bytes';
import type { Hit } from '../src/inspect/dex/hits';
import { buildFileTree } from '../src/inspect/files/fileTree';
import { inspectPackage } from '../src/inspect/inspectPackage';
import { sumOf } from '../src/inspect/lists';
import { renderManifestXml } from '../src/inspect/manifest/manifestXml';
import { archiveOf, newJob } from './engine';
import { buildIndex } from './plainDex';
import { plainReport } from './plainReport';
import { seededRandom } from './writers/byteWriter';
import { withSigningBlock } from './writers/signing';
import { writeZip } from './writers/zip';

type Random = () => number;
type Part = { path: string; data: Uint8Array };

const EDGE_VALUES = [
  0, 1, 3, 8, 0x7f, 0x80, 0xff, 0x7fff, 0x8000, 0xffff, 0x10000, 0x7fffffff, 0x80000000, 0xfffffffe, 0xffffffff,
];
const IS_PARSED = /\.(xml|arsc|dex|so|apk|json|properties|textproto|version|RSA|DSA|EC|SF)$|ic_launcher/;
const SIGNING_BLOCK = 'the signing block';
const BLOCK_FOOTER_BYTES = 24;

const below = (random: Random, limit: number) => Math.floor(random() * limit);

export function damage(original: Uint8Array, random: Random): Uint8Array {
  if (original.length < 8 || random() < 0.12) return original.slice(0, below(random, original.length));
  const bytes = original.slice();
  const view = new DataView(bytes.buffer);
  for (let edits = 1 + below(random, 5); edits > 0; edits--) {
    // Headers are at the start, and a zip's directory is at the end.
    const near = Math.floor(random() ** 3 * (bytes.length - 4));
    const at = random() < 0.7 ? near : bytes.length - 5 - near;
    const edge = EDGE_VALUES[below(random, EDGE_VALUES.length)];
    const kind = below(random, 6);
    if (kind === 0) bytes[at] ^= 1 << below(random, 8);
    else if (kind === 1) view.setUint16(at & ~1, edge, true);
    else if (kind === 2) view.setUint32(at & ~3, edge, true);
    else if (kind === 3) view.setUint32(at & ~3, below(random, bytes.length), true);
    else if (kind === 4) bytes.fill(edge, at, at + below(random, 64));
    else bytes.copyWithin(at, below(random, bytes.length), below(random, bytes.length));
  }
  return bytes;
}

async function partsOf(bytes: Uint8Array): Promise<Part[]> {
  const archive = await archiveOf(bytes);
  const entries = (await archive.directory.allEntries(archive.job)).filter(({ path }) => IS_PARSED.test(path));
  const parts = [];
  for (const entry of entries)
    parts.push({ path: entry.path, data: new Uint8Array(await archive.readWhole(entry, 'dexBytes')) });
  const end = archive.directory.offset;
  if (Buffer.from(bytes.subarray(end - 16, end)).toString() === 'APK Sig Block 42') {
    const size = Buffer.from(bytes.subarray(end - BLOCK_FOOTER_BYTES, end)).readUInt32LE() + 8;
    parts.push({ path: SIGNING_BLOCK, data: bytes.slice(end - size, end) });
  }
  return parts;
}

/** Damages the zip itself, or one part inside a sound zip, so that every parser is reached. */
export async function damagedPackage(
  sound: Uint8Array,
  seed: number,
): Promise<{ bytes: Uint8Array; part: string | null }> {
  const random = seededRandom(Math.imul(seed, 0x9e3779b1));
  if (random() < 0.25) return { bytes: damage(sound, random), part: null };
  const parts = await partsOf(sound);
  const victim = parts[below(random, parts.length)];
  victim.data = victim.path.endsWith('.apk')
    ? (await damagedPackage(victim.data, seed + 1)).bytes
    : damage(victim.data, random);
  const stored = random() < 0.8;
  const block = parts.find(({ path }) => path === SIGNING_BLOCK);
  const zip = writeZip(
    parts
      .filter((part) => part !== block)
      .map((part) => ({ ...part, align: part.path.endsWith('.so') ? 16384 : 1, stored: stored || part !== victim })),
  );
  return { bytes: block ? withSigningBlock(zip, block.data) : zip, part: victim.path };
}

/** Runs everything that a screen would, and throws unless it ends in a report or a clear refusal. */
export async function checkSurvives(bytes: Uint8Array) {
  const plain = await plainReport(sourceOf(bytes), 'damaged.apk', { dex: true, verify: true });
  const unexpected = /unexpected error[^"]*|Could not open the file[^"]*/.exec(JSON.stringify(plain));
  if (unexpected) throw new Error(unexpected[0]);
  if ('error' in plain) return null;

  const inspection = await inspectPackage(sourceOf(bytes), 'damaged.apk', newJob());
  if (inspection.manifest) renderManifestXml(inspection.manifest);
  await buildFileTree(inspection.directory, newJob());
  const view = (await buildIndex(inspection, sourceOf(bytes), newJob())).view.getState();
  const classesIn = (path: string | null): number =>
    sumOf([...view.rowsAt(path, { file: null, withReferenced: true, sort: 'size' })], (row) =>
      row.kind === 'namespace' ? classesIn(row.path) : Number(row.defined),
    );
  const { classes } = view.totalsAt(null);
  const total = classes.unread ? classes.atLeast : classes.value;
  if (classesIn(null) !== total || sumOf(view.namespaces, (own) => own.classes) !== total) {
    throw new Error('The tree does not add up');
  }
  for (const { className, member = '' } of (await view.search('a', newJob())).rows as Iterable<Hit>) {
    if (!/a/i.test(className + member)) throw new Error('A search hit does not match');
  }
  for (const { duplicate } of view.duplicateRows()) if (!duplicate) throw new Error('A duplicate has one definition');
  return plain;
}
