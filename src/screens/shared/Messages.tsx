import { useIsFocused, useRoute } from '@react-navigation/native';
import isMatch from 'lodash/isMatch';
import type { ReactElement } from 'react';
import { useCallback, useEffect } from 'react';
import { useDispatch } from 'react-redux';
import { MessageBar } from '@/components/MessageBar';
import { useIsUnderOverlay } from '@/components/OpenOverlays';
import { useLargeText } from '@/components/theme';
import { useAppSelector, useTask } from '@/store/hooks';
import type { ShownMessage } from '@/store/messages/messagesSlice';
import { messageClosed, selectMessages } from '@/store/messages/messagesSlice';
import { undo } from '@/store/messages/undo';
import { shortName } from '@/utils/i18n/shortName';
import type { Strings } from '@/utils/i18n/strings';
import { useStrings } from '@/utils/i18n/strings';
import { putBackProblem } from './putBackProblem';
import { useStackNavigation } from './useStackNavigation';

const CONFIRMATION_MS = 5000;
// Long enough to reach with a screen reader or a keyboard.
const UNDO_MS = 20_000;

type News = Extract<ShownMessage, { kind: 'saved' | 'premium' }>;
type Offer = Exclude<ShownMessage, News>;

/** Closes a message after a time, unless that is null, and returns a way to close it sooner. */
function useClosing(key: number, afterMs: number | null): () => void {
  const dispatch = useDispatch();
  const close = useCallback(() => void dispatch(messageClosed(key)), [dispatch, key]);
  useEffect(() => {
    if (afterMs === null) return undefined;
    const timer = setTimeout(close, afterMs);
    return () => clearTimeout(timer);
  }, [afterMs, close]);
  return close;
}

function Confirmation({ message, compact }: { message: News; compact?: boolean }) {
  const { messages } = useStrings();
  const navigation = useStackNavigation();
  const route = useRoute();
  const close = useClosing(message.key, CONFIRMATION_MS);
  if (message.kind === 'premium')
    return <MessageBar message={messages.premium} onDismiss={close} />;

  const { id, status } = message;
  const isOnItsPage = route.name === 'Detail' && isMatch(route.params ?? {}, { id });
  function view() {
    close();
    navigation.navigate('Detail', { id });
  }

  return (
    <MessageBar
      message={messages.saved[status]}
      compact={compact}
      action={isOnItsPage ? undefined : { label: messages.view, onPress: view }}
      onDismiss={close}
    />
  );
}

function offerText(offer: Offer, { messages, keptEdits }: Strings): string {
  if (offer.kind === 'chosen') return keptEdits.chosen(offer.conflicts.length);
  const name = shortName(offer.product.name);
  return offer.kind === 'deleted' ? messages.deleted(name) : messages.linked(name, offer.barcode);
}

function UndoOffer({ message, compact }: { message: Offer; compact?: boolean }) {
  const t = useStrings();
  const undoing = useTask(undo);
  const problem = putBackProblem(undoing, t);
  // Closing an offer makes the change final, so one that she has tried to take up stays.
  const close = useClosing(message.key, undoing.running || problem ? null : UNDO_MS);
  return (
    <MessageBar
      message={[offerText(message, t), problem].filter(Boolean).join('\n')}
      compact={compact && !problem}
      action={{ label: t.messages.undo, onPress: () => undoing.start(message.key) }}
      onDismiss={close}
    />
  );
}

/** The latest messages, on whatever is in front. One that is not on show does not expire. */
export function Messages({ compact }: { compact?: boolean }): ReactElement | null {
  const messages = useAppSelector(selectMessages);
  const room = useLargeText() || compact ? 1 : 2;
  const [isFocused, isCovered] = [useIsFocused(), useIsUnderOverlay()];
  if (!isFocused || isCovered) return null;
  return (
    <>
      {messages
        .slice(-room)
        .map(message =>
          message.kind === 'saved' || message.kind === 'premium' ? (
            <Confirmation key={message.key} message={message} compact={compact} />
          ) : (
            <UndoOffer key={message.key} message={message} compact={compact} />
          ),
        )}
    </>
  );
}
