import { ListFilter } from 'lucide-react';
import type { ReactNode } from 'react';
import { Input } from '@/components/ui/input';
import type { ListState } from '@/hooks/list-state';

const MAX_FILTER_LENGTH = 100;

/** The row of filters and actions above a table. Give an action `ml-auto` to push it right. */
export function TableToolbar({ children }: { children: ReactNode }): ReactNode {
  return <div className="mb-4 flex flex-wrap items-center gap-2">{children}</div>;
}

interface FilterInputProps {
  /** The placeholder and accessible name, such as "Filter by name". */
  label: string;
  value: string;
  onValueChange: (value: string) => void;
}

export function FilterInput({ label, value, onValueChange }: FilterInputProps): ReactNode {
  return (
    <div className="relative w-full sm:w-64">
      <ListFilter className="pointer-events-none absolute top-2.5 left-3 size-4 text-muted-foreground" />
      <Input
        aria-label={label}
        placeholder={label}
        maxLength={MAX_FILTER_LENGTH}
        value={value}
        onChange={(event) => onValueChange(event.target.value)}
        // Inside a form, Enter would submit it.
        onKeyDown={(event) => event.key === 'Enter' && event.preventDefault()}
        className="pl-9"
      />
    </div>
  );
}

interface ListFilterInputProps extends Pick<FilterInputProps, 'label'> {
  list: ListState<{ filter: string }>;
}

/** Edits the `filter` parameter of `list`. */
export function ListFilterInput({ label, list }: ListFilterInputProps): ReactNode {
  return (
    <FilterInput
      label={label}
      value={list.filters.filter}
      onValueChange={(filter) => list.setFilters({ filter })}
    />
  );
}
