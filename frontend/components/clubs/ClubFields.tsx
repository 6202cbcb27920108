import { type Control, type Path, useController } from 'react-hook-form';
import type { ClubDetails } from '@bowls/domain/clubs';
import { TextField } from '../forms/fields';
import { TimeZoneField } from './TimeZoneField';

export function ClubFields<Values extends Partial<ClubDetails>, Checked>({
  control,
}: {
  control: Control<Values, unknown, Checked>;
}) {
  const path = (name: keyof ClubDetails) => name as Path<Values>;
  const { field, fieldState } = useController({ control, name: path('timeZone') });
  return (
    <>
      <TextField control={control} name={path('name')} label="Name" autoCapitalize="words" />
      <TextField
        control={control}
        name={path('town')}
        label="Town"
        autoCapitalize="words"
        hint="Optional. It tells your club from others of the same name."
      />
      <TimeZoneField
        value={field.value as string}
        onChange={field.onChange}
        error={fieldState.error?.message}
      />
    </>
  );
}
