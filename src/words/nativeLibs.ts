import { libraryOfNativeFile } from '../inspect/libraries/nativeOwner';
import type { PackageReport } from '../inspect/model';
import { missingFromCurrentAbi } from '../inspect/native/abiGaps';
import { is64bitAbi, PAGE_BYTES, unpacksLibraries } from '../inspect/native/nativeLibs';
import { assessPageSize } from '../inspect/native/pageSize';
import type { NativeLib, PageSizeTest, PageSizeVerdict } from '../inspect/native/types';
import { baseName, formatCount, formatSize, nameSome, sentence } from '../inspect/text';
import type { Figure } from '../ui/Figures';
import type { PillSpec } from '../ui/Pill';
import { describePart, describeTotal } from './parts';

const BADGES: Record<PageSizeVerdict, PillSpec> = {
  ok: { text: '16KB OK', tone: 'good' },
  not_aligned: { text: 'Not aligned', tone: 'bad' },
  not_required: { text: 'Not required', tone: 'neutral' },
  unknown: { text: 'Unknown', tone: 'caution' },
};

export const badgeOf = ({ verdict, abi }: NativeLib): PillSpec =>
  is64bitAbi(abi) ? BADGES[verdict] : { text: 'Not required (32-bit)', tone: 'neutral' };

/** The answer of the Overview's card, and of the screen that it opens. */
export function pageSizeFigure(report: PackageReport): Figure {
  const { verdict, doubt, failing, assessed } = assessPageSize(report);
  const label = '16KB';
  if (verdict === 'waiting') return { label, value: '…', tone: 'neutral' };
  if (verdict === 'none') return { label, value: 'No native libraries', tone: 'neutral' };
  const { text, tone } = BADGES[verdict];
  const unchecked = `${formatCount(report.unchecked.nativeLibs.length)} not checked`;
  const note = doubt && { partial: 'Only part of an app', unread: 'May need splits', unchecked }[doubt];
  if (verdict !== 'not_aligned')
    return { label, value: verdict === 'ok' ? 'OK' : text, tone, note, noteTone: 'caution' };
  const count = `${describeTotal(failing)} of ${describeTotal(assessed)} ${failing.value === 1 ? 'fails' : 'fail'}`;
  return { label, value: text, tone, note: count };
}

const TEST_NAMES: Record<PageSizeTest, string> = {
  segments: 'LOAD alignment',
  relro: 'RELRO',
  boundary: 'zip alignment',
};

const testsWith = ({ tests }: NativeLib, passed: boolean) =>
  (Object.keys(TEST_NAMES) as PageSizeTest[]).filter((test) => tests[test].value === passed);

/** What the verdict means. For a failure, what to update. */
export function pageSizeHeadline({ pageSizeVerdict, nativeLibs }: PackageReport, failing: NativeLib[]): string {
  if (pageSizeVerdict === 'ok')
    return 'Every 64-bit library passes. Code that assumes 4\u00a0KB pages would not show here.';
  if (pageSizeVerdict === 'not_required') {
    return nativeLibs.found.some(({ abi }) => is64bitAbi(abi))
      ? 'Only arm64-v8a and x86_64 are assessed, and there is no library for either.'
      : 'There are only 32-bit libraries, so the app will not install on 64-bit-only phones.';
  }
  if (pageSizeVerdict !== 'not_aligned') return 'Some of the package could not be checked.';
  const unsound = failing.filter(({ tests }) => !tests.segments.value || !tests.relro.value);
  const names = new Set(unsound.map(({ entry }) => libraryOfNativeFile(entry.path) ?? baseName(entry.path)));
  if (names.size === 0) return 'Package the app again. Its libraries need no change.';
  const again = failing.some(({ tests }) => !tests.boundary.value) ? '. Then package the app again' : '';
  return `Update ${nameSome([...names])}${again}.`;
}

/** Each cause once, however many libraries share it. */
export function causesOf(failing: NativeLib[], { details }: PackageReport) {
  const unpacked = unpacksLibraries(details) ? 'A phone does not mind, as it unpacks this app’s libraries. ' : '';
  const causes: Record<PageSizeTest, { cause: string; remedy: string; flag: string }> = {
    segments: {
      cause: 'LOAD segments are laid out for smaller pages',
      remedy: 'If you compile it, use NDK r28 or later, or link with:',
      flag: '-Wl,-z,max-page-size=16384',
    },
    relro: {
      cause: 'RELRO begins or ends inside a 16 KB page',
      remedy: 'If you compile it, use a current NDK, or link with:',
      flag: '-Wl,-z,common-page-size=16384',
    },
    boundary: {
      cause: 'Stored off a 16 KB boundary in the APK',
      remedy: `${unpacked}Package it with Android Gradle Plugin 8.5.1 or later, or before signing run:`,
      flag: 'zipalign -P 16 4 in.apk out.apk',
    },
  };
  return [...new Set(failing.flatMap((lib) => testsWith(lib, false)))].map((test) => causes[test]);
}

/** Null where arm64-v8a lacks nothing. */
export function describeAbiGap({ nativeLibs }: PackageReport): { text: string; caution: boolean } | null {
  const { names, engines } = missingFromCurrentAbi(nativeLibs);
  if (names.length === 0) return null;
  const effect =
    engines.length > 0
      ? `Without ${nameSome(engines)}, the app installs on most phones and then fails at launch.`
      : 'That can be on purpose.';
  return { text: `arm64-v8a lacks ${nameSome(names)}, which another ABI has. ${effect}`, caution: engines.length > 0 };
}

const describeAlignment = ({ elf }: NativeLib): string =>
  describePart(elf, ({ minLoadAlign: bytes }) =>
    bytes > 0 && bytes % 1024 === 0 ? `${formatCount(bytes / 1024)} KB` : `${bytes} B`,
  );

/** What a phone does with a library that does not pass, and what to update. */
export function describeOutcome({ verdict, tests, elf, entry }: NativeLib, { details }: PackageReport): string | null {
  const { unread } = tests.segments;
  if (verdict === 'unknown' && unread)
    return `${sentence(unread.cause)} Android’s own check skips any file that is not 64-bit ELF.`;
  if (verdict !== 'not_aligned') return null;
  const crashes =
    !tests.segments.value || elf.value?.locksWritableData || (!tests.boundary.value && !unpacksLibraries(details));
  const remedy =
    tests.segments.value && tests.relro.value
      ? 'Package it again'
      : `Update ${libraryOfNativeFile(entry.path) ?? 'or rebuild it'}`;
  return `${crashes ? 'Crashes with 16 KB pages' : 'Runs, but is flagged'}. ${remedy}.`;
}

/** Its size, its alignment, the result of each test where it does not pass, and where it came from. */
export function describeLibrary(lib: NativeLib): string {
  const { entry, verdict, apk, tests, elf } = lib;
  const owner = verdict !== 'not_aligned' && libraryOfNativeFile(entry.path);
  const isOnlyClaimed =
    verdict === 'not_aligned' && !tests.segments.value && (elf.value?.minLoadAlign ?? 0) >= PAGE_BYTES;
  function result(verb: string, passed: boolean) {
    const names = verdict === 'not_aligned' || verdict === 'unknown' ? testsWith(lib, passed) : [];
    return names.length > 0 && `${verb} ${names.map((test) => TEST_NAMES[test]).join(', ')}`;
  }
  const facts = [
    formatSize(entry.sizeBytes),
    `${isOnlyClaimed ? 'Claims alignment' : 'Alignment'} ${describeAlignment(lib)}`,
    result('Fails', false),
    result('Passes', true),
    owner && `Probably from ${owner}`,
    apk && `In ${apk.path}`,
  ];
  return facts.filter(Boolean).join(' · ');
}
