import { router } from 'expo-router';
import type { ReactNode } from 'react';
import type { ImportDraft } from '@/hooks/useRosterImport';
import type { ImportResult } from '@shared/api/imports';
import { formatCount } from '@shared/plural';
import { Banner } from '../kit/Banner';
import { Button } from '../kit/Button';
import { Row } from '../kit/Layout';
import { ListScreen } from '../kit/ListScreen';
import { Section } from '../kit/Section';
import { Text } from '../kit/Text';
import { hasOmittedParent } from './PreviewHeader';
import { PreviewRowCard } from './PreviewRowCard';

interface ResultStepProps {
  draft: ImportDraft;
  result: ImportResult;
  onRestart(): void;
}

export function ResultStep({
  draft: { roster, session },
  result,
  onRestart,
}: ResultStepProps): ReactNode {
  const skippedRows = roster.preview.filter((row) => row.errors.length > 0);
  const incompleteRows = roster.preview.filter(hasOmittedParent);
  const listedRows = [...skippedRows, ...incompleteRows].map((row) => ({ ...row, id: row.row }));
  return (
    <ListScreen
      title="Import finished"
      subtitle={roster.fileName}
      width="wide"
      query={{ data: listedRows, error: null, refetch: () => Promise.resolve() }}
      header={
        <>
          <Banner
            tone="success"
            title={`Added ${formatCount(result.added, 'camper')} to ${session.name}`}
            message={
              result.invited > 0
                ? `Sending ${formatCount(result.invited, 'invitation')}.`
                : 'No invitations were sent. You can invite everyone from Users & roles.'
            }
          />
          <Button
            variant="secondary"
            icon="print-outline"
            label="Print badges"
            onPress={() => router.replace(`/sessions/${session.id}`)}
          />
          {listedRows.length > 0 && (
            <Section title="Rows to check">
              {skippedRows.length > 0 && (
                <Text variant="secondary">
                  {formatCount(skippedRows.length, 'row')} left out. You can fix the file and import
                  it again. Nobody is added twice.
                </Text>
              )}
              {incompleteRows.length > 0 && (
                <Text variant="secondary">
                  {formatCount(incompleteRows.length, 'camper')} with a parent left out. You can
                  link a parent from the camper’s page.
                </Text>
              )}
            </Section>
          )}
        </>
      }
      renderItem={(row) => <PreviewRowCard row={row} />}
      empty={{
        icon: 'checkmark-done-outline',
        title: 'No row had an error',
        hint: 'Each new camper has a badge, ready to print.',
      }}
      footer={
        <Row wrap>
          <Button
            label="Import another"
            variant="secondary"
            onPress={onRestart}
            style={{ flexGrow: 1 }}
          />
          <Button
            label="See campers"
            onPress={() => router.dismissTo('/staff/campers')}
            style={{ flexGrow: 1 }}
          />
        </Row>
      }
    />
  );
}
