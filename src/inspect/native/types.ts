import type { Part } from '../part';
import type { Place } from '../place';

export type PageSizeVerdict = 'ok' | 'not_aligned' | 'not_required' | 'unknown';

export type PageSizeTest = 'segments' | 'boundary' | 'relro';

export interface NativeLib extends Place {
  abi: string;
  /** Where it begins in its APK. Null for a compressed library. */
  storedAt: Part<number | null>;
  elf: Part<{ is64bit: boolean; minLoadAlign: number; locksWritableData: boolean }>;
  /** Whether it passes each. */
  tests: Record<PageSizeTest, Part<boolean>>;
  verdict: PageSizeVerdict;
}
