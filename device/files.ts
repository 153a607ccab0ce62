import { Directory, File, FileMode, Paths, type FileHandle } from 'expo-file-system';
import type { FileStore } from '@/types/device';

const PIECE_BYTES = 256 * 1024;

function fileAt(path: string): File {
  return new File(Paths.document, path);
}

/** The file at `path`, after creating its folder. */
export function prepareFile(path: string): File {
  const file = fileAt(path);
  file.parentDirectory.create({ intermediates: true, idempotent: true });
  return file;
}

function openEmptied(file: File): FileHandle {
  file.create({ overwrite: true });
  return file.open(FileMode.WriteOnly);
}

/** Writes through a handle, since on a full disk Android's `File.write` truncates without an error. */
export function writeWhole(file: File, bytes: Uint8Array): void {
  const handle = openEmptied(file);
  try {
    handle.writeBytes(bytes);
  } finally {
    handle.close();
  }
}

function listBelow(folder: string): string[] {
  const directory = new Directory(Paths.document, folder);
  if (!directory.exists) return [];
  return directory.list().flatMap((entry) => {
    const path = `${folder}/${entry.name}`;
    return entry instanceof Directory ? listBelow(path) : [path];
  });
}

export const files: FileStore = {
  write: async (path, bytes) => writeWhole(prepareFile(path), bytes),
  async openWriter(path) {
    const handle = openEmptied(prepareFile(path));
    return { write: async (bytes) => handle.writeBytes(bytes), close: async () => handle.close() };
  },
  read: async (path) => fileAt(path).bytes(),
  async readInPieces(path, visit) {
    const file = fileAt(path);
    const handle = file.open(FileMode.ReadOnly);
    try {
      for (let left = file.size; left > 0; left -= PIECE_BYTES) {
        await visit(handle.readBytes(Math.min(left, PIECE_BYTES)));
        // The reads are synchronous, so yield to let the screen draw progress and handle Cancel.
        if (left > PIECE_BYTES) await new Promise((resolve) => setTimeout(resolve));
      }
    } finally {
      handle.close();
    }
  },
  readBase64: async (path) => fileAt(path).base64(),
  async size(path) {
    const file = fileAt(path);
    return file.exists ? file.size : null;
  },
  async remove(path) {
    const entries = [fileAt(path), new Directory(Paths.document, path)];
    entries.find((entry) => entry.exists)?.delete();
  },
  list: async (folder) => listBelow(folder),
  uri: async (path) => fileAt(path).uri,
};
