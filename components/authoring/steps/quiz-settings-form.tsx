import type { ReactNode } from 'react';
import { DraftForm } from '@/components/authoring/draft-form';
import { FieldColumns, FieldSection } from '@/components/authoring/field-section';
import { Field } from '@/components/forms/field';
import { MarkdownField } from '@/components/forms/markdown-field';
import { NumberField } from '@/components/forms/number-field';
import { SelectField } from '@/components/forms/select-field';
import { TextField } from '@/components/forms/text-field';
import { Input } from '@/components/ui/input';
import { SECONDS_PER_MINUTE } from '@/constants/durations';
import { updateStep } from '@/lib/domain/drafts/draft-steps';
import { stepFieldsSchema, type DraftQuiz } from '@/lib/validation/course-draft';
import { quizSettingsSchema } from '@/lib/validation/questions';

const ANSWER_VISIBILITY_OPTIONS = [
  { value: 'after_pass', label: 'After a pass' },
  { value: 'after_submit', label: 'After every attempt' },
  { value: 'never', label: 'Never' }
];

const formSchema = stepFieldsSchema.extend(quizSettingsSchema.shape);

/** The input is uncontrolled: rounding to seconds would change a fraction while it is typed. */
function TimeLimitField(): ReactNode {
  return (
    <Field<number | null> name="time_limit_seconds" label="Time limit (minutes)">
      {({ value, onChange, ...control }) => (
        <Input
          type="number"
          min={0}
          step="any"
          placeholder="No limit"
          defaultValue={
            typeof value === 'number' ? Number((value / SECONDS_PER_MINUTE).toFixed(2)) : ''
          }
          onChange={({ target }) =>
            onChange(
              target.value === '' ? null : Math.round(target.valueAsNumber * SECONDS_PER_MINUTE)
            )
          }
          {...control}
        />
      )}
    </Field>
  );
}

export function QuizSettingsForm({ quiz }: { quiz: DraftQuiz }): ReactNode {
  const { type, slug, questions, ...fields } = quiz;

  return (
    <DraftForm
      schema={formSchema}
      initialValues={fields}
      applyValues={(document, values) => updateStep(document, slug, values)}
    >
      <TextField name="title" label="Title" />
      <MarkdownField name="body" label="Introduction" rows={4} />
      <FieldSection title="Rules">
        <FieldColumns>
          <NumberField
            name="pass_percentage"
            label="Pass mark (%)"
            min={0}
            max={100}
            description="0 makes it an assessment that nobody fails."
          />
          <NumberField
            name="question_draw_count"
            label="Questions in each attempt"
            min={1}
            placeholder="All, in order"
            description="Enter a number to draw them at random."
          />
          <TimeLimitField />
          <NumberField
            name="max_attempt_count"
            label="Attempts allowed"
            min={1}
            placeholder="No limit"
          />
          <NumberField name="retry_delay_minutes" label="Wait to retry (minutes)" min={0} />
          <SelectField
            name="answer_visibility"
            label="Show the correct answers"
            options={ANSWER_VISIBILITY_OPTIONS}
          />
        </FieldColumns>
      </FieldSection>
    </DraftForm>
  );
}
