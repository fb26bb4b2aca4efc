import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { Keyboard } from 'react-native';
import { saveDraft } from '@/store/draft/saveDraft';
import { useAppSelector, useTask } from '@/store/hooks';
import { selectIsPremium } from '@/store/premium/premiumSlice';
import type { Failure } from '@/utils/domain/failure';
import type { Photo, Product } from '@/utils/domain/product';
import { useStackNavigation } from '../shared/useStackNavigation';

interface Options {
  photo: Photo | null;
  isPhotoPending: boolean;
  onSaved: () => void;
}

interface Saving {
  save: () => void;
  isWaitingForPhoto: boolean;
  isWriting: boolean;
  failure: Failure | undefined;
  /** How many times Save has found a field to correct. */
  refusals: number;
  duplicate: Product | null;
  dismissDuplicate: () => void;
}

export function useSave({ photo, isPhotoPending, onSaved }: Options): Saving {
  const navigation = useStackNavigation();
  const isFocused = useIsFocused();
  const isPremium = useAppSelector(selectIsPremium);
  const [refusals, setRefusals] = useState(0);
  const [duplicate, setDuplicate] = useState<Product | null>(null);
  const [waiting, setWaiting] = useState<{ photoBefore: Photo | null } | null>(null);
  const isAtPaywall = useRef(false);

  const { start, running, failure } = useTask(saveDraft, result => {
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

  function save() {
    Keyboard.dismiss();
    if (isPhotoPending) setWaiting({ photoBefore: photo });
    else start();
  }
  const resume = useEffectEvent(save);

  // If the photo failed or was given up, she decides afresh whether to save without it.
  useEffect(() => {
    if (!waiting || isPhotoPending || !isFocused) return;
    setWaiting(null);
    if (photo !== waiting.photoBefore) resume();
  }, [waiting, isPhotoPending, isFocused, photo]);

  // Coming back from the Paywall with Premium completes the save that led there.
  useEffect(() => {
    if (!isFocused || !isAtPaywall.current) return;
    isAtPaywall.current = false;
    if (isPremium) resume();
  }, [isFocused, isPremium]);

  return {
    save,
    isWaitingForPhoto: waiting !== null,
    isWriting: running,
    failure,
    refusals,
    duplicate,
    dismissDuplicate: () => setDuplicate(null),
  };
}
