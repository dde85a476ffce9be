export interface ByteSource {
  readonly size: number;
  /** True where going back means inflating again from the start. Such a source serves one read at a time. */
  readonly sequential?: boolean;
  /** Resolves to exactly `length` bytes. Use `readRange` for a range that came from the file. */
  read(offset: number, length: number): Promise<Uint8Array>;
}
