import { FormatError } from '../../formats/errors';
import { readBinaryXml, type XmlDocument, type XmlElement } from '../../formats/resources/binaryXml';
import { ResourceTable } from '../../formats/resources/resourceTable';
import { isReference } from '../../formats/resources/resourceValue';
import { CRC_MISMATCH, matchesCrc, type ZipArchive } from '../../formats/zip/zipArchive';
import { MANIFEST_PATH } from '../kind';
import type { Part } from '../part';
import type { Warnings } from '../warnings';
import { AttributeReader } from './attributeReader';
import { type ManifestFacts, readManifestFacts } from './manifestFacts';

export const TABLE_PATH = 'resources.arsc';

export interface DecodedManifest {
  document: XmlDocument;
  /** Holds null where there is no table, or the manifest has no use for it. */
  resources: Part<ResourceTable | null>;
}

const hasReference = (element: XmlElement): boolean =>
  element.attributes.some(isReference) || element.children.some(hasReference);

export function readResources(archive: ZipArchive, warnings: Warnings): Promise<Part<ResourceTable | null>> {
  const entry = archive.directory.find(TABLE_PATH);
  return warnings.attempt(TABLE_PATH, async () =>
    entry ? new ResourceTable(await archive.readWhole(entry, 'tableBytes')) : null,
  );
}

export function readManifest(
  archive: ZipArchive,
  warnings: Warnings,
): Promise<Part<{ facts: ManifestFacts; decoded: DecodedManifest }>> {
  return warnings.attempt(MANIFEST_PATH, async () => {
    const entry = archive.directory.find(MANIFEST_PATH);
    if (!entry) throw new FormatError('it is missing');
    const bytes = await archive.readWhole(entry, 'xmlBytes');
    const document = await readBinaryXml(bytes, archive.job);
    if (!matchesCrc(entry, bytes)) warnings.add({ code: 'damaged', part: MANIFEST_PATH, cause: CRC_MISMATCH });
    const resources = hasReference(document.root) ? await readResources(archive, warnings) : { value: null };
    const damage = document.damage
      ? warnings.failed(`Part of ${MANIFEST_PATH}`, new FormatError(document.damage))
      : null;
    const read = new AttributeReader(resources, warnings, damage);
    const facts = await readManifestFacts(document.root, read, archive.job);
    return { facts, decoded: { document, resources } };
  });
}
