import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { makeStyles, size, space } from '@/components/theme';
import { useTask } from '@/store/hooks';
import { purchase } from '@/store/premium/premiumTasks';
import type { Offer } from '@/utils/device/billing/types';
import type { Strings } from '@/utils/i18n/strings';
import { useStrings } from '@/utils/i18n/strings';
import { storeNotice } from '../shared/storeNotice';

function termsOf({ plan, price, trialDays }: Offer, t: Strings) {
  if (plan === 'lifetime') return t.paywall.oneTime(price);
  const cost = `${price} ${t.paywall.per[plan]}`;
  return trialDays
    ? t.paywall.afterTrial(t.paywall.trial(trialDays), cost)
    : t.paywall.renewal(cost);
}

interface Props {
  offer: Offer;
  /** It sits below the scrolling page, and not in it. */
  pinned?: boolean;
}

/** The Purchase button, with what it will charge. */
export function Checkout({ offer, pinned }: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const buying = useTask(purchase);
  const notice = storeNotice(buying, t);
  return (
    <View style={[styles.checkout, pinned && styles.pinned]}>
      {notice && <Notice {...notice} />}
      <Button
        label={t.paywall.purchase}
        busy={buying.running}
        onPress={() => buying.start(offer)}
        style={styles.purchase}
      />
      <Text variant="caption" color="muted" centered>
        {termsOf(offer, t)}
      </Text>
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
  purchase: { minHeight: size.control },
}));
