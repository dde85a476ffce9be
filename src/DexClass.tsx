import { useState } from 'react';
import type { DexClass as ClassContents, DexField, DexMethod } from './formats/dex/dexClass';
import type { ClassReader } from './inspect/dex/classReader';
import type { ClassRow } from './inspect/dex/classRows';
import { binaryName, membersMatching, membersNamed, splitName } from './inspect/dex/javaNames';
import type { DexFile } from './inspect/dex/types';
import { formatSize, sentence } from './inspect/text';
import { DexClassHeader } from './pieces/DexClassHeader';
import { UnindexedFiles, useIndexing } from './pieces/DexIndexing';
import { CodeFrame } from './pieces/DexLibraryFrame';
import { DexMemberRow } from './pieces/DexMemberRow';
import { DexNotFound } from './pieces/DexNotFound';
import { usePackage } from './pieces/PackageScreen';
import { useJob } from './pieces/useJob';
import { type ScreenProps, useStack } from './Routes';
import { Callout } from './ui/Callout';
import { copy } from './ui/Copying';
import { EmptyState } from './ui/EmptyState';
import { useBackStep } from './ui/Hooks';
import { Page } from './ui/Page';
import { QualifiedName } from './ui/QualifiedName';
import { Row } from './ui/Row';
import { RowList, type Section, section } from './ui/RowList';
import { HeaderAction } from './ui/Screen';
import { SearchField } from './ui/SearchField';
import { describeAbsence, describeReferenced } from './words/dex';
import { placeOf } from './words/dexFiles';

type Line = { supertype: string } | { copy: ClassRow } | DexField | DexMethod;

// Rows this near the top are in view under the class's name.
const ROWS_IN_VIEW = 5;

function SupertypeRow({ name }: { name: string }) {
  const navigation = useStack();
  const { packageId } = usePackage();
  const indexing = useIndexing();
  const row: ClassRow | undefined = indexing.rowsOf(name)[0];
  return (
    <Row
      opens
      title={<QualifiedName name={name} />}
      details={[!row?.defined && (row ? describeReferenced : describeAbsence)(indexing.doubt)]}
      onPress={() => navigation.push('DexClass', { packageId, className: row?.dexName ?? name })}
    />
  );
}

function OtherCopyRow({ copy: { dexName, file, codeBytes } }: { copy: ClassRow }) {
  const navigation = useStack();
  const { packageId } = usePackage();
  const open = () => navigation.push('DexClass', { packageId, className: dexName, fileId: file.id });
  return <Row opens title={placeOf(file)} tone="accent" value={formatSize(codeBytes)} onPress={open} />;
}

interface MembersProps {
  row: ClassRow;
  otherCopies: ClassRow[];
  contents: ClassContents;
  searched: string | undefined;
  filter: string;
}

function linesOf(contents: ClassContents, otherCopies: ClassRow[], filter: string): (Line | Section)[] {
  const { fields, methods } = filter ? membersMatching(contents, filter) : contents;
  const supertypes = (descriptors: (string | null)[]) =>
    descriptors.flatMap((descriptor) => (descriptor ? { supertype: binaryName(descriptor) } : []));
  const copies = otherCopies.map((copy) => ({ copy }));
  const relatives = [
    ...section<Line>('Other copies', copies),
    ...section('Superclass', supertypes([contents.superclass])),
    ...section('Interfaces', supertypes(contents.interfaces)),
  ];
  return [...(filter ? [] : relatives), ...section('Fields', fields), ...section('Methods', methods)];
}

function ClassMembers({ row, otherCopies, contents, searched, filter }: MembersProps) {
  const marked = searched === undefined ? [] : membersNamed(contents, searched);
  const rows = linesOf(contents, otherCopies, filter);
  // Found once: rows that come later must not move the list.
  const [firstMarked] = useState(() => rows.indexOf(marked[0]));

  const header = (
    <>
      <DexClassHeader row={row} contents={contents} />
      {searched !== undefined && marked.length === 0 && (
        <Callout text="It does not define that member itself, and may inherit it." />
      )}
    </>
  );

  function renderLine(line: Line) {
    if ('supertype' in line) return <SupertypeRow name={line.supertype} />;
    if ('copy' in line) return <OtherCopyRow copy={line.copy} />;
    return <DexMemberRow member={line} owner={contents} isMarked={marked.includes(line)} />;
  }
  return (
    <RowList
      rows={rows}
      startOverOn={filter}
      scrollToRow={firstMarked < ROWS_IN_VIEW ? undefined : filter ? null : firstMarked}
      header={filter ? null : header}
      empty={
        filter ? <EmptyState icon="search" title="No matching member" hint="No field or method has that text." /> : null
      }
      renderRow={renderLine}
    />
  );
}

/** It takes plain values, so that the class is not read again with each file that is indexed. */
function useClass(classes: ClassReader, dexName = '', defined = false, file?: DexFile) {
  return useJob('The class', file ? (job) => classes.read({ dexName, defined, file }, job) : null);
}

export function DexClass({ route }: ScreenProps<'DexClass'>) {
  const { fileId, member } = route.params;
  const indexing = useIndexing();
  const [filter, setFilter] = useState<string | null>(null);
  useBackStep(filter === null ? null : () => setFilter(null));
  const copies = indexing.rowsOf(route.params.className);
  const row: ClassRow | undefined = copies.find(({ file }) => file.id === fileId) ?? copies[0];
  const className = row?.className ?? route.params.className;
  const otherCopies = copies.filter((copy) => copy !== row);
  // Until every file is read, it is not known whether a class is only referenced.
  const isKnown = row !== undefined && (row.defined || indexing.complete);
  const contents = useClass(indexing.classes, row?.dexName, row?.defined, isKnown ? row.file : undefined);

  const actions = (
    <>
      {contents?.value && filter === null && (
        <HeaderAction icon="filter" label="Filter members" onPress={() => setFilter('')} />
      )}
      <HeaderAction icon="copy" label="Copy class name" onPress={() => copy('Class name', className)} />
    </>
  );
  return (
    <CodeFrame title={splitName(className).simpleName} actions={actions}>
      {filter !== null && <SearchField autoFocus label="Filter members" value={filter} onChange={setFilter} />}
      {row && contents?.value ? (
        <ClassMembers
          row={row}
          otherCopies={otherCopies}
          contents={contents.value}
          searched={member}
          filter={filter?.trim() ?? ''}
        />
      ) : (
        <Page>
          {!isKnown && <UnindexedFiles indexing={indexing} />}
          {!isKnown && <DexNotFound className={className} />}
          {contents?.unread && (
            <EmptyState
              icon="file-exclamation"
              title="Class could not be read"
              hint={sentence(contents.unread.cause)}
            />
          )}
        </Page>
      )}
    </CodeFrame>
  );
}
