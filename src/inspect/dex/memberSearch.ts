import type { Job } from '../../formats/job';
import type { MappedRange } from '../../formats/mapping/mappedMembers';
import { classRow, recordsOf } from './classRows';
import type { Hit, Searched } from './hits';
import { qualified, searchable } from './javaNames';
import { isWithin } from './namespace';

export interface MemberMatch extends Pick<Hit, 'className' | 'holder'> {
  member: string;
  /** The class that has the code. */
  holderClass: string;
  /** Lower is better. */
  rank: number;
}

/** From this rank on, a name is only begun. */
export const HALF_TYPED = 8;

export function memberHit({ version }: Searched, { holderClass, rank, ...match }: MemberMatch): Hit {
  const [record] = recordsOf(version, holderClass);
  return { ...match, row: record === undefined ? null : classRow(version, record) };
}

/** Finds the members that the code defines or uses, and those that a mapping file gives, by how their names begin. */
export async function findMembers(
  { version, classes, mapping }: Searched,
  { owner, name }: { owner: string; name: string },
  job: Job,
  take: (matches: MemberMatch[]) => void,
): Promise<void> {
  const { size, ownPath } = version;
  const ending = `.${searchable(owner)}`;
  const seen = new Set<string>();

  /** The whole name first, and in it the exact case. Then the app's own, and what it uses of Android's. */
  function matchOf(
    dexName: string,
    member: string,
    isDefined: boolean,
    movedFrom: string | null = null,
    holder?: string,
  ) {
    const holderClass = mapping?.originalOf(dexName) ?? dexName;
    const className = movedFrom ?? holderClass;
    const rest = !owner || owner === dexName ? '' : `.${searchable(className)}`.split(ending).slice(1).pop();
    const key = `${className} ${member}`;
    if (rest === undefined || rest.includes('.') || seen.has(key)) return [];
    seen.add(key);
    const fit = rest || member.length > name.length ? HALF_TYPED : 0;
    const isExact = member.startsWith(name) && className.replaceAll('$', '.').includes(owner.replaceAll('$', '.'));
    const isNamed = owner === dexName || owner === className;
    const whose = isNamed ? 0 : ownPath !== null && isWithin(className, ownPath) ? 1 : 2 + Number(isDefined);
    return { className, member, holderClass, holder, rank: fit + (isExact ? 0 : 4) + whose };
  }

  function takeMapped(
    dexName: string,
    ranges: MappedRange[],
    isWanted: (original: string, isHolder: boolean) => boolean,
  ) {
    for (const { origins } of ranges) {
      const holder = origins[origins.length - 1].member;
      const wanted = origins.filter(({ member }) => isWanted(member.name, member === holder));
      take(wanted.flatMap(({ member }) => matchOf(dexName, member.name, true, member.owner, holder.key)));
    }
  }

  // A member's name in the DEX gives each one that it was.
  takeMapped(owner, (await mapping?.membersOf(owner, job))?.get(name) ?? [], (_, isHolder) => isHolder);
  const { tree } = classes;
  for (const shard of tree.shards.filter(({ end }) => mapping || end <= size)) {
    await classes.membersBeginning(shard, name, job, (members) =>
      take(
        members.flatMap(({ type, name: member }) => {
          const record = shard.first + type;
          const dexName = qualified(tree.runOf(record).namespace.path, tree.names[record]);
          return record < shard.end && tree.names[record] ? matchOf(dexName, member, tree.isDefined(record)) : [];
        }),
      ),
    );
  }
  const begins = (original: string) => original.toLowerCase().startsWith(name.toLowerCase());
  await mapping?.forEachClassWith([name], job, async (dexName) =>
    takeMapped(dexName, [...(await mapping.membersOf(dexName, job)).values()].flat(), begins),
  );
}
