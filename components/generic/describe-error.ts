import { ERRORS } from '@/constants/errors/general';
import { ApiError, ConnectionError, InputError, isError, ProxyError } from '@/services/backend/api-error';

export interface ErrorWords {
  title: string;
  text: string;
  color: 'red' | 'amber' | 'navy';
}

export const CONNECTION_FAILED: ErrorWords = {
  title: 'Fehler beim Verbindungsaufbau',
  text: 'Beim Verbindungsaufbau zum Server ist ein Fehler aufgetreten. Bitte laden Sie die Seite neu oder versuchen es später nochmal.',
  color: 'red',
};

function colorOf(error: unknown): ErrorWords['color'] {
  if (isError(error, ERRORS.noChange)) return 'navy';
  return isError(error, ERRORS.rateLimited) ? 'amber' : 'red';
}

export function describeError(error: unknown): ErrorWords {
  if (error instanceof ConnectionError) return CONNECTION_FAILED;
  if (error instanceof InputError) return { ...error.words, color: 'red' };
  if (error instanceof ProxyError) return { title: error.kind.title, text: error.kind.text, color: colorOf(error) };

  const body = error instanceof ApiError ? error.body : undefined;
  return {
    title: body?.title.default ?? ERRORS.unknown.title,
    text: body?.description.default ?? ERRORS.unknown.text,
    color: colorOf(error),
  };
}
