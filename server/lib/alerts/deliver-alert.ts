import truncate from 'lodash/truncate.js';
import type { AlertMessage } from '@shared/alerts';
import type { Services } from '../core/services';
import { renderMail } from '../mail/render-mail';
import { defineJob, enqueueJobs, type JobAttempt } from '../queue/job';
import type { Alert } from './enqueue-alert';
import { findCurrentRecipient, listRecipients, type Recipient } from './recipients';

const CHANNELS = ['email', 'push'] as const;
/** APNs and FCM refuse a payload over 4 KB. */
const MAX_PUSH_BODY_LENGTH = 400;

interface AlertDelivery extends Recipient {
  message: AlertMessage;
}

export const deliveryJobs = {
  email: defineJob<AlertDelivery>('send_alert_email'),
  push: defineJob<AlertDelivery>('send_alert_push'),
};

/** Enqueues one job for each recipient and channel, so that each is retried on its own. */
export async function fanOutAlert(
  { db }: Services,
  { audience, priority, ...message }: Alert,
  { jobId }: JobAttempt,
): Promise<void> {
  const recipients = await listRecipients(db, audience, message.category);
  await db.transaction(async (tx) => {
    for (const channel of CHANNELS) {
      const entries = recipients
        .filter(({ channels }) => priority === 'urgent' || channels[channel])
        .map(({ recipient }) => ({
          payload: { ...recipient, message },
          priority,
          key: `alert:${jobId}:${channel}:${recipient.userId}`,
        }));
      await enqueueJobs(tx, deliveryJobs[channel], entries);
    }
  });
}

export async function sendAlertEmail(
  { db, mailer, settings }: Services,
  { message, ...recipient }: AlertDelivery,
): Promise<void> {
  const address = await findCurrentRecipient(db, recipient);
  if (!address) return;
  const action = { label: 'Open Pinegate', url: settings.PUBLIC_URL + message.path };
  await mailer.send(
    renderMail({ ...address, subject: message.title, paragraphs: [message.body], action }),
  );
}

export async function sendAlertPush(
  { db, pushSender, live }: Services,
  { message, ...recipient }: AlertDelivery,
): Promise<void> {
  if (!(await findCurrentRecipient(db, recipient))) return;
  const { category, title, path, safety = false } = message;
  const body = truncate(message.body, { length: MAX_PUSH_BODY_LENGTH, omission: '…' });
  if (pushSender) await pushSender.send(recipient.userId, category, title, body, path, safety);
  else live.publish({ userIds: [recipient.userId] }, 'alert', { ...message, body });
}
