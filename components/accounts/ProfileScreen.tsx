import type { ReactNode } from 'react';
import { useAction } from '@/hooks/useAction';
import { useApiForm } from '@/hooks/useApiForm';
import { useCurrentUser, usePermission } from '@/hooks/useCurrentUser';
import { callApi } from '@/lib/api/call-api';
import { storeCurrentUser } from '@/lib/auth/sign-in';
import type { PickedFile } from '@/lib/device/picked-file';
import { refreshCurrentUser } from '@/lib/live/server-sync';
import { IDENTITY_LOCKED_MESSAGE, ownAccountRoutes } from '@shared/api/own-account';
import { FormScreen } from '../form/FormScreen';
import { TextField } from '../form/TextField';
import { Avatar } from '../kit/Avatar';
import { Card } from '../kit/Card';
import { DetailRow } from '../kit/DetailRow';
import { Column, Row } from '../kit/Layout';
import { PhotoPicker } from '../kit/PhotoPicker';
import { Text } from '../kit/Text';

function LockedIdentity(): ReactNode {
  const { name, thumbUrl } = useCurrentUser();
  return (
    <Row gap="lg">
      <Avatar name={name} imagePath={thumbUrl} size={104} />
      <Column fill gap="none">
        <Text variant="strong">{name}</Text>
        <Text variant="secondary">{IDENTITY_LOCKED_MESSAGE}</Text>
      </Column>
    </Row>
  );
}

export function ProfileScreen(): ReactNode {
  const user = useCurrentUser();
  const isParent = usePermission('family.readHome');
  const form = useApiForm({
    schema: ownAccountRoutes.updateProfile.body,
    defaultValues: { name: user.name, phone: user.phone ?? '' },
    send({ name, phone }) {
      const body = user.identityLocked ? { phone } : { name, phone };
      return callApi(ownAccountRoutes.updateProfile, { body }).then(storeCurrentUser);
    },
    successMessage: 'Profile saved',
  });
  const uploadPortrait = useAction(
    (file: PickedFile) =>
      callApi(ownAccountRoutes.uploadPortrait, {}, { file }).then(refreshCurrentUser),
    { successMessage: 'Photo saved' },
  );

  return (
    <FormScreen title="My profile" form={form}>
      <Card>
        {user.identityLocked ? (
          <LockedIdentity />
        ) : (
          <PhotoPicker
            name={user.name}
            imagePath={user.thumbUrl}
            loading={uploadPortrait.isPending}
            onPick={uploadPortrait.run}
          />
        )}
        <Text variant="secondary">
          {isParent
            ? 'Gate staff compare this photo with you at pickup. Other families never see it.'
            : 'Camp staff can see this photo. Families never do.'}
        </Text>
      </Card>
      {!user.identityLocked && (
        <TextField
          control={form.control}
          name="name"
          label="Name"
          kind="name"
          autoComplete="name"
        />
      )}
      <TextField
        control={form.control}
        name="phone"
        label="Phone"
        hint="So the camp can reach you."
        kind="phone"
        autoComplete="tel"
      />
      <DetailRow icon="mail-outline" label="Email (a Director can change it)" value={user.email} />
    </FormScreen>
  );
}
