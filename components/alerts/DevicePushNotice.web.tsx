import type { ReactNode } from 'react';
import { Text } from '../kit/Text';

export function DevicePushNotice(): ReactNode {
  return (
    <Text variant="secondary">In a browser, push alerts appear at the bottom of the page.</Text>
  );
}
