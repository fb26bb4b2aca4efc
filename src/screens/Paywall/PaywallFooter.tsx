import type { ReactElement } from 'react';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { Dialog } from '@/components/Dialog';
import { Notice } from '@/components/Notice';
import { useDevice, useTask } from '@/store/hooks';
import { restorePurchases } from '@/store/premium/premiumTasks';
import { TERMS_URL } from '@/utils/device/ownerSettings';
import { useStrings } from '@/utils/i18n/strings';
import { PrivacySheet } from '../shared/PrivacySheet';
import { storeNotice } from '../shared/storeNotice';

export function PaywallFooter(): ReactElement {
  const t = useStrings();
  const { system, errors } = useDevice();
  const restoring = useTask(restorePurchases);
  const [showing, setShowing] = useState<'privacy' | 'termsFailed' | null>(null);
  const dismiss = () => setShowing(null);
  const notice = storeNotice(restoring, t);
  const termsUrl = TERMS_URL[system.platform];
  const openTerms = () =>
    system.openUrl(termsUrl).catch((error: unknown) => {
      errors.report('premium.openTerms', error);
      setShowing('termsFailed');
    });
  return (
    <View>
      {notice && <Notice {...notice} />}
      <View style={styles.links}>
        <Button
          kind="plain"
          label={t.premium.restore}
          busy={restoring.running}
          onPress={() => restoring.start()}
        />
        <Button kind="plain" label={t.paywall.terms} onPress={() => void openTerms()} />
        <Button kind="plain" label={t.more.privacy} onPress={() => setShowing('privacy')} />
      </View>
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
