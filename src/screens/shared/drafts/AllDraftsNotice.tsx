import type { ReactElement } from 'react';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import { Touchable } from '@/components/Touchable';
import { selectKeptDrafts } from '@/store/draft/draftSlice';
import { useAppSelector } from '@/store/hooks';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { useStrings } from '@/utils/i18n/strings';
import { DraftNotice } from './DraftNotice';

function OneAtATime({ drafts }: { drafts: KeptDraft[] }) {
  const t = useStrings();
  const [wanted, setWanted] = useState(0);
  const place = Math.min(wanted, drafts.length - 1);
  const position = t.drafts.position(place + 1, drafts.length);
  const pager = drafts.length > 1 && (
    <Touchable
      repeatable
      aria-label={`${position}, ${t.drafts.next}`}
      onPress={() => setWanted((place + 1) % drafts.length)}
      style={styles.pager}
    >
      <Text variant="label" color="primary">
        {position}
      </Text>
      <Icon name="chevron-right" />
    </Touchable>
  );
  return <DraftNotice draft={drafts[place]!} pager={pager} />;
}

/** Every draft that she left for later, or that was open when the app closed, in one notice's room. */
export function AllDraftsNotice(): ReactElement | null {
  const drafts = useAppSelector(selectKeptDrafts);
  // A new draft is the first, and the key brings it into view.
  return drafts[0] ? <OneAtATime key={drafts[0].id} drafts={drafts} /> : null;
}

const styles = StyleSheet.create({
  // It keeps its full target without making the notice taller.
  pager: {
    flexDirection: 'row',
    alignItems: 'center',
    marginStart: 'auto',
    marginVertical: -space.sm,
  },
});
