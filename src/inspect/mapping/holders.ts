import type { Job } from '../../formats/job';
import type { MappedRange } from '../../formats/mapping/mappedMembers';
import { attempt } from '../part';
import type { Mapping } from './mapping';
import type { Frame } from './retrace';

/** The method of the DEX that has a frame's code. */
export interface Holder {
  /** By its original name. */
  className: string;
  holder: string;
  isInlined: boolean;
  /** How many frames, from this one outward, have their lines there. */
  fit: number;
}

function hasLine({ lines }: MappedRange, { from, to }: MappedRange['origins'][0], line: number | null): boolean {
  return line !== null && (from ?? lines?.from ?? 0) <= line && line <= (to ?? lines?.to ?? Infinity);
}

/** For frames in their original names, by their places in a trace. Code inlined in several methods goes by its callers. */
export async function findHolders(mapping: Mapping, frames: (Frame | null)[], job: Job): Promise<Map<number, Holder>> {
  const holders = new Map<number, Holder>();
  const placesOf = new Map<string, number[]>();
  frames.forEach((frame, i) => {
    const name = frame && `${frame.className}.${frame.member}(`;
    if (name && !placesOf.get(name)?.push(i)) placesOf.set(name, [i]);
  });

  async function tryClass(dexName: string, places: number[]): Promise<void> {
    const className = mapping.originalOf(dexName);
    const isFrame = ({ member }: MappedRange['origins'][0], i: number) =>
      member.name === frames[i]?.member && (member.owner ?? className) === frames[i].className && !!member.parameters;
    // Damaged lines spoil only their own class.
    const members = await attempt({ part: className, apk: null }, () => mapping.membersOf(dexName, job));
    for (const range of [...(members.value?.values() ?? [])].flat()) {
      const { origins } = range;
      for (let depth = 0; depth < origins.length; depth++) {
        for (const i of isFrame(origins[depth], places[0]) ? places : []) {
          const outward = origins.slice(depth).filter(({ member }, n) => n === 0 || !member.isSynthesized);
          const misfit = outward.findIndex(
            (origin, n) => !isFrame(origin, i + n) || !hasLine(range, origin, frames[i + n]?.line ?? null),
          );
          // A method whose callers all fit comes before one of which only some do, and with no line the method itself.
          const fit = misfit < 0 ? frames.length + outward.length : misfit || 1 / (1 + outward.length);
          const holder = origins[origins.length - 1].member.key;
          if (fit > (holders.get(i)?.fit ?? 0))
            holders.set(i, { className, holder, isInlined: outward.length > 1, fit });
        }
      }
      if (job.due) await job.checkpoint();
    }
  }

  for (const [name, places] of placesOf) {
    const dexName = mapping.dexNameOf(frames[places[0]]?.className ?? '');
    if (dexName) await tryClass(dexName, places);
    if (places.every((i) => (holders.get(i)?.fit ?? 0) > frames.length)) placesOf.delete(name);
  }
  // Only the lines of another class name the rest, so the whole file is searched.
  await mapping.forEachClassWith([...placesOf.keys()], job, (dexName, name) =>
    tryClass(dexName, placesOf.get(name) ?? []),
  );
  return holders;
}
