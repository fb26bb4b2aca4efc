import { useIsFocused } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { Keyboard } from 'react-native';
import { saveDraft } from '@/store/draft/saveDraft';
import { useAppSelector, useTask } from '@/store/hooks';
import { selectIsPremium } from '@/store/premium/premiumSlice';
import type { Failure } from '@/utils/domain/failure';
import type { Product } from '@/utils/domain/product';
import { useStackNavigation } from '../shared/useStackNavigation';

interface Saving {
  save: () => void;
  failure: Failure | undefined;
  /** How many times Save has found a field to correct. */
  refusals: number;
  duplicate: Product | null;
  dismissDuplicate: () => void;
}

export function useSave(onSaved: () => void): Saving {
  const navigation = useStackNavigation();
  const [refusals, setRefusals] = useState(0);
  const [duplicate, setDuplicate] = useState<Product | null>(null);
  const isAtPaywall = useRef(false);

  const { start, failure } = useTask(saveDraft, result => {
    Keyboard.dismiss();
    switch (result.kind) {
      case 'saved':
        return onSaved();
      case 'invalid':
        return setRefusals(count => count + 1);
      case 'duplicate':
        return setDuplicate(result.existing);
      case 'limitReached':
        isAtPaywall.current = true;
        return navigation.navigate('Paywall');
    }
  });

  // Coming back from the Paywall with Premium completes the save that led there.
  const isFocused = useIsFocused();
  const isPremium = useAppSelector(selectIsPremium);
  useEffect(() => {
    if (!isFocused || !isAtPaywall.current) return;
    isAtPaywall.current = false;
    if (isPremium) start();
  }, [isFocused, isPremium, start]);

  return { save: start, failure, refusals, duplicate, dismissDuplicate: () => setDuplicate(null) };
}
