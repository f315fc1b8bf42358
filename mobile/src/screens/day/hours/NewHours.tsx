import { mdiClockEditOutline } from '@mdi/js';
import { useIsFocused, useNavigation } from '@react-navigation/native';
import { MINUTE } from '@service-tracking/domain/common/time';
import type { WorkDay } from '@service-tracking/domain/timesheet/schemas';
import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getNewHours, markHoursSeen } from '../../../api/timesheet.api';
import { Banner } from '../../../components/common';
import { useFormat } from '../../../hooks/useFormat';
import { useIdentity } from '../../../hooks/useIdentity';

const queryKey = ['newHours'];

/** Tells a technician of an admin's entry, over every screen, until they have opened that day. */
export function NewHoursNotice(): ReactElement | null {
  const { t } = useTranslation('timesheet');
  const { navigate } = useNavigation();
  const format = useFormat();
  const { id: staffId, inField } = useIdentity().staff;
  const { data } = useQuery({
    queryKey,
    queryFn: getNewHours,
    enabled: inField,
    refetchInterval: 5 * MINUTE,
  });
  const first = data?.items[0];
  if (!first || !inField) return null;
  return (
    <Banner
      strip
      icon={mdiClockEditOutline}
      message={t('news', {
        count: data.items.length,
        by: first.by,
        day: format.calendar(first.day, 'date'),
      })}
      action={{ label: t('view'), onPress: () => navigate('Trail', { staffId, day: first.day }) }}
    />
  );
}

/** Showing someone their own day's entries answers the notice. */
export function useMarkSeen({ staffId, day, entries }: WorkDay): void {
  const queryClient = useQueryClient();
  const isOwn = useIdentity().staff.id === staffId;
  const count = useIsFocused() && isOwn ? entries.length : 0;
  const { mutate } = useMutation({
    mutationFn: markHoursSeen,
    onSuccess: () => queryClient.invalidateQueries({ queryKey }),
  });
  useEffect(() => {
    if (count > 0) mutate({ day, count });
  }, [mutate, day, count]);
}
