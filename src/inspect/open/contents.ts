import type { ZipArchive } from '../../formats/zip/zipArchive';
import { DexIndex } from '../dex/dexIndex';
import type { Inspection } from '../inspectPackage';
import { type ManifestXml, renderManifestXml } from '../manifest/manifestXml';
import type { PackageCache } from './packageCache';

/** What lies deeper than a report. Each part is made when it is first wanted, and asking for one starts no job. */
export interface Contents {
  dexIndex(): DexIndex;
  manifestXml(): ManifestXml | null;
}

export function contentsOf(
  inspection: Inspection,
  cache: PackageCache,
  openArchive: () => Promise<ZipArchive>,
): Contents {
  const {
    report: { signing, installation, warnings, ...facts },
    manifest,
    artifacts,
  } = inspection;
  let index: DexIndex | undefined;
  let xml: ManifestXml | undefined;
  return {
    dexIndex: () => (index ??= new DexIndex(facts, cache, openArchive, artifacts)),
    manifestXml: () => manifest && (xml ??= renderManifestXml(manifest)),
  };
}
