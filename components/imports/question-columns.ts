import type { ColumnDef } from '@tanstack/react-table';
import { QUESTION_TYPE_LABELS } from '@/constants/question-types';
import type { QuestionDefinition } from '@/lib/validation/questions';

const MAX_SUMMARY_LENGTH = 140;
const TEXT_CLASS_NAME = 'min-w-40 whitespace-pre-line wrap-anywhere max-md:max-w-60 md:w-1/2';

function summarizeMarkdown(markdown: string): string {
  const text = markdown.replace(/!?\[([^[\]]*)\]\([^()]*\)/g, '$1').replace(/\\(.)|[*`]/g, '$1');
  return text.length > MAX_SUMMARY_LENGTH ? `${text.slice(0, MAX_SUMMARY_LENGTH)}…` : text;
}

function describeAnswerKey(question: QuestionDefinition): string {
  switch (question.type) {
    case 'single':
    case 'multiple':
      return question.options
        .flatMap(({ text, is_correct }) => (is_correct ? text : []))
        .join('\n');
    case 'free_answer':
      return question.accepted_answers.join(' or ');
    case 'sort_answer':
      return question.ordered_options.join(' → ');
    case 'matrix_sort_answer':
      return question.pairs
        .map((pair) => `${pair.criterion_text} → ${pair.option_text}`)
        .join('\n');
    case 'cloze_answer':
      return question.blanks.map((blank) => blank.accepted_answers.join(' or ')).join('\n');
    default:
      return '—';
  }
}

export const QUESTION_COLUMNS: ColumnDef<QuestionDefinition>[] = [
  {
    header: 'Question',
    accessorFn: (question) =>
      question.type === 'cloze_answer'
        ? question.text.replace(/\{\{\d+\}\}/g, '_____')
        : summarizeMarkdown(question.prompt),
    meta: { className: TEXT_CLASS_NAME }
  },
  {
    header: 'Type',
    accessorFn: (question) => QUESTION_TYPE_LABELS[question.type],
    meta: { className: 'whitespace-nowrap' }
  },
  {
    header: 'Answer key',
    accessorFn: describeAnswerKey,
    meta: { className: TEXT_CLASS_NAME }
  }
];
