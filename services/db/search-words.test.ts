import { beforeEach, describe, expect } from 'vitest';
import { getDb } from '@/core/db';
import { requestHandover } from '@/dev/scenarios/owner-changes';
import { approve, modify, reject } from '@/dev/scenarios/projects';
import { createApprovedProvider } from '@/dev/scenarios/providers';
import { openCase } from '@/dev/scenarios/support';
import { test } from '@/dev/testing/fixtures';
import { seedProviderSettings } from '@/seed/providers';

beforeEach(() => seedProviderSettings(getDb()));

describe.for(['LIST_SERVICE_PROVIDERS', 'LIST_CERTIFICATES', 'LIST_SUPPORT_CASES'])('the search of %s', (method) => {
  async function finds(officer, fulltext) {
    return (await officer.call(method, { query: { filtering: { fulltext } } })).fullSize > 0;
  }

  test.beforeEach(async ({ owner, officer, project }) => {
    await createApprovedProvider(owner, officer, project);
    await openCase(owner, project);
  });

  test("finds a project's new name", async ({ owner, officer, project }) => {
    await modify(owner, project, { name: 'Fährbetrieb' });

    expect(await finds(officer, 'Fährbetrieb')).toBe(true);
  });

  test('forgets a name that was rejected', async ({ owner, officer, project }) => {
    await reject(officer, await modify(owner, project, { name: 'Fährbetrieb' }));

    expect(await finds(officer, 'Fährbetrieb')).toBe(false);
  });

  test("finds the new owner's organisation after a handover", async ({ owner, stranger, officer, project }) => {
    await approve(officer, await requestHandover(owner, project, stranger));

    expect(await finds(officer, 'Landkreis Beispielberg')).toBe(true);
  });
});
