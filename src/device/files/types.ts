import type { StoredPath } from '@/domain/common/types';

export interface StoredFile {
  path: StoredPath;
  size: number;
  /** Milliseconds since 1970. */
  modifiedAt: number;
}

export interface ByteReader {
  size: number;
  /** Up to `length` bytes from `offset`. Fewer come back only at the end of the file. */
  read(offset: number, length: number): Promise<Uint8Array>;
  close(): Promise<void>;
}

export interface PickedFile extends ByteReader {
  name: string;
}

export interface ByteWriter {
  write(chunk: Uint8Array): Promise<void>;
  close(): Promise<void>;
}

/** The app's own storage. Writing makes any missing folders and replaces an existing file. */
export interface Files {
  /** Leaves no part-written file when it fails. */
  write(path: StoredPath, content: Uint8Array | string): Promise<void>;
  /** Copies in a file that a picker or `Photos` gave. Leaves no part-written file when it fails. */
  keep(sourceUri: string, path: StoredPath): Promise<void>;
  /** Moves one file. */
  move(from: StoredPath, to: StoredPath): Promise<void>;
  /** Removes a file, or a folder with all that it holds. A missing one is no error. */
  remove(path: StoredPath): Promise<void>;
  /** Every file under a folder, at any depth. A missing folder holds none. */
  list(folder: StoredPath): Promise<StoredFile[]>;
  /** An address that an image can show and `Recogniser` can read, or null when the file is missing. */
  uriOf(path: StoredPath): Promise<string | null>;
  /** The SHA-256, in hex, of a file at an address that `uriOf`, a picker or `Photos` gave. */
  digest(uri: string): Promise<string>;
  /** Null when the file is missing. */
  readBase64(path: StoredPath): Promise<string | null>;
  /** Null when the file is missing. */
  openReader(path: StoredPath): Promise<ByteReader | null>;
  openWriter(path: StoredPath): Promise<ByteWriter>;
  /** Lets the builder choose a file of any type from outside the app. Null when they cancel. */
  pick(): Promise<PickedFile | null>;
  /** One of SQLite's own files, as it lies on the disk. Null when there is none of that name. */
  openDatabaseFile(name: string): Promise<ByteReader | null>;
  /** In bytes. */
  freeSpace(): Promise<number>;
  /** Removes the temporary copies made before a time, in milliseconds since 1970. Only a phone makes them. */
  clearTemporary?(before: number): Promise<void>;
}
