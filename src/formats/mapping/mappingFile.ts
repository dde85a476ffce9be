import { type ByteSource, fromCodeUnits, readHead } from '../bytes';
import { FormatError } from '../errors';
import type { Job } from '../job';
import { enforce } from '../limits';
import { forEachLine } from './lines';
import { isMemberLine } from './mappedMembers';

export interface MappedClass {
  original: string;
  dexName: string;
  /** Where the lines of its members are. */
  start: number;
  end: number;
}

export interface MappingFile {
  /** R8 repeats it in the DEX. ProGuard writes none. */
  id: string | null;
  classes: MappedClass[];
}

const HEADER_BYTES = 4096;
const UTF_16 = /^(?:\xff\xfe|\xfe\xff|\0?(?:[ -~]\0){4})/;
const CLASS_LINE = /^([^\s/;]+) -> ([^\s/;]+):$/;

/** Reads the class lines of ProGuard's or R8's mapping.txt. */
export async function readMappingFile(source: ByteSource, job: Job): Promise<MappingFile> {
  enforce('mappingBytes', source.size);
  const head = fromCodeUnits(await readHead(source, HEADER_BYTES));
  if (UTF_16.test(head)) throw new FormatError('it is saved as UTF-16, and must be UTF-8');
  const classes: MappedClass[] = [];
  let characters = 0;
  await forEachLine(source, 'outer', job, ({ text, number, start, end }) => {
    if (text.startsWith('#')) return;
    const last = classes[classes.length - 1];
    const match = CLASS_LINE.exec(text);
    if (match) {
      if (last) last.end = start;
      enforce('nameLength', match[1].length);
      enforce('indexedCharacters', (characters += text.length));
      enforce('indexedClasses', classes.length + 1);
      classes.push({ original: match[1], dexName: match[2], start: Math.min(end, source.size), end: source.size });
    } else if (!last) throw new FormatError('it is not a mapping file');
    else if (!isMemberLine(text)) {
      throw new FormatError(end > source.size ? 'it is cut short' : `its line ${number} is damaged`);
    }
  });
  if (classes.length === 0) throw new FormatError('it is not a mapping file');
  const id = /^# pg_map_id: (\S+)/m.exec(head)?.[1] ?? null;
  return { id, classes };
}
