import { codesOf, type DexStrings } from '../../formats/dex/dexStrings';
import { compareText } from '../text';
import { SIGNS } from './table/signs';

/** A string of the code that shows a library. */
export interface FoundSign {
  library: string;
  /** The libraries and families that carry a copy of it. */
  carriers: string[];
  text: string;
  version: string | null;
}

interface Sign extends Pick<FoundSign, 'library' | 'carriers'> {
  text: string;
  start: number[];
  /** What follows its text: a version, anything, or nothing. */
  ending: string;
}

const VERSION = /^\d+\.\d+(\.\d+)*(-[a-z]+\.?\d*)?/i;
const SHOWN_LENGTH = 200;

let parsed: Sign[] | undefined;

/** In the order of a DEX's strings. */
export const signTable = (): Sign[] =>
  (parsed ??= SIGNS.trim()
    .split('\n')
    .flatMap((line) => {
      const [title, ...signs] = line.split(' | ');
      const [library, ...carriers] = title.split(/ < |, /);
      return signs.map((sign) => ({
        library,
        carriers,
        text: sign.replace(/[#*]$/, ''),
        ending: /[#*]?$/.exec(sign)?.[0] ?? '',
      }));
    })
    .sort((a, b) => compareText(a.text, b.text))
    .map((sign) => ({ ...sign, start: codesOf(sign.text) })));

export function findSigns(strings: DexStrings, ids: Uint32Array): FoundSign[] {
  return signTable().flatMap(({ library, carriers, start, ending }) =>
    strings.startingWith(ids, start, SHOWN_LENGTH).flatMap((text) => {
      const rest = text.slice(start.length);
      const version = ending === '#' ? VERSION.exec(rest)?.[0] : null;
      return version === undefined || (ending === '' && rest.trim()) ? [] : { library, carriers, text, version };
    }),
  );
}
