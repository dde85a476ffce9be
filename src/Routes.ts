import { createNavigationContainerRef, useNavigation } from '@react-navigation/native';
import {
  createNativeStackNavigator,
  type NativeStackNavigationProp,
  type NativeStackScreenProps,
} from '@react-navigation/native-stack';
import type { TreeSort } from './inspect/dex/classRows';
import type { Component } from './inspect/manifest/types';

export interface OfPackage {
  packageId: string;
}

export type Routes = {
  Tabs: undefined;
  About: undefined;
  Overview: OfPackage;
  Warnings: OfPackage;
  Permissions: OfPackage;
  InstallsOn: OfPackage;
  Signers: OfPackage;
  Manifest: OfPackage;
  /** `position` is its place among the report's components. */
  ManifestComponent: OfPackage & Pick<Component, 'type' | 'name'> & { position: number };
  NativeLibraries: OfPackage;
  BundleContents: OfPackage;
  DexFiles: OfPackage;
  DexDetails: OfPackage & { fileId: string };
  /** Opens at a namespace where one is given. The empty one is the unnamed namespace. */
  DexPackages: OfPackage & { fileId?: string; namespace?: string; sort?: TreeSort; withReferenced?: boolean };
  DexLibraries: OfPackage;
  /** A library, a family or one of its parts. */
  DexLibrary: OfPackage & { name: string };
  /** With a host, the addresses on it. */
  DexStrings: OfPackage & { host?: string };
  DexDuplicates: OfPackage;
  DexSearch: OfPackage;
  /** Without a file, the definition that Android uses. The page goes to `member`, and marks it. */
  DexClass: OfPackage & { className: string; fileId?: string; member?: string };
  /** `folder` is a path with its last slash. Without one, the root. */
  FileBrowser: OfPackage & { folder?: string };
  /** `entries` are indexes in the zip directory. Without them, the sheet shows the job that was started. */
  Extract: (OfPackage & { entries: number[] }) | undefined;
};

export type ScreenProps<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

export const Stack = createNativeStackNavigator<Routes>();

export const navigator = createNavigationContainerRef<Routes>();

export const useStack = () => useNavigation<NativeStackNavigationProp<Routes>>();

export const packageIdOf = ({ params }: { params?: object }): string | undefined =>
  (params as Partial<OfPackage> | undefined)?.packageId;
