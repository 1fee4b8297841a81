import { type BaseQueryFn, type FetchArgs, fetchBaseQuery } from '@reduxjs/toolkit/query';
import { type ApiError, SUCCESS_RESULT, SYSTEM_ERROR_MESSAGE } from '@/store/apiError';
import { selectCurrentEstate, type SessionState } from '@/store/sessionSlice';

const REQUEST_TIMEOUT_MS = 60_000;
const APPLICATION_KEY = 'jubo-web';

interface Envelope {
  result: number;
  message?: string;
  data?: unknown;
}

export interface ResponseMeta {
  message?: string;
}

const sendRequest = fetchBaseQuery({
  baseUrl: window.location.origin,
  timeout: REQUEST_TIMEOUT_MS,
  responseHandler: readResponse,
});

/** Adds the token and the estate to each request, and unwraps the envelope of each reply. */
export const baseQuery: BaseQueryFn<FetchArgs, unknown, ApiError, object, ResponseMeta> = async (
  request,
  api,
  extraOptions,
) => {
  const state = api.getState() as { session: SessionState };
  const { data, error } = await sendRequest(addSession(request, state), api, extraOptions);
  const body = error?.data ?? data;
  if (isEnvelope(body)) {
    return body.result === SUCCESS_RESULT
      ? { data: body.data ?? null, meta: { message: body.message } }
      : { error: convertRefusal(body) };
  }
  return error ? { error: { message: describeFailure(error.status), fieldErrors: {} } } : { data };
};

function addSession(request: FetchArgs, state: { session: SessionState }): FetchArgs {
  const { token, estateId } = state.session;
  const estateFields = token
    ? { estate_id: estateId, estate_name: selectCurrentEstate(state)?.label }
    : {};
  const headers = {
    Authorization: token ? `Bearer ${token}` : undefined,
    'X-Application-Key': APPLICATION_KEY,
  };
  return (request.method ?? 'GET') === 'GET'
    ? { ...request, headers, params: omitNulls({ ...request.params, ...estateFields }) }
    : { ...request, headers, body: encodeForm({ ...request.body, ...estateFields }) };
}

function omitNulls(parameters: Record<string, unknown>): Record<string, unknown> {
  return Object.fromEntries(Object.entries(parameters).filter(([, value]) => value != null));
}

/** An object travels as one JSON string, and a list repeats its key. */
function encodeForm(fields: Record<string, unknown>): FormData {
  const form = new FormData();
  for (const [name, value] of Object.entries(fields)) {
    for (const item of [value].flat()) {
      if (item instanceof Blob) {
        form.append(name, item);
      } else if (item != null) {
        form.append(name, typeof item === 'object' ? JSON.stringify(item) : String(item));
      }
    }
  }
  return form;
}

/** Returns parsed JSON, or an object URL for a file. */
async function readResponse(response: Response): Promise<unknown> {
  if (response.headers.get('Content-Type')?.includes('json')) {
    return response.json();
  }
  return response.ok ? URL.createObjectURL(await response.blob()) : null;
}

function isEnvelope(body: unknown): body is Envelope {
  return typeof body === 'object' && body !== null && 'result' in body;
}

function convertRefusal({ result, message, data }: Envelope): ApiError {
  const details = data as { field_errors?: Record<string, string> } | null | undefined;
  return {
    result,
    message: message || SYSTEM_ERROR_MESSAGE,
    fieldErrors: details?.field_errors ?? {},
  };
}

function describeFailure(status: number | string): string {
  if (status === 'TIMEOUT_ERROR') return '请求超时';
  return status === 'FETCH_ERROR' ? '无法连接服务器，请检查网络' : SYSTEM_ERROR_MESSAGE;
}
