import { CURRENT_API_LEVEL } from '../../formats/currentPhone';
import type { ZipEntry } from '../../formats/zip/zipDirectory';
import type { ApkReading } from '../apk';
import { groupBy, onceEach } from '../lists';
import type { NativeLib } from '../native/types';
import { compareText } from '../text';
import type { BundleItem } from './types';

/** What each APK of a package is to the app. A lone APK is the lead, and all else is empty. */
export interface Roles {
  /** The one whose details are shown: the base, or else the nearest thing to it. */
  lead: ApkReading;
  base: ApkReading | undefined;
  splits: ApkReading[];
  /** Those whose manifest is not read. Any of them may be part of the app. */
  unknown: ApkReading[];
  /** The base, the splits and the unknown ones. */
  counted: ApkReading[];
  /** The app's APKs for other devices, the nearest to a current phone first. */
  alternatives: ApkReading[];
  /** APKs of a package other than the base's. */
  foreign: ApkReading[];
}

const pathOf = ({ entry }: ApkReading) => entry?.path ?? '';
export const packageOf = ({ manifest }: ApkReading) => manifest.value?.details.packageName.value;
export const splitNameOf = ({ manifest }: ApkReading) => manifest.value?.details.splitName.value ?? null;
const abisOf = ({ nativeLibs }: ApkReading) => nativeLibs.value?.map((lib) => lib.abi) ?? [];
const isInstant = (apk: ApkReading) => /(^|\/)instant\//.test(pathOf(apk));

/** bundletool's order of what a current phone gets, in which each number decides only where the earlier ones tie. */
function rankOf(apk: ApkReading): number[] {
  const path = pathOf(apk);
  const minSdk = apk.manifest.value?.details.minSdk.value;
  return [
    Number(/(^|\/)(splits|asset-slices)\//.test(path)) - Number(isInstant(apk)),
    typeof minSdk !== 'number' ? 0 : minSdk > CURRENT_API_LEVEL ? -1 : minSdk,
    // The variants for newer Android end in _2, _3 and so on.
    Number(/_(\d+)\.apk$/i.exec(path.replace('x86_64', ''))?.[1] ?? 1),
    Number(abisOf(apk).includes('arm64-v8a')),
  ];
}

function bestFirst(apks: ApkReading[]): ApkReading[] {
  const ranked = apks.map((apk) => ({ apk, rank: rankOf(apk) }));
  ranked.sort(
    (a, b) =>
      a.rank.reduce((order, own, i) => order || b.rank[i] - own, 0) || compareText(pathOf(a.apk), pathOf(b.apk)),
  );
  return ranked.map(({ apk }) => apk);
}

/** Of the APKs with one split name, or with none, the one that a current phone would get counts. */
export function assignRoles(apks: ApkReading[], claimedPackage: string | undefined): Roles {
  const ranked = bestFirst(apks.filter((apk) => apk.manifest.value));
  const unknown = apks.filter((apk) => apk.manifest.unread);
  const bases = ranked.filter((apk) => splitNameOf(apk) === null);
  const base: ApkReading | undefined = bases.find((apk) => packageOf(apk) === claimedPackage) ?? bases[0];
  const first = base ?? ranked[0];
  const own = ranked.filter((apk) => packageOf(apk) === packageOf(first));
  const installable = own.filter((apk) => splitNameOf(apk) !== null && isInstant(apk) === isInstant(first));
  const splits = onceEach(installable, splitNameOf).sort((a, b) => compareText(pathOf(a), pathOf(b)));
  const chosen = new Set(base ? [base, ...splits] : splits);
  return {
    lead: base ?? unknown.find((apk) => apk.manifest.unread?.waiting) ?? unknown[0] ?? splits[0],
    base,
    splits,
    unknown,
    counted: [...chosen, ...unknown],
    alternatives: own.filter((apk) => !chosen.has(apk)),
    foreign: ranked.filter((apk) => packageOf(apk) !== packageOf(first)),
  };
}

/** The libraries that phones of other ABIs would get, where only an alternative has them. */
export function libsOfOtherAbis({ counted, alternatives }: Roles): NativeLib[] {
  const covered = new Set(counted.flatMap(abisOf));
  const sets = alternatives.flatMap((apk) =>
    [...groupBy(apk.nativeLibs.value ?? [], (lib) => lib.abi)].map(([abi, libs]) => ({
      abi,
      libs,
      split: splitNameOf(apk),
    })),
  );
  const lacking = sets.filter(({ abi }) => !covered.has(abi));
  return onceEach(lacking, ({ abi, split }) => `${abi}/${split}`).flatMap(({ libs }) => libs);
}

export function listItems({ base, splits, unknown, alternatives, foreign }: Roles, obbs: ZipEntry[]): BundleItem[] {
  const items = (apks: ApkReading[], role: BundleItem['role'], asideOf?: (apk: ApkReading) => BundleItem['aside']) =>
    apks.flatMap((apk) =>
      apk.entry ? [{ entry: apk.entry, role, splitName: splitNameOf(apk), aside: asideOf?.(apk) ?? null }] : [],
    );
  return [
    ...items(base ? [base] : [], 'base'),
    ...items(splits, 'split'),
    ...obbs.map((entry): BundleItem => ({ entry, role: 'obb', splitName: null, aside: null })),
    ...items(unknown, 'other', (apk) => ({ why: apk.manifest.unread?.waiting ? 'waiting' : 'unreadable' })),
    ...items(alternatives, 'other', () => ({ why: 'alternative' })),
    ...items(foreign, 'other', (apk) => ({ why: 'foreign', packageName: packageOf(apk) ?? '' })),
  ];
}
