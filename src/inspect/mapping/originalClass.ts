import type { DexClass, DexField, DexMethod } from '../../formats/dex/dexClass';
import type { Job } from '../../formats/job';
import type { OriginalMember } from '../../formats/mapping/mappedMembers';
import { binaryName } from '../dex/javaNames';
import { groupBy, onceEach } from '../lists';
import type { Mapping } from './mapping';

type Member = DexField | DexMethod;

const descriptorOf = (member: Member) =>
  'type' in member ? member.type : `(${member.parameters.join('')})${member.returnType}`;

const javaSignature = (type: string, parameters: string[] | null) => (parameters ? `${type}(${parameters})` : type);

const onlyName = (members: { name: string }[]) =>
  members.every(({ name }) => name === members[0].name) ? members[0]?.name : undefined;

/** A class under its original names. Its types are still those that the DEX has, which R8 may have changed. */
export async function originalClass(mapping: Mapping, found: DexClass, job: Job): Promise<DexClass> {
  const javaType = (descriptor: string) => binaryName(descriptor).replace(/^[^[]+/, (name) => mapping.originalOf(name));
  const type = (descriptor: string) =>
    descriptor.replace(/L.*/, (element) => `L${javaType(element).replaceAll('.', '/')};`);
  const signatureOf = (member: Member) =>
    'type' in member
      ? javaType(member.type)
      : javaSignature(javaType(member.returnType), member.parameters.map(javaType));
  const dexName = binaryName(found.descriptor);
  const mapped = await mapping.membersOf(dexName, job);

  /** Many members share a name in the DEX, so their types tell them apart. */
  const origins = new Map<Member, OriginalMember[]>();
  for (const [name, members] of groupBy<Member, string>([...found.fields, ...found.methods], (each) => each.name)) {
    const candidates = new Set(mapped.get(name)?.map(({ origins }) => origins[origins.length - 1].member));
    const signatures = new Set(members.map(signatureOf));
    let residual: string | null = null;
    const bySignature = groupBy(candidates, (each) => {
      const signature = javaSignature(each.type, each.parameters);
      // Of the methods that it merged into one, R8 notes the descriptor only on the first.
      residual =
        each.residual ?? (each.parameters && residual?.[0] === '(' && !signatures.has(signature) ? residual : null);
      return residual ?? signature;
    });
    const unmatched = members.filter((member) => {
      const matches = [descriptorOf(member), signatureOf(member)].flatMap((key) => bySignature.get(key) ?? []);
      for (const match of matches) candidates.delete(match);
      origins.set(member, matches);
      return matches.length === 0;
    });
    // Older versions of R8 change a member's types without a note. It is known where only one name is left for it.
    for (const [isField, ofKind] of groupBy(unmatched, (member) => 'type' in member)) {
      const left = [...candidates].filter((each) => !each.parameters === isField);
      const only = onlyName(left) ? onceEach(left, (each) => each.owner) : [];
      for (const member of ofKind) origins.set(member, only);
    }
    if (job.due) await job.checkpoint();
  }

  function named(member: Member) {
    const all = (!member.name.startsWith('<') && origins.get(member)) || [];
    const written = all.filter(({ isSynthesized }) => !isSynthesized);
    const originals = onceEach(
      written.length > 0
        ? written.map(({ owner, name }) => ({ owner, name }))
        : all.map(({ name }) => ({ owner: null, name })),
      ({ owner, name }) => `${owner} ${name}`,
    );
    return {
      dexName: member.name,
      name: onlyName(originals) ?? member.name,
      originals,
      keys: (origins.get(member) ?? []).map(({ key }) => key),
    };
  }
  return {
    ...found,
    descriptor: type(found.descriptor),
    superclass: found.superclass && type(found.superclass),
    interfaces: found.interfaces.map(type),
    sourceFile: (await mapping.sourceFileOf(mapping.originalOf(dexName))) ?? found.sourceFile,
    fields: found.fields.map((field) => ({ ...field, ...named(field), type: type(field.type) })),
    methods: found.methods.map((method) => ({
      ...method,
      ...named(method),
      parameters: method.parameters.map(type),
      returnType: type(method.returnType),
    })),
  };
}
