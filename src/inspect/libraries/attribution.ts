import { looksRenamed, parentOf, splitName } from '../dex/javaNames';
import { type Claim, type Library, libraryTable, prefixesOf } from './libraryTable';

export const OWN = 'own';
const MADE_UP_END = /\.\w{1,2}(\..*)?$/;

/** Says whose a namespace is. Callers first show it all that there is, since some claims hold only once proved. */
export class Attribution {
  private readonly table = libraryTable();
  private readonly own: Set<string>;
  private readonly proved = new Set<string>();
  private readonly nearestAbove = new Map<string, string>();

  constructor(ownNamespaces: string[]) {
    this.own = new Set(ownNamespaces);
  }

  /** The longest prefix of a namespace that the app or any library claims. Empty where there is none. */
  prefixOf(path: string): string {
    if (path === '' || this.isClaimed(path)) return path;
    const parent = parentOf(path);
    let prefix = this.nearestAbove.get(parent);
    if (prefix === undefined) {
      prefix = prefixesOf(parent).find((above) => this.isClaimed(above)) ?? '';
      this.nearestAbove.set(parent, prefix);
    }
    return prefix;
  }

  /** The same for code. Renamed classes below a namespace that several libraries share may be any one's. */
  claimOn(path: string, isRenamed: boolean): string {
    const prefix = this.prefixOf(path);
    if (!isRenamed || prefix === path || this.own.has(prefix)) return prefix;
    return this.table.isShared(prefix + path.slice(prefix.length).replace(MADE_UP_END, '')) ? '' : prefix;
  }

  prove({ name, family }: Library): void {
    this.proved.add(name);
    if (family) this.proved.add(family);
  }

  isProved(name: string): boolean {
    return this.proved.has(name);
  }

  /** Notes that there is code under a prefix. */
  see(prefix: string): void {
    const library = !this.own.has(prefix) && this.table.provedBy(prefix);
    if (library) this.prove(library);
  }

  /** The owner of a prefix's own classes, or with `below` of those in the namespaces under it. */
  ownerOf(prefix: string, below: boolean): Claim | { library: typeof OWN; prefix: string } | null {
    if (prefix === '') return null;
    if (this.own.has(prefix)) return { library: OWN, prefix };
    const claims = this.table.claims.get(prefix)?.filter(({ deep }) => deep || !below) ?? [];
    return (
      claims.find(({ proves, library }) => !proves && this.isProved(library.name)) ??
      claims.find(({ proves }) => proves) ??
      this.ownerOf(this.prefixOf(parentOf(prefix)), true)
    );
  }

  ownerOfClass(name: string): Library | typeof OWN | null {
    const { namespace, simpleName } = splitName(name);
    const prefix = this.claimOn(namespace, looksRenamed(simpleName));
    return this.ownerOf(prefix, prefix !== namespace)?.library ?? null;
  }

  private isClaimed(path: string): boolean {
    return this.table.claims.has(path) || this.own.has(path);
  }
}
