import { sourceOf } from '../../formats/bytes';
import type { DexHeader } from '../../formats/dex/dexHeader';
import { DexStrings } from '../../formats/dex/dexStrings';
import { measureStrings, readStringIds, type StringExtent } from '../../formats/dex/dexStringsExtent';
import type { Job } from '../../formats/job';
import { enforce } from '../../formats/limits';
import { findSigns, type FoundSign } from '../libraries/signs';
import { type Address, addressesIn, NOT_TEXT, SCHEME_ENDS } from './hosts';

/** All that is kept of the strings of a package's files. It only grows. */
export interface StringFinds {
  signs: Map<string, FoundSign>;
  addresses: Map<string, Address>;
}

/** Adds a file's signs and addresses. `onMeasured` is told where its strings lie, which outlasts a later failure. */
export async function scanStrings(
  bytes: Uint8Array,
  headers: DexHeader[],
  { signs, addresses }: StringFinds,
  job: Job,
  onMeasured: (extent: StringExtent) => void,
): Promise<void> {
  const tables = await readStringIds(sourceOf(bytes), headers, job);
  const extent = await measureStrings(sourceOf(bytes), tables, job);
  const strings = new DexStrings(bytes.subarray(extent.start, extent.end), extent.start);
  onMeasured(extent);
  for (const ids of tables) {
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
  await strings.searchEither(SCHEME_ENDS, job, take, extent.inOrder ? strings.without(tables[0], NOT_TEXT) : undefined);
}
