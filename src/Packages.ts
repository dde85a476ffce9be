import type { NavigationState } from '@react-navigation/native';
import { StackActions } from '@react-navigation/native';
import { device } from './device';
import { Extractor } from './inspect/files/extraction';
import type { OpenPackage } from './inspect/open/openPackage';
import { PackageShelf } from './inspect/open/packageShelf';
import { navigator, packageIdOf } from './Routes';

export const shelf = new PackageShelf(device);
export const extractor = new Extractor();

const onScreen = new Set<OpenPackage>();

/** Takes over the holder that the package was opened with. */
export function showPackage(opened: OpenPackage): void {
  navigator.dispatch(StackActions.push('Overview', { packageId: opened.id }));
  onScreen.add(opened);
}

/** Lets go of each package that no route refers to any more. */
export function releaseLeftPackages(state: NavigationState | undefined): void {
  const ids = new Set(state?.routes.map(packageIdOf));
  for (const opened of onScreen) {
    if (ids.has(opened.id)) continue;
    onScreen.delete(opened);
    opened.release();
  }
}
