import { strToU8 } from 'fflate';
import { type ByteSource, readWhole, uint64At, viewOf, windowOn } from '../bytes';
import { FormatError } from '../errors';
import type { Job } from '../job';
import { enforce } from '../limits';
import { locateDirectory, MISSING_DIRECTORY } from './zipEnd';

export const STORED = 0;
export const DEFLATED = 8;
const CENTRAL_SIGNATURE = 0x02014b50;
const ENCRYPTED_FLAG = 1;
const ZIP64_EXTRA = 1;
const IN_ZIP64 = 0xffffffff;
const SLASH = 0x2f;
const ENDING_BYTES = 3;

// Field offsets in a record of the directory.
// prettier-ignore
const RECORD = {
  flags: 8, method: 10, crc: 16, compressedBytes: 20, sizeBytes: 24, nameLength: 28, extraLength: 30, commentLength: 32,
  headerOffset: 42, name: 46,
};

// A leading U+FEFF is part of a name, and is all that tells it from another.
export const NAME_DECODER = new TextDecoder('utf-8', { ignoreBOM: true });

export interface ZipEntry {
  /** Its place in the directory, which tells apart two entries of one name. */
  index: number;
  path: string;
  pathBytes: number;
  isDir: boolean;
  sizeBytes: number;
  compressedBytes: number;
  method: number;
  markedEncrypted: boolean;
  crc: number;
  headerOffset: number;
}

/** How much of the archive an entry's data takes. */
export const bytesInArchive = ({ method, sizeBytes, compressedBytes }: ZipEntry): number =>
  method === STORED ? sizeBytes : compressedBytes;

/** A cheap stand-in for a name, from the places where paths differ most. Two names can share one. */
function fingerprint(view: DataView, start: number, length: number): number {
  if (length < 8) return length;
  const end = start + length;
  const tail = view.getInt32(end - 4) * 31 + view.getInt32(end - 8) * 1021;
  const middle = length < 16 ? view.getInt32(start) : view.getInt32(end - 12) * 8191 + view.getInt32(end - 16) * 127;
  return (tail + middle + view.getInt32(start + (length >> 2)) * 7 + length) >> 1;
}

/** A zip's central directory. It stays as bytes, and a name becomes text only when it is asked for. */
export class ZipDirectory {
  /** Entries that are not folders. */
  readonly fileCount: number;
  /** Entries that are marked as encrypted, or use a method other than stored and deflated. */
  readonly irregular: number[] = [];
  private readonly view: DataView;
  private readonly records: number[] = [];
  /** Each name's first byte and length in one number, which `indexOf` finds without a loop of ours. */
  private readonly nameKeys: number[] = [];
  /** Each name's last three bytes, for the same reason. */
  private readonly endings: number[] = [];

  static async read(source: ByteSource, job: Job): Promise<ZipDirectory> {
    const { offset, size } = await locateDirectory(source);
    return new ZipDirectory(
      await readWhole(windowOn(source, offset, size), 'directoryBytes', job),
      offset,
      source.size,
    );
  }

  private constructor(
    private readonly bytes: Uint8Array,
    /** Where it begins in the archive. */
    readonly offset: number,
    archiveBytes: number,
  ) {
    const { records, nameKeys, endings } = this;
    const view = (this.view = viewOf(bytes));
    const size = bytes.length;
    const { name, nameLength: lengths, commentLength, flags, compressedBytes, sizeBytes } = RECORD;
    let folders = 0;
    let dataBytes = 0;
    // The end record's count wraps at 65,536, so the records themselves are counted. This only surveys them, two
    // fields to a read: `entry` decodes one.
    for (let at = 0, index = 0; at + name <= size; index++) {
      const nameAndExtra = view.getInt32(at + lengths, true);
      const nameLength = nameAndExtra & 0xffff;
      const nameEnd = at + name + nameLength;
      if (view.getInt32(at, true) !== CENTRAL_SIGNATURE || nameEnd > size) throw new FormatError(MISSING_DIRECTORY);
      records[index] = at;
      nameKeys[index] = (nameLength << 8) | bytes[at + name];
      const ending = (endings[index] = view.getInt32(nameEnd - 4) & 0xffffff);
      if ((ending & 0xff) === SLASH) folders++;
      const flagsAndMethod = view.getInt32(at + flags, true);
      const method = flagsAndMethod >>> 16;
      if (flagsAndMethod & ENCRYPTED_FLAG || (method !== STORED && method !== DEFLATED)) this.irregular.push(index);
      let taken = view.getUint32(at + (method === STORED ? sizeBytes : compressedBytes), true);
      if (taken === IN_ZIP64) taken = bytesInArchive(this.entry(index));
      // One that cannot fit fails by itself when it is opened.
      if (taken < archiveBytes) dataBytes += taken;
      at = nameEnd + (nameAndExtra >>> 16) + view.getUint16(at + commentLength, true);
    }
    enforce('entries', records.length);
    if (dataBytes > 4 * archiveBytes) throw new FormatError('its entries overlap, as in a zip bomb');
    this.fileCount = records.length - folders;
  }

  /** Where it ends in the archive. */
  get end(): number {
    return this.offset + this.bytes.length;
  }

  get count(): number {
    return this.records.length;
  }

  /** The first entry with this path. */
  find(path: string): ZipEntry | undefined {
    const name = strToU8(path);
    const key = (name.length << 8) | name[0];
    for (let index = -1; (index = this.nameKeys.indexOf(key, index + 1)) !== -1;) {
      if (this.nameBeginsWith(index, name)) return this.entry(index);
    }
    return undefined;
  }

  startingWith(prefix: string): ZipEntry[] {
    const { nameKeys } = this;
    const wanted = strToU8(prefix);
    const first = wanted[0];
    const found: ZipEntry[] = [];
    for (let index = 0; index < nameKeys.length; index++) {
      if ((nameKeys[index] & 0xff) === first && this.nameBeginsWith(index, wanted)) found.push(this.entry(index));
    }
    return found;
  }

  /** For a suffix of at least three characters. */
  endingWith(suffix: string): ZipEntry[] {
    const key = strToU8(suffix)
      .subarray(-ENDING_BYTES)
      .reduce((bytes, byte) => (bytes << 8) | byte, 0);
    const found: ZipEntry[] = [];
    for (let index = -1; (index = this.endings.indexOf(key, index + 1)) !== -1;) found.push(this.entry(index));
    return found.filter(({ path }) => path.endsWith(suffix));
  }

  /** Only names that share a fingerprint are decoded. */
  duplicatePaths(): string[] {
    const { view, records, nameKeys } = this;
    const firstWith = new Map<number, number>();
    const sharing = new Set<number>();
    for (let index = 0; index < records.length; index++) {
      const print = fingerprint(view, records[index] + RECORD.name, nameKeys[index] >> 8);
      const first = firstWith.get(print);
      if (first === undefined) firstWith.set(print, index);
      else sharing.add(first).add(index);
    }
    const seen = new Set<string>();
    const repeated = new Set<string>();
    for (const index of sharing) {
      const path = this.pathOf(index);
      (seen.has(path) ? repeated : seen).add(path);
    }
    return [...repeated];
  }

  async allEntries(job: Job): Promise<ZipEntry[]> {
    const entries: ZipEntry[] = [];
    for (let index = 0; index < this.count; index++) {
      entries.push(this.entry(index));
      if (index % 256 === 255 && job.due) await job.checkpoint();
    }
    return entries;
  }

  entry(index: number): ZipEntry {
    const { view } = this;
    const at = this.records[index];
    const path = this.pathOf(index);
    const entry: ZipEntry = {
      index,
      path,
      pathBytes: this.nameKeys[index] >> 8,
      isDir: path.endsWith('/'),
      sizeBytes: view.getUint32(at + RECORD.sizeBytes, true),
      compressedBytes: view.getUint32(at + RECORD.compressedBytes, true),
      method: view.getUint16(at + RECORD.method, true),
      markedEncrypted: (view.getUint16(at + RECORD.flags, true) & ENCRYPTED_FLAG) !== 0,
      crc: view.getUint32(at + RECORD.crc, true),
      headerOffset: view.getUint32(at + RECORD.headerOffset, true),
    };
    if (Math.max(entry.sizeBytes, entry.compressedBytes, entry.headerOffset) === IN_ZIP64) this.applyZip64(entry, at);
    return entry;
  }

  /** Compares from the end, where paths differ soonest. */
  private nameBeginsWith(index: number, wanted: Uint8Array): boolean {
    const nameStart = this.records[index] + RECORD.name;
    let at = wanted.length - 1;
    while (at >= 0 && this.bytes[nameStart + at] === wanted[at]) at--;
    return at < 0 && wanted.length <= this.nameKeys[index] >> 8;
  }

  private pathOf(index: number): string {
    const nameStart = this.records[index] + RECORD.name;
    return NAME_DECODER.decode(this.bytes.subarray(nameStart, nameStart + (this.nameKeys[index] >> 8)));
  }

  /** The extra holds only the fields that overflowed. One that is missing fails when the entry is opened. */
  private applyZip64(entry: ZipEntry, record: number): void {
    const { view } = this;
    let at = record + RECORD.name + view.getUint16(record + RECORD.nameLength, true);
    const end = Math.min(view.byteLength, at + view.getUint16(record + RECORD.extraLength, true));
    while (at + 4 <= end && view.getUint16(at, true) !== ZIP64_EXTRA) at += 4 + view.getUint16(at + 2, true);
    at += 4;
    for (const field of ['sizeBytes', 'compressedBytes', 'headerOffset'] as const) {
      if (entry[field] !== IN_ZIP64 || at + 8 > end) continue;
      entry[field] = uint64At(view, at);
      at += 8;
    }
  }
}
