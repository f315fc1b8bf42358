import type { Shop } from '@service-tracking/domain/shops/schemas';
import type { ComponentType, ReactElement } from 'react';
import { QueryView, Screen } from '../../../components/common';
import { useShop } from '../../../hooks/useShop';

interface Props {
  title: string;
  content: ComponentType<{ shop: Shop }>;
}

/** A screen under Settings that needs the shop before it can draw anything. */
export function ShopScreen({ title, content: Content }: Props): ReactElement {
  return (
    <Screen title={title}>
      <QueryView query={useShop()}>{(shop) => <Content shop={shop} />}</QueryView>
    </Screen>
  );
}
