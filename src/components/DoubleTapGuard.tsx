import type { ReactElement, ReactNode } from 'react';
import { createContext, useCallback, useContext, useEffect, useState } from 'react';
import type { GestureResponderEvent } from 'react-native';
import { StyleSheet, View } from 'react-native';

/** Two taps closer than this are one hasty gesture. */
export const DOUBLE_TAP_MS = 400;

// Wider than a thumb drifts between two taps, and short of the middle of any neighbouring control.
const SHIELD_SIDE = 56;

type Place = { left: number; top: number };
type NoteTap = (event: GestureResponderEvent | undefined) => void;

const ShieldPlace = createContext<Place | null>(null);
const NoteTapContext = createContext<NoteTap>(() => {});

/** Call the result on a tap, to shield whatever then appears at that spot from a second one. */
export const useNoteTap = (): NoteTap => useContext(NoteTapContext);

/** Takes touches at the last tap's spot. A modal is a window of its own, so each has one too. */
export function TapShield(): ReactElement | null {
  const place = useContext(ShieldPlace);
  return (
    place && (
      <View
        aria-hidden
        collapsable={false}
        onStartShouldSetResponder={() => true}
        style={[styles.shield, place]}
      />
    )
  );
}

/** Keeps the second half of a double tap from landing on what the first half brought up. */
export function DoubleTapGuard({ children }: { children: ReactNode }): ReactElement {
  const [place, setPlace] = useState<Place | null>(null);

  const noteTap = useCallback<NoteTap>(event => {
    const { pageX, pageY } = event?.nativeEvent ?? {};
    // A keyboard or a screen reader presses at no spot.
    if (pageX && pageY) setPlace({ left: pageX - SHIELD_SIDE / 2, top: pageY - SHIELD_SIDE / 2 });
  }, []);

  useEffect(() => {
    if (!place) return undefined;
    const timer = setTimeout(() => setPlace(null), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [place]);

  return (
    <NoteTapContext value={noteTap}>
      <ShieldPlace value={place}>
        {children}
        <TapShield />
      </ShieldPlace>
    </NoteTapContext>
  );
}

const styles = StyleSheet.create({
  shield: { position: 'absolute', width: SHIELD_SIDE, height: SHIELD_SIDE },
});
