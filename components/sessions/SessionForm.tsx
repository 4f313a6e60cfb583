import { router } from 'expo-router';
import omit from 'lodash/omit.js';
import xor from 'lodash/xor.js';
import type { ReactNode } from 'react';
import { useController, type Control } from 'react-hook-form';
import type * as z from 'zod';
import { useApiForm } from '@/hooks/useApiForm';
import { useApiQuery } from '@/hooks/useApiQuery';
import { useSessions } from '@/hooks/useSessions';
import { callApi } from '@/lib/api/call-api';
import { goBack } from '@/lib/navigation';
import { sessionRoutes, type CampSession } from '@shared/api/sessions';
import { SelectField } from '../form/ChoiceFields';
import { DateField } from '../form/DateFields';
import { FieldFrame } from '../form/FieldFrame';
import { FormLoader, FormScreen } from '../form/FormScreen';
import { TextField } from '../form/TextField';
import { Row } from '../kit/Layout';
import { ToggleButton } from '../kit/ToggleButton';
import { abbreviateWeekday, MONDAY_TO_FRIDAY, WEEKDAY_NAMES } from './weekdays';

type SessionValues = z.input<typeof sessionRoutes.create.body>;

const NEW_SESSION: SessionValues = {
  name: '',
  startDate: '',
  endDate: '',
  fee: '',
  weekdays: MONDAY_TO_FRIDAY,
  copyFromSessionId: '',
};

function WeekdaysField({
  control,
  hint,
}: {
  control: Control<SessionValues>;
  hint?: string;
}): ReactNode {
  const { field, fieldState } = useController({ control, name: 'weekdays' });
  const weekdays = field.value ?? [];
  return (
    <FieldFrame label="Open on" hint={hint} error={fieldState.error?.message}>
      <Row style={{ gap: 2 }}>
        {WEEKDAY_NAMES.map((name, weekday) => (
          <ToggleButton
            key={name}
            label={abbreviateWeekday(name)}
            accessibilityLabel={name}
            value={weekdays.includes(weekday)}
            onChange={() => field.onChange(xor(weekdays, [weekday]))}
            style={{ flex: 1 }}
          />
        ))}
      </Row>
    </FieldFrame>
  );
}

function CopySourceField({ control }: { control: Control<SessionValues> }): ReactNode {
  const sessions = useSessions().data ?? [];
  if (sessions.length === 0) return null;
  const sessionOptions = sessions.map(({ id, name }) => ({ value: id, label: name }));
  return (
    <SelectField
      control={control}
      name="copyFromSessionId"
      label="Copy groups and staff from"
      hint="Campers are not copied."
      options={[{ value: '', label: 'Don’t copy' }, ...sessionOptions]}
    />
  );
}

/** Edits `session`, or adds a new one without it. */
export function SessionForm({ session }: { session?: CampSession }): ReactNode {
  const form = useApiForm({
    schema: sessionRoutes.create.body,
    defaultValues: session ? omit(session, 'id') : NEW_SESSION,
    send: (body) =>
      session
        ? callApi(sessionRoutes.update, { params: { id: session.id }, body })
        : callApi(sessionRoutes.create, { body }),
    successMessage: 'Session saved',
    onSuccess: ({ id }) => (session ? goBack() : router.replace(`/sessions/${id}`)),
  });
  const { control } = form;
  return (
    <FormScreen title={session ? 'Edit session' : 'New session'} form={form}>
      <TextField control={control} name="name" label="Name" kind="name" />
      <DateField control={control} name="startDate" label="First day" />
      <DateField
        control={control}
        name="endDate"
        label="Last day"
        hint={session && 'Enrollments follow the new dates.'}
      />
      <WeekdaysField control={control} hint={session && 'A change applies from today on.'} />
      <TextField
        control={control}
        name="fee"
        label="Fee"
        kind="money"
        hint="For one camper and the whole session"
      />
      {!session && <CopySourceField control={control} />}
    </FormScreen>
  );
}

export function EditSessionScreen({ sessionId }: { sessionId: string }): ReactNode {
  const query = useApiQuery(sessionRoutes.get, { params: { id: sessionId } });
  return (
    <FormLoader title="Edit session" query={query}>
      {(session) => <SessionForm session={session} />}
    </FormLoader>
  );
}
