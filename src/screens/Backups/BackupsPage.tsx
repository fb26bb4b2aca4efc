import type { ReactElement } from 'react';
import { useEffect, useRef } from 'react';
import type { ScrollViewInstance } from 'react-native';
import { StyleSheet } from 'react-native';
import { useDispatch } from 'react-redux';
import { Notice } from '@/components/Notice';
import { Page } from '@/components/Page';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import { outcomeSeen, selectIsBusy, selectOutcome } from '@/store/backups/backupsSlice';
import { useAppSelector, useDevice } from '@/store/hooks';
import { selectIsPremium } from '@/store/premium/premiumSlice';
import { useStrings } from '@/utils/i18n/strings';
import { BackupActions, NeedsPremium } from './BackupActions';
import { BackupList } from './BackupList';
import { JobProgress } from './JobProgress';
import { reportOf } from './messages';
import { StoppedRestore } from './RestoreQuestions';

export function BackupsPage(): ReactElement {
  const t = useStrings();
  const dispatch = useDispatch();
  const { platform } = useDevice().system;
  const isBusy = useAppSelector(selectIsBusy);
  const outcome = useAppSelector(selectOutcome);
  const isPremium = useAppSelector(selectIsPremium);

  // Work that ends after the user has left is reported on the next visit, and only then.
  useEffect(() => () => void dispatch(outcomeSeen()), [dispatch]);

  // Progress and results show at the top, and the row that started the job may be far down.
  const page = useRef<ScrollViewInstance>(null);
  useEffect(() => {
    if (isBusy || outcome) page.current?.scrollTo({ y: 0, animated: false });
  }, [isBusy, outcome]);

  return (
    <Page ref={page}>
      {isPremium ? <BackupActions /> : <NeedsPremium />}
      <JobProgress />
      {isPremium && <StoppedRestore />}
      {outcome && outcome.kind !== 'question' && <Notice {...reportOf(t, outcome)} />}
      <Text variant="caption" color="muted" style={styles.note}>
        {t.backups.whereKept[platform]}
      </Text>
      <BackupList />
    </Page>
  );
}

const styles = StyleSheet.create({ note: { paddingHorizontal: space.xs } });
