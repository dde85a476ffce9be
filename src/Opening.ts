import { toByteArray } from 'base64-js';
import { create } from 'zustand';
import { shallow } from 'zustand/shallow';
import sample from '../assets/sample.json';
import { device } from './device';
import { Cancelled } from './formats/errors';
import { Job } from './formats/job';
import type { ZipEntry } from './formats/zip/zipDirectory';
import { shownDetails } from './inspect/bundle/xapkManifest';
import type { OpenPackage } from './inspect/open/openPackage';
import { asRefusal, type PickedFile } from './inspect/open/packageShelf';
import type { Refusal } from './inspect/refusal';
import { baseName } from './inspect/text';
import { shelf, showPackage } from './Packages';
import { type RecentFile, useSaved } from './Store';

const SAMPLE: PickedFile = { uri: 'sample:', name: sample.name };
// A dialog for quicker work would only flash.
const SLOW_AFTER_MS = 400;

interface OpeningState {
  slow: { name: string; progress: number | null; cancel: () => void } | null;
  refused: { name: string; refusal: Refusal; recent?: RecentFile } | null;
}

export const useOpening = create<OpeningState>(() => ({ slow: null, refused: null }));

let current: Job | null = null;

/** Opens one thing at a time, and ends in its Overview or in a refusal. */
async function open(name: string, start: (job: Job) => Promise<OpenPackage>, recent?: RecentFile) {
  if (current) return null;
  const job: Job = new Job(device.pause, (progress) => showSlow(progress));
  const finish = () => {
    if (current !== job) return;
    current = null;
    clearTimeout(timer);
    useOpening.setState({ slow: null });
  };
  // A native copy cannot be stopped, so the dialog does not wait for it.
  const cancel = () => {
    job.cancel();
    finish();
  };
  const showSlow = (progress: number | null) =>
    current === job && useOpening.setState({ slow: { name, progress, cancel } });
  const timer = setTimeout(() => useOpening.getState().slow ?? showSlow(null), SLOW_AFTER_MS);
  current = job;
  try {
    const opened = await start(job);
    if (current !== job) {
      opened.release();
      return null;
    }
    showPackage(opened);
    return opened;
  } catch (error) {
    if (current === job && !(error instanceof Cancelled)) {
      useOpening.setState({ refused: { name, refusal: asRefusal(error), recent } });
    }
    return null;
  } finally {
    finish();
  }
}

function remember({ uri, name }: PickedFile, opened: OpenPackage): void {
  const saved = useSaved.getState();
  const earlier = saved.recents.find((file) => file.uri === uri);
  // Until a slow bundle says what it is, its row keeps what it said the last time.
  const identity = (report = opened.report.getState()) => {
    const { packageName, versionName } = shownDetails(report);
    if (earlier && packageName.unread?.waiting)
      return { packageName: earlier.packageName, versionName: earlier.versionName };
    return { packageName: packageName.value ?? null, versionName: versionName.value ?? null };
  };
  const { kind, sizeBytes } = opened.report.getState();
  const id = device.newId();
  saved.remember({ id, uri, displayName: name, openedAt: new Date().toISOString(), kind, sizeBytes, ...identity() });
  opened.report.subscribe((now, before) => {
    if (!shallow(identity(now), identity(before))) saved.amend(id, identity(now));
  });
}

async function openFile(file: PickedFile, recent?: RecentFile): Promise<void> {
  const start = (job: Job) =>
    file.uri === SAMPLE.uri ? shelf.openBytes(file.name, toByteArray(sample.base64), job) : shelf.openFile(file, job);
  const opened = await open(file.name, start, recent);
  if (opened) remember(file, opened);
}

export async function pickAndOpen(): Promise<void> {
  const file = await device.pickPackage().catch((error) => {
    useOpening.setState({ refused: { name: '', refusal: asRefusal(error) } });
    return null;
  });
  if (file) await openFile(file);
}

export const openSample = () => openFile(SAMPLE);

export const openRecent = (recent: RecentFile) => openFile({ uri: recent.uri, name: recent.displayName }, recent);

export const openInnerApk = (bundle: OpenPackage, entry: ZipEntry) =>
  open(baseName(entry.path), (job) => shelf.openInner(bundle, entry, job));
