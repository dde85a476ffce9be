import type { DexIndex } from '../src/inspect/dex/dexIndex';
import { indexed, newJob, openInMemory } from './engine';
import type { MemoryDevice } from './memoryDevice';
import { writeApk } from './writers/apk';
import { type DexSpec, writeDex } from './writers/dex';
import type { MappedClassSpec } from './writers/mapping';

/** Each class gets from one to seven methods, by its place in the list. */
export const specOf = (names: string[], calls: string[] = []): DexSpec => ({
  calls,
  classes: names.map((name, i) => ({
    descriptor: `L${name.replace(/\./g, '/')};`,
    members: Array.from({ length: (i % 7) + 1 }, (_, m) => ({ signature: `m${m}()V`, codeBytes: 20 })),
  })),
});

export const dexOf = (names: string[], calls?: string[]) => writeDex(specOf(names, calls));

export const apkOf = (files: Record<string, Uint8Array>) =>
  writeApk({ files: Object.entries(files).map(([path, data]) => ({ path, data })) });

/** Opens a package, or an APK of these files, and indexes it to the end. */
export async function indexOf(files: Record<string, Uint8Array> | Uint8Array, device?: MemoryDevice) {
  const { opened } = await openInMemory(files instanceof Uint8Array ? files : apkOf(files), device);
  const index = opened.contents.getState().dexIndex();
  return { opened, index, view: await indexed(index) };
}

export const classIn = (index: DexIndex, dexName: string, file = index.files[0]) =>
  index.classes.inDex({ dexName, defined: true, file }, newJob());

/** A small shrunk app, and what its mapping file says. */
export const shrunkDex = (mappingId: string) =>
  writeDex({
    strings: [`~~R8{"pg-map-id":"${mappingId}"}`],
    classes: Object.entries({
      'a/a': ['a:[La/b;', 'b:Ljava/lang/Object;', 'a()V', 'a(La/b;)V', 'b()I', 'c()V', 'unlisted()V'],
      'a/b': ['a()V', 'a(I)V'],
      'a/c': ['a()V'],
      'a/d': ['a()V'],
      'a/e': [],
      'org/example/app/Main': ['onCreate()V'],
    }).map(([name, members]) => ({
      descriptor: `L${name};`,
      sourceFile: 'SourceFile',
      members: members.map((signature) => ({ signature, codeBytes: 10 })),
    })),
  });

const NULL_CHECK = { conditions: ['throws(Ljava/lang/NullPointerException;)'], actions: ['removeInnerFrames(1)'] };

export const SHRUNK_MAPPING: MappedClassSpec[] = [
  {
    original: 'org.example.app.Store',
    dexName: 'a.a',
    sourceFile: 'Store.kt',
    lines: [
      'okhttp3.Call[] calls -> a',
      'org.example.app.Main owner -> b',
      { id: 'residualsignature', signature: 'Ljava/lang/Object;' },
      '1:3:void save():40:42 -> a',
      '4:4:void org.example.app.Cache.put():7:7 -> a',
      '4:4:void check():90 -> a',
      { id: 'rewriteFrame', ...NULL_CHECK },
      '4:4:void save():43 -> a',
      '5:5:void save():0:0 -> a',
      { id: 'outlineCallsite', positions: { 1: 20, 3: 21 } },
      '20:21:void save():60:61 -> a',
      '30:31:void load(okhttp3.Call):70:71 -> a',
      'int count() -> b',
      'void trim(int) -> c',
    ],
  },
  { original: 'okhttp3.Call', dexName: 'a.b', lines: ['5:5:void run() -> a', '5:5:void start(int) -> a'] },
  { original: 'org.example.app.Cache', dexName: 'R8$$REMOVED$$CLASS$$0', sourceFile: 'Cache.java' },
  {
    original: 'org.example.app.Store$$Outline',
    dexName: 'a.c',
    lines: ['1:2:void m():0:0 -> a', { id: 'outline' }, '3:5:void m():1:1 -> a'],
  },
  {
    original: 'org.example.app.Store$$Lambda',
    dexName: 'a.d',
    lines: [
      '0:0:void run():0:0 -> a',
      { id: 'synthesized' },
      '1:1:void org.example.app.Store.lambda$save$0():55:55 -> a',
      '1:1:void run():0 -> a',
    ],
  },
  { original: 'ü.Größe', dexName: 'a.e' },
  {
    original: 'org.example.app.Main',
    dexName: 'org.example.app.Main',
    sourceFile: 'Main.kt',
    lines: ['1:2:void onCreate():30:31 -> onCreate'],
  },
];
