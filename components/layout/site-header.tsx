'use client';

import { ExternalLink } from 'lucide-react';
import type { ReactNode } from 'react';
import { AccountArea } from '@/components/layout/account-area';
import { HomeLink } from '@/components/layout/home-link';
import { MenuLinks } from '@/components/layout/menu-links';
import { MobileMenu } from '@/components/layout/mobile-menu';
import { ThemeSwitch } from '@/components/layout/theme-switch';
import { Button } from '@/components/ui/button';
import { useMenus, useSiteOptions } from '@/hooks/site-settings';

export function SiteHeader(): ReactNode {
  const menus = useMenus();
  const options = useSiteOptions();

  return (
    <header className="sticky top-0 z-40 h-14 border-b bg-background print:hidden">
      <div className="mx-auto flex h-full max-w-7xl items-center gap-1 pr-4 pl-2 sm:pr-6 sm:pl-4 lg:gap-3 lg:pl-6">
        <MobileMenu title="Menu">
          <nav aria-label="Primary" className="grid gap-1">
            <MenuLinks items={menus.primary} className="sidebar-link h-11 text-base" />
          </nav>
        </MobileMenu>
        <div className="flex min-w-0 flex-1 lg:min-w-44">
          <HomeLink />
        </div>
        <nav
          aria-label="Primary"
          className="flex h-full overflow-x-auto overflow-y-hidden max-lg:hidden"
        >
          <MenuLinks items={menus.primary} className="header-link" />
        </nav>
        <div className="flex items-center justify-end lg:flex-1">
          <Button asChild variant="ghost" className="gap-1.5 px-2.5 text-xs font-normal">
            <a href={options.main_site_url} target="_blank" rel="noopener noreferrer">
              <span className="max-xl:sr-only">Visit the main site</span>
              <ExternalLink />
            </a>
          </Button>
          <ThemeSwitch />
          <AccountArea />
        </div>
      </div>
    </header>
  );
}
