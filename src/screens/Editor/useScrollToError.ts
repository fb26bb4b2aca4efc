import type { Ref } from 'react';
import { useEffect, useEffectEvent, useRef } from 'react';
import type { ScrollViewInstance, ViewProps } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import type { DraftFields } from '@/utils/domain/draft';
import type { FieldErrors } from './fieldErrors';

type FieldName = keyof DraftFields;

interface ScrollToError {
  page: Ref<ScrollViewInstance>;
  /** Props for the view around a field, which must be a direct child of the page. */
  place: (field: FieldName) => ViewProps;
}

/** Scrolls to the topmost field with an error, each time that Save is refused. */
export function useScrollToError(errors: FieldErrors, refusals: number): ScrollToError {
  const page = useRef<ScrollViewInstance>(null);
  const tops = useRef(new Map<FieldName, number>());
  const animated = !useReducedMotion();

  const scroll = useEffectEvent(() => {
    const wrong = [...tops.current].filter(([field]) => errors[field]).map(([, top]) => top);
    if (wrong.length > 0) page.current?.scrollTo({ y: Math.min(...wrong), animated });
  });
  useEffect(() => scroll(), [refusals]);

  return {
    page,
    place: field => ({
      onLayout: ({ nativeEvent }) => void tops.current.set(field, nativeEvent.layout.y),
    }),
  };
}
