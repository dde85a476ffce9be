import type { BundleItem } from '../inspect/bundle/types';
import type { PackageFacts } from '../inspect/model';

export function describeAside(aside: NonNullable<BundleItem['aside']>): string {
  switch (aside.why) {
    case 'waiting':
      return 'Not read yet.';
    case 'unreadable':
      return 'Its manifest could not be read.';
    case 'alternative':
      return 'An alternative for other devices. In no total.';
    case 'foreign':
      return `Belongs to ${aside.packageName}. In no total.`;
  }
}

export function describePartial({ partial, details }: PackageFacts): string | null {
  if (partial === 'split')
    return `Only part of an app: this is the split “${details.splitName.value}”, without its base.`;
  return partial && 'Only part of an app: this base needs split APKs that are not here.';
}
