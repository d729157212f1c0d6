import { ArrowUpDown, Copy, Trash2 } from 'lucide-react';
import type { ReactNode } from 'react';
import * as z from 'zod';
import { FormDialog } from '@/components/forms/form-dialog';
import { NumberField } from '@/components/forms/number-field';
import { RowMenu } from '@/components/tables/row-menu';
import { ConfirmDialog } from '@/components/ui/confirm-dialog';
import { DropdownMenuItem } from '@/components/ui/dropdown-menu';
import { useOpenSelection, useUpdateQuestions } from '@/hooks/course-draft';
import { useDialogs } from '@/hooks/dialogs';
import { createRandomId } from '@/lib/client/random-id';
import { moveItem } from '@/lib/domain/drafts/draft-steps';
import type { DraftQuestion, DraftQuiz } from '@/lib/validation/course-draft';

export interface QuestionProps {
  quiz: DraftQuiz;
  question: DraftQuestion;
}

export function QuestionMenu({ quiz, question }: QuestionProps): ReactNode {
  const { openDialog, getDialogProps } = useDialogs<'move' | 'removal'>();
  const updateQuestions = useUpdateQuestions(quiz.slug);
  const openSelection = useOpenSelection();
  const index = quiz.questions.indexOf(question);
  const label = `question ${index + 1}`;

  function duplicateQuestion(): void {
    const key = createRandomId();
    updateQuestions((questions) =>
      questions.toSpliced(index + 1, 0, { ...question, question_key: key })
    );
    openSelection({ step: quiz.slug, question: key });
  }

  return (
    <>
      <RowMenu rowLabel={label}>
        <DropdownMenuItem onSelect={duplicateQuestion}>
          <Copy />
          Duplicate
        </DropdownMenuItem>
        <DropdownMenuItem onSelect={() => openDialog('move')}>
          <ArrowUpDown />
          Move to position
        </DropdownMenuItem>
        <DropdownMenuItem isDestructive onSelect={() => openDialog('removal')}>
          <Trash2 />
          Remove
        </DropdownMenuItem>
      </RowMenu>
      <FormDialog
        {...getDialogProps('move')}
        title={`Move ${label}`}
        schema={z.object({ position: z.int().min(1).max(quiz.questions.length) })}
        defaultValues={{ position: index + 1 }}
        submitLabel="Move question"
        onSubmit={({ position }) =>
          updateQuestions((questions) => moveItem(questions, index, position - 1))
        }
      >
        <NumberField name="position" label="New position" min={1} max={quiz.questions.length} />
      </FormDialog>
      <ConfirmDialog
        {...getDialogProps('removal')}
        title={`Remove ${label}?`}
        description="This removes the question and its answers from the draft. Earlier attempts keep it."
        confirmLabel="Remove question"
        isDestructive
        onConfirm={() =>
          updateQuestions((questions) => questions.filter((item) => item !== question))
        }
      />
    </>
  );
}
