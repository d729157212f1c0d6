import { Plus, X } from 'lucide-react';
import type { ReactNode } from 'react';
import { useFieldArray } from 'react-hook-form';
import { Field } from '@/components/forms/field';
import { NumberField } from '@/components/forms/number-field';
import { Button } from '@/components/ui/button';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { Select } from '@/components/ui/select';
import { Skeleton } from '@/components/ui/skeleton';
import { useCertifiedResources } from '@/hooks/partner-tiers';
import { getResourceKey, RESOURCE_LABELS } from '@/lib/domain/resources';
import { MAX_REQUIRED_COUNT, MAX_REQUIREMENT_COUNT } from '@/lib/validation/partner-tiers';
import type { AssignableResource } from '@/types/assignments';

export const NEW_REQUIREMENT = { required_count: 1 };

interface CertificateFieldProps {
  name: string;
  resources: AssignableResource[];
}

function CertificateField({ name, resources }: CertificateFieldProps): ReactNode {
  const options = resources.map((resource) => ({
    value: getResourceKey(resource),
    label: `${resource.title} (${RESOURCE_LABELS[resource.type].toLowerCase()})`
  }));

  return (
    <Field<AssignableResource | undefined>
      name={name}
      label="Certificate"
      className="flex-1 max-sm:basis-full"
    >
      {({ value, onChange, ...control }) => (
        <Select
          options={options}
          value={value && getResourceKey(value)}
          onValueChange={(key) =>
            onChange(resources.find((resource) => getResourceKey(resource) === key))
          }
          {...control}
        />
      )}
    </Field>
  );
}

export function RequirementFields(): ReactNode {
  const { fields, append, remove } = useFieldArray({ name: 'requirements' });

  return (
    <QueryBoundary query={useCertifiedResources()} skeleton={<Skeleton className="h-27" />}>
      {(resources) => (
        <div className="grid grid-cols-1 gap-3">
          {fields.map(({ id }, index) => (
            <div
              key={id}
              role="group"
              aria-label={`Requirement ${index + 1}`}
              className="flex items-start gap-2 max-sm:flex-wrap max-sm:border-b max-sm:pb-4"
            >
              <CertificateField name={`requirements.${index}.resource`} resources={resources} />
              <NumberField
                name={`requirements.${index}.required_count`}
                label="People"
                min={1}
                max={MAX_REQUIRED_COUNT}
                className="w-20"
              />
              <Button
                variant="ghost"
                size="icon"
                className="mt-7"
                aria-label={`Remove requirement ${index + 1}`}
                disabled={fields.length === 1}
                onClick={() => remove(index)}
              >
                <X />
              </Button>
            </div>
          ))}
          <Button
            variant="outline"
            size="sm"
            className="w-fit"
            disabled={fields.length >= MAX_REQUIREMENT_COUNT}
            onClick={() => append(NEW_REQUIREMENT)}
          >
            <Plus />
            Add requirement
          </Button>
        </div>
      )}
    </QueryBoundary>
  );
}
