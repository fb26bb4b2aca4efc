import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { makeStyles, radius, size, space, useLargeText } from '@/components/theme';
import { Touchable } from '@/components/Touchable';
import type { Offer } from '@/utils/device/billing/types';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  offer: Offer;
  selected: boolean;
  onSelect: () => void;
}

/** The amount billed is the largest text, as both stores require. */
export function PlanOption({ offer, selected, onSelect }: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const stacked = useLargeText();
  const { plan, price, pricePerMonth, trialDays } = offer;
  const name = t.premium.plans[plan];
  const detail = trialDays ? t.paywall.trial(trialDays) : t.paywall.billing[plan];
  const per = t.paywall.per[plan];
  const perMonth = pricePerMonth && t.paywall.perMonth(pricePerMonth);
  return (
    <Touchable
      role="radio"
      aria-label={[name, detail, `${price} ${per}`, perMonth].filter(Boolean).join(', ')}
      aria-checked={selected}
      onPress={onSelect}
      style={[styles.option, selected && styles.selected]}
    >
      <Icon name={selected ? 'check-circle' : 'circle-outline'} />
      <View style={[styles.words, !stacked && styles.sideBySide]}>
        <View style={!stacked && styles.name}>
          <Text variant="label">{name}</Text>
          <Text variant="caption" color={trialDays ? 'primary' : 'muted'}>
            {detail}
          </Text>
          {perMonth && (
            <Text variant="caption" color="muted">
              {perMonth}
            </Text>
          )}
        </View>
        <View style={!stacked && styles.price}>
          <Text variant="title">{price}</Text>
          <Text variant="caption" color="muted">
            {per}
          </Text>
        </View>
      </View>
    </Touchable>
  );
}

const useStyles = makeStyles(colors => ({
  option: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderRadius: radius.card,
    borderWidth: size.stroke,
    borderColor: colors.surface,
    backgroundColor: colors.surface,
  },
  selected: { borderColor: colors.primary, backgroundColor: colors.tint },
  words: { flex: 1, gap: space.sm },
  sideBySide: { flexDirection: 'row', alignItems: 'center' },
  name: { flex: 1 },
  price: { maxWidth: '65%', alignItems: 'flex-end' },
}));
