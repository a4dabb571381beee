import type { ErrorKind } from '@/constants/errors/general';
import type { ErrorObject } from '@/core/error-report';
import { isRecord } from '@/utils/objects';

/** The server answered, but not with success. `body` is its error object, if it sent one. */
export class ApiError extends Error {
  constructor(
    message: string,
    readonly body?: ErrorObject,
    readonly errorCode?: string,
  ) {
    super(message);
  }
}

/** The server did not answer. */
export class ConnectionError extends Error {}

/** The proxy in front of the server turned the call away, so there is no error object. */
export class ProxyError extends Error {
  constructor(
    message: string,
    readonly kind: ErrorKind,
  ) {
    super(message);
  }
}

/** The browser itself refuses an input, with words for the user. */
export class InputError extends Error {
  constructor(readonly words: Pick<ErrorKind, 'title' | 'text'>) {
    super(words.text);
  }
}

export function isError(error: unknown, kind: ErrorKind): boolean {
  if (error instanceof ProxyError) return error.kind === kind;
  return error instanceof ApiError && error.body?.details.code === kind.code;
}

function isErrorObject(value: unknown): value is ErrorObject {
  return isRecord(value) && 'logId' in value;
}

/** The error for a response that is not OK. A REST call sends the error object bare, JSON-RPC inside a reply. */
export async function toApiError(response: Response): Promise<ApiError> {
  const body: unknown = await response.json().catch(() => null);
  const reply: unknown = Array.isArray(body) ? body[0] : body;
  const candidate = isRecord(reply) && isRecord(reply.error) ? reply.error.data : reply;
  return new ApiError(response.statusText, isErrorObject(candidate) ? candidate : undefined);
}
