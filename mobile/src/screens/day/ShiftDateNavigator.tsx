import { addDays } from '@service-tracking/domain/common/period';
import { DAY } from '@service-tracking/domain/common/time';
import { SHIFT_RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import type { ComponentProps, ReactElement } from 'react';
import { DateNavigator } from '../../components/common/DateNavigator';
import { useToday } from '../../hooks/useFormat';

/** A navigator over the days whose shifts are kept. */
export function ShiftDateNavigator(props: ComponentProps<typeof DateNavigator>): ReactElement {
  const today = useToday();
  return <DateNavigator {...props} min={addDays(today, -SHIFT_RETENTION_MS / DAY)} max={today} />;
}
