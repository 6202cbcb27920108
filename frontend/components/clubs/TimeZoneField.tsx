import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import type { TimeZoneChoice } from '@bowls/domain/clubs';
import { searchKey } from '@bowls/domain/common';
import { timeZonesQuery } from '@/services/clubs';
import { SelectBox } from '../forms/SelectField';
import { SearchSheet } from './SearchSheet';

const MOST_SHOWN = 30;

// Where most bowls is played, offered before anything is typed.
const COMMON = [
  'Europe/London',
  'Europe/Dublin',
  'Australia/Sydney',
  'Pacific/Auckland',
  'Africa/Johannesburg',
  'America/Toronto',
];

/** "New York", from "America/New_York". */
const placeOf = (zone: string) => (zone.split('/').pop() ?? zone).replace(/_/g, ' ');

function matching(zones: TimeZoneChoice[], typed: string) {
  const key = searchKey(typed);
  if (!key) return COMMON.flatMap((id) => zones.filter((zone) => zone.id === id));
  return zones
    .filter(({ id, clock }) => searchKey(`${id.replace(/_/g, ' ')} ${clock}`).includes(key))
    .slice(0, MOST_SHOWN);
}

interface Props {
  value: string;
  onChange: (zone: string) => void;
  error?: string;
}

export function TimeZoneField({ value, onChange, error }: Props) {
  return (
    <SelectBox
      label="Time zone"
      hint="Games and reminders keep this clock."
      chosen={placeOf(value)}
      error={error}
    >
      {(close) => <ZoneSheet onChange={onChange} onClose={close} />}
    </SelectBox>
  );
}

function ZoneSheet({ onChange, onClose }: Pick<Props, 'onChange'> & { onClose: () => void }) {
  const [typed, setTyped] = useState('');
  const query = useQuery({
    ...timeZonesQuery,
    select: ({ items }) =>
      matching(items, typed).map(({ id, clock }) => ({ id, title: placeOf(id), detail: clock })),
  });
  return (
    <SearchSheet
      title="Choose a time zone"
      label="Search for a big city near you"
      whenNone="Nothing matches. Try the capital, or the name of the country."
      {...{ typed, setTyped, query, onClose }}
      onPick={onChange}
    />
  );
}
