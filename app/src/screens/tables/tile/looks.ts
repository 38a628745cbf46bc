import type { Table } from '@pos/domain/records/table';
import type { TableFlag } from '@pos/domain/tables/glance';
import type { ViewStyle } from 'react-native';
import type { IconName } from '../../../components/Icon';
import type { Palette, Tone } from '../../../theme/palettes';

interface Look {
  tone: Tone;
  icon: IconName;
}

export const STATUS_LOOKS: Record<Table['status'], Look> = {
  free: { tone: 'neutral', icon: 'check-circle-outline' },
  occupied: { tone: 'blue', icon: 'restaurant' },
  billed: { tone: 'purple', icon: 'receipt' },
};

/** Flags are the room's only solid colours, so the eye goes to them first. */
export const FLAG_LOOKS: Record<TableFlag, Look> = {
  at_pass: { tone: 'green', icon: 'room-service' },
  unshown: { tone: 'red', icon: 'tv-off' },
  kitchen_late: { tone: 'red', icon: 'timer' },
  unsent: { tone: 'amber', icon: 'outbox' },
  course_due: { tone: 'orange', icon: 'local-fire-department' },
  needs_clearing: { tone: 'neutral', icon: 'cleaning-services' },
  no_order: { tone: 'orange', icon: 'front-hand' },
  bill_waiting: { tone: 'purple', icon: 'payments' },
};

/** A table's ground and edge. The chosen one gets a ring, which takes no room. */
export const surfaceOf = (palette: Palette, status: Table['status'], isChosen: boolean): ViewStyle => {
  const { soft, solid } = palette[STATUS_LOOKS[status].tone];
  return {
    backgroundColor: status === 'free' ? palette.card : soft,
    borderWidth: 1,
    borderColor: status === 'free' ? palette.border : `${solid}66`,
    ...(isChosen && { boxShadow: `0 0 0 3px ${palette.text}` }),
  };
};
