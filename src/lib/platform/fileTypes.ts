// What the app needs of a device's files. Content travels as bytes, and text is decoded where it is read.

export type Bytes = Uint8Array<ArrayBuffer>;

/** Enough of a file's start to tell its kind. */
export const HEAD_BYTES = 4096;

/** A file that the user picked, or opened into the app. */
export interface IncomingFile {
  /** Android names some files by a number, so the content must tell what a file is. */
  name: string;
  /** In bytes. */
  size: number;
  /** The whole file, or the stretch from `start` up to `end`. */
  bytes(start?: number, end?: number): Promise<Bytes>;
  /** Deletes the copy that the system made for the app, if it made one. */
  release(): void;
}

/** A kind of file, as Android and browsers (`mime`) and as iOS (`uti`) name it. */
export interface FileType {
  mime: string;
  uti: string;
}

/** Files that stay inside the app. */
export interface PrivateFolder {
  list(): Promise<string[]>;
  read(name: string): Promise<Bytes>;
  /** The file appears whole or not at all. */
  write(name: string, bytes: Bytes): Promise<void>;
  remove(name: string): Promise<void>;
}

export interface Files {
  /** Resolves with nothing when the user cancels. */
  pick(): Promise<IncomingFile | undefined>;
  pickSeveral(): Promise<IncomingFile[]>;
  open(uri: string): IncomingFile;
  /** Opens the share sheet, or downloads. Neither tells whether the user kept the file. */
  share(name: string, bytes: Bytes, type: FileType): Promise<void>;
  /** Deletes what `share` and `open` left behind at least this long ago. */
  clearTemporary(ageMs: number): void;
  folder: PrivateFolder;
}
