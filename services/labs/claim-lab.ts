import dayjs from 'dayjs';
import { LAB_BY_SLUG, LAB_CLAIM_HOURS, LAB_SLUGS, type LabSlug } from '@/constants/labs';
import { generateIncident } from '@/lib/domain/labs/generate-incident';
import type { IncidentTask } from '@/lib/domain/labs/incident';
import { getInstanceStatus } from '@/lib/domain/labs/instance-status';
import { getTaskLimits } from '@/lib/domain/labs/scoring';
import { renderMarkdown } from '@/lib/domain/markdown/render-markdown';
import { createRandomToken } from '@/lib/server/cryptography';
import { lockUser, runTransaction, type DatabaseClient } from '@/lib/server/database';
import type { Prisma } from '@/prisma/generated/client';
import type { LabInstance } from '@/types/labs';
import { compressEvidenceFile } from './lab-evidence';
import {
  findLatestInstanceRow,
  INSTANCE_RELATIONS,
  serializeInstance,
  type InstanceRow
} from './lab-instances';
import { listLabResults } from './lab-results';

function buildTaskRow(task: IncidentTask, index: number): Prisma.LabTaskCreateManyLabInstanceInput {
  return {
    number: index + 1,
    title: task.title,
    promptHtml: renderMarkdown(task.prompt),
    hintHtml: renderMarkdown(task.hint),
    walkthroughHtml: renderMarkdown(task.walkthrough),
    answerFormat: task.answerFormat,
    expectedAnswer: task.expectedAnswer,
    points: task.points,
    ...getTaskLimits(task)
  };
}

/** Stores everything that the generator returns. The seed is then not needed, and is discarded. */
async function createInstance(
  transaction: DatabaseClient,
  userId: number,
  labSlug: LabSlug
): Promise<InstanceRow> {
  const { briefing, tasks, evidenceFiles } = generateIncident(labSlug, createRandomToken());
  const { id } = await transaction.labInstance.create({
    data: {
      userId,
      labSlug,
      workRoles: LAB_BY_SLUG[labSlug].workRoles,
      briefingHtml: renderMarkdown(briefing),
      pointsTotal: tasks.reduce((sum, task) => sum + task.points, 0),
      expiresAt: dayjs().add(LAB_CLAIM_HOURS, 'hour').toDate()
    },
    select: { id: true }
  });
  // As nested writes, these would add a query plan of 130 kB to Prisma's cache for each claim.
  await transaction.labTask.createMany({
    data: tasks.map((task, index) => ({ labInstanceId: id, ...buildTaskRow(task, index) }))
  });
  await transaction.labEvidenceFile.createMany({
    data: evidenceFiles.map((file) => ({ labInstanceId: id, ...compressEvidenceFile(file) }))
  });
  return transaction.labInstance.findUniqueOrThrow({ where: { id }, include: INSTANCE_RELATIONS });
}

/** A lab with an open instance, else the first unsolved lab, else the first lab. */
async function chooseDefaultLab(userId: number): Promise<LabSlug> {
  const results = await listLabResults(userId);
  const openSlug = results.find((result) => result.open_until)?.lab_slug;
  const solvedSlugs = results.filter((result) => result.solved_at).map((result) => result.lab_slug);
  return openSlug ?? LAB_SLUGS.find((slug) => !solvedSlugs.includes(slug)) ?? LAB_SLUGS[0];
}

/** Returns the user's open instance of the lab, after creating one if there is none. */
export async function claimLab(userId: number, requestedSlug?: LabSlug): Promise<LabInstance> {
  const labSlug = requestedSlug ?? (await chooseDefaultLab(userId));
  const instance = await runTransaction(async (transaction) => {
    await lockUser(transaction, userId);
    const latestInstance = await findLatestInstanceRow(transaction, userId, labSlug);
    if (latestInstance) {
      if (getInstanceStatus(latestInstance, new Date()) === 'open') return latestInstance;
      await transaction.labEvidenceFile.deleteMany({ where: { labInstanceId: latestInstance.id } });
    }
    return createInstance(transaction, userId, labSlug);
  });
  return serializeInstance(instance);
}
