import debounce from 'lodash/debounce';
import type { ReactElement } from 'react';
import { useEffect, useMemo, useState } from 'react';
import { TextInput, View } from 'react-native';
import { useStrings } from '@/utils/i18n/strings';
import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { makeStyles, radius, size, space, typography, useLargeText, useTheme } from './theme';

const DEBOUNCE_MS = 60;
// No product has more text than this to match.
const MAX_QUERY = 250;

interface Props {
  /** Keep it stable: a new function drops a search that is waiting. */
  onSearch: (query: string) => void;
  initialText?: string;
  autoFocus?: boolean;
}

/** Holds the typed text itself, so that a keystroke renders only this. Remount it to replace it. */
export function SearchField({ onSearch, initialText = '', autoFocus }: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const { colors } = useTheme();
  const largeText = useLargeText();
  const [text, setText] = useState(initialText);
  const [isFocused, setIsFocused] = useState(false);
  const search = useMemo(() => debounce(onSearch, DEBOUNCE_MS), [onSearch]);
  useEffect(() => () => search.cancel(), [search]);

  function change(next: string) {
    setText(next);
    search(next);
  }

  return (
    <View style={[styles.field, isFocused && styles.focused]}>
      <Icon name="magnify" color="muted" />
      <TextInput
        aria-label={t.shelf.search}
        // A placeholder cannot wrap.
        placeholder={largeText ? t.shelf.search : t.shelf.searchHint}
        placeholderTextColor={colors.muted}
        value={text}
        onChangeText={change}
        onFocus={() => setIsFocused(true)}
        onBlur={() => setIsFocused(false)}
        autoFocus={autoFocus}
        maxLength={MAX_QUERY}
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="search"
        style={styles.input}
      />
      {text !== '' && (
        <IconButton icon="close" label={t.shelf.clearSearch} onPress={() => change('')} />
      )}
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  field: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingStart: space.md,
    borderWidth: size.stroke,
    borderColor: 'transparent',
    borderRadius: radius.sheet,
    backgroundColor: colors.surface,
  },
  focused: { borderColor: colors.primary },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: size.target,
    padding: space.sm,
    // The pill shows the focus. A browser would draw its own ring around the text as well.
    outlineStyle: 'solid',
    outlineWidth: 0,
    fontSize: typography.body.style.fontSize,
    color: colors.text,
  },
}));
