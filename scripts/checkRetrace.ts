// npx tsx scripts/checkRetrace.ts APK MAPPING   Compares whole retraced traces with ProGuard's ReTrace, line for line.
import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { inspectPackage } from '../src/inspect/inspectPackage';
import { groupBy } from '../src/inspect/lists';
import { buildIndex } from '../support/plainDex';
import { jobWithoutScreen } from '../support/plainReport';
import { RETRACE } from './bench/peers/retrace';
import { openFileSource } from './fileSource';

const FRAMES_PER_TRACE = 40;

/** Traces with a cause and a repeat, which between them have the first and last line of every range. */
function tracesOf(mapping: string): string[][] {
  const frames = new Set<string>();
  let owner = '';
  for (const line of mapping.split(/\r?\n/)) {
    owner = /^[^\s#]\S* -> (\S+):$/.exec(line)?.[1] ?? owner;
    const [, from = 1, to = 1, name] = /^\s+(?:(\d+):(\d+):)?[^#]*\).* -> (\S+)$/.exec(line) ?? [];
    // ReTrace takes line 0 for none.
    if (name) for (const at of [from, to]) frames.add(`\tat ${owner}.${name}(SourceFile:${Number(at) || 1})`);
  }
  return [...groupBy([...frames].entries(), ([i]) => Math.floor(i / FRAMES_PER_TRACE)).values()].map((some) => {
    const [first, ...rest] = some.map(([, frame]) => frame);
    const cause = first.replace(/\tat (.*)\..*/, 'Caused by: $1: two');
    return ['java.lang.Error: one', first, first, cause, ...rest, '\t... 2 more'];
  });
}

/** Each line is logged under its number, so that all that it becomes can be found. */
const numbered = (line: string, i: number) => `E/${i}: ${line}`;

/** ReTrace blanks the start of a line that it shares with the one before. */
function answersOf(output: string): Map<string, string[]> {
  let last = '';
  const lines = [...output.matchAll(/^( *)(.+)$/gm)].map(
    ([, blank, rest]) => (last = last.slice(0, blank.length) + rest),
  );
  return groupBy(lines, (line) => line.slice(0, line.indexOf(':')));
}

const withoutFile = (line: string) => line.replace(/\([^:)]*/, '(');

/** Sorts an answer by the differences that docs/mapping.md gives. */
function verdictOf(asked: string, ours: string[] = [], theirs: string[] = []): string {
  if (`${ours}` === `${theirs}`) return 'the same';
  if (`${ours.map(withoutFile)}` === `${theirs.map(withoutFile)}`) return 'the mapping’s own source file';
  const isListed = (line: string) => theirs.map(withoutFile).includes(withoutFile(line));
  if (ours.every(isListed)) return 'ReTrace has more frames';
  const withDexLine = (line: string) => line.replace(/:\d+\)$/, asked.slice(asked.lastIndexOf(':')));
  return ours.every((line) => isListed(line) || isListed(withDexLine(line)))
    ? 'ReTrace keeps the DEX’s line'
    : 'different';
}

async function main([apk, mapping]: string[]) {
  const [source, job] = [openFileSource(apk), jobWithoutScreen()];
  const index = await buildIndex(await inspectPackage(source, apk, job), source, job);
  await index.applyMapping(mapping, openFileSource(mapping), job);
  let count = 0;
  const traces = tracesOf(readFileSync(mapping, 'utf8')).map((lines) =>
    lines.map((line) => numbered(line, count++)).join('\n'),
  );
  const retraced = [];
  for (const trace of traces) retraced.push((await index.view.getState().search(trace, job)).log?.retraced);
  const input = traces.join('\n');
  const asked = answersOf(input);
  const ours = answersOf(retraced.join('\n'));
  const theirs = answersOf(
    execFileSync('java', [...RETRACE, mapping], { input, encoding: 'utf8', maxBuffer: 2 ** 30 }),
  );
  for (const [verdict, tags] of groupBy(theirs.keys(), (tag) =>
    verdictOf(`${asked.get(tag)}`, ours.get(tag), theirs.get(tag)),
  )) {
    const tag = tags[tags.length >> 1];
    console.log(`${tags.length} of ${count}: ${verdict}\n\tours:    ${ours.get(tag)}\n\tReTrace: ${theirs.get(tag)}`);
  }
}

void main(process.argv.slice(2));
