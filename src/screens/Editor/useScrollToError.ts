import type { Ref } from 'react';
import { useEffect, useEffectEvent, useRef } from 'react';
import type { ScrollViewInstance, ViewProps } from 'react-native';
import { Keyboard } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import type { DraftFields } from '@/utils/domain/draft';
import type { FieldErrors } from './fieldErrors';

type FieldName = keyof DraftFields;

interface ScrollToError {
  page: Ref<ScrollViewInstance>;
  /** Props for the view around a field, which must be a direct child of the page. */
  place: (field: FieldName) => ViewProps;
}

/** Scrolls to the topmost wrong field each time that Save is refused, and to a photo that fails. */
export function useScrollToError(
  errors: FieldErrors,
  refusals: number,
  hasPhotoFailed: boolean,
): ScrollToError {
  const page = useRef<ScrollViewInstance>(null);
  const tops = useRef(new Map<FieldName, number>());
  const animated = !useReducedMotion();

  const scrollTo = useEffectEvent((isWrong: (field: FieldName) => unknown) => {
    const wrong = [...tops.current].filter(([field]) => isWrong(field)).map(([, top]) => top);
    if (wrong.length === 0) return;
    Keyboard.dismiss();
    page.current?.scrollTo({ y: Math.min(...wrong), animated });
  });
  const scrollToErrors = useEffectEvent(() => scrollTo(field => errors[field]));
  useEffect(() => scrollToErrors(), [refusals]);
  useEffect(() => scrollTo(field => hasPhotoFailed && field === 'photo'), [hasPhotoFailed]);

  return {
    page,
    place: field => ({
      onLayout: ({ nativeEvent }) => void tops.current.set(field, nativeEvent.layout.y),
    }),
  };
}
