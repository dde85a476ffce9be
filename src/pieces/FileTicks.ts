import { createStore, type StoreApi } from 'zustand/vanilla';
import type { ZipEntry } from '../formats/zip/zipDirectory';
import { type FileNode, type FileTree, type Selection, toggled } from '../inspect/files/fileTree';
import type { OpenPackage } from '../inspect/open/openPackage';

/** What the routes of one package's folders share. The tree is null until it is listed. */
type Ticks = StoreApi<{ tree: FileTree | null; selection: Selection }>;

const stores = new WeakMap<OpenPackage, Ticks>();

/** They last as long as their package is open. */
export function ticksOf(opened: OpenPackage): Ticks {
  const ticks = stores.get(opened) ?? createStore(() => ({ tree: null, selection: new Uint8Array() }));
  stores.set(opened, ticks);
  return ticks;
}

export async function listFiles(opened: OpenPackage): Promise<void> {
  const tree = await opened.fileTree();
  ticksOf(opened).setState({ tree, selection: new Uint8Array(tree.files.length) });
}

export const toggleTicks = (opened: OpenPackage, node: FileNode): void =>
  ticksOf(opened).setState(({ selection }) => ({ selection: toggled(selection, node) }));

export function untick(opened: OpenPackage, entries: ZipEntry[]): void {
  const dropped = new Set<number | undefined>(entries.map(({ index }) => index));
  ticksOf(opened).setState(({ tree, selection }) => ({
    selection: selection.map((tick, i) => (dropped.has(tree?.files[i].index) ? 0 : tick)),
  }));
}
