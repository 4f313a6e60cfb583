import type { ReactNode } from 'react';
import { useAction } from '@/hooks/useAction';
import { useApiQuery } from '@/hooks/useApiQuery';
import { callApi } from '@/lib/api/call-api';
import { showToast } from '@/lib/feedback/toast';
import { userRoutes } from '@shared/api/users';
import { formatCount } from '@shared/plural';
import { Banner } from '../kit/Banner';
import { Button } from '../kit/Button';

export function InviteAllBanner(): ReactNode {
  const uninvitedCount = useApiQuery(userRoutes.countUninvited, {}).data?.count ?? 0;
  const people = formatCount(uninvitedCount, 'person', 'people');
  const inviteAll = useAction(() => callApi(userRoutes.inviteAll, {}), {
    confirmation: {
      title: `Invite ${people}?`,
      message:
        'Each gets an email with a link to sign in. Parents who have no camper, or may not collect one, are left out, so enter any custody restrictions first.',
      confirmLabel: 'Send invitations',
    },
    onSuccess: ({ invited }) =>
      showToast(
        invited > 0
          ? `Sending ${formatCount(invited, 'invitation')}`
          : 'No new invitations were sent',
      ),
  });
  if (uninvitedCount === 0) return null;
  return (
    <Banner tone="info" icon="mail" title={`${people} not invited yet`}>
      <Button
        label="Invite all"
        variant="secondary"
        loading={inviteAll.isPending}
        onPress={inviteAll.run}
        style={{ alignSelf: 'flex-start' }}
      />
    </Banner>
  );
}
