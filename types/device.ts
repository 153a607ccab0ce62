import type { Region } from './settings';

export type Stop = () => void;

export interface Clock {
  /** Wall time, which the user or the network can change. */
  now(): number;
  /** Never jumps, but may stand still while the phone sleeps. */
  monotonic(): number;
  /** Whether the app is in front with the screen on. */
  isAwake(): boolean;
  /** Counts the app's moves to and from the foreground. If it is unchanged and `isAwake`, the phone has not slept. */
  switches(): number;
  /** Runs `task` after `ms`. A simulated clock awaits the task's promise before it advances. */
  after(ms: number, task: () => void | Promise<void>): Stop;
}

export type SqlValue = string | number | null;

export interface Sql {
  run(sql: string, params?: SqlValue[]): Promise<void>;
  all<Row>(sql: string, params?: SqlValue[]): Promise<Row[]>;
}

export interface SqlConnection extends Sql {
  /** Runs several statements without parameters. */
  exec(sql: string): Promise<void>;
}

export interface FileWriter {
  write(bytes: Uint8Array): Promise<void>;
  close(): Promise<void>;
}

/** The document folder. Paths are relative to it; writing makes missing folders. */
export interface FileStore {
  write(path: string, bytes: Uint8Array): Promise<void>;
  openWriter(path: string): Promise<FileWriter>;
  read(path: string): Promise<Uint8Array>;
  /** For files too large to hold whole. */
  readInPieces(path: string, visit: (piece: Uint8Array) => Promise<void>): Promise<void>;
  readBase64(path: string): Promise<string>;
  /** Null when there is no such file. */
  size(path: string): Promise<number | null>;
  /** Removes a file or a whole folder; a missing one is no error. */
  remove(path: string): Promise<void>;
  /** The paths of all files at any depth below a folder. */
  list(folder: string): Promise<string[]>;
  /** An address for an Image or the mail app, valid until the app restarts. */
  uri(path: string): Promise<string>;
}

/** The phone's keychain. It may outlast an uninstall. */
export interface Secrets {
  get(key: string): Promise<string | null>;
  set(key: string, value: string): Promise<void>;
  remove(key: string): Promise<void>;
}

export interface ImageSize {
  width: number;
  height: number;
}

export interface ImageOptions {
  maxSide: number;
  format: 'jpeg' | 'png';
  quality: number;
}

export interface Images {
  /** Stores the picture at `uri` under `path`: upright, never enlarged, and without its metadata. */
  convert(uri: string, path: string, options: ImageOptions): Promise<ImageSize>;
}

/** The phone's services. Code below `device/` is given these instead of importing Expo, so it also runs in Node. */
export interface Host {
  clock: Clock;
  files: FileStore;
  images: Images;
  newId(): string;
  /** In lower-case hex. */
  sha256(bytes: Uint8Array): Promise<string>;
  region(): Region;
}
