import { Inflate } from 'fflate';
import { lastAtMost } from '../bisect';
import type { ByteSource } from '../bytes';
import { FormatError, messageOf } from '../errors';
import type { Job } from '../job';

const MAX_DEFLATE_RATIO = 1032;
// A push cannot be interrupted, and 512 bytes of deflated zeros already make half a megabyte.
const PUSH_BYTES = 512;
// For the end of a read, where the rest is not wanted, and for data that has just expanded this much.
const SMALL_PUSH_BYTES = 192;
const LARGE_OUTPUT_BYTES = 64 * 1024;
const MIN_INPUT_BYTES = 1024;
const MAX_INPUT_BYTES = 256 * 1024;
// A stored block gives nothing until all its 64 KB are in. Longer silence means that the stream has ended.
const MAX_SILENT_BYTES = 128 * 1024;

/** A deflate stream as a byte source. It runs forward; going back past what it keeps starts it again. */
export class InflatingSource implements ByteSource {
  readonly sequential = true;
  private inflate = this.createInflate();
  private input: Uint8Array = new Uint8Array(0);
  private inputStart = 0;
  private consumed = 0;
  private consumedAtLastOutput = 0;
  private produced = 0;
  private output: Uint8Array = new Uint8Array(0);
  /** The latest output, ending at `produced`, and where each chunk of it starts. */
  private kept: Uint8Array[] = [];
  private keptStarts: number[] = [];

  constructor(
    private readonly compressed: ByteSource,
    readonly size: number,
    private readonly job: Job,
    private readonly keepBehind = 0,
  ) {
    if (size > (compressed.size + 1) * MAX_DEFLATE_RATIO) {
      throw new FormatError('it declares a size that its compressed data cannot hold');
    }
  }

  async read(offset: number, length: number): Promise<Uint8Array> {
    if (offset < (this.keptStarts[0] ?? 0)) this.restart();
    const result = new Uint8Array(length);
    const copyOverlap = (chunk: Uint8Array, chunkStart: number) => {
      const from = Math.max(offset, chunkStart);
      const to = Math.min(offset + length, chunkStart + chunk.length);
      if (from < to) result.set(chunk.subarray(from - chunkStart, to - chunkStart), from - offset);
    };

    const { kept, keptStarts } = this;
    for (let i = this.keptAt(offset); keptStarts[i] < offset + length; i++) copyOverlap(kept[i], keptStarts[i]);
    while (this.produced < offset + length) {
      const missing = offset + length - this.produced;
      if (this.consumed === this.inputStart + this.input.length) await this.readInput(missing);
      if (this.job.due) await this.job.checkpoint();
      const goSlowly = missing < PUSH_BYTES || this.output.length > LARGE_OUTPUT_BYTES;
      const chunk = this.push(goSlowly ? SMALL_PUSH_BYTES : PUSH_BYTES);
      if (chunk.length > 0) {
        copyOverlap(chunk, this.produced);
        this.keep(chunk);
      }
    }
    return result;
  }

  /** After the last byte has been read: whether the stream has yet to end. Throws where it gives more bytes. */
  async goesOn(): Promise<boolean> {
    const end = Math.min(this.compressed.size, this.consumedAtLastOutput + MAX_SILENT_BYTES);
    while (this.consumed < end) {
      if (this.consumed === this.inputStart + this.input.length) await this.readInput(0);
      if (this.job.due) await this.job.checkpoint();
      this.push(PUSH_BYTES);
    }
    try {
      // fflate passes over whatever follows the end, and refuses this byte before it.
      this.inflate.push(Uint8Array.of(0xff), true);
      return false;
    } catch {
      return true;
    }
  }

  /** The last kept chunk that starts at or before this offset. */
  private keptAt(offset: number): number {
    return lastAtMost(this.kept.length, (index) => this.keptStarts[index], offset);
  }

  private createInflate(): Inflate {
    return new Inflate((chunk) => (this.output = chunk));
  }

  private restart(): void {
    this.inflate = this.createInflate();
    this.input = new Uint8Array(0);
    this.kept = [];
    this.keptStarts = [];
    this.inputStart = this.consumed = this.consumedAtLastOutput = this.produced = 0;
  }

  private async readInput(missing: number): Promise<void> {
    const left = this.compressed.size - this.consumed;
    if (left === 0 || this.consumed - this.consumedAtLastOutput > MAX_SILENT_BYTES) {
      throw new FormatError('its compressed data ends before its declared size');
    }
    const length = Math.min(left, missing + MIN_INPUT_BYTES, MAX_INPUT_BYTES);
    this.input = await this.compressed.read(this.consumed, length);
    this.inputStart = this.consumed;
  }

  private push(length: number): Uint8Array {
    const start = this.consumed - this.inputStart;
    const piece = this.input.subarray(start, start + length);
    this.consumed += piece.length;
    try {
      this.inflate.push(piece);
    } catch (error) {
      throw new FormatError(`its compressed data is damaged (${messageOf(error)})`);
    }
    if (this.produced + this.output.length > this.size) throw new FormatError('it inflates past its declared size');
    return this.output;
  }

  private keep(chunk: Uint8Array): void {
    const { kept, keptStarts, keepBehind, produced } = this;
    kept.push(chunk);
    keptStarts.push(produced);
    // Dropping in bulk keeps the cost per chunk constant.
    if (produced - keptStarts[0] > 1.25 * keepBehind) {
      const dropped = this.keptAt(produced - keepBehind);
      kept.splice(0, dropped);
      keptStarts.splice(0, dropped);
    }
    this.produced += chunk.length;
    this.consumedAtLastOutput = this.consumed;
    // Inside another stream, that one counts the progress.
    if (!this.compressed.sequential) this.job.advance(chunk.length);
  }
}
