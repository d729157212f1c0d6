import { AlarmClock, Hourglass, Target } from 'lucide-react';
import type { ReactNode } from 'react';
import { ActionCard, ActionRow } from '@/components/group-overview/action-card';
import { getUpcomingDate } from '@/components/group-overview/tier-wording';
import { ProgressCell } from '@/components/groups/progress-cell';
import { RemindListButton, RemindMembersButton } from '@/components/reports/remind-buttons';
import { RenewalAction, TrainingAction } from '@/components/reports/training-action';
import { IconTile } from '@/components/ui/icon-tile';
import { formatDate } from '@/lib/domain/format-date';
import { formatCount, formatNumber } from '@/lib/domain/format-number';
import { getResourceKey } from '@/lib/domain/resources';
import type { CertificateRow, GroupOverview, TierCandidate } from '@/types/reports';

function CandidateDetail({
  display_name,
  percentage,
  is_renewal,
  due_date,
  today
}: TierCandidate & Pick<GroupOverview, 'today'>): ReactNode {
  return (
    <>
      {is_renewal ? (
        'Expired, needs only a renewal'
      ) : (
        <ProgressCell label={display_name} percentage={percentage} />
      )}
      {due_date && (
        <span>
          {due_date < today ? 'Was due' : 'Due'} {formatDate(due_date, 'UTC', 'dayOfMonth')}
        </span>
      )}
    </>
  );
}

export function CandidateCard({ overview }: { overview: GroupOverview }): ReactNode {
  const { tier } = overview;
  if (!tier) return null;

  const upcomingDate = getUpcomingDate(overview);
  const shortfall = upcomingDate ? tier.status.shortfall : tier.shortfall_today;
  return (
    <ActionCard
      title="Closest to finishing"
      description={
        shortfall > 0 ? 'Any of these would narrow the gap' : 'Each would give you one to spare'
      }
      icon={<IconTile icon={Target} />}
      emptyTitle="Nobody else has begun this training"
      emptyIcon={Target}
      link={{ label: 'View all progress', section: '/reports' }}
    >
      {tier.candidates.map((candidate) => (
        <ActionRow
          key={`${candidate.user_id}:${getResourceKey(candidate.resource)}`}
          member={candidate}
          subject={candidate.resource.title}
          detail={<CandidateDetail {...candidate} today={overview.today} />}
        >
          <TrainingAction
            training={candidate}
            isRenewal={candidate.is_renewal}
            suggestedDueDate={upcomingDate}
          />
        </ActionRow>
      ))}
    </ActionCard>
  );
}

function ExpiryDetail({ expires_on, is_required }: CertificateRow): ReactNode {
  return (
    <>
      {expires_on && (
        <span className="text-warning-text">Expires {formatDate(expires_on, 'UTC')}</span>
      )}
      {is_required && <span>· counts for tier</span>}
    </>
  );
}

export function ExpiringCard({ overview }: { overview: GroupOverview }): ReactNode {
  const { expires_by: expiresBy, expiring_count: count } = overview;

  return (
    <ActionCard
      title="Expiring"
      description={`${formatCount(count, 'certificate')} by ${formatDate(expiresBy, 'UTC')}`}
      icon={<IconTile icon={Hourglass} className="text-warning-text" />}
      emptyTitle="Nothing expires by then"
      link={{
        label: `View all ${formatNumber(count)}`,
        section: `/reports?tab=certificates&expires_by=${expiresBy}`
      }}
    >
      {overview.expiring_certificates.map((certificate) => (
        <ActionRow
          key={certificate.id}
          member={certificate}
          subject={certificate.resource.title}
          detail={<ExpiryDetail {...certificate} />}
        >
          <RenewalAction certificate={certificate} />
        </ActionRow>
      ))}
    </ActionCard>
  );
}

export function OverdueCard({ overview }: { overview: GroupOverview }): ReactNode {
  const { overdue_count: count } = overview;

  return (
    <ActionCard
      title="Overdue"
      description={`${formatCount(count, 'member')} past a due date`}
      icon={<IconTile icon={AlarmClock} className="text-destructive-text" />}
      emptyTitle="Nobody is overdue"
      link={{ label: `View all ${formatNumber(count)}`, section: '/members?status=overdue' }}
      action={
        <RemindListButton size="sm" filter={{ filter: '', status: 'overdue' }}>
          Remind all
        </RemindListButton>
      }
    >
      {overview.overdue_members.map((member) => (
        <ActionRow
          key={member.user_id}
          member={member}
          subject={member.title}
          detail={
            <>
              <span className="text-destructive-text">
                Due {formatDate(member.due_date, 'UTC')}
              </span>
              {member.overdue_count > 1 && <span>· {member.overdue_count - 1} more overdue</span>}
            </>
          }
        >
          <RemindMembersButton
            userIds={[member.user_id]}
            size="sm"
            aria-label={`Remind ${member.display_name}`}
          />
        </ActionRow>
      ))}
    </ActionCard>
  );
}
