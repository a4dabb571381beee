import { ROUTES } from '@/constants/routes';
import { chooseFile } from './support/files';
import { expect, test } from './support/fixtures';
import { button } from './support/screen';

test('removing a contact moves the focus to the button that adds one', async ({ applicant, visit }) => {
  const page = await visit(applicant, ROUTES.newProjectForm);
  await button(page, 'Ansprechpartner hinzufügen').press('Enter');

  await button(page, 'Entfernen').press('Enter');

  await expect(button(page, 'Ansprechpartner hinzufügen')).toBeFocused();
});

test('removing a file leaves the focus on its field', async ({ applicant, visit }) => {
  const page = await visit(applicant, ROUTES.newProjectForm);
  await chooseFile(page, 'Plan.txt', 'Text');

  await button(page, 'Plan.txt entfernen').press('Enter');

  await expect(page.getByRole('group', { name: 'Anhänge' })).toBeFocused();
});

test('an export leaves the focus on its button', async ({ officer, visit }) => {
  const page = await visit(officer, ROUTES.projectOverview);

  await Promise.all([page.waitForEvent('download'), button(page, 'CSV-Export').press('Enter')]);

  await expect(button(page, 'CSV-Export')).toBeFocused();
});

test('a row that moves to the top takes the focus along', async ({ officer, visit }) => {
  const page = await visit(officer, ROUTES.dataRings);
  const upButtons = page.getByRole('button', { name: 'Nach oben' });

  await upButtons.nth(1).press('Enter');

  await expect(upButtons.first()).toBeDisabled();
  await expect(upButtons.first()).toBeFocused();
});

test('a choice that closes a menu leaves the focus on that menu', async ({ applicant, visit }) => {
  const page = await visit(applicant, ROUTES.newProjectForm);
  const menu = page.locator('summary', { hasText: 'Benutzermenü' });
  await expect(button(page, 'Antrag absenden')).toBeVisible();

  await menu.press('Enter');
  await button(page, 'Meine Daten herunterladen').press('Enter');

  await expect(menu).toBeFocused();
});
