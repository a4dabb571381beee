import { readdirSync, readFileSync } from 'node:fs';
import { gunzipSync } from 'node:zlib';
import { describe, expect, onTestFinished, test } from 'vitest';
import { getConfig } from '@/core/config';
import { closeDb } from '@/core/db';
import { signIn } from '@/dev/clients/in-process';
import { createDatabaseIfMissing, dropDatabase, siblingDatabase, withConnection } from '@/dev/database';
import { rereadCase } from '@/dev/scenarios/support';
import { changeSettings } from '@/dev/testing/settings';
import { projectFormSchema } from '@/validation-schemas/project';
import { providerFormSchema } from '@/validation-schemas/provider';
import { applyMigrations } from './apply-migrations';

const RELEASES = 'dev/testing/releases';

async function emptyDatabase() {
  const url = siblingDatabase(getConfig().DATABASE_URL, 'upgrade');
  await dropDatabase(url);
  await createDatabaseIfMissing(url);
  return url;
}

async function restore(release) {
  const url = await emptyDatabase();
  await withConnection(url, (client) => client.query(gunzipSync(readFileSync(`${RELEASES}/${release}`)).toString()));
  return url;
}

async function runPortalOn(url) {
  await applyMigrations(url);
  changeSettings({ DATABASE_URL: url });
  await closeDb();
  onTestFinished(closeDb);
}

function countRows(url) {
  return withConnection(url, async (client) => {
    const tables = await client.query(
      `SELECT tablename FROM pg_tables WHERE schemaname = 'public' AND tablename <> 'migrations'`,
    );
    const counts = {};
    for (const { tablename } of tables.rows)
      counts[tablename] = (await client.query(`SELECT FROM ${tablename}`)).rowCount;
    return counts;
  });
}

/** Reads each project, provider and support case as an officer does, and counts those that today's forms accept. */
async function openEverything() {
  const officer = await signIn('officer');
  const all = async (method) => (await officer.call(method, { query: { paging: { limit: 500 } } })).entries;
  const opened = { projects: 0, service_providers: 0, support_cases: 0 };

  for (const { document } of await all('LIST_PROJECTS')) {
    projectFormSchema.parse((await officer.call('GET_PROJECT', document.Project)).document.Project);
    opened.projects += 1;
  }
  for (const { document } of await all('LIST_SERVICE_PROVIDERS')) {
    const entry = await officer.call('GET_SERVICE_PROVIDER', { serviceProviderId: document.ServiceProvider.id });
    providerFormSchema.parse(entry.document.ServiceProvider);
    opened.service_providers += 1;
  }
  for (const { documentId, document } of await all('LIST_SUPPORT_CASES')) {
    await rereadCase(officer, { projectId: document.Case.Metadata.ProjectId, caseId: documentId });
    opened.support_cases += 1;
  }
  return opened;
}

test('of two instances that migrate at once, one does the work', async () => {
  const url = await emptyDatabase();

  const applied = await Promise.all([applyMigrations(url), applyMigrations(url)]);

  expect(applied.filter((names) => names.length > 0)).toHaveLength(1);
});

describe.for(readdirSync(RELEASES))('the database in %s', (release) => {
  test('keeps all its rows through the migrations', async () => {
    const url = await restore(release);
    const before = await countRows(url);

    await applyMigrations(url);

    expect(await countRows(url)).toMatchObject(before);
  });

  test('opens whole after them', async () => {
    const url = await restore(release);

    await runPortalOn(url);

    expect(await countRows(url)).toMatchObject(await openEverything());
  });

  test.for(['LIST_SERVICE_PROVIDERS', 'LIST_CERTIFICATES', 'LIST_SUPPORT_CASES'])(
    'has a renamed project found by %s',
    async (method) => {
      const url = await restore(release);
      await withConnection(url, (client) => client.query(`UPDATE projects SET name = 'Fährbetrieb'`));

      await runPortalOn(url);

      const officer = await signIn('officer');
      const { entries } = await officer.call(method, { query: { filtering: { fulltext: 'Fährbetrieb' } } });
      expect(entries).not.toEqual([]);
    },
  );

  test('has each project in the slice of the statistics that its providers call for', async () => {
    await runPortalOn(await restore(release));

    const officer = await signIn('officer');
    const { entries } = await officer.call('LIST_STATISTICS_PROJECTS', { query: { paging: { limit: 500 } } });
    const kinds = entries.map(({ document: { Project: project } }) =>
      [
        project.implementationStatus,
        project.productionProviders > 0,
        project.productionProviders + project.sandboxProviders > 0,
      ].join(),
    );
    expect(new Set(kinds)).toEqual(
      new Set(['inProduction,true,true', 'inTest,false,true', 'withoutServiceProvider,false,false']),
    );
  });
});
