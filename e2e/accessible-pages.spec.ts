import { expect, type Page } from '@playwright/test';
import { ROUTES } from '@/constants/routes';
import { listPages } from '@/dev/pages/list';
import { audit } from './support/audit';
import { test } from './support/long-names';
import { button } from './support/screen';

// Each test walks through all that one account sees, because a sign-in takes longer than a page.
test.describe.configure({ timeout: 400_000 });

async function auditPages(page: Page, paths: string[]) {
  const titles = ['Seite nicht gefunden – Andockstelle'];
  for (const path of paths) {
    await page.goto(path);
    await audit(page, path);
    const title = await page.title();
    expect.soft(titles, `${path} has a title of its own`).not.toContain(title);
    // With and without the id of its invitation, this is one and the same page.
    if (path !== ROUTES.ownerChange) titles.push(title);
  }
}

test("a visitor's pages are accessible", async ({ page, scene }) => {
  await auditPages(page, listPages(scene).visitor);

  await page.goto('/gibt-es-nicht');
  await audit(page, 'the not-found page');

  // Left without an answer, the sign-in page stays on screen.
  await page.route('**/api/session-token/key', () => undefined);
  await page.goto(ROUTES.signIn);
  await audit(page, ROUTES.signIn);
});

test("an applicant's pages are accessible", async ({ applicant, scene, visit }) => {
  const page = await visit(applicant, ROUTES.newProjectForm);
  await button(page, 'Antrag absenden').click();
  await expect(page.getByRole('group', { name: 'Bitte prüfen Sie Ihre Eingaben' })).toBeFocused();
  await audit(page, 'a form with errors');

  await auditPages(page, listPages(scene).applicant);
});

test("an officer's pages and menus are accessible", async ({ officer, scene, visit }) => {
  const page = await visit(officer, ROUTES.textTemplates);
  for (const menu of await page.getByRole('banner').locator('summary').all()) {
    await menu.click();
    await audit(page, `the menu "${await menu.innerText()}"`);
  }

  await auditPages(page, listPages(scene).officer);
});
