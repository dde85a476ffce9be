import { groupBy, onceEach } from '../lists';
import type { Component } from '../manifest/types';
import { compareText } from '../text';

/** Where an address is, the most telling first: a whole string, an intent filter, other text, or an XML name. */
export const USES = ['endpoint', 'manifest', 'link', 'namespace'] as const;
export type Use = (typeof USES)[number];

export interface Address {
  host: string;
  address: string;
  use: Use;
}

export interface Host {
  name: string;
  /** That of its first address. */
  use: Use;
  addresses: Address[];
}

/** As it is, and as JSON can escape it. */
export const SCHEME_ENDS: [string, string] = ['://', ':\\/'];

/** How class names, and the records of Kotlin and of D8, start. They hold no address, and are over half the bytes. */
export const NOT_TEXT = ['\0', 'Landroid', 'Lcom/', 'Lio/', 'Ljava', 'Lkotlin', 'Lorg/', 'SMAP\n', '~~~'];

// The scheme, a user's name up to the last @, the host, and the rest as far as the next address of a list.
const ADDRESS =
  /(?:https?|wss?|ftps?|rt[ms]ps?):\/\/(?:[^\s/?#\\"'<>]*@)?(\[[\da-f:.]{2,45}\]|[\w.%{}$*\u00c0-\u052f-]{1,255})[^\s"'<>\\`]*?(?=[\s"'<>\\`]|$|[,;|][a-z]{2,5}:\/\/)/gi;
// What is left of "https://www." or "http://%s", which the code completes, is no host.
const HOST = /^(?:(?:[^.]+\.)+(?:[a-z\u00c0-\u052f]{2,}|xn--[\w-]+)|\d{1,3}(?:\.\d{1,3}){3}|\[.*\]|localhost)$/;
const OPEN_END = /(?:\.+|[%{$][^.]*)$/;
// Before a last dot, this is a name that the code completes, as in "https://maps.google."
const LONG_LABEL = /\.[^.]{4,}$/;
const MAX_ADDRESS_LENGTH = 1000;
const LIST_SIGNS = /^[,;|]*$/;
const SENTENCE_END = /[.,;:!?)\]]{1,8}$/;
// Model-labelled. These name XML vocabularies and the features of parsers.
const NAMESPACES = new Set(
  `schemas.android.com schemas.microsoft.com schemas.openxmlformats.org schemas.xmlsoap.org
schemas.google.com schema.org ns.adobe.com ns.google.com ns.useplus.org xmlns.jcp.org w3.org xmlpull.org xml.org purl.org
iptc.org cipa.jp smpte-ra.org opengis.net relaxng.org/ns topografix.com/gpx itunes.com/dtds apache.org/xml
xml.apache.org java.sun.com/xml java.sun.com/dtd java.sun.com/jaxp oracle.com/xml jabber.org/protocol
etherx.jabber.org dashif.org/guidelines dashif.org/thumbnail_tile aomedia.org/emsg javax.xml.xmlconstants`.split(/\s/),
);
// Such as "Help.md#", which the code puts into a message. A fragment is never sent.
const SECTION_OF_PAGE = /#(?!\/)/;

const TRANSFORM_FEATURE = /^javax\.xml\.transform\.\w+\.\w+(source|result|factory)$/;

function isNamespace(host: string, address: string): boolean {
  const [name, folder] = [host.replace(/^www\./, ''), address.split('/', 4)[3]?.toLowerCase()];
  return NAMESPACES.has(name) || NAMESPACES.has(`${name}/${folder}`) || TRANSFORM_FEATURE.test(name);
}

/** A slice would keep all of its string in memory. */
const ownCopy = (text: string) =>
  [...text.slice(0, MAX_ADDRESS_LENGTH), text.length > MAX_ADDRESS_LENGTH ? '…' : ''].join('');

/** The web hosts whose links the app offers to open. */
export const linksOf = (components: Component[]): Address[] =>
  components
    .flatMap(({ filters }) => filters)
    .flatMap(({ data }) => {
      const schemes = data.filter(({ kind, text }) => kind === 'scheme' && /^https?$/.test(text));
      const hosts = data.filter(({ kind, text }) => kind === 'host' && text !== '*').map(({ text }) => ownCopy(text));
      return hosts.flatMap((host) =>
        schemes.map(({ text }): Address => ({
          host: host.replace(/:\d+$/, '').toLowerCase(),
          address: `${text}://${host}`,
          use: 'manifest',
        })),
      );
    });

/** The web addresses in a string. */
export function addressesIn(text: string): Address[] {
  const found: Address[] = [];
  const plain = text.trim().replaceAll('\\/', '/');
  const matches = [...plain.matchAll(ADDRESS)];
  const isWhole = matches[0]?.[0] === plain || (matches.length > 1 && LIST_SIGNS.test(plain.replace(ADDRESS, '')));
  for (const [written, name] of matches) {
    const address = isWhole ? written : written.replace(SENTENCE_END, '');
    const host = name.replace(OPEN_END, '').toLowerCase();
    // In a sentence, a full stop can follow any host.
    const isUnfinished = name.endsWith('.') && address.includes(name) && LONG_LABEL.test(host);
    const use = isNamespace(host, address)
      ? 'namespace'
      : isWhole && !SECTION_OF_PAGE.test(address)
        ? 'endpoint'
        : 'link';
    if (HOST.test(host) && !isUnfinished) found.push({ host: ownCopy(host), address: ownCopy(address), use });
  }
  return onceEach(found, ({ address }) => address);
}

const byUse = (a: { use: Use }, b: { use: Use }) => USES.indexOf(a.use) - USES.indexOf(b.use);

/** By use, and then from the end of the name, so that a domain's hosts are together. */
export function hostsOf(addresses: Iterable<Address>): Host[] {
  return [...groupBy(addresses, ({ host }) => host)]
    .map(([name, own]) => {
      own.sort((a, b) => byUse(a, b) || compareText(a.address, b.address));
      const labels = name.split('.');
      return {
        name,
        use: own[0].use,
        addresses: onceEach(own, ({ address }) => address),
        key: [...labels.splice(-2), ...labels.reverse()].join(' '),
      };
    })
    .sort((a, b) => byUse(a, b) || compareText(a.key, b.key));
}
