import AsyncStorage from '@react-native-async-storage/async-storage';
import { ApiError } from '@shared/api-error';
import { authRoutes, type CurrentUser, type SignInReply } from '@shared/api/auth';
import { connectionStore } from '../api/connection-store';
import { sendRequest } from '../api/send-request';
import { restoreClockOffset } from '../api/server-clock';
import { CACHE_KEY_PREFIX, clearDeviceCache } from '../device/device-cache';
import { hideToast, hideUrgentToast } from '../feedback/toast';
import { queryClient } from '../query/query-client';
import { restoreQueryCache } from '../query/query-persistence';
import { authStore } from './auth-store';
import { runExclusively, subscribeToOtherTabs } from './other-tabs';
import { sendPendingLogout } from './pending-logout';
import { readRefreshToken, retireRefreshToken, writeRefreshToken } from './token-storage';

export const USER_KEY = `${CACHE_KEY_PREFIX}user`;
/** Longer than the reconcile interval, so that image requests never carry an expired token. */
const RENEWAL_MARGIN_MS = 2 * 60_000;

let renewAt = 0;
let pendingRefresh: Promise<string> | undefined;

async function readStoredUser(): Promise<CurrentUser | null> {
  return JSON.parse((await AsyncStorage.getItem(USER_KEY)) ?? 'null');
}

export async function storeCurrentUser(user: CurrentUser): Promise<void> {
  const previousUser = authStore.getState().user;
  authStore.setState({ user });
  // Cached replies can hold fields that the new role may not see.
  if (previousUser && previousUser.role !== user.role) void queryClient.resetQueries();
  await AsyncStorage.setItem(USER_KEY, JSON.stringify(user));
}

function clearMemory(): void {
  authStore.setState({ user: null, accessToken: null, isResettingPassword: false });
  queryClient.clear();
  // An alert's toast names a camper.
  hideToast();
  hideUrgentToast();
}

/** Leaves nothing for the next user of the device, except unsent scans. It needs no network. */
export async function signOut(): Promise<void> {
  clearMemory();
  await Promise.all([retireRefreshToken(), clearDeviceCache()]);
  void sendPendingLogout();
}

/** Follows a sign-in or sign-out in another tab. */
async function adoptStoredUser(): Promise<void> {
  const user = await readStoredUser();
  if (user?.id === authStore.getState().user?.id) return;
  clearMemory();
  authStore.setState({ user });
}

/** Call it once at start. It reads only the device's storage, so the app opens with no network. */
export async function restoreSignIn(): Promise<void> {
  const [user] = await Promise.all([readStoredUser(), restoreClockOffset()]);
  if (user) await restoreQueryCache();
  authStore.setState({ isRestored: true, user });

  subscribeToOtherTabs(USER_KEY, adoptStoredUser);
  connectionStore.subscribe((state, previous) => {
    if (state.isOnline && !previous.isOnline) void sendPendingLogout();
  });
  void sendPendingLogout();
}

export async function acceptSignIn(reply: SignInReply, resetPassword = false): Promise<void> {
  const previousUser = authStore.getState().user;
  if (previousUser && previousUser.id !== reply.user.id) {
    clearMemory();
    await clearDeviceCache();
  }
  if (reply.refreshToken) await writeRefreshToken(reply.refreshToken);
  renewAt = Date.now() + reply.expiresInSeconds * 1000 - RENEWAL_MARGIN_MS;
  authStore.setState({ accessToken: reply.token });
  if (resetPassword) authStore.setState({ isResettingPassword: true });
  await storeCurrentUser(reply.user);
}

export function createSignedOutError(): ApiError {
  return new ApiError(401, 'unauthorized', 'Please sign in');
}

async function refreshAccessToken(): Promise<string> {
  const userId = authStore.getState().user?.id;
  const isSameUser = (): boolean => authStore.getState().user?.id === userId;
  try {
    const body = { refreshToken: await readRefreshToken() };
    const reply = await runExclusively('refresh', () => sendRequest(authRoutes.refresh, { body }));
    // The user may have signed out while the request was in flight.
    if (!isSameUser()) throw createSignedOutError();
    await acceptSignIn(reply);
    return reply.token;
  } catch (error) {
    if (isSameUser() && error instanceof ApiError && error.status === 401) await signOut();
    throw error;
  } finally {
    pendingRefresh = undefined;
  }
}

/** Concurrent callers share one refresh. A refresh that gets a 401 signs the user out. */
export async function getAccessToken(options: { rejectedToken?: string } = {}): Promise<string> {
  const { user, accessToken } = authStore.getState();
  if (!user) throw createSignedOutError();
  if (accessToken && accessToken !== options.rejectedToken && Date.now() < renewAt) {
    return accessToken;
  }
  pendingRefresh ??= refreshAccessToken();
  return pendingRefresh;
}
