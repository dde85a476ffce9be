import { OWN } from '../inspect/libraries/attribution';
import { useStack } from '../Routes';
import { describeVersions, OTHER_CODE } from '../words/libraries';
import { useLibraries } from './DexLibraryFrame';
import { usePackage } from './PackageScreen';

export interface Owner {
  /** "This app", or a library with its version. */
  label: string;
  /** Absent for the app itself. */
  open?: () => void;
}

/** Says whose a class is. Null for renamed and unknown code, and for a library that is not here. */
export function useOwners(): (className: string) => Owner | null {
  const navigation = useStack();
  const { packageId } = usePackage();
  const { code, singles } = useLibraries();
  return (className) => {
    const owner = code.attribution.ownerOfClass(className);
    if (owner === OWN) return { label: OTHER_CODE.own };
    const library = singles.find(({ name }) => name === owner?.name);
    if (!library) return null;
    const { name, versions } = library;
    const label = [name, describeVersions(versions)].filter(Boolean).join(' ');
    return { label, open: () => navigation.push('DexLibrary', { packageId, name }) };
  };
}
