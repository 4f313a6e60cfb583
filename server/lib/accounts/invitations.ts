import { users } from '@shared/tables/accounts';
import { isAnyOf, type Transaction } from '../core/database';
import { defineJob, enqueueJobs } from '../queue/job';

export const sendInvitationJob = defineJob<{ userId: string }>('send_invitation');

/**
 * The users count as invited from `now`, while their mail waits. The job creates each link, so the
 * queue holds no code. A batch yields to other mail.
 */
export async function enqueueInvitations(
  tx: Transaction,
  userIds: readonly string[],
  now: Date,
): Promise<void> {
  await tx.update(users).set({ invitedAt: now }).where(isAnyOf(users.id, userIds));
  const priority = userIds.length > 1 ? 'bulk' : 'urgent';
  await enqueueJobs(
    tx,
    sendInvitationJob,
    [...new Set(userIds)].map((userId) => ({
      payload: { userId },
      key: `invitation:${userId}`,
      priority,
    })),
  );
}
