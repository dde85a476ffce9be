import { type Declared, type Gap, gapsOf, mapPart, type Part, withParts } from '../part';
import { ANDROID, isKnownGuard, isNormalPermission } from '../permissions/permissions';
import type { DeclaredPermission } from '../permissions/types';
import { isBelow } from './androidVersions';
import { isLauncher } from './homeScreen';
import type { Access, Component, DeclaredComponent, Guard, Reach, SdkLevel } from './types';

/** What the application element passes on to its components. */
export interface ComponentDefaults {
  permission: Declared<string>;
  enabled: Declared<boolean>;
  /** The target that Android has seen by the time it comes to them. Null in a split. */
  targetSoFar: Declared<SdkLevel>;
}

/** The permissions that a base and its splits declare. */
export interface Declarations {
  byName: Map<string, DeclaredPermission>;
  /** Why there may be more. */
  gap: Gap | undefined;
  /** How the app's own names begin. Absent without the base, which may declare any. */
  namespace: string | undefined;
}

const PROVIDERS_PRIVATE_FROM = 17;

function isExported(
  { exported, provider, filters }: DeclaredComponent,
  { targetSoFar }: ComponentDefaults,
): Part<boolean> {
  if (exported.unread) return exported;
  if (exported.value !== null || !provider) return { value: exported.value ?? filters.length > 0 };
  if (targetSoFar.value !== null) return mapPart(targetSoFar, (target) => isBelow(target ?? 1, PROVIDERS_PRIVATE_FROM));
  return { unread: { part: 'android:exported', apk: null, cause: 'its base APK, which decides, is not here' } };
}

/** The first that is declared. An empty one is declared too, and is no guard. */
const firstDeclared = (...names: Declared<string>[]) => names.find(({ value }) => value !== null) ?? { value: null };

function weaknessOf(permission: string, { byName, gap, namespace }: Declarations): Part<Guard['weakness']> {
  const own = byName.get(permission);
  if (own?.protectionLevel.unread) return own.protectionLevel;
  if (isNormalPermission(permission, own ? [own] : [])) return { value: 'normal' };
  if (own || isKnownGuard(permission)) return { value: null };
  if (gap) return { unread: gap };
  if (permission.startsWith(ANDROID)) return { value: 'unknownName' };
  return { value: namespace && permission.startsWith(namespace) ? 'undeclared' : null };
}

function guardsOf(component: DeclaredComponent, defaults: ComponentDefaults, declared: Declarations): Part<Guard[]> {
  const { aliasOf, provider } = component;
  function waysIn(access: Access | null, general: Declared<string>, path: string | null): Part<Guard>[] {
    const guard = ({ value: permission, unread }: Declared<string>, covers: Guard['covers']): Part<Guard>[] => {
      if (!permission) return unread ? [{ unread }] : [];
      return [mapPart(weaknessOf(permission, declared), (weakness) => ({ permission, covers, path, weakness }))];
    };
    if (!access) return guard(general, 'all');
    const [reading, writing] = [access.readPermission, access.writePermission].map((own) =>
      firstDeclared(own, general),
    );
    return reading.value === writing.value
      ? guard(reading, 'all')
      : [...guard(reading, 'reading'), ...guard(writing, 'writing')];
  }
  const general = aliasOf === null ? firstDeclared(component.permission, defaults.permission) : component.permission;
  const guards = waysIn(provider, general, null).concat(
    provider?.pathPermissions.flatMap((each) => waysIn(each, each.permission, each.path)) ?? [],
  );
  const [unread] = gapsOf(guards);
  return unread ? { unread } : { value: guards.flatMap(({ value }) => value ?? []) };
}

/** Whether every way in needs a permission. A path's guard only ever adds a way. */
function coversAll(guards: Guard[]): boolean {
  const whole = guards.filter(({ path }) => path === null);
  return whole.length > 1 || whole[0]?.covers === 'all';
}

/** Whether there is an app that its guards keep out. */
export const isGuarded = (guards: Guard[]): boolean => coversAll(guards) && !guards.some(({ weakness }) => weakness);

/** Exported with no guard that keeps any app out. A launcher is meant to be, and does not count. */
export function isUnguarded(component: Component): Part<boolean> {
  const { isExported, guards } = component;
  if (isExported.value === false || isLauncher(component)) return { value: false };
  return withParts([isExported, guards], (_, list) => !isGuarded(list));
}

/** Adds who can reach a component, as Android works it out. */
export function withReach(
  component: DeclaredComponent,
  defaults: ComponentDefaults,
  declared: Declarations,
): Component {
  const exported = isExported(component, defaults);
  const guards = guardsOf(component, defaults, declared);
  const enabled = withParts([component.enabled, defaults.enabled], (own, all) => own !== false && all !== false);
  let reach = withParts([enabled, exported, guards], (_enabled, _exported, list): Reach => {
    if (coversAll(list)) return isGuarded(list) ? 'guarded' : 'weak';
    return isLauncher(component) ? 'launcher' : 'open';
  });
  // Either of these settles it, whatever else is unread.
  if (exported.value === false) reach = { value: 'private' };
  if (enabled.value === false) reach = { value: 'disabled' };
  return { ...component, isExported: exported, guards, reach };
}
