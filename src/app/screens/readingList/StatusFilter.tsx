import type { ReadingStatus } from '../../storage/savedBooks';
import { strings } from '../../strings';
import { getCheckableProps } from '../../ui/accessibilityProps';
import { Button } from '../../ui/Button';
import { WrappingRow } from '../../ui/Stack';

const STATUSES = [null, 'to_read', 'read'] as const;

interface StatusFilterProps {
  value: ReadingStatus | null;
  onChange: (status: ReadingStatus | null) => void;
}

export function StatusFilter({ value, onChange }: StatusFilterProps) {
  return (
    <WrappingRow gap="xs" role="radiogroup" aria-label={strings.readingList.filter}>
      {STATUSES.map((status) => (
        <Button
          key={status ?? 'all'}
          {...getCheckableProps('radio', status === value)}
          mode={status === value ? 'filled' : 'tonal'}
          label={status ? strings.readingList.statuses[status] : strings.readingList.all}
          onPress={() => onChange(status)}
        />
      ))}
    </WrappingRow>
  );
}
