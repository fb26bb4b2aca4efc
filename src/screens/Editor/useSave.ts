import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { Keyboard } from 'react-native';
import { saveDraft } from '@/store/draft/saveDraft';
import { useAppSelector, useTask } from '@/store/hooks';
import { selectIsPremium } from '@/store/premium/premiumSlice';
import type { DraftFields } from '@/utils/domain/draft';
import type { Failure } from '@/utils/domain/failure';
import type { Photo, Product } from '@/utils/domain/product';
import { useStackNavigation } from '../shared/useStackNavigation';
import type { PhotoPicking } from './usePhotoPicking';

// Most saves are over sooner. A spinner would only flicker, and drawing it would slow them.
const SPINNER_AFTER_MS = 250;

export interface Saving {
  save: () => void;
  /** Save is waiting for a photo, or for a slow write. */
  isBusy: boolean;
  isWriting: boolean;
  failure: Failure | undefined;
  /** How many times Save has found a field to correct. */
  refusals: number;
  /** The saved product that has the barcode now in the field, once Save has found it. */
  barcodeOwner: Product | null;
  question: 'duplicate' | 'withoutPhoto' | null;
  dismissQuestion: () => void;
}

export function useSave(
  { photo, barcode }: DraftFields,
  { isPending: isPhotoPending, problem: photoProblem }: PhotoPicking,
  onSaved: () => void,
): Saving {
  const navigation = useStackNavigation();
  const isFocused = useIsFocused();
  const isPremium = useAppSelector(selectIsPremium);
  const [refusals, setRefusals] = useState(0);
  const [duplicate, setDuplicate] = useState<{ barcode: string; owner: Product } | null>(null);
  const [question, setQuestion] = useState<Saving['question']>(null);
  const [waiting, setWaiting] = useState<{ photoBefore: Photo | null } | null>(null);
  const wasCalledOff = useRef(false);
  const isAtPaywall = useRef(false);

  const { start, running, failure } = useTask(saveDraft, result => {
    switch (result.kind) {
      case 'saved':
        return onSaved();
      case 'invalid':
      case 'duplicate':
        setDuplicate(result.existing ? { barcode, owner: result.existing } : null);
        setRefusals(count => count + 1);
        return setQuestion(result.existing ? 'duplicate' : null);
      case 'limitReached':
        isAtPaywall.current = true;
        return navigation.navigate('Paywall');
    }
  });

  const [isSlow, setIsSlow] = useState(false);
  useEffect(() => {
    if (!running) return undefined;
    const timer = setTimeout(() => setIsSlow(true), SPINNER_AFTER_MS);
    return () => clearTimeout(timer);
  }, [running]);

  function save() {
    Keyboard.dismiss();
    // She may tap Save again without having noticed why the first tap did not save.
    const asksFirst = wasCalledOff.current && photoProblem !== null;
    wasCalledOff.current = false;
    setQuestion(asksFirst ? 'withoutPhoto' : null);
    if (isPhotoPending) setWaiting({ photoBefore: photo });
    else if (!asksFirst) start();
  }
  const resume = useEffectEvent(save);

  // A Save that waited for a photo goes ahead with it, and is called off if none came.
  useEffect(() => {
    if (!waiting || isPhotoPending || !isFocused) return;
    setWaiting(null);
    if (photo !== waiting.photoBefore) resume();
    else wasCalledOff.current = true;
  }, [waiting, isPhotoPending, isFocused, photo]);

  // Coming back from the Paywall with Premium completes the save that led there.
  useEffect(() => {
    if (!isFocused || !isAtPaywall.current) return;
    isAtPaywall.current = false;
    if (isPremium) resume();
  }, [isFocused, isPremium]);

  return {
    save,
    isBusy: waiting !== null || (running && isSlow),
    isWriting: running,
    failure,
    refusals,
    barcodeOwner: duplicate?.barcode === barcode ? duplicate.owner : null,
    question,
    dismissQuestion: () => setQuestion(null),
  };
}
