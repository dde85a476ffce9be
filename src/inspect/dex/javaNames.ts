import type { DexClass, DexField, DexMethod } from '../../formats/dex/dexClass';

const PRIMITIVES = new Map(
  Object.entries({
    V: 'void',
    Z: 'boolean',
    B: 'byte',
    S: 'short',
    C: 'char',
    I: 'int',
    J: 'long',
    F: 'float',
    D: 'double',
  }),
);

const INTERFACE = 0x200;
const ABSTRACT = 0x400;
const NATIVE = 0x100;
const VARARGS = 0x80;
const SYNTHETIC = 0x1000;
const ANNOTATION = 0x2000;
const ENUM = 0x4000;
// DEX keeps "synchronized" in a bit of its own unless the method is native.
const SYNCHRONIZED = 0x20 | 0x20000;

type Modifiers = [word: string, bits: number][];
const ACCESS: Modifiers = [
  ['public', 0x1],
  ['protected', 0x4],
  ['private', 0x2],
];
const COMMON: Modifiers = [...ACCESS, ['abstract', ABSTRACT], ['static', 0x8], ['final', 0x10]];
const OF_FIELD: Modifiers = [...COMMON, ['transient', 0x80], ['volatile', 0x40]];
const OF_METHOD: Modifiers = [...COMMON, ['synchronized', SYNCHRONIZED], ['native', NATIVE], ['strictfp', 0x800]];

const spell = (modifiers: Modifiers, flags: number) =>
  modifiers.filter(([, bits]) => flags & bits).map(([word]) => word);

export const isNative = ({ flags }: { flags: number }): boolean => (flags & NATIVE) !== 0;
export const isSynthetic = ({ flags }: { flags: number }): boolean => (flags & SYNTHETIC) !== 0;

/** Names this short are what shrinkers make, and are rare in written code. */
export function looksRenamed(simpleName: string): boolean {
  const dollar = simpleName.indexOf('$');
  const outerLength = dollar > 0 ? dollar : simpleName.length;
  if (outerLength > 3) return false;
  // People write App and Log. A shrinker comes to such names only after thousands of shorter ones, which give it away.
  if (outerLength === 3 && /^[A-Z]/.test(simpleName)) return false;
  // R holds the resource ids, and -$$Lambda is the compiler's.
  return !/^[R-](?:\$|$)/.test(simpleName);
}

/** In lower case, with `$` as a dot, and as long as it was: only İ would grow. */
export const searchable = (name: string): string => name.replaceAll('İ', 'i').toLowerCase().replaceAll('$', '.');

const MAPPING_PREFIX = 'r8-map-id-';

/** R8 writes the id of its mapping file where the name of a source file was, and so a trace has it too. */
export const mappingIdIn = (sourceFile: string | null | undefined): string | null =>
  sourceFile?.startsWith(MAPPING_PREFIX) ? sourceFile.slice(MAPPING_PREFIX.length).replace(/(?:…|\.{3})$/, '') : null;

/** Android's own classes, which no package holds. */
export const isPlatformClass = (name: string): boolean =>
  /^(?:android(?!\.(?:support|arch)\.)|javax?|dalvik|libcore|sun|jdk|com\.android\.(?:internal|org|okhttp|server))\./.test(
    name,
  );

/** `[Ljava/util/Map$Entry;` is `java.util.Map$Entry[]`, as a stack trace has it. */
export function binaryName(descriptor: string): string {
  let depth = 0;
  while (descriptor[depth] === '[') depth++;
  const element = descriptor.slice(depth);
  const name = element.startsWith('L')
    ? element.slice(1, -1).replace(/\//g, '.')
    : (PRIMITIVES.get(element) ?? element);
  return name + '[]'.repeat(depth);
}

/** The namespace that holds a class or another namespace. At the top it is empty. */
export const parentOf = (name: string): string => name.slice(0, Math.max(0, name.lastIndexOf('.')));

export const qualified = (namespace: string, simpleName: string): string =>
  namespace ? `${namespace}.${simpleName}` : simpleName;

export function splitName(name: string): { namespace: string; simpleName: string } {
  return { namespace: parentOf(name), simpleName: name.slice(name.lastIndexOf('.') + 1) };
}

/** A type as source code has it. A renamed class keeps its namespace, which is all that tells it apart. */
function sourceName(descriptor: string): string {
  const name = binaryName(descriptor);
  const { simpleName } = splitName(name);
  if (looksRenamed(simpleName.replace(/\[.*/, ''))) return name;
  return simpleName.replace(/([^$.])\$(?=[A-Z])/g, '$1.');
}

/** Such as "public final class". */
export function classKind({ flags }: DexClass): string {
  if (flags & INTERFACE) return [...spell(ACCESS, flags), flags & ANNOTATION ? '@interface' : 'interface'].join(' ');
  return flags & ENUM ? [...spell(ACCESS, flags), 'enum'].join(' ') : [...spell(COMMON, flags), 'class'].join(' ');
}

/** A declaration in three parts, so that the name can stand out. */
export interface Signature {
  before: string;
  name: string;
  after: string;
}

const leading = (words: string[]) => words.map((word) => `${word} `).join('');

export const fieldSignature = ({ name, flags, type }: DexField): Signature => ({
  before: leading([...spell(OF_FIELD, flags), sourceName(type)]),
  name,
  after: '',
});

export function methodSignature({ name, flags, parameters, returnType }: DexMethod, owner: DexClass): Signature {
  if (name === '<clinit>') return { before: '', name: 'static', after: ' { }' };
  const list = parameters.map(sourceName).join(', ');
  const after = `(${flags & VARARGS ? list.replace(/\[\]$/, '...') : list})`;
  const modifiers = spell(OF_METHOD, flags);
  if (name !== '<init>') return { before: leading([...modifiers, sourceName(returnType)]), name, after };
  return { before: leading(modifiers), name: splitName(sourceName(owner.descriptor)).simpleName, after };
}

/** The member with a mapping's key. For a name, every overload of the method, or else the field. */
export function membersNamed({ fields, methods }: DexClass, keyOrName: string): (DexField | DexMethod)[] {
  const name = keyOrName.split(' ').pop();
  const isNamed = (member: DexField | DexMethod) => (member.dexName ?? member.name) === name;
  const keyed = [...methods, ...fields].filter(({ keys }) => keys?.includes(keyOrName));
  return [keyed, methods.filter(isNamed)].find(({ length }) => length > 0) ?? fields.filter(isNamed);
}

/** The members whose name or signature has a text, in any letter case. */
export function membersMatching(owner: DexClass, text: string): Pick<DexClass, 'fields' | 'methods'> {
  const wanted = text.toLowerCase();
  const has = ({ before, name, after }: Signature, member: DexField | DexMethod) =>
    `${before}${name}${after} ${member.name} ${member.dexName ?? ''}`.toLowerCase().includes(wanted);
  return {
    fields: owner.fields.filter((field) => has(fieldSignature(field), field)),
    methods: owner.methods.filter((method) => has(methodSignature(method, owner), method)),
  };
}
