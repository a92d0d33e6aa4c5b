import type { ReactElement } from 'react';
import type { VehicleStatus } from '../../../core/terms';
import { inventoryStrings } from '../../constants/strings/inventory';
import { Pill } from '../common/text/Pill';

const TONES = { available: 'green', pending: 'amber', sold: 'red' } as const;

export function VehicleStatusPill({
  status,
}: {
  status: VehicleStatus;
}): ReactElement {
  return (
    <Pill label={inventoryStrings.statuses[status]} tone={TONES[status]} />
  );
}
