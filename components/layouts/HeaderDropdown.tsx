'use client';

import { type ReactElement, type ReactNode, useEffect, useRef } from 'react';

export const HEADER_ITEM = 'flex min-h-10 items-center gap-1 rounded-md px-2.5 text-sm font-medium hover:bg-white/10';
export const DROPDOWN_ITEM = 'block w-full rounded-md px-3 py-2 text-left text-sm hover:bg-navy-50';

interface Props {
  summary: ReactNode;
  isCurrent?: boolean;
  align?: 'left' | 'right';
  children: ReactNode;
}

/** A disclosure, which also opens with scripts off. Scripts only add the ways to close it. */
export function HeaderDropdown({ summary, isCurrent, align = 'left', children }: Props): ReactElement {
  const ref = useRef<HTMLDetailsElement>(null);

  useEffect(() => {
    function handleEvent(event: Event): void {
      const details = ref.current;
      if (!details?.open || !(event.target instanceof Element)) return;

      const isEscape = event instanceof KeyboardEvent && event.key === 'Escape';
      const isInside = details.contains(event.target);
      const isChoice = isInside && event.type === 'click' && event.target.closest('a, button') !== null;
      if (isEscape || isChoice) details.querySelector('summary')?.focus();
      if (isEscape || isChoice || !isInside) details.open = false;
    }

    const listening = new AbortController();
    for (const type of ['click', 'focusin', 'keydown']) document.addEventListener(type, handleEvent, listening);
    return () => listening.abort();
  }, []);

  return (
    <details ref={ref} name="header" className="sm:relative" suppressHydrationWarning>
      <summary className={`${HEADER_ITEM} cursor-pointer list-none select-none ${isCurrent ? 'bg-white/15' : ''}`}>
        {summary}
      </summary>
      <div
        className={`card absolute z-10 mt-1 max-h-[80dvh] overflow-y-auto p-1.5 shadow-lg max-sm:inset-x-3 sm:w-max sm:max-w-88 sm:min-w-56 ${align === 'left' ? 'sm:left-0' : 'sm:right-0'}`}
      >
        {children}
      </div>
    </details>
  );
}
