import * as fc from 'fast-check';
import { LIMITS } from '../../src/formats/limits';
import { librariesOf } from '../../src/inspect/libraries/libraries';
import { signTable } from '../../src/inspect/libraries/signs';
import { addressesIn } from '../../src/inspect/strings/hosts';
import { stringsOf } from '../../src/inspect/strings/stringFacts';
import { MAX_HITS, searchStrings, type StringHits } from '../../src/inspect/strings/stringSearch';
import { describeCount } from '../../src/words/libraries';
import { describeHosts, excerptOf } from '../../src/words/strings';
import { apkOf, indexOf } from '../../support/dexFixtures';
import { indexed, newJob, openInMemory, patched } from '../../support/engine';
import { writeApk } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { writeDex } from '../../support/writers/dex';

const dexOf = (strings: string[]) => writeDex({ classes: [], strings });

async function scan(...files: Uint8Array[]) {
  const apk = writeApk({ files: files.map((data, i) => ({ path: `classes${i ? i + 1 : ''}.dex`, data })) });
  const { view } = await indexOf(apk);
  const facts = { ...stringsOf(view), signs: view.signs, gaps: view.otherGaps, complete: view.complete };
  async function search(query: string) {
    const shown: StringHits[] = [];
    await searchStrings(view, query, newJob(), (hits) => shown.push(hits));
    return { ...shown[shown.length - 1], showings: shown.length };
  }
  return { ...facts, search };
}

/** Swaps where two strings of one length lie, as a start-up profile moves them. */
function withSwapped(dex: Uint8Array, a: string, b: string): Uint8Array {
  const copy = Buffer.from(dex);
  const [atA, atB] = [a, b].map((text) => copy.indexOf(text) - 1);
  const ids = new Uint32Array(copy.buffer, copy.byteOffset + copy.readUInt32LE(0x3c), copy.readUInt32LE(0x38));
  const [idA, idB] = [ids.indexOf(atA), ids.indexOf(atB)];
  [ids[idA], ids[idB]] = [atB, atA];
  copy.write(b, atA + 1);
  copy.write(a, atB + 1);
  return copy;
}

describe('addresses', () => {
  test.each([
    ['https://API.Example.org/v1/', 'endpoint api.example.org https://API.Example.org/v1/'],
    ['wss://ann:secret@example.org:8443', 'endpoint example.org wss://ann:secret@example.org:8443'],
    ['http://10.0.2.2:8080/', 'endpoint 10.0.2.2 http://10.0.2.2:8080/'],
    ['http://[::1]/', 'endpoint [::1] http://[::1]/'],
    ['https://%s.example.org/a', 'endpoint %s.example.org https://%s.example.org/a'],
    ['https://example.org/Help.md#', 'link example.org https://example.org/Help.md#'],
    ['See https://example.org.', 'link example.org https://example.org'],
    ['Read (https://example.org/a), then retry', 'link example.org https://example.org/a'],
    ['<a href="https://example.org/a">', 'link example.org https://example.org/a'],
    ['http://schemas.android.com/apk', 'namespace schemas.android.com http://schemas.android.com/apk'],
    ['http://www.w3.org/2000/svg', 'namespace www.w3.org http://www.w3.org/2000/svg'],
    ['https://w3.org.example.org/', 'endpoint w3.org.example.org https://w3.org.example.org/'],
    ['https://schemas.example.org/', 'endpoint schemas.example.org https://schemas.example.org/'],
    ['https://evil.com?u=a@good.com', 'endpoint evil.com https://evil.com?u=a@good.com'],
    ['https://evil.com#@good.com', 'link evil.com https://evil.com#@good.com'],
    ...[...',;|'].map((sign) => [
      `https://a.com${sign}wss://b.com`,
      'endpoint a.com https://a.com,endpoint b.com wss://b.com',
    ]),
    ...[
      ['api.example.cloud', 'https://api.example.cloud%s'],
      ['real.example.net', 'https://x@shown.example.com@real.example.net/'],
      ['real.example.net', `https://w3.org:${'x'.repeat(300)}@real.example.net/`],
      ['javax.xml.tracker.example', 'https://javax.xml.tracker.example/upload'],
    ].map(([host, address]) => [address, `endpoint ${host} ${address}`]),
    ['http://javax.xml.XMLConstants/feature', 'namespace javax.xml.xmlconstants http://javax.xml.XMLConstants/feature'],
    ['https://example.com%s', 'endpoint example.com https://example.com%s'],
    ['https://api.example.com{path}', 'endpoint api.example.com https://api.example.com{path}'],
    ['https://api.example.com.', 'endpoint api.example.com https://api.example.com.'],
    ...['https://maps.google.', 'https://', 'https://www.', 'http://%s', 'content://org.example/a', 'file:///a.b'].map(
      (text) => [text, ''],
    ),
  ])('%s gives %j', (text, expected) => {
    const found = addressesIn(text).map(({ use, host, address }) => `${use} ${host} ${address}`);
    expect(found.join()).toBe(expected);
  });

  test('are gathered from every file, endpoints first and a domain’s hosts together', async () => {
    const { hosts } = await scan(
      dexOf(['http://www.w3.org/2000/svg', 'Learn more at https://docs.example.net/a', 'https://b.zoo.org/1']),
      dexOf(['https://b.zoo.org/1', 'See https://b.zoo.org/2', 'https://z.example.org', 'https://example.org', '\0a:']),
    );
    expect(hosts.map(({ use, name, addresses }) => `${use} ${name} ${addresses.length}`)).toEqual([
      'endpoint example.org 1',
      'endpoint z.example.org 1',
      'endpoint b.zoo.org 2',
      'link docs.example.net 1',
      'namespace www.w3.org 1',
    ]);
  });

  test('are found with escaped slashes, and kept once without their messages', async () => {
    const texts = ['See https://a.org', 'Try https://a.org', '{"u":"https:\\/\\/a.org"}'];
    const { hosts } = await scan(dexOf(texts));
    expect(hosts).toMatchObject([{ name: 'a.org', addresses: [{ address: 'https://a.org' }] }]);
  });

  test('are found where the strings do not lie in order', async () => {
    const [name, address] = ['Lcom/example/Bbbbbb;', 'https://example.org/'];
    const dex = dexOf(['Lcom/example/A;', name, 'Lcom/example/C;', address]);
    expect((await scan(withSwapped(dex, name, address))).hosts).toMatchObject([{ name: 'example.org' }]);
  });

  test('stop at the package’s limit, with a gap', async () => {
    const half = (file: string) =>
      Array.from({ length: LIMITS.addresses.max * 0.6 }, (_, i) => `ws://a.org/${file}${i}`);
    const { hosts, gaps } = await scan(dexOf(half('a')), dexOf(half('b')));
    expect(hosts[0].addresses).toHaveLength(LIMITS.addresses.max);
    expect(gaps).toMatchObject([{ part: 'The strings of classes2.dex', cause: expect.stringMatching(/limit/) }]);
  });
});

test('a string that lies past the end spoils only its own file', async () => {
  const sound = dexOf(['https://example.org']);
  const damaged = patched(sound, Buffer.from(sound).readUInt32LE(0x3c), 0x7fffffff);
  const { hosts, gaps, complete } = await scan(damaged, sound);
  expect([complete, hosts.length, gaps]).toMatchObject([true, 1, [{ part: 'The strings of classes.dex' }]]);
});

test('a DEX file that is not checked leaves no count of hosts or libraries at zero', async () => {
  const { opened } = await openInMemory(apkOf({ 'classes.dex': dexOf(['a']), 'assets/x.dex': dexOf(['b']) }));
  const view = await indexed(opened.contents.getState().dexIndex());
  expect(describeHosts(stringsOf(view))).toBe('Hosts: Unknown');
  expect(describeCount(0, librariesOf(view))).toBe('Unknown');
});

test('every sign is found, among strings that sort before and after all of them', async () => {
  const texts = signTable().map(({ text, ending }) => text + (ending === '#' ? '1.2.3' : ''));
  const others = Array.from({ length: 500 }, (_, i) => [`\0${i}`, `é${i}`, `A\0${i}`]).flat();
  const { signs } = await scan(dexOf([...texts, ...others, 'okhttp/', '']));
  expect(signs.map(({ text }) => text).sort()).toEqual(texts.sort());
  expect(signs.find(({ text }) => text.startsWith('okhttp/'))).toMatchObject({ library: 'OkHttp', version: '1.2.3' });
});

describe('the search', () => {
  test('finds just the strings that have the text, in any letter case', async () => {
    const text = (maxLength: number) =>
      fc.string({ unit: fc.constantFrom(...'aAb \0\x01éÉЯя😀'), minLength: 1, maxLength });
    await fc.assert(
      fc.asyncProperty(fc.array(fc.oneof(text(4), text(200))), text(3), async (strings, query) => {
        const { texts } = await (await scan(dexOf(['', ...strings]))).search(query);
        const expected = [...new Set(strings)].filter((each) => each.toLowerCase().includes(query.toLowerCase()));
        expect(texts.sort()).toEqual(expected.sort());
      }),
    );
  });

  test('finds and marks a text with, or after, the one capital that grows in small letters', async () => {
    expect((await (await scan(dexOf(['aİİb']))).search('İİ')).texts).toEqual(['aİİb']);
    expect(excerptOf('İİ Key 1', 'key')).toEqual(['İİ ', 'Key', ' 1']);
  });

  test('lists a string of several files once, and class names apart', async () => {
    const { search } = await scan(dexOf(['a token', 'Lorg/example/Token;']), dexOf(['a token', 'TOKEN_KEY']));
    expect(await search('token')).toMatchObject({
      texts: ['a token', 'TOKEN_KEY'],
      classNames: ['Lorg/example/Token;'],
    });
  });

  test('shows its first hits early, and says when there are more than it lists', async () => {
    const { search } = await scan(dexOf(Array.from({ length: 3 * MAX_HITS }, (_, i) => `key ${i}`)));
    const { texts, isCut, showings } = await search('key');
    expect([texts.length, isCut, showings > 1]).toEqual([MAX_HITS, true, true]);
    expect((await search('key 7')).isCut).toBe(false);
  });

  test('gives the longest Java constant whole, and finds a text anywhere in a longer string', async () => {
    const constant = `${'x'.repeat(65_000)}needle`;
    const { search } = await scan(dexOf([constant, `${'y'.repeat(300_000)}thread${'y'.repeat(300_000)}`]));
    expect((await search('needle')).texts).toEqual([constant]);
    expect((await search(`${'x'.repeat(100)}needle`)).texts).toEqual([constant]);
    expect((await search('thread')).texts).toEqual([expect.stringMatching(/^y+thready+$/)]);
  });
});

test.each([
  ['React Native', 'assets/index.android.bundle', 'assets/index.android.bundle'],
  ['Flutter', 'lib/arm64-v8a/libapp.so', 'lib/arm64-v8a/libapp.so'],
  ['Capacitor', 'assets/public/js/main.js', 'assets/public/'],
  ['Unity', 'assets/bin/Data/Managed/Game.dll', 'assets/bin/Data/Managed/'],
  ['.NET for Android (Xamarin)', 'assemblies/App.dll', 'assemblies/'],
])('the code of %s is placed, and then no count of hosts is complete', async (framework, file, path) => {
  const { view } = await indexOf({ 'classes.dex': dexOf([]), [file]: new Uint8Array(70) });
  expect([view.codeElsewhere, describeHosts(stringsOf(view))]).toEqual([
    [{ framework, path, sizeBytes: 70 }],
    'Hosts: Unknown',
  ]);
});

test('the web hosts of the manifest’s links are listed too', async () => {
  const filter = (scheme: string, host: string) =>
    element('intent-filter', {}, element('action', { name: 'VIEW' }), element('data', { scheme, host }));
  const components = [element('activity', { name: 'A' }, filter('https', 'Go.example.org'), filter('app', 'callback'))];
  const { hosts } = stringsOf((await indexOf(writeApk({ components }))).view);
  expect(hosts).toMatchObject([{ name: 'go.example.org', use: 'manifest' }]);
});
