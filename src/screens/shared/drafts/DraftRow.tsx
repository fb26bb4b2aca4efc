import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { Text } from '@/components/Text';
import { size, space, useLargeText } from '@/components/theme';
import { selectWriteFailure } from '@/store/draft/draftSlice';
import type { DraftSubject } from '@/store/draft/selectDraftFor';
import { selectDraftFor } from '@/store/draft/selectDraftFor';
import { useAppSelector } from '@/store/hooks';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../useStackNavigation';
import { draftTitle } from './draftWords';

interface Props extends DraftSubject {
  /** Opens the Editor, where it must not simply go on top. */
  onContinue?: (draftId: string) => void;
}

/** The draft of this product or barcode, if there is one, where a notice has no room. */
export function DraftRow({ onContinue, ...subject }: Props): ReactElement | null {
  const t = useStrings();
  const navigation = useStackNavigation();
  const largeText = useLargeText();
  const draft = useAppSelector(state => selectDraftFor(state, subject));
  const failure = useAppSelector(state => draft && selectWriteFailure(state, draft.id));
  if (!draft) return null;
  const open = onContinue ?? (draftId => navigation.navigate('Editor', { draftId }));
  return (
    <View style={styles.row}>
      <Text variant="caption" color="muted" style={largeText ? styles.ownLine : styles.title}>
        {draftTitle(draft, t)}
      </Text>
      <Button
        kind="plain"
        label={t.drafts.continue}
        onPress={() => open(draft.id)}
        style={styles.button}
      />
      {failure && (
        <Text variant="caption" color="error">
          {t.drafts.notStored(failure)}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  title: { flexGrow: 1, flexBasis: size.portrait },
  // Its label lines up with the edge, as those of its neighbours do.
  button: { marginStart: 'auto', marginEnd: -space.md },
  ownLine: { width: '100%' },
});
