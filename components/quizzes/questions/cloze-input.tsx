import type { ReactNode } from 'react';
import { Input } from '@/components/ui/input';
import { parseClozeText } from '@/lib/domain/questions/cloze-text';
import { MAX_TYPED_ANSWER_LENGTH } from '@/lib/domain/questions/limits';
import { LITERAL_INPUT_ATTRIBUTES, type QuestionInputProps } from './question-input-props';

const LEADING_PUNCTUATION_PATTERN = /^[,.;:!?]/;

export function ClozeInput({
  question,
  answer,
  onAnswerChange,
  promptId
}: QuestionInputProps): ReactNode {
  const blankAnswers = Array.from(
    { length: question.blank_count ?? 0 },
    (_, index) => answer.blank_answers?.[index] ?? ''
  );

  const parts = parseClozeText(question.cloze_text ?? '');

  function renderBlank(index: number): ReactNode {
    return (
      <Input
        aria-label={`Blank ${index + 1}`}
        value={blankAnswers[index]}
        onChange={(event) =>
          onAnswerChange({ blank_answers: blankAnswers.with(index, event.target.value) })
        }
        maxLength={MAX_TYPED_ANSWER_LENGTH}
        className="mx-0.5 field-sizing-content w-auto max-w-full min-w-32 leading-normal sm:text-base"
        {...LITERAL_INPUT_ATTRIBUTES}
      />
    );
  }

  function renderPart(part: string | number, partIndex: number): ReactNode {
    if (typeof part === 'string') {
      return partIndex === 0 ? part : part.replace(LEADING_PUNCTUATION_PATTERN, '');
    }
    // A line can break after an input, so the punctuation that follows a blank is bound to it.
    return (
      <span key={part} className="whitespace-nowrap">
        {renderBlank(part)}
        {LEADING_PUNCTUATION_PATTERN.exec(String(parts[partIndex + 1]))?.[0]}
      </span>
    );
  }

  return (
    <div
      role="group"
      aria-labelledby={promptId}
      className="rounded-lg border bg-background px-4 py-2 leading-11 wrap-anywhere whitespace-pre-line"
    >
      {parts.map(renderPart)}
    </div>
  );
}
