import { create, type AxiosRequestConfig, type AxiosResponse } from 'axios';
import { strFromU8 } from 'fflate';
import type { z } from 'zod';
import { readAddress } from './address';
import { ApiError, type SyncApi } from './api';
import { keyReply, pullReply, pushReply, readingsReply, refusalReply, signedInReply } from './replies';

/** Counted from the last progress: on a slow link, a large push or page would otherwise never get through. */
const TIMEOUT_MS = 15_000;
const NO_CONTENT = 204;
const BYTES_TYPE = 'application/octet-stream';

/** A reply from a hotspot or proxy. It gets no status, so that its 401 or 400 is not taken for the server's. */
function foreignReply({ status }: AxiosResponse): ApiError {
  return new ApiError(
    `The answer (HTTP ${status}) is not from a sync server. Check the address, and whether this network wants a sign-in.`,
    null,
  );
}

function refusalText({ data }: AxiosResponse): string | undefined {
  try {
    // A download's refusal arrives as bytes.
    const isBytes = data?.byteLength !== undefined;
    return refusalReply.parse(isBytes ? JSON.parse(strFromU8(new Uint8Array(data))) : data).message;
  } catch {
    return undefined;
  }
}

function failureOf(reply: AxiosResponse): ApiError {
  const { status } = reply;
  const message = status >= 400 ? refusalText(reply) : undefined;
  if (message) return new ApiError(message, status);
  if (status === 413) return new ApiError('The proxy in front of the server refuses uploads of this size.', status);
  if (status >= 500) return new ApiError(`The server is not available (HTTP ${status}). Try again later.`, status);
  return foreignReply(reply);
}

function bodyOf<T>(schema: z.ZodType<T>, reply: AxiosResponse): T {
  const body = schema.safeParse(reply.data);
  if (reply.status >= 300 || !body.success) throw failureOf(reply);
  return body.data;
}

function expectNoContent(reply: AxiosResponse): void {
  if (reply.status !== NO_CONTENT) throw failureOf(reply);
}

/** The backend at `address`. Throws a `UserError` for an address that `readAddress` refuses. */
export function createHttpApi(address: string): SyncApi {
  const client = create({ baseURL: readAddress(address), maxRedirects: 0, proxy: false, validateStatus: null });

  async function send(token: string | null, request: AxiosRequestConfig): Promise<AxiosResponse> {
    const timeout = new AbortController();
    const startTimer = (): ReturnType<typeof setTimeout> => setTimeout(() => timeout.abort(), TIMEOUT_MS);
    let timer = startTimer();
    let settled = false;
    const onProgress = (): void => {
      clearTimeout(timer);
      // axios throttles progress, so an event can come after the reply.
      if (!settled) timer = startTimer();
    };
    try {
      return await client.request({
        ...request,
        onUploadProgress: onProgress,
        onDownloadProgress: onProgress,
        headers: { ...request.headers, ...(token !== null && { Authorization: `Bearer ${token}` }) },
        signal: timeout.signal,
      });
    } catch {
      throw new ApiError(
        timeout.signal.aborted
          ? 'The server took too long to answer. Try again with a better connection.'
          : 'The server cannot be reached. Check the connection, the address and the server’s certificate.',
        null,
      );
    } finally {
      settled = true;
      clearTimeout(timer);
    }
  }

  const post = (token: string | null, url: string, data: object = {}): Promise<AxiosResponse> =>
    send(token, { method: 'POST', url, data });
  const getPage = (token: string, url: string, since: string | null): Promise<AxiosResponse> =>
    send(token, { url, params: { since } });
  const fileUrl = (hash: string): string => `/sync/files/${encodeURIComponent(hash)}`;

  return {
    register: async (credentials) => bodyOf(signedInReply, await post(null, '/auth/register', credentials)),
    login: async (credentials) => bodyOf(signedInReply, await post(null, '/auth/login', credentials)),
    logout: async (token) => expectNoContent(await post(token, '/auth/logout')),
    async push(token, changes) {
      const reply = await post(token, '/sync/push', { changes });
      const { results } = bodyOf(pushReply, reply);
      if (results.length !== changes.length || results.some(({ id }, i) => id !== changes[i]?.id)) {
        throw foreignReply(reply);
      }
      return results;
    },
    pull: async (token, since) => bodyOf(pullReply, await getPage(token, '/sync/pull', since)),
    async hasFile(token, hash) {
      const reply = await send(token, { method: 'HEAD', url: fileUrl(hash) });
      if (reply.status === 200 && reply.headers['content-type'] === BYTES_TYPE) return true;
      // A reply to HEAD has no body, so only its content type tells the server's reply from a hotspot's.
      if (!String(reply.headers['content-type']).startsWith('application/json')) throw failureOf(reply);
      if (reply.status === 401) throw new ApiError('Your sign-in has ended. Sign in again.', reply.status);
      if (reply.status !== 404) throw failureOf(reply);
      return false;
    },
    async putFile(token, hash, bytes) {
      // Copied, because axios sends the whole buffer behind a view.
      const data = new Uint8Array(bytes).buffer;
      const headers = { 'Content-Type': BYTES_TYPE };
      expectNoContent(await send(token, { method: 'PUT', url: fileUrl(hash), headers, data }));
    },
    async getFile(token, hash) {
      const reply = await send(token, { url: fileUrl(hash), responseType: 'arraybuffer' });
      if (reply.status !== 200 || reply.headers['content-type'] !== BYTES_TYPE) throw failureOf(reply);
      return new Uint8Array(reply.data);
    },
    makeGatewayKey: async (token) => bodyOf(keyReply, await post(token, '/gateway/key')).key,
    pullReadings: async (token, since) => bodyOf(readingsReply, await getPage(token, '/sync/readings', since)),
    deleteAccount: async (token) => expectNoContent(await send(token, { method: 'DELETE', url: '/account' })),
  };
}
