import { countIn } from './dex/dexFiles';
import { isUnguarded } from './manifest/reach';
import type { PackageReport } from './model';
import { totalOf } from './part';

/** Every count that the screens give of a report. */
export function reportTotals(report: PackageReport) {
  const { permissions, components, dexFiles, nativeLibs, installation } = report;
  return {
    permissions: totalOf(permissions),
    sensitive: totalOf(permissions, ({ sensitive }) => sensitive),
    components: totalOf(components),
    exported: totalOf(components, ({ isExported }) => isExported),
    unguarded: totalOf(components, isUnguarded),
    dexFiles: totalOf(dexFiles),
    classes: totalOf(dexFiles, (file) => countIn(file, 'classes')),
    methodReferences: totalOf(dexFiles, (file) => countIn(file, 'methods')),
    dexBytes: totalOf(dexFiles, ({ entry }) => ({ value: entry.sizeBytes })),
    dexCompressedBytes: totalOf(dexFiles, ({ entry }) => ({ value: entry.compressedBytes })),
    // The ABIs also know of libraries that would be in a missing split.
    nativeLibs: totalOf({ ...nativeLibs, gaps: installation.abis.gaps }),
    abis: totalOf(installation.abis),
  };
}
