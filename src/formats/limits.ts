import { Unsupported } from './errors';

export const MB = 2 ** 20;

const count = (max: number, what: string) => ({ max, text: `${max} ${what}` });
const megabytes = (max: number, what: string) => ({ max: max * MB, text: `${max} MB for ${what}` });

/** Each is well above what real packages need, and keeps a hostile file from taking the phone's time or memory. */
export const LIMITS = {
  entries: count(250_000, 'entries in an archive'),
  directoryBytes: megabytes(64, 'a zip directory'),
  pathDepth: count(64, 'levels of folders'),
  xmlBytes: megabytes(16, 'an XML file'),
  xmlDepth: count(256, 'nested XML elements'),
  xmlElements: count(100_000, 'XML elements'),
  poolCharacters: count(50_000_000, 'characters read from a string pool'),
  chunks: count(500_000, 'chunks in XML or a resource package'),
  tableBytes: megabytes(128, 'a resource table'),
  configsSearched: count(5_000_000, 'resource configurations searched'),
  referenceChain: count(32, 'resource references in a chain'),
  iconBytes: megabytes(8, 'an icon'),
  iconXmlBytes: { max: 256 * 1024, text: '256 KB of XML in an icon' },
  iconPixels: count(25_000_000, 'pixels in an icon'),
  iconPieces: count(200, 'resources in an icon'),
  iconShapes: count(1000, 'shapes in an icon'),
  signatureBytes: megabytes(4, 'a signature'),
  allSignatureBytes: megabytes(32, 'the signatures of a package'),
  keyBits: count(16_384, 'bits in a key'),
  signers: count(32, 'signers of an APK'),
  signatureItems: count(256, 'items in one list of a signature'),
  asn1Elements: count(5000, 'ASN.1 elements'),
  certificateBytes: { max: 64 * 1024, text: '64 KB for a certificate' },
  recordBytes: megabytes(1, 'a record of the build'),
  jsonBytes: megabytes(4, 'manifest.json'),
  innerApks: count(1000, 'APKs in a bundle'),
  heldBytes: megabytes(64, 'the entries held from a compressed APK'),
  bundleFacts: count(32_000_000, 'characters of facts about the APKs of a bundle'),
  libraries: count(5000, 'native libraries in an APK'),
  programHeaders: count(100, 'ELF program headers'),
  programHeaderOffset: megabytes(512, 'the offset of ELF program headers'),
  dexFiles: count(1000, 'DEX files'),
  dexBytes: megabytes(128, 'a DEX file'),
  mappingBytes: megabytes(1024, 'a mapping file'),
  mappedClassBytes: megabytes(32, 'one class of a mapping file'),
  nameLength: count(4096, 'characters in a name'),
  namespaceDepth: count(128, 'levels of packages'),
  indexedClasses: count(2_000_000, 'classes in the index'),
  indexedTypes: count(5_000_000, 'defined and referenced types in the index'),
  indexedCharacters: count(150_000_000, 'characters of class names in the index'),
  artifacts: count(2000, 'records of libraries'),
  addresses: count(20_000, 'web addresses in the code'),
  namespaceCharacters: count(10_000_000, 'characters of package names in the index'),
  indexedNamespaces: count(200_000, 'packages in the index'),
};

export type Limit = keyof typeof LIMITS;

export const overLimit = (limit: Limit): Unsupported =>
  new Unsupported(`it is over the limit of ${LIMITS[limit].text}`);

export function enforce(limit: Limit, value: number): void {
  if (value > LIMITS[limit].max) throw overLimit(limit);
}
