import { isRunningInExpoGo } from 'expo';
import * as Notifications from 'expo-notifications';
import { router } from 'expo-router';
import { AppState, Platform } from 'react-native';
import { fakeSocket } from '@/test/native/fake-socket';
import { notificationRoutes } from '@shared/api/notifications';
import { callApi } from '../../api/call-api';
import { connectionStore } from '../../api/connection-store';
import { authStore } from '../../auth/auth-store';
import { hideToast, toastStore } from '../../feedback/toast';
import { openLiveSocket } from '../../live/live-socket';
import { startReceivingAlerts } from '../receive-alerts';

jest.mock('expo', () => ({ ...jest.requireActual('expo'), isRunningInExpoGo: jest.fn() }));
jest.mock('expo-router', () => ({ router: { navigate: jest.fn() } }));
jest.mock('../../api/call-api', () => ({ callApi: jest.fn(async () => {}) }));
jest.mock('expo-notifications', () => ({
  AndroidImportance: {},
  addNotificationResponseReceivedListener: jest.fn(() => ({ remove() {} })),
  addPushTokenListener: jest.fn(() => ({ remove() {} })),
  clearLastNotificationResponse: jest.fn(),
  dismissAllNotificationsAsync: jest.fn(),
  getDevicePushTokenAsync: jest.fn(async () => ({ data: 'native-token' })),
  getLastNotificationResponse: jest.fn(() => null),
  requestPermissionsAsync: jest.fn(),
  scheduleNotificationAsync: jest.fn(),
  setNotificationChannelAsync: jest.fn(),
  setNotificationHandler: jest.fn(),
  unregisterForNotificationsAsync: jest.fn(async () => {}),
}));

const ALERT = { category: 'events', title: 'New: Tide pool trip', body: 'Thursday', path: '/news' };

const buildTap = (path) => ({ notification: { request: { content: { data: { path } } } } });

let stopReceiving;

async function startAlerts() {
  stopReceiving = startReceivingAlerts();
  await jest.advanceTimersByTimeAsync(0);
}

beforeAll(openLiveSocket);
beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  hideToast();
  AppState.currentState = 'active';
});
afterEach(() => stopReceiving());

test('the native device token is sent to the server', async () => {
  await startAlerts();
  expect(callApi).toHaveBeenCalledWith(notificationRoutes.registerDevice, {
    body: { platform: Platform.OS, token: 'native-token' },
  });
});

test('a failed registration is repeated on reconnect', async () => {
  Notifications.getDevicePushTokenAsync.mockRejectedValueOnce(new Error('Offline'));
  connectionStore.setState({ isOnline: false });
  await startAlerts();
  connectionStore.setState({ isOnline: true });
  await jest.advanceTimersByTimeAsync(0);
  expect(callApi).toHaveBeenCalledTimes(1);
});

test('Expo Go calls no token function', async () => {
  isRunningInExpoGo.mockReturnValueOnce(true);
  await startAlerts();
  expect(Notifications.getDevicePushTokenAsync).not.toHaveBeenCalled();
  expect(Notifications.addPushTokenListener).not.toHaveBeenCalled();
});

test('a live alert in the foreground is a toast', async () => {
  await startAlerts();
  fakeSocket.emit('alert', ALERT);
  expect(toastStore.getState().toast).toMatchObject({ message: ALERT.title, detail: ALERT.body });
  expect(Notifications.scheduleNotificationAsync).not.toHaveBeenCalled();
});

test('a safety push in the foreground is an urgent toast', async () => {
  await startAlerts();
  const [{ handleNotification }] = Notifications.setNotificationHandler.mock.lastCall;
  await handleNotification({ request: { content: { ...ALERT, data: { safety: true } } } });
  expect(toastStore.getState().urgentToast).toMatchObject({ detail: ALERT.body });
});

test('a live alert in the background is a local notification', async () => {
  await startAlerts();
  AppState.currentState = 'background';
  fakeSocket.emit('alert', ALERT);
  const [{ content }] = Notifications.scheduleNotificationAsync.mock.lastCall;
  expect(content).toMatchObject({ title: ALERT.title, data: { path: ALERT.path } });
});

test('the tap that launched the app opens its path', async () => {
  Notifications.getLastNotificationResponse.mockReturnValueOnce(buildTap('/news'));
  await startAlerts();
  expect(router.navigate).toHaveBeenCalledWith('/news');
});

test.each([
  ['/news?tab=events', '/news?tab=events'],
  ['//other.test', '/'],
  ['https://other.test', '/'],
  [undefined, '/'],
])('a tap with the path %s opens %s', async (path, expectedPath) => {
  await startAlerts();
  const [handleTap] = Notifications.addNotificationResponseReceivedListener.mock.lastCall;
  handleTap(buildTap(path));
  expect(router.navigate).toHaveBeenCalledWith(expectedPath);
});

test('signing out unregisters the device and removes its notifications', async () => {
  authStore.setState({ user: { id: 'user-id' } });
  await startAlerts();
  authStore.setState({ user: null });
  expect(Notifications.unregisterForNotificationsAsync).toHaveBeenCalled();
  expect(Notifications.dismissAllNotificationsAsync).toHaveBeenCalled();
});
