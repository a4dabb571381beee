import { addDays, addMinutes } from 'date-fns';
import { beforeEach, describe, expect } from 'vitest';
import { getDb } from '@/core/db';
import { modify, register, registerApproved, revoke } from '@/dev/scenarios/projects';
import { createApprovedProvider, createProvider, modifyProvider, revokeProvider } from '@/dev/scenarios/providers';
import { moveClock } from '@/dev/testing/clock';
import { providerTest as test } from '@/dev/testing/provider-fixtures';
import { codeOf } from '@/dev/testing/refusals';
import { readXlsx } from '@/dev/testing/spreadsheets';
import { activateScheduledProviders } from '@/jobs/providers/activate-scheduled';
import { seedProviderSettings } from '@/seed/providers';

const PRODUCTION = { targetSystem: 'PRODUCTION', accountType: 'ECHT' };
const NONE = { inProduction: 0, inTest: 0, withoutServiceProvider: 0 };

beforeEach(() => seedProviderSettings(getDb()));

async function countsOf(officer) {
  return (await officer.call('GET_STATISTICS', {})).projectImplementationStatus;
}

describe('with one project in production, one in test and two without a provider', () => {
  const SLICES = [
    ['inProduction', ['Wohngeld']],
    ['inTest', ['Kitaplatz']],
    ['withoutServiceProvider', ['Parkausweis', 'Hundesteuer']],
  ];
  const slice = (status) => ({ query: { filtering: { filters: [`Project.implementationStatus:${status}`] } } });

  test.beforeEach(async ({ owner, officer }) => {
    const live = await registerApproved(owner, officer, { name: 'Wohngeld' });
    await createApprovedProvider(owner, officer, live, { name: 'Wohngeld Test' });
    await createApprovedProvider(owner, officer, live, { name: 'Wohngeld Echt', ...PRODUCTION });
    const tested = await registerApproved(owner, officer, { name: 'Kitaplatz' });
    await createApprovedProvider(owner, officer, tested, { name: 'Kita Test' });
    await createProvider(owner, tested, { name: 'Kita beantragt', ...PRODUCTION });
    await registerApproved(owner, officer, { name: 'Hundesteuer' });
    await registerApproved(owner, officer, { name: 'Parkausweis' });
  });

  test('each project counts once', async ({ officer }) => {
    expect(await countsOf(officer)).toEqual({ inProduction: 1, inTest: 1, withoutServiceProvider: 2 });
  });

  test.for(SLICES)('the list of the slice %s holds its projects', async ([status, names], { officer }) => {
    const { entries } = await officer.call('LIST_STATISTICS_PROJECTS', slice(status));

    expect(entries.map(({ document }) => document.Project.Specification.Description.name)).toEqual(names);
  });

  test('the export by project holds the rows of the list', async ({ officer }) => {
    const rows = await readXlsx(await officer.call('EXPORT_STATISTICS_BY_PROJECT', {}));

    expect(rows.map((row) => [row.Name, row.Umsetzungsstand, row['Service Provider im Test']])).toEqual([
      ['Parkausweis', 'Ohne Service Provider', 0],
      ['Hundesteuer', 'Ohne Service Provider', 0],
      ['Kitaplatz', 'Im Test', 1],
      ['Wohngeld', 'In Produktion', 1],
    ]);
  });

  test('the export by service provider holds those in force', async ({ officer }) => {
    const rows = await readXlsx(await officer.call('EXPORT_STATISTICS_BY_SERVICE_PROVIDER', {}));

    expect(rows.map((row) => [row.Vorhaben, row['Service Provider'], row.Zielsystem, row.Kontotyp])).toEqual([
      ['Kitaplatz', 'Kita Test', 'E4K-Testumgebung', 'Echt- und Testkonten'],
      ['Wohngeld', 'Wohngeld Echt', 'Produktion', 'Echtkonten'],
      ['Wohngeld', 'Wohngeld Test', 'E4K-Testumgebung', 'Echt- und Testkonten'],
    ]);
  });
});

test('open, revoked and mailbox-only projects do not count', async ({ owner, officer, project }) => {
  await register(owner, { name: 'Offen' });
  await registerApproved(owner, officer, { name: 'Nur Postfach', purposes: ['MAILBOX'] });
  await revoke(owner, project);

  expect(await countsOf(officer)).toEqual(NONE);
});

test('a project that only asks for NEZO in an open change does not count', async ({ owner, officer }) => {
  const project = await registerApproved(owner, officer, { purposes: ['MAILBOX'] });
  await modify(owner, project, { purposes: ['NEZO', 'MAILBOX'] });

  expect(await countsOf(officer)).toEqual(NONE);
});

test('open changes leave a project and its provider counted', async ({ owner, officer, project, provider }) => {
  await modifyProvider(owner, provider, { name: 'Neuer Name' });
  await modify(owner, project, { name: 'Neuer Name' });

  expect(await countsOf(officer)).toEqual({ ...NONE, inTest: 1 });
});

test('revoked and scheduled providers do not count', async ({ owner, officer, project, provider }) => {
  await revokeProvider(owner, provider);
  await createApprovedProvider(owner, officer, project, { activationTime: addDays(new Date(), 2).toISOString() });

  expect(await countsOf(officer)).toEqual({ ...NONE, withoutServiceProvider: 1 });
});

test('without its production provider, a project is in test again', async ({ owner, officer, project }) => {
  await createApprovedProvider(owner, officer, project, { name: 'Test' });
  const live = await createApprovedProvider(owner, officer, project, { name: 'Echt', ...PRODUCTION });

  await revokeProvider(owner, live);

  expect(await countsOf(officer)).toEqual({ ...NONE, inTest: 1 });
});

test('a scheduled provider counts from its activation', async ({ owner, officer, project }) => {
  await createApprovedProvider(owner, officer, project, { activationTime: addMinutes(new Date(), 10).toISOString() });
  moveClock({ minutes: 10 });

  await activateScheduledProviders();

  expect(await countsOf(officer)).toEqual({ ...NONE, inTest: 1 });
});

test('a provider with an open change is exported as it was approved', async ({ owner, officer, provider }) => {
  await modifyProvider(owner, provider, { name: 'Neuer Name' });

  const rows = await readXlsx(await officer.call('EXPORT_STATISTICS_BY_SERVICE_PROVIDER', {}));

  expect(rows).toMatchObject([{ 'Service Provider': 'Bauportal' }]);
});

test('a postcode keeps its leading zero', async ({ owner, officer }) => {
  await getDb().user.update({ where: { id: owner.userId }, data: { zipCode: '04109' } });
  await registerApproved(owner, officer);

  const rows = await readXlsx(await officer.call('EXPORT_STATISTICS_BY_PROJECT', {}));

  expect(rows).toMatchObject([{ Postleitzahl: '04109' }]);
});

test.for([
  'GET_STATISTICS',
  'GET_WORKLOAD_STATISTICS',
  'LIST_STATISTICS_PROJECTS',
  'EXPORT_STATISTICS_BY_PROJECT',
  'EXPORT_STATISTICS_BY_SERVICE_PROVIDER',
])('an applicant may not call %s', async (method, { owner }) => {
  expect(await codeOf(owner.call(method, {}))).toBe('FORBIDDEN');
});
