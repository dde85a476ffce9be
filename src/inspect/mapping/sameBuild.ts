import { FormatError } from '../../formats/errors';
import type { Job } from '../../formats/job';
import type { ClassTree } from '../dex/classTree';
import { looksRenamed, parentOf, qualified, splitName } from '../dex/javaNames';
import { countOf } from '../text';
import type { Mapping } from './mapping';

/** What is known of the build that a mapping must be of. */
export interface Build {
  tree: ClassTree;
  mappingIds: string[];
  /** Every class of the app is in the tree. */
  isWhole: boolean;
}

// R8 once wrote only this much of the hash, which is enough to tell builds apart.
const shortId = (id: string) => id.slice(0, 7);

const otherBuild = (evidence: string) => new FormatError(`it is of another build: ${evidence}`);

// People write BR and Px, and the compiler adds inner classes after the renaming.
const isGivenName = (name: string) => /^[a-z]\w{0,2}$/.test(name);
const SHRINKERS_NAMESPACE = /^(?:[a-z]\w?(?:\.|$))*$/;

/** Whether a mapping lacks renamed classes. A whole namespace counts only beside a kept class after its last. */
async function lacksRenamed(mapping: Mapping, tree: ClassTree, job: Job): Promise<boolean> {
  // By namespace, the longest name that the shrinker gave there.
  const longest = new Map<string, number>();
  const cameRenamed = new Set<string>();
  let [last, seen] = ['', 0];
  for (const { original, dexName } of mapping.byDexName.values()) {
    const { namespace, simpleName } = splitName(dexName);
    if (original !== dexName) longest.set(namespace, Math.max(longest.get(namespace) ?? 0, simpleName.length));
    if (isGivenName(original.slice(original.lastIndexOf('.') + 1))) cameRenamed.add(parentOf(original));
    if (original > last) last = original;
    if (++seen % 64 === 0) await job.checkpoint();
  }

  let [isBeside, isApart, goesOn] = [false, false, false];
  // R8 can leave out what it kept, such as a library that came with short names. j$ has a mapping of its own.
  for (const { namespace, from, to } of tree.runs) {
    const { path } = namespace;
    if (path.includes('$') || cameRenamed.has(path)) continue;
    for (let record = from; record < to; record++) {
      const name = tree.names[record];
      if (!tree.isDefined(record) || mapping.byDexName.has(qualified(path, name))) continue;
      if (!isGivenName(name)) goesOn ||= !looksRenamed(name) && !name.includes('$') && qualified(path, name) > last;
      else if (name.length <= (longest.get(path) ?? 0)) isBeside = true;
      else if (!longest.has(path) && SHRINKERS_NAMESPACE.test(path)) isApart = true;
    }
    if (job.due) await job.checkpoint();
  }
  return isBeside || (isApart && goesOn);
}

async function checkListed(mapping: Mapping, { tree, isWhole }: Build, job: Job): Promise<void> {
  let [shared, renamed, lacking, seen] = [0, 0, 0, 0];
  for (const { original, dexName } of mapping.byDexName.values()) {
    const isDefined = tree.definitionsOf(dexName).length > 0;
    if (isDefined) shared++;
    if (original !== dexName) {
      renamed++;
      if (!isDefined) lacking++;
    }
    if (++seen % 64 === 0) await job.checkpoint();
  }
  // A part of an app lacks the classes of its other parts, and a small one nearly all of them.
  const isAllListed = shared === tree.root.amounts(tree.size).classes;
  if (lacking > (isWhole ? 0 : isAllListed ? renamed : renamed / 2)) {
    throw otherBuild(`it renames ${countOf(lacking, 'class', 'classes')} that this package lacks`);
  }
  if (shared === 0) throw otherBuild('it has none of this package’s classes');
}

/** Throws for another build's mapping, or a part of one. Either gives wrong names without a sign. */
export async function checkSameBuild(mapping: Mapping, build: Build, job: Job): Promise<void> {
  const { tree, mappingIds } = build;
  const id = mappingIds.length > 0 ? mapping.id : null;
  if (id === null) await checkListed(mapping, build, job);
  else if (!mappingIds.includes(id)) {
    throw otherBuild(`its id is ${shortId(id)}, and this package’s is ${shortId(mappingIds[0])}`);
  }
  if (!(await lacksRenamed(mapping, tree, job))) return;
  // Only its id shows that it was this build's.
  const cause = id === null ? 'of another build, or incomplete' : 'cut short';
  throw new FormatError(`it is ${cause}: it lacks renamed classes of this package`);
}
