import type { ByteSource } from '../../src/formats/bytes';
import { buildFileTree, folderRows } from '../../src/inspect/files/fileTree';
import { inspectPackage } from '../../src/inspect/inspectPackage';
import { renderManifestXml } from '../../src/inspect/manifest/manifestXml';
import { buildIndex } from '../../support/plainDex';
import { jobWithoutScreen, plainReport } from '../../support/plainReport';

const TRACE =
  'java.lang.IllegalStateException: no\n\tat android.app.Activity.onCreate(Activity.java:1)\n\tat a.a.a(SourceFile:2)';

/** The whole report, every class, and a sample of what the other screens show. */
export async function fullReport(source: ByteSource, name: string) {
  const plain = await plainReport(source, name, { dex: true, verify: true });
  if ('error' in plain) return plain;
  const job = jobWithoutScreen();
  const inspection = await inspectPackage(source, name, job);
  const { directory, report, manifest } = inspection;
  const view = (await buildIndex(inspection, source, job)).view.getState();
  const hitsOf = async (text: string) =>
    [...(await view.search(text, job)).rows].map((hit) =>
      typeof hit === 'string' ? hit : `${hit.className} ${hit.member}`,
    );
  return {
    ...plain,
    report,
    xml: manifest && renderManifestXml(manifest),
    files: [...folderRows((await buildFileTree(directory, job)).root)].map((node) => [node.name, node.sizeBytes]),
    namespaces: [...view.rowsAt(null, { file: null, withReferenced: true, sort: 'size' })],
    duplicates: view.duplicates,
    hits: [await hitsOf('Activity'), await hitsOf(TRACE)],
  };
}
