import { mdiContentCopy, mdiSyncAlert } from '@mdi/js';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { OutboxItem } from '../outbox/outboxDisk';
import {
  Banner,
  Button,
  Caption,
  copyText,
  ErrorBanner,
  Panel,
  Row,
  Sheet,
  Text,
  useOverlay,
} from '../components/common';
import { useFormat } from '../hooks/useFormat';
import { useMoney } from '../hooks/useMoney';
import { useDismissItems, useRefusedItems } from '../hooks/useOutbox';
import { translateSentence } from '../i18n';

/** What gets one message: a work entry, or all the moves of one job. */
type Refusal = [OutboxItem, ...OutboxItem[]];

function inRefusals(items: OutboxItem[]): Refusal[] {
  const refusals = new Map<string, Refusal>();
  for (const item of items) {
    const subject = item.change.kind === 'jobMove' ? item.change.jobId : item.key;
    const earlier = refusals.get(subject);
    refusals.set(subject, earlier ? [...earlier, item] : [item]);
  }
  return [...refusals.values()];
}

function RefusalPanel({ items }: { items: Refusal }): ReactElement {
  const { t } = useTranslation(['outbox', 'jobStatus']);
  const format = useFormat();
  const money = useMoney();
  const dismiss = useDismissItems();
  const [{ change, queuedAt, refusal }] = items;
  const moves = items.flatMap((item) => (item.change.kind === 'jobMove' ? item.change : []));
  const statuses = moves.map(({ status }) => t(`jobStatus:${status}`)).join(', ');
  const [subject, text] =
    change.kind === 'work'
      ? [t('work', { trackingNo: change.trackingNo }), change.entry.text]
      : [change.jobTitle, moves.flatMap(({ note }) => note ?? []).join('\n')];
  const cost = change.kind === 'work' && change.entry.cost;

  return (
    <Panel>
      <View>
        <Text variant="strong">{subject}</Text>
        <Caption>
          {t('savedAt', { date: format.date(queuedAt), time: format.time(queuedAt) })}
        </Caption>
      </View>
      {!!statuses && <Text>{t('jobMove', { status: statuses })}</Text>}
      {!!text && <Text selectable>{text}</Text>}
      {!!cost && <Text>{t('cost', { cost: money.format(cost) })}</Text>}
      <Banner accent="amber" message={translateSentence(refusal ?? '')} />
      <ErrorBanner error={dismiss.error} />
      <Row wrap gap="sm" justify="flex-end">
        {!!text && (
          <Button
            compact
            variant="secondary"
            icon={mdiContentCopy}
            label={t('copy')}
            onPress={() => void copyText(text, t('copied'))}
          />
        )}
        <Button
          compact
          variant="danger"
          label={t('discard')}
          onPress={() => dismiss.mutate(items)}
        />
      </Row>
    </Panel>
  );
}

function RefusedList({ refusals }: { refusals: Refusal[] }): ReactElement {
  const { t } = useTranslation('outbox');
  const sheet = useOverlay();
  return (
    <>
      <Banner
        strip
        accent="red"
        icon={mdiSyncAlert}
        message={t('banner', { count: refusals.length })}
        action={{ label: t('review'), onPress: sheet.open }}
      />
      <Sheet {...sheet} title={t('title')} subtitle={t('hint')}>
        {refusals.map((items) => (
          <RefusalPanel key={items[0].key} items={items} />
        ))}
      </Sheet>
    </>
  );
}

/** A strip over every screen while the server has refused a change, and the list that it opens. */
export function NotSynced(): ReactElement | null {
  const items = useRefusedItems();
  return items.length > 0 ? <RefusedList refusals={inRefusals(items)} /> : null;
}
