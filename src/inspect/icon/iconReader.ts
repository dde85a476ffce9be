import { CURRENT_API_LEVEL } from '../../formats/currentPhone';
import { FormatError } from '../../formats/errors';
import { enforce } from '../../formats/limits';
import { readBinaryXml, type XmlElement } from '../../formats/resources/binaryXml';
import {
  type DrawableAttribute,
  drawableAttribute,
  FRAMEWORK_COLORS,
} from '../../formats/resources/drawableAttributes';
import { MAX_COORDINATE } from '../../formats/resources/pathData';
import { type ResourceTable, type ResourceVariant } from '../../formats/resources/resourceTable';
import {
  formatValue,
  isInteger,
  isReference,
  type ResourceValue,
  ValueType,
} from '../../formats/resources/resourceValue';
import type { ZipArchive } from '../../formats/zip/zipArchive';
import type { Paint } from './picture';

/** An APK that may hold a piece of the icon. */
export interface ResourceHolder {
  archive: ZipArchive;
  resources: ResourceTable;
}

/** What a reference leads to. The text of a file's value is its path in the archive. */
export interface Piece {
  value: ResourceValue;
  archive: ZipArchive;
}

/** The icon uses something that is not drawn here. That is no damage. */
export class NotDrawn extends Error {}

export function drawnOnlyIf(condition: unknown): asserts condition {
  if (!condition) throw new NotDrawn();
}

const ANY_DENSITY = 0xfffe;
export const MEDIUM_DENSITY = 160;
/** Of the screen that an icon is made for. */
export const PIXELS_PER_DP = 3;

/** As on Android, the name says which files are XML. */
export const isXmlFile = ({ value }: Piece): boolean => value.text?.endsWith('.xml') ?? false;

/** Lower is better: any density, then the lightest that is dense enough, then the densest. */
function densityRank({ density }: ResourceVariant, wanted: number): number {
  if (density === ANY_DENSITY) return 0;
  const dots = density || MEDIUM_DENSITY;
  return dots >= wanted ? dots : 2 * ANY_DENSITY - dots;
}

const isAnything: (piece: Piece) => boolean = () => true;

const isSpecial = ({ narrowed, language }: ResourceVariant) => Number(narrowed || language !== 0);

/** Reads resources as a launcher would, and counts all of its work against the limits. */
export class IconReader {
  private readonly used = { iconBytes: 0, iconXmlBytes: 0, iconPixels: 0, iconPieces: 0, iconShapes: 0 };
  private readonly pieces = new Map<number, Piece | undefined>();
  /** Of the colour files that have been read. */
  readonly paints = new Map<Piece, Paint>();
  /** The density at which a bitmap is sharp on screen. */
  density = MEDIUM_DENSITY;

  constructor(
    private readonly archive: ZipArchive,
    private readonly holders: ResourceHolder[],
  ) {}

  get job() {
    return this.archive.job;
  }

  /** What is refused is not counted, so that a smaller picture can still follow. */
  spend(limit: keyof IconReader['used'], amount = 1): void {
    enforce(limit, this.used[limit] + amount);
    this.used[limit] += amount;
  }

  /** The best of what a value can lead to that `accepts` takes. */
  find(
    value: ResourceValue,
    accepts: (piece: Piece) => boolean,
    archive = this.archive,
    seen: number[] = [],
  ): Piece | undefined {
    const color = isReference(value) ? FRAMEWORK_COLORS.get(value.data) : undefined;
    if (color !== undefined) return this.find({ type: ValueType.firstColor, data: color, text: null }, accepts);
    if (!isReference(value)) return accepts({ value, archive }) ? { value, archive } : undefined;
    if (seen.includes(value.data)) return undefined;
    seen.push(value.data);
    for (const option of this.optionsFor(value.data)) {
      this.spend('iconPieces');
      const piece = this.find(option.variant.value, accepts, option.archive, seen);
      if (piece) return piece;
    }
    return undefined;
  }

  /** Undefined where the attribute is absent, or is left to a theme: a launcher reads icons with none. */
  piece(element: XmlElement | undefined, name: DrawableAttribute, accepts = isAnything): Piece | undefined {
    const value = drawableAttribute(element, name);
    if (!value || value.type === ValueType.attribute || value.type === ValueType.null) return undefined;
    if (!isReference(value)) return { value, archive: this.archive };
    if (value.data === 0) return undefined;
    if (!this.pieces.has(value.data)) this.pieces.set(value.data, this.find(value, accepts));
    const piece = this.pieces.get(value.data);
    drawnOnlyIf(piece);
    return piece;
  }

  /** A length is in dp, and a percentage is of `whole`. */
  number(element: XmlElement | undefined, name: DrawableAttribute, absent = 0, whole = 1): number {
    const value = this.piece(element, name)?.value;
    if (!value) return absent;
    const written = isInteger(value) ? String(value.data | 0) : formatValue(value);
    const number = parseFloat(written);
    if (!(Math.abs(number) <= MAX_COORDINATE)) throw new FormatError('a number in it is out of range');
    if (value.type === ValueType.fraction) return (number / 100) * whole;
    if (value.type !== ValueType.dimension || /[ds]p$/.test(written)) return number;
    drawnOnlyIf(written.endsWith('px'));
    return number / PIXELS_PER_DP;
  }

  /** From 0 to 1. */
  alpha(element: XmlElement, name: DrawableAttribute): number {
    return Math.min(1, Math.max(0, this.number(element, name, 1)));
  }

  /** A file that is named many times counts each time, as the work on it does. */
  bytes(piece: Piece): Promise<Uint8Array> {
    const { value, archive } = piece;
    const entry = value.text === null ? undefined : archive.directory.find(value.text);
    drawnOnlyIf(entry);
    this.spend(isXmlFile(piece) ? 'iconXmlBytes' : 'iconBytes', entry.sizeBytes);
    return archive.readWhole(entry, 'iconBytes');
  }

  async xml(piece: Piece): Promise<XmlElement> {
    const bytes = await this.bytes(piece);
    if (this.job.due) await this.job.checkpoint();
    return (await readBinaryXml(bytes, this.job)).root;
  }

  /** In Android's order for a current phone, by day: density counts before version. */
  private optionsFor(id: number) {
    const rank = (variant: ResourceVariant) => densityRank(variant, this.density);
    return this.holders
      .flatMap(({ archive, resources }) => resources.variants(id).map((variant) => ({ archive, variant })))
      .filter(({ variant }) => variant.apiLevel <= CURRENT_API_LEVEL)
      .sort(
        ({ variant: a }, { variant: b }) => isSpecial(a) - isSpecial(b) || rank(a) - rank(b) || b.apiLevel - a.apiLevel,
      );
  }
}

/** A colour, or a file that its APK holds. A table can name files that a shrinker or a split took away. */
export const isPresent = ({ value, archive }: Piece): boolean =>
  value.text === null ? value.type !== ValueType.null : archive.directory.find(value.text) !== undefined;
