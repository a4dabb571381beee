import { dashboardPath, overviewPath, projectFormPath, projectRequestPath, ROUTES } from '@/constants/routes';
import { grant, invite } from '@/dev/scenarios/invitations';
import { confirmSuccessor, inviteSuccessor, respond } from '@/dev/scenarios/owner-changes';
import { approve, registerApproved, reread } from '@/dev/scenarios/projects';
import { test as baseTest, expect, person, unique } from './support/fixtures';
import { mailTo } from './support/inbox';
import { button, dialog, link, row, textbox } from './support/screen';

const test = baseTest.extend({
  colleague: async ({}, provide) => provide(await person()),
  name: async ({}, provide) => provide(unique('Kita-Platz')),
  project: async ({ applicant, officer, name }, provide) =>
    provide(await registerApproved(applicant, officer, { name })),
});

const heading = (page, name) => page.getByRole('heading', { name });
const press = (scope, name) => scope.getByRole('button', { name }).click();

async function linkMailedTo({ email }, subject) {
  return /href="([^"]+)"/.exec((await mailTo(email, subject)).html)[1];
}

async function chooseHandover(page) {
  await button(page, 'Bearbeiten').click();
  await press(page, 'Vorhaben übergeben');
}

async function sendSuccessorForm(page, { email }) {
  await textbox(page, 'E-Mail-Adresse wiederholen').fill(email);
  await page.getByRole('radio', { name: 'Auftraggeber' }).check();
  await page.getByRole('checkbox', { name: 'Nutzungsbedingungen' }).check();
  await button(page, 'Antrag absenden').click();
  await button(page, 'Ja').click();
  await expect(heading(page, 'Der Wechselantrag wurde gestellt')).toBeVisible();
}

test('a colleague is invited from a list, joins the staff, and leaves again', async ({
  visit,
  applicant,
  colleague,
  project,
  name,
}) => {
  const owner = await visit(applicant, dashboardPath(project, 'mitarbeiter'));
  await button(owner, 'Mitarbeiter einladen').click();
  await textbox(owner, 'E-Mail-Adressen').fill(`"Kollege, Kim" <${colleague.email}>; kaputt@`);
  await button(owner, 'Einladen').click();
  await expect(textbox(owner, 'E-Mail-Adressen')).toHaveValue('kaputt@');

  const invitationLink = await linkMailedTo(colleague, 'Einladung');
  const page = await visit(colleague, invitationLink);
  await button(page, 'Antrag absenden').click();
  await expect(page).toHaveURL('/mitarbeit/erfolg');

  await test.step('the link is used up', async () => {
    await page.goto(invitationLink);
    await expect(heading(page, 'Link abgelaufen')).toBeVisible();
  });

  await test.step('the owner sees who signed in, and approves', async () => {
    await owner.goto(await linkMailedTo(applicant, 'Mitarbeit beantragt'));
    await press(owner, 'Genehmigen');
    await expect(dialog(owner, 'Mitarbeit genehmigen?')).toContainText(`${colleague.name}Stadt Musterhausen`);
    await button(owner, 'Ja').click();
  });

  await page.goto(await linkMailedTo(colleague, 'Mitarbeit genehmigt'));
  await expect(heading(page, name)).toBeVisible();
  await press(page, 'Verlassen');
  await button(page, 'Ja').click();
  await expect(page.getByText('Sie haben noch keine genehmigten Vorhaben')).toBeVisible();
});

test('a colleague gets a mailbox right and gives it up', async ({ visit, applicant, colleague, project, name }) => {
  await invite(applicant, project, colleague.email, 'MAILBOX');
  const page = await visit(colleague, await linkMailedTo(colleague, 'Einladung'));
  await expect(heading(page, `Postfachrechteantrag für das Vorhaben "${name}"`)).toBeVisible();
  await button(page, 'Antrag absenden').click();

  const owner = await visit(applicant, await linkMailedTo(applicant, 'Postfachrecht beantragt'));
  await press(owner, 'Genehmigen');
  await button(owner, 'Ja').click();
  await expect(row(owner, colleague.email)).toContainText('Aktiv');

  await link(page, 'Weiter zu Meine Postfachrechte').click();
  await press(row(page, name), 'Widerrufen');
  await button(page, 'Ja').click();
  await expect(page.getByText('Dieses Zertifikat hat noch keine Postfachrechte.')).toBeVisible();
});

test('an owner hands a project to a staff member', async ({ visit, applicant, colleague, officer, project, name }) => {
  await grant(applicant, project, colleague);
  const owner = await visit(applicant, projectFormPath(project));
  await chooseHandover(owner);
  await press(owner, 'Ein Mitarbeiter des Vorhabens');
  await owner.getByRole('combobox').selectOption({ index: 1 });
  await button(owner, 'Weiter').click();
  await button(owner, 'Wechsel starten').click();

  const page = await visit(colleague, await linkMailedTo(colleague, 'Wechselantrag'));
  await sendSuccessorForm(page, colleague);
  await approve(officer, await reread(officer, project));

  await link(page, 'Weiter zu Meine Vorhaben').click();
  await expect(row(page, name)).toContainText('Vorhabensverantwortlicher');
  await link(owner, 'Weiter zu Meine Vorhaben').click();
  await expect(owner.getByText('Sie haben noch keine genehmigten Vorhaben')).toBeVisible();
});

test('an owner hands a project to another person', async ({ visit, applicant, colleague, officer, project, name }) => {
  const owner = await visit(applicant, projectFormPath(project));
  await chooseHandover(owner);
  await textbox(owner, 'Vorname').fill('Kim');
  await textbox(owner, 'Nachname').fill('Kollege');
  await textbox(owner, 'E-Mail-Adresse').fill(colleague.email);
  await button(owner, 'Einladung senden').click();

  const page = await visit(colleague, await linkMailedTo(colleague, 'Einladung zur Übernahme'));
  await button(page, 'Einladung annehmen').click();

  await owner.goto(await linkMailedTo(applicant, 'Einladung zum Wechsel angenommen'));
  await expect(owner.getByText(colleague.name)).toBeVisible();
  await button(owner, 'Nachfolger bestätigen').click();
  await button(owner, 'Wechsel starten').click();

  await page.goto(await linkMailedTo(colleague, 'Wechselantrag'));
  await sendSuccessorForm(page, colleague);
  await approve(officer, await reread(officer, project));
  await link(page, 'Weiter zu Meine Vorhaben').click();
  await expect(row(page, name)).toContainText('Vorhabensverantwortlicher');
});

test('a rejected handover leaves the old owner in place', async ({
  visit,
  applicant,
  colleague,
  officer,
  project,
  name,
}) => {
  await confirmSuccessor(applicant, await respond(colleague, await inviteSuccessor(applicant, project, colleague)));
  await sendSuccessorForm(await visit(colleague, await linkMailedTo(colleague, 'Wechselantrag')), colleague);

  const desk = await visit(officer, projectRequestPath(project));
  await expect(heading(desk, `${name} (Vorhabensverantwortlichenwechsel)`)).toBeVisible();
  await expect(button(desk, 'Kommentieren')).toBeDisabled();
  await button(desk, 'Ablehnen').click();
  await textbox(desk, 'Ablehnungsgrund').fill('Die Vollmacht fehlt.');
  await button(dialog(desk, 'Antrag ablehnen?'), 'Ablehnen').click();

  expect((await mailTo(colleague.email, 'Wechsel abgelehnt')).text).toContain('Die Vollmacht fehlt.');
  expect(await reread(applicant, project)).toMatchObject({
    status: 'ACCEPTED',
    Transient: { Rights: ['PROJECT_OWNER'] },
  });
});

test('an officer starts a handover, and the owner who is still there revokes it', async ({
  visit,
  applicant,
  officer,
  project,
}) => {
  const desk = await visit(officer, overviewPath(project, 'vorhaben'));
  await button(desk, 'Wechsel einleiten').click();
  await textbox(desk, 'Vorname').fill('Kim');
  await textbox(desk, 'Nachname').fill('Kollege');
  await textbox(desk, 'E-Mail-Adresse').fill('kim@example.org');
  await textbox(desk, 'Begründung').fill('Laut Behörde ausgeschieden.');
  await button(desk, 'Einladung senden').click();

  const owner = await visit(applicant, await linkMailedTo(applicant, 'durch die Sachbearbeitung'));
  await button(owner, 'Wechsel widerrufen').click();
  await button(owner, 'Ja').click();

  await expect(heading(owner, 'Der Wechsel wurde widerrufen')).toBeVisible();
});

test("an invitee's form can be sent again after the proxy could not reach the portal", async ({
  visit,
  applicant,
  colleague,
  project,
}) => {
  const { inviteId } = await invite(applicant, project, colleague.email);
  const page = await visit(colleague, `${ROUTES.staffInvitation}/${inviteId}`);
  const send = button(page, 'Antrag absenden');
  await expect(send).toBeVisible();
  await page.route('**/api', (route) => route.fulfill({ status: 502 }));
  await send.click();
  await expect(page.getByText('Fehler beim Verbindungsaufbau')).toBeVisible();
  await page.unroute('**/api');

  await send.click();

  await expect(page).toHaveURL(/erfolg/);
});
