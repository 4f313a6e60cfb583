import type { ReactNode } from 'react';
import { useAction } from '@/hooks/useAction';
import { useApiForm } from '@/hooks/useApiForm';
import { useApiQuery } from '@/hooks/useApiQuery';
import { callApi } from '@/lib/api/call-api';
import type { PickedFile } from '@/lib/device/picked-file';
import { goBack } from '@/lib/navigation';
import { userContactSchema, userRoutes, type User } from '@shared/api/users';
import { FormLoader, FormScreen } from '../form/FormScreen';
import { TextField } from '../form/TextField';
import { Card } from '../kit/Card';
import { PhotoPicker } from '../kit/PhotoPicker';
import { Text } from '../kit/Text';

const TITLE = 'Edit details';

function PortraitCard({ user }: { user: User }): ReactNode {
  const uploadPortrait = useAction(
    (file: PickedFile) => callApi(userRoutes.uploadPortrait, { params: { id: user.id } }, { file }),
    { successMessage: 'Photo saved' },
  );
  return (
    <Card>
      <PhotoPicker
        name={user.name}
        imagePath={user.thumbUrl}
        loading={uploadPortrait.isPending}
        onPick={uploadPortrait.run}
      />
      <Text variant="secondary">
        Gate staff compare a parent’s photo with the adult at pickup, so be sure who it shows.
      </Text>
    </Card>
  );
}

function EditUserForm({ user }: { user: User }): ReactNode {
  const form = useApiForm({
    schema: userContactSchema,
    defaultValues: { name: user.name, email: user.email, phone: user.phone ?? '' },
    send: (body) => callApi(userRoutes.update, { params: { id: user.id }, body }),
    successMessage: 'Details saved',
    onSuccess: goBack,
  });
  return (
    <FormScreen title={TITLE} form={form}>
      <PortraitCard user={user} />
      <TextField control={form.control} name="name" label="Name" kind="name" autoComplete="off" />
      <TextField
        control={form.control}
        name="email"
        label="Email"
        hint="Changing it ends their sign-ins and removes their password and authenticator. Send a new invitation afterward."
        kind="email"
        autoComplete="off"
      />
      <TextField
        control={form.control}
        name="phone"
        label="Phone"
        kind="phone"
        autoComplete="off"
      />
    </FormScreen>
  );
}

export function EditUserScreen({ userId }: { userId: string }): ReactNode {
  const query = useApiQuery(userRoutes.get, { params: { id: userId } });
  return (
    <FormLoader title={TITLE} query={query}>
      {(user) => <EditUserForm user={user} />}
    </FormLoader>
  );
}
