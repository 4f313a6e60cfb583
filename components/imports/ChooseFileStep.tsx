import { router } from 'expo-router';
import { useState, type ReactNode } from 'react';
import type { RosterImport } from '@/hooks/useRosterImport';
import { useToday } from '@/hooks/useServerTime';
import { useSessions } from '@/hooks/useSessions';
import { getErrorMessage } from '@/lib/api/call-api';
import { pickDocuments } from '@/lib/device/pick-documents';
import { MAX_IMPORT_MEGABYTES } from '@shared/api/imports';
import type { CampSession } from '@shared/api/sessions';
import { formatDay } from '@shared/camp-time';
import { findCurrentSession } from '@shared/current-session';
import { MAX_IMPORT_ROWS } from '@shared/import-fields';
import { formatCount } from '@shared/plural';
import { FieldFrame } from '../form/FieldFrame';
import { Banner } from '../kit/Banner';
import { Button } from '../kit/Button';
import { Card } from '../kit/Card';
import { DetailRow } from '../kit/DetailRow';
import { EmptyState } from '../kit/EmptyState';
import { Grid } from '../kit/Layout';
import { QueryView } from '../kit/QueryView';
import { Screen } from '../kit/Screen';
import { Section } from '../kit/Section';
import { Select } from '../kit/Select';

// Android reports a CSV as text/comma-separated-values, and Windows as application/vnd.ms-excel.
const ROSTER_MIME_TYPES = [
  'text/csv',
  'text/comma-separated-values',
  'text/tab-separated-values',
  'text/plain',
  'application/vnd.ms-excel',
  'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
];

function FileChooser({
  sessions,
  rosterImport,
}: {
  sessions: CampSession[];
  rosterImport: RosterImport;
}): ReactNode {
  const today = useToday();
  const [sessionId, setSessionId] = useState('');
  const session =
    sessions.find(({ id }) => id === sessionId) ?? findCurrentSession(sessions, today);
  if (!session) {
    return (
      <EmptyState
        icon="calendar-outline"
        title="No sessions yet"
        hint="Campers are imported into a session."
      >
        <Button label="Add session" onPress={() => router.push('/sessions/new')} />
      </EmptyState>
    );
  }

  const chooseFile = async (): Promise<void> => {
    const [file] = await pickDocuments(ROSTER_MIME_TYPES);
    if (file) rosterImport.uploadFile({ file, session });
  };

  return (
    <>
      <FieldFrame
        label="Session"
        hint={`${formatDay(session.startDate)} – ${formatDay(session.endDate)}`}
      >
        <Select
          label="Session"
          options={sessions.map(({ id, name }) => ({ value: id, label: name }))}
          value={session.id}
          onChange={setSessionId}
        />
      </FieldFrame>
      <EmptyState
        icon="document-text-outline"
        title="A CSV or XLSX file"
        hint={`Up to ${formatCount(MAX_IMPORT_ROWS, 'row')} and ${MAX_IMPORT_MEGABYTES} MB. You see a preview before anything is added.`}
      />
      {rosterImport.error ? (
        <Banner tone="danger" title={getErrorMessage(rosterImport.error)} />
      ) : null}
      <Button
        label="Choose a file"
        icon="cloud-upload-outline"
        loading={rosterImport.isPending}
        onPress={chooseFile}
      />
    </>
  );
}

export function ChooseFileStep({ rosterImport }: { rosterImport: RosterImport }): ReactNode {
  const sessions = useSessions();
  return (
    <Screen title="Import" subtitle="Campers from a spreadsheet" width="wide">
      <Grid minColumnWidth={400}>
        <Card style={{ flexGrow: 1 }}>
          <QueryView query={sessions}>
            {(items) => <FileChooser sessions={items} rosterImport={rosterImport} />}
          </QueryView>
        </Card>
        <Card style={{ flexGrow: 1 }}>
          <Section title="What the file needs">
            <DetailRow
              icon="checkmark-circle-outline"
              label="Required columns"
              value="First and last name (or full name), birth date and group, in any order"
            />
            <DetailRow
              icon="add-circle-outline"
              label="Optional columns"
              value="Allergies, and the name, email and phone of two parents"
            />
            <DetailRow
              icon="calendar-outline"
              label="Birth dates"
              value="Written any usual way, like 3/24/2018 or 24 Mar 2018"
            />
            <DetailRow
              icon="people-outline"
              label="Returning campers"
              value="Leave them in. Nobody is added twice."
            />
          </Section>
        </Card>
      </Grid>
    </Screen>
  );
}
