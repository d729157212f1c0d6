import {
  CalendarClock,
  ChartLine,
  LayoutDashboard,
  Settings,
  Trophy,
  UserPlus,
  Users
} from 'lucide-react';
import Link from 'next/link';
import { useSelectedLayoutSegment } from 'next/navigation';
import type { ReactNode } from 'react';
import { StatusLabel } from '@/components/ui/status-label';
import { useLedGroup } from '@/hooks/groups';
import { getGroupPath } from '@/lib/domain/group-paths';

const SECTIONS = [
  { segment: null, label: 'Overview', Icon: LayoutDashboard },
  { segment: 'members', label: 'Members', Icon: Users },
  { segment: 'assignments', label: 'Assignments', Icon: CalendarClock },
  { segment: 'add-people', label: 'Add people', Icon: UserPlus },
  { segment: 'reports', label: 'Reports', Icon: ChartLine },
  { segment: 'leaderboard', label: 'Leaderboard', Icon: Trophy },
  { segment: 'settings', label: 'Settings', Icon: Settings }
];

// On a tablet the links scroll sideways, and the current one can start out of view.
function revealLink(link: HTMLAnchorElement | null): void {
  link?.scrollIntoView({ block: 'nearest', inline: 'center' });
}

export function GroupNavigation(): ReactNode {
  const group = useLedGroup();
  const currentSegment = useSelectedLayoutSegment();

  return (
    <nav
      aria-label="Group sections"
      className="relative mb-8 grid grid-cols-4 overflow-x-auto border-b sm:flex"
    >
      {SECTIONS.map(({ segment, label, Icon }) => (
        <Link
          key={label}
          ref={segment === currentSegment ? revealLink : undefined}
          href={getGroupPath(group.id, segment ? `/${segment}` : '')}
          aria-current={segment === currentSegment ? 'page' : undefined}
          className="relative flex shrink-0 items-center gap-x-2 gap-y-1 rounded-t-md border-b-2 border-transparent py-2 text-xs font-medium text-muted-foreground -outline-offset-2 transition-colors hover:text-foreground aria-[current=page]:border-primary-text aria-[current=page]:text-primary-text max-sm:flex-col sm:h-11 sm:px-4 sm:text-sm"
        >
          <Icon className="size-4" />
          {label}
          {segment === 'add-people' && group.join_request_count > 0 && (
            <StatusLabel
              tone="warning"
              className="px-2 max-sm:absolute max-sm:top-1 max-sm:right-2"
            >
              {group.join_request_count}
              <span className="sr-only">waiting for approval</span>
            </StatusLabel>
          )}
        </Link>
      ))}
    </nav>
  );
}
