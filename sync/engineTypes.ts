import type { Stop } from '@/types/device';
import type { Credentials } from './wire';

export interface Account {
  address: string;
  email: string;
}

export interface SyncStatus {
  /** The account last synced with, which this phone's cursor and versions belong to. It stays after a sign-out. */
  account: Account | null;
  signedIn: boolean;
  /** The server refused the token. */
  expired: boolean;
  lastSyncAt: number | null;
  /** Changes that wait to be sent. */
  pending: number;
  /** Records of an earlier account that the user chose not to upload. */
  withheld: number;
  /** Records that the server refused or this phone could not take in, each as a sentence. */
  problems: string[];
}

export interface Progress {
  step: 'sending' | 'receiving';
  done: number;
  total: number;
}

export interface SignIn extends Credentials {
  address: string;
  register: boolean;
  /** Asked only when this phone holds data of another account. Null calls the sign-in off. */
  uploadEarlierData(earlier: Account): Promise<boolean | null>;
}

/** When the status changes, the database's `onChange` fires. */
export interface SyncEngine {
  status(): Promise<SyncStatus>;
  signIn(request: SignIn): Promise<void>;
  /** Works offline too. */
  signOut(): Promise<void>;
  /** Runs one exchange, if signed in. Rejects if the server cannot be reached; a 401 also signs out. */
  sync(): Promise<void>;
  onProgress(listener: (progress: Progress | null) => void): Stop;
  uploadWithheld(): Promise<void>;
  makeGatewayKey(): Promise<string>;
  /** Removes the cloud data and signs out. What is on the phone stays. */
  deleteAccount(): Promise<void>;
}
