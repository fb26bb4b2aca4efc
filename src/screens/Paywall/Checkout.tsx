import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { makeStyles, size, space } from '@/components/theme';
import { useAppSelector, useTask } from '@/store/hooks';
import { selectEntitlement } from '@/store/premium/premiumSlice';
import { purchase } from '@/store/premium/premiumTasks';
import type { Offer } from '@/utils/device/billing/types';
import type { Strings } from '@/utils/i18n/strings';
import { useStrings } from '@/utils/i18n/strings';
import { storeNotice } from '../shared/storeNotice';

function termsOf({ plan, price, trialDays }: Offer, t: Strings) {
  const cost = `${price} ${t.paywall.per[plan]}`;
  if (plan === 'lifetime') return cost;
  return trialDays ? t.paywall.afterTrial(trialDays, cost) : t.paywall.renewal(cost);
}

interface Props {
  offer: Offer;
  /** She had a subscription before this visit, and not only by the purchase that she has just made. */
  isUpgrade: boolean;
  /** It sits below the scrolling page, and not in it. */
  pinned?: boolean;
}

/** Purchase, below the plan that it buys and all that she will be charged. */
export function Checkout({ offer, isUpgrade, pinned }: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const { willBeCharged } = useAppSelector(selectEntitlement);
  const buying = useTask(purchase);
  const notice = storeNotice(buying, t);
  return (
    <View style={[styles.checkout, pinned && styles.pinned]}>
      {notice && <Notice {...notice} />}
      {isUpgrade && willBeCharged && <Notice message={t.premium.paysTwice} />}
      <Text variant="caption" centered>
        <Text variant="caption" style={styles.plan}>{`${t.premium.plans[offer.plan]}: `}</Text>
        {termsOf(offer, t)}
      </Text>
      <Button
        label={t.paywall.purchase}
        busy={buying.running}
        onPress={() => buying.start(offer)}
        style={styles.purchase}
      />
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  checkout: { gap: space.sm },
  pinned: {
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderTopWidth: size.hairline,
    borderTopColor: colors.divider,
  },
  plan: { fontWeight: '700' },
  purchase: { minHeight: size.control },
}));
