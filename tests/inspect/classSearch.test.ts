import { Cancelled } from '../../src/formats/errors';
import { Job } from '../../src/formats/job';
import { MAX_HITS } from '../../src/inspect/dex/classSearch';
import type { SearchResults } from '../../src/inspect/dex/hits';
import type { IndexView } from '../../src/inspect/dex/indexView';
import { describeAbsence, describeHit, describeShrinking } from '../../src/words/dex';
import { dexOf, indexOf } from '../../support/dexFixtures';
import { newJob } from '../../support/engine';
import { writeApk } from '../../support/writers/apk';
import { writeDex } from '../../support/writers/dex';

const WRITTEN = [
  'a.PreView',
  'a.ViewHolder',
  'a.ViewHolder$1',
  'a.Outer$View',
  'b.ui.View',
  'c.view.Plain',
  'b.ui.MyError',
  'org.example.app.Steps',
  'org.example.app.-$$Lambda$Steps$x-1',
  'org.my_lib.Native$Peer',
  'ü.Größe',
  'ü.İş',
  'ü.类😀',
];
// As R8 and ProGuard name them: alike but for their case, like words of a trace, or like another's method.
const RENAMED = ['e0.P', 'e0.p', 'e0.p$a', 'e0.p.a', 'E0.p', 'at', 'a', 'E', 'be', 'kt', 'q7', 'Lq7', 'e0.kt', 'e0'];
const LIKE_WORDS = ['t', 'b', 'I', 'V', 'I.O', 'e', 'e.g', 'id', 'base', 'mx', 'a.b'];
const MEMBERS = [
  'run()V',
  'draw()V',
  'open()V',
  'main()V',
  '<init>()V',
  'kt()V',
  'draw-impl$default()V',
  'draw_now()V',
  'size:I',
];

let written: IndexView;
let renamed: IndexView;
let likeWords: IndexView;
beforeAll(async () => {
  const calls = [
    'Landroid/view/View;->draw()V',
    'Ljava/lang/ClassNotFoundException;-><init>()V',
    'Ljava/lang/System;->gc()V',
    'Lorg/lib/Missing;-><init>()V',
    'Landroid/telephony/SmsManager;->sendTextMessage()V',
    'Landroid/util/Log;->d()I',
    'Landroid/system/Os;->chmod()V',
    'Ljava/lang/Runtime;->getRuntime()Ljava/lang/Runtime;',
    'Ljava/lang/Runtime;->exec(Ljava/lang/String;)Ljava/lang/Process;',
  ];
  const members = MEMBERS.map((signature) => ({ signature }));
  const viewOf = async (names: string[]) => {
    const classes = names.map((name) => ({ descriptor: `L${name.replaceAll('.', '/')};`, members }));
    return (await indexOf({ 'classes.dex': writeDex({ classes, calls }) })).view;
  };
  [written, renamed, likeWords] = await Promise.all([WRITTEN, RENAMED, LIKE_WORDS].map(viewOf));
});

const allRows = async (view: IndexView, text: string) => [...(await view.search(text, newJob())).rows];
const hitsOf = async (view: IndexView, text: string) => (await allRows(view, text)).filter((row) => row.className);
const namesOf = async (view: IndexView, text: string) => (await hitsOf(view, text)).map((hit) => hit.className);
/** Each title, and each hit with what its row says after the namespace. */
const rowsOf = async (view: IndexView, text: string) =>
  (await allRows(view, text)).map((hit) => {
    if (typeof hit === 'string') return `= ${hit}`;
    const name = hit.member ? `${hit.className}#${hit.member}` : hit.className;
    return [name, ...describeHit(hit, undefined, view.doubt).split(' · ').slice(1)].join(': ');
  });

describe('a typed name', () => {
  test('ranks the whole simple name, then its start, any part, and the namespace', async () => {
    expect(await namesOf(written, 'view')).toEqual([
      'b.ui.View',
      'a.Outer$View',
      'android.view.View',
      'a.ViewHolder',
      'a.ViewHolder$1',
      'a.PreView',
      'c.view.Plain',
    ]);
  });

  test('puts the app’s own classes first among equals', async () => {
    expect((await namesOf(written, 'p')).slice(0, 1)).toEqual(['a.PreView']);
    expect((await namesOf(written, 'ep'))[0]).toBe('org.example.app.Steps');
  });

  test('puts the exact letter case first', async () => {
    expect((await namesOf(renamed, 'e0.p')).slice(0, 3)).toEqual(['e0.p', 'E0.p', 'e0.P']);
    expect((await namesOf(renamed, 'P'))[0]).toBe('e0.P');
  });

  test.each([
    ['  VIEWHOLDER ', 'a.ViewHolder'],
    ['b.ui.View', 'b.ui.View'],
    ['ui.Vi', 'b.ui.View'],
    ['c.view.', 'c.view.Plain'],
    ['Outer.View', 'a.Outer$View'],
    ['a.Outer.View', 'a.Outer$View'],
    ['Outer$View', 'a.Outer$View'],
    ['Lb/ui/Vi', 'b.ui.View'],
    ['b/ui/View.class', 'b.ui.View'],
    ['PreView.kt:12', 'a.PreView'],
    ['PreView.draw', 'a.PreView'],
    ['GRÖßE', 'ü.Größe'],
    ['iş', 'ü.İş'],
    ['类😀', 'ü.类😀'],
  ])('finds %j first as %s', async (text, name) => {
    expect((await namesOf(written, text))[0]).toBe(name);
  });

  test.each(['', 'nothing', 'view/a', '(*', 'org.example.Half'])('has no hit for %j', async (text) => {
    expect(await namesOf(written, text)).toEqual([]);
  });
});

describe('a pasted line', () => {
  const slashed = (name: string) => name.replaceAll('.', '/');
  const jni = (name: string) =>
    name
      .replaceAll('_', '_1')
      .replace(/[^\w.]/g, (c) => `_0${c.charCodeAt(0).toString(16).padStart(4, '0')}`)
      .replaceAll('.', '_');
  const FRAMES: Record<string, (name: string) => string> = {
    logcat: (k) => `\tat ${k}.run(Main.java:60)`,
    'Play Console': (k) => `  at ${k}.run (Main.java:60)`,
    Crashlytics: (k) => `       at ${k}.run + 60(Main.java:60)`,
    'a library’s version for a file': (k) => `at ${k}.run(com.google.android.gms:play-services-base@@18.0.1:12)`,
    'no file': (k) => `at ${k}.run(:12)`,
    'R8’s source file': (k) => `at ${k}.run(r8-map-id-0acff751:12)`,
    'an unknown source': (k) => `01-06 10:00:00.1 123 123 E AndroidRuntime: \tat app//${k}.run(Unknown Source:2)`,
    'a dotted tag': (k) => `W System.err: \tat ${k}.run(SourceFile:1)`,
    'a tag that is a class': (k) => `E/a.PreView( 123): at ${k}.run(View.java:1)`,
    Javadoc: (k) => `${k}#run`,
    'a method reference': (k) => `${k}::run`,
    smali: (k) => `invoke-virtual {v0}, L${slashed(k)};->run(La/PreView;)V`,
    'a native crash': (k) => `#05 pc 0001a2b4  /data/app/~~a==/org.example.app-b==/oat/arm64/base.odex (${k}.run+124)`,
    'a JNI symbol': (k) => `#00 pc 00000c30  /data/app/x/lib/arm64/libx.so (Java_${jni(k)}_run+12) (BuildId: 1f)`,
  };
  const MESSAGES: Record<string, (name: string) => string> = {
    'a missing class': (k) => `java.lang.ClassNotFoundException: ${k}`,
    'a quoted class': (k) => `java.lang.ClassNotFoundException: Didn't find class "${k}" on path`,
    'a descriptor': (k) => `java.lang.NoClassDefFoundError: Failed resolution of: L${slashed(k)};`,
    'a cast': (k) => `java.lang.String cannot be cast to ${k}`,
    'a cast to what could be a member': (k) => `${k} cannot be cast to q7.Gone`,
    'a lock': (k) => `  - locked <0x0abc> (a ${k})`,
    'Crashlytics’ exception': (k) => `Fatal Exception: ${k}: boom`,
    'Crashlytics’ cause': (k) => `Caused by ${k}: boom\n  at x.Y.z(Y.java:1)`,
    'Play Console’s exception': (k) => `Exception ${k}: boom\n  at x.Y.z(Y.java:1)`,
    'a suppressed exception': (k) => `Suppressed: ${k}: boom`,
    'a brief log': (k) => `E/AndroidRuntime( 123): ${k}: boom\nE/AndroidRuntime( 123):   at x.Y.z(Y.java:1)`,
    'the line after the process': (k) => `Process: org.example.app, PID: 123\n${k}: boom\n  at x.Y.z(Y.java:1)`,
    'a cause': (k) => `Caused by: ${k}: it broke`,
  };
  const everyClass = async (check: (view: IndexView, name: string) => Promise<void>) => {
    for (const name of WRITTEN) await check(written, name);
    for (const name of RENAMED) await check(renamed, name);
  };

  test.each(Object.keys(FRAMES))('finds every class and its method from %s', (form) =>
    everyClass(async (view, name) => {
      expect((await hitsOf(view, FRAMES[form](name)))[0]).toMatchObject({
        className: name,
        member: 'run',
        row: { defined: true },
      });
    }),
  );

  test.each(Object.keys(MESSAGES))('finds every class from %s', (form) =>
    everyClass(async (view, name) => expect(await namesOf(view, MESSAGES[form](name))).toContain(name)),
  );

  test.each([
    ['b.ui.View.draw', 'draw'],
    ['at b.ui.View.<init>(View.java:1)', '<init>'],
    ['at b.ui.View.kt(View.java:1)', 'kt'],
    ['at b.ui.View.draw-impl$default(View.kt:1)', 'draw-impl$default'],
    ['ComponentInfo{b.ui/.View}: Java_b_ui_View_draw_1now__I', 'draw_now'],
  ])('%j names the member %s', async (text, member) => {
    expect((await hitsOf(written, text))[0]).toMatchObject({
      className: 'b.ui.View',
      member,
    });
  });

  test('takes no word of a trace for a renamed class', async () => {
    expect(await namesOf(renamed, 'E AndroidRuntime: at x.Gone.run(kt.java:1) must be a class')).toEqual(['x.Gone']);
    expect(await namesOf(renamed, 'q7 cannot be cast to e0')).toEqual(['q7', 'e0']);
  });
});

test.each([
  '',
  '01-06 10:00:00.1 123 123 E AndroidRuntime: ',
  '2024-01-06 10:00:00.1 1-1 AndroidRuntime org.example E  ',
])('a log keeps its order, its repeats and its causes (%j)', async (prefix) => {
  const lines = [
    'b.ui.MyError: no file "x.txt"',
    'and more of its message',
    '\tat c.view.Plain.open(Plain.java:1)',
    '\tat android.view.View.draw(View.java:2)',
    '\tat c.view.Plain.open(Plain.java:1)',
    'Caused by: java.io.IOException',
    '\tat a.ViewHolder$1.run(ViewHolder.java:3)',
    '\t... 3 more',
    '"worker" prio=5 tid=2',
    '\tat c.view.Plain.main(Plain.java:4)',
  ].map((line) => prefix + line);
  if (prefix) lines.splice(3, 0, '01-06 10:00:00.1 9 9 I Other: between two frames');
  const text = lines.join('\r\n');
  expect(await rowsOf(written, text)).toEqual([
    '= b.ui.MyError: no file "x.txt"',
    'b.ui.MyError',
    'c.view.Plain#open',
    'android.view.View#draw: Referenced only',
    'c.view.Plain#open',
    '= Caused by: java.io.IOException',
    'a.ViewHolder$1#run',
    `= ${prefix}"worker" prio=5 tid=2`,
    'c.view.Plain#main',
  ]);
  expect((await written.search(text, newJob())).log.retraced).toBe(text);
});

test('of a long log the end is read, and its crash is marked', async () => {
  const crash = 'java.io.IOException: early\nFATAL EXCEPTION: main\nb.ui.MyError\n\tat c.view.Plain.open(Plain.java:1)';
  const read = (lines: number) => written.search(`${'some words of a log\n'.repeat(lines)}${crash}`, newJob());
  expect(await read(100_000)).toMatchObject({ isCut: false, log: { crashAt: 1 }, rows: { length: 4 } });
  expect(await read(110_000)).toMatchObject({ isCut: true, log: { crashAt: 1 }, rows: { length: 4 } });
});

describe('says only what the DEX says', () => {
  const [EXEC, SMS] = ['java.lang.Runtime#exec', 'android.telephony.SmsManager#sendTextMessage'];
  test.each([
    ...[
      'Runtime.exec',
      'runtime.exec',
      'RUNT.EX',
      'exec',
      'exec(',
      'java/lang/Runtime::exec',
      'Ljava/lang/Runtime;->exec(Ljava/lang/String;)V',
    ].map((text) => [text, EXEC]),
    ['Runtime.getRuntime().exec("ls -l", env());', EXEC],
    ['Runtime.getRuntime().exec("ls -', EXEC],
    ['smsmanager.sendtext', SMS],
    ['sendTextMessage', SMS],
    ['Log.d', 'android.util.Log#d'],
    ['Os.chmod', 'android.system.Os#chmod'],
  ])('and finds the call %j', async (text, call) =>
    expect(await rowsOf(written, text)).toEqual([`${call}: Used by this package`]),
  );

  test('and never says no on the way to a call, key by key', async () => {
    for (const text of ['smsmanager.sendtextmessage()', 'Runtime.getRuntime().exec(', 'java.lang.Runtime#exec'])
      for (let i = 1; i <= text.length; i++)
        expect([text.slice(0, i), ...(await namesOf(written, text.slice(0, i)))]).not.toHaveLength(1);
  });

  test('and puts a member’s exact case first, then its whole name', async () => {
    const { view } = await indexOf({
      'classes.dex': dexOf(['a.One'], ['La/A;->Load()V', 'La/A;->loadAll()V', 'Lz/Z;->load()V']),
    });
    expect((await hitsOf(view, 'load')).map(({ member }) => member)).toEqual(['load', 'Load', 'loadAll']);
  });

  test.each([
    ['java.lang.System.stealPasswords', []],
    ['Log.exec', []],
    ['b.ui.View.size', ['b.ui.View#size']],
    ['at b.ui.View.gone(View.java:1)', ['b.ui.View#gone: Its class defines no such member']],
    ['at b.ui.view.draw(View.java:1)', ['b.ui.view#draw: Not in this package']],
    ['at java.base/java.lang.Thread.run(Thread.java:1)', ['java.lang.Thread#run: Not in this package']],
    ['Failed resolution of: Lx/y;', ['x.y: Not in this package']],
    ['Failed resolution of: Lorg/lib/Missing;', ['org.lib.Missing: Absent: the code names it, but no file defines it']],
    [
      'Didn\'t find class "a.Outer.View"',
      ['a.Outer.View: Not in this package', 'a.Outer$View: Another name: an inner class has a $'],
    ],
    [
      'No virtual method gone(I)V in class Lb/ui/View; or its super classes',
      ['b.ui.View#gone: Its class defines no such member'],
    ],
  ])('of %j', async (text, rows) => expect(await rowsOf(written, text)).toEqual(rows));

  test.each([
    ['ClassNotFoundException: Didn\'t find class "a.b.Gone" on path: zip file "/data/base.apk"', ['a.b.Gone']],
    ["Can't read base.apk, e.g. for I/O, as its id is b; see the License; or not", []],
    ['No virtual method b(I)V in class Lmx; or its super classes', ['mx']],
    ['null cannot be cast to non-null type mx', ['mx']],
    ['libart.so (art::Thread::Park(bool)+12), base::Wait, issue#12', []],
    ['E AndroidRuntime: mx: it broke', []],
    ['Process: org.example.app (pid 12) lacks android.permission.CAMERA', []],
  ])('and takes no word of %j for a class', async (text, names) => {
    expect(await namesOf(likeWords, text)).toEqual(names);
  });

  test('and gives Android’s classes a plain no, and a part of an app a no for that part', async () => {
    expect(['android.net.Uri', 'org.example.Gone'].map((name) => describeShrinking(renamed, name) !== null)).toEqual([
      false,
      true,
    ]);
    const { view } = await indexOf(
      writeApk({ manifest: { isSplitRequired: true }, files: [{ path: 'classes.dex', data: dexOf(['a.A']) }] }),
    );
    expect(describeAbsence(view.doubt)).toBe('Not in this part of the app');
  });

  test('and opens a referenced class with the members that any file names', async () => {
    const calls = (...names: string[]) => ['La/A;->x()V', 'Lz/Z;->x()V', ...names.map((name) => `Lb/Far;->${name}()V`)];
    const { view } = await indexOf({
      'classes.dex': dexOf(['a.One'], calls('load', 'stop')),
      'classes2.dex': dexOf(['a.Two'], calls('exec', 'load')),
    });
    const { methods } = await view.classes.read(view.rowsOf('b.Far')[0], newJob());
    expect(methods.map(({ name }) => name)).toEqual(['exec', 'load', 'stop']);
  });
});

test.each(['a.'.repeat(100_000), '.'.repeat(200_000), `${'a.'.repeat(299)} `.repeat(300), 'a/'.repeat(299)])(
  'a text of many dots finds nothing (%#)',
  async (text) => expect(await namesOf(written, text)).toEqual([]),
);

test('lists each copy of a class, the one that Android uses first, and a referenced class once', async () => {
  const data = dexOf(['a.Twice'], ['Lb/Absent;->run()V']);
  const { view } = await indexOf({ 'classes2.dex': data, 'classes.dex': data });
  const hits = [...(await hitsOf(view, 'a.Twice')), ...(await hitsOf(view, 'b.Absent'))];
  expect(hits.map(({ row }) => `${row!.name} ${row!.file.entry.path}`)).toEqual([
    'Twice classes.dex',
    'Twice classes2.dex',
    'Absent classes.dex',
  ]);
  expect(await namesOf(view, 'abse')).toEqual(['b.Absent']);
});

test('shows the first hits early, stops at its limit, and can be cancelled', async () => {
  const { view } = await indexOf({
    'classes.dex': dexOf(Array.from({ length: MAX_HITS + 1 }, (_, i) => `p.Many${i}`)),
  });
  const early: SearchResults[] = [];
  expect(await view.search('many', newJob(), (results) => early.push(results))).toMatchObject({
    isCut: true,
  });
  expect(early.slice(-2).map(({ rows }) => [...rows].length)).toEqual([200, MAX_HITS]);
  const job = new Job(async () => {});
  await expect(view.search('many', job, () => job.cancel())).rejects.toThrow(Cancelled);
});
