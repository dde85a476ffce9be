import type { IndexView } from '../src/inspect/dex/indexView';
import { librariesOf } from '../src/inspect/libraries/libraries';
import type { LibraryGroup } from '../src/inspect/libraries/libraryGroups';
import { hostsOf } from '../src/inspect/strings/hosts';

const pathsOf = (rows: { path: string }[]) => rows.map(({ path }) => path).sort();

function plainLibrary({ itself, name, kind, versions, classes, codeBytes, packedBytes, isTrace }: LibraryGroup) {
  if (!itself) return [];
  const prefixes = [...itself.prefixes.values()];
  return {
    name,
    family: itself.family,
    kind,
    versions,
    trace: isTrace,
    classes,
    codeBytes,
    packedBytes,
    packages: pathsOf(prefixes.filter(({ deep }) => deep)),
    // These count without the namespaces below them.
    exactPackages: pathsOf(prefixes.filter(({ deep }) => !deep)),
    artifacts: itself.records.map(({ id }) => id),
    components: itself.components,
    nativeFiles: pathsOf(itself.nativeFiles),
    files: pathsOf(itself.files),
    strings: itself.signs.map(({ text }) => text),
  };
}

/** What Libraries and Strings would show, with each part of a family as a row of its own. */
export function plainLibraries(view: IndexView) {
  const { singles, code } = librariesOf(view);
  const { own, renamed, unknown } = code;
  const versionFiles = code.libraries.flatMap(({ records }) => records.filter(({ path }) => path.endsWith('.version')));
  return {
    artifacts: Object.fromEntries(versionFiles.map(({ id, version }) => [id, version.value ?? null])),
    libraries: singles.flatMap(plainLibrary),
    otherCode: {
      own: { classes: own.classes, codeBytes: own.codeBytes, packages: pathsOf([...own.prefixes.values()]) },
      renamed: { classes: renamed.classes, codeBytes: renamed.codeBytes },
      unknown: {
        classes: unknown.classes,
        codeBytes: unknown.codeBytes,
        packages: pathsOf(unknown.namespaces),
      },
    },
    hosts: hostsOf(view.addresses).map(({ name }) => name),
    codeElsewhere: view.codeElsewhere,
  };
}
