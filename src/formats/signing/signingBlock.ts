import { type ByteSource, checkRange, fromCodeUnits, readRange, uint64At, viewOf, windowOn } from '../bytes';
import { FormatError } from '../errors';
import { enforce } from '../limits';
import type { ZipArchive } from '../zip/zipArchive';

export type BlockScheme = 'v2' | 'v3' | 'v3.1' | 'v3.2';

const SCHEME_BY_ID = new Map<number, BlockScheme>([
  [0x7109871a, 'v2'],
  [0xf05368c0, 'v3'],
  [0x1b93ad61, 'v3.1'],
  [0x70e1c89f, 'v3.2'],
]);

const MAGIC = 'APK Sig Block 42';
const SIZE_BYTES = 8;
const ID_BYTES = 4;
const PAIR_HEADER_BYTES = SIZE_BYTES + ID_BYTES;
const SCAN_BYTES = 1024;
const FOOTER_BYTES = SIZE_BYTES + MAGIC.length;

const wrongSizes = () => new FormatError('its sizes do not agree');

/** The pairs of the block that ends where the zip's directory begins. Null if there is no block. */
async function locatePairs(source: ByteSource, directoryOffset: number): Promise<ByteSource | null> {
  if (directoryOffset < FOOTER_BYTES) return null;
  const footer = await readRange(source, directoryOffset - FOOTER_BYTES, FOOTER_BYTES);
  if (fromCodeUnits(footer.subarray(SIZE_BYTES)) !== MAGIC) return null;
  const size = uint64At(viewOf(footer), 0);
  const start = directoryOffset - size;
  if (size < FOOTER_BYTES || start < SIZE_BYTES) throw wrongSizes();
  if (uint64At(viewOf(await source.read(start - SIZE_BYTES, SIZE_BYTES)), 0) !== size) throw wrongSizes();
  return windowOn(source, start, size - FOOTER_BYTES);
}

/** Hands over each scheme's value. Like Android, it takes the first of two with one id, and skips any number of others. */
export async function forEachScheme(
  { source, directory, job }: ZipArchive,
  take: (scheme: BlockScheme, value: ByteSource, blockStart: number) => unknown,
): Promise<void> {
  const pairs = await locatePairs(source, directory.offset);
  const taken = new Set<BlockScheme>();
  let [scanned, scanStart] = [viewOf(new Uint8Array(0)), 0];
  for (let at = 0; pairs && at < pairs.size;) {
    if (at + PAIR_HEADER_BYTES > scanStart + scanned.byteLength) {
      checkRange(at, PAIR_HEADER_BYTES, pairs.size);
      await job.checkpoint();
      [scanned, scanStart] = [viewOf(await pairs.read(at, Math.min(SCAN_BYTES, pairs.size - at))), at];
    }
    const valueBytes = uint64At(scanned, at - scanStart) - ID_BYTES;
    const scheme = SCHEME_BY_ID.get(scanned.getUint32(at - scanStart + SIZE_BYTES, true));
    at += PAIR_HEADER_BYTES;
    checkRange(at, valueBytes, pairs.size);
    if (scheme && !taken.has(scheme)) {
      taken.add(scheme);
      await take(scheme, windowOn(pairs, at, valueBytes), directory.offset - FOOTER_BYTES - pairs.size - SIZE_BYTES);
    }
    at += valueBytes;
  }
}

/** Reads numbers, and items that follow their own length, one after another. */
class Fields {
  private at = 0;

  constructor(readonly bytes: Uint8Array) {}

  number(): number {
    return viewOf(this.next(4)).getInt32(0, true);
  }

  item(): Fields {
    return new Fields(this.next(this.number()));
  }

  /** All the items that are left. */
  items(): Fields[] {
    const items: Fields[] = [];
    while (this.at < this.bytes.length) enforce('signatureItems', items.push(this.item()));
    return items;
  }

  private next(length: number): Uint8Array {
    checkRange(this.at, length, this.bytes.length);
    return this.bytes.subarray(this.at, (this.at += length));
  }
}

/** A digest, a signature or an attribute. */
export interface Labelled {
  id: number;
  value: Uint8Array;
}

const labelled = (list: Fields): Labelled[] =>
  list.items().map((item) => ({ id: item.number() >>> 0, value: item.bytes.subarray(ID_BYTES) }));

export const numberIn = ({ value }: Labelled): number => new Fields(value).number();

export const bytesIn = ({ value }: Labelled): Uint8Array => new Fields(value).item().bytes;

export interface BlockSigner {
  certificate: Uint8Array;
  publicKey: Uint8Array;
  signatures: Labelled[];
  /** The first and last API levels that it is for. */
  levels: number[];
  /** What the signatures are over, and the rest of what is in it. */
  signed: { bytes: Uint8Array; digests: Labelled[]; levels: number[]; attributes: Labelled[] };
}

export function readBlockSigners(scheme: BlockScheme, value: Uint8Array): BlockSigner[] {
  const levelsIn = (fields: Fields) => (scheme === 'v2' ? [0, Infinity] : [fields.number(), fields.number()]);
  const signers = new Fields(value).item().items();
  enforce('signers', signers.length);
  return signers.map((signer) => {
    const data = signer.item();
    const digests = labelled(data.item());
    const [certificate] = data.item().items();
    if (!certificate) throw new FormatError("it lacks its signer's certificate");
    return {
      certificate: certificate.bytes,
      signed: { bytes: data.bytes, digests, levels: levelsIn(data), attributes: labelled(data.item()) },
      levels: levelsIn(signer),
      signatures: labelled(signer.item()),
      publicKey: signer.item().bytes,
    };
  });
}

/** The keys that a signer has had, the oldest first. Each link is signed by the key of the one before. */
export function readLineage({ value }: Labelled) {
  const lineage = new Fields(value);
  lineage.number();
  return lineage.items().map((link) => {
    const [data, , nextAlgorithm, signature] = [link.item(), link.number(), link.number(), link.item().bytes];
    return { signed: data.bytes, certificate: data.item().bytes, algorithm: data.number(), nextAlgorithm, signature };
  });
}
