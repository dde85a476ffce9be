// What Android's parser of manifests refuses, from ParsingPackageUtils, the Parsed…Utils and res/Element.
import { CURRENT_API_LEVEL } from '../../formats/currentPhone';
import type { AndroidAttribute } from '../../formats/resources/androidAttributes';
import type { RuledElement } from './ruledElement';

export interface Rule<Code = string> {
  code: Code;
  /** The elements that it is about, by their paths below <manifest>. */
  at: string[];
  /** The first API level that refuses it, where not every one does. Null where it goes by the device. */
  from?: number | null;
  /** The lowest target SDK that it holds for. */
  fromTarget?: number;
  breaks(element: RuledElement): boolean;
}

const within = (parents: string[], ...tags: string[]) =>
  parents.flatMap((parent) => tags.map((tag) => `${parent}/${tag}`));

const ROOT = [''];
const APPLICATION = within(ROOT, 'application');
const CLASSES = within(APPLICATION, 'activity', 'service', 'receiver', 'provider');
const COMPONENTS = [...CLASSES, ...within(APPLICATION, 'activity-alias')];
const NAMED = [...COMPONENTS, ...within(ROOT, 'permission', 'permission-group', 'permission-tree', 'instrumentation')];
const FILTERS = [...within(COMPONENTS, 'intent-filter'), '/queries/intent'];
const REQUESTS = within(ROOT, 'uses-permission', 'uses-permission-sdk-23', 'uses-permission-sdk-m');

const MAX_PACKAGE_NAME = 223;
const LEVEL = { mask: 0xf, signature: 2, signatureOrSystem: 3, internal: 4, flagsOfAny: 0x40 | 0x1000 | 0x2000 };

const hasSoundParts = (name: string) => !/[^\w.]|(^|\.)[\d_]/.test(name);
const isDotted = (name: string) => name.includes('.') && hasSoundParts(name);
const isProcessName = (name: string | null) =>
  !name || name === 'system' || (/^:./.test(name) ? hasSoundParts(name.slice(1)) : isDotted(name));
const isInteger = (text: string) => /^[+-]?\d+$/.test(text) && (Number(text) | 0) === Number(text);

const packageNames = (root: RuledElement) =>
  root.packageName === 'android' ? [] : [root.packageName, root.text('sharedUserId') || root.packageName];

const lacksValue = (element: RuledElement) =>
  !element.has('name') || !(element.refers('resource') || element.has('value'));

function isBadQuery(intent: RuledElement): boolean {
  const ofData = (name: AndroidAttribute) => intent.children('data').flatMap((data) => data.text(name) ?? []);
  const actions = intent.children('action').map((action) => action.rawName());
  const most = Math.max(...[actions, ofData('scheme'), ofData('mimeType')].map((values) => new Set(values).size));
  return most !== 1 || ofData('host').length > 1;
}

function hasBadLevel(permission: RuledElement): boolean {
  const level = permission.integer('protectionLevel') ?? 0;
  const takesFlags = [LEVEL.signature, LEVEL.internal].includes(level & LEVEL.mask);
  return !takesFlags && (level & ~LEVEL.mask & ~LEVEL.flagsOfAny) !== 0;
}

function isRedeclared(permission: RuledElement): boolean {
  const level = permission.integer('protectionLevel') ?? 0;
  // The old level is read as signature|privileged.
  const terms = `${level === LEVEL.signatureOrSystem ? 0x12 : level} ${permission.text('permissionGroup')}`;
  return permission.contradictsEarlier('permission', terms);
}

function isRequestedOtherwise(request: RuledElement): boolean {
  const applies =
    (request.integer('maxSdkVersion') || Infinity) >= CURRENT_API_LEVEL &&
    (request.integer('minSdkVersion') ?? 0) <= CURRENT_API_LEVEL;
  return applies && request.contradictsEarlier('request', request.integer('usesPermissionFlags') ?? 0);
}

// Only a service keeps a filter that has no action.
const isUndecided = (component: RuledElement) =>
  !component.has('exported') &&
  component
    .children('intent-filter')
    .some((filter) => component.tag === 'service' || filter.children('action').length > 0);

const table = <Code extends string>(rules: Rule<Code>[]) => rules;

export const RULES = table([
  { code: 'badPackageName', at: ROOT, breaks: (root) => !packageNames(root).every(isDotted) },
  {
    code: 'longPackageName',
    at: ROOT,
    from: 31,
    breaks: (root) => packageNames(root).some(({ length }) => length > MAX_PACKAGE_NAME),
  },
  {
    code: 'noApplication',
    at: ROOT,
    from: 30,
    fromTarget: 30,
    breaks: (root) =>
      root.children('application').length + (root.isSplit ? 0 : root.children('instrumentation').length) === 0,
  },
  { code: 'testOnly', at: APPLICATION, breaks: (application) => application.boolean('testOnly') === true },
  { code: 'badProcess', at: [...APPLICATION, ...CLASSES], breaks: (each) => !isProcessName(each.text('process')) },
  {
    code: 'badAffinity',
    at: [...APPLICATION, ...within(APPLICATION, 'activity', 'receiver')],
    breaks: (each) => !isProcessName(each.text('taskAffinity')),
  },
  {
    code: 'incompleteComponent',
    at: NAMED,
    breaks: (each) => !each.text('name') || (each.tag === 'provider' && !each.text('authorities')),
  },
  {
    code: 'badClassName',
    at: [...APPLICATION, ...CLASSES, '/instrumentation'],
    from: 35,
    breaks: (each) => /[;,[\](){}:?%^*/\\|]/.test(each.text('name') ?? ''),
  },
  { code: 'aliasWithoutTarget', at: ['/application/activity-alias'], breaks: (alias) => !alias.hasEarlierTarget() },
  {
    code: 'exportedMissing',
    at: within(APPLICATION, 'activity', 'activity-alias', 'service', 'receiver'),
    from: 31,
    fromTarget: 31,
    breaks: isUndecided,
  },
  { code: 'noValue', at: within([...APPLICATION, ...NAMED], 'meta-data'), breaks: lacksValue },
  { code: 'noValue', at: within([...APPLICATION, ...COMPONENTS], 'property'), from: 31, breaks: lacksValue },
  { code: 'namelessAction', at: within(FILTERS, 'action', 'category'), breaks: (each) => each.rawName() === null },
  {
    code: 'namelessAction',
    at: within(FILTERS, 'action', 'category'),
    from: 30,
    fromTarget: 30,
    breaks: (each) => each.rawName() === '',
  },
  {
    code: 'badMimeType',
    at: within(FILTERS, 'data'),
    breaks: (data) => !/^[^/]+\/[^]/.test(data.text('mimeType') ?? '*/*'),
  },
  {
    code: 'badPort',
    at: within(FILTERS, 'data'),
    breaks: (data) => data.has('host') && !isInteger(data.text('port') ?? '0'),
  },
  { code: 'badQuery', at: ['/queries/intent'], from: 30, breaks: isBadQuery },
  { code: 'badQuery', at: ['/queries/package'], from: 30, breaks: (each) => !each.text('name') },
  { code: 'badQuery', at: ['/queries/provider'], from: 30, breaks: (each) => !each.text('authorities') },
  { code: 'badProtectionLevel', at: ['/permission'], breaks: hasBadLevel },
  { code: 'permissionTwice', at: ['/permission'], from: 33, breaks: isRedeclared },
  { code: 'permissionTwice', at: REQUESTS, from: 31, breaks: isRequestedOtherwise },
  {
    code: 'systemUser',
    at: ROOT,
    from: null,
    breaks: (root) => /^android\.uid\./.test(root.text('sharedUserId') ?? ''),
  },
  {
    code: 'staticLibrary',
    at: within(APPLICATION, 'uses-static-library', 'uses-sdk-library'),
    from: null,
    breaks: (library) => library.isRequired(),
  },
  {
    code: 'nativeLibrary',
    at: ['/application/uses-native-library'],
    from: null,
    breaks: (library) => library.isRequired(),
  },
]);

export type RuleCode = (typeof RULES)[number]['code'];
