import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '@/components/theme';
import type { Offer } from '@/utils/device/billing/types';
import type { Plan } from '@/utils/domain/entitlement';
import { useStrings } from '@/utils/i18n/strings';
import { PlanOption } from './PlanOption';

interface Props {
  offers: Offer[];
  chosen: Plan;
  onChoose: (plan: Plan) => void;
}

export function Plans({ offers, chosen, onChoose }: Props): ReactElement {
  const t = useStrings();
  return (
    <View role="radiogroup" aria-label={t.paywall.plans} style={styles.plans}>
      {offers.map(offer => (
        <PlanOption
          key={offer.plan}
          offer={offer}
          selected={offer.plan === chosen}
          onSelect={() => onChoose(offer.plan)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ plans: { gap: space.sm } });
