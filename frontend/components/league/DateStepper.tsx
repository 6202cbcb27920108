import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { sayDate, sayFullDate } from '@bowls/domain/common';
import { Button, IconButton } from '../common/Button';
import { Row } from '../common/layout';
import { ChoiceSheet } from '../forms/SelectField';

interface Props {
  /** In order. One that is not a real date has a `label`. */
  days: { date: string; label?: string }[];
  date: string;
  onChange: (date: string) => void;
}

/** Moves between a league's match days, a step at a time or from a list of them all. */
export function DateStepper({ days, date, onChange }: Props) {
  const [open, setOpen] = useState(false);
  const say = (wanted: string) => days.find((day) => day.date === wanted)?.label ?? sayDate(wanted);
  const earlier = days.filter((day) => day.date < date).at(-1);
  const later = days.find((day) => day.date > date);
  const step = (label: string, icon: 'chevron-left' | 'chevron-right', day?: { date: string }) => (
    <IconButton
      icon={icon}
      label={label}
      color="text"
      repeats
      disabled={!day}
      onPress={() => day && onChange(day.date)}
    />
  );
  return (
    <Row gap="xs">
      {step('Earlier date', 'chevron-left', earlier)}
      <Button
        kind="plain"
        icon="event"
        label={say(date)}
        aria-label={`${say(date)}, choose another date`}
        onPress={() => setOpen(true)}
        style={styles.date}
      />
      {step('Later date', 'chevron-right', later)}
      {open && (
        <ChoiceSheet
          label="Go to a date"
          options={days.map((day) => ({ value: day.date, label: day.label ?? sayFullDate(day.date) }))}
          value={date}
          onChange={onChange}
          onClose={() => setOpen(false)}
        />
      )}
    </Row>
  );
}

const styles = StyleSheet.create({ date: { flex: 1 } });
