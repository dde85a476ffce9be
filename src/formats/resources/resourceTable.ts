import { viewOf } from '../bytes';
import { CURRENT_API_LEVEL } from '../currentPhone';
import { FormatError } from '../errors';
import { enforce } from '../limits';
import { childChunks, type Chunk, chunkAt, STRING_POOL, StringPool } from './resourceChunks';
import { configOf, entryIn, languageOf, type ResourceConfig, type ResourceEntry, typeIdOf } from './resourceEntries';
import { formatValue, isReference, type ResourceValue, ValueType } from './resourceValue';

const TABLE = 0x0002;
const PACKAGE = 0x0200;
const TYPE = 0x0201;
const ENGLISH = 0x6e65;

// Field offsets in a package's header.
const PACKAGE_HEADER = { id: 8, typeNames: 268, entryNames: 276, typeIdOffset: 284, bytes: 288 };

/** What one configuration holds for a resource. */
export interface ResourceVariant extends ResourceConfig {
  value: ResourceValue;
}

/** Prefers no qualifiers, then no language, then English, then any. Among equals, the newest that a phone has. */
function preferenceFor({ language, density, apiLevel, narrowed }: ResourceConfig): number {
  if (apiLevel > CURRENT_API_LEVEL) return -1;
  const fit = language === 0 ? 2 + Number(density === 0 && !narrowed) : Number(language === ENGLISH);
  return fit * (CURRENT_API_LEVEL + 1) + apiLevel;
}

const WITHOUT_LANGUAGE = preferenceFor({ language: 0, density: 0, apiLevel: 0, narrowed: true });

interface ResourceType {
  owner: Chunk;
  configs: Chunk[];
}

/** resources.arsc. Opening it notes where each type's chunks are; an entry is read when it is looked up. */
export class ResourceTable {
  private readonly view: DataView;
  private readonly strings: StringPool | undefined;
  /** By the upper half of a resource id, which is its package and type. */
  private readonly types = new Map<number, ResourceType>();
  private readonly namePools = new Map<number, StringPool>();
  private configsSearched = 0;

  constructor(private readonly bytes: Uint8Array) {
    const view = (this.view = viewOf(bytes));
    if (view.getUint16(0, true) !== TABLE) throw new FormatError('it is not a resource table');
    for (const chunk of childChunks(view, chunkAt(view, 0, bytes.length))) {
      if (chunk.type === STRING_POOL) this.strings ??= new StringPool(bytes, chunk);
      else if (chunk.type === PACKAGE) this.notePackage(chunk);
    }
  }

  /** Follows references for a current phone in the default language. Null where one leads out of the table or to a style or array. */
  resolve(value: ResourceValue): ResourceValue | null {
    let current: ResourceValue | null = value;
    for (let hops = 1; current && isReference(current); hops++) {
      enforce('referenceChain', hops);
      current = this.valueOf(this.defaultEntry(current.data));
    }
    return current;
  }

  variants(id: number, configs = this.configsFor(id)): ResourceVariant[] {
    return configs.flatMap((config) => {
      const value = this.valueOf(entryIn(this.view, config, id & 0xffff));
      return value ? [{ ...configOf(this.view, config), value }] : [];
    });
  }

  /** The values, oldest first, of the first resource along a reference's way that differs by Android version alone. */
  versionsOf(reference: ResourceValue): ResourceVariant[] {
    let current: ResourceValue | undefined = reference;
    for (let hops = 1; current && isReference(current); hops++) {
      enforce('referenceChain', hops);
      const untranslated = this.configsFor(current.data).filter((config) => languageOf(this.view, config) === 0);
      const plain: ResourceVariant[] = this.variants(current.data, untranslated).filter(
        (each) => !each.density && !each.narrowed,
      );
      if (new Set(plain.map(({ value }) => formatValue(value))).size > 1)
        return plain.sort((a, b) => a.apiLevel - b.apiLevel);
      current = plain[0]?.value;
    }
    return [];
  }

  /** Such as `{ type: 'mipmap', name: 'ic_launcher' }`. */
  nameOf(id: number): { type: string; name: string } | null {
    const { view } = this;
    const entry = this.defaultEntry(id);
    const owner = this.types.get(id >>> 16)?.owner;
    if (entry === null || !owner) return null;
    const poolAt = (field: number) => {
      const start = owner.start + view.getUint32(owner.start + field, true);
      const pool = this.namePools.get(start) ?? new StringPool(this.bytes, chunkAt(view, start, owner.end));
      this.namePools.set(start, pool);
      return pool;
    };
    const hasOffset = owner.body - owner.start >= PACKAGE_HEADER.bytes;
    const typeIdOffset = hasOffset ? view.getUint32(owner.start + PACKAGE_HEADER.typeIdOffset, true) : 0;
    const type = poolAt(PACKAGE_HEADER.typeNames).get(((id >>> 16) & 0xff) - 1 - typeIdOffset);
    const name = poolAt(PACKAGE_HEADER.entryNames).get(entry.nameIndex);
    return type && name ? { type, name } : null;
  }

  private notePackage(owner: Chunk): void {
    const packageId = this.view.getUint8(owner.start + PACKAGE_HEADER.id);
    for (const chunk of childChunks(this.view, owner)) {
      if (chunk.type !== TYPE) continue;
      const key = (packageId << 8) | typeIdOf(this.view, chunk);
      const known = this.types.get(key);
      if (known) known.configs.push(chunk);
      else this.types.set(key, { owner, configs: [chunk] });
    }
  }

  private configsFor(id: number): Chunk[] {
    const configs = this.types.get(id >>> 16)?.configs ?? [];
    enforce('configsSearched', (this.configsSearched += configs.length));
    return configs;
  }

  private defaultEntry(id: number): ResourceEntry | null {
    let best: ResourceEntry | null = null;
    let bestPreference = -1;
    for (const config of this.configsFor(id)) {
      // A translation cannot beat a value with no language, and there are often eighty of them.
      if (bestPreference >= WITHOUT_LANGUAGE && languageOf(this.view, config) !== 0) continue;
      const entry = entryIn(this.view, config, id & 0xffff);
      if (!entry) continue;
      const preference = preferenceFor(configOf(this.view, config));
      if (preference > bestPreference) [best, bestPreference] = [entry, preference];
    }
    return best;
  }

  private valueOf(entry: ResourceEntry | null): ResourceValue | null {
    if (!entry?.value) return null;
    const { type, data } = entry.value;
    return { type, data, text: type === ValueType.string ? (this.strings?.get(data) ?? null) : null };
  }
}
