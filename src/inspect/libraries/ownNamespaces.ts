import { parentOf } from '../dex/javaNames';
import { isWithin } from '../dex/namespace';
import { groupBy } from '../lists';
import { libraryTable, prefixesOf } from './libraryTable';

// As in com.example.app. Fewer parts name a maker or a host, not one product.
const PRODUCT_DEPTH = 3;

/** The top of the product that a namespace is in: `com.example.app` for `com.example.app.ui.list`. */
function productOf(path: string): string {
  const fromTop = prefixesOf(path).reverse();
  return fromTop.slice(PRODUCT_DEPTH - 1).find((prefix) => !libraryTable().isShared(prefix)) ?? fromTop.pop() ?? '';
}

function isInLibrary(path: string): boolean {
  const { claims } = libraryTable();
  return prefixesOf(path).some((prefix) => claims.get(prefix)?.some(({ deep }) => deep));
}

/**
 * Where the app's own code is. Its id often differs from its code's namespace, so the classes that start it count too,
 * unless they are a library's, such as Unity's activity or a packer's application.
 */
export function ownNamespaces(packageName: string, entryClasses: string[]): string[] {
  const { claims } = libraryTable();
  const starts = [...new Set(entryClasses.map(parentOf))]
    // An app may itself lie under a library's prefix, and its id may add a suffix such as ".debug".
    .filter((path) => !isInLibrary(path) || (isWithin(packageName, path) && !claims.has(path)));
  const seeds = [packageName, ...starts].filter((path) => path !== '');
  const roots = [...new Set(seeds.map((path) => (isInLibrary(path) ? prefixesOf(path)[0] : productOf(path))))];
  // org.example.messenger beside org.example.ui shows that the product is org.example.
  const common = [...groupBy(roots, parentOf)].flatMap(([path, below]) =>
    below.length > 1 && path.includes('.') && !libraryTable().isShared(path) && !isInLibrary(path) ? path : [],
  );
  const all = new Set([...roots, ...common]);
  return [...all].filter((path) => !prefixesOf(parentOf(path)).some((above) => all.has(above)));
}
