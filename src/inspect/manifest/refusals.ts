import type { Job } from '../../formats/job';
import type { XmlElement } from '../../formats/resources/binaryXml';
import { groupBy } from '../lists';
import type { Listing } from '../part';
import { shortName } from '../text';
import { type Identity, qualify } from './appDetails';
import type { AttributeReader } from './attributeReader';
import { type RuleCode, RULES } from './refusalRules';
import { type Parse, RuledElement } from './ruledElement';

/** An element that breaks a rule. Whether that counts can hang on the base's target SDK and activities. */
export interface BrokenRule {
  code: RuleCode;
  refusedFrom: number | null;
  fromTarget: number;
  /** Such as "<meta-data> api_key". */
  element: string;
  /** The activity that an alias stands for. */
  target: string;
}

const RULES_AT = groupBy(
  RULES.flatMap((rule) => rule.at.map((path) => ({ ...rule, path }))),
  ({ path }) => path,
);
const DEEPEST_RULE = 4;

/** `topLevel` is what Android takes for the root's children. */
export async function findBrokenRules(
  root: XmlElement,
  topLevel: XmlElement[],
  identity: Identity,
  read: AttributeReader,
  job: Job,
): Promise<Listing<BrokenRule>> {
  // What seems to be missing may only have been lost.
  if (read.damage) return { found: [], gaps: [read.damage] };
  const parse: Parse = { ...identity, read, activities: new Set(), terms: new Map(), gaps: [] };
  const found: BrokenRule[] = [];
  const qualified = (element: XmlElement, name: 'name' | 'targetActivity') =>
    qualify(read.textOrId(element, name) ?? '', identity.packageName);

  /** `owner` is the component or other top element that it is in, or is. */
  function judge(element: XmlElement, path: string, owner: XmlElement): void {
    // Of a split, Android reads only what is inside its application.
    const isPassedOver = identity.splitName !== null && !path.startsWith('/application/');
    if (isPassedOver && element !== root) return;
    const ruled = new RuledElement(isPassedOver ? { ...root, attributes: [] } : element, parse);
    for (const rule of RULES_AT.get(path) ?? []) {
      const gapsBefore = parse.gaps.length;
      if (!rule.breaks(ruled) || parse.gaps.length > gapsBefore) continue;
      const { code, from = 1, fromTarget = 0 } = rule;
      const [own, outer] = [element, owner].map((each) => read.textOrId(each, each === root ? 'sharedUserId' : 'name'));
      const name = own ? ` ${own}` : outer ? ` in ${outer}` : '';
      found.push({
        code,
        refusedFrom: from,
        fromTarget,
        element: shortName(`<${element.name}>${name}`),
        target: qualified(element, 'targetActivity'),
      });
    }
    if (path === '/application/activity' || path === '/application/activity-alias')
      parse.activities.add(qualified(element, 'name'));
  }

  // In the order of the file, and without recursion, so that it can yield.
  const left = [{ element: root, path: '', owner: root, depth: 0 }];
  for (let next, count = 1; (next = left.pop()); count++) {
    if (count % 256 === 0) await job.checkpoint();
    const { element, path, owner, depth } = next;
    judge(element, path, owner);
    const children = element === root ? topLevel : element.children;
    for (let i = children.length - 1; i >= 0 && depth < DEEPEST_RULE; i--) {
      const child = children[i];
      left.push({ element: child, path: `${path}/${child.name}`, owner: depth < 2 ? child : owner, depth: depth + 1 });
    }
  }
  return { found, gaps: parse.gaps };
}
