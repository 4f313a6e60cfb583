import type { ReactNode } from 'react';
import type { OpenScan } from '@/hooks/useScanFlow';
import type { ScanForm } from '@/hooks/useScanForm';
import { Banner } from '../kit/Banner';
import { Column } from '../kit/Layout';
import { Checkbox } from '../kit/Toggle';

/** A check-out whose check-in this device, or the server too, does not have. */
export function MissingCheckInFields({
  scan,
  form,
}: {
  scan: OpenScan;
  form: ScanForm;
}): ReactNode {
  const { conflict, isVerified, camper } = scan;
  if (conflict === null) return null;
  if (!isVerified) {
    const message = `This device is offline and may have missed a check-in. If ${camper.firstName} is here, go ahead.`;
    return <Banner tone="warning" title={conflict} message={message} />;
  }
  return (
    <Column gap="sm">
      <Banner
        tone="warning"
        title={conflict}
        message={`The check-in may be waiting on another device. If ${camper.firstName} is just arriving, switch to Check-in.`}
      />
      <Checkbox
        label={`${camper.firstName} is here and leaving now`}
        value={form.isPresent}
        onChange={form.setIsPresent}
      />
    </Column>
  );
}
