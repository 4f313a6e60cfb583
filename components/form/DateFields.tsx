import { useState, type ReactNode } from 'react';
import { useController, type FieldValues } from 'react-hook-form';
import { useCamp } from '@/hooks/useCurrentUser';
import { getCampDay, getClockTime, toInstant } from '@shared/camp-time';
import { DateInput } from '../kit/DateInput';
import { DatePair } from './DatePair';
import { FieldFrame, type FieldProps } from './FieldFrame';

/** Holds a day (YYYY-MM-DD) or, with `mode="time"`, a clock time (HH:mm). */
export function DateField<Values extends FieldValues>({
  control,
  name,
  label,
  hint,
  mode = 'date',
}: FieldProps<Values> & { mode?: 'date' | 'time' }): ReactNode {
  const { field, fieldState } = useController({ control, name });
  return (
    <FieldFrame label={label} hint={hint} error={fieldState.error?.message}>
      <DateInput label={label} mode={mode} value={field.value ?? ''} onChange={field.onChange} />
    </FieldFrame>
  );
}

type DateTimeParts = Record<'date' | 'time', string>;

/** Holds an ISO 8601 instant, edited as a date and a time in the camp's time zone. */
export function DateTimeField<Values extends FieldValues>({
  control,
  name,
  label,
  hint,
}: FieldProps<Values>): ReactNode {
  const { timeZone } = useCamp();
  const { field, fieldState } = useController({ control, name });
  // The form value is empty until both parts are chosen, so the parts are kept here.
  const [parts, setParts] = useState<DateTimeParts>({
    date: field.value ? getCampDay(field.value, timeZone) : '',
    time: field.value ? getClockTime(field.value, timeZone) : '',
  });

  function updateParts({ date, time }: DateTimeParts): void {
    setParts({ date, time });
    field.onChange(date && time ? toInstant(date, time, timeZone).toISOString() : '');
  }

  return (
    <FieldFrame label={label} hint={hint} error={fieldState.error?.message}>
      <DatePair>
        {(['date', 'time'] as const).map((mode) => (
          <DateInput
            key={mode}
            label={`${label} ${mode}`}
            mode={mode}
            value={parts[mode]}
            onChange={(value) => updateParts({ ...parts, [mode]: value })}
          />
        ))}
      </DatePair>
    </FieldFrame>
  );
}
