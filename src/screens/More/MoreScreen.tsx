import type { ReactElement } from 'react';
import { useState } from 'react';
import { Dialog } from '@/components/Dialog';
import { Header } from '@/components/Header';
import { ListGroup, ListRow } from '@/components/ListGroup';
import { Page } from '@/components/Page';
import { Screen } from '@/components/Screen';
import { useDevice } from '@/store/hooks';
import { useStrings } from '@/utils/i18n/strings';
import { ErrorReportSheet } from '../shared/ErrorReportSheet';
import { PrivacySheet } from '../shared/PrivacySheet';
import { BackupsRow } from './BackupsRow';
import { PremiumGroup } from './PremiumGroup';
import { RestorePurchasesRow } from './RestorePurchasesRow';
import { SyncRows } from './SyncRows';

export function MoreScreen(): ReactElement {
  const t = useStrings();
  const { settings, appVersion } = useDevice().system;
  const [showing, setShowing] = useState<'privacy' | 'language' | 'errors' | null>(null);
  const dismiss = () => setShowing(null);
  return (
    <Screen inTab>
      <Header large title={t.tabs.more} />
      <Page>
        <PremiumGroup />
        <ListGroup title={t.more.data}>
          <BackupsRow />
          <SyncRows />
        </ListGroup>
        <ListGroup title={t.more.preferences}>
          <ListRow
            icon="translate"
            title={t.more.language}
            description={t.more.languageValue}
            onPress={() => (settings ? void settings.openLanguage() : setShowing('language'))}
          />
        </ListGroup>
        <ListGroup title={t.more.about}>
          <ListRow
            icon="shield-lock-outline"
            title={t.more.privacy}
            onPress={() => setShowing('privacy')}
          />
          <RestorePurchasesRow />
          <ListRow
            icon="lifebuoy"
            title={t.errorReport.title}
            onPress={() => setShowing('errors')}
          />
          <ListRow icon="information-outline" title={t.more.version} description={appVersion} />
        </ListGroup>
      </Page>
      {showing === 'privacy' && <PrivacySheet onClose={dismiss} />}
      {showing === 'errors' && <ErrorReportSheet onClose={dismiss} />}
      {showing === 'language' && (
        <Dialog title={t.more.language} message={t.more.browserLanguage} onDismiss={dismiss} />
      )}
    </Screen>
  );
}
