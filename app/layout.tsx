import type { Metadata } from 'next';
import { headers } from 'next/headers';
import NextTopLoader from 'nextjs-toploader';
import type { ReactNode } from 'react';
import { Providers } from '@/components/layout/providers';
import { VisitTracker } from '@/components/layout/visit-tracker';
import { NONCE_HEADER } from '@/constants/headers';
import { DEFAULT_SITE_OPTIONS } from '@/constants/site-options';
import { createPageLoader } from '@/lib/http/page-loader';
import { clearAbortStackAfterRender } from '@/lib/http/render-cleanup';
import { getAnalyticsScriptUrls } from '@/lib/server/analytics-scripts';
import { getEnvironment } from '@/lib/server/environment';
import { getSiteSettings } from '@/services/site-content/site-settings';
import './globals.css';

// Each response has its own script nonce, and the build has no database.
export const dynamic = 'force-dynamic';

const loadSiteSettings = createPageLoader(getSiteSettings);

export async function generateMetadata(): Promise<Metadata> {
  // Unlike the layout itself, this function also runs for a client-side navigation.
  clearAbortStackAfterRender();
  const options = (await loadSiteSettings()).data?.options ?? DEFAULT_SITE_OPTIONS;

  return {
    metadataBase: getEnvironment().APP_URL,
    title: { default: options.site_name, template: `%s | ${options.site_name}` },
    description: options.site_description,
    openGraph: { type: 'website', siteName: options.site_name },
    twitter: { card: 'summary_large_image' }
  };
}

export default async function RootLayout({
  children
}: {
  children: ReactNode;
}): Promise<ReactNode> {
  const nonce = (await headers()).get(NONCE_HEADER) ?? undefined;
  const { data: siteSettings = null } = await loadSiteSettings();

  // next-themes sets the class of <html> before hydration.
  return (
    <html lang="en" suppressHydrationWarning>
      <body>
        <NextTopLoader
          color="var(--color-ring)"
          height={2}
          shadow={false}
          showSpinner={false}
          showForHashAnchor={false}
          template='<div class="bar" role="bar" aria-hidden="true"></div>'
        />
        <Providers nonce={nonce} siteSettings={siteSettings}>
          <VisitTracker analyticsScriptUrls={getAnalyticsScriptUrls()} />
          {children}
        </Providers>
      </body>
    </html>
  );
}
