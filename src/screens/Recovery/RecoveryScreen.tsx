import type { ReactElement } from 'react';
import { useState } from 'react';
import { useDispatch } from 'react-redux';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Button } from '@/components/Button';
import { Dialog } from '@/components/Dialog';
import { EmptyState } from '@/components/EmptyState';
import { Notice } from '@/components/Notice';
import { Page } from '@/components/Page';
import { Screen } from '@/components/Screen';
import { useTask } from '@/store/hooks';
import { startAfresh } from '@/store/startup/startAfresh';
import type { StartupFailure } from '@/store/startup/startupFailure';
import { startupRetried } from '@/store/startup/startupSlice';
import { useStrings } from '@/utils/i18n/strings';
import { ErrorReportSheet } from '../shared/ErrorReportSheet';

export function RecoveryScreen({ failure }: { failure: StartupFailure }): ReactElement {
  const t = useStrings();
  const dispatch = useDispatch();
  const [showing, setShowing] = useState<'question' | 'report' | null>(null);
  const dismiss = () => setShowing(null);
  const starting = useTask(startAfresh);
  useAnnouncement(t.recovery[failure].title);

  function confirm() {
    dismiss();
    starting.start();
  }

  return (
    <Screen>
      <Page>
        <EmptyState icon={failure === 'inUse' ? 'tab' : 'lifebuoy'} {...t.recovery[failure]}>
          <Button
            label={t.common.tryAgain}
            disabled={starting.running}
            onPress={() => dispatch(startupRetried())}
          />
          {failure === 'damaged' && (
            <Button
              kind="tonal"
              label={t.startAfresh.action}
              busy={starting.running}
              onPress={() => setShowing('question')}
            />
          )}
          {starting.failure && (
            <Notice tone="error" message={t.startAfresh.failed[starting.failure]} />
          )}
          <Button kind="plain" label={t.errorReport.title} onPress={() => setShowing('report')} />
        </EmptyState>
      </Page>
      {showing === 'question' && (
        <Dialog
          title={t.startAfresh.title}
          message={t.startAfresh.message}
          action={{ kind: 'danger', label: t.startAfresh.action, onPress: confirm }}
          onDismiss={dismiss}
        />
      )}
      {showing === 'report' && <ErrorReportSheet onClose={dismiss} />}
    </Screen>
  );
}
