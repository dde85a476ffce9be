import { causeOf } from '../formats/errors';
import type { Conflict } from './bundle/types';
import type { Gap, Part } from './part';

export interface NamedApk {
  path: string;
  packageName: string;
}

export type Finding =
  /** A damaged part was read all the same. */
  | { code: 'unread' | 'damaged'; part: string; cause: string }
  | { code: 'duplicateNames' | 'irregularEntries' | 'misnamedEntries'; paths: string[] }
  | { code: 'unusableClaim'; key: string }
  | { code: 'conflict'; conflict: Conflict }
  | { code: 'noBase' | 'foreignApks'; apks: NamedApk[] };

export type Warning = Finding & { apk: string | null };

/** Collects the parts that failed, so that one of them never takes the others with it. */
export class Warnings {
  private readonly distinct = new Map<string, Warning>();

  /** `apk` is the path of the bundle's APK that is being read. */
  constructor(readonly apk: string | null = null) {}

  get list(): Warning[] {
    return [...this.distinct.values()];
  }

  add(finding: Finding): void {
    this.distinct.set(JSON.stringify(finding), { ...finding, apk: this.apk });
  }

  failed(part: string, error: unknown): Gap {
    const cause = causeOf(error);
    this.add({ code: 'unread', part, cause });
    return { part, apk: this.apk, cause };
  }

  async attempt<T>(part: string, read: () => Promise<T> | T): Promise<Part<T>> {
    try {
      return { value: await read() };
    } catch (error) {
      return { unread: this.failed(part, error) };
    }
  }
}
