import { Button, Group, Modal, NativeSelect, Stack, Text } from '@mantine/core';
import { pathOf } from '@scooter/api/client';
import { timeZoneOf } from '@scooter/cities/city';
import { dayAt } from '@scooter/domain/time';
import { type ReactNode, useState } from 'react';
import { useCityFilter } from '../../data/city';
import { useNow } from '../../data/session';
import { calendarDay, cityName } from '../../ui/format';

const MONTHS_OFFERED = 120;

/** This month first. */
function monthsUpTo(today: string): { value: string; label: string }[] {
  const [year = 0, month = 1] = today.split('-').map(Number);
  return Array.from({ length: MONTHS_OFFERED }, (_, back) => {
    const first = dayAt(Date.UTC(year, month - 1 - back), 'UTC');
    const name = calendarDay(first, { month: 'long', year: 'numeric' });
    return { value: first.slice(0, 7), label: back === 0 ? `${name}, so far` : name };
  });
}

export function AccountsDialog({ onClose }: { onClose: () => void }): ReactNode {
  const cityId = useCityFilter();
  const months = monthsUpTo(dayAt(useNow(), timeZoneOf(cityId)));
  const [month, setMonth] = useState(months[1]?.value);
  return (
    <Modal opened title="Export for the accountant" onClose={onClose}>
      <Stack>
        <Text>
          A month’s receipts and refunds in {cityId ? cityName(cityId) : 'all your cities'}, with their net, VAT and
          country.
        </Text>
        <NativeSelect
          label="Month"
          data-autofocus
          data={months}
          value={month}
          onChange={(event) => setMonth(event.currentTarget.value)}
        />
        <Group justify="flex-end" gap="xs">
          <Button variant="subtle" onClick={onClose}>
            Close
          </Button>
          <Button
            variant="filled"
            component="a"
            download
            href={pathOf('GET /api/v1/staff/accounts.csv', { query: { month, cityId } })}
          >
            Download CSV
          </Button>
        </Group>
      </Stack>
    </Modal>
  );
}
