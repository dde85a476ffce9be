import { linkMatcher } from '../inspect/manifest/links';
import { isGuarded, isUnguarded } from '../inspect/manifest/reach';
import type { Component, ComponentType, DataKind, Guard, IntentFilter, Reach } from '../inspect/manifest/types';
import { sentence, wordMatcher } from '../inspect/text';
import type { PillSpec } from '../ui/Pill';

export const UNDECODED = 'Manifest could not be decoded';

export const TYPE_TITLES: Record<ComponentType, string> = {
  activity: 'Activities',
  service: 'Services',
  receiver: 'Receivers',
  provider: 'Providers',
};

const REACHES: Record<Reach, PillSpec & { meaning: string }> = {
  launcher: { text: 'launcher', tone: 'accent', meaning: 'The home screen starts it, and so can any app.' },
  open: { text: 'open to any app', tone: 'caution', meaning: 'Any app on the phone can reach it.' },
  weak: { text: 'weak guard', tone: 'caution', meaning: 'Any app can reach it, as any app can get its permission.' },
  guarded: { text: 'guarded', tone: 'neutral', meaning: 'Only an app that holds its permission can reach it.' },
  private: {
    text: 'not exported',
    tone: 'neutral',
    meaning: 'Only the app itself and the system can reach it, unless the app lends access.',
  },
  disabled: { text: 'disabled', tone: 'neutral', meaning: 'Nothing can reach it until the app turns it on.' },
};

export function reachPill({ reach }: Component): PillSpec {
  const { text, tone } = reach.unread ? ({ text: 'Unknown', tone: 'caution' } as const) : REACHES[reach.value];
  return { text, tone };
}

export const describeReach = ({ reach }: Component): string =>
  reach.unread
    ? `${reach.unread.part} could not be read. ${sentence(reach.unread.cause)}`
    : REACHES[reach.value].meaning;

/** Why it is exported, where the manifest leaves that to Android. */
export function describeExport({ isExported, exported, provider }: Component): string | null {
  if (!isExported.value || exported.value) return null;
  return provider ? 'Exported, as providers are before a target SDK of 17' : 'Exported, as it has an intent filter';
}

const COVERED: Record<Guard['covers'], string> = { all: 'Access to', reading: 'Reading', writing: 'Writing' };
const WEAKNESSES = {
  normal: ', which any app gets by asking',
  undeclared: ', which this app never declares, so any app can',
  unknownName: ', a name that is not known as Android’s. If nothing declares it, any app can',
};

function describeGuard({ covers, permission, path, weakness }: Guard): string {
  const guarded = covers === 'all' ? 'Guarded' : `${COVERED[covers]} is guarded`;
  const lead = path === null ? guarded : `${COVERED[covers]} ${path} is also opened`;
  return `${lead} by ${permission}${weakness ? WEAKNESSES[weakness] : ''}`;
}

export const describeGuards = ({ guards }: Component): string[] => (guards.value ?? []).map(describeGuard);

const DATA_TITLES: Record<DataKind, string> = {
  scheme: 'Scheme',
  host: 'Host',
  path: 'Path',
  pathPrefix: 'Path prefix',
  pathSuffix: 'Path suffix',
  pathPattern: 'Path pattern',
  pathAdvancedPattern: 'Path pattern',
  mimeType: 'Data type',
};

export const filterRows = ({ actions, categories, data }: IntentFilter) => [
  ...actions.map((text) => ({ title: 'Action', text })),
  ...categories.map((text) => ({ title: 'Category', text })),
  ...data.map(({ kind, text }) => ({ title: DATA_TITLES[kind], text })),
];

// Each of these is a part of another, and of some names, so as a whole word it asks for a state and not for text.
const STATE = /(?:^| )(not exported|exported|unguarded|guarded)(?= |$)/g;

function statesOf(component: Component): string[] {
  const { isExported, guards } = component;
  if (!isExported.value) return isExported.unread ? [] : ['not exported'];
  if (isUnguarded(component).value) return ['exported', 'unguarded'];
  return isGuarded(guards.value ?? []) ? ['exported', 'guarded'] : ['exported'];
}

const textsOf = (component: Component) => [
  component.name,
  component.type,
  TYPE_TITLES[component.type],
  component.reach.value === 'private' ? '' : reachPill(component).text,
  ...(component.guards.value ?? []).map(({ permission }) => permission),
  component.provider?.authorities ?? '',
  ...component.filters.flatMap(filterRows).map(({ text }) => text),
];

/** Tests a component against the Summary's filter, and a declared permission by its name. */
export function summaryMatcher(query: string): (row: Component | string) => boolean {
  const wanted: string[] = [];
  const words = query.split(/\s+/);
  const links = words.flatMap((word) => linkMatcher(word) ?? []);
  const typed = words
    .filter((word) => !linkMatcher(word))
    .join(' ')
    .toLowerCase();
  const rest = typed.replace(STATE, (_, state: string) => (wanted.push(state), '')).trim();
  const matches = wordMatcher(rest);
  // The query may end in a state that is still being typed.
  const begun = [...rest.matchAll(/(?:^| )(?=((?:not )?\S+)$)/g)].map(({ 1: start, index }) => ({
    start,
    before: wordMatcher(rest.slice(0, index)),
  }));
  return (row) => {
    if (typeof row === 'string') return wanted.length + links.length === 0 && matches(row);
    const states = statesOf(row);
    if (!wanted.every((state) => states.includes(state))) return false;
    if (!links.every((takes) => row.filters.some(takes))) return false;
    if (!rest) return true;
    const texts = textsOf(row).join('\n');
    return (
      matches(texts) ||
      begun.some(({ start, before }) => states.some((state) => state.startsWith(start)) && before(texts))
    );
  };
}
