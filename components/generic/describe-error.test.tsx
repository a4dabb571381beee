import { expect, test } from 'vitest';
import { acceptResponse } from '@/services/backend/http';
import { describeError } from './describe-error';

const wordsFor = (response) => acceptResponse(response).catch(describeError);

test.for([
  [413, 'Die Anfrage ist zu groß.'],
  [429, 'Sie haben zu viele Anfragen innerhalb kurzer Zeit gestellt.'],
  [500, 'Ein unbekannter Fehler ist aufgetreten.'],
  [502, 'Beim Verbindungsaufbau zum Server ist ein Fehler aufgetreten.'],
  [503, 'Der Dienst steht aktuell nicht zur Verfügung.'],
  [504, 'Der Dienst steht aktuell nicht zur Verfügung.'],
])('the error page of a proxy with status %i reads as "%s"', async ([status, text]) => {
  expect((await wordsFor(new Response('<html>', { status }))).text).toContain(text);
});

test("the portal's own words go before those for its status", async () => {
  const body = { logId: '1', title: { default: 'Export zu groß' }, description: {}, details: {} };

  expect((await wordsFor(Response.json(body, { status: 413 }))).title).toBe('Export zu groß');
});
