import Link from 'next/link';
import type { ReactElement } from 'react';
import { ROUTES } from '@/constants/routes';

export function Logo(): ReactElement {
  return (
    <Link
      href={ROUTES.home}
      prefetch={false}
      aria-label="Andockstelle Self-Service-Portal"
      className="flex shrink-0 items-center gap-2 rounded-md"
    >
      <svg viewBox="5 5 32 30" className="size-8" fill="none" strokeWidth={4} strokeLinecap="round" aria-hidden>
        <path d="M22 9h-3a11 11 0 0 0 0 22h3" className="stroke-white" />
        <path d="M20 20h13" className="stroke-amber" />
        <circle cx={19.5} cy={20} r={5.5} className="fill-amber" />
      </svg>
      <span className="flex flex-col leading-tight sm:flex-row sm:items-baseline sm:gap-2">
        <span className="text-lg font-bold sm:text-xl">Andockstelle</span>{' '}
        <span className="text-xs font-light sm:text-lg">Self-Service-Portal</span>
      </span>
    </Link>
  );
}
