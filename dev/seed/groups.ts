import { formatIsoDate } from '@/lib/domain/calendar-dates';
import { RandomStream } from '@/lib/domain/labs/random-stream';
import { getDatabase } from '@/lib/server/database';
import type { Prisma } from '@/prisma/generated/client';
import { issueCertificates } from '@/services/certificates/issue-certificates';
import { createEvidenceExport } from '@/services/partner-tiers/create-evidence';
import { seedAssignments } from './company/assignments';
import { getTimeDaysAgo } from './company/dates';
import { seedLearningHistory } from './company/history';
import { seedPartnerTiers } from './company/partner-tiers';
import { PEOPLE, createAccountFactory } from './company/people';
import { getPathColumns } from './company/resources';
import {
  ESSENTIALS_PATH,
  LEARNER_PLAN,
  createFinishedPlan,
  createStaffPlans,
  type MemberPlan,
  type StudyPlan
} from './company/study-plans';
import type { TestUserIds } from './test-logins';

const INVITATION_COUNT = 5;

interface Company {
  /** The plans of current and former members. */
  plans: MemberPlan[];
  leaderIds: number[];
  formerMemberId: number;
  renewedMemberId: number;
  requesterIds: number[];
}

async function createCompanyAccounts({ leader, learner }: TestUserIds): Promise<Company> {
  const random = new RandomStream('Harborline Systems');
  const createAccount = createAccountFactory(random);
  const plans = [
    { ...createFinishedPlan(330), userId: leader },
    { ...LEARNER_PLAN, userId: learner }
  ];

  async function addMember(plan: StudyPlan): Promise<number> {
    const userId = await createAccount(plan.startDaysAgo);
    plans.push({ ...plan, userId });
    return userId;
  }

  const renewedMemberId = await addMember(createFinishedPlan(760));
  const formerMemberId = await addMember(createFinishedPlan(280));
  for (const plan of createStaffPlans(random)) await addMember(plan);
  const requesterIds = [await createAccount(6), await createAccount(2)];
  const leaderIds = [leader, renewedMemberId];
  return { plans, leaderIds, formerMemberId, renewedMemberId, requesterIds };
}

function createMembershipRows(company: Company): Prisma.MembershipCreateManyGroupInput[] {
  return company.plans.map(({ userId, startDaysAgo }) => ({
    userId,
    isLeader: company.leaderIds.includes(userId),
    startedAt: getTimeDaysAgo(startDaysAgo),
    endedAt: userId === company.formerMemberId ? getTimeDaysAgo(75) : null,
    // Recent dates keep the first scheduled run from filling the inbox.
    remindedAt: getTimeDaysAgo(2),
    digestSentAt: new Date()
  }));
}

async function createCompanyGroup(company: Company): Promise<number> {
  const invitations = PEOPLE.slice(-INVITATION_COUNT).map((person, index) => ({
    ...person,
    sentAt: getTimeDaysAgo(2 + 3 * index)
  }));
  const joinCodes = [
    { code: '4TWB-8HNE-QZ63', expiresAt: getTimeDaysAgo(90), useCount: 17 },
    { code: '7KQ2-M9XD-5RVC', expiresAt: getTimeDaysAgo(-30), maxUseCount: 25, useCount: 9 }
  ];
  const { id } = await getDatabase().group.create({
    data: {
      name: 'Harborline Systems',
      timeZone: 'America/New_York',
      acceptsJoinRequests: true,
      partnerTierId: await seedPartnerTiers(),
      auditDate: getTimeDaysAgo(-75),
      createdAt: getTimeDaysAgo(Math.max(...company.plans.map((plan) => plan.startDaysAgo))),
      memberships: { createMany: { data: createMembershipRows(company) } },
      invitations: { createMany: { data: invitations } },
      joinCodes: { createMany: { data: joinCodes } },
      joinRequests: { createMany: { data: company.requesterIds.map((userId) => ({ userId })) } }
    }
  });
  return id;
}

async function seedRenewal(userId: number): Promise<void> {
  const { resourceType: type, resourceId: id } = await getPathColumns(ESSENTIALS_PATH);
  await issueCertificates(getDatabase(), {
    resource: { type, id },
    recipients: [{ userId, issuedAt: getTimeDaysAgo(50), renewalCycle: 1 }],
    shouldSendMail: false
  });
}

/** The leader's second group has no history, so it shows each screen's empty state. */
async function seedEmptyGroup(leaderId: number): Promise<void> {
  await getDatabase().group.create({
    data: {
      name: 'Harborline Nordics',
      timeZone: 'Europe/Stockholm',
      memberships: { create: { userId: leaderId, isLeader: true } }
    }
  });
}

export async function seedSampleCompany(testUserIds: TestUserIds): Promise<void> {
  const company = await createCompanyAccounts(testUserIds);
  const groupId = await createCompanyGroup(company);
  await seedLearningHistory(company.plans);
  await seedRenewal(company.renewedMemberId);
  await seedAssignments(groupId);
  const lastAuditDate = formatIsoDate(getTimeDaysAgo(90));
  await createEvidenceExport(testUserIds.leader, groupId, lastAuditDate);
  await seedEmptyGroup(testUserIds.leader);
}
