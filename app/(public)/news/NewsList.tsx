'use client';

import { useDidUpdate } from '@mantine/hooks';
import { type ReactElement, type ReactNode, useRef } from 'react';
import { NEWS_PAGE_SIZE } from '@/constants/news';

/** Holds the cards of all pages up to `page`. When one more has loaded, the focus goes to its first card. */
export function NewsList({ page, children }: { page: number; children: ReactNode }): ReactElement {
  const ref = useRef<HTMLDivElement>(null);

  useDidUpdate(() => {
    if (page > 0) ref.current?.children[page * NEWS_PAGE_SIZE]?.querySelector('a')?.focus();
  }, [page]);

  return (
    <div ref={ref} className="contents">
      {children}
    </div>
  );
}
