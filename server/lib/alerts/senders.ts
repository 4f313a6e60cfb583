import type { AlertCategory } from '@shared/alerts';

interface DeviceToken {
  userId: string;
  platform: 'ios' | 'android';
  /** The native APNs or FCM token. */
  value: string;
}

export interface PushSender {
  /** A token that another user registered earlier must move to this user. */
  register(token: DeviceToken): Promise<void>;
  /** Rejects to be retried. The app reads `path` and `safety` from the notification's data. */
  send(
    userId: string,
    category: AlertCategory,
    title: string,
    body: string,
    path: string,
    safety: boolean,
  ): Promise<void>;
}

export interface SmsSender {
  send(phone: string, text: string): Promise<void>;
}
