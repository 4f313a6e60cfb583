import { useState, type ReactNode } from 'react';
import { useApiForm } from '@/hooks/useApiForm';
import { useApiQuery } from '@/hooks/useApiQuery';
import { callApi } from '@/lib/api/call-api';
import {
  campSettingsRoutes,
  campSettingsSchema,
  CURRENCY_LABELS,
  type CampSettingsFields,
} from '@shared/api/camp-settings';
import { getChangedFields } from '@shared/changed-fields';
import { SelectField, ToggleField } from '../form/ChoiceFields';
import { DateField } from '../form/DateFields';
import { DatePair } from '../form/DatePair';
import { FormLoader, FormScreen } from '../form/FormScreen';
import { TextField } from '../form/TextField';
import { Card } from '../kit/Card';
import { toOptions } from '../kit/option';
import { TimeZoneField } from './TimeZoneField';

const TITLE = 'Camp settings';
const CURRENCY_OPTIONS = toOptions(CURRENCY_LABELS);

function CampSettingsForm({ settings }: { settings: CampSettingsFields }): ReactNode {
  const [savedValues, setSavedValues] = useState(settings);
  const form = useApiForm({
    schema: campSettingsSchema,
    defaultValues: settings,
    async send(values) {
      // Sending only the edited fields keeps another Director's concurrent changes.
      await callApi(campSettingsRoutes.update, { body: getChangedFields(savedValues, values) });
      setSavedValues(values);
    },
    successMessage: 'Settings saved',
  });
  const { control } = form;
  return (
    <FormScreen title={TITLE} form={form}>
      <TextField control={control} name="name" label="Camp name" kind="name" />
      <TextField
        control={control}
        name="phone"
        label="Camp phone (optional)"
        kind="phone"
        hint="Families are given it in urgent pickup alerts."
      />
      <TimeZoneField
        control={control}
        name="timeZone"
        label="Time zone"
        hint="Every day, deadline and time in Pinegate follows it."
      />
      <SelectField
        control={control}
        name="currency"
        label="Currency"
        hint="Changing it does not convert stored amounts."
        options={CURRENCY_OPTIONS}
      />
      <DatePair>
        <DateField
          control={control}
          name="arrivalCutoff"
          mode="time"
          label="Arrival cut-off"
          hint="A camper not here by then is a no-show."
        />
        <DateField
          control={control}
          name="pickupCutoff"
          mode="time"
          label="Pickup cut-off"
          hint="A camper still here then is a late pickup."
        />
      </DatePair>
      <Card>
        <ToggleField
          control={control}
          name="faceMatchingEnabled"
          label="Face matching"
          hint="Suggests photo tags for campers whose parents have consented."
        />
        <ToggleField
          control={control}
          name="staffTotpRequired"
          label="Require an authenticator of all staff"
          hint="Everyone but parents must set one up before they can go on, even at the gate."
        />
      </Card>
    </FormScreen>
  );
}

export function CampSettingsScreen(): ReactNode {
  const query = useApiQuery(campSettingsRoutes.get, {});
  return (
    <FormLoader title={TITLE} query={query}>
      {(settings) => <CampSettingsForm settings={settings} />}
    </FormLoader>
  );
}
