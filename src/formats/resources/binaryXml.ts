import { checkRange, viewOf } from '../bytes';
import { FormatError } from '../errors';
import type { Job } from '../job';
import { enforce } from '../limits';
import { ANDROID_NAMESPACE, attributeId } from './androidAttributes';
import { type Chunk, CHUNK_HEADER_BYTES, chunkAt, STRING_POOL, StringPool } from './resourceChunks';
import { isDamagedText, type ResourceValue, VALUE_BYTES, ValueType } from './resourceValue';

const START_NAMESPACE = 0x0100;
const START_ELEMENT = 0x0102;
const END_ELEMENT = 0x0103;
const TEXT = 0x0104;
const LAST_NODE_TYPE = 0x017f;
const RESOURCE_MAP = 0x0180;
const NO_STRING = 0xffffffff;

// Field offsets in an element's body and in an attribute.
const ELEMENT = { name: 4, firstAttribute: 8, attributeBytes: 10, attributeCount: 12 };
const ATTRIBUTE = { namespace: 0, name: 4, raw: 8, valueBytes: 12, type: 15, data: 16, bytes: 20 };
const CHUNKS_PER_STEP = 200;
const FRAMEWORK_PACKAGE = 1;
const NAME = /^[A-Za-z_][\w.:-]*$/;

export interface XmlAttribute extends ResourceValue {
  /** What Android goes by, since the name can be blank or false. 0 where there is none. */
  id: number;
  namespace: string | null;
  name: string;
  /** The value as it was written, where the file keeps that. It can differ from the typed one. */
  raw: string | null;
}

export interface XmlElement {
  name: string;
  attributes: XmlAttribute[];
  children: XmlElement[];
  text: string;
  /** An attribute of it may be missing or wrong. */
  isDamaged: boolean;
}

export interface XmlDocument {
  root: XmlElement;
  /** Prefixes by namespace URI. */
  prefixes: Map<string, string>;
  /** The first sign of damage that Android reads past. Elements may then be missing. */
  damage: string | null;
}

/** Reads as much as Android does: up to the end of the root element, or of the file. Throws where it fails. */
export async function readBinaryXml(bytes: Uint8Array, job: Job): Promise<XmlDocument> {
  const view = viewOf(bytes);
  // The outer type should be 3, but Android does not look at it.
  if (bytes.length < CHUNK_HEADER_BYTES || view.getUint16(2, true) >= 0x100) {
    throw new FormatError('it is not compiled Android XML');
  }
  const nameId = attributeId('name');
  let pool: StringPool | undefined;
  let ids: Chunk | undefined;
  let damage: string | null = null;
  const stringOf = (index: number) => pool?.get(index) ?? null;
  const stringAt = (offset: number) => stringOf(view.getUint32(offset, true));

  function addAttribute(element: XmlElement, at: number): void {
    const namespaceIndex = view.getUint32(at + ATTRIBUTE.namespace, true);
    const nameIndex = view.getUint32(at + ATTRIBUTE.name, true);
    const rawIndex = view.getUint32(at + ATTRIBUTE.raw, true);
    const type = bytes[at + ATTRIBUTE.type];
    const data = view.getUint32(at + ATTRIBUTE.data, true);
    const id = ids && ids.body + nameIndex * 4 + 4 <= ids.end ? view.getUint32(ids.body + nameIndex * 4, true) : 0;
    const namespace = stringOf(namespaceIndex);
    const name = stringOf(nameIndex) ?? '';
    const isString = type === ValueType.string;
    const text = isString ? stringOf(data) : null;
    const isPlain = rawIndex === NO_STRING || (isString && rawIndex === data);
    // A zeroed index leads to the pool's first string, which is an attribute's name and hardly ever anything else.
    const raw = isPlain ? (rawIndex === NO_STRING ? null : text) : rawIndex === 0 ? null : stringOf(rawIndex);
    element.attributes.push({ id, namespace, name, type, data, text, raw });
    const isSound =
      (id >>> 24 === FRAMEWORK_PACKAGE ? namespaceIndex !== 0 : namespace !== ANDROID_NAMESPACE && NAME.test(name)) &&
      (namespace !== null || namespaceIndex === NO_STRING) &&
      (isPlain || (raw !== null && !(isString && (data === 0 || nameIndex === 0)))) &&
      view.getUint16(at + ATTRIBUTE.valueBytes, true) === VALUE_BYTES &&
      type <= ValueType.lastColor &&
      // Other text spoils only its own value.
      !(isString && id === nameId && isDamagedText(text));
    if (!isSound) element.isDamaged = true;
  }

  function readElement({ body, end }: Chunk): XmlElement {
    const first = body + view.getUint16(body + ELEMENT.firstAttribute, true);
    const stride = view.getUint16(body + ELEMENT.attributeBytes, true);
    const count = view.getUint16(body + ELEMENT.attributeCount, true);
    if (count > 0 && stride < ATTRIBUTE.bytes) throw new FormatError('an attribute has an impossible size');
    checkRange(first, count * stride, end);
    const name = stringAt(body + ELEMENT.name) ?? '';
    const hasUncounted = end - first - count * stride >= ATTRIBUTE.bytes;
    const element: XmlElement = { name, attributes: [], children: [], text: '', isDamaged: hasUncounted };
    for (let i = 0; i < count; i++) addAttribute(element, first + i * stride);
    if (!NAME.test(name)) damage ??= 'the name of an element is damaged';
    if (element.isDamaged) damage ??= `an attribute of <${name}> is damaged`;
    return element;
  }

  const prefixes = new Map<string, string>();
  const open: XmlElement[] = [];
  let root: XmlElement | undefined;
  let inNodes = false;
  let elements = 0;
  function visit(chunk: Chunk): void {
    const parent: XmlElement | undefined = open[open.length - 1];
    inNodes ||= chunk.type >= START_NAMESPACE && chunk.type <= LAST_NODE_TYPE;
    if (!inNodes) {
      // Of those before the first node, the last ones count.
      if (chunk.type === STRING_POOL) pool = new StringPool(bytes, chunk);
      if (chunk.type === RESOURCE_MAP) ids = chunk;
    } else if (chunk.type === START_ELEMENT) {
      const element = readElement(chunk);
      parent?.children.push(element);
      root ??= element;
      enforce('xmlDepth', open.push(element));
      enforce('xmlElements', ++elements);
    } else if (chunk.type === END_ELEMENT) {
      if (parent && !damage && parent.name !== stringAt(chunk.body + ELEMENT.name)) {
        parent.isDamaged = true;
        damage = `<${parent.name}> has the closing tag of another element`;
      }
      open.pop();
    } else if (chunk.type === TEXT && parent) {
      parent.text += stringAt(chunk.body) ?? '';
    } else if (chunk.type === START_NAMESPACE) {
      prefixes.set(stringAt(chunk.body + 4) ?? '', stringAt(chunk.body) ?? '');
    }
  }

  const file = chunkAt(view, 0, bytes.length);
  for (let next = file.body, count = 1; next + CHUNK_HEADER_BYTES <= file.end && (!root || open.length > 0); count++) {
    if (count % CHUNKS_PER_STEP === 0) await job.checkpoint();
    enforce('chunks', count);
    const chunk = chunkAt(view, next, file.end);
    visit(chunk);
    next = chunk.end;
  }
  if (!pool) throw new FormatError('it has no string pool');
  if (!root) throw new FormatError('it has no elements');
  if (open.length > 0) damage ??= `it stops inside <${open[open.length - 1].name}>`;
  return { root, prefixes, damage };
}

export const childrenNamed = (element: XmlElement | undefined, name: string): XmlElement[] =>
  element?.children.filter((child) => child.name === name) ?? [];
