import type { Job } from '../../formats/job';
import { androidAttribute } from '../../formats/resources/androidAttributes';
import { childrenNamed, type XmlElement } from '../../formats/resources/binaryXml';
import { DAMAGED_TEXT } from '../../formats/resources/resourceValue';
import { flatMapInSteps } from '../lists';
import type { Declared } from '../part';
import { type Identity, qualify } from './appDetails';
import { type AttributeReader, rawText } from './attributeReader';
import { isLauncher, ownNameReader } from './homeScreen';
import type {
  Access,
  Capability,
  ComponentType,
  DataKind,
  DeclaredComponent,
  IntentFilter,
  PathKind,
  Provider,
} from './types';

const TYPE_OF_ELEMENT = new Map<string, ComponentType>([
  ['activity', 'activity'],
  ['activity-alias', 'activity'],
  ['service', 'service'],
  ['receiver', 'receiver'],
  ['provider', 'provider'],
]);

/** Either sign counts: the permission that guards such a component, or the action that Android finds it by. */
const CAPABILITY_OF_SIGN = new Map<string, Capability>([
  ['android.permission.BIND_ACCESSIBILITY_SERVICE', 'accessibility'],
  ['android.accessibilityservice.AccessibilityService', 'accessibility'],
  ['android.permission.BIND_NOTIFICATION_LISTENER_SERVICE', 'notifications'],
  ['android.service.notification.NotificationListenerService', 'notifications'],
  ['android.permission.BIND_INPUT_METHOD', 'keyboard'],
  ['android.view.InputMethod', 'keyboard'],
  ['android.permission.BIND_VPN_SERVICE', 'vpn'],
  ['android.net.VpnService', 'vpn'],
  ['android.permission.BIND_DEVICE_ADMIN', 'deviceAdmin'],
  ['android.app.action.DEVICE_ADMIN_ENABLED', 'deviceAdmin'],
]);

const PATH_KINDS: PathKind[] = ['path', 'pathPrefix', 'pathSuffix', 'pathPattern', 'pathAdvancedPattern'];
const DATA_KINDS: DataKind[] = ['scheme', 'host', ...PATH_KINDS, 'mimeType'];

async function readFilter(filter: XmlElement, read: AttributeReader, job: Job): Promise<IntentFilter> {
  const names = (tag: string) =>
    childrenNamed(filter, tag).flatMap((each) => rawText(each, 'name') ?? (each.isDamaged ? DAMAGED_TEXT : []));
  const elements = childrenNamed(filter, 'data');
  const data: IntentFilter['data'][] = [];
  for (const kind of elements.length > 0 ? DATA_KINDS : []) {
    const texts = await flatMapInSteps(elements, job, (element) => {
      const text = androidAttribute(element, kind) && read.textOrId(element, kind);
      const port = text && kind === 'host' && read.textOrId(element, 'port');
      return port ? `${text}:${port}` : (text ?? []);
    });
    data.push([...new Set(texts)].map((text) => ({ kind, text })));
  }
  return { actions: names('action'), categories: names('category'), data: data.flat() };
}

const readAccess = (element: XmlElement, read: AttributeReader): Access => ({
  permission: read.text(element, 'permission'),
  readPermission: read.text(element, 'readPermission'),
  writePermission: read.text(element, 'writePermission'),
});

const readProvider = (provider: XmlElement, read: AttributeReader): Provider => ({
  ...readAccess(provider, read),
  authorities: read.textOrId(provider, 'authorities') ?? '',
  // Android passes over one that names no path.
  pathPermissions: childrenNamed(provider, 'path-permission').flatMap((element) => {
    const path = PATH_KINDS.map((kind) => read.textOrId(element, kind)).find((text) => text !== null);
    return path === undefined ? [] : { ...readAccess(element, read), path };
  }),
});

function capabilityOf(permission: Declared<string>, filters: IntentFilter[]): Capability | null {
  const signs = [permission.value ?? '', ...filters.flatMap(({ actions }) => actions)];
  return signs.map((sign) => CAPABILITY_OF_SIGN.get(sign)).find(Boolean) ?? null;
}

export async function readComponents(
  application: XmlElement | undefined,
  { packageName, splitName }: Identity,
  read: AttributeReader,
  job: Job,
): Promise<DeclaredComponent[]> {
  const ownNameOf = ownNameReader(application, read);
  const earlier = new Map<string | null, XmlElement>();
  const components: DeclaredComponent[] = [];
  for (const element of application?.children ?? []) {
    const type = TYPE_OF_ELEMENT.get(element.name);
    if (!type) continue;
    if (components.length % 64 === 63) await job.checkpoint();
    const name = qualify(read.textOrId(element, 'name') ?? '', packageName);
    const aliasOf =
      element.name === 'activity-alias' ? qualify(read.textOrId(element, 'targetActivity') ?? '', packageName) : null;
    earlier.set(name, element);
    const permission = read.text(element, 'permission');
    const exported = read.boolean(element, 'exported');
    const filters: IntentFilter[] = [];
    for (const child of childrenNamed(element, 'intent-filter')) {
      const filter = await readFilter(child, read, job);
      // Only a service keeps a filter that has no action.
      if (filter.actions.length > 0 || type === 'service') filters.push(filter);
    }
    components.push({
      type,
      name,
      aliasOf,
      // A bundle's base also lists the components of its splits.
      splitName: splitName ?? read.textOrId(element, 'splitName'),
      // A filter that was lost would have exported it.
      exported: read.damage && exported.value === null && filters.length === 0 ? { unread: read.damage } : exported,
      enabled: read.boolean(element, 'enabled'),
      permission,
      provider: type === 'provider' ? readProvider(element, read) : null,
      filters,
      capability: type === 'service' || type === 'receiver' ? capabilityOf(permission, filters) : null,
      ownName: isLauncher({ type, filters }) ? ownNameOf(element, earlier.get(aliasOf)) : { value: null },
    });
  }
  return components;
}
