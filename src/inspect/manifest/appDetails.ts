import { FormatError } from '../../formats/errors';
import { enforce } from '../../formats/limits';
import { childrenNamed, type XmlElement } from '../../formats/resources/binaryXml';
import { DAMAGED_TEXT, isDamagedText } from '../../formats/resources/resourceValue';
import { type Gap, mapPart, withParts } from '../part';
import { type AttributeReader, rawText } from './attributeReader';
import type { AppDetails } from './types';

export function unreadDetails(gap: Gap): AppDetails {
  const unread = { unread: gap };
  return {
    packageName: unread,
    splitName: unread,
    label: unread,
    versionName: unread,
    versionCode: unread,
    minSdk: unread,
    targetSdk: unread,
    compileSdk: unread,
    debuggable: unread,
    applicationClass: unread,
    allowBackup: unread,
    extractNativeLibs: unread,
  };
}

export interface Identity {
  packageName: string;
  splitName: string | null;
}

/** Without this, nothing else in a manifest can be placed. */
export function readIdentity(root: XmlElement): Identity {
  if (root.name !== 'manifest') throw new FormatError('its root element is not <manifest>');
  const [packageName, splitName] = [rawText(root, 'package'), rawText(root, 'split')];
  if (!packageName) throw new FormatError('it names no package');
  if ([packageName, splitName ?? ''].some((name) => name === DAMAGED_TEXT || isDamagedText(name)))
    throw new FormatError('the name of its package or split is damaged');
  enforce('nameLength', Math.max(packageName.length, splitName?.length ?? 0));
  return { packageName, splitName };
}

export function qualify(name: string, packageName: string): string {
  if (name.startsWith('.')) return packageName + name;
  return name === '' || name.includes('.') ? name : `${packageName}.${name}`;
}

const fullVersionCode = (code: number | null, major: number | null) =>
  major ? String(BigInt(major) * BigInt(2 ** 32) + BigInt(code ?? 0)) : (code?.toString() ?? null);

/** The last uses-sdk among these elements counts. */
export function readSdk(elements: XmlElement[], read: AttributeReader): Pick<AppDetails, 'minSdk' | 'targetSdk'> {
  const sdk = elements.filter(({ name }) => name === 'uses-sdk').pop();
  return { minSdk: read.level(sdk, 'minSdkVersion'), targetSdk: read.level(sdk, 'targetSdkVersion') };
}

export function readAppDetails(
  root: XmlElement,
  topLevel: XmlElement[],
  { packageName, splitName }: Identity,
  read: AttributeReader,
): AppDetails {
  const [application] = childrenNamed(root, 'application');
  const versionName = read.text(root, 'versionName');
  const versionId = versionName.unread && read.textOrId(root, 'versionName');
  return {
    packageName: { value: packageName },
    splitName: { value: splitName },
    label: read.text(application, 'label'),
    versionName: versionId && versionId !== DAMAGED_TEXT ? { value: versionId } : versionName,
    versionCode: withParts(
      [read.integer(root, 'versionCode'), read.integer(root, 'versionCodeMajor')],
      fullVersionCode,
    ),
    ...readSdk(topLevel, read),
    compileSdk: read.level(root, 'compileSdkVersion'),
    debuggable: read.boolean(application, 'debuggable'),
    applicationClass: mapPart(read.text(application, 'name'), (name) => name && qualify(name, packageName)),
    allowBackup: read.boolean(application, 'allowBackup'),
    extractNativeLibs: read.boolean(application, 'extractNativeLibs'),
  };
}
