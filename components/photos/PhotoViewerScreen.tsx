import { Stack, useIsFocused } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useEffectEvent, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';
import { brandColors, darkColors, spacing } from '@/constants/theme';
import type { ListQuery } from '@/hooks/useApiQuery';
import { useCamp } from '@/hooks/useCurrentUser';
import { useKeyboardShortcuts } from '@/hooks/useKeyboardShortcuts';
import { usePhotos, type PhotoFilter } from '@/hooks/usePhotos';
import { connectionStore } from '@/lib/api/connection-store';
import { goBack } from '@/lib/navigation';
import type { Photo, PhotoScope } from '@shared/api/photos';
import { formatDateTime } from '@shared/camp-time';
import { EmptyState } from '../kit/EmptyState';
import { Column, Row } from '../kit/Layout';
import { OfflineBanner } from '../kit/OfflineBanner';
import { QueryPlaceholder } from '../kit/QueryView';
import { Screen } from '../kit/Screen';
import { Text } from '../kit/Text';
import { ScreenToastHost } from '../kit/ToastHost';
import { PhotoPager } from '../lazy/gestures';
import { ViewerActions } from './ViewerActions';
import { ViewerButton } from './ViewerButton';
import { ViewerCaption } from './ViewerCaption';

/** The next page loads when this few photos are left. */
const PREFETCH_DISTANCE = 10;
/** iOS's back gesture would compete with swiping to the previous photo. */
const SCREEN_OPTIONS = { gestureEnabled: false };

function MissingPhoto(): ReactNode {
  return (
    <Screen title="Photo">
      <EmptyState
        icon="image-outline"
        title="This photo is no longer here"
        hint="Go back to see the others."
      />
    </Screen>
  );
}

/** An index into `photos` that stays on the same photo when others are added or removed. */
function usePhotoIndex(photos: Photo[], initialId: string): [number, (index: number) => void] {
  const [index, setIndex] = useState(() => photos.findIndex(({ id }) => id === initialId));
  const [previousPhotos, setPreviousPhotos] = useState(photos);
  if (photos !== previousPhotos) {
    const movedIndex = photos.findIndex(({ id }) => id === previousPhotos[index]?.id);
    setPreviousPhotos(photos);
    setIndex(movedIndex >= 0 ? movedIndex : Math.min(index, photos.length - 1));
  }
  return [index, setIndex];
}

interface PhotoViewerProps extends Pick<ListQuery<Photo>, 'hasMore' | 'loadMore'> {
  photos: Photo[];
  initialId: string;
  scope?: PhotoScope;
}

function PhotoViewer({ photos, initialId, scope, hasMore, loadMore }: PhotoViewerProps): ReactNode {
  const insets = useSafeAreaInsets();
  const { timeZone } = useCamp();
  const isFocused = useIsFocused();
  const isOnline = useStore(connectionStore, (state) => state.isOnline);
  const [index, setIndex] = usePhotoIndex(photos, initialId);
  const lastIndex = photos.length - 1;
  const showPrevious = (): void => setIndex(Math.max(index - 1, 0));
  const showNext = (): void => setIndex(Math.min(index + 1, lastIndex));
  useKeyboardShortcuts({ ArrowLeft: showPrevious, ArrowRight: showNext, Escape: goBack });

  const loadNextPage = useEffectEvent(loadMore);
  useEffect(() => {
    if (lastIndex - index < PREFETCH_DISTANCE) loadNextPage();
  }, [index, lastIndex]);

  const photo = photos[index];
  if (!photo) return <MissingPhoto />;
  return (
    <View
      role="main"
      style={[styles.viewer, { paddingTop: insets.top, paddingBottom: insets.bottom }]}
    >
      <Stack.Screen options={SCREEN_OPTIONS} />
      {isFocused && <StatusBar style="light" />}
      <Column style={styles.bar}>
        <Row gap="sm">
          <ViewerButton iconOnly icon="close" label="Close photo" onPress={goBack} />
          <Column fill gap="none" style={styles.title}>
            <Text variant="strong" role="heading" aria-live="polite" color={darkColors.text}>
              {`${index + 1} of ${photos.length}${hasMore ? '+' : ''}`}
            </Text>
            <Text variant="secondary" color={darkColors.textSecondary}>
              {formatDateTime(photo.takenAt, timeZone)}
            </Text>
          </Column>
          <ViewerButton
            iconOnly
            icon="chevron-back"
            label="Previous photo"
            disabled={index === 0}
            onPress={showPrevious}
          />
          <ViewerButton
            iconOnly
            icon="chevron-forward"
            label="Next photo"
            disabled={index === lastIndex}
            onPress={showNext}
          />
        </Row>
        {!isOnline && <OfflineBanner />}
      </Column>
      <Column fill>
        <PhotoPager photos={photos} index={index} onIndexChange={setIndex} />
        <ScreenToastHost />
      </Column>
      <Column gap="sm" style={styles.bar}>
        <ViewerCaption photo={photo} scope={scope} />
        <ViewerActions photo={photo} scope={scope} />
      </Column>
    </View>
  );
}

export function PhotoViewerScreen({
  photoId,
  filter,
}: {
  photoId: string;
  filter: PhotoFilter;
}): ReactNode {
  const query = usePhotos(filter);
  const { data: photos, hasMore, loadMore, error } = query;
  const [isFound, setIsFound] = useState(false);
  if (!isFound && photos?.some(({ id }) => id === photoId)) setIsFound(true);

  // A link can name a photo that is beyond the first page.
  useEffect(() => {
    if (!isFound && !error) loadMore();
  }, [isFound, error, loadMore]);

  if (photos && isFound) {
    return (
      <PhotoViewer
        photos={photos}
        initialId={photoId}
        scope={filter.scope}
        hasMore={hasMore}
        loadMore={loadMore}
      />
    );
  }
  if (photos && !hasMore) return <MissingPhoto />;
  return (
    <Screen title="Photo">
      <QueryPlaceholder query={query} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  viewer: { flex: 1, backgroundColor: brandColors.black },
  bar: { padding: spacing.md },
  title: { paddingLeft: spacing.xs },
});
