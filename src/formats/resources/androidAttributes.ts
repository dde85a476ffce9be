export const ANDROID_NAMESPACE = 'http://schemas.android.com/apk/res/android';
const FRAMEWORK_ATTRIBUTE = 0x01010000;

/** Ids of the framework's attributes that manifests and icons commonly use, less 0x01010000. */
// prettier-ignore
const ATTRIBUTE_IDS = {
  theme: 0x000, label: 0x001, icon: 0x002, name: 0x003, manageSpaceActivity: 0x004, allowClearUserData: 0x005,
  permission: 0x006, readPermission: 0x007, writePermission: 0x008, protectionLevel: 0x009, permissionGroup: 0x00a,
  sharedUserId: 0x00b, hasCode: 0x00c, persistent: 0x00d, enabled: 0x00e, debuggable: 0x00f, exported: 0x010,
  process: 0x011, taskAffinity: 0x012, multiprocess: 0x013, finishOnTaskLaunch: 0x014, clearTaskOnLaunch: 0x015,
  stateNotNeeded: 0x016, excludeFromRecents: 0x017, authorities: 0x018, syncable: 0x019, initOrder: 0x01a,
  grantUriPermissions: 0x01b, priority: 0x01c, launchMode: 0x01d, screenOrientation: 0x01e, configChanges: 0x01f,
  description: 0x020, targetPackage: 0x021, handleProfiling: 0x022, functionalTest: 0x023, value: 0x024,
  resource: 0x025, mimeType: 0x026, scheme: 0x027, host: 0x028, port: 0x029, path: 0x02a, pathPrefix: 0x02b,
  pathPattern: 0x02c, src: 0x119, drawable: 0x199, targetActivity: 0x202, alwaysRetainTaskState: 0x203,
  allowTaskReparenting: 0x204, minSdkVersion: 0x20c, versionCode: 0x21b, versionName: 0x21c,
  windowSoftInputMode: 0x22b, noHistory: 0x22d, anyDensity: 0x26c, targetSdkVersion: 0x270, maxSdkVersion: 0x271,
  testOnly: 0x272, backupAgent: 0x27f, allowBackup: 0x280, glEsVersion: 0x281, smallScreens: 0x284,
  normalScreens: 0x285, largeScreens: 0x286, required: 0x28e, installLocation: 0x2b7, xlargeScreens: 0x2bf,
  hardwareAccelerated: 0x2d3, largeHeap: 0x35a, parentActivityName: 0x3a7, isolatedProcess: 0x3a9,
  supportsRtl: 0x3af, banner: 0x3f2, isGame: 0x3f4, documentLaunchMode: 0x445, extractNativeLibs: 0x4ea,
  fullBackupContent: 0x4eb, usesCleartextTraffic: 0x4ec, autoVerify: 0x4ee, resizeableActivity: 0x4f6,
  directBootAware: 0x505, networkSecurityConfig: 0x527, roundIcon: 0x52c, appCategory: 0x545, splitName: 0x549,
  isFeatureSplit: 0x55b, compileSdkVersion: 0x572, compileSdkVersionCodename: 0x573, versionCodeMajor: 0x576,
  appComponentFactory: 0x57a, isSplitRequired: 0x591, foregroundServiceType: 0x599, hasFragileUserData: 0x59a,
  requestLegacyExternalStorage: 0x603, pathSuffix: 0x61e, pathAdvancedPattern: 0x620, dataExtractionRules: 0x63e,
  usesPermissionFlags: 0x644, requiredSplitTypes: 0x64e, splitTypes: 0x64f, pageSizeCompat: 0x6ab,
};

export type AndroidAttribute = keyof typeof ATTRIBUTE_IDS;

export const attributeId = (name: AndroidAttribute): number => FRAMEWORK_ATTRIBUTE + ATTRIBUTE_IDS[name];

const NAMES_BY_ID = new Map(Object.entries(ATTRIBUTE_IDS).map(([name, id]) => [FRAMEWORK_ATTRIBUTE + id, name]));

export const knownAttributeName = (id: number): string | undefined => NAMES_BY_ID.get(id);

export const isFrameworkAttribute = (id: number): boolean => id >>> 16 === FRAMEWORK_ATTRIBUTE >>> 16;

/** Finds an attribute by its id, as Android does. */
export function androidAttribute<T extends { id: number }>(
  element: { attributes: T[] } | undefined,
  name: AndroidAttribute,
): T | undefined {
  const attributes = element?.attributes ?? [];
  const id = FRAMEWORK_ATTRIBUTE + ATTRIBUTE_IDS[name];
  // Most look-ups find nothing, and without a JIT a callback for each attribute would double their cost.
  for (let i = 0; i < attributes.length; i++) if (attributes[i].id === id) return attributes[i];
  return undefined;
}
