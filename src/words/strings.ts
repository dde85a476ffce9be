import { inSmallLetters } from '../formats/dex/dexStrings';
import type { Use } from '../inspect/strings/hosts';
import type { StringFacts } from '../inspect/strings/stringFacts';
import { nameSome } from '../inspect/text';
import type { Figure } from '../ui/Figures';
import { describeFloor } from './parts';

export const USE_NAMES: Record<Use, string> = {
  endpoint: 'Endpoints',
  manifest: 'Links that open the app',
  link: 'Links in messages',
  namespace: 'XML namespaces',
};

/** The screen's one caveat. */
export const describeReach = ({ indexing }: StringFacts): string =>
  indexing.codeElsewhere.length > 0
    ? `Hosts in ${nameSome(indexing.codeElsewhere.map(({ path }) => path))} are not listed: that code is not read.`
    : 'A host in the code does not show that it is contacted.';

const floored = (count: number, facts: StringFacts) => describeFloor(count, !facts.isPartial, facts.indexing.complete);

const endpointsOf = ({ hosts }: StringFacts) => hosts.filter(({ use }) => use === 'endpoint');

export const figuresOf = (facts: StringFacts): Figure[] => [
  { label: 'Hosts', value: floored(facts.hosts.length, facts) },
  { label: 'Endpoints', value: floored(endpointsOf(facts).length, facts) },
];

export function describeHosts(facts: StringFacts): string {
  const { length } = facts.hosts;
  if (length === 0) return !facts.indexing.complete ? 'Indexing…' : facts.isPartial ? 'Hosts: Unknown' : 'No hosts';
  return `${floored(length, facts)} ${length === 1 && !facts.isPartial ? 'host' : 'hosts'}`;
}

const BEFORE = 60;
const AFTER = 160;

/** A string around the first place that has a text, in three parts so that the text can stand out. */
export function excerptOf(text: string, wanted: string): [before: string, match: string, after: string] {
  const at = Math.max(0, inSmallLetters(text).indexOf(inSmallLetters(wanted)));
  const end = at + wanted.length;
  // Line breaks would be spelt out as codes.
  const piece = (from: number, to: number) => text.slice(from, to).replace(/[\t\r\n]+/g, ' ');
  return [
    at > BEFORE ? `…${piece(at - BEFORE, at)}` : piece(0, at),
    piece(at, end),
    piece(end, end + AFTER) + (text.length > end + AFTER ? '…' : ''),
  ];
}
