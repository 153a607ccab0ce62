import * as fs from 'node:fs';
import { join } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { tempFolder } from '../tempFolder';

let container = '';
let diskFull = false;

function folderUri(name: string) {
  return `${pathToFileURL(join(container, name)).href}/`;
}

function needSpace() {
  if (diskFull) throw new Error('write failed: ENOSPC (No space left on device)');
}

class Entry {
  constructor(public uri: string) {}
  get path() {
    return fileURLToPath(this.uri);
  }
  get stats() {
    return fs.statSync(this.path, { throwIfNoEntry: false });
  }
  validatePath() {
    if (!this.uri.startsWith('file:///')) throw new Error('URI is not absolute');
  }
}

class FileSystemFile extends Entry {
  get exists() {
    return this.stats?.isFile() ?? false;
  }
  get size() {
    return this.stats?.size ?? 0;
  }
  create({ overwrite = false } = {}) {
    fs.writeFileSync(this.path, '', { flag: overwrite ? 'w' : 'wx' });
  }
  write(content: string | Uint8Array) {
    needSpace();
    fs.writeFileSync(this.path, content);
  }
  open() {
    const descriptor = fs.openSync(this.path, 'r+');
    return {
      writeBytes(bytes: Uint8Array) {
        needSpace();
        fs.writeSync(descriptor, bytes);
      },
      readBytes(length: number) {
        const bytes = new Uint8Array(length);
        return bytes.subarray(0, fs.readSync(descriptor, bytes));
      },
      close: () => fs.closeSync(descriptor),
    };
  }
  async bytes() {
    return new Uint8Array(fs.readFileSync(this.path));
  }
  async base64() {
    return fs.readFileSync(this.path, 'base64');
  }
  async text() {
    return fs.readFileSync(this.path, 'utf8');
  }
  async move(to: FileSystemFile, { overwrite = false } = {}) {
    if (to.exists && !overwrite) throw new Error('Destination already exists');
    fs.renameSync(this.path, to.path);
    this.uri = to.uri;
  }
  delete() {
    fs.unlinkSync(this.path);
  }
}

class FileSystemDirectory extends Entry {
  constructor(uri: string) {
    super(uri.replace(/\/?$/, '/'));
  }
  get exists() {
    return this.stats?.isDirectory() ?? false;
  }
  create({ intermediates = false, idempotent = false } = {}) {
    if (!this.exists) fs.mkdirSync(this.path, { recursive: intermediates });
    else if (!idempotent) throw new Error('Directory already exists');
  }
  listAsRecords() {
    return fs
      .readdirSync(this.path, { withFileTypes: true })
      .map((entry) => ({ isDirectory: entry.isDirectory(), uri: pathToFileURL(join(this.path, entry.name)).href }));
  }
  delete() {
    fs.rmSync(this.path, { recursive: true });
  }
}

/** Only the native half of expo-file-system: its File, Directory and Paths run for real on top. */
export const nativeFileSystem = {
  FileSystemFile,
  FileSystemDirectory,
  get documentDirectory() {
    return folderUri('Documents');
  },
  get cacheDirectory() {
    return folderUri('Caches');
  },
};

let cached = 0;

/** Leaves a file in the cache, as the camera or the picker does, and returns its address. */
export function putInCache(bytes: Uint8Array, extension = 'jpg') {
  const uri = `${folderUri('Caches')}${++cached}.${extension}`;
  new FileSystemFile(uri).write(bytes);
  return uri;
}

export function cachedFiles() {
  return fs.readdirSync(join(container, 'Caches'));
}

export function setDiskFull(full: boolean) {
  diskFull = full;
}

/** Moves the app's folder to a new path, as iOS does when it updates the app. */
export function moveAppFolder() {
  const moved = join(tempFolder(), 'updated app');
  fs.renameSync(container, moved);
  container = moved;
}

export function resetFileSystem() {
  container = tempFolder();
  diskFull = false;
  for (const name of ['Documents', 'Caches']) fs.mkdirSync(join(container, name));
}
