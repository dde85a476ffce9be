import { FormatError } from '../../formats/errors';
import {
  ANDROID_NAMESPACE,
  type AndroidAttribute,
  androidAttribute,
  attributeId,
} from '../../formats/resources/androidAttributes';
import type { XmlAttribute, XmlElement } from '../../formats/resources/binaryXml';
import type { ResourceTable } from '../../formats/resources/resourceTable';
import {
  DAMAGED_TEXT,
  formatValue,
  isDamagedText,
  isInteger,
  isReference,
  type ResourceValue,
  ValueType,
} from '../../formats/resources/resourceValue';
import type { Declared, Gap, Part } from '../part';
import type { Warnings } from '../warnings';
import type { SdkLevel } from './types';

type Element = XmlElement | undefined;

const NOT_DECLARED = { value: null };

/** Android finds these few by name, and takes their raw string. */
export function isReadRaw(element: XmlElement, { name, namespace }: XmlAttribute): boolean {
  if (element.name === 'manifest') return !namespace && (name === 'package' || name === 'split');
  return (
    (element.name === 'action' || element.name === 'category') && name === 'name' && namespace === ANDROID_NAMESPACE
  );
}

type RawName = 'package' | 'split' | 'name';

export const rawAttribute = (element: XmlElement, name: RawName): XmlAttribute | undefined =>
  element.attributes.find((each) => each.name === name && isReadRaw(element, each)) ??
  (name === 'name' ? androidAttribute(element, name) : undefined);

export function rawText(element: XmlElement, name: RawName): string | null {
  const attribute = rawAttribute(element, name);
  return (attribute && (attribute.raw ?? (attribute.type === ValueType.string && formatValue(attribute)))) || null;
}

const asText = (value: ResourceValue) => value.text ?? formatValue(value);

function asLevel(value: ResourceValue): SdkLevel {
  if (isInteger(value)) return value.data;
  return /^\d{1,10}$/.test(asText(value)) ? Number(value.text) : asText(value);
}

const mayHaveLost = (element: Element, name: AndroidAttribute) =>
  !element ||
  element.isDamaged ||
  element.attributes.some((each) => each.name === name && each.id !== attributeId(name));

/** Reads android: attributes by their id, through the resource table. */
export class AttributeReader {
  /** `resources` holds null where the APK has no table, and `damage` is null where the manifest shows none. */
  constructor(
    readonly resources: Part<ResourceTable | null>,
    private readonly warnings: Warnings,
    readonly damage: Gap | null,
  ) {}

  /** For a value that may not be empty. */
  name(element: Element): Declared<string> {
    return this.read(element, 'name', (value) => {
      if (value.text === '') throw new FormatError('it is empty');
      return asText(value);
    });
  }

  text(element: Element, name: AndroidAttribute): Declared<string> {
    return this.read(element, name, asText);
  }

  /** Like `text`, but a reference that leads nowhere shows as its id, and damaged text as a mark. */
  textOrId(element: Element, name: AndroidAttribute): string | null {
    const { value, unread } = this.text(element, name);
    const attribute = androidAttribute(element, name);
    if (!unread) return value;
    return attribute?.data ? formatValue(attribute) : element?.isDamaged ? DAMAGED_TEXT : null;
  }

  level(element: Element, name: AndroidAttribute): Declared<SdkLevel> {
    return this.read(element, name, asLevel);
  }

  integer(element: Element, name: AndroidAttribute): Declared<number> {
    return this.read(element, name, (value) => {
      const number = asLevel(value);
      if (typeof number === 'string') throw new FormatError('it is not a number');
      return number;
    });
  }

  boolean(element: Element, name: AndroidAttribute): Declared<boolean> {
    return this.read(element, name, ({ text, data }) => (text === null ? data !== 0 : /^(true|1)$/i.test(text)));
  }

  private read<T>(element: Element, name: AndroidAttribute, convert: (value: ResourceValue) => T): Declared<T> {
    const attribute = androidAttribute(element, name);
    // Damage leaves zeros and holes, so neither says anything there.
    if (this.damage && !(attribute?.type && attribute.data) && mayHaveLost(element, name))
      return { unread: this.damage };
    if (!attribute) return NOT_DECLARED;
    const part = `android:${name}`;
    try {
      let value: ResourceValue | null = attribute;
      if (isReference(attribute) && attribute.data !== 0) {
        if (this.resources.unread) return this.resources;
        value = this.resources.value?.resolve(attribute) ?? null;
      }
      // It may be one of Android's own resources, or a split's, so this is no warning.
      if (!value) {
        const cause = `it refers to ${formatValue(attribute)}, which has no value in this APK`;
        return { unread: { part, apk: this.warnings.apk, cause } };
      }
      if (value.type === ValueType.null || isReference(value)) return NOT_DECLARED;
      if (value.type === ValueType.string && isDamagedText(value.text)) throw new FormatError('its text is damaged');
      return { value: convert(value) };
    } catch (error) {
      return { unread: this.warnings.failed(part, error) };
    }
  }
}
