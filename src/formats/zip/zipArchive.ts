import { buf as crc32 } from 'crc-32';
import { type ByteSource, readHead, readRange, readWhole, viewOf, windowOn } from '../bytes';
import { crc32Of } from '../checksums';
import { FormatError } from '../errors';
import type { Job } from '../job';
import { enforce, type Limit, MB } from '../limits';
import { InflatingSource } from './inflate';
import { DEFLATED, NAME_DECODER, STORED, ZipDirectory, type ZipEntry } from './zipDirectory';
import { LOCAL_SIGNATURE } from './zipEnd';

// Field offsets in an entry's local header.
export const LOCAL_HEADER = { nameLength: 26, extraLength: 28, bytes: 30 };
// Bytes that were never deflated do not inflate this far.
const PROBE_BYTES = 4096;

/** Enough to step back from the end of a deflated inner archive to its directory and signing block. */
export const INNER_ARCHIVE_KEEP_BYTES = 16 * MB;

export interface OpenEntry {
  data: ByteSource;
  /** Where the entry's bytes begin in the archive. */
  dataOffset: number;
  stored: boolean;
}

/** Null for an entry that is compressed, and so cannot be used where it lies. */
export const storedOffset = ({ stored, dataOffset }: OpenEntry): number | null => (stored ? dataOffset : null);

export const CRC_MISMATCH = 'its contents do not match its CRC';

export const matchesCrc = (entry: ZipEntry, bytes: Uint8Array): boolean => crc32(bytes) >>> 0 === entry.crc;

/** What most likely spoiled an entry whose record is not an ordinary one. */
function irregularity({ markedEncrypted, method }: ZipEntry): string | null {
  if (markedEncrypted) return 'it is encrypted';
  return method === STORED || method === DEFLATED
    ? null
    : `it uses compression method ${method}, which is not supported`;
}

/** Reads the entries of a zip whose records are already known, for one job. */
export class ZipReader {
  /** The paths of the entries opened so far whose own header names another file. */
  readonly misnamed = new Set<string>();

  constructor(
    readonly source: ByteSource,
    readonly job: Job,
  ) {}

  /** Like Android, this pays no heed to the encryption flag or the CRC. */
  async open(entry: ZipEntry, keepBehind = 0): Promise<OpenEntry> {
    const { source, job } = this;
    if (job.due) await job.checkpoint();
    const head = await readRange(source, entry.headerOffset, LOCAL_HEADER.bytes + entry.pathBytes);
    const header = viewOf(head);
    if (header.getUint32(0, true) !== LOCAL_SIGNATURE) throw new FormatError('its zip header is damaged');
    const nameBytes = header.getUint16(LOCAL_HEADER.nameLength, true);
    if (nameBytes !== entry.pathBytes || NAME_DECODER.decode(head.subarray(LOCAL_HEADER.bytes)) !== entry.path) {
      this.misnamed.add(entry.path);
    }
    // Alignment padding is only in the local extra field, and sizes are only reliable in the directory.
    const dataOffset =
      entry.headerOffset + LOCAL_HEADER.bytes + nameBytes + header.getUint16(LOCAL_HEADER.extraLength, true);
    const inflating = () =>
      new InflatingSource(windowOn(source, dataOffset, entry.compressedBytes), entry.sizeBytes, job, keepBehind);
    // Android installs APKs whose method is false, so then the bytes decide.
    const stored = entry.method !== DEFLATED && (entry.method === STORED || !(await inflates(inflating)));
    return { stored, dataOffset, data: stored ? windowOn(source, dataOffset, entry.sizeBytes) : inflating() };
  }

  async readWhole(entry: ZipEntry, limit: Limit): Promise<Uint8Array> {
    enforce(limit, entry.sizeBytes);
    return readWhole((await this.open(entry)).data, limit, this.job);
  }

  /** For a `read` of all of an entry. Throws if there is more than its declared size, which another reader may take. */
  async readToEnd<T>(entry: ZipEntry, read: (data: ByteSource) => Promise<T>): Promise<T> {
    const { data } = await this.open(entry);
    const result = await read(data);
    const goesOn =
      data instanceof InflatingSource
        ? await data.goesOn()
        : entry.method === STORED && entry.compressedBytes > entry.sizeBytes;
    if (goesOn) throw new FormatError('it goes on past its declared size');
    return result;
  }

  /** Streams an entry to `write`, and throws at the end if the bytes are not what the directory promised. */
  async copy(entry: ZipEntry, write: (chunk: Uint8Array) => Promise<void>): Promise<void> {
    try {
      const crc = await this.readToEnd(entry, (data) => crc32Of(data, this.job, write));
      if (crc !== entry.crc) throw new FormatError(CRC_MISMATCH);
    } catch (error) {
      throw error instanceof FormatError ? new FormatError(irregularity(entry) ?? error.message) : error;
    }
  }

  /** Reads an archive inside this one in place. */
  async inner(entry: ZipEntry): Promise<ZipReader> {
    return new ZipReader((await this.open(entry, INNER_ARCHIVE_KEEP_BYTES)).data, this.job);
  }
}

async function inflates(open: () => ByteSource): Promise<boolean> {
  try {
    await readHead(open(), PROBE_BYTES);
    return true;
  } catch (error) {
    if (error instanceof FormatError) return false;
    throw error;
  }
}

/** A zip with its directory. */
export class ZipArchive extends ZipReader {
  static async read(source: ByteSource, job: Job): Promise<ZipArchive> {
    return new ZipArchive(source, await ZipDirectory.read(source, job), job);
  }

  constructor(
    source: ByteSource,
    readonly directory: ZipDirectory,
    job: Job,
  ) {
    super(source, job);
  }
}
