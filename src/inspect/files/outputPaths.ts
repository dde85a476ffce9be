import { strToU8 } from 'fflate';
import { enforce } from '../../formats/limits';
import type { FolderChild, OutputFile, OutputFolder } from '../open/storage';
import { replaceHidden } from '../text';

// File systems take 255 bytes, and a number may have to be added.
const MAX_NAME_BYTES = 240;
const MAX_EXTENSION_LENGTH = 16;

/** A whole ".." segment or an absolute path, with either kind of slash. */
export const isUnsafePath = (path: string): boolean => /^([\\/]|[A-Za-z]:[\\/])|(^|[\\/])\.\.([\\/]|$)/.test(path);

function splitExtension(name: string): [stem: string, extension: string] {
  const dot = name.lastIndexOf('.');
  return dot > 0 && name.length - dot <= MAX_EXTENSION_LENGTH ? [name.slice(0, dot), name.slice(dot)] : [name, ''];
}

/** A name that Android's storage takes as it is, and that cannot pass for another. */
function storableName(segment: string): string {
  const name = replaceHidden(segment, () => '_').replace(/["*:<>?\\|\ufffd]|[. ]$/g, '_');
  if (strToU8(name).length <= MAX_NAME_BYTES) return name;
  const [stem, extension] = splitExtension(name);
  const characters = Array.from(stem).slice(0, MAX_NAME_BYTES);
  while (strToU8(characters.join('') + extension).length > MAX_NAME_BYTES) characters.pop();
  return characters.join('') + extension;
}

// Shared storage ignores case.
const keyOf = (name: string) => name.toLowerCase();

/** A folder that is written into. It lists what is there once, and never hands out a name that is taken. */
export class OutputTarget {
  private readonly taken = new Set<string>();
  private readonly existing = new Map<string, FolderChild>();
  private readonly entered = new Map<string, OutputTarget>();
  private readonly lastNumbers = new Map<string, number>();

  static async open(folder: OutputFolder, path = ''): Promise<OutputTarget> {
    const target = new OutputTarget(folder, path);
    for (const child of await folder.list()) {
      target.taken.add(keyOf(child.name));
      target.existing.set(keyOf(child.name), child);
    }
    return target;
  }

  private constructor(
    private readonly folder: OutputFolder,
    private readonly path: string,
  ) {}

  /** Creates the file for an entry, and its folders. `path` is where it really went. */
  async createFile(entryPath: string, sizeBytes: number): Promise<{ file: OutputFile; path: string }> {
    const names = entryPath
      .split('/')
      .filter((segment) => segment !== '' && segment !== '.')
      .map(storableName);
    const fileName = names.pop() ?? '_';
    enforce('pathDepth', names.length);
    let target: OutputTarget | undefined;
    for (const name of names) target = await (target ?? this).enter(name);
    target ??= this;
    const file = await target.folder.createFile(target.claim(fileName), sizeBytes);
    target.taken.add(keyOf(file.name));
    return { file, path: target.path + file.name };
  }

  private async enter(name: string): Promise<OutputTarget> {
    let target = this.entered.get(keyOf(name));
    if (target) return target;
    const existing = this.existing.get(keyOf(name));
    const folder = existing?.asFolder();
    if (existing && folder) {
      target = await OutputTarget.open(folder, `${this.path}${existing.name}/`);
    } else {
      const free = this.claim(name);
      target = new OutputTarget(await this.folder.createFolder(free), `${this.path}${free}/`);
    }
    this.entered.set(keyOf(name), target);
    return target;
  }

  private claim(wanted: string): string {
    const [stem, extension] = splitExtension(wanted);
    let name = wanted;
    let number = this.lastNumbers.get(keyOf(wanted)) ?? 0;
    while (this.taken.has(keyOf(name))) name = `${stem} (${++number})${extension}`;
    if (number > 0) this.lastNumbers.set(keyOf(wanted), number);
    this.taken.add(keyOf(name));
    return name;
  }
}
