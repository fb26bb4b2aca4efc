import sortBy from 'lodash/sortBy';
import type { ReactElement } from 'react';
import { useEffect, useEffectEvent, useState } from 'react';
import { useWindowDimensions } from 'react-native';
import { useDispatch } from 'react-redux';
import { Button } from '@/components/Button';
import { Dialog } from '@/components/Dialog';
import { Header } from '@/components/Header';
import { Notice } from '@/components/Notice';
import { Page } from '@/components/Page';
import { Screen } from '@/components/Screen';
import { Spinner } from '@/components/Spinner';
import { Text } from '@/components/Text';
import { useLargeText } from '@/components/theme';
import { useAppSelector, useDevice, useTask } from '@/store/hooks';
import { messageShown } from '@/store/messages/messagesSlice';
import { selectEntitlement } from '@/store/premium/premiumSlice';
import { loadOffers, manageSubscription } from '@/store/premium/premiumTasks';
import type { Plan } from '@/utils/domain/entitlement';
import { levelOf } from '@/utils/domain/entitlement';
import { useStrings } from '@/utils/i18n/strings';
import { BackButton } from '../shared/BackButton';
import { DemoStoreRow } from '../shared/DemoStoreRow';
import { useGoBack } from '../shared/useGoBack';
import { useStackNavigation } from '../shared/useStackNavigation';
import { Benefits } from './Benefits';
import { Checkout } from './Checkout';
import { PaywallFooter } from './PaywallFooter';
import { Pitch } from './Pitch';
import { Plans } from './Plans';

// It is chosen to begin with, and listed first so that the smallest screen shows it.
const SUGGESTED: Plan = 'annual';
// On a screen shorter than this, such as a phone held sideways, the plans come before the pitch.
const SHORT_SCREEN = 480;

/** `next` is the screen that she was heading for. It takes the Paywall's place once she has paid. */
export type PaywallParams = { next: 'Backups' } | undefined;

export function PaywallScreen({
  route: { params },
}: {
  route: { params?: PaywallParams };
}): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const close = useGoBack();
  const dispatch = useDispatch();
  const { platform } = useDevice().system;
  const { plan, paysTwice } = useAppSelector(selectEntitlement);

  // The Paywall is done once she holds a better plan, by a purchase, a restore or a parent's approval.
  const level = levelOf(plan);
  const [levelBefore, setLevelBefore] = useState(level);
  if (level < levelBefore) setLevelBefore(level);
  const succeeded = level > levelBefore;
  const isUpgrade = levelBefore > 0;

  const management = useTask(manageSubscription, close);
  const goOn = useEffectEvent(() => {
    dispatch(messageShown({ kind: 'premium' }));
    if (params) navigation.replace(params.next);
    else close();
  });
  useEffect(() => {
    if (succeeded && !paysTwice) goOn();
  }, [succeeded, paysTwice]);

  const { start: load, result: loaded } = useTask(loadOffers);
  useEffect(load, [load]);
  // A subscriber is not sold a second subscription, which Google Play would bill beside the first.
  const upgrades = loaded?.filter(offer => levelOf(offer.plan) > levelBefore);
  const offers = upgrades && sortBy(upgrades, offer => offer.plan !== SUGGESTED);
  const [wanted, setWanted] = useState(SUGGESTED);
  const chosen = offers?.find(offer => offer.plan === wanted) ?? offers?.[0];
  // In large text a pinned Checkout would leave no room for the plans.
  const isPinned = !useLargeText();
  const isShort = useWindowDimensions().height < SHORT_SCREEN;

  return (
    <Screen>
      <Header title={t.premium.title} trailing={<BackButton modal />} />
      <Page>
        {!isShort && <Pitch isUpgrade={isUpgrade} />}
        <DemoStoreRow />
        {!offers && <Spinner label={t.paywall.loading} />}
        {offers?.length === 0 && (
          <Notice tone="error" message={t.premium.results.unreachable}>
            <Button kind="plain" label={t.common.tryAgain} onPress={() => load()} />
          </Notice>
        )}
        {offers && chosen && <Plans offers={offers} chosen={chosen.plan} onChoose={setWanted} />}
        {chosen && !isPinned && <Checkout offer={chosen} isUpgrade={isUpgrade} />}
        {isShort && <Pitch isUpgrade={isUpgrade} />}
        {!isUpgrade && <Benefits family={!!offers?.some(offer => offer.familyShareable)} />}
        {chosen && chosen.plan !== 'lifetime' && (
          <Text variant="caption" color="muted" centered>
            {t.paywall.cancellation[platform]}
          </Text>
        )}
        <PaywallFooter hasSucceeded={succeeded} />
      </Page>
      {chosen && isPinned && <Checkout offer={chosen} isUpgrade={isUpgrade} pinned />}
      {succeeded && paysTwice && (
        <Dialog
          title={t.paywall.lifetimeBought}
          message={management.failure ? t.premium.manageFailed : t.premium.paysTwice}
          action={{
            label: t.premium.manage,
            busy: management.running,
            onPress: () => management.start(),
          }}
          dismissLabel={t.paywall.later}
          onDismiss={close}
        />
      )}
    </Screen>
  );
}
