import { mdiCheckBold, mdiChevronDown, mdiChevronUp, mdiCircleOutline } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import { hostOf, phoneObstacle } from '@service-tracking/domain/accounts/serverAddress';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Icon, ListRow, Section, Text } from '../../components/common';
import { useMapCoverage } from '../../hooks/useMapCoverage';
import { useShop } from '../../hooks/useShop';
import { useStaff } from '../../hooks/useStaff';
import { serverUrl } from '../../store/server';
import { spacing } from '../../theme';

interface Step {
  name: 'details' | 'streets' | 'address' | 'technician' | 'messages';
  done: boolean;
  /** Where the admin does it. The other steps are done on the server, and unfold to say how. */
  screen?: 'ShopDetails' | 'Staff';
  note?: string;
}

/** Null until everything is known, so that no step shows as missing when it is not. */
function useSteps(): Step[] | null {
  const { t } = useTranslation('setup');
  const shop = useShop().data;
  const staff = useStaff().data;
  const coverage = useMapCoverage().data;
  if (!shop || !staff || !coverage) return null;

  const origin = shop.publicUrl ?? serverUrl();
  const reachable = !phoneObstacle(origin);
  const outdated = coverage.regions.filter(({ bounds }) => !bounds);
  const regions = outdated.map(({ name }) => name).join(', ');
  const { sms, email } = shop.delivers;
  return [
    { name: 'details', done: !!shop.phone && !!shop.address, screen: 'ShopDetails' },
    {
      name: 'streets',
      done: coverage.hasStreets && !regions,
      note: regions ? t('streets.outdated', { regions }) : undefined,
    },
    {
      name: 'address',
      done: reachable,
      note: t(reachable ? 'address.good' : 'address.bad', { host: hostOf(origin) }),
    },
    { name: 'technician', done: staff.some(({ inField }) => inField), screen: 'Staff' },
    {
      name: 'messages',
      done: sms || email,
      note: sms === email ? undefined : t(sms ? 'messages.smsOnly' : 'messages.emailOnly'),
    },
  ];
}

function StepRow({ name, done, screen, note }: Step): ReactElement {
  const { t } = useTranslation('setup');
  const { navigate } = useNavigation();
  const [unfolded, setUnfolded] = useState(false);
  const title = t(`${name}.title`);
  const row = { title, testID: `setup-${name}` };
  if (done) {
    const trailing = <Text tone="muted">{t('done')}</Text>;
    return (
      <ListRow {...row} icon={mdiCheckBold} accent="green" subtitle={note} trailing={trailing} />
    );
  }
  return (
    <ListRow
      {...row}
      icon={mdiCircleOutline}
      accent="grey"
      subtitle={note ?? t(`${name}.why`)}
      trailing={screen ? undefined : <Icon icon={unfolded ? mdiChevronUp : mdiChevronDown} />}
      onPress={() => (screen ? navigate(screen) : setUnfolded(!unfolded))}
    >
      {unfolded && name !== 'details' && name !== 'technician' && (
        <Text selectable variant="caption" style={{ marginTop: spacing.sm }}>
          {t(`${name}.how`)}
        </Text>
      )}
    </ListRow>
  );
}

/** What a new shop still lacks. Each step ticks itself off, and the list goes with the last. */
export function SetupChecklist(): ReactElement | null {
  const { t } = useTranslation('setup');
  const steps = useSteps();
  if (!steps?.some(({ done }) => !done)) return null;
  const counts = { done: steps.filter(({ done }) => done).length, all: steps.length };
  return (
    <Section title={t('title', counts)}>
      {steps.map((step) => (
        <StepRow key={step.name} {...step} />
      ))}
    </Section>
  );
}
