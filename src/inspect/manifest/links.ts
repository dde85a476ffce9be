// Whether an intent filter takes a link, by the rules of IntentFilter.matchData and PatternMatcher.
import { hexToBytes } from '@noble/hashes/utils.js';
import type { DataKind, IntentFilter, PathKind } from './types';

const LINK = /^([a-z][a-z\d+.-]*):(?:\/\/(?:[^/?#]*@)?([^/?#:]*)(?::(\d*))?([^?#]*))?/i;
const SIMPLE_TOKEN = /(\\?[^])(\*?)/g;
const ADVANCED_TOKEN = /(\[(?:\\.|[^\]\\[])+\]|\\?[^])([*+]|\{\d+,?\d*\}|)/g;
// Android's own limit for a path.
const MAX_PATTERN_LENGTH = 4000;

const literal = (token: string) => token.slice(-1).replace(/\W/, '\\$&');

/** Android never goes back: each token takes all that it can, but a simple ".*" stops at the character after it. */
function matchesPattern(pattern: string, path: string, token: RegExp): boolean {
  const tokens = [...pattern.slice(0, MAX_PATTERN_LENGTH).matchAll(token)];
  let rest = path;
  for (const [i, [whole, atom, repeat]] of tokens.entries()) {
    const next = token === SIMPLE_TOKEN && whole === '.*' && tokens[i + 1]?.[1];
    const one = next ? `[^${literal(next)}]` : /^(\.|\[.+)$/.test(atom) ? atom : literal(atom);
    try {
      const taken = new RegExp(`^${one}${repeat}`).exec(rest);
      if (!taken) return false;
      rest = rest.slice(taken[0].length);
    } catch {
      // Such as a range that runs backwards.
      return false;
    }
  }
  return rest === '';
}

const PATH_TESTS: Record<PathKind, (wanted: string, path: string) => boolean> = {
  path: (wanted, path) => path === wanted,
  pathPrefix: (wanted, path) => path.startsWith(wanted),
  pathSuffix: (wanted, path) => path.endsWith(wanted),
  pathPattern: (wanted, path) => matchesPattern(wanted, path, SIMPLE_TOKEN),
  pathAdvancedPattern: (wanted, path) => matchesPattern(wanted, path, ADVANCED_TOKEN),
};

const decoded = (path: string) =>
  path.replace(/(%[\da-f]{2})+/gi, (escapes) => new TextDecoder().decode(hexToBytes(escapes.replaceAll('%', ''))));

/** Null where the text is no link. What has yet to be typed fits any filter. */
export function linkMatcher(text: string): ((filter: IntentFilter) => boolean) | null {
  const link = LINK.exec(text);
  if (!link) return null;
  const [scheme, host, port] = link.slice(1, 4).map((part) => (part ?? '').toLowerCase());
  const path = decoded(link[4] ?? '');
  function takesHost(authority: string): boolean {
    const [wanted, wantedPort] = authority.toLowerCase().split(':');
    const fits = wanted.startsWith('*') ? host.endsWith(wanted.slice(1)) : host === wanted;
    if (!path && !port) return fits || wanted.startsWith(host);
    return fits && (!wantedPort || wantedPort === port);
  }
  return ({ data }) => {
    const all = (wanted: DataKind) => data.flatMap(({ kind, text }) => (kind === wanted ? text : []));
    const [hosts, paths] = [all('host'), data.filter(({ kind }) => kind in PATH_TESTS)];
    if (!all('scheme').includes(scheme)) return false;
    if (hosts.length === 0) return true;
    if (!hosts.some(takesHost)) return false;
    return (
      path.length <= 1 || paths.length === 0 || paths.some(({ kind, text }) => PATH_TESTS[kind as PathKind](text, path))
    );
  };
}
