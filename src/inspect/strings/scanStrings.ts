import { sourceOf } from '../../formats/bytes';
import type { DexHeader } from '../../formats/dex/dexHeader';
import { DexStrings } from '../../formats/dex/dexStrings';
import type { Job } from '../../formats/job';
import { enforce } from '../../formats/limits';
import { findSigns, type FoundSign } from '../libraries/signs';
import { type Address, addressesIn, NOT_TEXT, SCHEME_ENDS } from './hosts';

/** All that is kept of the strings of a package's files. It only grows. */
export interface StringFinds {
  signs: Map<string, FoundSign>;
  addresses: Map<string, Address>;
}

/** Adds a file's signs and addresses. */
export async function scanStrings(
  bytes: Uint8Array,
  headers: DexHeader[],
  { signs, addresses }: StringFinds,
  job: Job,
): Promise<void> {
  const strings = await DexStrings.read(sourceOf(bytes), headers, job);
  for (const ids of strings.tables) {
    for (const sign of findSigns(strings, ids)) signs.set(sign.text, sign);
    await job.checkpoint();
  }
  function take(text: string): true {
    for (const found of addressesIn(text)) {
      enforce('addresses', addresses.size + 1);
      addresses.set(found.use + found.address, found);
    }
    return true;
  }
  await strings.searchEither(SCHEME_ENDS, job, take, NOT_TEXT);
}
