import { randomInt } from 'node:crypto';
import {
  createAttemptQuestion,
  type AttemptQuestion
} from '@/lib/domain/attempts/attempt-questions';
import { mapPage, paginateItems, type Page } from '@/lib/domain/pagination';
import { ConflictError, NotFoundError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import type { Pagination } from '@/lib/validation/common';
import type { QuestionDefinition } from '@/lib/validation/questions';
import type { QuizQuestionParams } from '@/lib/validation/quizzes';
import { findPage } from '@/services/pagination/find-page';
import { getAccessibleStep } from '@/services/progress/step-access';
import type { QuestionPath, QuizQuestion } from '@/types/quizzes';
import type { AuthenticatedUser } from '@/types/requests';
import { serializeQuestion } from './serialize-attempt';

function createNoOpenAttemptError(): ConflictError {
  return new ConflictError('no_open_attempt', 'Start the quiz to see its questions.');
}

/** A learner sees only the questions of their open attempts, so a time limit covers all reading. */
async function listOpenQuestions(
  userId: number,
  quizId: number | null = null
): Promise<QuizQuestion[]> {
  const attempts = await getDatabase().$queryRaw<
    { quizId: number; questions: AttemptQuestion[] }[]
  >`
    SELECT quiz_id AS "quizId", questions FROM attempts
    WHERE user_id = ${userId} AND quiz_id = coalesce(${quizId}::integer, quiz_id)
      AND status = 'in_progress' AND (expires_at IS NULL OR expires_at > ${new Date()})
    ORDER BY id`;
  if (attempts.length === 0) throw createNoOpenAttemptError();
  return attempts.flatMap((attempt) =>
    attempt.questions.map((question) => ({
      ...serializeQuestion(question),
      quiz_id: attempt.quizId
    }))
  );
}

async function listAllQuestions(
  pagination: Pagination,
  questionId?: number
): Promise<Page<QuizQuestion>> {
  const rows = await findPage(getDatabase().question, pagination, {
    where: { id: questionId, archivedAt: null, quiz: { archivedAt: null } },
    orderBy: { id: 'asc' }
  });
  return mapPage(rows, (row) => {
    const question = createAttemptQuestion(
      { ...row, definition: row.definition as QuestionDefinition },
      randomInt
    );
    return { ...serializeQuestion(question), quiz_id: row.quizId };
  });
}

export async function listVisibleQuestions(
  user: AuthenticatedUser,
  pagination: Pagination
): Promise<Page<QuizQuestion>> {
  if (user.role === 'administrator') return listAllQuestions(pagination);
  return paginateItems(await listOpenQuestions(user.id), pagination);
}

export async function listVisibleQuestionPaths(
  user: AuthenticatedUser,
  pagination: Pagination
): Promise<Page<QuestionPath>> {
  const { items, totalCount } = await listVisibleQuestions(user, pagination);
  return { items: items.map(({ id, quiz_id }) => ({ id, quiz_id })), totalCount };
}

export async function getVisibleQuestion(
  user: AuthenticatedUser,
  questionId: number
): Promise<QuizQuestion> {
  if (user.role === 'administrator') {
    const [question] = (await listAllQuestions({ page: 1, per_page: 1 }, questionId)).items;
    if (!question) throw new NotFoundError('question');
    return question;
  }
  const question = (await listOpenQuestions(user.id)).find(({ id }) => id === questionId);
  if (!question) throw createNoOpenAttemptError();
  return question;
}

export async function listQuizQuestions(userId: number, quizId: number): Promise<QuizQuestion[]> {
  await getAccessibleStep(getDatabase(), userId, quizId, 'quiz');
  return listOpenQuestions(userId, quizId);
}

export async function listQuizQuestionIds(userId: number, quizId: number): Promise<number[]> {
  return (await listQuizQuestions(userId, quizId)).map(({ id }) => id);
}

/** Returns `fields` of one question of the user's open attempt. */
export async function getQuestionPart<Field extends keyof QuizQuestion>(
  userId: number,
  { quizId, questionId }: QuizQuestionParams,
  fields: Field[]
): Promise<Pick<QuizQuestion, Field>> {
  const question = (await listQuizQuestions(userId, quizId)).find(({ id }) => id === questionId);
  if (!question) throw new NotFoundError('question');
  return Object.fromEntries(fields.map((field) => [field, question[field]])) as Pick<
    QuizQuestion,
    Field
  >;
}
