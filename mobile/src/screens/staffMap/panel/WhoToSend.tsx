import { mdiCheckBold } from '@mdi/js';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isJobOpen, isUnderWay } from '@service-tracking/domain/jobs/status';
import type { Candidate } from '@service-tracking/domain/plan/schemas';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Avatar, Button, Column, Pill, Row, Text, Touchable } from '../../../components/common';
import { CandidateFacts } from '../../../components/jobs/CandidateFacts';
import { JobOutlook } from '../../../components/jobs/JobOutlook';
import { spacing } from '../../../theme';
import { useStaffMap } from '../staffMapContext';
import { PanelList } from './PanelList';
import { Heading, usePanelStyles } from './panelParts';

interface Props {
  job?: Job;
  busyId?: string;
  onSend: (candidate: Candidate) => void;
  /** What the list is about. */
  children: ReactNode;
}

/** Who could take the selection, best first. Whoever is under way with it stands above the list. */
export function WhoToSend({ job, busyId, onSend, children }: Props): ReactElement {
  const { candidates, selected } = useStaffMap();
  const { t } = useTranslation('map');
  const panel = usePanelStyles();
  // An answer that cannot be renewed would go on calling people free.
  const all = candidates.isError || candidates.isPaused ? undefined : candidates.data;
  const underWay = all?.find(
    ({ staffId }) => staffId === job?.assigneeId && isUnderWay(job.status),
  );
  const others = all?.filter((candidate) => candidate !== underWay) ?? [];
  const absence = all ? 'nobody' : 'unloaded';
  const note = t(`dispatch.${others.length > 0 ? 'hint' : absence}`);

  function row(candidate: Candidate): ReactElement {
    const { staffId: id, displayName: name, clashesWith, delays, unknown } = candidate;
    const canGo = !delays && (!unknown || unknown === 'not_today');
    const isFree = canGo && clashesWith.length === 0;
    return (
      <Row testID={`candidate-${id}`} gap="md" style={panel.row}>
        <Touchable onPress={() => selected.open({ kind: 'technician', id })} style={styles.who}>
          <Avatar name={name} size={38} accent={isFree ? 'green' : 'grey'} />
          <Column fill>
            <Text variant="strong" numberOfLines={1}>
              {name}
            </Text>
            {job?.assigneeId === id && unknown !== 'not_today' ? (
              <JobOutlook job={job} />
            ) : (
              <CandidateFacts candidate={candidate} />
            )}
          </Column>
        </Touchable>
        {job?.assigneeId === id ? (
          <Pill label={t('dispatch.hasIt')} accent="green" icon={mdiCheckBold} />
        ) : (
          <Button
            compact
            variant={canGo && candidate === others[0] ? 'main' : 'secondary'}
            label={t('dispatch.send')}
            spoken={t('dispatch.sendName', { name })}
            busy={busyId === id}
            onPress={() => onSend(candidate)}
          />
        )}
      </Row>
    );
  }

  return (
    <PanelList
      data={others}
      keyExtractor={({ staffId }) => staffId}
      renderItem={({ item }) => row(item)}
      ListHeaderComponent={
        <Column gap="sm" style={styles.header}>
          {children}
          {underWay && row(underWay)}
          {(!job || isJobOpen(job.status)) && <Heading title={t('dispatch.title')} hint={note} />}
        </Column>
      }
    />
  );
}

const styles = StyleSheet.create({
  header: { marginBottom: spacing.xs },
  who: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: spacing.md },
});
