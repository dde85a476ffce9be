import { apkOf, SHRUNK_MAPPING, shrunkDex } from '../../support/dexFixtures';
import { utf8 } from '../../support/writers/byteWriter';
import { writeMapping } from '../../support/writers/mapping';
import { device, open } from './startedApp';
import { doesNotSee, sees, tap, wait } from './user';

const MAPPING = utf8(writeMapping(SHRUNK_MAPPING, 'abc1234'));
let filesOfPackage = 0;

async function pickMapping(bytes: Uint8Array) {
  device.offer('mapping.txt', bytes);
  await tap(/^Use a mapping file/);
}

beforeEach(async () => {
  await open(apkOf({ 'classes.dex': shrunkDex('abc1234') }));
  await tap(/^DEX files,/);
  await wait();
  filesOfPackage = device.cached.size;
});

afterEach(() => jest.restoreAllMocks());

test('a mapping’s copy is in the cache only while it is used', async () => {
  await pickMapping(utf8('Notes\n'));
  sees('mapping.txt was not used: it is not a mapping file.');
  expect(device.cached.size).toBe(filesOfPackage);
  await pickMapping(MAPPING);
  sees('Original names');
  expect(device.cached.size).toBe(filesOfPackage + 1);
  await tap('Stop using the mapping');
  sees(/Names look obfuscated/);
  expect(device.cached.size).toBe(filesOfPackage);
});

test('a mapping that does not fit says so', async () => {
  device.cacheCapacity = 1;
  await pickMapping(MAPPING);
  sees(/^mapping.txt was not used. Not enough storage/);
});

test('a mapping that is cancelled while it is copied is never used', async () => {
  jest.spyOn(device, 'sizeOf').mockImplementation(() => new Promise((resolve) => setTimeout(resolve, 5000, null)));
  await pickMapping(MAPPING);
  sees('Reading mapping.txt');
  await tap('Cancel');
  sees('Use a mapping file');
  await wait(6000);
  doesNotSee('Original names');
  expect(device.cached.size).toBe(filesOfPackage);
});
