import { render, screen } from '@testing-library/react';
import { Select } from '@/components/ui/select';

test('shows a disabled message in place of an empty option list', () => {
  render(<Select defaultOpen options={[]} onValueChange={() => {}} />);

  expect(screen.getByRole('option', { name: 'Nothing to choose from' })).toHaveAttribute(
    'aria-disabled',
    'true'
  );
});
