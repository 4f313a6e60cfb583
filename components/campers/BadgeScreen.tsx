import { router } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { useStore } from 'zustand';
import { brandColors, lightColors, spacing } from '@/constants/theme';
import { useAction } from '@/hooks/useAction';
import { useBadge, useFamilyBadges } from '@/hooks/useBadges';
import { useCamp } from '@/hooks/useCurrentUser';
import { connectionStore } from '@/lib/api/connection-store';
import { downloadFile } from '@/lib/api/download-file';
import { goBack } from '@/lib/navigation';
import { badgeRoutes } from '@shared/api/badges';
import type { Camper } from '@shared/api/campers';
import { formatFullName } from '@shared/names';
import { IconButton } from '../kit/Button';
import { Chips } from '../kit/Chips';
import { EmptyState } from '../kit/EmptyState';
import { Column, Row } from '../kit/Layout';
import { OfflineBanner } from '../kit/OfflineBanner';
import { NotAllowed, QueryView } from '../kit/QueryView';
import { getColumnStyle, Screen } from '../kit/Screen';
import { Text } from '../kit/Text';
import { ScreenToastHost } from '../kit/ToastHost';
import { BadgeQrCode } from './BadgeQrCode';

const MAX_QR_CODE_SIZE = 440;
const BADGE_FILE = { name: 'badge.pdf', mimeType: 'application/pdf' };

/** Lets a parent at the gate go from one child's badge to the next in one tap. */
function SiblingChips({ camperId }: { camperId: string }): ReactNode {
  const campers = useFamilyBadges().data?.items.filter(({ badgeCode }) => badgeCode) ?? [];
  if (campers.length < 2 || !campers.some(({ id }) => id === camperId)) return null;
  return (
    <Column style={styles.siblings}>
      <Chips
        label="Camper"
        options={campers.map(({ id, firstName }) => ({ value: id, label: firstName }))}
        value={camperId}
        onChange={(id) => router.setParams({ id })}
      />
    </Column>
  );
}

function FullScreenBadge({ camper, code }: { camper: Camper; code: string }): ReactNode {
  const camp = useCamp();
  const { width, height } = useWindowDimensions();
  const isOnline = useStore(connectionStore, (state) => state.isOnline);
  const download = useAction(() =>
    downloadFile(badgeRoutes.getCamperSheet, { params: { id: camper.id } }, BADGE_FILE),
  );

  return (
    <SafeAreaView role="main" style={styles.screen}>
      <StatusBar style="dark" />
      <Column style={[getColumnStyle(), styles.header]}>
        <Row justify="space-between">
          <IconButton icon="chevron-back" label="Back" onPress={goBack} />
          <Text variant="strong" color={brandColors.pine} centered>
            {camp.name}
          </Text>
          <IconButton
            icon="print-outline"
            label="Print badge"
            disabled={download.isPending}
            onPress={download.run}
          />
        </Row>
        {!isOnline && <OfflineBanner />}
      </Column>
      <Column fill>
        <ScrollView tabIndex={0} contentContainerStyle={styles.content}>
          <BadgeQrCode code={code} size={Math.min(width, height / 2, MAX_QR_CODE_SIZE)} />
          <Column gap="xs" style={getColumnStyle()}>
            <Text variant="title" role="heading" color={brandColors.black} centered>
              {formatFullName(camper)}
            </Text>
            <Text color={lightColors.textSecondary} centered>
              {camper.groupName}
            </Text>
          </Column>
        </ScrollView>
        <ScreenToastHost />
      </Column>
      <SiblingChips camperId={camper.id} />
    </SafeAreaView>
  );
}

export function BadgeScreen({ camperId }: { camperId: string }): ReactNode {
  const query = useBadge(camperId);
  if (query.data?.badgeCode)
    return <FullScreenBadge camper={query.data} code={query.data.badgeCode} />;
  return (
    <Screen title="Badge">
      <QueryView query={query}>
        {({ active }) =>
          active ? (
            <NotAllowed />
          ) : (
            <EmptyState icon="archive-outline" title="An archived camper has no badge" />
          )
        }
      </QueryView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: brandColors.white },
  header: { paddingTop: spacing.lg },
  content: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingBottom: spacing.section,
  },
  siblings: { maxWidth: '100%', alignSelf: 'center', padding: spacing.gutter },
});
