import { type AndroidAttribute, androidAttribute } from '../../formats/resources/androidAttributes';
import { childrenNamed, type XmlElement } from '../../formats/resources/binaryXml';
import { formatValue, isReference, ValueType } from '../../formats/resources/resourceValue';
import type { Gap, Part } from '../part';
import { type Identity, qualify } from './appDetails';
import { type AttributeReader, rawAttribute } from './attributeReader';
import { isRequired } from './requirements';

/** What is known of a manifest while its elements are judged in order. */
export interface Parse extends Identity {
  read: AttributeReader;
  activities: Set<string>;
  terms: Map<string, unknown>;
  /** The values that a rule asked for and that could not be read. */
  gaps: Gap[];
}

/** An element as a rule sees it. An absent value is null. */
export class RuledElement {
  constructor(
    private readonly element: XmlElement,
    private readonly parse: Parse,
  ) {}

  get tag(): string {
    return this.element.name;
  }

  get packageName(): string {
    return this.parse.packageName;
  }

  get isSplit(): boolean {
    return this.parse.splitName !== null;
  }

  children(tag: string): RuledElement[] {
    return childrenNamed(this.element, tag).map((child) => new RuledElement(child, this.parse));
  }

  text(name: AndroidAttribute): string | null {
    return this.known(this.parse.read.text(this.element, name));
  }

  integer(name: AndroidAttribute): number | null {
    return this.known(this.parse.read.integer(this.element, name));
  }

  boolean(name: AndroidAttribute): boolean | null {
    return this.known(this.parse.read.boolean(this.element, name));
  }

  /** A reference counts, wherever it leads. */
  has(name: AndroidAttribute): boolean {
    const value = androidAttribute(this.element, name);
    return value !== undefined && (isReference(value) ? value.data !== 0 : value.type !== ValueType.null);
  }

  refers(name: AndroidAttribute): boolean {
    const value = androidAttribute(this.element, name);
    return value !== undefined && isReference(value) && value.data !== 0;
  }

  rawName(): string | null {
    const name = rawAttribute(this.element, 'name');
    return name ? (name.raw ?? name.text ?? formatValue(name)) : null;
  }

  isRequired(): boolean {
    return isRequired(this.element, this.parse.read);
  }

  hasEarlierTarget(): boolean {
    return this.parse.activities.has(qualify(this.text('targetActivity') ?? '', this.packageName));
  }

  /** Whether an earlier element of this kind and name gave other terms. */
  contradictsEarlier(kind: string, terms: unknown): boolean {
    const key = `${kind} ${this.text('name')}`;
    if (!this.parse.terms.has(key)) this.parse.terms.set(key, terms);
    return this.parse.terms.get(key) !== terms;
  }

  private known<T>({ value, unread }: Part<T>): T | null {
    if (unread) this.parse.gaps.push(unread);
    return value ?? null;
  }
}
