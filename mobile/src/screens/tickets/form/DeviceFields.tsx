import { mdiBarcode } from '@mdi/js';
import type { ReactElement } from 'react';
import { useFormContext, useWatch, type Path } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Chip, ChipRow, Column, Row, Section } from '../../../components/common';
import { FormField, type Fields } from '../../../components/form';
import { CATEGORIES, categoryIcon } from '../categories';
import type { DeviceValues } from '../useTicketSchemas';
import { AccessoriesField } from './AccessoriesField';
import { PriceField } from './PriceField';
import { UnlockFields } from './UnlockFields';

type Labelled = 'category' | 'brand' | 'model' | 'fault' | 'serial' | 'condition' | 'estimate';

const NAME = { autoCapitalize: 'words', autoCorrect: false, autoComplete: 'off' } as const;

/** What intake and correction ask about a device, the required fields first. */
export function DeviceFields({ form }: { form: Fields<DeviceValues> }): ReactElement {
  const { t } = useTranslation('tickets');
  const { control, setValue, setFocus } = useFormContext<DeviceValues>();
  const category = useWatch({ control, name: 'category' }) ?? '';
  const field = (name: Labelled, next?: Path<DeviceValues>) => ({
    ...form.field(name, next),
    label: t(`fields.${name}`),
  });

  function choose(label: string): void {
    setValue('category', label, { shouldDirty: true, shouldValidate: true });
    setFocus('brand');
  }

  return (
    <>
      <Section padded title={t('sections.device')}>
        <Column gap="xs">
          <FormField {...field('category', 'brand')} {...NAME} icon={categoryIcon(category)} />
          <ChipRow label={t('form.commonTypes')} wrap>
            {CATEGORIES.map(({ key, icon }) => {
              const label = t(`categories.${key}`);
              const selected = label === category;
              return (
                <Chip key={key} {...{ label, icon, selected }} onPress={() => choose(label)} />
              );
            })}
          </ChipRow>
        </Column>
        <Row gap="md" align="stretch">
          <Column fill>
            <FormField {...field('brand', 'model')} {...NAME} />
          </Column>
          <Column fill>
            <FormField {...field('model', 'fault')} {...NAME} />
          </Column>
        </Row>
        <FormField {...field('fault')} multiline />
      </Section>
      <Section padded title={t('form.optional')}>
        <FormField {...field('serial', 'accessories')} kind="code" icon={mdiBarcode} />
        <AccessoriesField {...form.field('accessories', 'condition')} />
        <FormField {...field('condition')} multiline />
        <PriceField {...field('estimate')} />
      </Section>
      <Section padded title={t('form.unlock')}>
        <UnlockFields />
      </Section>
    </>
  );
}
