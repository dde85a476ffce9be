import type { Declared, Part } from '../part';

/** A level, or the codename of a preview. */
export type SdkLevel = number | string;

export interface AppDetails {
  packageName: Part<string>;
  splitName: Declared<string>;
  label: Declared<string>;
  versionName: Declared<string>;
  /** In digits, since a major version can take it past 2^53. */
  versionCode: Declared<string>;
  minSdk: Declared<SdkLevel>;
  targetSdk: Declared<SdkLevel>;
  compileSdk: Declared<SdkLevel>;
  debuggable: Declared<boolean>;
  applicationClass: Declared<string>;
  allowBackup: Declared<boolean>;
  extractNativeLibs: Declared<boolean>;
}

export type ComponentType = 'activity' | 'service' | 'receiver' | 'provider';

/** Powers that an app gains through a component, with no permission request to show for it. */
export type Capability = 'accessibility' | 'notifications' | 'keyboard' | 'vpn' | 'deviceAdmin';

/** The android: attributes of a filter's `<data>`. */
export type DataKind = 'scheme' | 'host' | PathKind | 'mimeType';
export type PathKind = 'path' | 'pathPrefix' | 'pathSuffix' | 'pathPattern' | 'pathAdvancedPattern';

export interface IntentFilter {
  actions: string[];
  categories: string[];
  /** Android takes a link with any of the schemes, any of the hosts and any of the paths. */
  data: { kind: DataKind; text: string }[];
}

export type Access = Record<'permission' | 'readPermission' | 'writePermission', Declared<string>>;

export interface Provider extends Access {
  /** With semicolons between them. */
  authorities: string;
  /** Each is a further way in, to some of its paths. */
  pathPermissions: (Access & { path: string })[];
}

export interface DeclaredComponent {
  type: ComponentType;
  name: string;
  aliasOf: string | null;
  splitName: string | null;
  exported: Declared<boolean>;
  enabled: Declared<boolean>;
  permission: Declared<string>;
  provider: Provider | null;
  filters: IntentFilter[];
  capability: Capability | null;
  /** A launcher's name on the home screen, where that is not the application's. */
  ownName: Declared<string>;
}

export interface Guard {
  permission: string;
  /** A provider can guard the two apart. */
  covers: 'all' | 'reading' | 'writing';
  /** Set where it is a further way in, to one path of a provider. */
  path: string | null;
  /** Why it stops no app: any can ask for a permission of normal level, and declare one that nothing declares. */
  weakness: 'normal' | 'undeclared' | 'unknownName' | null;
}

export type Reach = 'launcher' | 'open' | 'weak' | 'guarded' | 'private' | 'disabled';

/** A component, with what Android makes of it. */
export interface Component extends DeclaredComponent {
  isExported: Part<boolean>;
  guards: Part<Guard[]>;
  reach: Part<Reach>;
}
