import type { BuildRecords } from './buildRecords';
import type { BundleItem, Claims, Conflict } from './bundle/types';
import type { DexFile } from './dex/types';
import type { PackageIcon } from './icon/icon';
import type { Installation } from './install/types';
import type { PackageKind } from './kind';
import type { Cleartext } from './manifest/cleartext';
import type { SplitNeeds } from './manifest/splitNeeds';
import type { AppDetails, Component } from './manifest/types';
import type { NativeLib, PageSizeVerdict } from './native/types';
import type { Declared, Listing, Part } from './part';
import type { AddedPermission, DeclaredPermission, Permission } from './permissions/types';
import type { Signing } from './signing/types';
import type { Warning } from './warnings';

export interface BuildFacts extends BuildRecords {
  cleartext: Declared<Cleartext>;
}

/** Facts and nothing else: no parser, handle or finished sentence. */
export interface PackageReport {
  kind: PackageKind;
  sizeBytes: number;
  /** The APK's size, or the total of a bundle's base and splits. */
  apkBytes: number;
  fileCount: number;
  /** What the APK itself declares, which is what Android goes by. */
  details: AppDetails;
  claims: Claims;
  conflicts: Conflict[];
  icon: PackageIcon | null;
  splitNeeds: Part<SplitNeeds>;
  /** Set when this is only part of an app. */
  partial: 'split' | 'needsSplits' | null;
  signing: Signing;
  installation: Installation;
  build: BuildFacts;
  permissions: Listing<Permission>;
  addedPermissions: Listing<AddedPermission>;
  declaredPermissions: Listing<DeclaredPermission>;
  components: Listing<Component>;
  nativeLibs: Listing<NativeLib>;
  /** Null with no libraries. */
  pageSizeVerdict: PageSizeVerdict | null;
  dexFiles: Listing<DexFile>;
  /** Paths of code that lies where Android does not load it from, which the app itself still can. */
  unchecked: { dexFiles: string[]; nativeLibs: string[] };
  items: BundleItem[] | null;
  warnings: Warning[];
  /** False while a bundle is still being read. */
  complete: boolean;
}

/** The part of a report that the check of its signature leaves as it is. */
export type PackageFacts = Omit<PackageReport, 'signing' | 'installation' | 'warnings'>;
