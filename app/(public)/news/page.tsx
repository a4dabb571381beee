import { Button } from '@mantine/core';
import { IconNews, IconRss } from '@tabler/icons-react';
import type { Metadata } from 'next';
import Form from 'next/form';
import type { ReactElement } from 'react';
import * as z from 'zod';
import { EmptyNotice } from '@/components/generic/EmptyNotice';
import { PageFrame } from '@/components/layouts/PageFrame';
import { NewsCard } from '@/components/news/NewsCard';
import { NEWS_CATEGORY_LABELS, NEWS_FEED_PATH, NEWS_PAGE_SIZE } from '@/constants/news';
import { ROUTES } from '@/constants/routes';
import { getDb } from '@/core/db';
import { readLatestNews } from '@/services/db/news/read';
import { keysOf } from '@/utils/objects';
import { CategoryFilter } from './CategoryFilter';
import { NewsletterBox } from './NewsletterBox';
import { NewsList } from './NewsList';

export const metadata: Metadata = {
  title: 'News',
  description: 'Neue Funktionen, Wartungen und Termine der Andockstelle.',
};

export const unstable_dynamicStaleTime = 0;

const querySchema = z.object({
  kategorie: z.enum(keysOf(NEWS_CATEGORY_LABELS)).optional().catch(undefined),
  seite: z.coerce.number().int().min(0).max(1000).catch(0),
});

export default async function NewsPage({ searchParams }: PageProps<'/news'>): Promise<ReactElement> {
  const query = querySchema.parse(await searchParams);
  // A page holds all the pages before it, so loading more is a plain form, and going back loses nothing.
  const { items, hasMore } = await readLatestNews(getDb(), (query.seite + 1) * NEWS_PAGE_SIZE, query.kategorie);

  return (
    <PageFrame>
      <h1 className="text-2xl font-bold text-navy-900 sm:text-4xl">News</h1>
      <CategoryFilter current={query.kategorie} />
      <div className="grid grid-cols-1 items-start gap-5 lg:grid-cols-[minmax(0,1fr)_20rem]">
        <div className="flex flex-col gap-4">
          {items.length === 0 && (
            <div className="card">
              <EmptyNotice icon={IconNews}>
                Hier gibt es aktuell keine News. Mit dem Newsletter erfahren Sie, sobald es welche gibt.
              </EmptyNotice>
            </div>
          )}
          <NewsList page={query.seite}>
            {items.map((item) => (
              <NewsCard key={item.id} item={item} />
            ))}
          </NewsList>
          {hasMore && (
            <Form action={ROUTES.news} replace scroll={false} prefetch={false} className="self-center">
              {query.kategorie && <input type="hidden" name="kategorie" value={query.kategorie} />}
              <input type="hidden" name="seite" value={query.seite + 1} />
              <Button type="submit" variant="default" size="md">
                Weitere News laden
              </Button>
            </Form>
          )}
        </div>
        <div className="flex flex-col gap-3">
          <NewsletterBox />
          <a href={NEWS_FEED_PATH} className="link flex items-center gap-1.5 self-center py-1 text-sm">
            <IconRss size={16} aria-hidden /> News als Atom-Feed
          </a>
        </div>
      </div>
    </PageFrame>
  );
}
