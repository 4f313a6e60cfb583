import type { ReactNode } from 'react';
import { dayRangeSchema, type DayRange } from '@shared/api/day-range';
import { DateInput } from '../kit/DateInput';
import { DatePair } from './DatePair';
import { FieldFrame } from './FieldFrame';

const LABELS = { from: 'From', to: 'Through' };

interface DayRangeInputProps {
  value: DayRange;
  onChange(range: DayRange): void;
}

export function DayRangeInput({ value, onChange }: DayRangeInputProps): ReactNode {
  return (
    <FieldFrame error={dayRangeSchema.safeParse(value).error?.issues[0]?.message}>
      <DatePair>
        {(['from', 'to'] as const).map((key) => (
          <FieldFrame key={key} label={LABELS[key]}>
            <DateInput
              label={LABELS[key]}
              mode="date"
              value={value[key] ?? ''}
              onChange={(day) => onChange({ ...value, [key]: day || undefined })}
            />
          </FieldFrame>
        ))}
      </DatePair>
    </FieldFrame>
  );
}
