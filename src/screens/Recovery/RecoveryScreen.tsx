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
import { useAppSelector, useTask } from '@/store/hooks';
import { findRescue, startAfresh } from '@/store/startup/startAfresh';
import type { StartupFailure } from '@/store/startup/startupFailure';
import { selectCanStartAfresh, startupRetried } from '@/store/startup/startupSlice';
import { useStrings } from '@/utils/i18n/strings';
import { ErrorReportSheet } from '../shared/ErrorReportSheet';

export function RecoveryScreen({ failure }: { failure: StartupFailure }): ReactElement {
  const t = useStrings();
  const dispatch = useDispatch();
  const canStartAfresh = useAppSelector(selectCanStartAfresh);
  const [showing, setShowing] = useState<'question' | 'report' | null>(null);
  const dismiss = () => setShowing(null);
  const finding = useTask(findRescue, () => setShowing('question'));
  const starting = useTask(startAfresh);
  const rescue = finding.result;
  const isBusy = finding.running || starting.running;
  const startFailure = finding.failure ?? starting.failure;
  useAnnouncement(t.recovery[failure].title);

  return (
    <Screen>
      <Page>
        <EmptyState icon={failure === 'inUse' ? 'tab' : 'lifebuoy'} {...t.recovery[failure]}>
          <Button
            kind={failure === 'damaged' ? 'tonal' : undefined}
            label={t.common.tryAgain}
            disabled={isBusy}
            onPress={() => dispatch(startupRetried())}
          />
          {canStartAfresh && (
            <Button
              kind={failure === 'damaged' ? undefined : 'tonal'}
              label={t.startAfresh.action}
              busy={isBusy}
              onPress={() => finding.start()}
            />
          )}
          {startFailure && <Notice tone="error" message={t.startAfresh.failed[startFailure]} />}
          <Button kind="plain" label={t.errorReport.title} onPress={() => setShowing('report')} />
        </EmptyState>
      </Page>
      {showing === 'question' && rescue && (
        <Dialog
          title={t.startAfresh.title(rescue.products.length, rescue.drafts.length)}
          message={t.startAfresh.message}
          action={{
            label: t.startAfresh.action,
            onPress() {
              dismiss();
              starting.start(rescue);
            },
          }}
          onDismiss={dismiss}
        />
      )}
      {showing === 'report' && <ErrorReportSheet onClose={dismiss} />}
    </Screen>
  );
}
