import type { ReactElement } from 'react';
import { useEffect, useEffectEvent, useRef } from 'react';
import type { LayoutChangeEvent, ScrollViewInstance } from 'react-native';
import { StyleSheet, View } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { useDispatch } from 'react-redux';
import { Field } from '@/components/Field';
import { IconButton } from '@/components/IconButton';
import { Notice } from '@/components/Notice';
import { Page } from '@/components/Page';
import { StarInput } from '@/components/Stars';
import { TextField } from '@/components/TextField';
import { space } from '@/components/theme';
import { draftEdited } from '@/store/draft/draftSlice';
import type { Draft, DraftFields } from '@/utils/domain/draft';
import type { Failure } from '@/utils/domain/failure';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../shared/useStackNavigation';
import { BrandField } from './BrandField';
import { CategoryField } from './CategoryField';
import { fieldErrors } from './fieldErrors';
import { PhotoField } from './PhotoField';

interface Props {
  draft: Draft;
  /** Errors show from the first refused save on, and each refusal scrolls to them. */
  refusals: number;
  failure: Failure | undefined;
}

export function EditorForm({ draft, refusals, failure }: Props): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const dispatch = useDispatch();
  const edit = (change: Partial<DraftFields>) => dispatch(draftEdited(change));
  const { fields } = draft;
  const errors = refusals > 0 ? fieldErrors(draft, t) : {};

  const page = useRef<ScrollViewInstance>(null);
  const tops = useRef<Partial<Record<keyof DraftFields, number>>>({});
  const place = (field: keyof DraftFields) => ({
    onLayout: ({ nativeEvent }: LayoutChangeEvent) =>
      void (tops.current[field] = nativeEvent.layout.y),
  });
  const animated = !useReducedMotion();
  const showFirstError = useEffectEvent(() => {
    const first = (Object.keys(errors) as (keyof DraftFields)[]).find(field => errors[field]);
    if (first) page.current?.scrollTo({ y: tops.current[first], animated });
  });
  useEffect(() => showFirstError(), [refusals]);

  return (
    <>
      {failure && (
        <View style={styles.failure}>
          <Notice tone="error" message={t.editor.saveFailed} />
        </View>
      )}
      <Page ref={page}>
        <PhotoField />
        <View {...place('name')}>
          <TextField
            label={t.editor.name}
            value={fields.name}
            error={errors.name}
            onChangeText={name => edit({ name })}
            autoCapitalize="sentences"
            autoComplete="off"
          />
        </View>
        <View {...place('brand')}>
          <BrandField
            value={fields.brand}
            error={errors.brand}
            onChange={brand => edit({ brand })}
          />
        </View>
        <View {...place('categoryKey')}>
          <CategoryField
            value={fields.categoryKey}
            error={errors.categoryKey}
            onChange={categoryKey => edit({ categoryKey })}
          />
        </View>
        {fields.status === 'reviewed' && (
          <View {...place('rating')}>
            <Field label={t.editor.rating} error={errors.rating}>
              <StarInput
                label={t.editor.rating}
                rating={fields.rating}
                onChange={rating => edit({ rating })}
              />
            </Field>
          </View>
        )}
        <View {...place('note')}>
          <TextField
            multiline
            label={t.editor.note}
            placeholder={t.editor.noteHint[fields.status]}
            value={fields.note}
            error={errors.note}
            onChangeText={note => edit({ note })}
          />
        </View>
        <View {...place('barcode')}>
          <TextField
            label={t.editor.barcode}
            value={fields.barcode}
            error={errors.barcode}
            onChangeText={barcode => edit({ barcode })}
            inputMode="numeric"
            autoComplete="off"
            action={
              <IconButton
                tonal
                icon="barcode-scan"
                label={t.editor.scanBarcode}
                onPress={() => navigation.navigate('BarcodeCapture')}
              />
            }
          />
        </View>
      </Page>
    </>
  );
}

const styles = StyleSheet.create({ failure: { paddingHorizontal: space.lg } });
