import { router, type Href } from 'expo-router';
import truncate from 'lodash/truncate.js';
import { showToast, showUrgentToast } from '../feedback/toast';

const MAX_DETAIL_LENGTH = 140;
const URGENT_PREFIX = 'Urgent: ';
/** Excludes "//host" and "/\host", which would leave the app. */
const APP_PATH_PATTERN = /^\/\w/;

interface ReceivedAlert {
  title: string;
  body: string;
  /** Unchecked, because a push sender supplies it. */
  path?: unknown;
  safety?: unknown;
}

function isAppPath(path: unknown): path is Href {
  return typeof path === 'string' && APP_PATH_PATTERN.test(path);
}

export function openAlertPath(path: unknown): void {
  router.navigate(isAppPath(path) ? path : '/');
}

export function showAlertToast({ title, body, path, safety }: ReceivedAlert): void {
  const detail = truncate(body.replace(/\s+/g, ' '), {
    length: MAX_DETAIL_LENGTH,
    separator: ' ',
    omission: '…',
  });
  const onOpen = (): void => openAlertPath(path);
  if (safety !== true) return showToast(title, 'info', { detail, onOpen });
  const message = title.startsWith(URGENT_PREFIX) ? title : URGENT_PREFIX + title;
  showUrgentToast({ message, detail, onOpen });
}
