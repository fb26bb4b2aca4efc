import { useIsFocused, useRoute } from '@react-navigation/native';
import isMatch from 'lodash/isMatch';
import type { ReactElement } from 'react';
import { useCallback, useEffect } from 'react';
import { useDispatch } from 'react-redux';
import { MessageBar } from '@/components/MessageBar';
import { useIsUnderOverlay } from '@/components/OpenOverlays';
import { useLargeText } from '@/components/theme';
import { useAppSelector, useTask } from '@/store/hooks';
import type { Confirmation, ShownMessage } from '@/store/messages/messagesSlice';
import {
  confirmationClosed,
  isConfirmation,
  messageClosed,
  selectMessages,
} from '@/store/messages/messagesSlice';
import { undo } from '@/store/messages/undo';
import { versionsOf } from '@/utils/domain/sync/merge';
import { shortName } from '@/utils/i18n/shortName';
import type { Strings } from '@/utils/i18n/strings';
import { useStrings } from '@/utils/i18n/strings';
import { putBackProblem } from './putBackProblem';
import { useStackNavigation } from './useStackNavigation';

// Long enough to reach with a screen reader or a keyboard.
const UNDO_MS = 20_000;

type Offer = Exclude<ShownMessage, Confirmation>;

function ConfirmationBar({ message, compact }: { message: Confirmation; compact?: boolean }) {
  const { messages } = useStrings();
  const navigation = useStackNavigation();
  const route = useRoute();
  const dispatch = useDispatch();
  const close = () => void dispatch(confirmationClosed());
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

function offerText(offer: Offer, { messages, replacedVersions }: Strings): string {
  if (offer.kind === 'chosen') {
    const { conflicts } = offer;
    if (conflicts.length !== 1) return replacedVersions.chosenForAll(conflicts.length);
    const named = versionsOf(conflicts[0]!).find(version => version.content);
    return replacedVersions.chosen(shortName(named?.content?.name ?? ''));
  }
  const name = shortName(offer.product.name);
  return offer.kind === 'deleted' ? messages.deleted(name) : messages.linked(name, offer.barcode);
}

function UndoOffer({ message, compact }: { message: Offer; compact?: boolean }) {
  const t = useStrings();
  const undoing = useTask(undo);
  const problem = putBackProblem(undoing, t);
  const dispatch = useDispatch();
  const close = useCallback(
    () => void dispatch(messageClosed(message.key)),
    [dispatch, message.key],
  );
  useEffect(() => {
    if (message.wasTried) return undefined;
    const timer = setTimeout(close, UNDO_MS);
    return () => clearTimeout(timer);
  }, [message.wasTried, close]);
  return (
    <MessageBar
      message={[offerText(message, t), problem].filter(Boolean).join('\n')}
      compact={compact && !problem}
      action={{ label: t.messages.undo, onPress: () => undoing.start(message.key) }}
      onDismiss={close}
    />
  );
}

/** The latest messages, on whatever is in front. An offer to undo expires only while it is on show. */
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
          isConfirmation(message) ? (
            <ConfirmationBar key={message.key} message={message} compact={compact} />
          ) : (
            <UndoOffer key={message.key} message={message} compact={compact} />
          ),
        )}
    </>
  );
}
