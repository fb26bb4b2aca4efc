import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Arch } from '@/components/Arch';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { size, space, useLargeText } from '@/components/theme';
import { selectDraft, selectWriteFailure } from '@/store/draft/draftSlice';
import { useAppSelector } from '@/store/hooks';
import { FREE_PRODUCT_LIMIT } from '@/utils/domain/entitlement';
import { useStrings } from '@/utils/i18n/strings';

export function Pitch({ isUpgrade }: { isUpgrade: boolean }): ReactElement {
  const { paywall } = useStrings();
  const largeText = useLargeText();
  const hasDraft = useAppSelector(state => {
    const draft = selectDraft(state);
    return draft !== null && !selectWriteFailure(state, draft.id);
  });
  const intro = isUpgrade ? paywall.upgradeIntro : paywall.intro(FREE_PRODUCT_LIMIT);
  return (
    <View style={styles.pitch}>
      {!largeText && (
        <Arch width={size.thumbnail}>
          <Icon name="creation" size={size.largeIcon} />
        </Arch>
      )}
      <View style={styles.words}>
        <Text role="heading" variant="title">
          {paywall.title}
        </Text>
        <Text variant="caption" color="muted">
          {hasDraft ? `${intro} ${paywall.draftKept}` : intro}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  pitch: { flexDirection: 'row', alignItems: 'center', gap: space.md, paddingHorizontal: space.xs },
  words: { flex: 1, gap: space.xs },
});
