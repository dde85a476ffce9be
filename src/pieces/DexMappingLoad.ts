import { CommonActions } from '@react-navigation/native';
import { strToU8 } from 'fflate';
import { create } from 'zustand';
import { device } from '../device';
import type { ByteSource } from '../formats/bytes';
import { Cancelled } from '../formats/errors';
import { enforce } from '../formats/limits';
import { mappingIn } from '../formats/mapping/packedMapping';
import type { DexIndex } from '../inspect/dex/dexIndex';
import type { OpenPackage } from '../inspect/open/openPackage';
import { shelf } from '../Packages';
import { navigator, packageIdOf } from '../Routes';
import { describeMappingRefusal } from '../words/refusals';

type Load = { name: string; fraction: number; cancel: () => void; refusal?: undefined } | { refusal: string };

/** By package: the mapping file that is being read, or why the last one was not used. */
export const useMappingLoads = create<Partial<Record<string, Load>>>(() => ({}));

/** A namespace is another under other names, so its screen leaves the stack. */
function dropStaleRoutes({ id }: OpenPackage): void {
  const state = navigator.getRootState();
  if (!state) return;
  const routes = state.routes.filter((route) => !('namespace' in Object(route.params)) || packageIdOf(route) !== id);
  if (routes.length < state.routes.length)
    navigator.dispatch(CommonActions.reset({ ...state, routes, index: routes.length - 1 }));
}

async function load(opened: OpenPackage, index: DexIndex, name: string, copy: () => Promise<ByteSource>) {
  let isWanted = true;
  const show = (state?: Load) => isWanted && useMappingLoads.setState({ [opened.id]: state });
  const job = opened.newJob((fraction) => show({ name, fraction, cancel }));
  // A native copy cannot be stopped, so the row does not wait for it.
  function cancel() {
    job.cancel();
    show();
    isWanted = false;
  }
  show({ name, fraction: 0, cancel });
  const copies: ByteSource[] = [];
  try {
    copies.push(await copy());
    let text = await mappingIn(copies[0], job);
    enforce('mappingBytes', text.size);
    // Its classes are read in any order, which a stream cannot serve.
    if (text.sequential) {
      job.plan(text.size);
      job.step(text.size);
      copies.push((text = await opened.cache.spill(text, job)));
      opened.cache.remove(copies[0]);
    }
    await index.applyMapping(name, text, job);
    dropStaleRoutes(opened);
    show();
  } catch (error) {
    for (const source of copies) opened.cache.remove(source);
    show(error instanceof Cancelled ? undefined : { refusal: describeMappingRefusal(name, error) });
  }
}

export async function pickMapping(opened: OpenPackage, index: DexIndex): Promise<void> {
  const file = await device.pickMapping().catch((error) => {
    useMappingLoads.setState({ [opened.id]: { refusal: describeMappingRefusal('The file', error) } });
  });
  if (file) await load(opened, index, file.name, () => shelf.copyIn(file.uri, opened.cache));
}

export const loadMappingText = (opened: OpenPackage, index: DexIndex, text: string): Promise<void> =>
  load(opened, index, 'mapping.txt', () => opened.cache.write((writer) => writer.write(strToU8(text))));

export function dropMapping(opened: OpenPackage, index: DexIndex): void {
  const { mapping } = index.view.getState();
  index.removeMapping();
  dropStaleRoutes(opened);
  if (mapping) opened.cache.remove(mapping.source);
}
