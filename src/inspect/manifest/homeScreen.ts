// What the home screen shows of an app.
import { androidAttribute } from '../../formats/resources/androidAttributes';
import type { XmlElement } from '../../formats/resources/binaryXml';
import { type Declared, mapPart } from '../part';
import { trimSpaces } from '../text';
import type { AttributeReader } from './attributeReader';
import type { DeclaredComponent } from './types';

const LAUNCHER_CATEGORY = /^android\.intent\.category\.(LEANBACK_)?LAUNCHER$/;
// More than a home screen shows.
const NAME_CHARACTERS = 100;
const shortened = (name: string | null) => trimSpaces((name ?? '').slice(0, NAME_CHARACTERS));

export const isLauncher = ({ type, filters }: Pick<DeclaredComponent, 'type' | 'filters'>): boolean =>
  type === 'activity' &&
  filters.some(
    ({ actions, categories }) =>
      actions.includes('android.intent.action.MAIN') && categories.some((name) => LAUNCHER_CATEGORY.test(name)),
  );

/** Makes a reader of a launcher's name, which gives null where that is the application's. */
export function ownNameReader(application: XmlElement | undefined, read: AttributeReader) {
  let appName: string | undefined;
  // Any number of launchers can share one label.
  const byLabel = new Map<number, Declared<string>>();
  const labelOf = (element: XmlElement | undefined) => androidAttribute(element, 'label')?.data;
  return (launcher: XmlElement, aliased?: XmlElement): Declared<string> => {
    const element = [launcher, aliased].find(labelOf);
    const label = labelOf(element);
    if (!label || label === labelOf(application)) return { value: null };
    appName ??= shortened(read.textOrId(application, 'label'));
    const name =
      byLabel.get(label) ??
      mapPart(read.text(element, 'label'), (text) => (shortened(text) === appName ? null : shortened(text)));
    byLabel.set(label, name);
    return name;
  };
}
