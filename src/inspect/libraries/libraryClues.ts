import { bytesInArchive } from '../../formats/zip/zipDirectory';
import { groupBy, sumOf } from '../lists';
import type { Component } from '../manifest/types';
import type { PackageFacts } from '../model';
import { baseName } from '../text';
import type { Artifact, LibraryFiles } from './artifacts';
import type { LibraryClues } from './findLibraries';
import { libraryOfNativeFile } from './nativeOwner';
import { ownNamespaces } from './ownNamespaces';

const classOf = ({ aliasOf, name }: Component) => aliasOf ?? name;

/** The build records Kotlin's plugin, whose version its standard library shares unless the app picks another. */
function kotlinRecord({ build }: PackageFacts): Artifact[] {
  const version = build.kotlin;
  const id = 'org.jetbrains.kotlin:kotlin-gradle-plugin';
  return version.value ? [{ id, version, path: 'kotlin-tooling-metadata.json' }] : [];
}

function ownClues({ details, components }: PackageFacts): Pick<LibraryClues, 'packageName' | 'entryClasses'> {
  const launchers = components.found.filter(({ reach }) => reach.value === 'launcher').map(classOf);
  return {
    packageName: details.packageName.value ?? '',
    entryClasses: launchers.concat(details.applicationClass.value ?? []),
  };
}

export function ownNamespacesOf(report: PackageFacts): string[] {
  const { packageName, entryClasses } = ownClues(report);
  return ownNamespaces(packageName, entryClasses);
}

/** A row for each name, with its copies for every ABI. */
function nativeFiles({ nativeLibs }: PackageFacts): LibraryFiles[] {
  return [...groupBy(nativeLibs.found, ({ entry }) => baseName(entry.path))].flatMap(([path, copies]) => {
    const library = libraryOfNativeFile(path);
    const packedBytes = sumOf(copies, ({ entry }) => bytesInArchive(entry));
    return library ? { library, path, count: copies.length, packedBytes } : [];
  });
}

/** What is known before any DEX file is read. */
export function libraryClues(report: PackageFacts, artifacts: Artifact[]): Omit<LibraryClues, 'signs' | 'namespaces'> {
  return {
    ...ownClues(report),
    components: report.components.found.map(classOf),
    nativeFiles: nativeFiles(report),
    artifacts: [...artifacts, ...kotlinRecord(report)],
  };
}
