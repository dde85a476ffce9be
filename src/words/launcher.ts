import type { Component } from '../inspect/manifest/types';
import { nameSome } from '../inspect/text';
import { describePart } from './parts';

/** The names that these launchers have in place of the application's. Empty where none has one. */
export function describeOwnNames(launchers: Component[]): string {
  const quoted = (name: string) => (name ? `“${name}”` : 'No name');
  const names = launchers.flatMap(({ ownName }) => (ownName.value === null ? [] : describePart(ownName, quoted)));
  return nameSome([...new Set(names)]);
}
