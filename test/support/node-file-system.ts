import fs from 'node:fs';
import path from 'node:path';

// The part of expo-file-system that the app uses, on real files. A URI is a plain path.

export const FileMode = { ReadOnly: 'r', ReadWrite: 'r+' };

class FileHandle {
  offset = 0;
  private readonly descriptor: number;

  constructor(descriptor: number) {
    this.descriptor = descriptor;
  }

  readBytes(length: number): Uint8Array {
    const bytes = new Uint8Array(length);
    const byteCount = fs.readSync(this.descriptor, bytes, 0, length, this.offset);
    this.offset += byteCount;
    return bytes.slice(0, byteCount);
  }

  writeBytes(bytes: Uint8Array): void {
    this.offset += fs.writeSync(this.descriptor, bytes, 0, bytes.length, this.offset);
  }

  close(): void {
    fs.closeSync(this.descriptor);
  }
}

class Entry {
  readonly uri: string;

  constructor(...segments: (string | Entry)[]) {
    this.uri = path.join(...segments.map((segment) => (typeof segment === 'string' ? segment : segment.uri)));
  }

  get name(): string {
    return path.basename(this.uri);
  }

  get exists(): boolean {
    return fs.existsSync(this.uri);
  }

  delete(): void {
    fs.rmSync(this.uri, { recursive: true });
  }
}

export class File extends Entry {
  get size(): number {
    return fs.statSync(this.uri).size;
  }

  create(): void {
    fs.writeFileSync(this.uri, '', { flag: 'wx' });
  }

  open(mode = FileMode.ReadWrite): FileHandle {
    return new FileHandle(fs.openSync(this.uri, mode));
  }

  bytes(): Promise<Uint8Array> {
    return fs.promises.readFile(this.uri);
  }

  move(destination: File): Promise<void> {
    return fs.promises.rename(this.uri, destination.uri);
  }

  copy(destination: File): Promise<void> {
    return fs.promises.copyFile(this.uri, destination.uri, fs.constants.COPYFILE_EXCL);
  }
}

export class Directory extends Entry {
  get parentDirectory(): Directory {
    return new Directory(this, '..');
  }

  create(): void {
    fs.mkdirSync(this.uri);
  }

  list(): (Directory | File)[] {
    return fs
      .readdirSync(this.uri, { withFileTypes: true })
      .map((entry) => (entry.isDirectory() ? new Directory(this, entry.name) : new File(this, entry.name)));
  }
}

export const Paths = { cache: new Directory('/nonexistent') };

/** Lays out `containerPath` as an iOS app's data container. */
export function setContainerPath(containerPath: string): void {
  Paths.cache = new Directory(containerPath, 'Library', 'Caches');
  fs.mkdirSync(Paths.cache.uri, { recursive: true });
}
