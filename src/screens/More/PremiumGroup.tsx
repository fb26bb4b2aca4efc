import type { ReactElement } from 'react';
import { ListGroup, ListRow } from '@/components/ListGroup';
import { Notice } from '@/components/Notice';
import { useAppSelector, useTask } from '@/store/hooks';
import { selectEntitlement } from '@/store/premium/premiumSlice';
import { manageSubscription } from '@/store/premium/premiumTasks';
import { selectProductCount } from '@/store/products/productsSlice';
import { useStrings } from '@/utils/i18n/strings';
import { DemoStoreRow } from '../shared/DemoStoreRow';
import { useStackNavigation } from '../shared/useStackNavigation';
import { describeTerm, planStatus } from './planStatus';

export function PremiumGroup(): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const entitlement = useAppSelector(selectEntitlement);
  const productCount = useAppSelector(selectProductCount);
  const management = useTask(manageSubscription);
  const { plan, subscription, paysTwice } = entitlement;
  return (
    <>
      {paysTwice && <Notice message={t.premium.paysTwice} />}
      {management.failure && <Notice tone="error" message={t.premium.manageFailed} />}
      <ListGroup title={t.premium.title}>
        <ListRow
          icon={plan ? 'crown' : 'crown-outline'}
          {...planStatus(entitlement, productCount, t)}
        />
        {plan !== 'lifetime' && (
          <ListRow
            icon="creation"
            title={plan ? t.premium.upgrade : t.premium.get}
            description={plan ? undefined : t.premium.getHint}
            onPress={() => navigation.navigate('Paywall')}
          />
        )}
        {subscription && plan === 'lifetime' && (
          <ListRow
            icon="timer-sand"
            title={t.premium.status.subscription(t.premium.plans[subscription.plan])}
            description={describeTerm(subscription, t)}
          />
        )}
        {subscription && (
          <ListRow
            icon="credit-card-outline"
            title={t.premium.manage}
            busy={management.running}
            onPress={() => management.start()}
          />
        )}
        <DemoStoreRow inMore />
      </ListGroup>
    </>
  );
}
