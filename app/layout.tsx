import '@fontsource-variable/noto-sans';
import './globals.css';
import latinFont from '@fontsource-variable/noto-sans/files/noto-sans-latin-wght-normal.woff2';
import type { Metadata } from 'next';
import type { ReactElement, ReactNode } from 'react';
import { preload } from 'react-dom';
import { FocusKeeper } from '@/components/layouts/FocusKeeper';
import { Footer } from '@/components/layouts/Footer';
import { Header } from '@/components/layouts/Header';
import { LateTitleAnnouncer } from '@/components/layouts/LateTitleAnnouncer';
import { SessionBoot } from '@/components/session/SessionBoot';
import { NEWS_FEED_PATH } from '@/constants/news';
import { getOperator } from '@/core/operator';
import { ThemeProvider } from './ThemeProvider';

export const metadata: Metadata = {
  title: { default: 'Andockstelle Self-Service-Portal', template: '%s – Andockstelle' },
  description: 'Beantragen und verwalten Sie die Anbindung Ihres Online-Dienstes an Login und Postfach.',
  alternates: { types: { 'application/atom+xml': NEWS_FEED_PATH } },
};

// Every page is rendered on request: it carries that request's nonce, and the build has neither settings nor database.
export const dynamic = 'force-dynamic';

export default function RootLayout({ children }: { children: ReactNode }): ReactElement {
  // A font that arrives after the first paint wraps the lines anew and moves the page.
  preload(latinFont, { as: 'font', type: 'font/woff2', crossOrigin: 'anonymous' });

  return (
    <html lang="de" data-mantine-color-scheme="light">
      <body className="flex min-h-dvh flex-col bg-page">
        <ThemeProvider>
          <a href="#inhalt" className="card fixed -top-20 left-4 z-[300] px-4 py-2 font-semibold focus:top-3">
            Zum Inhalt springen
          </a>
          <Header />
          <main id="inhalt" tabIndex={-1} className="flex-1 outline-none">
            <SessionBoot />
            {children}
          </main>
          <Footer operatorName={getOperator().name} />
          <FocusKeeper />
          <LateTitleAnnouncer />
        </ThemeProvider>
      </body>
    </html>
  );
}
