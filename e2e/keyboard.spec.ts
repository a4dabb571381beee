import type { Locator } from '@playwright/test';
import { expect, test, unique } from './support/fixtures';
import { button, dialog, link, row, textbox } from './support/screen';

const MAX_TABS = 80;

async function tabTo(target: Locator) {
  for (let count = 0; count < MAX_TABS; count++) {
    if (await target.evaluate((element) => element.matches(':focus-visible'))) return;
    await target.page().keyboard.press('Tab');
  }
  throw new Error(`The Tab key does not reach ${target}`);
}

async function press(target: Locator, key = 'Enter') {
  await tabTo(target);
  await target.page().keyboard.press(key);
}

async function type(target: Locator, text: string) {
  await tabTo(target);
  await target.page().keyboard.type(text);
}

test('a project is registered and approved by keyboard alone', async ({ page, applicant, officer, visit }) => {
  const name = unique('Marktstand');

  await test.step('the applicant signs in and opens the form', async () => {
    await page.goto('/');
    await press(link(page.getByRole('banner'), 'Login'));
    await type(page.getByLabel('Weiteres Organisationskonto'), applicant.key);
    await press(button(page, 'Anmelden'));
    await press(link(page, 'Vorhaben beantragen'));
    await expect(page.getByRole('main')).toBeFocused();
  });

  await test.step('they fill it in, and the error bar leads to what they forgot', async () => {
    await type(textbox(page, 'E-Mail-Adresse wiederholen'), applicant.email);
    await press(page.getByRole('radio').first(), 'Space');
    await type(textbox(page, 'URL'), 'https://markt.example.org');
    await type(textbox(page, 'Beschreibung'), 'Stände buchen.');
    for (const box of ['Login (NEZO)', 'Onlinezugangsgesetz', 'Nutzungsbedingungen']) {
      await press(page.getByRole('checkbox', { name: box }), 'Space');
    }
    await press(button(page, 'Antrag absenden'));
    await press(page.getByRole('link', { name: 'Name des Vorhabens' }));
    await expect(textbox(page, 'Name des Vorhabens')).toBeFocused();
    await page.keyboard.type(name);
  });

  await test.step('they send it, and find it through the menu', async () => {
    await page.keyboard.press('Enter');
    await expect(button(dialog(page, 'Absenden?'), 'Ja')).toBeFocused();
    await page.keyboard.press('Enter');
    await expect(page).toHaveURL('/antrag-eingegangen');
    await press(link(page.getByRole('banner'), 'Meine Vorhaben'));
    await expect(row(page, name)).toContainText('In Prüfung');
    await expect(page.getByRole('main')).toBeFocused();
  });

  await test.step('the officer approves it, and is told so', async () => {
    const desk = await visit(officer, '/anmelden');
    await type(desk.getByRole('searchbox'), name);
    await expect(desk.getByRole('status').filter({ hasText: /^1 Eintrag/ })).toBeVisible();
    await press(link(desk, name));
    await press(button(desk, 'Akzeptieren'));
    await press(button(dialog(desk, 'Antrag akzeptieren?'), 'Akzeptieren'));
    await expect(desk.getByRole('alert').filter({ hasText: `„${name}“ wurde akzeptiert.` })).toBeVisible();
  });
});
