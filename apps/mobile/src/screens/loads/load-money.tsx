import { useNavigation } from '@react-navigation/native';
import {
  animalsInLoad,
  closeoutPage,
  describeAmount,
  groupProfit,
  hasPrices,
  type Herd,
  type Load,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { ListItem } from '@/components';
import { ProfitSection } from '@/shared/profit-section';
import { SharePageButton } from '@/shared/share-page-button';
import { useFarm, useManagerOnly } from '@/state';

export function LoadMoney({ herd, load }: { readonly herd: Herd; readonly load: Load }): ReactNode {
  const { navigate } = useNavigation();
  const managerOnly = useManagerOnly();
  const farm = useFarm().name;
  const animals = animalsInLoad(herd, load.id);
  return (
    <>
      <ListItem
        chevron
        title={load.kind === 'sale' ? 'Sale amount' : 'Purchase amount'}
        meta={load.amount ? describeAmount(load.amount) : 'Optional, to work out profit'}
        onPress={managerOnly(() => navigate('LoadAmount', { loadId: load.id }))}
      />
      {herd.records.complete && hasPrices(herd) && (
        <ProfitSection herd={herd} animals={animals} money={groupProfit(herd, animals)}>
          <SharePageButton
            kind="outlined"
            label="Share the closeout"
            page={() => ({ html: closeoutPage(herd, farm, load), title: 'Closeout' })}
          />
        </ProfitSection>
      )}
    </>
  );
}
