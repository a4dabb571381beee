'use client';

import { useDidUpdate } from '@mantine/hooks';
import { usePathname } from 'next/navigation';
import { type ReactElement, useState } from 'react';

/** Next announces a page change by the new title, but misses a title that arrives after its page. */
export function LateTitleAnnouncer(): ReactElement {
  const [title, setTitle] = useState('');

  useDidUpdate(() => {
    setTitle('');
    if (document.title) return;

    const observer = new MutationObserver(() => {
      setTitle(document.title);
      if (document.title) observer.disconnect();
    });
    observer.observe(document.head, { childList: true });
    return () => observer.disconnect();
  }, [usePathname()]);

  return (
    <p aria-live="polite" className="sr-only">
      {title}
    </p>
  );
}
