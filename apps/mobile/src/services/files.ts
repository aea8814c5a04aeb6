export interface ByteRange {
  offset: number;
  length: number;
}

export interface PickedFile {
  name: string;
  /** Callers compare it with their size limit before reading. It is 0 when the size is unknown. */
  sizeBytes: number;
  /** Reads the whole file, or `range`. The result is shorter than `range.length` only at the end of the file. */
  readBytes(range?: ByteRange): Promise<Uint8Array>;
}

export interface SharedFile {
  name: string;
  mimeType: string;
  /** Produces the content in chunks, so that it never has to be in memory as a whole. */
  writeContent(writeChunk: (chunk: Uint8Array) => void): Promise<void>;
}

export interface Files {
  /** Resolves with null when the user cancels. No copy of the file stays in the app's directories. */
  pickFile(): Promise<PickedFile | null>;
  /** Writes a temporary file and opens the share sheet. */
  shareFile(file: SharedFile): Promise<void>;
  /** Prints `html` on A4 pages with the system's web view, and shares the result as `shareFile` does. */
  sharePdf(document: { name: string; html: string }): Promise<void>;
  /** Opens the share sheet with plain text. `subject` is for apps that have one, such as mail. */
  shareText(message: { subject: string; text: string }): Promise<void>;
  /** Deletes the copy that `shareFile` leaves in the cache, and any copy of a picked file from an earlier process. */
  deleteCachedFiles(): Promise<void>;
}
