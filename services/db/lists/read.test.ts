import fc from 'fast-check';
import { expect, test } from 'vitest';
import { getDb, sql } from '@/core/db';
import { listQuerySchema } from '@/validation-schemas/lists';
import { readPage } from './read';

const NUMBERS = Array.from({ length: 3000 }, (_, index) => 3000 - index);

/** The numbers from 3,000 down. The search term "treffer" finds the given ones. */
function listWith(matches) {
  return {
    columns: sql`n`,
    from: sql`generate_series(1, 3000) n LEFT JOIN unnest(${matches}::int[]) found ON found = n`,
    scope: sql`true`,
    searchText: sql`CASE WHEN found IS NULL THEN 'anderes' ELSE 'treffer' END`,
    filters: { below: ([bound]) => sql`n < ${bound}` },
    sorts: { n: sql`n` },
    defaultSort: 'n DESC',
    tieBreaker: sql`n`,
  };
}

const read = (list, query) => readPage(getDb(), list, listQuerySchema().parse(query), ({ n }) => n);

test('a page keeps to the scope, the filters and the order', async () => {
  const list = { ...listWith([]), scope: sql`n % 2 = 0` };
  const query = { filtering: { filters: ['below:2990'] }, paging: { offset: 1000, limit: 3 } };

  expect(await read(list, query)).toEqual({ entries: [988, 986, 984], fullSize: 1494 });
});

test('a search gives the right page and count, however rare its matches are and wherever they gather', async () => {
  const bound = fc.constantFrom(0, 10, 700, 1500, 3000);
  const matches = fc
    .tuple(bound, bound, fc.constantFrom(1, 2, 50, 119, 121, 1000))
    .map(([from, to, step]) => NUMBERS.filter((n, index) => (index >= from && index < to) || n % step === 0));
  const paging = fc.record({ offset: fc.nat(30), limit: fc.integer({ min: 1, max: 30 }) });

  await fc.assert(
    fc.asyncProperty(matches, paging, async (all, { offset, limit }) => {
      const page = await read(listWith(all), { filtering: { fulltext: 'treffer' }, paging: { offset, limit } });

      expect(page).toEqual({ entries: all.slice(offset, offset + limit), fullSize: all.length });
    }),
  );
});

test.for([
  ['frequent', NUMBERS, { entries: [2988, 2986], fullSize: 1494 }],
  ['rare', [2990, 7, 6], { entries: [6], fullSize: 1 }],
])('a search for a %s term keeps to the scope and the filters', async ([, matches, page]) => {
  const list = { ...listWith(matches), scope: sql`n % 2 = 0` };
  const filtering = { fulltext: 'treffer', filters: ['below:2990'] };

  expect(await read(list, { filtering, paging: { limit: 2 } })).toEqual(page);
});

test.for([
  ['', 3000],
  ['treffer', 2],
])('a page far past the end of the search for "%s" still tells the count', async ([fulltext, fullSize]) => {
  const page = await read(listWith([1, 2]), { filtering: { fulltext }, paging: { offset: Number.MAX_SAFE_INTEGER } });

  expect(page).toEqual({ entries: [], fullSize });
});
