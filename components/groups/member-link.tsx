import Link from 'next/link';
import type { ReactNode } from 'react';
import { useLedGroup } from '@/hooks/groups';
import { getGroupPath } from '@/lib/domain/group-paths';
import type { Contact, Person } from '@/types/reports';

export function MemberLink({ member }: { member: Person }): ReactNode {
  return (
    <Link
      href={getGroupPath(useLedGroup().id, `/members/${member.user_id}`)}
      prefetch={false}
      className="font-medium hover:text-primary-text hover:underline"
    >
      {member.display_name}
    </Link>
  );
}

/** `children` follow the name. */
export function MemberCell({
  member,
  children
}: {
  member: Contact;
  children?: ReactNode;
}): ReactNode {
  return (
    <div className="max-sm:max-w-36">
      <MemberLink member={member} /> {children}
      <p className="text-xs text-muted-foreground max-sm:truncate">{member.email}</p>
    </div>
  );
}
