import type { Locator, Page } from '@playwright/test';
import { newProviderPath } from '@/constants/provider-routes';
import { ROUTES } from '@/constants/routes';
import { deskCasePath } from '@/constants/support';
import { register, registerApproved } from '@/dev/scenarios/projects';
import { openCase } from '@/dev/scenarios/support';
import { chooseFile } from './support/files';
import { test as baseTest, expect } from './support/fixtures';
import { button, link, textbox } from './support/screen';

const test = baseTest.extend({
  projectForm: async ({ applicant, visit }, provide) => provide(await visit(applicant, ROUTES.newProjectForm)),
  providerForm: async ({ applicant, officer, visit }, provide) => {
    const project = await registerApproved(applicant, officer);
    await provide(await visit(applicant, newProviderPath('dashboard', project, 'SANDBOX')));
  },
});

/** The live regions with text, which a screen reader reads out unasked. */
function announcements(scope: Page | Locator, hasText: string | RegExp = /./) {
  return scope.locator('[aria-live], [role=status], [role=alert]').filter({ hasText });
}

test('each page change announces the new title once', async ({ applicant, officer, visit }) => {
  await registerApproved(applicant, officer, { name: 'Wochenmarkt' });
  const page = await visit(applicant, ROUTES.myProjects);

  await link(page, 'Wochenmarkt').click();
  await expect(announcements(page, 'Service Provider – Andockstelle')).toHaveCount(1);
  for (const name of ['Mitarbeiter', 'Service Provider', 'Impressum']) {
    await link(page, name).click();
    await expect(announcements(page, `${name} – Andockstelle`)).toHaveCount(1);
  }
});

test('a list announces its count, and none of its rows', async ({ applicant, visit }) => {
  await register(applicant);

  const page = await visit(applicant, ROUTES.myProjects);

  await expect(announcements(page.getByRole('main'))).toHaveText(['1 Eintrag']);
});

test("a list's page number is not held back while its rows load", async ({ officer, visit }) => {
  const page = await visit(officer, ROUTES.mailLog);

  await button(page, 'Nächste Seite').click();

  await expect(announcements(page, 'Seite 2 von')).toHaveCount(1);
  await expect(announcements(page.locator('[aria-busy]'))).toHaveCount(0);
});

test('a finished upload is announced', async ({ projectForm }) => {
  await chooseFile(projectForm, 'Plan.txt', 'Text');

  await expect(announcements(projectForm, 'Plan.txt wurde hochgeladen.')).toHaveCount(1);
});

test('a file that is no certificate is announced', async ({ providerForm }) => {
  await chooseFile(providerForm.locator('[data-file-drop]').last(), 'Notiz.txt', 'Text');

  await expect(announcements(providerForm, 'kein lesbares X.509-Zertifikat')).toHaveCount(1);
});

test('a date that is left unreadable is announced', async ({ providerForm }) => {
  await textbox(providerForm, 'Aktivierungszeitpunkt').fill('morgen');

  await providerForm.keyboard.press('Tab');

  await expect(announcements(providerForm, 'das Format TT.MM.JJJJ hh:mm')).toHaveCount(1);
});

test('the status that an officer gives a case is announced', async ({ applicant, officer, visit }) => {
  const project = await register(applicant);
  const { caseId } = await openCase(applicant, project);
  const page = await visit(officer, deskCasePath(project, caseId));

  await page.getByRole('combobox', { name: 'Status', exact: true }).selectOption('In Bearbeitung');
  await button(page, 'Setzen').click();

  await expect(announcements(page, 'Der Status ist jetzt „In Bearbeitung“.')).toHaveCount(1);
});

test('a required group of boxes says so in its name', async ({ projectForm }) => {
  await expect(projectForm.getByRole('group', { name: 'Nutzungszweck' })).toHaveAccessibleName(/Pflichtfeld/);
});

test('a file button tells which files it takes', async ({ projectForm }) => {
  await expect(projectForm.getByRole('button', { name: 'Datei auswählen' })).toHaveAccessibleDescription(/PDF.*20\sMB/);
});

test('a required box is not invalid before the form is sent', async ({ projectForm }) => {
  const terms = projectForm.getByRole('checkbox', { name: 'Nutzungsbedingungen' });

  await expect(terms).toHaveAttribute('aria-invalid', 'false');
});
