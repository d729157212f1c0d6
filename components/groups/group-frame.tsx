'use client';

import { useParams, useRouter, useSelectedLayoutSegment } from 'next/navigation';
import type { ReactNode } from 'react';
import { GroupNavigation } from '@/components/groups/group-navigation';
import { LedGroupsGate } from '@/components/groups/led-groups-gate';
import { NotFoundMessage } from '@/components/layout/not-found-message';
import { PageHeading } from '@/components/ui/page-heading';
import { Select } from '@/components/ui/select';
import { LedGroupContext, useLedGroup } from '@/hooks/groups';
import { formatCount } from '@/lib/domain/format-number';
import { getGroupPath } from '@/lib/domain/group-paths';
import type { LedGroup } from '@/types/groups';

/** The heading and section links around each of a group's pages, which start at `h2`. */
export function GroupFrame({ children }: { children: ReactNode }): ReactNode {
  const { groupId } = useParams<{ groupId: string }>();

  function renderFrame(groups: LedGroup[]): ReactNode {
    const group = groups.find(({ id }) => String(id) === groupId);
    if (!group) return <NotFoundMessage />;

    return (
      <LedGroupContext key={group.id} value={group}>
        <div>
          <PageHeading
            title={group.name}
            description={`Academy Enterprise · ${formatCount(group.member_count, 'member')}`}
            actions={groups.length > 1 && <GroupSwitcher groups={groups} />}
            className="mb-5"
          />
          <GroupNavigation />
          {children}
        </div>
      </LedGroupContext>
    );
  }

  return <LedGroupsGate>{renderFrame}</LedGroupsGate>;
}

function GroupSwitcher({ groups }: { groups: LedGroup[] }): ReactNode {
  const router = useRouter();
  const segment = useSelectedLayoutSegment();

  return (
    <Select
      aria-label="Switch group"
      className="w-64"
      options={groups.map(({ id, name }) => ({ value: id, label: name }))}
      value={useLedGroup().id}
      onValueChange={(groupId) => router.push(getGroupPath(groupId, segment ? `/${segment}` : ''))}
    />
  );
}
