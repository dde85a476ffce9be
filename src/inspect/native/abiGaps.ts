import type { Listing } from '../part';
import { baseName } from '../text';
import { CURRENT_ABI } from './nativeLibs';
import type { NativeLib } from './types';

/** What an app cannot start without. Other libraries can be for one ABI on purpose. */
const ENGINE =
  /^lib(flutter|unity|il2cpp|reactnative(jni)?|hermes(vm)?|monodroid|monosgen-2\.0|godot_android|UE4|Unreal)\.so$/;

/** The libraries that another ABI has and arm64-v8a lacks. A phone installs those of one ABI alone. */
export function missingFromCurrentAbi({ found, gaps }: Listing<NativeLib>): { names: string[]; engines: string[] } {
  const namesOf = (libs: NativeLib[]) => new Set(libs.map(({ entry }) => baseName(entry.path)));
  const present = namesOf(found.filter(({ abi }) => abi === CURRENT_ABI));
  const names = present.size === 0 || gaps.length > 0 ? [] : [...namesOf(found)].filter((name) => !present.has(name));
  return { names: names.sort(), engines: names.filter((name) => ENGINE.test(name)) };
}
