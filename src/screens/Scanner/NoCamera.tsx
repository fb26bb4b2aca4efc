import type { ReactElement } from 'react';
import { useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Button } from '@/components/Button';
import type { CameraProblem } from '@/components/CameraView/types';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import { useDevice } from '@/store/hooks';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  problem: CameraProblem;
  onRetry: () => void;
}

/** Takes the picture's place, so that it shows beside the number field and beside a sheet. */
export function NoCamera({ problem, onRetry }: Props): ReactElement {
  const t = useStrings();
  const { settings } = useDevice().system;
  const [isExplaining, setIsExplaining] = useState(false);
  const { title, message } = t.scanner[problem];
  useAnnouncement(isExplaining ? t.scanner.browserSettings : title);
  return (
    <ScrollView
      role="group"
      aria-label={title}
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    >
      <Text role="heading" variant="title" centered>
        {title}
      </Text>
      <Text color="muted" centered>
        {isExplaining ? t.scanner.browserSettings : message}
      </Text>
      {problem === 'denied' && (
        <Button
          kind="tonal"
          label={t.common.openSettings}
          onPress={() => (settings ? void settings.openApp() : setIsExplaining(true))}
        />
      )}
      {problem !== 'denied' && <Button kind="tonal" label={t.common.tryAgain} onPress={onRetry} />}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingBottom: space.md,
  },
});
