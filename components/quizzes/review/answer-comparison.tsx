import { Check, Minus, X } from 'lucide-react';
import type { ReactNode } from 'react';
import { mergeClassNames } from '@/lib/client/class-names';
import { describeAnswer, getSelectedOptionIds } from '@/lib/domain/questions/answers';
import { parseClozeText } from '@/lib/domain/questions/cloze-text';
import type { AnswerValue } from '@/lib/domain/questions/contract';
import type { Question } from '@/types/quizzes';

const BOX_CLASS_NAME = 'min-w-0 rounded-lg border bg-background px-4 py-2.5 wrap-anywhere';
const CORRECT_CLASS_NAME = 'border-primary-text/40 bg-primary-text/5';

const OPTION_OUTCOMES = {
  correct: {
    label: 'Your answer · Correct answer',
    icon: <Check className="text-primary-text" />,
    className: CORRECT_CLASS_NAME
  },
  incorrect: {
    label: 'Your answer',
    icon: <X className="text-destructive-text" />,
    className: 'border-destructive-text/40 bg-destructive-text/5'
  },
  missed: {
    label: 'Not chosen · Correct answer',
    icon: <Check className="text-primary-text" />,
    className: 'border-dashed border-primary-text/70'
  },
  unselected: { label: '', icon: <Minus className="text-input" />, className: '' }
};

interface ReviewedOptionProps {
  text: string;
  isSelected: boolean;
  isCorrect: boolean;
}

function getOptionOutcome(isSelected: boolean, isCorrect: boolean): keyof typeof OPTION_OUTCOMES {
  if (isSelected) return isCorrect ? 'correct' : 'incorrect';
  return isCorrect ? 'missed' : 'unselected';
}

function ReviewedOption({ text, isSelected, isCorrect }: ReviewedOptionProps): ReactNode {
  const { label, icon, className } = OPTION_OUTCOMES[getOptionOutcome(isSelected, isCorrect)];

  return (
    <li
      className={mergeClassNames(
        BOX_CLASS_NAME,
        'flex gap-3 [&_svg]:mt-0.5 [&_svg]:size-4 [&_svg]:shrink-0',
        className
      )}
    >
      {icon}
      <span className="flex min-w-0 flex-1 flex-wrap items-baseline justify-between gap-x-4 gap-y-1">
        <span>{text}</span>
        {label && <span className="text-xs text-muted-foreground">{label}</span>}
      </span>
    </li>
  );
}

function AnswerBox({
  label,
  lines,
  className
}: {
  label: string;
  lines: string[];
  className?: string;
}): ReactNode {
  return (
    <div className={mergeClassNames(BOX_CLASS_NAME, 'flex-1 basis-56 space-y-1.5', className)}>
      <dt className="text-xs text-muted-foreground">{label}</dt>
      {lines.map((line, index) => (
        <dd key={index} className="whitespace-pre-wrap">
          {line}
        </dd>
      ))}
      {lines.length === 0 && <dd className="text-muted-foreground italic">No answer</dd>}
    </div>
  );
}

function formatClozeText(text: string): string {
  return parseClozeText(text)
    .map((part) => (typeof part === 'number' ? `[Blank ${part + 1}]` : part))
    .join('');
}

interface AnswerComparisonProps {
  question: Question;
  answer: AnswerValue;
  correctAnswer: AnswerValue | null;
  hasFullPoints: boolean;
}

export function AnswerComparison({
  question,
  answer,
  correctAnswer,
  hasFullPoints
}: AnswerComparisonProps): ReactNode {
  const type = question.question_type;

  if (correctAnswer && (type === 'single' || type === 'multiple')) {
    return (
      <ul className="grid gap-2 text-sm">
        {question.options.map(({ id, text }) => (
          <ReviewedOption
            key={id}
            text={text}
            isSelected={getSelectedOptionIds(answer).includes(id)}
            isCorrect={getSelectedOptionIds(correctAnswer).includes(id)}
          />
        ))}
      </ul>
    );
  }

  return (
    <>
      {question.cloze_text && (
        <p className="wrap-anywhere whitespace-pre-line">{formatClozeText(question.cloze_text)}</p>
      )}
      <dl className="flex flex-wrap gap-2 text-sm">
        <AnswerBox
          label="Your answer"
          lines={describeAnswer(type, question, answer)}
          className={hasFullPoints ? CORRECT_CLASS_NAME : undefined}
        />
        {correctAnswer && !hasFullPoints && (
          <AnswerBox
            label="Correct answer"
            lines={describeAnswer(type, question, correctAnswer)}
            className={CORRECT_CLASS_NAME}
          />
        )}
      </dl>
    </>
  );
}
