import { onceEach } from '../lists';
import type { PackageReport } from '../model';
import { type Total, totalOf } from '../part';
import { baseName } from '../text';
import { isFailing } from './nativeLibs';
import type { NativeLib, PageSizeVerdict } from './types';

export interface PageSizeAnswer {
  /** `none` is an app with no native code. */
  verdict: PageSizeVerdict | 'none' | 'waiting';
  /** Why there may be libraries that the verdict does not cover. */
  doubt: 'partial' | 'unchecked' | 'unread' | null;
  /** A library counts once across its ABIs. */
  failing: Total;
  assessed: Total;
}

export function assessPageSize(report: PackageReport): PageSizeAnswer {
  const { pageSizeVerdict, nativeLibs, complete, partial, unchecked, splitNeeds } = report;
  const unread = splitNeeds.unread && nativeLibs.found.length === 0 ? 'unread' : null;
  const doubt = partial ? 'partial' : unchecked.nativeLibs.length > 0 ? 'unchecked' : unread;
  const count = (counts: (lib: NativeLib) => boolean) =>
    totalOf({ ...nativeLibs, found: onceEach(nativeLibs.found.filter(counts), ({ entry }) => baseName(entry.path)) });
  // One failure settles it, but a pass needs every APK.
  const isSettled = complete || pageSizeVerdict === 'not_aligned';
  return {
    verdict: isSettled ? (pageSizeVerdict ?? (doubt ? 'unknown' : 'none')) : 'waiting',
    doubt,
    failing: count(isFailing),
    assessed: count(({ verdict }) => verdict !== 'not_required'),
  };
}
