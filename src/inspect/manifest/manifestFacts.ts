import type { Job } from '../../formats/job';
import { enforce } from '../../formats/limits';
import { childrenNamed, type XmlElement } from '../../formats/resources/binaryXml';
import { type Declared, type Gap, gapsOf, type Listing, mapPart, type Part } from '../part';
import { readDeclaredPermissions, readRequests } from '../permissions/requests';
import type { DeclaredPermission, Permission } from '../permissions/types';
import { effectiveSdk } from './androidVersions';
import { readAppDetails, readIdentity, readSdk } from './appDetails';
import type { AttributeReader } from './attributeReader';
import { readComponents } from './components';
import type { ComponentDefaults } from './reach';
import { type BrokenRule, findBrokenRules } from './refusals';
import { readRequirements, type Requirement } from './requirements';
import { readSplitNeeds, type SplitNeeds } from './splitNeeds';
import type { AppDetails, DeclaredComponent } from './types';

/** What one APK's manifest says. */
export interface ManifestFacts {
  /** Set where it reads but is damaged, so that any list may lack rows. */
  damage: Gap | null;
  /** That, and a resource table that cannot be opened. Android may refuse the APK for either. */
  gaps: Gap[];
  details: AppDetails;
  splitNeeds: SplitNeeds;
  requirements: Requirement[];
  hasCode: Part<boolean>;
  brokenRules: Listing<BrokenRule>;
  permissions: Listing<Permission>;
  declaredPermissions: DeclaredPermission[];
  components: DeclaredComponent[];
  componentDefaults: ComponentDefaults;
  cleartextFlag: Declared<boolean>;
  networkConfigPath: Declared<string>;
}

export async function readManifestFacts(root: XmlElement, read: AttributeReader, job: Job): Promise<ManifestFacts> {
  const identity = readIdentity(root);
  const [application] = childrenNamed(root, 'application');
  // Android passes over a second application's tag, and reads its children as the manifest's own.
  const topLevel = root.children.flatMap((child) =>
    child.name === 'application' && child !== application ? child.children : child,
  );
  const details = readAppDetails(root, topLevel, identity, read);
  const sdkSoFar = readSdk(topLevel.slice(0, Math.max(0, topLevel.indexOf(application))), read);
  const permission = read.text(application, 'permission');
  // Each component repeats both, though the pool gave them once.
  const repeated = identity.packageName.length + (permission.value?.length ?? 0);
  enforce('poolCharacters', repeated * (application?.children.length ?? 0));
  return {
    damage: read.damage,
    gaps: gapsOf([read.resources]).concat(read.damage ?? []),
    details,
    splitNeeds: readSplitNeeds(root, read),
    requirements: readRequirements(topLevel, application, read),
    hasCode: mapPart(read.boolean(application, 'hasCode'), (declared) => declared ?? application !== undefined),
    brokenRules: await findBrokenRules(root, topLevel, identity, read, job),
    permissions: readRequests(topLevel, read),
    declaredPermissions: readDeclaredPermissions(topLevel, read),
    components: await readComponents(application, identity, read, job),
    componentDefaults: {
      permission,
      enabled: read.boolean(application, 'enabled'),
      targetSoFar: effectiveSdk({ ...details, ...sdkSoFar }).target,
    },
    cleartextFlag: read.boolean(application, 'usesCleartextTraffic'),
    networkConfigPath: read.text(application, 'networkSecurityConfig'),
  };
}
