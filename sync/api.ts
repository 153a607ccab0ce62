import { UserError } from '@/utils/errors';
import type { Change, Credentials, PullPage, PushResult, ReadingsPage, SignedIn } from './wire';

/** A call that failed. Without a status the server did not answer, so the call may have taken effect or not. */
export class ApiError extends UserError {
  constructor(
    message: string,
    readonly status: number | null,
  ) {
    super(message);
  }
}

/** The backend's calls, as the axios client and the stand-in server both offer them. Each rejects with an `ApiError`. */
export interface SyncApi {
  register(credentials: Credentials): Promise<SignedIn>;
  login(credentials: Credentials): Promise<SignedIn>;
  logout(token: string): Promise<void>;
  /** All or nothing. A 409 says that a listed file is not on the server. */
  push(token: string, changes: Change[]): Promise<PushResult[]>;
  pull(token: string, since: string | null): Promise<PullPage>;
  hasFile(token: string, hash: string): Promise<boolean>;
  putFile(token: string, hash: string, bytes: Uint8Array): Promise<void>;
  getFile(token: string, hash: string): Promise<Uint8Array>;
  /** The account's earlier key stops working. */
  makeGatewayKey(token: string): Promise<string>;
  pullReadings(token: string, since: string | null): Promise<ReadingsPage>;
  deleteAccount(token: string): Promise<void>;
}
