import { router } from 'expo-router';
import { useState, type ReactNode } from 'react';
import { spacing } from '@/constants/theme';
import { useApiList } from '@/hooks/useApiQuery';
import { useDebouncedValue } from '@/hooks/useDebouncedValue';
import { useIsWide } from '@/hooks/useTheme';
import { ROLE_LABELS, type Role } from '@shared/access';
import { USER_STATUSES, userRoutes, type User, type UserStatus } from '@shared/api/users';
import { Avatar } from '../kit/Avatar';
import { Chips } from '../kit/Chips';
import { SearchInput } from '../kit/Input';
import { Grid, Row } from '../kit/Layout';
import { ListRow } from '../kit/ListRow';
import { ListScreen } from '../kit/ListScreen';
import { toOptions, type Option } from '../kit/option';
import { Select } from '../kit/Select';
import { Text } from '../kit/Text';
import { InviteAllBanner } from './InviteAllBanner';
import { USER_STATUS_PILLS, UserStatusPill } from './UserStatusPill';

const ROLE_OPTIONS = toOptions({ all: 'Everyone', ...ROLE_LABELS });
const STATUS_OPTIONS: Option<UserStatus | 'all'>[] = [
  { value: 'all', label: 'Any status' },
  ...USER_STATUSES.map((value) => ({ value, label: USER_STATUS_PILLS[value].label })),
];

function UserRow({ user }: { user: User }): ReactNode {
  const isWide = useIsWide();
  const roleAndStatus = (
    <Row wrap gap="sm" style={!isWide && { marginTop: spacing.xs }}>
      {user.role && (
        <Text variant="label" tone="primary">
          {ROLE_LABELS[user.role]}
        </Text>
      )}
      {user.status !== 'active' && <UserStatusPill status={user.status} />}
    </Row>
  );
  return (
    <ListRow
      title={user.name}
      subtitle={user.email}
      leading={<Avatar name={user.name} imagePath={user.thumbUrl} />}
      trailing={isWide && roleAndStatus}
      onPress={() => router.push(`/users/${user.id}`)}
    >
      {!isWide && roleAndStatus}
    </ListRow>
  );
}

export function UsersScreen(): ReactNode {
  const [search, setSearch] = useState('');
  const [role, setRole] = useState<Role | 'all'>('all');
  const [status, setStatus] = useState<UserStatus | 'all'>('all');
  const query = {
    search: useDebouncedValue(search),
    role: role === 'all' ? undefined : role,
    status: status === 'all' ? undefined : status,
  };
  return (
    <ListScreen
      title="Users & roles"
      width="wide"
      add={{ label: 'Invite someone', onPress: () => router.push('/users/new') }}
      query={useApiList(userRoutes.list, { query }, { keepPrevious: true })}
      header={
        <>
          <InviteAllBanner />
          <Grid minColumnWidth={400}>
            <SearchInput
              label="Search by name or email"
              maxLength={100}
              value={search}
              onChangeText={setSearch}
            />
            <Select label="Status" options={STATUS_OPTIONS} value={status} onChange={setStatus} />
          </Grid>
          <Chips label="Role" options={ROLE_OPTIONS} value={role} onChange={setRole} />
        </>
      }
      empty={{
        icon: 'people-outline',
        title: 'Nobody matches',
        hint: 'Try another search or filter.',
      }}
      renderItem={(user) => <UserRow user={user} />}
    />
  );
}
