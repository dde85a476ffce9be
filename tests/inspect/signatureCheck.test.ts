import { Cancelled } from '../../src/formats/errors';
import { Job } from '../../src/formats/job';
import { MB } from '../../src/formats/limits';
import { inspectPackage } from '../../src/inspect/inspectPackage';
import type { OpenPackage } from '../../src/inspect/open/openPackage';
import { describeCheck } from '../../src/words/signers';
import { countingSource, newJob, openInMemory, reportOf, until } from '../../support/engine';
import { apkFiles, writeSplit } from '../../support/writers/apk';
import { der } from '../../support/writers/asn1';
import { jarSignatureFiles } from '../../support/writers/jar';
import { DEBUG_KEY, RELEASE_KEY, writeCertificate } from '../../support/writers/keys';
import { type SignerSpec, writeSignedApk } from '../../support/writers/signing';
import { writeZip } from '../../support/writers/zip';

const HOLDS = 'Unchanged since it was signed';

const apkOf = (megabytes: number, v2: SignerSpec = RELEASE_KEY) =>
  writeSignedApk(apkFiles({ files: [{ path: 'a', data: new Uint8Array(megabytes * MB), stored: true }] }), { v2 });
const verdictIn = (opened: OpenPackage) => describeCheck(opened.report.getState().signing);

test('the verdict comes after the report, and leaves the contents as they are', async () => {
  const { opened } = await openInMemory(apkOf(1));
  const [contents, { dexFiles }] = [opened.contents.getState(), opened.report.getState()];
  expect(verdictIn(opened)).toBe('Being checked');
  await opened.checked;
  expect(verdictIn(opened)).toBe(HOLDS);
  expect(opened.contents.getState()).toBe(contents);
  expect(opened.report.getState().dexFiles).toBe(dexFiles);
});

test('the check starts by itself at any size, shows its progress, and ends with its package', async () => {
  const { opened } = await openInMemory(apkOf(40));
  await until(opened.progress, (fraction) => fraction > 0);
  opened.release();
  await opened.checked;
  expect(verdictIn(opened)).toBe('Being checked');
});

test('what needs no pass over the file is found without one', async () => {
  const source = countingSource(apkOf(2, { ...RELEASE_KEY, certificate: writeCertificate(DEBUG_KEY) }));
  const { signing } = await (await inspectPackage(source, 'a', newJob())).verified(newJob());
  expect(signing.verdict?.value?.is).toBe('broken');
  expect(source.bytesRead).toBeLessThan(MB / 10);
});

test('a job that gives way does nothing while another works', async () => {
  jest.useFakeTimers();
  const turns: string[] = [];
  const pause = () => new Promise<void>((resolve) => setTimeout(resolve, 1));
  async function work(name: string, job: Job) {
    for (let turn = 0; turn < 20; turn++) {
      jest.setSystemTime(Date.now() + 15);
      await job.checkpoint();
      turns.push(name);
    }
  }
  const both = Promise.all([
    work('check', new Job(pause, undefined, { givesWay: true })),
    work('other', new Job(pause)),
  ]);
  await jest.runAllTimersAsync();
  await both;
  jest.useRealTimers();
  expect(turns).toEqual([...Array(20).fill('other'), ...Array(20).fill('check')]);
});

test('a package’s jobs stop when it closes', async () => {
  const { opened } = await openInMemory(apkOf(0));
  const job = opened.newJob();
  await job.checkpoint();
  opened.release();
  await expect(job.checkpoint()).rejects.toThrow(Cancelled);
});

const splits = (count: number, files: Parameters<typeof apkFiles>[0] = {}) =>
  writeZip(Array.from({ length: count }, (_, i) => ({ path: `${i}.apk`, data: writeSplit(`s${i}`, files) })));

test('damaged signatures count against one budget for the whole bundle', async () => {
  const { gaps } = (await reportOf(splits(12, { files: jarSignatureFiles(der(0x30, new Uint8Array(3 * MB))) }))).signing
    .signers;
  expect(gaps.filter(({ cause }) => /32 MB for the signatures of a package/.test(cause))).toHaveLength(2);
});

test('a bundle of many APKs makes few early reports', async () => {
  const publish = jest.fn();
  await inspectPackage(countingSource(splits(200)), 'a', newJob(), publish);
  expect(publish).toHaveBeenCalledTimes(5);
});
