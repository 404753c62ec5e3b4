import type { z } from 'zod';
import type * as Schemas from '@engine/schemas';
import { ApiError, type AccountApi, type SyncApi } from './contracts';

const TIMEOUT_MS = 20_000;

type Call = { method: 'get' | 'post' | 'delete'; url: string; data?: object; params?: object };
type Answer<T> = (schemas: typeof Schemas) => z.ZodType<T>;

function asOffline(): never {
  throw new ApiError('offline');
}

/** A guest never makes a call, so the web build fetches these only now. That can fail too. */
export const loadSchemas = () => import('@engine/schemas').catch(asOffline);
const loadAxios = () => import('axios').catch(asOffline);

async function send<T>(baseURL: string, token: string | null, call: Call, answer: Answer<T>) {
  const headers = token ? { Authorization: `Bearer ${token}` } : {};
  const [schemas, { default: axios }] = await Promise.all([loadSchemas(), loadAxios()]);
  const response = await axios
    .request<unknown>({ ...call, baseURL, headers, timeout: TIMEOUT_MS, validateStatus: null })
    .catch(asOffline);
  // Only our own error body counts: a hotel's sign-in page can answer 200, or even 401.
  if (response.status >= 300) {
    throw new ApiError(schemas.errorBodySchema.safeParse(response.data).data?.error ?? 'offline');
  }
  const parsed = answer(schemas).safeParse(response.status === 204 ? undefined : response.data);
  if (!parsed.success) throw new ApiError('offline');
  return parsed.data;
}

const noContent: Answer<undefined> = schemas => schemas.noContentSchema;
const post = (url: string, data: object): Call => ({ method: 'post', url, data });

export function httpAccountApi(address: string): AccountApi {
  return {
    requestCode: (email, lang) =>
      send(
        address,
        null,
        post('/auth/request-code', { email, lang }),
        schemas => schemas.requestCodeAnswerSchema
      ),
    verify: (email, code) =>
      send(
        address,
        null,
        post('/auth/verify', { email, code }),
        schemas => schemas.verifyAnswerSchema
      ),
    signOut: token => send(address, token, post('/auth/sign-out', {}), noContent),
    deleteAccount: token => send(address, token, { method: 'delete', url: '/account' }, noContent),
    signOutEverywhere: token =>
      send(address, token, post('/auth/sign-out-everywhere', {}), noContent),
    async accountExists(ownerId) {
      const call = post('/account/exists', { ownerId });
      return (await send(address, null, call, schemas => schemas.accountAnswerSchema)).exists;
    },
    endLink: link => send(address, null, post('/links/end', link), noContent),
  };
}

export function httpSyncApi(address: string, token: string): SyncApi {
  const link = async (call: Call) =>
    (await send(address, token, call, schemas => schemas.shareAnswerSchema)).shareToken;
  return {
    push: (cards, mark) =>
      send(
        address,
        token,
        post('/sync/push', { cards, mark }),
        schemas => schemas.pushAnswerSchema
      ),
    pull: (since, mark) =>
      send(
        address,
        token,
        { method: 'get', url: '/sync/pull', params: { since, mark } },
        schemas => schemas.pullAnswerSchema
      ),
    share: cardId => link(post(`/cards/${cardId}/share`, {})),
    revoke: (cardId, shareToken) => link(post(`/cards/${cardId}/revoke`, { shareToken })),
  };
}
