import { slipTermsSchema, type Shop } from '@service-tracking/domain/shops/schemas';
import { linesOfTerms, TERMS_ROOM } from '@service-tracking/domain/slip/paper';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Banner, Panel } from '../../../components/common';
import { Form, FormField } from '../../../components/form';
import { screenOfShop } from './screenOfShop';
import { useShopForm } from './useShopForm';

function TermsForm({ shop }: { shop: Shop }): ReactElement {
  const { t } = useTranslation('settings');
  const form = useShopForm(slipTermsSchema, shop);
  const lines = linesOfTerms(useWatch({ control: form.control, name: 'slipTerms' }));
  const room = TERMS_ROOM.lines;
  return (
    <Form form={form}>
      <Panel>
        <FormField
          {...form.field('slipTerms')}
          label={t('terms.label')}
          hint={t('terms.hint')}
          multiline
          style={{ minHeight: 240 }}
        />
      </Panel>
      {lines > room && <Banner accent="amber" message={t('terms.tooLong', { lines, room })} />}
    </Form>
  );
}

export const SlipTermsScreen = screenOfShop('terms.title', TermsForm);
