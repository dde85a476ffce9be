// react-native-zip-archive 9.5.1 as RNZipArchiveModule.java and zip4j behave, on real files. One worker takes the calls
// in turn. It reads through a handle, heeds no declared size, checks the CRC, and removes its output on a failure.
import { appendFileSync, closeSync, existsSync, openSync, readFileSync, readSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import { buf as crc32 } from 'crc-32';
import { Inflate } from 'fflate';

const READ_BYTES = 4096;
// Offsets in a zip's end record, counted from the end, and in its headers.
const [DIRECTORY_OFFSET, CRC, COMPRESSED_BYTES, NAME_LENGTH, NAME, LOCAL_HEADER_BYTES] = [6, 16, 20, 28, 46, 30];

export const library = {
  outcomes: [] as ('done' | 'failed')[],
  writtenBytes: 0,
  hangs: false,
  failsWith: null as string | null,
  onWrite: null as (() => void) | null,
  reset: () => Object.assign(library, { outcomes: [], writtenBytes: 0, hangs: false, failsWith: null, onWrite: null }),
};

const coded = (code: string) => Object.assign(new Error(code), { code });
const pathOf = (uri: string) => uri.replace(/^file:\/\//, '');

async function extract(source: string, target: string): Promise<void> {
  if (library.failsWith) throw coded(library.failsWith);
  if (!existsSync(source)) throw coded('ERR_FILE_NOT_FOUND');
  const whole = readFileSync(source);
  const header = whole.subarray(whole.readUInt32LE(whole.length - DIRECTORY_OFFSET));
  const name = header.subarray(NAME, NAME + header.readUInt16LE(NAME_LENGTH)).toString();
  const output = join(target, name);
  const input = openSync(source, 'r');
  let crc = 0;
  const inflate = new Inflate((chunk) => {
    appendFileSync(output, chunk);
    crc = crc32(chunk, crc);
    library.writtenBytes += chunk.length;
    library.onWrite?.();
  });
  try {
    const start = LOCAL_HEADER_BYTES + name.length;
    for (let at = start, end = start + header.readUInt32LE(COMPRESSED_BYTES); at < end; at += READ_BYTES) {
      const chunk = Buffer.alloc(Math.min(READ_BYTES, end - at));
      if (readSync(input, chunk, 0, chunk.length, at) < chunk.length) throw coded('ERR_CORRUPT_ARCHIVE');
      inflate.push(chunk, at + READ_BYTES >= end);
      await new Promise((resolve) => setTimeout(resolve));
    }
    if (crc !== header.readInt32LE(CRC)) throw coded('ERR_CORRUPT_ARCHIVE');
  } catch (error) {
    rmSync(output, { force: true });
    throw error;
  } finally {
    closeSync(input);
  }
}

let worker: Promise<unknown> = Promise.resolve();

export function unzip(source: string, target: string): Promise<string> {
  if (library.hangs) return new Promise(() => {});
  const work = worker.then(() => extract(pathOf(source), pathOf(target)));
  worker = work.then(
    () => library.outcomes.push('done'),
    () => library.outcomes.push('failed'),
  );
  return work.then(() => target);
}
