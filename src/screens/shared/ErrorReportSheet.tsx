import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { Sheet } from '@/components/Sheet';
import { Text } from '@/components/Text';
import { loadErrorReport, shareErrorReport } from '@/store/errorReport';
import { useRead, useTask } from '@/store/hooks';
import { useStrings } from '@/utils/i18n/strings';

/** Shows all that she would share, before she does. */
export function ErrorReportSheet({ onClose }: { onClose: () => void }): ReactElement {
  const { title, intro, empty, share, shareFailed } = useStrings().errorReport;
  const report = useRead(loadErrorReport);
  const sharing = useTask(shareErrorReport);
  return (
    <Sheet title={title} onClose={onClose}>
      <Text color="muted">{intro}</Text>
      {report === null && <Text>{empty}</Text>}
      {report && (
        <>
          <Button label={share} onPress={() => sharing.start(title, report)} />
          {sharing.failure && <Notice tone="error" message={shareFailed} />}
          <Text selectable variant="caption">
            {report}
          </Text>
        </>
      )}
    </Sheet>
  );
}
