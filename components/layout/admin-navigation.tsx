import {
  ArrowLeftRight,
  Award,
  BookOpen,
  Building2,
  FileText,
  HeartPulse,
  Images,
  Inbox,
  Layers,
  LayoutDashboard,
  ListTree,
  Newspaper,
  PenLine,
  Quote,
  Route,
  ScrollText,
  SlidersHorizontal,
  Tags,
  Trophy,
  Users,
  type LucideIcon
} from 'lucide-react';
import Link from 'next/link';
import { usePathname } from 'next/navigation';
import type { ReactNode } from 'react';

interface AdminLink {
  label: string;
  href: string;
  icon: LucideIcon;
}

const OVERVIEW_LINK: AdminLink = { label: 'Overview', href: '/admin', icon: LayoutDashboard };

const LINKS_BY_GROUP: Record<string, AdminLink[]> = {
  Learning: [
    { label: 'Courses', href: '/admin/courses', icon: BookOpen },
    { label: 'Learning paths', href: '/admin/learning-paths', icon: Route },
    { label: 'Categories', href: '/admin/categories', icon: Tags },
    { label: 'Certificate templates', href: '/admin/certificate-templates', icon: Award },
    { label: 'Essays', href: '/admin/essays', icon: PenLine },
    { label: 'Media', href: '/admin/media', icon: Images },
    { label: 'Import and export', href: '/admin/import', icon: ArrowLeftRight }
  ],
  Site: [
    { label: 'Pages', href: '/admin/pages', icon: FileText },
    { label: 'Posts', href: '/admin/posts', icon: Newspaper },
    { label: 'Menus', href: '/admin/menus', icon: ListTree },
    { label: 'Champions', href: '/admin/champions', icon: Trophy },
    { label: 'Testimonials', href: '/admin/testimonials', icon: Quote },
    { label: 'Options', href: '/admin/options', icon: SlidersHorizontal }
  ],
  People: [
    { label: 'Users', href: '/admin/users', icon: Users },
    { label: 'Groups', href: '/admin/groups', icon: Building2 },
    { label: 'Partner tiers', href: '/admin/partner-tiers', icon: Layers },
    { label: 'Messages', href: '/admin/messages', icon: Inbox }
  ],
  System: [
    { label: 'Audit log', href: '/admin/audit-log', icon: ScrollText },
    { label: 'Health', href: '/admin/health', icon: HeartPulse }
  ]
};

// In a short window the last links start out of view.
function revealLink(link: HTMLAnchorElement | null): void {
  link?.scrollIntoView({ block: 'nearest' });
}

export function AdminNavigation({ isCollapsed = false }: { isCollapsed?: boolean }): ReactNode {
  // A nested page, such as /admin/courses/7, belongs to the link of its first two segments.
  const sectionHref = usePathname().split('/').slice(0, 3).join('/');
  const currentHref = sectionHref === '/admin/quizzes' ? '/admin/courses' : sectionHref;

  function renderLink({ label, href, icon: Icon }: AdminLink): ReactNode {
    return (
      <Link
        key={href}
        ref={href === currentHref ? revealLink : undefined}
        href={href}
        title={isCollapsed ? label : undefined}
        aria-current={href === currentHref ? 'page' : undefined}
        className="sidebar-link h-10 text-sm lg:h-8"
      >
        <Icon className="size-4 shrink-0" />
        <span className={isCollapsed ? 'sr-only' : 'truncate'}>{label}</span>
      </Link>
    );
  }

  return (
    <nav aria-label="Administration">
      {renderLink(OVERVIEW_LINK)}
      {Object.entries(LINKS_BY_GROUP).map(([groupName, links]) => (
        <div key={groupName} className={isCollapsed ? 'mt-2 border-t pt-2' : 'mt-4'}>
          <p className={isCollapsed ? 'sr-only' : 'mb-1 px-3 text-xs font-semibold'}>{groupName}</p>
          {links.map(renderLink)}
        </div>
      ))}
    </nav>
  );
}
