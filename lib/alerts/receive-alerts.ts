import * as Notifications from 'expo-notifications';
import { AppState, Platform } from 'react-native';
import type { AlertMessage } from '@shared/alerts';
import { subscribeToSignOut } from '../auth/auth-store';
import { subscribeToLiveEvent } from '../live/live-socket';
import { openAlertPath, showAlertToast } from './alert-toast';
import { startTokenRegistration } from './device-token';

const CHANNEL_ID = 'alerts';

/** Runs only in the foreground, where a toast replaces the system's banner. */
const foregroundHandler: Notifications.NotificationHandler = {
  async handleNotification({ request: { content } }) {
    showAlertToast({
      title: content.title ?? '',
      body: content.body ?? '',
      path: content.data?.path,
      safety: content.data?.safety,
    });
    return {
      shouldShowBanner: false,
      shouldShowList: true,
      shouldPlaySound: false,
      shouldSetBadge: false,
    };
  },
};

async function requestPermission(): Promise<void> {
  // Android 13 shows its permission prompt only after a channel exists.
  if (Platform.OS === 'android') {
    await Notifications.setNotificationChannelAsync(CHANNEL_ID, {
      name: 'Camp alerts',
      importance: Notifications.AndroidImportance.HIGH,
    });
  }
  await Notifications.requestPermissionsAsync();
}

function presentLiveAlert({ title, body, path, safety }: AlertMessage): void {
  if (AppState.currentState === 'active') return showAlertToast({ title, body, path, safety });
  void Notifications.scheduleNotificationAsync({
    content: { title, body, data: { path, safety }, sound: true },
    // A trigger with only a channel fires at once, on iOS too.
    trigger: { channelId: CHANNEL_ID },
  });
}

function openNotification(response: Notifications.NotificationResponse | null): void {
  if (!response) return;
  Notifications.clearLastNotificationResponse();
  openAlertPath(response.notification.request.content.data?.path);
}

/** Shows the signed-in user's alerts. Returns a function that stops it. */
export function startReceivingAlerts(): () => void {
  Notifications.setNotificationHandler(foregroundHandler);
  void requestPermission();
  const stopTokenRegistration = startTokenRegistration();
  const unsubscribeFromAlerts = subscribeToLiveEvent('alert', presentLiveAlert);
  const unsubscribeFromSignOut = subscribeToSignOut(
    () => void Notifications.dismissAllNotificationsAsync(),
  );
  const tapSubscription = Notifications.addNotificationResponseReceivedListener(openNotification);
  // The tap that launched the app came before the listener.
  openNotification(Notifications.getLastNotificationResponse());

  return () => {
    Notifications.setNotificationHandler(null);
    stopTokenRegistration();
    unsubscribeFromAlerts();
    unsubscribeFromSignOut();
    tapSubscription.remove();
  };
}
