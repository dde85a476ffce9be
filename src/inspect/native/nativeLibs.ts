import { type ElfSegment, PT_GNU_RELRO, PT_LOAD, readElfHeaders } from '../../formats/elf';
import { storedOffset, type ZipReader } from '../../formats/zip/zipArchive';
import type { ZipEntry } from '../../formats/zip/zipDirectory';
import type { AppDetails } from '../manifest/types';
import { type Listing, mapPart, type Part } from '../part';
import type { Place } from '../place';
import { compareText } from '../text';
import type { Warnings } from '../warnings';
import type { NativeLib, PageSizeVerdict } from './types';

export const PAGE_BYTES = 16384;
/** The one that a current phone picks. */
export const CURRENT_ABI = 'arm64-v8a';
const ASSESSED_ABIS = [CURRENT_ABI, 'x86_64'];
const WORST_FIRST: PageSizeVerdict[] = ['not_aligned', 'unknown', 'ok', 'not_required'];

export const isNativeLib = ({ path }: ZipEntry): boolean => /^lib\/[^/]+\/[^/]+\.so$/.test(path);

/** Android goes by the folder, whatever the file is. */
export const is64bitAbi = (abi: string): boolean => abi.includes('64');

const relroOf = (segments: ElfSegment[]) =>
  segments.find(({ type, start, end }) => type === PT_GNU_RELRO && end > start);

/** Android's own rule: RELRO covers all of its LOAD, or each of its ends is on a page boundary or is that LOAD's. */
function hasSoundRelroEnds(segments: ElfSegment[]): boolean {
  const relro = relroOf(segments);
  const load =
    relro && segments.find(({ type, start, end }) => type === PT_LOAD && start <= relro.start && relro.start < end);
  if (!load || (relro.start === load.start && relro.end >= load.end)) return true;
  return (['start', 'end'] as const).every((end) => relro[end] % PAGE_BYTES === 0 || relro[end] === load[end]);
}

/** Android makes every page that RELRO touches read-only, so none of them may also hold writable data. */
function locksWritableData(segments: ElfSegment[]): boolean {
  const relro = relroOf(segments);
  if (!relro) return false;
  const pagesStart = Math.floor(relro.start / PAGE_BYTES) * PAGE_BYTES;
  const pagesEnd = Math.ceil(relro.end / PAGE_BYTES) * PAGE_BYTES;
  const isWritable = (from: number, to: number) =>
    segments.some(({ type, writable, start, end }) => {
      return type === PT_LOAD && writable && Math.max(start, from) < Math.min(end, to);
    });
  return isWritable(pagesStart, relro.start) || isWritable(relro.end, pagesEnd);
}

/** Overwriting `p_align` moves nothing, so the offset and the address must agree too. */
const suitsLargePages = ({ type, align, start, fileOffset }: ElfSegment) =>
  type !== PT_LOAD || (align >= PAGE_BYTES && (start - fileOffset) % PAGE_BYTES === 0);

const minLoadAlignOf = (segments: ElfSegment[]) =>
  segments.reduce((min, { type, align }) => (type === PT_LOAD ? Math.min(min, align) : min), Infinity);

function verdictOf(abi: string, { segments, boundary, relro }: NativeLib['tests']): PageSizeVerdict {
  if (!ASSESSED_ABIS.includes(abi)) return 'not_required';
  if (segments.unread) return 'unknown';
  return segments.value && boundary.value && relro.value ? 'ok' : 'not_aligned';
}

export async function readNativeLib(reader: ZipReader, place: Place, warnings: Warnings): Promise<NativeLib> {
  const { path } = place.entry;
  const abi = path.split('/')[1];
  const opened = await warnings.attempt(path, () => reader.open(place.entry));
  const headers = opened.unread ? opened : await warnings.attempt(path, () => readElfHeaders(opened.value.data));
  const storedAt = mapPart(opened, storedOffset);
  const loadable: Part<ElfSegment[]> =
    headers.value?.is64bit === false && is64bitAbi(abi)
      ? { unread: { part: path, apk: warnings.apk, cause: 'it is a 32-bit library in a 64-bit folder' } }
      : mapPart(headers, ({ segments }) => segments);
  const tests = {
    segments: mapPart(loadable, (segments) => segments.every(suitsLargePages)),
    boundary: mapPart(storedAt, (offset) => offset === null || offset % PAGE_BYTES === 0),
    relro: mapPart(loadable, (segments) => hasSoundRelroEnds(segments) && !locksWritableData(segments)),
  };
  const elf = mapPart(headers, ({ is64bit, segments }) => ({
    is64bit,
    minLoadAlign: minLoadAlignOf(segments),
    locksWritableData: locksWritableData(segments),
  }));
  return { ...place, abi, storedAt, elf, tests, verdict: verdictOf(abi, tests) };
}

export const isFailing = ({ verdict }: NativeLib): boolean => verdict === 'not_aligned';

/** The worst row. A gap may hide a library that fails. */
export function overallVerdict({ found, gaps }: Listing<NativeLib>): PageSizeVerdict | null {
  const verdicts = new Set(found.map((lib) => lib.verdict));
  if (gaps.length > 0) verdicts.add('unknown');
  return WORST_FIRST.find((verdict) => verdicts.has(verdict)) ?? null;
}

/** Whether Android copies the libraries out of the APK, so that their place in it does not matter to a phone. */
export const unpacksLibraries = ({ extractNativeLibs, splitName }: AppDetails): boolean =>
  extractNativeLibs.value === true || (extractNativeLibs.value === null && splitName.value === null);

export const worstFirst = (a: NativeLib, b: NativeLib): number =>
  WORST_FIRST.indexOf(a.verdict) - WORST_FIRST.indexOf(b.verdict) || compareText(a.entry.path, b.entry.path);
