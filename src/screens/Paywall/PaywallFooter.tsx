import type { ReactElement } from 'react';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { Dialog } from '@/components/Dialog';
import { useDevice } from '@/store/hooks';
import { TERMS_URL } from '@/utils/device/ownerSettings';
import { useStrings } from '@/utils/i18n/strings';
import { PrivacySheet } from '../shared/PrivacySheet';
import { useRestorePurchases } from '../shared/useRestorePurchases';

/** Once the Paywall `hasSucceeded`, it gives the answer itself. */
export function PaywallFooter({ hasSucceeded }: { hasSucceeded: boolean }): ReactElement {
  const t = useStrings();
  const { system, errors } = useDevice();
  const restoring = useRestorePurchases();
  const [showing, setShowing] = useState<'privacy' | 'termsFailed' | null>(null);
  const dismiss = () => setShowing(null);
  const termsUrl = TERMS_URL[system.platform];
  const openTerms = () =>
    system.openUrl(termsUrl).catch((error: unknown) => {
      errors.report('premium.openTerms', error);
      setShowing('termsFailed');
    });
  return (
    <View>
      <View style={styles.links}>
        <Button kind="plain" label={t.premium.restore} {...restoring.control} />
        <Button kind="plain" label={t.paywall.terms} onPress={() => void openTerms()} />
        <Button kind="plain" label={t.more.privacy} onPress={() => setShowing('privacy')} />
      </View>
      {!hasSucceeded && !showing && restoring.answer}
      {showing === 'privacy' && <PrivacySheet onClose={dismiss} />}
      {showing === 'termsFailed' && (
        <Dialog
          title={t.paywall.terms}
          message={t.paywall.termsFailed(termsUrl)}
          onDismiss={dismiss}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  links: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' },
});
