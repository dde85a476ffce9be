import { strFromU8 } from 'fflate';
import { sourceOf } from '../src/formats/bytes';
import { FormatError } from '../src/formats/errors';
import { inspectPackage } from '../src/inspect/inspectPackage';
import { damage } from './damage';
import { apkOf, SHRUNK_MAPPING, shrunkDex } from './dexFixtures';
import { newJob } from './engine';
import { buildIndex } from './plainDex';
import { seededRandom, utf8 } from './writers/byteWriter';
import { writeMapping } from './writers/mapping';

const APK = sourceOf(apkOf({ 'classes.dex': shrunkDex('abc1234') }));
const TRACE = `java.lang.NullPointerException
  at a.a.a(:4)
  at a.c.a(:4)
  at a.a.a(:5)
  at a.d.a(Unknown Source)
Caused by: java.lang.ClassNotFoundException: a.e
  at org.example.app.Cache.put(Cache.java:7)`;

/** Throws unless a damaged mapping file is refused with a cause, or leaves every class in the tree and readable. */
export async function checkDamagedMapping(seed: number): Promise<'refused' | 'applied' | 'a class unread'> {
  const index = await buildIndex(await inspectPackage(APK, 'a.apk', newJob()), APK, newJob());
  const before = index.view.getState();
  const random = seededRandom(Math.imul(seed, 0x9e3779b1));
  const file = damage(utf8(writeMapping(SHRUNK_MAPPING, 'abc1234')), random);
  const fails = (work: Promise<unknown>) =>
    work.then(
      () => false,
      (error) => error instanceof FormatError || Promise.reject(error),
    );
  if (await fails(index.applyMapping('mapping.txt', sourceOf(file), newJob()))) return 'refused';

  const view = index.view.getState();
  if (JSON.stringify(view.totalsAt(null)) !== JSON.stringify(before.totalsAt(null))) throw new Error('A total changed');
  for (const text of ['save', TRACE, strFromU8(damage(utf8(TRACE), random))]) await view.search(text, newJob());
  let isUnread = false;
  for (const name of ['a.a', 'a.b', 'a.c', 'a.d', 'a.e']) {
    if (await fails(view.classes.read(view.rowsOf(name)[0], newJob()))) isUnread = true;
  }
  return isUnread ? 'a class unread' : 'applied';
}
