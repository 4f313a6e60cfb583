export const ALERT_CATEGORIES = [
  'announcements',
  'attendance',
  'health',
  'photos',
  'events',
] as const;
export type AlertCategory = (typeof ALERT_CATEGORIES)[number];

export interface AlertChannels {
  email: boolean;
  push: boolean;
}

export interface AlertMessage {
  category: AlertCategory;
  title: string;
  body: string;
  /** App path that the alert opens, such as /family. */
  path: string;
  /** A child may be in danger. The app shows the alert in red, and for longer. */
  safety?: boolean;
}

/** The channels of a user who has stored no preference for `category`. */
export function getDefaultChannels(category: AlertCategory): AlertChannels {
  return { email: category !== 'photos', push: true };
}
