import type { PushSender, SmsSender } from '@/server/lib/alerts/senders';
import type { LiveChannel } from '@/server/lib/live/live-channel';
import type { Mailer } from '@/server/lib/mail/mailer';

export const consoleMailer: Mailer = {
  async send({ to, subject, text }) {
    console.log(`\n[mail to ${to}] ${subject}\n${text}\n`);
  },
};

export const consoleSmsSender: SmsSender = {
  async send(phone, text) {
    console.log(`[SMS to ${phone}] ${text}`);
  },
};

/** Logs each push and shows it in the recipient's open app. */
export function createFakePushSender(getLiveChannel: () => LiveChannel): PushSender {
  return {
    async register({ userId, platform }) {
      console.log(`[push] registered an ${platform} device for user ${userId}`);
    },
    async send(userId, category, title, body, path, safety) {
      console.log(`[push to user ${userId}] ${title}: ${body}`);
      const message = { category, title, body, path, safety };
      getLiveChannel().publish({ userIds: [userId] }, 'alert', message);
    },
  };
}
