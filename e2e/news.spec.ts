import { addSeconds } from 'date-fns';
import { expect, test, unique } from './support/fixtures';
import { mailsTo, mailTo } from './support/inbox';
import { button, link, row, textbox } from './support/screen';

const newsletterLinkIn = (mail) => /http\S+\/newsletter\/[\w/-]+/.exec(mail.text)![0];

test('a scheduled item appears, a subscriber gets one mail and unsubscribes', async ({
  page: reader,
  officer,
  visit,
}) => {
  const title = unique('Sprechstunde');
  const address = `${title.replace(' ', '-').toLowerCase()}@example.org`;

  await test.step('a visitor orders the newsletter', async () => {
    await reader.goto('/news', { waitUntil: 'networkidle' });
    await textbox(reader, 'E-Mail-Adresse').fill('keine Adresse');
    await button(reader, 'Abonnieren').click();
    await expect(reader.getByText('Ungültige Email-Adresse.')).toBeVisible();
    await textbox(reader, 'E-Mail-Adresse').fill(address);
    await button(reader, 'Abonnieren').click();
    await expect(reader.getByText('Fast geschafft')).toBeVisible();
  });

  const item =
    await test.step("an officer in Tokyo schedules an item by Berlin's clocks, on the days they change", async () => {
      const desk = await visit(officer, '/news-verwaltung/neu');
      await textbox(desk, 'Titel').fill(title);
      await textbox(desk, 'Inhalt').fill('Wir beantworten Ihre Fragen.');
      await desk.getByLabel('Sofort veröffentlichen').uncheck();
      await desk.getByLabel('Beginn').fill('25.03.2040 03:30');
      await desk.getByLabel('Ende', { exact: true }).fill('28.10.2040 03:30');
      await button(desk, 'Veröffentlichen').click();
      await expect(row(desk, title)).toContainText('Geplant');

      const { entries } = await officer.call('LIST_ALL_NEWS', { filter: { fulltext: title } });
      const { Page } = entries[0].document;
      expect(Page).toMatchObject({
        startPublishTime: '2040-03-25T01:30:00.000Z',
        endPublishTime: '2040-10-28T02:30:00.000Z',
      });
      expect((await reader.goto(`/news/${Page.id}`))!.status()).toBe(404);
      return Page;
    });

  await test.step('the visitor confirms', async () => {
    await reader.goto(newsletterLinkIn(await mailTo(address, 'bestätigen')));
    await button(reader, 'Abonnement bestätigen').click();
    await expect(reader.getByRole('heading', { name: 'Newsletter abonniert' })).toBeVisible();
  });

  await test.step('the item is brought forward, and goes online and out by mail', async () => {
    const Page = { ...item, startPublishTime: addSeconds(new Date(), 1).toISOString() };
    await officer.call('MODIFY_NEWS', { docRef: item.docRef, document: { Page } });
    await mailTo(address, title);

    await reader.goto('/news');
    await reader.getByRole('link', { name: title }).click();
    await expect(reader.getByRole('heading', { name: title, level: 1 })).toBeVisible();
  });

  await test.step('the link in the mail unsubscribes', async () => {
    await reader.goto(newsletterLinkIn(await mailTo(address, title)));
    await button(reader, 'Abbestellen').click();
    await expect(reader.getByRole('heading', { name: 'Newsletter abbestellt' })).toBeVisible();
    expect((await mailsTo(address)).filter(({ subject }) => subject.includes(title))).toHaveLength(1);
  });
});

test('a visitor loads more news and narrows them to a category', async ({ page }) => {
  await page.goto('/news');
  await expect(page.getByRole('article')).toHaveCount(5);

  await button(page, 'Weitere News laden').click();
  await expect(page.getByRole('article').nth(5).getByRole('link')).toBeFocused();

  await link(page, 'Veranstaltungen').click();
  await expect(page.getByRole('article')).toHaveText([/Offene Sprechstunde/]);
});
