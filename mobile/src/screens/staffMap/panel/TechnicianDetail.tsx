import { mdiCrosshairsGps, mdiMapMarkerPath } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Point } from '@service-tracking/domain/geo/distance';
import { isCoarse } from '@service-tracking/domain/pings/fix';
import type { Technician } from '@service-tracking/domain/positions/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { Banner, Button, Caption, Row, Text } from '../../../components/common';
import { CallTechnician } from '../../../components/jobs/CallTechnician';
import { JobRow } from '../../../components/jobs/JobRow';
import { useDayAndTime } from '../../../components/jobs/useDayAndTime';
import { useAddressNear } from '../../../hooks/useAddress';
import { useFormat, useToday } from '../../../hooks/useFormat';
import { spacing, themedStyles } from '../../../theme';
import { useTechnician } from '../usePositions';
import { useStaffMap } from '../staffMapContext';
import { PanelHeader } from './PanelHeader';
import { Heading, usePanelStyles } from './panelParts';
import { TechnicianSummary } from './TechnicianSummary';

export function TechnicianDetail({ staffId }: { staffId: string }): ReactElement | null {
  const { jobs, selected } = useStaffMap();
  const navigation = useNavigation();
  const { t } = useTranslation('map');
  const panel = usePanelStyles();
  const day = useFormat().period(jobs.day, 'day', useToday());
  const technician = useTechnician(staffId);
  if (!technician) return null;
  const { displayName, health, position } = technician;
  const following = selected.followedId === staffId;
  const round = jobs.roundOf(staffId);
  const later = jobs.workloads[staffId]?.filter(({ id }) => !round.some((job) => job.id === id));

  return (
    <>
      <PanelHeader title={t('technician.title')} actions={<CallTechnician staffId={staffId} />} />
      <ScrollView contentContainerStyle={[panel.list, { gap: spacing.sm }]}>
        <View style={panel.card}>
          <TechnicianSummary technician={technician}>
            {position && !isCoarse(position) && <NearbyAddress fix={position} />}
          </TechnicianSummary>
          {(technician.shift || position) && <Facts technician={technician} />}
        </View>
        <Row gap="sm" align="stretch">
          <Button
            compact
            variant={following ? 'secondary' : 'main'}
            icon={mdiCrosshairsGps}
            label={t(following ? 'camera.stopFollowing' : 'camera.follow')}
            disabled={!position}
            onPress={() => selected.follow(following ? null : staffId)}
            fill="equal"
          />
          <Button
            compact
            variant="secondary"
            icon={mdiMapMarkerPath}
            label={t('technician.trail')}
            onPress={() => navigation.navigate('Trail', { staffId, displayName })}
            fill="equal"
          />
        </Row>
        {health?.mocked && <Banner accent="amber" message={t('technician.mocked')} />}
        {health?.preciseLocation === false && (
          <Banner accent="amber" message={t('technician.imprecise')} />
        )}
        <Heading title={t('technician.round', { day, count: round.length })} />
        {round.map((job, index) => (
          <JobRow key={job.id} job={job} number={index + 1} onOpen={selected.open} />
        ))}
        {!!later?.length && <Heading title={t('technician.otherJobs')} />}
        {later?.map((job) => (
          <JobRow key={job.id} job={job} onOpen={selected.open} />
        ))}
      </ScrollView>
    </>
  );
}

/** Names a position, with the data's credit. Nothing shows while no address is known. */
function NearbyAddress({ fix }: { fix: Point }): ReactElement | null {
  const { t } = useTranslation('address');
  const found = useAddressNear(fix);
  if (!found?.address) return null;
  return (
    <View style={{ marginTop: spacing.xs }}>
      <Text variant="label">{t('near', { address: found.address })}</Text>
      {!!found.credit && <Caption>{found.credit}</Caption>}
    </View>
  );
}

function Facts({ technician: { shift, position } }: { technician: Technician }): ReactElement {
  const { t } = useTranslation('map');
  const format = useFormat();
  const dayAndTime = useDayAndTime();
  const styles = useStyles();
  const distance = position?.accuracyM ? format.distance(position.accuracyM) : null;
  const fact = (label: string, value: string): ReactElement => (
    <View style={styles.fact}>
      <Caption>{label}</Caption>
      <Text variant="strong">{value}</Text>
    </View>
  );
  return (
    <Row gap="md" align="flex-start" style={styles.facts}>
      {shift && fact(t('technician.shiftBegan'), dayAndTime(shift.startedAt))}
      {position && fact(t('technician.lastFix'), dayAndTime(position.at))}
      {distance && fact(t('technician.accuracy'), t('technician.within', { distance }))}
    </Row>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  facts: {
    marginTop: spacing.md,
    paddingTop: 10,
    borderTopWidth: 1,
    borderTopColor: colors.divider,
  },
  fact: { flexGrow: 1, flexShrink: 1 },
}));
