import { childrenNamed, type XmlElement } from '../../formats/resources/binaryXml';
import type { AttributeReader } from './attributeReader';

/** Something that a package says it cannot do without. */
export interface Requirement {
  /** Stores hide the package from a device that lacks a feature, and Android refuses it for a library. */
  kind: 'feature' | 'openGl' | 'library';
  /** For OpenGL ES, its version. */
  name: string;
}

export const isRequired = (element: XmlElement, read: AttributeReader): boolean =>
  read.boolean(element, 'required').value !== false &&
  !element.attributes.some(({ name, data }) => name === 'optional' && data !== 0);

export function readRequirements(topLevel: XmlElement[], application: XmlElement | undefined, read: AttributeReader) {
  return [...topLevel.filter(({ name }) => name === 'uses-feature'), ...childrenNamed(application, 'uses-library')]
    .filter((element) => isRequired(element, read))
    .flatMap((element): Requirement[] => {
      const name = read.textOrId(element, 'name');
      const version = name ? null : read.integer(element, 'glEsVersion').value;
      if (version) return [{ kind: 'openGl', name: `${version >>> 16}.${version & 0xffff}` }];
      return name ? [{ kind: element.name === 'uses-library' ? 'library' : 'feature', name }] : [];
    });
}
