import { vi } from 'vitest';

export interface RecordedRequest {
  method: string;
  path: string;
  headers: Headers;
  query: URLSearchParams;
  form: FormData | undefined;
}

type Handler = (request: RecordedRequest) => Response | Promise<Response>;

export function createReply(data: unknown, message = '操作成功'): Response {
  return Response.json({ result: 200, message, data });
}

export function createRefusal(result: number, message: string, fieldErrors?: object): Response {
  const data = fieldErrors ? { field_errors: fieldErrors } : null;
  return Response.json({ result, message, data }, { status: result === 501 ? 401 : result });
}

export function createPage(items: object[], overrides: object = {}): Response {
  return createReply({ items, total_count: items.length, amount_totals: {}, ...overrides });
}

/** Answers `fetch` with `handlers`, keyed like `GET /api/bills`, and returns the requests made. */
export function stubServer(handlers: Record<string, Handler>): RecordedRequest[] {
  const requests: RecordedRequest[] = [];
  // Node's Request rejects jsdom's FormData and AbortSignal, so this one keeps them as given.
  class PlainRequest {
    constructor(
      readonly url: string,
      readonly options: RequestInit,
    ) {}
  }
  vi.stubGlobal('Request', PlainRequest);
  vi.stubGlobal('fetch', async ({ url, options }: PlainRequest) => {
    const { pathname: path, searchParams: query } = new URL(url);
    const { method = 'GET', body, signal } = options;
    const headers = new Headers(options.headers);
    const request = { method, path, headers, query, form: body as FormData | undefined };
    requests.push(request);
    const handler = handlers[`${method} ${path}`] ?? (() => createRefusal(404, `no stub: ${path}`));
    const abortion = new Promise((_resolve, reject) =>
      signal?.addEventListener('abort', () => reject(signal.reason)),
    );
    return Promise.race([handler(request), abortion]);
  });
  return requests;
}
